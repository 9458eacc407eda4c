import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { addDays, contains, earlier, halfYearOf, type Day, type Span } from '../payroll/core/dates';
import { datedOn, withoutValue, type Dated } from '../payroll/core/timeline';
import { nearestDayInJob } from '../payroll/job/employment';
import type { Job, Percentage } from '../payroll/job/model';
import { withPercentage } from '../payroll/job/tax';
import { formatDecimal } from '../wording/format';
import { strings, t } from '../wording/i18n';
import { decimal, field, optional } from './fields';

// The fixed percentage of one half-year.

/** `from` is the first day of the half-year. */
export type PercentageText = { pct: string; from: Day };

/** Left empty, it is procedure 1. */
export const percentageReader = optional(
  (text) => decimal(LIMITS.maxWithholdingPct)(text.replace(/%$/, '')),
  null,
);

export const pctText = (pct: number | null | undefined): string =>
  typeof pct === 'number' ? formatDecimal(pct, strings().locale) : '';

/** The job's half-years up to this one, latest first. */
export function halfYearsOf(job: Job, today: Day): Span[] {
  const all: Span[] = [];
  for (
    let half = halfYearOf(nearestDayInJob(job, today));
    half.to >= job.startDate;
    half = halfYearOf(addDays(half.from, -1))
  )
    all.push(half);
  return all;
}

/** A new one starts with the half-year that is being viewed. */
export function percentageText(
  job: Job,
  today: Day,
  viewed: Day,
  edited?: Dated<Percentage>,
): PercentageText {
  const from = edited?.from ?? halfYearOf(nearestDayInJob(job, earlier(viewed, today))).from;
  return { from, pct: pctText(datedOn(job.percentages, from)?.value.pct) };
}

export function percentageSchema(
  job: Job,
  today: Day,
  edited?: Dated<Percentage>,
): v.GenericSchema<PercentageText, Job['percentages']> {
  const percentages = withoutValue(job.percentages, edited?.from);
  const isFree = (day: Day): boolean => !edited || percentages.every(({ from }) => from !== day);
  return v.pipe(
    v.object({
      pct: field(percentageReader),
      from: v.pipe(v.string(), v.check(isFree, t('withholding.dateTaken'))),
    }),
    v.transform(({ pct, from }): Job['percentages'] => {
      if (from === edited?.from && pct === edited.value.pct) return job.percentages;
      const savedOn = contains(halfYearOf(from), today) ? today : from;
      return withPercentage({ percentages }, { pct, savedOn, restsOn: null });
    }),
  );
}
