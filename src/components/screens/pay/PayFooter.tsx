import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { isSamePeriod } from '../../../services/payroll/job/calendar';
import type { Job } from '../../../services/payroll/job/model';
import { selectPeriodToCheck } from '../../../services/store/results/claim';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Button } from '../../ui/Button';
import { IconButton } from '../../ui/IconButton';
import { CheckButton } from '../check/CheckButton';
import { AddSheet } from './AddSheet';

export const PayFooter = memo(function PayFooter({ job }: { job: Job }): ReactElement {
  const period = useAppSelector((state) => selectPeriodToCheck(state, job), isSamePeriod);
  const [isAdding, setAdding] = useState(false);
  // With large text the two do not fit in a row, and Add then goes without its word.
  const [isTight, setTight] = useState(false);
  const add = { label: t('pay.add'), icon: 'plus', onPress: () => setAdding(true) } as const;
  return (
    <View style={styles.buttons}>
      {isTight ? (
        <IconButton {...add} />
      ) : (
        <View style={styles.button}>
          <Button {...add} kind="tonal" />
        </View>
      )}
      <View
        style={isTight ? styles.rest : styles.button}
        onLayout={({ nativeEvent }) => nativeEvent.layout.y > 0 && setTight(true)}
      >
        <CheckButton subject={{ of: 'pay', ...period }} />
      </View>
      {isAdding && <AddSheet job={job} onClose={() => setAdding(false)} />}
    </View>
  );
});

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
  button: { flexGrow: 1, maxWidth: '100%' },
  rest: { flex: 1 },
});
