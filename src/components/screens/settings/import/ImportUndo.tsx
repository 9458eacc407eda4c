import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SPACE } from '../../../../config/theme';
import { importDismissed, undo } from '../../../../services/store/userData';
import { t } from '../../../../services/wording/i18n';
import { useAppDispatch, useAppSelector, useUndoable } from '../../../store';
import { IconButton } from '../../../ui/IconButton';
import { Text } from '../../../ui/Text';
import { makeStyles } from '../../../ui/theme';
import { Touchable } from '../../../ui/Touchable';

/** Stays above the tabs, so that the user can look at an import's effect in each before keeping it. */
export function ImportUndo(): ReactElement | null {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const run = useUndoable();
  const change = useAppSelector((state) => state.userData.lastImport);
  if (!change) return null;
  return (
    <View role="status" aria-live="polite" testID="import-undo" style={styles.strip}>
      <Text variant="small" tone="onBrand" style={styles.text}>
        {t('imports.done')}
      </Text>
      <Touchable onPress={() => run(undo(change), t('imports.undone'))} style={styles.action}>
        <Text variant="label" tone="accent">
          {t('common.undo')}
        </Text>
      </Touchable>
      <IconButton
        icon="x"
        tone="onBrand"
        label={t('imports.keep')}
        onPress={() => dispatch(importDismissed())}
      />
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  strip: { flexDirection: 'row', alignItems: 'center', backgroundColor: colors.brandRaised },
  text: { flex: 1, paddingLeft: SPACE.lg, paddingVertical: SPACE.xs },
  action: { justifyContent: 'center', paddingHorizontal: SPACE.md },
}));
