import { withChanged } from '../core/byMonth';
import { DAY_MINUTES } from '../core/clockTime';
import { addDays, type Day } from '../core/dates';
import type { Line } from '../core/line';
import { sum } from '../core/money';
import type { Employment } from '../job/employment';
import type { Shift, Work } from '../job/facts';
import { figureNotices, type FigureNotice } from '../law/figureNotices';
import { figuresIn } from '../law/law';
import { partLines } from '../ledger/hourLines';
import { hoursIn, shiftsIn, valueEntry, type Logged } from '../ledger/hours';
import { correctionOf, type Correction } from './fit';

// What an entry or shift would come to if it were saved, among the job's other records.

export type Draft = {
  amount: number;
  notices: FigureNotice[];
  /** The minutes of its day, if it adds to a day that then holds more than a day has. */
  overfullMinutes: number | null;
};

const minutesOn = (employment: Employment, day: Day): number =>
  sum(
    hoursIn(employment, { from: addDays(day, -1), to: day })
      .flatMap(({ parts }) => parts)
      .filter(({ date }) => date === day)
      .map(({ minutes }) => minutes),
  );

function draftOf(before: Employment, after: Employment, logged: Logged): Draft {
  const { date } = logged.record;
  const totals = logged.parts.map((part) => ({ day: part.date, minutes: minutesOn(after, part.date) }));
  const overfull = totals.find(
    ({ day, minutes }) => minutes > DAY_MINUTES && minutes > minutesOn(before, day),
  );
  return {
    amount: logged.amount,
    notices: figureNotices(figuresIn(after.law, { from: date, to: date })),
    overfullMinutes: overfull?.minutes ?? null,
  };
}

export const entryLine = (employment: Employment, entry: Work): Line => ({
  ...(partLines(employment, valueEntry(employment, entry))[0] as Line),
  id: 'entry',
});

export type EntryDraft = Draft & { line: Line; correction: Correction | null };

/** `old` is the job's own record that the draft replaces. */
export function draftEntry(employment: Employment, entry: Work, old?: Work): EntryDraft {
  const after = { ...employment, entries: withChanged(employment.entries, old ? [old] : [], [entry]) };
  return {
    ...draftOf(employment, after, valueEntry(after, entry)),
    line: entryLine(after, entry),
    correction: correctionOf(after, entry),
  };
}

/** Each part is of one kind and one calendar day. */
export type ShiftDraft = Draft & { parts: { line: Line; date: Day }[] };

export function draftShift(employment: Employment, shift: Shift, old?: Shift): ShiftDraft {
  const after = { ...employment, shifts: withChanged(employment.shifts, old ? [old] : [], [shift]) };
  const ofDay = shiftsIn(after, { from: shift.date, to: shift.date });
  const logged = ofDay.find(({ record }) => record === shift) as Logged;
  const lines = partLines(after, logged);
  return {
    ...draftOf(employment, after, logged),
    parts: logged.parts.map(({ date }, index) => ({ line: lines[index] as Line, date })),
  };
}
