import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { dismissBackupReminder } from '../../../services/store/operations';
import { selectIsBackupDue } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector, useAttempt } from '../../store';
import { IconButton } from '../../ui/IconButton';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';

export function BackupReminder(): ReactElement | null {
  const navigation = useAppNavigation();
  const attempt = useAttempt();
  if (!useAppSelector(selectIsBackupDue)) return null;
  return (
    <Section>
      <View style={styles.reminder}>
        <View style={styles.words}>
          <Row
            icon="shield"
            label={t('pay.backup')}
            hint={t('pay.backupHint')}
            onPress={() => navigation.navigate('Settings')}
          />
        </View>
        <IconButton
          icon="x"
          tone="muted"
          label={t('pay.backupLater')}
          onPress={() => attempt(dismissBackupReminder())}
        />
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({
  reminder: { flexDirection: 'row', alignItems: 'center', paddingRight: SPACE.xs },
  words: { flex: 1 },
});
