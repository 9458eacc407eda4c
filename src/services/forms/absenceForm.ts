import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import { onLogging } from '../payroll/benefits/vacation';
import { calendarDaysOf, contains, isDay, overlap, type Day, type Span } from '../payroll/core/dates';
import { sumOf } from '../payroll/core/money';
import { partInJob, type Employment } from '../payroll/job/employment';
import { ABSENCE_KINDS, type Absence, type AbsenceKind } from '../payroll/job/facts';
import type { Job } from '../payroll/job/model';
import { termsOn } from '../payroll/job/terms';
import { shiftsIn } from '../payroll/ledger/hours';
import { lineIdOf } from '../payroll/ledger/leave';
import { workingDaysOf } from '../payroll/time/absences';
import { formatDecimal } from '../wording/format';
import { strings, t } from '../wording/i18n';
import { dayInJob } from './dayInJob';
import { checked, choice, decimal, field, formSchema, readForm, required, unasked, valueOf } from './fields';

/** `to` and `workingDays` are null until they are edited, and follow the other answers meanwhile. */
export type AbsenceText = {
  kind: AbsenceKind | null;
  from: string;
  to: string | null;
  worksSaturdays: boolean | null;
  workingDays: string | null;
  inAdvance: boolean;
  /** Whether the vacation days that the user once gave already counted this one. */
  wasCounted: boolean | null;
};

export type AbsenceAnswers = { absence: Omit<Absence, 'id'> } & Pick<
  Job,
  'worksSaturdays' | 'vacationDaysBefore'
>;

/** A job paid by the day has only unpaid absences. */
export const absenceKindsOn = (job: Job, day: Day): readonly AbsenceKind[] =>
  termsOn(job, day).workDays ? ['unpaid'] : ABSENCE_KINDS;

const daysText = (days: number): string => formatDecimal(days, strings().locale);

function spanIn({ from, to }: Pick<AbsenceText, 'from' | 'to'>): Span | null {
  const span = { from, to: to ?? from };
  return isDay(span.from) && isDay(span.to) && span.from <= span.to ? span : null;
}

/** The shifts that count now and would not in the typed dates, with their overtime and surcharges. */
export function shiftsLost(
  employment: Employment,
  typed: Pick<AbsenceText, 'from' | 'to'>,
): { count: number; amount: number } {
  const span = spanIn(typed);
  const inside = span && partInJob(employment.job, span);
  const worked = inside ? shiftsIn(employment, inside).filter(({ parts }) => parts.length > 0) : [];
  return { count: worked.length, amount: sumOf(worked) };
}

/** The vacation days that the typed dates use up; empty until that can be told. */
export function assumedWorkingDays(employment: Employment, typed: AbsenceText): string {
  const span = spanIn(typed);
  if (!span || typed.worksSaturdays === null || calendarDaysOf(span) > LIMITS.maxVacationDays) return '';
  return daysText(workingDaysOf(employment, span, typed.worksSaturdays));
}

export function absenceText(employment: Employment, existing: Absence | undefined, day: Day): AbsenceText {
  const { worksSaturdays } = employment.job;
  if (!existing) {
    const [only = null, other] = absenceKindsOn(employment.job, day);
    return {
      kind: other ? null : only,
      from: day,
      to: null,
      worksSaturdays,
      workingDays: null,
      inAdvance: false,
      wasCounted: null,
    };
  }
  const { kind, from, to, workingDays, inAdvance } = existing;
  const text = { kind, from, to, worksSaturdays, workingDays: null, inAdvance, wasCounted: null };
  const stored = workingDays === null ? null : daysText(workingDays);
  return stored === assumedWorkingDays(employment, text) ? text : { ...text, workingDays: stored };
}

/** Days taken before the log have no dates, so any past vacation that is newly logged may be among them. */
export const mayBeCounted = (
  { job, absences, today }: Employment,
  typed: AbsenceText,
  existingId?: string,
): boolean =>
  typed.kind === 'vacation' &&
  typed.from < today &&
  !!job.vacationDaysBefore &&
  absences.find(({ id }) => id === existingId)?.kind !== 'vacation';

/** The days that are pending after each answer, once the rest of the form is good. */
export function pendingIf(
  employment: Employment,
  typed: AbsenceText,
  wasCounted: boolean,
  existingId?: string,
): number | null {
  const answers = readForm(absenceSchema(employment, existingId), { ...typed, wasCounted });
  return answers && onLogging(employment, { ...answers.absence, id: existingId ?? '' }, wasCounted).pending;
}

export const absenceSchema = (
  employment: Employment,
  existingId?: string,
): v.GenericSchema<AbsenceText, AbsenceAnswers> =>
  formSchema((typed: AbsenceText) => {
    const { job, absences } = employment;
    const clash = (meets: (other: Absence) => unknown): string | false => {
      const other = absences.find((each) => each.id !== existingId && meets(each));
      return !!other && t('absence.overlaps', { kind: lineIdOf(other.kind), from: other.from, to: other.to });
    };
    const from = checked(required(dayInJob(job)), (first) => clash((other) => contains(other, first)));
    const isFromGood = valueOf(from(typed.from)) !== null;
    const to = checked(required(dayInJob(job)), (last) => {
      if (last < typed.from) return t('absence.endsBeforeStart');
      return isFromGood && clash((other) => overlap(other, { from: typed.from, to: last }));
    });
    const span = spanIn(typed);
    const most = span ? calendarDaysOf(span) : Infinity;
    const days = checked(
      required(decimal(LIMITS.maxVacationDays)),
      (count) => count > most && t('absence.tooManyDays', { days: most }),
    );
    const isVacation = typed.kind === 'vacation';
    const isQueried = mayBeCounted(employment, typed, existingId);
    const canCount = isVacation && span !== null && typed.worksSaturdays !== null;
    return v.pipe(
      v.object({
        kind: choice(absenceKindsOn(job, typed.from)),
        from: field(from),
        to: v.nullable(field(to)),
        worksSaturdays: isVacation ? v.boolean(t('errors.choose')) : v.any(),
        wasCounted: isQueried ? v.boolean(t('errors.choose')) : unasked,
        workingDays: canCount ? v.nullable(field(days), assumedWorkingDays(employment, typed)) : v.any(),
      }),
      v.transform((fields): AbsenceAnswers => {
        const absence = {
          kind: fields.kind,
          from: fields.from,
          to: fields.to ?? fields.from,
          workingDays: isVacation ? fields.workingDays : null,
          inAdvance: isVacation && typed.inAdvance,
        };
        return {
          absence,
          worksSaturdays: isVacation ? fields.worksSaturdays : job.worksSaturdays,
          vacationDaysBefore: fields.wasCounted
            ? onLogging(employment, { ...absence, id: existingId ?? '' }, true).before
            : job.vacationDaysBefore,
        };
      }),
    );
  });
