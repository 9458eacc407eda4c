import { useContext, useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { Animated, Platform, StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import { t } from '../../services/wording/i18n';
import { ScrollLockContext } from './List';
import { Text } from './Text';
import { makeStyles } from './theme';

/** How far a finger moves left before it is a swipe, and before letting go deletes. */
const STARTS_AT = 12;
const DELETES_AT = 96;
const SLIDE_MS = 150;

type Props = {
  /** The row slides back when this settles, if it is still there. */
  onDelete: () => Promise<unknown>;
  children: ReactNode;
};

/** On the responder system: gesture-handler's Swipeable takes longer to mount than a tap may. */
export function SwipeToDelete({ onDelete, children }: Props): ReactElement {
  const styles = useStyles();
  const start = useRef({ x: 0, y: 0 });
  const [offset] = useState(() => new Animated.Value(0));
  const [isMoving, setMoving] = useState(false);
  const lockScrolling = useContext(ScrollLockContext);
  useEffect(() => {
    if (!isMoving) return;
    lockScrolling(true);
    return () => lockScrolling(false);
  }, [isMoving, lockScrolling]);

  const leftward = ({ nativeEvent }: GestureResponderEvent): number => start.current.x - nativeEvent.pageX;

  function noteStart({ nativeEvent }: GestureResponderEvent): boolean {
    start.current = { x: nativeEvent.pageX, y: nativeEvent.pageY };
    return false;
  }

  const isSwipe = (event: GestureResponderEvent): boolean =>
    leftward(event) > Math.max(STARTS_AT, 2 * Math.abs(event.nativeEvent.pageY - start.current.y));

  function begin(): boolean {
    setMoving(true);
    // True keeps Android's list from scrolling meanwhile.
    return true;
  }

  const slide = (toValue: number): Promise<unknown> =>
    new Promise((done) =>
      Animated.timing(offset, { toValue, duration: SLIDE_MS, useNativeDriver: Platform.OS !== 'web' }).start(
        done,
      ),
    );

  async function finish(distance: number): Promise<void> {
    if (distance >= DELETES_AT) await slide(-SIZE.column).then(onDelete);
    await slide(0);
    setMoving(false);
  }

  return (
    <View
      testID="swipe"
      style={styles.frame}
      onStartShouldSetResponderCapture={noteStart}
      onMoveShouldSetResponderCapture={isSwipe}
      onResponderGrant={begin}
      onResponderMove={(event) => offset.setValue(-Math.max(0, leftward(event)))}
      onResponderTerminationRequest={() => false}
      onResponderRelease={(event) => finish(leftward(event))}
      onResponderTerminate={() => finish(0)}
    >
      {isMoving && (
        <View style={[StyleSheet.absoluteFill, styles.behind]}>
          <Text variant="strong" tone="onError">
            {t('common.delete')}
          </Text>
        </View>
      )}
      <Animated.View style={[styles.row, { transform: [{ translateX: offset }] }]}>{children}</Animated.View>
      {/* In a browser, a mouse drag that ends on the row would also click it. */}
      {isMoving && <View style={StyleSheet.absoluteFill} />}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  frame: { overflow: 'hidden', userSelect: 'none' },
  row: { backgroundColor: colors.surface },
  behind: {
    alignItems: 'flex-end',
    justifyContent: 'center',
    paddingHorizontal: SPACE.xl,
    backgroundColor: colors.error,
  },
}));
