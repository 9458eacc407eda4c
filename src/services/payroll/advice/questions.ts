import { AVERAGE_IDS } from '../../../config/law/concepts';
import { filledMonths } from '../core/byMonth';
import { HOUR_TYPES } from '../core/concepts';
import { addMonths, monthOf, monthSpan, weekdayOf, type Day, type Span } from '../core/dates';
import type { Result } from '../core/result';
import { flaggedIn } from '../hours/timesheet';
import { kindOfPeriod } from '../job/calendar';
import { assumedSpan } from '../job/earlierYears';
import type { Employment } from '../job/employment';
import type { Job, Question } from '../job/model';
import { regimeOn, serviceStart } from '../job/regime';
import { termsOn } from '../job/terms';
import { firstRecordMonth } from '../ledger/averages';
import { dependsOnSundayPay } from '../ledger/hourValue';
import { recordedIn } from '../ledger/ledger';
import type { Pay } from '../pay/pay';

// A question is open when its answer would change a figure and the user has not given one.

const unanswered = ({ answered }: Job, matters: Partial<Record<Question, () => boolean>>): Question[] =>
  (Object.keys(matters) as Question[]).filter(
    (question) => !answered.includes(question) && matters[question]?.(),
  );

function recordsStartLate(employment: Employment): boolean {
  const secondMonth = addMonths(monthOf(serviceStart(employment.job)), 1);
  const itemsAlone = { ...employment, entries: {}, shifts: {} };
  // Hours that are worth nothing average 0 over any span.
  const hoursHaveValue = (): boolean =>
    filledMonths(employment.entries, employment.shifts).some(
      (month) => recordedIn(employment, monthSpan(month), HOUR_TYPES) > 0,
    );
  return AVERAGE_IDS.some(
    (id) =>
      (firstRecordMonth(employment, id) ?? '') > secondMonth &&
      (firstRecordMonth(itemsAlone, id) || hoursHaveValue()),
  );
}

/** Whether the user has yet to say what came before the first records. */
export const areAveragesOpen = (employment: Employment): boolean =>
  !employment.job.answered.includes('sameBeforeRecords') && recordsStartLate(employment);

function assumesEarlierSalary({ job, today }: Employment, reach: Span, end?: Day): boolean {
  const assumed = assumedSpan(job, today, end);
  return assumed !== null && reach.from <= assumed.to;
}

/** `sameBeforeRecords` must be answered before the result is shown; `earlierSalary` is asked beside it. A settlement gives its `end`. */
export const resultQuestions = (
  employment: Employment,
  { reach, restsOnAverages }: Pick<Result, 'reach' | 'restsOnAverages'>,
  end?: Day,
): Question[] =>
  unanswered(employment.job, {
    sameBeforeRecords: () => restsOnAverages && recordsStartLate(employment),
    earlierSalary: () => assumesEarlierSalary(employment, reach, end),
  });

const HOURS_QUESTIONS = ['dailyMinutes', 'restDay', 'sundayPay', 'schedule', 'capExempt'] as const;

/** The questions that the hours of a span raise, in the order to ask them. */
export function hoursQuestions(employment: Employment, span: Span): Question[] {
  const { job } = employment;
  if (HOURS_QUESTIONS.every((question) => job.answered.includes(question))) return [];
  const rows = flaggedIn(employment, span).filter(
    ({ record, parts }) => parts.length > 0 && !regimeOn(employment, record.date).lacks.hours,
  );
  const shifts = rows.filter(({ record }) => 'start' in record);
  return unanswered(job, {
    dailyMinutes: () => shifts.some(({ record }) => 'extra' in record && !record.extra),
    restDay: () =>
      shifts.some(({ record, parts }) =>
        parts.some(({ date }) => weekdayOf(date) === termsOn(job, record.date).restDay),
      ),
    sundayPay: () => rows.some(({ parts }) => parts.some(({ kind }) => dependsOnSundayPay(kind))),
    schedule: () =>
      shifts.some(({ parts }) => parts.some(({ excess }) => excess !== null && excess !== 'schedule')),
    capExempt: () => rows.some(({ flags }) => flags.includes('overDaily') || flags.includes('overWeekly')),
  });
}

/** The open questions that could change a period's pay, in the order to ask them. */
export function payQuestions(employment: Employment, pay: Pay): Question[] {
  const { job } = employment;
  const { span, hoursSpan, period } = pay;
  const recent = { from: monthSpan(addMonths(monthOf(span.from), -1)).from, to: span.to };
  return [
    ...resultQuestions(employment, pay),
    ...(hoursSpan
      ? hoursQuestions(employment, hoursSpan).filter((question) => question !== 'capExempt')
      : []),
    ...unanswered(job, {
      hoursLag: () => recordedIn(employment, recent, HOUR_TYPES) > 0,
      // Those who are paid by the week or by the day are often not enrolled. The others find it in the job.
      enrolled: () =>
        pay.lines.pension.amount > 0 &&
        (kindOfPeriod(period) === 'week' || regimeOn(employment, span.to).workDays !== null),
    }),
  ];
}
