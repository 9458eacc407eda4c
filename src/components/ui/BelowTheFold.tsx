import {
  createContext,
  useContext,
  useDeferredValue,
  useEffect,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useWindowDimensions, View, type ScrollViewProps } from 'react-native';
import { SIZE } from '../../config/theme';
import { whenIdle } from '../../services/platform/idle';

/** The header and whatever is docked at the foot take at least this much of the window. */
const CHROME = 2 * SIZE.touch;

const SHORT_PHONE = 720;

/** Whether the screen around has left its first screenful. */
export const ScrolledContext = createContext(false);

/** Whether a scroll view has left its top, and the props by which it tells. */
export function useIsScrolled(): [boolean, Pick<ScrollViewProps, 'onScroll' | 'scrollEventThrottle'>] {
  const [isScrolled, setScrolled] = useState(false);
  return [
    isScrolled,
    { onScroll: ({ nativeEvent }) => setScrolled(nativeEvent.contentOffset.y > 0), scrollEventThrottle: 16 },
  ];
}

type Props = {
  children: ReactNode;
  /** Whether it lies below before it has been measured. Left out, it does on a short phone. */
  startsBelow?: boolean;
};

/** A direct child of a screen's scrolling content. While it lies out of sight below, it is drawn after the rest. */
export function BelowTheFold({ children, startsBelow }: Props): ReactElement {
  const { height } = useWindowDimensions();
  const isScrolled = useContext(ScrolledContext);
  const [isBelow, setBelow] = useState(startsBelow ?? height <= SHORT_PHONE);
  const deferred = useDeferredValue(children, isBelow ? null : children);
  const isBehind = deferred !== children;
  // It holds a turn until it is drawn. React would otherwise put it off for every screen that is readied.
  useEffect(() => (isBehind ? whenIdle(() => undefined) : undefined), [isBehind]);
  return (
    <View onLayout={({ nativeEvent }) => setBelow(nativeEvent.layout.y > height - CHROME)}>
      {isBelow && !isScrolled ? deferred : children}
    </View>
  );
}
