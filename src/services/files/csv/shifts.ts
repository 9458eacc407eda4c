import { SHEET_LIMITS } from '../../../config/csv';
import { DAY_MINUTES, lengthOf, toClockTime, toMinutes } from '../../payroll/core/clockTime';
import { workedMinutesOf, type ShiftTimes } from '../../payroll/job/facts';
import { isDayOff } from './cells';
import type { Layout } from './layout';
import { refusal, type Row } from './rows';
import { bareNumber, readMinutes, readTime, splitSchedule, unitOf, type WrittenTime } from './times';

function timeIn(row: Row, cell: string): WrittenTime {
  const time = readTime(cell);
  if (!time) throw refusal(row, cell ? 'csvTime' : 'csvMissingTime', cell);
  return time;
}

/** Null if the row does not say. */
function breakIn(row: Row, layout: Layout): number | null {
  const cell = layout.cell(row, 'break');
  const listed = [layout.cell(row, 'breakStart'), layout.cell(row, 'breakEnd')];
  const [from, to] = listed.every(isDayOff) ? splitSchedule(cell) : listed;
  if (from !== undefined && to !== undefined) {
    // No break lasts twelve hours, so "12:00 a 1:00" needs no a. m. or p. m.
    return (timeIn(row, to).minute - timeIn(row, from).minute + DAY_MINUTES) % (DAY_MINUTES / 2);
  }
  if (isDayOff(cell)) return cell ? 0 : null;
  const isLarge = (bareNumber(cell) ?? 0) > SHEET_LIMITS.breakHours;
  const minutes = readMinutes(cell, unitOf(layout.label('break')) ?? (isLarge ? 'minutes' : 'hours'));
  if (minutes === null) throw refusal(row, 'csvBreak', cell);
  return minutes;
}

/** The stretches of work in a row. `stated` is the minutes worked that the row itself gives. */
export function timesIn(row: Row, layout: Layout, stated: number | null): ShiftTimes[] {
  const stretches = layout.stretches(row);
  // The gap between two stretches is the break.
  const given = stretches.length > 1 ? 0 : breakIn(row, layout);

  return stretches.map(([startCell, endCell]) => {
    const [start, end] = [timeIn(row, startCell), timeIn(row, endCell)];
    const span = { start: toClockTime(start.minute), end: toClockTime(end.minute) };
    const unworked = stated ? lengthOf(span) - stated : 0;
    const isBreak = unworked > 0 && unworked <= toMinutes(SHEET_LIMITS.breakHours) / 2;
    const times = { ...span, breakMinutes: given ?? (isBreak ? unworked : 0) };
    if (workedMinutesOf(times) <= 0) throw refusal(row, 'csvBreak', layout.cell(row, 'break'));

    // "8:00" to "5:00" is far likelier an office day than 21 hours.
    const clocks = [start.clock, end.clock];
    const isFullDay = startCell === endCell && /^\d\d/.test(startCell);
    const isInDoubt = clocks.includes(null) && !clocks.includes(24) && lengthOf(span) > DAY_MINUTES / 2;
    if (isInDoubt && !isFullDay && workedMinutesOf(times) !== stated)
      throw refusal(row, 'csvHalfDay', `${startCell} – ${endCell}`);
    return times;
  });
}
