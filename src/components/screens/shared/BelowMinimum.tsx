import type { ReactElement } from 'react';
import { belowMinimumSchema, NO_SCHEDULE } from '../../../services/forms/belowMinimumForm';
import type { Day } from '../../../services/payroll/core/dates';
import { explained, SCHEDULES, type Explanation } from '../../../services/payroll/job/minimum';
import type { Job } from '../../../services/payroll/job/model';
import { termsOn } from '../../../services/payroll/job/terms';
import { jobPatched } from '../../../services/store/changes';
import { selectLaw } from '../../../services/store/employment';
import { selectJobContext } from '../../../services/store/results/job';
import { commit } from '../../../services/store/userData';
import { t } from '../../../services/wording/i18n';
import { describePay } from '../../../services/wording/job';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector, useInitial, useSave } from '../../store';
import { Button } from '../../ui/Button';
import { ChoiceField } from '../../ui/form/fields';
import { FormSheet } from '../../ui/form/FormSheet';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { RadioList } from '../../ui/RadioList';
import { ScheduleFields } from '../job/terms/ScheduleFields';

type Props = { job: Job; day: Day; onClose: () => void };

/** Asks why the salary on a day is under the minimum wage. */
export function BelowMinimum({ job, day, onClose }: Props): ReactElement {
  const navigation = useAppNavigation();
  const save = useSave();
  const context = useAppSelector(selectJobContext);
  const parameters = useAppSelector(selectLaw).on(day);
  const terms = useInitial(() => termsOn(job, day));
  const form = useSchemaForm(belowMinimumSchema(parameters), { defaultValues: NO_SCHEDULE });
  const values = {
    pay: describePay(terms),
    floor: parameters.minWage,
    year: parameters.provenance.takenFrom,
  };

  function edit(): void {
    onClose();
    navigation.navigate('Job', { id: job.id });
  }

  const explain = (answer: Explanation): Promise<void> =>
    save(
      commit(jobPatched(job.id, (job) => ({ terms: explained({ ...context, job }, day, answer) }))),
      t('common.saved'),
    );

  const options = SCHEDULES.map((value) => ({
    value,
    label: t(`belowMinimum.${value}`),
    hint: t(`belowMinimum.${value}Hint`),
  }));
  return (
    <FormSheet title={t('belowMinimum.title')} form={form} onSave={explain} onClose={onClose}>
      <ChoiceField
        name="schedule"
        label={t('belowMinimum.question', values)}
        options={options}
        as={RadioList}
      />
      <ScheduleFields parameters={parameters} />
      <Button label={t('belowMinimum.edit')} kind="plain" onPress={edit} />
    </FormSheet>
  );
}
