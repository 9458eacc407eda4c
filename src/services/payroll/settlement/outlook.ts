import { AVERAGE_IDS, type AverageId } from '../../../config/law/concepts';
import { areAveragesOpen } from '../advice/questions';
import { earningPart } from '../benefits/accruals';
import { days360, halfYearOf, MONTH_DAYS, type Day, type Span } from '../core/dates';
import type { Line } from '../core/line';
import { cached, perObject } from '../core/memo';
import { periodOn } from '../job/calendar';
import { partInJob, type Employment } from '../job/employment';
import type { Job } from '../job/model';
import { isOfHours } from '../ledger/averages';
import { NONE_PAID, type Assumptions } from './answers';
import { accruedAt } from './owed';
import { halfYearBefore, paidQuestionsAt, type PaidQuestions } from './termination';

/** What there is to ask about a job that ends on a day, and what is assumed until the user answers. */
export type Outlook = PaidQuestions & {
  assumed: Assumptions;
  /** The days that each amount pays for; null where nothing is earned. */
  prima: Span | null;
  previousPrima: Span | null;
  lastPay: Span;
  /** Those that can change a figure, as the records give them. */
  averages: Partial<Record<AverageId, Line>>;
  /** The user has yet to say what came before the first records. */
  areAveragesOpen: boolean;
};

function outlookOf(ongoing: Employment, end: Day): Outlook {
  const { employment, answers, span, averages } = accruedAt(ongoing, {
    endDate: end,
    reason: 'resignation',
    vacationDaysTaken: 0,
  });
  const { job } = employment;
  const questions = paidQuestionsAt(ongoing, end);
  const offered = (year: number): number =>
    questions.paidYears.find((paidYear) => paidYear <= year) ?? NONE_PAID;
  const countsHours = earningPart(employment, span) !== null;
  const counted = AVERAGE_IDS.filter((id) => countsHours || !isOfHours(id));
  return {
    ...questions,
    assumed: {
      ...answers,
      cesantiasPaidThrough: offered(answers.cesantiasPaidThrough),
      interestPaidThrough: offered(answers.interestPaidThrough),
    },
    prima: earningPart(employment, halfYearOf(end)),
    previousPrima: earningPart(employment, halfYearBefore(end)),
    lastPay: partInJob(job, periodOn(job, end)) as Span,
    averages: Object.fromEntries(counted.map((id) => [id, averages(id)])),
    areAveragesOpen: areAveragesOpen(ongoing),
  };
}

const outlooks = perObject((_employment: Employment) => new Map<Day, Outlook>());

export const outlookAt = (employment: Employment, end: Day): Outlook =>
  cached(outlooks(employment), end, () => outlookOf(employment, end));

/** The job's agreed end, if it is more than a month after a last day that is said to be its expiry. */
export const laterExpiry = ({ endDate }: Job, end: Day): Day | null =>
  endDate !== null && days360(end, endDate) - 1 > MONTH_DAYS ? endDate : null;
