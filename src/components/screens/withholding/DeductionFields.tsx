import { memo, type ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';
import { readForm } from '../../../services/forms/fields';
import {
  DEDUCTION_AMOUNTS,
  DEDUCTION_FIELDS,
  deductionsSchema,
  defaultDeductionsFrom,
  type WithholdingText,
} from '../../../services/forms/withholdingForm';
import type { Job } from '../../../services/payroll/job/model';
import { nextDeductionsFrom } from '../../../services/payroll/job/tax';
import { selectToday } from '../../../services/store/selectors';
import { saveDeductions } from '../../../services/store/withholding';
import { t } from '../../../services/wording/i18n';
import { useAppSelector, useUndoable } from '../../store';
import { Button } from '../../ui/Button';
import { Collapsible } from '../../ui/Collapsible';
import { CheckField, DateField, MoneyField } from '../../ui/form/fields';
import { Section } from '../../ui/Section';

/** The four deductions, which can be saved without a percentage. */
export const DeductionFields = memo(function DeductionFields({ job }: { job: Job }): ReactElement {
  const undoable = useUndoable();
  const today = useAppSelector(selectToday);
  const { getValues, resetField, trigger } = useFormContext<WithholdingText>();
  const next = nextDeductionsFrom(job, today);

  async function save(): Promise<void> {
    const typed = getValues();
    const input = readForm(deductionsSchema, typed);
    if (!input) return void trigger(DEDUCTION_FIELDS);
    const message = t('withholding.deductionsSaved', { date: input.from ?? defaultDeductionsFrom(today) });
    if (!(await undoable(saveDeductions(job.id, input), message))) return;
    for (const name of DEDUCTION_FIELDS) resetField(name, { defaultValue: typed[name] });
  }

  return (
    <Collapsible title={t('withholding.deductions')} hint={t('withholding.deductionsHint')}>
      <Section padded>
        <CheckField
          name="dependents"
          label={t('withholding.dependents')}
          hint={t('withholding.dependentsHint')}
        />
        {DEDUCTION_AMOUNTS.map((name) => (
          <MoneyField key={name} name={name} label={t(`withholding.${name}`)} />
        ))}
        <DateField
          name="deductionsFrom"
          label={t('withholding.deductionsFrom')}
          hint={next ? t('withholding.nextDeductions', { date: next }) : t('withholding.deductionsFromHint')}
          assumed={defaultDeductionsFrom(today)}
        />
        <Button label={t('withholding.saveDeductions')} kind="tonal" onPress={save} />
      </Section>
    </Collapsible>
  );
});
