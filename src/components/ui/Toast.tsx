import {
  createContext,
  useContext,
  useEffect,
  useLayoutEffect,
  useState,
  useSyncExternalStore,
  type ReactElement,
  type ReactNode,
} from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { TOAST_MS } from '../../config/app';
import { SPACE } from '../../config/theme';
import { t } from '../../services/wording/i18n';
import { Text } from './Text';
import { makeStyles } from './theme';
import { createInbox, type Inbox, type Message, type ToastOptions } from './toastInbox';
import { Touchable } from './Touchable';

type ShowToast = (text: string, options?: ToastOptions) => void;

const ToastContext = createContext<{ show: ShowToast; listen?: Inbox['listen'] }>({ show: () => undefined });

/** False on a hidden tab, or under another screen. */
export const InSightContext = createContext(true);

export const useToast = (): ShowToast => useContext(ToastContext).show;

export function ToastProvider({ children }: { children: ReactNode }): ReactElement {
  const [toasts] = useState(() => {
    const inbox = createInbox();
    const show: ShowToast = (text, options) => inbox.add({ ...options, text });
    return { ...inbox, show };
  });
  // Unlike a state's, this update is drawn in the same frame as the screen that it is about.
  const latest = useSyncExternalStore(toasts.subscribe, toasts.latest);
  useLayoutEffect(() => toasts.deliver(), [toasts, latest]);
  return <ToastContext value={toasts}>{children}</ToastContext>;
}

/** A screen's messages, the latest last. Only an unbroken run with actions piles up, so each can be undone in turn. */
function useMessages(isInSight: boolean): [Message[], () => void] {
  const { listen } = useContext(ToastContext);
  const [messages, setMessages] = useState<Message[]>([]);
  const latest = messages.at(-1);

  useLayoutEffect(() => {
    if (!isInSight) return;
    const stop = listen?.((message) => {
      AccessibilityInfo.announceForAccessibility(message.text);
      setMessages((earlier) => [...earlier.filter(({ action }) => action && message.action), message]);
    });
    return () => {
      stop?.();
      setMessages((all) => (all.length > 0 ? [] : all));
    };
  }, [listen, isInSight]);

  useEffect(() => {
    if (!latest) return;
    const timer = setTimeout(
      () => setMessages([]),
      latest.action || latest.isError ? TOAST_MS.long : TOAST_MS.plain,
    );
    return () => clearTimeout(timer);
  }, [latest]);

  return [messages, () => setMessages((all) => all.filter((message) => message !== latest))];
}

/** The latest message, as a strip in the screen's flow, where it covers nothing. */
export function Toast(): ReactElement | null {
  const styles = useStyles();
  const isInSight = useContext(InSightContext);
  const [messages, dismiss] = useMessages(isInSight);
  const latest = messages.at(-1);
  if (!latest || !isInSight) return null;
  const { text, action } = latest;

  function act(): void {
    dismiss();
    action?.onPress();
  }

  return (
    <View role="status" testID="toast" style={styles.toast}>
      <Text variant="small" tone="onBrand" style={styles.text}>
        {text}
      </Text>
      {action && messages.length > 1 && (
        <Text variant="small" tone="onBrandMuted" tabular>
          {t('common.andMore', { count: messages.length - 1 })}
        </Text>
      )}
      {action && (
        <Touchable onPress={act} style={styles.action}>
          <Text variant="label" tone="accent">
            {action.label}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  // The line parts it from what is as dark above it, such as night shifts.
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    borderTopWidth: 3,
    borderColor: colors.accent,
    backgroundColor: colors.brand,
  },
  text: { flex: 1, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.md },
  action: { justifyContent: 'center', paddingHorizontal: SPACE.lg },
}));
