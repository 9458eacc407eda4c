import { useIsFocused } from '@react-navigation/native';
import type { Store } from '@reduxjs/toolkit';
import {
  startTransition,
  useCallback,
  useEffect,
  useLayoutEffect,
  useReducer,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';
import { Provider, useStore } from 'react-redux';
import { whenIdle } from '../../services/platform/idle';
import { InSightContext } from '../ui/Toast';
import { StillContext, type StillDuring } from '../ui/useTask';
import { freezable, type Freezable } from './freezable';

type ReadiedProps = { live: Store; store: Freezable; isWaiting: boolean; children: ReactNode };

/** A tab that is not in sight is drawn, and then kept up to date, while the app is idle. */
function Readied({ live, store, isWaiting, children }: ReadiedProps): ReactElement {
  const view = useRef<View>(null);
  const [isDrawn, setDrawn] = useState(false);
  if (!isWaiting && !isDrawn) setDrawn(true);
  useEffect(() => {
    if (!isDrawn) return whenIdle(() => startTransition(() => setDrawn(true)));
    if (!isWaiting) return;
    let endTurn: (() => void) | undefined;
    function catchUp(): void {
      endTurn?.();
      endTurn = whenIdle(() => {
        store.setFrozen(true);
        // A browser lays out what is hidden only when asked for its size.
        view.current?.measure(() => undefined);
        endTurn?.();
      });
    }
    catchUp();
    const unsubscribe = live.subscribe(catchUp);
    return () => {
      endTurn?.();
      unsubscribe();
    };
  }, [live, store, isWaiting, isDrawn]);
  return (
    <View ref={view} style={styles.screen}>
      {isDrawn && children}
    </View>
  );
}

/**
 * A hidden or covered screen runs no selector, and catches up before it is painted again. The navigators'
 * `freezeOnBlur` would still run its selectors, and does nothing in a browser.
 */
export function FrozenWhileHidden({
  isTab = false,
  children,
}: {
  isTab?: boolean;
  children: ReactNode;
}): ReactElement {
  const isInSight = useIsFocused();
  const live = useStore();
  const [store] = useState(() => freezable(live));
  const [runs, noteRun] = useReducer((count: number) => count + 1, 0);
  useLayoutEffect(() => store.setFrozen(!isInSight), [store, isInSight, runs]);
  const stillDuring = useCallback<StillDuring>(
    (work) => {
      store.setFrozen(true);
      return work().finally(noteRun);
    },
    [store],
  );
  // A fault in a tab that was drawn ahead must not take the others with it.
  const failOnlyInSight = ({ error }: FallbackProps): null => {
    if (isInSight) throw error;
    return null;
  };
  return (
    <Provider store={store}>
      <InSightContext value={isInSight}>
        <View style={[styles.screen, !isInSight && styles.hidden]}>
          <StillContext value={stillDuring}>
            <ErrorBoundary fallbackRender={failOnlyInSight}>
              {isTab ? (
                <Readied live={live} store={store} isWaiting={!isInSight}>
                  {children}
                </Readied>
              ) : (
                children
              )}
            </ErrorBoundary>
          </StillContext>
        </View>
      </InSightContext>
    </Provider>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  // A browser then keeps a hidden screen's layout, as a phone does, and takes it out of the focus order.
  hidden: (Platform.OS === 'web' ? { contentVisibility: 'hidden' } : {}) as ViewStyle,
});
