import type { FormulaId } from '../../../config/law/formulas';
import type { LineId } from '../../../config/law/lines';
import { addDays, LAST_DAY, type Day, type Span } from '../core/dates';
import { line, type Line } from '../core/line';
import { share } from '../core/money';
import { valueOn } from '../core/timeline';
import type { Law, Parameters } from '../law/law';
import { partInJob } from './employment';
import type { Job, Terms } from './model';

// What an ordinary, integral, by-the-day or apprentice job earns and bears. No other rule tests for one.

/** What a regime may go without. `levies` are all that the employer pays but health and risk cover. */
export type Provision = 'hours' | 'allowance' | 'benefits' | 'vacation' | 'contributions' | 'levies';

type Why = { formula: FormulaId; law: 'integral' | 'apprentice' | 'notEnrolled' };

const INTEGRAL: Partial<Record<Provision, Why>> = {
  hours: { formula: 'integralHours', law: 'integral' },
  allowance: { formula: 'integralTransport', law: 'integral' },
  benefits: { formula: 'integralBenefits', law: 'integral' },
};
const inClassroom: Why = { formula: 'inClassroom', law: 'apprentice' };
const CLASSROOM: Partial<Record<Provision, Why>> = {
  allowance: inClassroom,
  benefits: inClassroom,
  vacation: inClassroom,
  levies: inClassroom,
  contributions: { formula: 'classroomContributions', law: 'apprentice' },
};
const NOT_ENROLLED: Why = { formula: 'notEnrolled', law: 'notEnrolled' };

type Kind = Pick<Terms, 'integral' | 'apprentice' | 'workDays'>;

const lacksOf = ({ integral, apprentice }: Kind): Partial<Record<Provision, Why>> =>
  integral ? INTEGRAL : apprentice === 'classroom' ? CLASSROOM : {};

export type Regime = {
  /** The weekdays of a job paid by the day. */
  workDays: Terms['workDays'];
  /** The least full-time salary, which is what "the minimum" means to this worker. */
  minimum: number;
  /** The share of what is earned that bears contributions. */
  baseShare: number;
  /** Whether a low salary spares the employer health, ICBF and SENA. */
  mayBeExempt: boolean;
  /** What it goes without, and why. */
  lacks: Partial<Record<Provision, Why>>;
};

export const regimeOf = (terms: Kind, parameters: Parameters, enrolled = true): Regime => ({
  workDays: terms.workDays,
  minimum: terms.apprentice
    ? share(parameters.minWage, parameters.apprentice.minimumShare)
    : parameters.minWage,
  baseShare: terms.integral ? parameters.integral.contributionShare : 1,
  mayBeExempt: !terms.integral,
  lacks: enrolled ? lacksOf(terms) : { contributions: NOT_ENROLLED, ...lacksOf(terms) },
});

export const regimeOn = ({ job, law }: { job: Job; law: Law }, day: Day): Regime =>
  regimeOf(valueOn(job.terms, day), law.on(day), job.enrolled);

/** A line of 0 that says why a regime goes without something. */
export const lackingLine = (id: LineId, { formula, law }: Why, parameters: Parameters): Line =>
  line(id, 0, parameters[law].citation, { formula, values: {} });

/** The days of a job that earn something: after a classroom stage and, for benefits, before it turns integral. */
export function earningSpan(job: Job, part: 'benefits' | 'vacation'): Span | null {
  const first = job.terms.find(({ value }) => !lacksOf(value)[part]);
  if (!first) return null;
  const next = job.terms.find(({ from, value }) => from > first.from && lacksOf(value)[part]);
  return partInJob(job, { from: first.from, to: next ? addDays(next.from, -1) : LAST_DAY });
}

/** The day from which service counts for benefits, averages and vacation. */
export const serviceStart = (job: Job): Day => earningSpan(job, 'vacation')?.from ?? addDays(LAST_DAY, 1);
