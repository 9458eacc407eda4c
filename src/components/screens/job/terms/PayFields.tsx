import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { salaryHint } from '../../../../services/forms/payForm';
import {
  isTypedLow,
  offersMinimum,
  typedMinimum,
  type TermsText,
} from '../../../../services/forms/termsForm';
import { APPRENTICE_STAGES } from '../../../../services/payroll/job/model';
import type { Parameters } from '../../../../services/payroll/law/law';
import { t } from '../../../../services/wording/i18n';
import { Chips } from '../../../ui/Chips';
import { CheckField, ChoiceField, MoneyField } from '../../../ui/form/fields';
import { Segmented } from '../../../ui/Segmented';
import { PartTimeField, unitOptions, WorkDaysField } from './WorkloadFields';

type Props = {
  parameters: Parameters;
  /** The terms were part time when the form opened. */
  wasPartTime: boolean;
};

type Watched = ['unit', 'salary', 'isMinimum', 'workload', 'apprentice'];
type Pay = Pick<TermsText, Watched[number]> & { isLow: boolean; asksBeside: boolean };

/** Full or part time is asked beside the salary when it explains it, and otherwise among the folded fields. */
function usePay({ parameters, wasPartTime }: Props): Pay {
  const [unit, salary, isMinimum, workload, apprentice] = useWatch<TermsText, Watched>({
    name: ['unit', 'salary', 'isMinimum', 'workload', 'apprentice'],
  });
  const typed = { unit, salary, isMinimum, workload, apprentice };
  const isLow = isTypedLow(typed, parameters);
  return { ...typed, isLow, asksBeside: isLow || wasPartTime };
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
  if (pay.unit === 'day' || pay.asksBeside !== isBeside) return null;
  const options = (['fullTime', 'partTime'] as const).map((value) => ({
    value,
    label: t(`belowMinimum.${value}`),
  }));
  const isPartTime = pay.workload === 'partTime';
  return (
    <>
      <ChoiceField
        name="workload"
        label={t(pay.isLow && !isPartTime ? 'jobForm.workloadIfLow' : 'jobForm.workload')}
        hint={
          pay.isLow &&
          pay.workload === 'fullTime' &&
          t('jobForm.risesHint', { minWage: typedMinimum(pay, parameters) })
        }
        options={options}
        as={Chips}
      />
      {isPartTime && <PartTimeField parameters={parameters} />}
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
  const stages = (['none', ...APPRENTICE_STAGES] as const).map((value) => ({
    value,
    label: t(`jobForm.stages.${value}`),
  }));
  return (
    <>
      <WorkloadField parameters={parameters} pay={usePay(props)} isBeside={false} />
      <ChoiceField
        name="apprentice"
        label={t('jobForm.apprentice')}
        hint={t('jobForm.apprenticeHint')}
        options={stages}
        as={Chips}
      />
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
