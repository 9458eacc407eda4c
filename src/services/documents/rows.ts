import type { Entry, LoggedShift } from '../model/records';
import { compareDates } from '../payroll/core/dates';
import type { Line } from '../payroll/core/line';
import { sum, sumOf } from '../payroll/core/money';
import type { Timesheet } from '../payroll/hours/timesheet';
import { capitalised, formatMoney, formatWeekday } from '../wording/format';
import { describeDuration, describeStep, strings, t } from '../wording/i18n';
import { figureOf, hintOf, labelOf } from '../wording/line';
import { formatTime } from '../wording/timeOfDay';
import { present, type Block, type RowBlock } from './document';

export type HourRows = Timesheet<Entry | LoggedShift>['rows'];

export const workingOf = ({ steps, citation }: Line): string[] => [
  ...steps.map(describeStep),
  t('common.legalBasis', { citation }),
];

export const lineRow = (line: Line): RowBlock => ({
  kind: 'row',
  label: labelOf(line),
  value: figureOf(line),
  details: [...present(hintOf(line)), ...workingOf(line)],
});

function hourRow({ record, parts, amount, flags }: HourRows[number]): RowBlock {
  const { lines, locale } = strings();
  const day = capitalised(formatWeekday(record.date, locale));
  const isShift = 'start' in record;
  // A night shift has the same kind on both sides of midnight.
  const kinds = [...new Set(parts.map(({ kind }) => kind))].map((kind) => {
    const same = parts.filter((part) => part.kind === kind);
    const time = describeDuration(sum(same.map(({ minutes }) => minutes)));
    return present(`${lines[kind]}, ${time}`, isShift && sumOf(same) > 0 && formatMoney(sumOf(same))).join(
      ': ',
    );
  });
  return {
    kind: 'row',
    label: isShift
      ? t('document.shift', { day, start: formatTime(record.start), end: formatTime(record.end) })
      : day,
    value: formatMoney(amount),
    details: present(
      kinds.join(' · '),
      present(
        isShift &&
          record.breakMinutes > 0 &&
          t('document.break', { time: describeDuration(record.breakMinutes) }),
        ...flags.map((flag) => t(`document.flags.${flag}`)),
      ).join(' '),
      record.note && t('document.note', { note: record.note }),
    ),
  };
}

/** The shifts and entries behind a result, by date. */
export const hourBlocks = (rows: HourRows): Block[] =>
  rows.length === 0
    ? []
    : [
        { kind: 'heading', text: t('document.hoursLog') },
        ...[...rows].sort((a, b) => compareDates(a.record.date, b.record.date)).map(hourRow),
      ];
