import { ABSENCE_WORDS, SHEET_LIMITS } from '../../../config/csv';
import type { HourType } from '../../../config/law/concepts';
import { LIMITS } from '../../../config/limits';
import { csv as english } from '../../../config/strings/en/files';
import { csv as spanish } from '../../../config/strings/es/files';
import type { Problem } from '../../model/problem';
import { DAY_MINUTES, toHours, toMinutes } from '../../payroll/core/clockTime';
import { countsFor } from '../../payroll/core/concepts';
import type { Day } from '../../payroll/core/dates';
import { sum } from '../../payroll/core/money';
import type { Work } from '../../payroll/job/facts';
import { hasWord, isDayOff, keyOf, once } from './cells';
import type { Meridiem } from './clock';
import { namesPaidHours, readKind, readShiftKind } from './kinds';
import type { Amount, Layout } from './layout';
import { readNote } from './notes';
import { refusal, type Row } from './rows';
import { createTimesReader, type DatedTimes, type OpenTimes } from './shifts';

export type KindAnswer = HourType | 'shift' | 'skip';

export type Noted<T> = T & { note: string | null };

/** `extra` is null where the sheet does not say. */
export type SheetRecord = Noted<Work> | Noted<DatedTimes & { extra: boolean | null }>;

/** What one row records. The user must explain the `unknown` kinds and `open` times, and vouch for a `doubt`. */
export type Recorded = { records: SheetRecord[]; unknown: string[]; open?: OpenTimes; doubt?: Problem };

type Answers = { kinds?: ReadonlyMap<string, KindAnswer>; meridiem?: ReadonlyMap<string, Meridiem> };

const NOTHING: Recorded = { records: [], unknown: [] };
const OVERTIME_WORDS = ['extra', 'extras', 'overtime'];
const EXPORTED_SHIFTS = [spanish, english].flatMap(({ shift, extraShift }) => [shift, extraShift]);

