import { StatusBar } from 'expo-status-bar';
import { useEffect, useState, type ReactElement } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { AppState, View } from 'react-native';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider } from 'react-redux';
import { DAY_CHECK_MS } from '../config/app';
import { SIZE } from '../config/theme';
import { today } from '../services/platform/clock';
import { noteInput } from '../services/platform/idle';
import { startAds } from '../services/store/ads';
import { session } from '../services/store/session';
import { createStore, loadApp, type AppStore } from '../services/store/store';
import { startI18n } from '../services/wording/i18n';
import { Navigator } from './navigation/Navigator';
import { CrashScreen } from './screens/recovery/CrashScreen';
import { RecoveryScreen } from './screens/recovery/RecoveryScreen';
import { useAppDispatch, useAppSelector } from './store';
import { SheetHost } from './ui/SheetHost';
import { makeStyles, ThemeProvider } from './ui/theme';
import { ToastProvider } from './ui/Toast';

/** Keeps the store's date right when the app stays open, or comes back, after midnight. */
function useDayChanges(): void {
  const dispatch = useAppDispatch();
  useEffect(() => {
    let leftOn = today();
    const timer = setInterval(() => dispatch(session.actions.dayChecked(today())), DAY_CHECK_MS);
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active' && leftOn !== today()) dispatch(session.actions.reopened(today()));
      leftOn = today();
    });
    return () => {
      clearInterval(timer);
      subscription.remove();
    };
  }, [dispatch]);
}

/** Hears of every press, and takes none. */
function notePress(): boolean {
  noteInput();
  return false;
}

function Root(): ReactElement {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const { status, failure } = useAppSelector(
    (state) => state.userData,
    (a, b) => a.status === b.status && a.failure === b.failure,
  );
  useDayChanges();
  // After the first screen, which consent must not delay.
  useEffect(() => {
    if (status === 'ready') void dispatch(startAds());
  }, [dispatch, status]);
  return (
    <View
      style={styles.page}
      onStartShouldSetResponderCapture={notePress}
      onTouchMove={noteInput}
      onTouchEnd={noteInput}
    >
      <View style={styles.column}>
        <ToastProvider>
          <SheetHost>
            {status === 'ready' && (
              <ErrorBoundary FallbackComponent={CrashScreen}>
                <Navigator />
              </ErrorBoundary>
            )}
            {failure && <RecoveryScreen failure={failure} />}
          </SheetHost>
        </ToastProvider>
      </View>
    </View>
  );
}

function start(): AppStore {
  startI18n();
  const store = createStore();
  void store.dispatch(loadApp());
  return store;
}

export function App(): ReactElement {
  const [store] = useState(start);
  return (
    <Provider store={store}>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <ThemeProvider>
          <StatusBar style="light" />
          <Root />
        </ThemeProvider>
      </SafeAreaProvider>
    </Provider>
  );
}

const useStyles = makeStyles((colors) => ({
  page: { flex: 1, alignItems: 'center', backgroundColor: colors.brand },
  column: { flex: 1, width: '100%', maxWidth: SIZE.column },
}));
