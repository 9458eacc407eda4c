import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { COMMON_ROTAS, type CommonRotaId } from '../../config/rotas';
import type { Rota, StoredEmployment, UsualShift } from '../model/records';
import {
  addDays,
  later,
  calendarDaysOf,
  isDay,
  monthOf,
  monthSpan,
  yearsOf,
  contains,
  type Day,
  type Span,
} from '../payroll/core/dates';
import type { Employment } from '../payroll/job/employment';
import { planRota, scheduledIn } from '../payroll/time/rota';
import type { LaidRota } from '../store/shifts';
import { t } from '../wording/i18n';
import { checked, day, field, formSchema, required, valueOf, type Reader } from './fields';
import { commonPattern, continuedPattern, startChoices, type EditedPattern } from './rotaPattern';
import { lastDay } from './spanForm';

export type RotaSource = CommonRotaId | 'last';

/** What the form starts from: the last rota, the usual shifts, and the shown month's first day in the job. */
export type RotaStart = { last: Rota | null; usualShifts: readonly UsualShift[]; from: Day };

export type RotaText = {
  /** What the pattern started from. Both are null until one is chosen. */
  source: RotaSource | null;
  pattern: EditedPattern | null;
  from: string;
  /** Null is the end of the first day's month. */
  to: string | null;
  /** Which of the pattern's starting steps the first day is on; null until the user says. */
  start: number | null;
  skipsHolidays: boolean;
  /** Whether it takes the place of the shifts already in its dates; null until the user says. */
  replaces: boolean | null;
  /** Holds no input: it is where a rota that changes nothing is reported. */
  plan: null;
};

export const sourcesOf = ({ last }: RotaStart): RotaSource[] => [
  ...(last ? (['last'] as const) : []),
  ...(Object.keys(COMMON_ROTAS) as CommonRotaId[]),
];

/** The form with another pattern. Its dates stay, but the last rota goes on from where it ended. */
export function startedFrom(source: RotaSource, { last, usualShifts }: RotaStart, typed: RotaText): RotaText {
  const text = { ...typed, source, start: null };
  if (source !== 'last') return { ...text, pattern: commonPattern(source, usualShifts) };
  if (!last) return typed;
  const from = later(typed.from, addDays(last.laidThrough, 1));
  return { ...text, pattern: continuedPattern(last, usualShifts), from, skipsHolidays: last.skipsHolidays };
}

/** An empty form or, given a day, the last rota continued from it. */
export function rotaText(known: RotaStart, continuesFrom?: Day): RotaText {
  const empty = {
    source: null,
    pattern: null,
    from: continuesFrom ?? known.from,
    to: null,
    start: null,
    skipsHolidays: false,
    replaces: null,
    plan: null,
  };
  return continuesFrom ? startedFrom('last', known, empty) : empty;
}

export const assumedEnd = (from: string): Day => (isDay(from) ? monthSpan(monthOf(from)).to : '');

const withinAYear = (from: string): Reader<Day> =>
  checked(
    lastDay(from),
    (to) => isDay(from) && calendarDaysOf({ from, to }) > LIMITS.rota.days && t('rota.errors.tooLong'),
  );

export type TypedRota = {
  /** The holidays in its dates. */
  holidays: Day[];
  /** How many scheduled shifts its dates already hold. */
  existing: number;
  /** Null until enough is typed to plan it. */
  rota: LaidRota | null;
};

function typedSpan({ from, to }: Pick<RotaText, 'from' | 'to'>): Span | null {
  const last = valueOf(withinAYear(from)(to ?? assumedEnd(from)));
  return isDay(from) && last !== null ? { from, to: last } : null;
}

const holidaysIn = ({ law }: Employment, span: Span): Day[] =>
  yearsOf(span).flatMap((year) => law.holidays(year).filter((day) => contains(span, day)));

/** All that follows from what is typed so far. */
export function typedRota(employment: StoredEmployment, typed: Omit<RotaText, 'source' | 'plan'>): TypedRota {
  const { pattern, skipsHolidays, replaces } = typed;
  const span = typedSpan(typed);
  if (!pattern || !span) return { holidays: [], existing: 0, rota: null };
  const known = {
    holidays: holidaysIn(employment, span),
    existing: scheduledIn(employment.shifts, span).length,
  };
  if (known.existing > 0 && replaces === null) return { ...known, rota: null };
  const cycle = pattern.cycle.map((step) => (step === null ? null : (pattern.shifts[step] ?? null)));
  const laid = { cycle, anchor: startChoices(pattern, span.from, typed.start).anchor, skipsHolidays };
  return { ...known, rota: { ...laid, span, plan: planRota(employment, laid, span, replaces === true) } };
}

export const rotaSchema = (employment: StoredEmployment): v.GenericSchema<RotaText, LaidRota> =>
  formSchema((typed: RotaText) => {
    const { existing, rota } = typedRota(employment, typed);
    const changesNothing = rota?.plan.added.length === 0 && rota.plan.removed.length === 0;
    return v.pipe(
      v.object({
        source: v.string(t('errors.choose')),
        from: field(required(day)),
        to: v.nullable(field(withinAYear(typed.from)), assumedEnd(typed.from)),
        replaces: existing > 0 ? v.boolean(t('errors.choose')) : v.unknown(),
        plan: v.custom<null>(() => !changesNothing, t('rota.errors.nothing')),
      }),
      v.transform(() => rota as LaidRota),
    );
  });
