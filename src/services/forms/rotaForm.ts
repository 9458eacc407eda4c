import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { COMMON_ROTAS, type CommonRotaId } from '../../config/rotas';
import type { Rota, UsualShift } from '../model/records';
import { addDays, later, calendarDaysOf, isDay, monthOf, monthSpan, type Day } from '../payroll/core/dates';
import type { Employment } from '../payroll/job/employment';
import { isHoliday } from '../payroll/law/law';
import { planRota, type RotaPlan } from '../payroll/time/rota';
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
  /** Holds no input: it is where a rota that adds nothing is reported. */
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
  return { ...text, pattern: continuedPattern(last, usualShifts), from };
}

/** An empty form or, given a day, the last rota continued from it. */
export function rotaText(known: RotaStart, continuesFrom?: Day): RotaText {
  const empty = {
    source: null,
    pattern: null,
    from: continuesFrom ?? known.from,
    to: null,
    start: null,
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

/** The rota as typed so far, if it is enough to plan. */
export function typedRota(employment: Employment, typed: Omit<RotaText, 'source' | 'plan'>): LaidRota | null {
  const { pattern, from } = typed;
  const to = valueOf(withinAYear(from)(typed.to ?? assumedEnd(from)));
  if (!pattern || !isDay(from) || to === null) return null;
  const cycle = pattern.cycle.map((step) => (step === null ? null : (pattern.shifts[step] ?? null)));
  const { anchor } = startChoices(pattern, from, typed.start);
  const span = { from, to };
  return { cycle, anchor, span, plan: planRota(employment, { cycle, anchor }, span) };
}

/** The holidays that a plan has a shift on, which many people with a fixed week do not work. */
export const holidaysIn = ({ law }: Employment, { shifts }: RotaPlan): Day[] =>
  shifts.map(({ date }) => date).filter((date) => isHoliday(law, date));

export const rotaSchema = (employment: Employment): v.GenericSchema<RotaText, LaidRota> =>
  formSchema((typed: RotaText) => {
    const rota = typedRota(employment, typed);
    return v.pipe(
      v.object({
        source: v.string(t('errors.choose')),
        from: field(required(day)),
        to: v.nullable(field(withinAYear(typed.from)), assumedEnd(typed.from)),
        plan: v.custom<null>(() => rota?.plan.shifts.length !== 0, t('rota.errors.nothing')),
      }),
      v.transform(() => rota as LaidRota),
    );
  });
