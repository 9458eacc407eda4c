import { listOf } from '../model/collections';
import { KINDS, recordsOf } from '../model/records';
import { addMonths, later, type Month } from '../payroll/core/dates';
import { localDay } from '../platform/clock';
import type { Backup } from '../storage/document';
import type { Fate, Harm } from '../storage/harms';
import type { Remains } from '../storage/vault';
import { capitalised, formatMonth } from './format';
import { strings, t } from './i18n';

/** How much a copy holds, and its date: when it was made if it says, and otherwise its last change. */
export function describeCopy({ data, exportedAt }: Backup): string {
  const held = data.jobs.map(({ id }) => recordsOf(data, id));
  const records = held.flatMap((each) => KINDS.flatMap((kind) => listOf(each, kind)));
  const times = [
    ...data.jobs.map(({ updatedAt }) => updatedAt),
    ...held.map(({ changedAt }) => changedAt ?? ''),
    ...records.map(({ createdAt }) => createdAt),
  ];
  const time = exportedAt ?? times.reduce(later, '');
  const counts = {
    jobs: t('recovery.jobs', { count: data.jobs.length }),
    records: t('recovery.records', { count: records.length }),
  };
  return time
    ? t('recovery.datedCopy', { ...counts, date: localDay(new Date(time)) })
    : t('recovery.copy', counts);
}

const named = (month: Month): string => formatMonth(month, strings().locale);

/** Months in a row are one range. */
function describeMonths(harms: Harm[]): string {
  const months = harms.flatMap(({ month }) => month ?? []).sort();
  const ends = months.filter((month) => !months.includes(addMonths(month, 1)));
  const ranges = months
    .filter((month) => !months.includes(addMonths(month, -1)))
    .map((from, index) => [named(from), named(ends[index] as Month)] as const)
    .map(([from, to]) => (from === to ? from : t('recovery.months', { from, to })));
  const unnamed = harms
    .flatMap(({ after }) => (after === undefined ? [] : [after]))
    .map((after) => (after ? t('recovery.monthAfter', { month: named(after) }) : t('recovery.firstMonth')));
  return capitalised([...ranges, ...new Set(unnamed)].join(', '));
}

export type HarmRow = { key: string; label: string; hint: string };

/** One row for each list of each job that met this fate. */
export function describeHarms({ data, harms }: Remains, fate: Fate): HarmRow[] {
  const groups = new Map<string, Harm[]>();
  for (const harm of harms.filter((each) => each.fate === fate)) {
    const key = `${harm.jobId} ${harm.list}`;
    groups.set(key, [...(groups.get(key) ?? []), harm]);
  }
  return [...groups].map(([key, group]) => {
    const { jobId, list } = group[0] as Harm;
    const job = data.jobs.find(({ id }) => id === jobId)?.label ?? '';
    const hint =
      list === 'job' && fate === 'lost'
        ? t('recovery.standIn', { job })
        : [describeMonths(group), job].filter(Boolean).join(' · ');
    return { key, label: t(`recovery.lists.${list}`), hint };
  });
}
