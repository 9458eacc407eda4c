import { filledMonths } from '../core/byMonth';
import { AVERAGE_IDS } from '../core/concepts';
import { addMonths, monthOf, monthSpan, weekdayOf, yearOf, yearSpan, type Span } from '../core/dates';
import type { Result } from '../core/result';
import { timesheetFor } from '../hours/timesheet';
import type { Employment } from '../job/employment';
import type { Job, Question } from '../job/model';
import { termsOn } from '../job/terms';
import { firstRecordMonth } from '../ledger/averages';
import { dependsOnSundayPay } from '../ledger/hourValue';

// A question is open when its answer would change a figure and the user has not given one.

const unanswered = ({ answered }: Job, matters: Partial<Record<Question, () => boolean>>): Question[] =>
  (Object.keys(matters) as Question[]).filter(
    (question) => !answered.includes(question) && matters[question]?.(),
  );

function recordsStartLate(employment: Employment): boolean {
  const secondMonth = addMonths(monthOf(employment.job.startDate), 1);
  return AVERAGE_IDS.some((id) => (firstRecordMonth(employment, id) ?? '') > secondMonth);
}

function assumesEarlierSalary({ job, today }: Employment, reach: Span): boolean {
  const january = yearSpan(yearOf(today)).from;
  const { salary } = termsOn(job, today);
  const isSingle = salary !== 'minimum' && job.terms.every(({ value }) => value.salary === salary);
  return isSingle && job.startDate < january && reach.from < january;
}

/** `sameBeforeRecords` must be answered before the result is shown; `earlierSalary` is asked beside it. */
export const resultQuestions = (employment: Employment, { reach, restsOnAverages }: Result): Question[] =>
  unanswered(employment.job, {
    sameBeforeRecords: () => restsOnAverages && recordsStartLate(employment),
    earlierSalary: () => assumesEarlierSalary(employment, reach),
  });

const HOURS_QUESTIONS = ['dailyMinutes', 'restDay', 'sundayPay', 'capExempt'] as const;

/** The questions that the hours of a span raise, in the order to ask them. */
export function hoursQuestions(employment: Employment, span: Span): Question[] {
  const { job } = employment;
  if (HOURS_QUESTIONS.every((question) => job.answered.includes(question))) return [];
  const rows = timesheetFor(employment, span).rows.filter(
    ({ record }) => !termsOn(job, record.date).integral,
  );
  const shifts = rows.filter(({ record }) => 'start' in record);
  return unanswered(job, {
    dailyMinutes: () => shifts.some(({ record }) => 'extra' in record && !record.extra),
    restDay: () =>
      shifts.some(({ record, parts }) =>
        parts.some(({ date }) => weekdayOf(date) === termsOn(job, record.date).restDay),
      ),
    sundayPay: () => rows.some(({ parts }) => parts.some(({ kind }) => dependsOnSundayPay(kind))),
    capExempt: () => rows.some(({ flags }) => flags.some((flag) => flag !== 'outsideJob')),
  });
}

/** Asked before checking a month in or just after which hours were worked. */
export const payTimingQuestions = ({ job, entries, shifts }: Employment, span: Span): Question[] =>
  unanswered(job, {
    hoursPaidLate: () => {
      const from = addMonths(monthOf(span.from), -1);
      return filledMonths(entries, shifts).some((month) => month >= from && monthSpan(month).from <= span.to);
    },
  });
