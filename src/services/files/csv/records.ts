import type { HourType } from '../../../config/law/concepts';
import { LIMITS } from '../../../config/limits';
import { toMinutes } from '../../payroll/core/clockTime';
import { countsFor } from '../../payroll/core/concepts';
import { workedMinutesOf, type ShiftTimes } from '../../payroll/job/facts';
import { hasWord, isDayOff, keyOf, once } from './cells';
import { readKind, readShiftKind } from './kinds';
import type { Amount, Layout } from './layout';
import { refusal, type Row } from './rows';
import { timesIn } from './shifts';

export type KindAnswer = HourType | 'shift' | 'skip';

/** What one row records, before it has a date. `unknown` names the kinds that the user must explain. */
export type Recorded = {
  work: { type: HourType; minutes: number }[];
  shifts: (ShiftTimes & { extra: boolean | null })[];
  unknown: string[];
};

const NOTHING: Recorded = { work: [], shifts: [], unknown: [] };
const OVERTIME_WORDS = ['extra', 'extras', 'overtime'];

export function createRowReader(
  layout: Layout,
  rows: readonly Row[],
  answers: ReadonlyMap<string, KindAnswer>,
): (row: Row) => Recorded {
  const saysOvertime = (role: 'kind' | 'hours' | 'start'): boolean =>
    hasWord(layout.label(role), OVERTIME_WORDS);
  const isOvertimeSheet = layout.has('kind') && (saysOvertime('kind') || saysOvertime('hours'));
  const knownKind = once((name) => readKind(name, isOvertimeSheet));
  const kindOf = once((name) => knownKind(name) ?? answers.get(keyOf(name)));
  const shiftKindOf = once(readShiftKind);
  const isOff = once(isDayOff);
  const [areHoursOvertime, areTimesOvertime] = [saysOvertime('hours'), saysOvertime('start')];

  const isEntry = ({ name, minutes }: Amount): boolean =>
    minutes !== 0 && (layout.has('hoursOfKind') || (layout.has('kind') && Boolean(knownKind(name))));
  // Where the sheet works out the hours of each kind beside the times, reading both would double them.
  const areTimesExplained = rows.some(
    (row) => layout.stretches(row).length && layout.amounts(row).some(isEntry),
  );

  function entriesOf(row: Row, amounts: Amount[]): Recorded {
    const recorded: Recorded = { work: [], shifts: [], unknown: [] };
    for (const { name, cell, index, minutes } of amounts) {
      const type = kindOf(name);
      if (minutes === 0 || type === 'skip') continue;
      // "1,5" typed without quotes between commas would be read as 1 hour and a cell "5".
      const next = row.cells[index + 1] ?? '';
      if (
        !layout.has('hoursOfKind') &&
        /^(?:50?|[27]5)$/.test(next) &&
        row.source.includes(`${cell},${next}`)
      )
        throw refusal(row, 'csvSplitHours');
      const isInRange = minutes !== null && minutes <= toMinutes(LIMITS.hours.max);
      if (!type || type === 'shift') recorded.unknown.push(name);
      else if (isInRange) recorded.work.push({ type, minutes });
      else throw refusal(row, 'csvHours', cell, { max: LIMITS.hours.max });
    }
    return recorded;
  }

  function shiftsOf(row: Row, name: string): Recorded {
    const hours = layout.amount(row, 'hours')?.minutes ?? null;
    const worked = layout.amount(row, 'worked')?.minutes ?? null;
    const times = timesIn(row, layout, areHoursOvertime ? worked : hours || worked);
    const total = times.reduce((sum, each) => sum + workedMinutesOf(each), 0);
    const isExtra =
      shiftKindOf(name) === 'extraShift' || areTimesOvertime || (areHoursOvertime && hours === total);
    const extra = isExtra || (name || areHoursOvertime ? false : null);
    return { ...NOTHING, shifts: times.map((each) => ({ ...each, extra })) };
  }

  return (row) => {
    const name = layout.cell(row, 'kind');
    const kind = layout.has('kind') ? kindOf(name) : undefined;
    const type = kind === 'shift' || kind === 'skip' ? undefined : kind;
    const amounts = layout.amounts(row);
    const hasHours = amounts.some(({ minutes }) => minutes !== 0);
    const hasTimes = layout.stretches(row).length > 0;

    if (hasTimes && !type && !amounts.some(isEntry)) {
      if (kind === 'skip' || (name && isOff(name))) return NOTHING;
      if (areTimesExplained && !hasHours && !name) return NOTHING;
      return kind === 'shift' || shiftKindOf(name) ? shiftsOf(row, name) : { ...NOTHING, unknown: [name] };
    }
    if (hasHours || !type) return entriesOf(row, amounts);

    // A Sunday or a night with no overtime has its hours under "Horas trabajadas".
    const worked = layout.amount(row, 'worked');
    if (worked?.minutes && areHoursOvertime && !countsFor(type, 'overtimeCap'))
      return entriesOf(row, [worked]);
    if (amounts.some(({ cell }) => cell)) return NOTHING;
    if (hasTimes) {
      const minutes = timesIn(row, layout, null).reduce((sum, each) => sum + workedMinutesOf(each), 0);
      return entriesOf(row, [{ name, cell: layout.stretches(row).flat().join(' – '), index: -2, minutes }]);
    }
    if (isOff(name) || worked?.minutes) return NOTHING;
    throw refusal(row, 'csvMissingHours', name);
  };
}
