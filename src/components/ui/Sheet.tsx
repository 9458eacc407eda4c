import type { ReactElement, ReactNode } from 'react';
import { FormProvider, useFormContext } from 'react-hook-form';
import { KeyboardAvoidingView, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SIZE, SPACE } from '../../config/theme';
import { t } from '../../services/wording/i18n';
import { ErrorMarksContext, useErrorMarks } from './form/errorMarks';
import { IconButton } from './IconButton';
import { useLayer } from './SheetHost';
import { isSecondTap } from './taps';
import { Text } from './Text';
import { makeStyles } from './theme';

type Props = {
  title: string;
  onClose: () => void;
  /** Buttons that stay in view. */
  footer?: ReactNode;
  children: ReactNode;
};

function Panel({ title, onClose, footer, children }: Props): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const [errorMarks, scroller] = useErrorMarks();
  return (
    <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { paddingTop: insets.top + SPACE.xl }]}>
      <Pressable
        style={StyleSheet.absoluteFill}
        testID="scrim"
        onPress={(event) => isSecondTap(event) || onClose()}
        tabIndex={-1}
        accessible={false}
      />
      <View style={[styles.sheet, { paddingBottom: insets.bottom }]} testID="sheet">
        <View style={styles.heading}>
          <Text variant="title" role="heading" aria-level={2} style={styles.title}>
            {title}
          </Text>
          <IconButton icon="x" label={t('common.close')} tone="muted" onPress={onClose} />
        </View>
        <ErrorMarksContext value={errorMarks}>
          <ScrollView
            ref={scroller}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.content}
          >
            {children}
          </ScrollView>
          {footer && <View style={styles.content}>{footer}</View>}
        </ErrorMarksContext>
      </View>
    </KeyboardAvoidingView>
  );
}

/** A question or picker that rises from the foot of the screen, within reach of a thumb. Open while mounted. */
export function Sheet(props: Props): null {
  const form = useFormContext();
  const panel = <Panel {...props} />;
  const content = form ? <FormProvider {...form}>{panel}</FormProvider> : panel;
  useLayer({ title: props.title, onClose: props.onClose, content });
  return null;
}

const useStyles = makeStyles((colors) => ({
  scrim: { flex: 1, justifyContent: 'flex-end', backgroundColor: colors.scrim },
  sheet: {
    flexShrink: 1,
    alignSelf: 'center',
    width: '100%',
    maxWidth: SIZE.column,
    borderTopLeftRadius: SIZE.sheetRadius,
    borderTopRightRadius: SIZE.sheetRadius,
    backgroundColor: colors.surface,
  },
  heading: { flexDirection: 'row', alignItems: 'center', paddingLeft: SPACE.lg, padding: SPACE.sm },
  title: { flex: 1 },
  content: { gap: SPACE.md, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.lg },
}));
