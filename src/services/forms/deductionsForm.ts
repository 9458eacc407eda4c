import * as v from 'valibot';
import { later, monthOf, monthSpan, type Day } from '../payroll/core/dates';
import { withoutValue, withValue, type Dated } from '../payroll/core/timeline';
import { nearestDayInJob } from '../payroll/job/employment';
import type { Deductions, Job } from '../payroll/job/model';
import { deductionsOn } from '../payroll/tax/tax';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { dayInJob } from './dayInJob';
import { checked, field, optional, pesos, required } from './fields';

// One dated set of a job's tax deductions.

export const DEDUCTION_AMOUNTS = ['housingInterest', 'prepaidHealth', 'voluntaryPension'] as const;

export type DeductionsText = Record<(typeof DEDUCTION_AMOUNTS)[number] | 'from', string> & {
  dependents: boolean;
};

const unlessZero = (amount: number): string => (amount === 0 ? '' : formatPesosField(amount));

/** A new set starts with the month that is being viewed, from the deductions in force then. */
export function deductionsText(job: Job, viewed: Day, edited?: Dated<Deductions>): DeductionsText {
  const from = later(job.startDate, edited?.from ?? monthSpan(monthOf(nearestDayInJob(job, viewed))).from);
  const deductions = edited?.value ?? deductionsOn(job, from);
  return {
    from,
    dependents: deductions.dependents,
    housingInterest: unlessZero(deductions.housingInterest),
    prepaidHealth: unlessZero(deductions.prepaidHealth),
    voluntaryPension: unlessZero(deductions.voluntaryPension),
  };
}

/** A set holds until the next one, which it leaves as it is. */
export function deductionsSchema(
  job: Job,
  edited?: Dated<Deductions>,
): v.GenericSchema<DeductionsText, Job['deductions']> {
  const others = withoutValue(job.deductions, edited?.from);
  const amount = field(optional(pesos, 0));
  const isTaken = (day: Day): boolean => !!edited && others.some(({ from }) => from === day);
  return v.pipe(
    v.object({
      from: field(required(checked(dayInJob(job), (day) => isTaken(day) && t('withholding.dateTaken')))),
      dependents: v.boolean(),
      housingInterest: amount,
      prepaidHealth: amount,
      voluntaryPension: amount,
    }),
    v.transform(({ from, ...deductions }): Job['deductions'] => withValue(others, from, deductions)),
  );
}
