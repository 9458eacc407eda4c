import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { FIRST_DAY, LAST_DAY, type Day } from '../payroll/core/dates';
import { always } from '../payroll/core/timeline';
import { answered, DATED_QUESTIONS, UNDATED_QUESTIONS, type Answers } from '../payroll/job/answered';
import type { Draft } from '../payroll/job/draft';
import { corrected, differences, latestOf, untilOf, type History } from '../payroll/job/history';
import { DEFAULT_JOB, DEFAULT_TERMS, type Job } from '../payroll/job/model';
import { percentageInForce, withPercentage } from '../payroll/job/tax';
import { t } from '../wording/i18n';
import { checked, day, field, formSchema, optional, readForm, required, words } from './fields';
import { NO_PAY } from './payForm';
import { pctText, percentageReader } from './percentageForm';
import {
  parametersUntil,
  termsEntries,
  termsOf,
  termsText,
  UNANSWERED,
  type JudgingContext,
  type TermsText,
} from './termsForm';

type Undated = (typeof UNDATED_QUESTIONS)[number];

export type JobText = TermsText &
  Pick<Job, 'contractType' | 'riskClass' | 'weekEnds'> & { [Q in Undated]: Answers[Q] | null } & {
    /** Null follows the unit that the pay is typed in. */
    payPeriod: Job['payPeriod'] | null;
    agreedEndDate: string;
    label: string;
    startDate: string;
    endDate: string;
    withholdingPct: string;
    /** The fields above are typed over its latest terms. */
    history: History;
  };

export type JobContext = JudgingContext & { existing: Job | undefined; defaultLabel: string };

const NEW_JOB: Job = {
  ...DEFAULT_JOB,
  startDate: '',
  terms: always({ ...DEFAULT_TERMS, salary: 'minimum' }),
};

/** "Mi empleo", numbered if another job has that name. */
export function defaultLabel(others: readonly Job[]): string {
  for (let number = 1; ; number++) {
    const label = number === 1 ? t('jobForm.defaultLabel') : `${t('jobForm.defaultLabel')} ${number}`;
    if (others.every((other) => other.label !== label)) return label;
  }
}

export const typedPayPeriod = ({ payPeriod, unit }: Pick<JobText, 'payPeriod' | 'unit'>): Job['payPeriod'] =>
  payPeriod ?? (unit === 'week' ? 'weekly' : 'monthly');

/** `pay` fills the form of a new job. */
export function jobText(context: JobContext, pay = NO_PAY): JobText {
  const { existing, today } = context;
  const job = existing ?? NEW_JOB;
  const open = [...DATED_QUESTIONS, ...UNDATED_QUESTIONS].filter((each) => !job.answered.includes(each));
  return {
    ...termsText(
      latestOf(job.terms).value,
      parametersUntil(job.endDate ?? '', context),
      job.payPeriod === 'weekly',
    ),
    ...(!existing && pay),
    label: job.label,
    contractType: job.contractType,
    startDate: job.startDate,
    endDate: job.endDate ?? '',
    riskClass: job.riskClass,
    agreedEndDate: job.agreedEndDate ?? '',
    payPeriod: existing ? job.payPeriod : null,
    weekEnds: job.weekEnds,
    sundayPay: job.sundayPay,
    capExempt: job.capExempt,
    hoursLag: { hoursLag: job.hoursLag, hoursIn: job.hoursIn },
    enrolled: job.enrolled,
    sameBeforeRecords: job.sameBeforeRecords,
    ...Object.fromEntries(open.map((question) => [question, null])),
    withholdingPct: pctText(percentageInForce(job, today)?.pct),
    history: job.terms,
  };
}

/** The history to add earlier terms to. A new job's latest terms are those typed so far. */
export function typedHistory(typed: JobText, context: JobContext): History {
  const parameters = parametersUntil(typed.endDate, context);
  const values = !context.existing && readForm(v.object(termsEntries(typed, parameters)), typed);
  if (!values) return typed.history;
  // The dated questions are answered for all dates on saving.
  const pay = { ...typed, ...UNANSWERED };
  return corrected(typed.history, LAST_DAY, termsOf(pay, values, parameters, latestOf(typed.history).value));
}

type DateEntries = { startDate: v.GenericSchema<string, Day>; endDate: v.GenericSchema<string, Day | null> };

/** A date is held against the history only when it is changed, so that any stored job can be edited. */
function dateEntries({ history, startDate }: JobText, existing: Job | undefined): DateEntries {
  const firstUntil = untilOf(history, FIRST_DAY) ?? LAST_DAY;
  const lastFrom = latestOf(history).from;
  const start = checked(
    day,
    (date) =>
      date !== existing?.startDate &&
      date > firstUntil &&
      t('jobForm.errors.startLate', { date: firstUntil }),
  );
  const end = checked(day, (date) => {
    if (date < startDate) return t('errors.beforeStart');
    return date !== existing?.endDate && date < lastFrom && t('jobForm.errors.endEarly', { date: lastFrom });
  });
  return { startDate: field(required(start)), endDate: field<Day | null>(optional(end, null)) };
}

function withSettings(job: Job, typed: JobText, pct: number | null, today: Day): Job {
  const { contractType, riskClass, weekEnds, history } = typed;
  const isSamePct = pct === (percentageInForce(job, today)?.pct ?? null);
  const percentages = isSamePct
    ? job.percentages
    : withPercentage(job, { pct, savedOn: today, restsOn: null });
  return UNDATED_QUESTIONS.reduce<Job>(
    (fields, question) => {
      const answer = typed[question];
      return answer === null ? fields : answered(fields, question, answer);
    },
    {
      ...job,
      contractType,
      riskClass,
      payPeriod: typedPayPeriod(typed),
      weekEnds,
      percentages,
      terms: history,
    },
  );
}

export function jobSchema(context: JobContext): v.GenericSchema<JobText, Draft> {
  const { existing, today } = context;
  return formSchema((typed: JobText) => {
    const parameters = parametersUntil(typed.endDate, context);
    const latest = latestOf(typed.history).value;
    const mustStayIntegral = typed.history.at(-2)?.value.integral ?? false;
    const terms = termsEntries(typed, parameters, existing && latest);
    return v.pipe(
      v.object({
        ...terms,
        ...dateEntries(typed, existing),
        integral: v.pipe(
          terms.integral,
          v.check((integral) => integral || !mustStayIntegral, t('jobForm.errors.leavesIntegral')),
        ),
        label: field(optional(words(LIMITS.labelLength), context.defaultLabel)),
        withholdingPct: field(percentageReader),
        agreedEndDate: field<Day | null>(optional(day, null)),
      }),
      v.transform(({ label, startDate, endDate, agreedEndDate, withholdingPct, ...values }) => ({
        job: withSettings(
          {
            ...(existing ?? NEW_JOB),
            label,
            startDate,
            endDate,
            ...(endDate ? { agreedEndDate } : { endReason: null, agreedEndDate: null }),
          },
          typed,
          withholdingPct,
          today,
        ),
        change: differences(latest, termsOf(typed, values, parameters, latest)),
        answers: DATED_QUESTIONS.filter((question) => typed[question] !== null),
      })),
    );
  });
}
