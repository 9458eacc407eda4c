import {
  addDays,
  calendarDaysOf,
  compareDates,
  contains,
  datesOf,
  dayNumberOf,
  lengthOfMonth,
  MONTH_DAYS,
  overlap,
  SATURDAY,
  weekdayOf,
  type Day,
  type DayCount,
  type Span,
} from '../core/dates';
import { perObject } from '../core/memo';
import { share, sum } from '../core/money';
import type { Employment } from '../job/employment';
import type { Absence } from '../job/facts';
import { termsOn, type Contract } from '../job/terms';
import { isRestDay } from './classify';

/** A job's absences in order, with sick leaves that have no gap between them joined under the first one's id. */
export const spellsOf = perObject((absences: readonly Absence[]): Absence[] => {
  const spells: Absence[] = [];
  for (const absence of [...absences].sort((a, b) => compareDates(a.from, b.from))) {
    const last = spells.at(-1);
    const continues =
      last?.kind === 'sick' && absence.kind === 'sick' && addDays(last.to, 1) === absence.from;
    if (continues) spells[spells.length - 1] = { ...last, to: absence.to };
    else spells.push(absence);
  }
  return spells;
});

export const spellsIn = ({ absences }: Employment, span: Span): Absence[] =>
  spellsOf(absences).filter((spell) => overlap(spell, span));

/** How many payroll days a day of an absence is: a 31st is none, and February's last fills the month if it runs on. */
export function weightOf(spell: Span, day: Day, count: DayCount = 'payroll'): number {
  if (count === 'calendar') return 1;
  const number = dayNumberOf(day);
  if (number > MONTH_DAYS) return 0;
  return number === lengthOfMonth(day) && spell.to > day ? MONTH_DAYS - number + 1 : 1;
}

export function daysAbsent(spell: Span, span: Span, count?: DayCount): number {
  const shared = overlap(spell, span);
  return shared ? sum(datesOf(shared).map((day) => weightOf(spell, day, count))) : 0;
}

export const isAny = (): boolean => true;
export const isUnpaid = ({ kind }: Absence): boolean => kind === 'unpaid';

export const isLong = (spell: Absence): boolean => calendarDaysOf(spell) > MONTH_DAYS;

/** The payroll days of a span that absences take: all of them, or those that `counts`. */
export const daysAbsentIn = (
  employment: Employment,
  span: Span,
  counts: (spell: Absence) => boolean = isAny,
  count?: DayCount,
): number =>
  sum(
    spellsIn(employment, span)
      .filter(counts)
      .map((spell) => daysAbsent(spell, span, count)),
  );

export function isAbsentThroughout(employment: Employment, span: Span): boolean {
  const covered = spellsIn(employment, span).map((spell) => calendarDaysOf(overlap(spell, span) as Span));
  return covered.length > 0 && sum(covered) >= calendarDaysOf(span);
}

/** The days of a span that fall on these weekdays, outside absences. */
export function daysWorkedIn(employment: Employment, span: Span, workDays: readonly number[]): number {
  const spells = spellsIn(employment, span);
  const isWorked = (day: Day): boolean =>
    workDays.includes(weekdayOf(day)) && !spells.some((spell) => contains(spell, day));
  return datesOf(span).filter(isWorked).length;
}

/** The vacation days that time off uses up: not the rest day, holidays, or Saturdays that are not worked. */
export const workingDaysOf = ({ job, law }: Contract, span: Span, worksSaturdays: boolean): number =>
  datesOf(span).filter(
    (day) =>
      !isRestDay(law, termsOn(job, day).restDay, day) && (worksSaturdays || weekdayOf(day) !== SATURDAY),
  ).length;

/** The working days of the logged vacations up to a day. One that runs past it counts in proportion. */
export const loggedVacationDays = (employment: Employment, day: Day): number =>
  sum(
    spellsIn(employment, { from: employment.job.startDate, to: day })
      .filter(({ kind }) => kind === 'vacation')
      .map(({ from, to, workingDays }) =>
        to <= day
          ? (workingDays ?? 0)
          : share(calendarDaysOf({ from, to: day }), workingDays ?? 0, calendarDaysOf({ from, to })),
      ),
  );
