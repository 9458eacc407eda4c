import type { ReactElement } from 'react';
import { halfYearsOf, percentageSchema, percentageText } from '../../../services/forms/percentageForm';
import type { Percentage } from '../../../services/payroll/job/model';
import { selectPeriod } from '../../../services/store/period';
import { selectToday } from '../../../services/store/selectors';
import { capitalised, formatMonth } from '../../../services/wording/format';
import { strings, t } from '../../../services/wording/i18n';
import { useAppSelector, useInitial } from '../../store';
import { ChoiceField, TextField } from '../../ui/form/fields';
import { Select } from '../../ui/form/Select';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { JobChangeSheet } from '../job/JobChangeSheet';
import { useSaveJob } from '../job/useSaveJob';
import { DeleteButton } from '../shared/DeleteButton';
import type { DatedSheetProps } from './DatedList';

export function PercentageSheet({
  job,
  edited,
  onRemove,
  onClose,
}: DatedSheetProps<Percentage>): ReactElement {
  const today = useAppSelector(selectToday);
  const defaultValues = useInitial((state) =>
    percentageText(job, today, selectPeriod(state, job).to, edited),
  );
  const form = useSchemaForm(percentageSchema(job, today, edited), { defaultValues });
  const starts = new Set([...halfYearsOf(job, today).map(({ from }) => from), defaultValues.from]);
  const options = [...starts].map((value) => ({
    value,
    label: capitalised(formatMonth(value, strings().locale)),
  }));
  return (
    <JobChangeSheet
      title={t('withholding.percentage')}
      form={form}
      stored={job}
      plan={(percentages) => ({ ...job, percentages })}
      onSave={useSaveJob()}
      onClose={onClose}
    >
      <ChoiceField name="from" label={t('withholding.from')} options={options} as={Select} />
      <TextField
        name="pct"
        label={t('withholding.pct')}
        hint={t('withholding.pctHint')}
        inputMode="decimal"
        placeholder="%"
      />
      {onRemove && <DeleteButton label={t('withholding.percentages.remove')} onPress={onRemove} />}
    </JobChangeSheet>
  );
}
