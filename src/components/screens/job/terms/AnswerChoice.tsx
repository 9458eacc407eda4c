import type { ReactElement } from 'react';
import type { Answers, CutOff } from '../../../../services/payroll/job/answered';
import type { PayCalendar } from '../../../../services/payroll/job/cutOffs';
import type { Schedule } from '../../../../services/payroll/job/model';
import { t } from '../../../../services/wording/i18n';
import { Chips, type ChoiceProps } from '../../../ui/Chips';
import { CutOffChoice } from './CutOffChoice';
import { DayLengthChoice } from './DayLengthChoice';
import { RestDayChoice } from './RestDayChoice';
import { ScheduleChoice } from './ScheduleChoice';

/** The questions whose answer is one value of the job or of its terms. */
export type Setting = Exclude<keyof Answers, 'earlierSalary'>;

type Props<Q extends Setting> = Pick<ChoiceProps<Answers[Q]>, 'value' | 'onChange'> & {
  question: Q;
  calendar: PayCalendar;
};

const YES_AND_NO = {
  sundayPay: ['surcharge', 'full'],
  capExempt: [true, false],
  enrolled: [true, false],
  sameBeforeRecords: [true, false],
} as const;

/** The answers to one question, the same on its card and in the job form. */
export function AnswerChoice<Q extends Setting>({ question, calendar, ...choice }: Props<Q>): ReactElement {
  const setting: Setting = question;
  const label = t(`questions.${setting}.title`);
  const props = { ...(choice as Pick<ChoiceProps<never>, 'value' | 'onChange'>), label };
  if (setting === 'dailyMinutes') return <DayLengthChoice {...(props as ChoiceProps<number>)} />;
  if (setting === 'restDay') return <RestDayChoice {...(props as ChoiceProps<Answers['restDay']>)} />;
  if (setting === 'schedule') return <ScheduleChoice {...(props as ChoiceProps<Schedule>)} />;
  if (setting === 'hoursLag') return <CutOffChoice {...(props as ChoiceProps<CutOff>)} calendar={calendar} />;
  const [yes, no] = YES_AND_NO[setting];
  const options = [
    { value: yes, label: t(`questions.${setting}.yes`) },
    { value: no, label: t(`questions.${setting}.no`) },
  ];
  return <Chips {...(props as ChoiceProps<string | boolean>)} options={options} />;
}
