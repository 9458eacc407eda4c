import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { DEDUCTION_AMOUNTS, deductionsSchema, deductionsText } from '../../../services/forms/deductionsForm';
import { withoutValue } from '../../../services/payroll/core/timeline';
import { untilOf } from '../../../services/payroll/job/history';
import type { Deductions } from '../../../services/payroll/job/model';
import { selectPeriod } from '../../../services/store/period';
import { t } from '../../../services/wording/i18n';
import { useInitial } from '../../store';
import { CheckField, DateField, MoneyField } from '../../ui/form/fields';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { JobChangeSheet } from '../job/JobChangeSheet';
import { useSaveJob } from '../job/useSaveJob';
import { DeleteButton } from '../shared/DeleteButton';
import type { DatedSheetProps } from './DatedList';

export function DeductionsSheet({
  job,
  edited,
  onRemove,
  onClose,
}: DatedSheetProps<Deductions>): ReactElement {
  const defaultValues = useInitial((state) => deductionsText(job, selectPeriod(state, job).to, edited));
  const form = useSchemaForm(deductionsSchema(job, edited), { defaultValues });
  const others = withoutValue(job.deductions, edited?.from);
  const until = untilOf(others, useWatch({ control: form.methods.control, name: 'from' }));
  return (
    <JobChangeSheet
      title={t('withholding.deductions.title')}
      form={form}
      stored={job}
      plan={(deductions) => ({ ...job, deductions })}
      onSave={useSaveJob()}
      onClose={onClose}
    >
      <DateField
        name="from"
        label={t('withholding.from')}
        hint={until !== null && t('withholding.untilNext', { date: until })}
      />
      <CheckField
        name="dependents"
        label={t('withholding.dependents')}
        hint={t('withholding.dependentsHint')}
      />
      {DEDUCTION_AMOUNTS.map((name) => (
        <MoneyField key={name} name={name} label={t(`withholding.${name}`)} inline />
      ))}
      {onRemove && <DeleteButton label={t('withholding.deductions.remove')} onPress={onRemove} />}
    </JobChangeSheet>
  );
}
