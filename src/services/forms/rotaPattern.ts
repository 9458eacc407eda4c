import { LIMITS } from '../../config/limits';
import { COMMON_ROTAS, COMMON_SHIFTS, type CommonRota, type CommonRotaId } from '../../config/rotas';
import type { FieldsOf, Rota, UsualShift } from '../model/records';
import { addDays, stepOn, WEEK_DAYS, weekdayOf, type Day } from '../payroll/core/dates';
import { haveSameTimes, timesOf } from '../payroll/time/rota';
import { t } from '../wording/i18n';

type NamedTimes = FieldsOf<'usualShifts'>;

/** A rota while it is edited. */
export type EditedPattern = {
  shifts: NamedTimes[];
  /** Positions in `shifts`, or null for a day off. */
  cycle: (number | null)[];
  isWeekly: boolean;
  /** A day on which the first step is known to fall, for a rota that is continued. */
  anchor: Day | null;
};

const namedTimesOf = (shift: NamedTimes): NamedTimes => ({ name: shift.name, ...timesOf(shift) });

const shareName = (a: NamedTimes, b: NamedTimes): boolean => a.name.toLowerCase() === b.name.toLowerCase();

function patternOf<T>(
  steps: (T | null)[],
  shiftOf: (step: T) => NamedTimes,
): Pick<EditedPattern, 'shifts' | 'cycle'> {
  const used = [...new Set(steps)].filter((step) => step !== null) as T[];
  return {
    shifts: used.map(shiftOf),
    cycle: steps.map((step) => (step === null ? null : used.indexOf(step))),
  };
}

/** The user's own shift stands in for a common one that has its times, or else its name. */
export function commonPattern(id: CommonRotaId, usualShifts: readonly UsualShift[]): EditedPattern {
  const { isWeekly, runs }: CommonRota = COMMON_ROTAS[id];
  const steps = runs.flatMap(([days, shift]) =>
    Array.from({ length: days }, () => (shift === 'off' ? null : shift)),
  );
  const pattern = patternOf(steps, (shift) => {
    const common = { name: t(`rota.shifts.${shift}`), ...COMMON_SHIFTS[shift] };
    const own =
      usualShifts.find((each) => haveSameTimes(each, common)) ??
      usualShifts.find((each) => shareName(each, common));
    return namedTimesOf(own ?? common);
  });
  return { ...pattern, isWeekly, anchor: null };
}

export const continuedPattern = (
  { cycle, anchor }: Rota,
  usualShifts: readonly UsualShift[],
): EditedPattern => ({
  ...patternOf(cycle, (id) => namedTimesOf(usualShifts.find((each) => each.id === id) as UsualShift)),
  isWeekly: cycle.length % WEEK_DAYS === 0 && weekdayOf(anchor) === 1,
  anchor,
});

/** A weekly pattern grows, and is entered, by whole weeks. */
const unitOf = ({ isWeekly }: EditedPattern): number => (isWeekly ? WEEK_DAYS : 1);

export const nameOfStep = ({ shifts, cycle }: EditedPattern, position: number): string =>
  shifts[cycle[position] ?? -1]?.name ?? t('rota.off');

export type StartChoices = { names: string[]; chosen: number; anchor: Day };

/** The steps that the first day can be on, and the one that it is on. `start` is the user's choice, if any. */
export function startChoices(pattern: EditedPattern, from: Day, start: number | null): StartChoices {
  const unit = unitOf(pattern);
  const first = pattern.isWeekly ? weekdayOf(from) - 1 : 0;
  const steps = Array.from({ length: pattern.cycle.length / unit }, (_, index) => first + index * unit);
  const known =
    pattern.anchor === null ? 0 : Math.floor(stepOn(from, pattern.anchor, pattern.cycle.length) / unit);
  const chosen = (start ?? known) % steps.length;
  return {
    names: steps.map((step) => nameOfStep(pattern, step)),
    chosen,
    anchor: addDays(from, -(first + chosen * unit)),
  };
}

/** A day or a week longer or shorter, within the limits. */
export function resized(pattern: EditedPattern, direction: 1 | -1): EditedPattern {
  const length = pattern.cycle.length + direction * unitOf(pattern);
  if (length < 1 || length > LIMITS.rota.cycleDays) return pattern;
  return { ...pattern, cycle: Array.from({ length }, (_, index) => pattern.cycle[index] ?? null) };
}

/** Moves one day on to the next shift, and after the last to a day off. */
export function advanced(pattern: EditedPattern, position: number): EditedPattern {
  const next = (pattern.cycle[position] ?? -1) + 1;
  const step = next < pattern.shifts.length ? next : null;
  return { ...pattern, cycle: pattern.cycle.map((old, index) => (index === position ? step : old)) };
}

/** A shift, numbered if its name already stands for other times. */
function namedApart(shift: NamedTimes, others: readonly NamedTimes[], number = 1): NamedTimes {
  const suffix = number > 1 ? ` ${number}` : '';
  const named = { ...timesOf(shift), name: shift.name.slice(0, LIMITS.labelLength - suffix.length) + suffix };
  const isTaken = others.some((other) => shareName(other, named) && !haveSameTimes(other, named));
  return isTaken ? namedApart(shift, others, number + 1) : named;
}

/** Replaces the shift at a position, or adds one after the last. */
export function withShift(
  pattern: EditedPattern,
  position: number,
  shift: NamedTimes,
  usualShifts: readonly UsualShift[],
): EditedPattern {
  const shifts = [...pattern.shifts];
  const own = usualShifts.find((each) => shareName(each, shift) && haveSameTimes(each, shift));
  const others = [...usualShifts, ...shifts.filter((_each, index) => index !== position)];
  shifts[position] = own ? namedTimesOf(own) : namedApart(shift, others);
  return { ...pattern, shifts };
}

/** A letter for each shift, as on a roster, numbered where two share one. */
export function lettersOf({ shifts }: EditedPattern): string[] {
  const initials = shifts.map(({ name }) => ([...name][0] ?? '').toUpperCase());
  return initials.map((letter, index) =>
    initials.indexOf(letter) === initials.lastIndexOf(letter) ? letter : `${letter}${index + 1}`,
  );
}
