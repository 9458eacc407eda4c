import type { ReactElement } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { salaryHint } from '../../../../services/forms/payForm';
import {
  isTypedLow,
  offersMinimum,
  typedMinimum,
  type TermsText,
} from '../../../../services/forms/termsForm';
import { WORKLOADS, type Workload } from '../../../../services/payroll/job/minimum';
import type { Parameters } from '../../../../services/payroll/law/law';
import { t } from '../../../../services/wording/i18n';
import { Chips } from '../../../ui/Chips';
import { Field } from '../../../ui/form/Field';
import { CheckField, ChoiceField, MoneyField } from '../../../ui/form/fields';
import { Segmented } from '../../../ui/Segmented';
import { PartTimeField, StageField, unitOptions, WorkDaysField } from './WorkloadFields';

type Props = {
  parameters: Parameters;
  /** The terms were part time when the form opened. */
  wasPartTime: boolean;
};

type Watched = ['unit', 'salary', 'isMinimum', 'workload', 'apprentice'];
type Pay = Pick<TermsText, Watched[number]> & { isLow: boolean; asksBeside: boolean; asksStage: boolean };

/** The way of working is asked beside the salary when it explains it, and otherwise among the folded fields. */
function usePay({ parameters, wasPartTime }: Props): Pay {
  const [unit, salary, isMinimum, workload, apprentice] = useWatch<TermsText, Watched>({
    name: ['unit', 'salary', 'isMinimum', 'workload', 'apprentice'],
  });
  const typed = { unit, salary, isMinimum, workload, apprentice };
  const isLow = isTypedLow(typed, parameters);
  const asksStage = workload === 'apprentice' && unit !== 'day';
  return { ...typed, isLow, asksStage, asksBeside: isLow || wasPartTime || asksStage };
}

function WorkloadField({
  parameters,
  pay,
  isBeside,
}: {
  parameters: Parameters;
  pay: Pay;
  isBeside: boolean;
}): ReactElement | null {
  const { setValue } = useFormContext<TermsText>();
  if (pay.unit === 'day' || pay.asksBeside !== isBeside) return null;
  const options = (isBeside ? WORKLOADS : (['fullTime', 'partTime'] as const)).map((value) => ({
    value,
    label: t(`belowMinimum.${value}`),
  }));
  function choose(workload: Workload): void {
    const dirty = { shouldDirty: true };
    if (pay.asksStage && workload !== 'apprentice') setValue('apprentice', 'none', dirty);
    setValue('workload', workload === 'byDay' ? null : workload, dirty);
    if (workload !== 'byDay') return;
    // The amount typed was not a day's.
    setValue('salary', '', dirty);
    setValue('unit', 'day', dirty);
  }
  const isPartTime = pay.workload === 'partTime';
  const label = t(pay.isLow && !isPartTime ? 'jobForm.workloadIfLow' : 'jobForm.workload');
  return (
    <>
      <Field
        label={label}
        hint={
          pay.isLow &&
          pay.workload === 'fullTime' &&
          t('jobForm.risesHint', { minWage: typedMinimum(pay, parameters) })
        }
      >
        <Chips<Workload> label={label} options={options} columns={2} value={pay.workload} onChange={choose} />
      </Field>
      {isPartTime && <PartTimeField parameters={parameters} />}
      {pay.asksStage && <StageField isApprentice />}
    </>
  );
}

/** `isEarlier` words them for a salary of the past. */
export function PayFields({ isEarlier, ...props }: Props & { isEarlier?: boolean }): ReactElement {
  const pay = usePay(props);
  const { parameters } = props;
  const hasAmount = !(pay.isMinimum && offersMinimum(pay));
  return (
    <>
      {hasAmount && (
        <ChoiceField
          name="unit"
          label={t(isEarlier ? 'jobForm.earlierUnit' : 'jobForm.unit')}
          options={unitOptions()}
          as={Segmented}
        />
      )}
      {hasAmount && (
        <MoneyField
          name="salary"
          label={t(isEarlier ? 'jobForm.earlierSalary' : `jobForm.salary.${pay.unit}`)}
          hint={salaryHint(pay, parameters)}
        />
      )}
      {pay.unit === 'day' && <WorkDaysField />}
      {offersMinimum(pay) && (
        <CheckField
          name="isMinimum"
          label={t(isEarlier ? 'jobForm.wasMinimum' : 'jobForm.isMinimum')}
          hint={t('jobForm.isMinimumHint', {
            year: parameters.provenance.takenFrom,
            minWage: typedMinimum(pay, parameters),
          })}
        />
      )}
      <WorkloadField parameters={parameters} pay={pay} isBeside />
    </>
  );
}

/** The less common ways to be paid. */
export function OtherPayFields(props: Props): ReactElement {
  const { parameters } = props;
  const pay = usePay(props);
  return (
    <>
      <WorkloadField parameters={parameters} pay={pay} isBeside={false} />
      {!pay.asksStage && <StageField />}
      <CheckField
        name="allowanceProvided"
        label={t('jobForm.allowanceProvided')}
        hint={t('jobForm.allowanceProvidedHint')}
      />
      <CheckField
        name="integral"
        label={t('jobForm.integral')}
        hint={t('jobForm.integralHint', { wages: parameters.integral.minWages })}
      />
    </>
  );
}
