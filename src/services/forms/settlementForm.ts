import * as v from 'valibot';
import { AVERAGE_IDS, type AverageId } from '../../config/law/concepts';
import { declarationOf } from '../payroll/claim/declared';
import type { Right, Unpaid } from '../payroll/claim/kept';
import { yearSpan, type Day } from '../payroll/core/dates';
import { nearestDayInJob, type Employment } from '../payroll/job/employment';
import type { Job, Reason } from '../payroll/job/model';
import { NONE_PAID, type SettlementAnswers } from '../payroll/settlement/answers';
import { laterExpiry, outlookAt, type Outlook } from '../payroll/settlement/outlook';
import { agreedEndOf, asksAgreedEnd, reasonsFor } from '../payroll/settlement/termination';
import { t } from '../wording/i18n';
import {
  checked,
  day,
  field,
  formSchema,
  optional,
  pesos,
  required,
  unasked,
  valueOf,
  type Reader,
} from './fields';
import { confirmation } from './queries';
import { VACATION_TEXT, vacationFields, type VacationText } from './vacationForm';

export const PAID_YEARS = ['cesantiasPaidThrough', 'interestPaidThrough'] as const;
export const PAID_AMOUNTS = ['primaPaid', 'previousPrimaPaid', 'lastPayPaid'] as const;

/** An answer that is null has not been touched, and follows its assumption as the job, the last day or today changes. */
export type SettlementText = VacationText &
  Record<'endDate' | 'agreedEndDate' | AverageId, string | null> &
  Record<(typeof PAID_YEARS)[number], number | null> &
  Record<(typeof PAID_AMOUNTS)[number], boolean | null> & {
    reason: Reason | null;
    confirmsExpiry: boolean;
    confirmsPrima: boolean;
  };

export const SETTLEMENT_TEXT: SettlementText = {
  ...VACATION_TEXT,
  endDate: null,
  reason: null,
  agreedEndDate: null,
  cesantiasPaidThrough: null,
  interestPaidThrough: null,
  primaPaid: null,
  previousPrimaPaid: null,
  lastPayPaid: null,
  averageOvertime: null,
  averageNight: null,
  averageCommission: null,
  confirmsExpiry: false,
  confirmsPrima: false,
};

const daySinceStart = (job: Job): Reader<Day> =>
  checked(day, (date) => date < job.startDate && t('errors.beforeStart'));

export type SettlementContext = { employment: Employment; unpaid: readonly Unpaid[] };

/** What the user has said elsewhere, why the job ended and what was never paid, answers what they have not touched. */
export function withWhatIsKnown(
  { employment, unpaid }: SettlementContext,
  typed: SettlementText,
): SettlementText {
  const end = lastDayOf(employment, typed);
  const { paidYears, previousPrima, assumed } = outlookAt(employment, end);
  const isUnpaid = (right: Right, day: Day): boolean => declarationOf(unpaid, right, day) !== undefined;
  function paidThrough(right: Right, usual: number): number | null {
    const last = paidYears.find((year) => year <= usual && !isUnpaid(right, yearSpan(year).to)) ?? NONE_PAID;
    return last === usual ? null : last;
  }
  const unless = (right: Right, day?: Day): false | null => (day && isUnpaid(right, day) ? false : null);
  return {
    ...typed,
    reason: typed.reason ?? employment.job.endReason,
    cesantiasPaidThrough:
      typed.cesantiasPaidThrough ?? paidThrough('cesantias', assumed.cesantiasPaidThrough),
    interestPaidThrough: typed.interestPaidThrough ?? paidThrough('interest', assumed.interestPaidThrough),
    primaPaid: typed.primaPaid ?? (assumed.primaPaid ? unless('prima', end) : null),
    previousPrimaPaid: typed.previousPrimaPaid ?? unless('prima', previousPrima?.to),
  };
}

export const assumedLastDay = ({ job, today }: Employment): Day => nearestDayInJob(job, today);

/** The day that the other questions are about: the assumed one while the field holds no good day. */
export const lastDayOf = (employment: Employment, { endDate }: Pick<SettlementText, 'endDate'>): Day =>
  valueOf(daySinceStart(employment.job)(endDate ?? '')) ?? assumedLastDay(employment);

/** The agreed end that an "expiry" on this last day contradicts. */
export const doubtedExpiry = (employment: Employment, typed: SettlementText): Day | null =>
  typed.reason === 'expiry' && reasonsFor(employment.job).includes('expiry')
    ? laterExpiry(employment.job, lastDayOf(employment, typed))
    : null;

/** A prima said to be paid before the month in which it falls due, as when the last day has since moved. */
export const isPrimaDoubted = ({ prima, asksPrimaPaid }: Outlook, { primaPaid }: SettlementText): boolean =>
  primaPaid === true && prima !== null && !asksPrimaPaid;

export const isYearOffered = ({ paidYears }: Outlook, year: number): boolean =>
  year === NONE_PAID || paidYears.includes(year);

function agreedEnd(job: Job, end: Day): Reader<Day | null> {
  if (job.contractType !== 'fixed') return optional(daySinceStart(job), null);
  return required(
    checked(daySinceStart(job), (date) => date <= end && t('settlement.errors.agreedEndNotLater')),
  );
}

export const settlementSchema = (
  context: SettlementContext,
): v.GenericSchema<SettlementText, SettlementAnswers> =>
  formSchema((given: SettlementText) => {
    const { employment } = context;
    const { job } = employment;
    const typed = withWhatIsKnown(context, given);
    const end = lastDayOf(employment, typed);
    const outlook = outlookAt(employment, end);
    const { entries, vacation } = vacationFields(employment, end, typed);
    const paidYear = v.nullable(
      v.pipe(
        v.number(),
        v.check((year) => isYearOffered(outlook, year), t('settlement.errors.staleYear')),
      ),
    );
    const average = (id: AverageId): v.GenericSchema<unknown, number | null> =>
      v.nullable(outlook.averages[id] ? field(optional(pesos, null)) : unasked);
    return v.pipe(
      v.object({
        ...entries,
        endDate: v.nullable(field(required(daySinceStart(job))), end),
        reason: v.pipe(
          v.unknown(),
          v.transform(() => typed.reason),
          v.picklist(reasonsFor(job), t(typed.reason ? 'settlement.errors.staleReason' : 'errors.choose')),
        ),
        confirmsExpiry: confirmation(doubtedExpiry(employment, typed) !== null),
        agreedEndDate: v.nullable(
          asksAgreedEnd(job, typed.reason) ? field(agreedEnd(job, end)) : unasked,
          agreedEndOf(job) ?? '',
        ),
        cesantiasPaidThrough: paidYear,
        interestPaidThrough: paidYear,
        primaPaid: v.nullable(v.boolean()),
        confirmsPrima: confirmation(isPrimaDoubted(outlook, typed)),
        previousPrimaPaid: v.nullable(v.boolean()),
        lastPayPaid: v.nullable(v.boolean()),
        averageOvertime: average('averageOvertime'),
        averageNight: average('averageNight'),
        averageCommission: average('averageCommission'),
      }),
      v.transform((read): SettlementAnswers => {
        const { endDate, reason, agreedEndDate } = read;
        const known = [
          ...[...PAID_YEARS, ...PAID_AMOUNTS].map((name) => [name, typed[name]]),
          ...AVERAGE_IDS.map((name) => [name, read[name]]),
        ];
        return {
          endDate,
          reason,
          agreedEndDate,
          vacationDaysTaken: vacation.total,
          ...Object.fromEntries(known.filter(([, answer]) => answer !== null)),
        };
      }),
    );
  });
