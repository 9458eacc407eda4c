import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../../config/theme';
import { linesOf } from '../../../services/documents/document';
import { nearestDayInJob } from '../../../services/payroll/job/employment';
import type { Job } from '../../../services/payroll/job/model';
import { termsOn } from '../../../services/payroll/job/terms';
import { chooseJob } from '../../../services/store/operations';
import { selectClaim } from '../../../services/store/results/claim';
import { selectJobs, selectToday } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { describePay } from '../../../services/wording/job';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector, useAttempt, useInitial } from '../../store';
import { Button } from '../../ui/Button';
import { Icon } from '../../ui/Icon';
import { IconButton } from '../../ui/IconButton';
import { RadioList } from '../../ui/RadioList';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';
import { Touchable } from '../../ui/Touchable';

function JobSheet({ current, onClose }: { current: Job; onClose: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const attempt = useAttempt();
  const today = useAppSelector(selectToday);
  const jobs = useAppSelector(selectJobs);
  const owed = useInitial((state) => jobs.map((job) => selectClaim(state, job).owed));
  const options = jobs.map((job, index) => ({
    value: job.id,
    label: job.label,
    hint: linesOf(
      describePay(termsOn(job, nearestDayInJob(job, today)), job.payPeriod === 'weekly'),
      Boolean(owed[index]) && t('claim.owedByJob', { amount: owed[index] ?? 0 }),
    ),
  }));
  function choose(id: string): void {
    onClose();
    void attempt(chooseJob(id));
  }
  function add(): void {
    onClose();
    navigation.navigate('Job');
  }
  return (
    <Sheet title={t('job.pick')} onClose={onClose}>
      <RadioList label={t('job.pick')} options={options} value={current.id} onChange={choose} />
      <Button label={t('job.addAnother')} kind="tonal" icon="plus" onPress={add} />
    </Sheet>
  );
}

/** The header of the three calculators: the job in use, the others, and the way to edit it. */
export const JobPicker = memo(function JobPicker({ job }: { job: Job }): ReactElement {
  const navigation = useAppNavigation();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <View style={styles.room}>
        <Touchable
          aria-label={t('job.picker', { label: job.label })}
          onPress={() => setOpen(true)}
          style={styles.picker}
        >
          <Text variant="title" tone="onBrand" numberOfLines={1} style={styles.label}>
            {job.label}
          </Text>
          <Icon name="chevron-down" tone="accent" />
        </Touchable>
      </View>
      <IconButton
        icon="edit-2"
        tone="onBrand"
        label={t('job.edit')}
        onPress={() => navigation.navigate('Job', { id: job.id })}
      />
      {isOpen && <JobSheet current={job} onClose={() => setOpen(false)} />}
    </>
  );
});

const styles = StyleSheet.create({
  room: { flex: 1 },
  picker: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    paddingHorizontal: SPACE.md,
    borderRadius: SIZE.radius,
  },
  label: { flexShrink: 1 },
});