/** `dateOf` is called only for a row that holds hours, and throws if it has no good date. */
export function createRowReader(
  layout: Layout,
  rows: readonly Row[],
  answers: Answers,
): (row: Row, dateOf: () => Day) => Recorded {
  const saysOvertime = (role: 'kind' | 'hours' | 'start'): boolean =>
    hasWord(layout.label(role), OVERTIME_WORDS);
  const isOvertimeSheet = layout.has('kind') && (saysOvertime('kind') || saysOvertime('hours'));
  const kindOf = once((name) => readKind(name, isOvertimeSheet) ?? answers.kinds?.get(keyOf(name)));
  const isPaidKind = once((name) => namesPaidHours(name) || isOvertimeSheet || !readKind(name));
  const shiftKindOf = once(readShiftKind);
  const isOff = once(isDayOff);
  const isAbsence = once((remark) => ABSENCE_WORDS.includes(keyOf(remark)));
  const [areHoursOvertime, areTimesOvertime] = [saysOvertime('hours'), saysOvertime('start')];
  const isOfShifts =
    (layout.has('end') || layout.has('schedule')) && !layout.has('hoursOfKind') && !areHoursOvertime;
  const timesIn = createTimesReader(layout, rows, answers.meridiem ?? new Map());
  const noteOf = once(readNote);

  const minutesUnder = (row: Row, role: 'hours' | 'worked'): number | null => {
    const amount = layout.amount(row, role);
    return amount && !isOff(amount.cell) ? amount.minutes : null;
  };
  const sumIn = (row: Row): number => sum(layout.amounts(row).map(({ minutes }) => minutes ?? 0));
  // A total beside hours by kind may be their sum, or also count the ordinary hours.
  const totalled = layout.has('worked') ? rows.filter((row) => minutesUnder(row, 'worked')) : [];
  const isTotalTheSum =
    totalled.filter((row) => minutesUnder(row, 'worked') === sumIn(row)).length * 2 >= totalled.length;

  function noteIn(row: Row, remark = ''): string | null {
    const note = noteOf([remark, layout.note(row)].filter(Boolean).join(' · '));
    if (note.length > LIMITS.noteLength) throw refusal(row, 'csvNote', '', { max: LIMITS.noteLength });
    return note || null;
  }

  /** "1,5" typed without quotes between commas is 1 hour and a cell "5", which pushes the others along. */
  function isSplit({ cells, source }: Row, { cell, index }: Amount): boolean {
    const next = cells[index + 1] ?? '';
    const isPushed = cells.length > layout.width || layout.roles[index + 1] === 'note';
    return isPushed && /^\d+,(?:50?|[27]5)$/.test(`${cell},${next}`) && source.includes(`${cell},${next}`);
  }

  function entriesOf(row: Row, dateOf: () => Day, amounts: Amount[]): Recorded {
    const records: Noted<Work>[] = [];
    const unknown: string[] = [];
    for (const amount of amounts) {
      const { name, cell, minutes } = amount;
      const type = kindOf(name);
      if (type !== 'skip' && isSplit(row, amount)) throw refusal(row, 'csvSplitHours');
      if (minutes === 0 || type === 'skip') continue;
      const date = dateOf();
      if (!type || type === 'shift') unknown.push(name);
      else if (minutes !== null && minutes <= toMinutes(LIMITS.hours.max))
        records.push({ date, type, minutes, note: noteIn(row) });
      else throw refusal(row, 'csvHours', cell, { max: LIMITS.hours.max });
    }
    return { records, unknown, doubt: records.length > 0 ? doubtOfEntries(row, records) : undefined };
  }

  function doubtOfEntries(row: Row, records: Work[]): Problem | undefined {
    const [total, minutes] = [minutesUnder(row, 'worked'), sum(records.map((each) => each.minutes))];
    const isAtOdds =
      total &&
      (records.some((each) => each.minutes > total) ||
        (isTotalTheSum && ![minutes, sumIn(row)].includes(total)));
    if (isAtOdds) return refusal(row, 'csvTotal', '', { hours: toHours(minutes), total: toHours(total) });
    return minutes > DAY_MINUTES ? refusal(row, 'csvLongDay', '', { hours: toHours(minutes) }) : undefined;
  }

  function shiftsOf(row: Row, date: Day, name: string): Recorded {
    const [hours, worked] = [minutesUnder(row, 'hours'), minutesUnder(row, 'worked')];
    // Beside an empty kind, 0 hours means no overtime.
    const total = areHoursOvertime
      ? worked
      : layout.has('kind') && !name
        ? hours || worked
        : (hours ?? worked);
    const overtime = (areHoursOvertime && hours) || 0;
    const isExport = EXPORTED_SHIFTS.includes(name);
    const { times, minutes, doubt, open } = timesIn(row, date, { total, overtime, isExport });

    const shiftKind = name ? shiftKindOf(name) : null;
    const isExtra = shiftKind === 'extraShift' || areTimesOvertime || overtime === minutes;
    const extra = isExtra || (shiftKind || areHoursOvertime ? false : null);
    const note = noteIn(row, shiftKind ? '' : name);
    const absence = !isExport && [name, layout.note(row)].find(isAbsence);
    return {
      records: times.map((each) => ({ ...each, extra, note })),
      unknown: [],
      open,
      doubt: absence ? refusal(row, 'csvDayOffTimes', absence) : doubt,
    };
  }

  /** Hours of one kind, given by when they began and ended. */
  function timedEntryOf(row: Row, date: Day, name: string, type: HourType): Recorded {
    const { minutes, doubt, open } = timesIn(row, date, { total: null });
    const cell = layout.stretches(row).flat().join(' – ');
    const entry = entriesOf(row, () => date, [{ name, cell, index: -2, minutes }]);
    const isLong = countsFor(type, 'overtimeCap') && minutes > toMinutes(SHEET_LIMITS.overtimeHours);
    const long = isLong ? refusal(row, 'csvLongOvertime', name, { hours: toHours(minutes) }) : undefined;
    return { ...entry, open, doubt: doubt ?? long };
  }

  return (row, dateOf) => {
    const name = layout.cell(row, 'kind');
    const kind = layout.has('kind') ? kindOf(name) : undefined;
    const type = kind === 'shift' || kind === 'skip' ? undefined : kind;
    const amounts = layout.amounts(row);
    const hasHours = amounts.some(({ minutes }) => minutes !== 0);
    const hasTimes = layout.stretches(row).length > 0;

    if (hasTimes && !(hasHours && layout.has('hoursOfKind')) && !(type && isPaidKind(name))) {
      if (kind === 'skip') return NOTHING;
      const isShift = kind || isOff(name) || shiftKindOf(name);
      return isShift ? shiftsOf(row, dateOf(), name) : { ...NOTHING, unknown: [name] };
    }
    // Hours worked, in a sheet of shifts, on a row that has no times.
    if (isOfShifts && !name && (minutesUnder(row, 'worked') || (!layout.has('kind') && hasHours))) {
      if (isAbsence(layout.cell(row, layout.has('start') ? 'start' : 'schedule'))) return NOTHING;
      throw refusal(row, 'csvMissingTime');
    }
    if (hasHours || !type) return entriesOf(row, dateOf, amounts);

    // A Sunday or a night with no overtime has its hours under "Horas trabajadas".
    const worked = layout.amount(row, 'worked');
    if (worked?.minutes && areHoursOvertime && !countsFor(type, 'overtimeCap'))
      return entriesOf(row, dateOf, [worked]);
    if (amounts.some(({ cell }) => cell)) return entriesOf(row, dateOf, amounts);
    if (hasTimes) return timedEntryOf(row, dateOf(), name, type);
    if (isOff(name) || worked?.minutes) return NOTHING;
    throw refusal(row, 'csvMissingHours', name);
  };
}
