import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { isSamePeriod } from '../../../services/payroll/job/calendar';
import type { Job } from '../../../services/payroll/job/model';
import { selectPeriodToCheck } from '../../../services/store/results/claim';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Button } from '../../ui/Button';
import { CheckButton } from '../check/CheckButton';
import { AddSheet } from './AddSheet';

export function PayFooter({ job }: { job: Job }): ReactElement {
  const period = useAppSelector((state) => selectPeriodToCheck(state, job), isSamePeriod);
  const [isAdding, setAdding] = useState(false);
  return (
    <View style={styles.buttons}>
      <View style={styles.button}>
        <Button label={t('pay.add')} icon="plus" kind="tonal" onPress={() => setAdding(true)} />
      </View>
      <View style={styles.button}>
        <CheckButton subject={{ of: 'pay', ...period }} />
      </View>
      {isAdding && <AddSheet job={job} onClose={() => setAdding(false)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
  button: { flexGrow: 1, maxWidth: '100%' },
});
