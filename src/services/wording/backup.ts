import { lastChangeOf, type Side } from '../files/backupPlan';
import { listOf } from '../model/collections';
import { KINDS } from '../model/records';
import { later } from '../payroll/core/dates';
import type { Terms } from '../payroll/job/model';
import { localDay } from '../platform/clock';
import { t } from './i18n';
import { describePay } from './job';
import { formatTime, localTime } from './timeOfDay';

/** When one side's job last changed, and what it holds, in lines. */
export function describeSide(side: Side): string[] {
  const { job, records } = side;
  const changed = new Date(lastChangeOf(side));
  const counts = KINDS.map((kind) => [kind, listOf(records, kind).length] as const)
    .filter(([, count]) => count > 0)
    .map(([kind, count]) => t(`imports.counts.${kind}`, { count }).replace(' ', '\u00a0'));
  const lastHours = [...listOf(records, 'entries'), ...listOf(records, 'shifts')]
    .map(({ date }) => date)
    .reduce(later, '');
  const pay = describePay(job.terms.at(-1)?.value as Terms, job.payPeriod === 'weekly');
  return [
    t('imports.changedAt', { date: localDay(changed), time: formatTime(localTime(changed)) }),
    t('imports.job', { pay, date: job.startDate }),
    counts.join(', ') || t('imports.noRecords'),
    ...(lastHours ? [t('imports.lastHours', { date: lastHours })] : []),
  ];
}
