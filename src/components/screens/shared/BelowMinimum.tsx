import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { belowMinimumSchema, NO_WORKLOAD } from '../../../services/forms/belowMinimumForm';
import { salaryHint } from '../../../services/forms/payForm';
import type { Day } from '../../../services/payroll/core/dates';
import { floorOf } from '../../../services/payroll/job/floors';
import { WORKLOADS } from '../../../services/payroll/job/minimum';
import type { Job } from '../../../services/payroll/job/model';
import { termsOn } from '../../../services/payroll/job/terms';
import { selectLaw } from '../../../services/store/employment';
import { selectJobContext } from '../../../services/store/results/job';
import { t } from '../../../services/wording/i18n';
import { describePay } from '../../../services/wording/job';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector, useInitial } from '../../store';
import { Button } from '../../ui/Button';
import { ChoiceField, MoneyField } from '../../ui/form/fields';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { RadioList } from '../../ui/RadioList';
import { JobChangeSheet } from '../job/JobChangeSheet';
import { PartTimeField, StageField, WorkDaysField } from '../job/terms/WorkloadFields';
import { useSaveJob } from '../job/useSaveJob';

type Props = { job: Job; day: Day; onClose: () => void };

/** Asks why the salary on a day is under the minimum wage. */
export function BelowMinimum({ job, day, onClose }: Props): ReactElement {
  const navigation = useAppNavigation();
  const save = useSaveJob();
  const context = useAppSelector(selectJobContext);
  const parameters = useAppSelector(selectLaw).on(day);
  const terms = useInitial(() => termsOn(job, day));
  const form = useSchemaForm(belowMinimumSchema(job, day, parameters, context), {
    defaultValues: NO_WORKLOAD,
  });
  const workload = useWatch({ control: form.methods.control, name: 'workload' });
  const values = {
    pay: describePay(terms),
    floor: floorOf(terms, parameters).amount,
    year: parameters.provenance.takenFrom,
  };

  function edit(): void {
    onClose();
    navigation.navigate('Job', { id: job.id });
  }

  function claim(): void {
    onClose();
    navigation.navigate('Unpaid', { ticked: 'minimum' });
  }

  const options = WORKLOADS.map((value) => ({
    value,
    label: t(`belowMinimum.${value}`),
    hint: t(`belowMinimum.${value}Hint`),
  }));
  return (
    <JobChangeSheet
      title={t('belowMinimum.title')}
      form={form}
      stored={job}
      plan={(edited) => edited}
      onSave={save}
      onClose={onClose}
    >
      <ChoiceField
        name="workload"
        label={t('belowMinimum.question', values)}
        options={options}
        as={RadioList}
      />
      {workload === 'partTime' && <PartTimeField parameters={parameters} />}
      {workload === 'byDay' && (
        <>
          <MoneyField
            name="salary"
            label={t('jobForm.salary.day')}
            hint={salaryHint({ unit: 'day', salary: '' }, parameters)}
          />
          <WorkDaysField />
        </>
      )}
      {workload === 'apprentice' && <StageField isApprentice />}
      <Button label={t('belowMinimum.claim')} kind="tonal" onPress={claim} />
      <Button label={t('belowMinimum.edit')} kind="plain" onPress={edit} />
    </JobChangeSheet>
  );
}
