import { useState, type ReactElement, type ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SIZE, SPACE } from '../../config/theme';
import { ScrolledContext, useIsScrolled } from './BelowTheFold';
import { ErrorMarksContext, useErrorMarks } from './form/errorMarks';
import { ScrollLockContext } from './List';
import { makeStyles } from './theme';
import { Toast } from './Toast';

export type ScreenProps = {
  children: ReactNode;
  /** A row that stays in view: what the input so far comes to. */
  summary?: ReactNode;
  /** Buttons that stay in view, above the keyboard. */
  footer?: ReactNode;
  /** Fills the foot of the screen from edge to edge. */
  banner?: ReactNode;
  /** False when the children are a list that scrolls itself. */
  scrolls?: boolean;
};

type Props = ScreenProps & {
  header: ReactNode;
  /** A tab bar below already clears the home bar. */
  aboveTabs?: boolean;
};

/** Owns the safe areas, scrolling, the keyboard and the toast. */
export function Screen({
  header,
  children,
  summary,
  footer,
  banner,
  scrolls = true,
  aboveTabs,
}: Props): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const [errorMarks, scroller] = useErrorMarks();
  const [isLocked, setLocked] = useState(false);
  const [isScrolled, onScroll] = useIsScrolled();
  const hasDock = Boolean(summary ?? footer);
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <View style={[styles.top, { paddingTop: insets.top }]}>
        <View style={styles.header}>{header}</View>
      </View>
      <ErrorMarksContext value={errorMarks}>
        {scrolls ? (
          <ScrollView
            ref={scroller}
            {...onScroll}
            scrollEnabled={!isLocked}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.content}
            tabIndex={0}
          >
            <ScrollLockContext value={setLocked}>
              <ScrolledContext value={isScrolled}>{children}</ScrolledContext>
            </ScrollLockContext>
          </ScrollView>
        ) : (
          <View style={styles.body}>{children}</View>
        )}
        <Toast />
        {hasDock && (
          <View style={styles.dock}>
            {summary}
            {footer && <View style={styles.footer}>{footer}</View>}
          </View>
        )}
      </ErrorMarksContext>
      {banner}
      {!aboveTabs && <View style={[hasDock && styles.underDock, { height: insets.bottom }]} />}
    </KeyboardAvoidingView>
  );
}

const useStyles = makeStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  top: { backgroundColor: colors.brand },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: SIZE.touch + SPACE.xs,
    paddingHorizontal: SPACE.xs,
  },
  content: { flexGrow: 1, paddingBottom: SPACE.sm },
  body: { flex: 1 },
  dock: { backgroundColor: colors.surface, borderTopWidth: 1, borderColor: colors.divider },
  footer: { gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
  underDock: { backgroundColor: colors.surface },
}));
