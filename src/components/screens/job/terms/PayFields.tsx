import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { isTypedLow, offersMinimum, type TermsText } from '../../../../services/forms/termsForm';
import { SCHEDULES } from '../../../../services/payroll/job/minimum';
import type { Parameters } from '../../../../services/payroll/law/law';
import { t } from '../../../../services/wording/i18n';
import { Chips } from '../../../ui/Chips';
import { Collapsible } from '../../../ui/Collapsible';
import { CheckField, ChoiceField, MoneyField } from '../../../ui/form/fields';
import { Section } from '../../../ui/Section';
import { ScheduleFields } from './ScheduleFields';

type Props = {
  parameters: Parameters;
  /** The terms were part time or by the day when the form opened. */
  hadSchedule: boolean;
};

type Pay = Pick<TermsText, 'isMinimum' | 'schedule'> & { isLow: boolean; asksBeside: boolean };
type Watched = ['salary', 'isMinimum', 'schedule'];

/** The schedule is asked beside the salary when it explains it, and otherwise among the folded fields. */
function usePay({ parameters, hadSchedule }: Props): Pay {
  const [salary, isMinimum, schedule] = useWatch<TermsText, Watched>({
    name: ['salary', 'isMinimum', 'schedule'],
  });
  const isLow = isTypedLow({ salary, isMinimum }, parameters);
  return { isMinimum, schedule, isLow, asksBeside: isLow || hadSchedule };
}

function Schedule({
  parameters,
  label,
  hint,
}: {
  parameters: Parameters;
  label: string;
  hint?: string | false;
}): ReactElement {
  const options = SCHEDULES.map((value) => ({ value, label: t(`belowMinimum.${value}`) }));
  return (
    <>
      <ChoiceField name="schedule" label={label} hint={hint} options={options} as={Chips} />
      <ScheduleFields parameters={parameters} />
    </>
  );
}

/** `isEarlier` words them for a salary of the past. */
export function PayFields({ isEarlier, ...props }: Props & { isEarlier?: boolean }): ReactElement {
  const { isMinimum, schedule, isLow, asksBeside } = usePay(props);
  const { parameters } = props;
  const minimum = { year: parameters.provenance.takenFrom, minWage: parameters.minWage };
  const isFullTime = offersMinimum(schedule);
  return (
    <>
      {schedule !== 'byDay' && !(isMinimum && isFullTime) && (
        <MoneyField
          name="salary"
          label={t(isEarlier ? 'jobForm.earlierSalary' : 'jobForm.salary')}
          hint={t('jobForm.salaryHint')}
        />
      )}
      {isFullTime && (
        <CheckField
          name="isMinimum"
          label={t(isEarlier ? 'jobForm.wasMinimum' : 'jobForm.isMinimum')}
          hint={t('jobForm.isMinimumHint', minimum)}
        />
      )}
      {asksBeside && (
        <Schedule
          parameters={parameters}
          label={t(isLow && isFullTime ? 'jobForm.scheduleIfLow' : 'jobForm.schedule')}
          hint={isLow && schedule === 'fullTime' && t('jobForm.risesHint', minimum)}
        />
      )}
    </>
  );
}

/** The less common ways to be paid. */
export function OtherPayFields(props: Props): ReactElement {
  const { parameters } = props;
  return (
    <>
      {!usePay(props).asksBeside && <Schedule parameters={parameters} label={t('jobForm.schedule')} />}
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

/** The same fields, folded under a title that says which are there. */
export function OtherPayFold(props: Props): ReactElement {
  const { asksBeside } = usePay(props);
  return (
    <Collapsible
      title={t(asksBeside ? 'jobForm.otherPayRest' : 'jobForm.otherPay')}
      hint={asksBeside ? undefined : t('jobForm.otherPayHint')}
    >
      <Section padded>
        <OtherPayFields {...props} />
      </Section>
    </Collapsible>
  );
}
