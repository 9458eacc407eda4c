import { FIRST_DAY } from '../../payroll/core/dates';
import { datedOn, type Dated, type Timeline } from '../../payroll/core/timeline';
import type { Deductions, Job, Terms } from '../../payroll/job/model';
import { formatMoney } from '../../wording/format';
import { describeDuration, strings, t } from '../../wording/i18n';
import type { JobField } from './jobs';
import { canonical } from './plan';

const weekday = (number: number): string => strings().locale.weekdays[number - 1] ?? '';

function valueText(field: JobField | keyof Terms | keyof Deductions, value: unknown): string {
  if (value === null) return t('imports.unset');
  if (typeof value === 'boolean') return t(value ? 'imports.yes' : 'imports.no');
  if (Array.isArray(value)) return value.map(weekday).join(', ');
  if (field === 'startDate' || field === 'endDate') return t('imports.date', { date: value as string });
  if (field === 'contractType') return t(`jobForm.${value as Job['contractType']}`);
  if (field === 'payPeriod') return t(`jobForm.${value as Job['payPeriod']}`);
  if (field === 'sundayPay' || value === 'minimum')
    return t(`imports.values.${value as Job['sundayPay'] | 'minimum'}`);
  if (field === 'weeklyMinutes' || field === 'dailyMinutes') return describeDuration(value as number);
  if (field === 'restDay') return weekday(value as number);
  const isPlain = field === 'label' || field === 'riskClass' || field === 'vacationDaysBefore';
  return isPlain ? String(value) : formatMoney(value as number);
}

const named = (field: Parameters<typeof valueText>[0], value: unknown): string =>
  `${(strings().imports.fields as Record<string, string>)[field] ?? field}: ${valueText(field, value)}`;

/** One side's values on each day on which the two sides part. */
function describeTimeline<T>(
  field: JobField,
  own: Timeline<T>,
  other: Timeline<T>,
  text: (value: T, rival?: T) => string,
): string[] {
  const days = [...new Set([...own, ...other].map(({ from }) => from))].sort();
  const parted = days.filter(
    (day) => canonical(datedOn(own, day)?.value) !== canonical(datedOn(other, day)?.value),
  );
  const lines = parted.map((day) => {
    const dated: Dated<T> | undefined = datedOn(own, day);
    if (!dated) return named(field, null);
    const value = text(dated.value, datedOn(other, day)?.value);
    return dated.from === FIRST_DAY ? value : t('imports.since', { value, date: dated.from });
  });
  return [...new Set(lines.length > 0 ? lines : [t('imports.sameValues')])];
}

function changedIn<T extends Terms | Deductions>(value: T, rival?: T): string {
  const fields = Object.keys(value) as (keyof T & (keyof Terms | keyof Deductions))[];
  const changed = fields.filter((field) =>
    rival ? canonical(value[field]) !== canonical(rival[field]) : value[field],
  );
  return changed.map((field) => named(field, value[field])).join(', ') || t('imports.unset');
}

/** What one version of a job says in the fields where the other differs. */
export function describeFields(job: Job, other: Job, fields: readonly JobField[]): string[] {
  return fields.flatMap((field) => {
    if (field === 'terms') return describeTimeline(field, job.terms, other.terms, changedIn);
    if (field === 'deductions') return describeTimeline(field, job.deductions, other.deductions, changedIn);
    if (field !== 'percentages') return named(field, job[field]);
    return describeTimeline(field, job.percentages, other.percentages, ({ pct }) =>
      pct === null ? named(field, null) : t('imports.percentage', { pct }),
    );
  });
}
