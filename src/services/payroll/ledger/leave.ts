import type { LineId } from '../../../config/law/lines';
import {
  addDays,
  addMonths,
  calendarDaysOf,
  datesOf,
  MONTH_DAYS,
  monthOf,
  monthSpan,
  overlap,
  type Day,
  type Span,
} from '../core/dates';
import { line, step, steps, type Explained, type Line, type Step } from '../core/line';
import { exact, round, sum, sumOf, twoDecimals, ZERO, type Exact } from '../core/money';
import type { Employment } from '../job/employment';
import type { Absence, AbsenceKind } from '../job/facts';
import { salaryOn, termsOn } from '../job/terms';
import { daysAbsent, spellsIn, weightOf } from '../time/absences';
import { averagesOver, extrasFor, yearTo } from './averages';
import { conceptsWhere, recordedIn } from './ledger';

/** `vacation` is the settlement's line, for days that were not taken. */
export const lineIdOf = (kind: AbsenceKind): LineId => (kind === 'vacation' ? 'vacationLeave' : kind);

function salaryWith(employment: Employment, from: Day, extras: { amount: number; steps: Step[] }): Explained {
  const salary = salaryOn(employment, from);
  const amount = salary + extras.amount;
  const working = extras.amount !== 0 && step('leaveBase', { salary, extras: extras.amount, amount });
  return { value: exact(amount), steps: steps(...extras.steps, working) };
}

/** What the insurers pay on: the contribution base of the month before. */
function insuredBase(employment: Employment, from: Day): Explained {
  const { integral, contributionBase, minWage } = employment.law.on(from);
  const monthBefore = monthSpan(addMonths(monthOf(from), -1));
  const amount = recordedIn(
    employment,
    monthBefore,
    conceptsWhere(({ average }) => average !== undefined),
  );
  const worked = salaryWith(employment, from, { amount, steps: [] });
  if (termsOn(employment.job, from).integral) {
    const earned = round(worked.value);
    const rate = integral.contributionShare;
    worked.value = worked.value.mul(exact(rate));
    worked.steps.push(step('payrollBaseIntegral', { earned, rate, amount: twoDecimals(worked.value) }));
  }
  const wages = contributionBase.maxWages;
  const ceiling = exact(wages).mul(minWage);
  if (worked.value.lte(ceiling)) return worked;
  return {
    value: ceiling,
    steps: [...worked.steps, step('ibcCeiling', { minWage, wages, amount: round(ceiling) })],
  };
}

/** The monthly amount that an absence's pay starts from. */
function baseOf(employment: Employment, { kind, from }: Absence): Explained {
  if (kind === 'sick' || kind === 'workInjury') return insuredBase(employment, from);
  if (kind === 'paidLeave') return { value: exact(salaryOn(employment, from)), steps: [] };
  const averages = averagesOver(employment, yearTo(employment, addDays(from, -1)));
  return salaryWith(employment, from, extrasFor(averages, kind === 'vacation' ? 'vacation' : 'benefits'));
}

/** The monthly amount of which one day of an absence pays a thirtieth. */
function monthlyOn({ law }: Employment, spell: Absence, base: Exact, day: Day): Explained {
  if (spell.kind === 'vacation' || spell.kind === 'paidLeave') return { value: base, steps: [] };
  const { sick, minWage } = law.on(day);
  const worked: Explained = { value: base, steps: [] };
  if (spell.kind === 'sick') {
    const isEarly = calendarDaysOf({ from: spell.from, to: day }) <= sick.firstDays;
    const [numerator = 1, denominator = 1] = isEarly ? sick.firstShare : sick.laterShare;
    worked.value = base.mul(numerator).div(denominator);
    worked.steps = [
      step('leaveShare', {
        base: twoDecimals(base),
        numerator,
        denominator,
        amount: twoDecimals(worked.value),
      }),
    ];
  }
  return worked.value.gte(minWage)
    ? worked
    : { value: exact(minWage), steps: [...worked.steps, step('leaveAtMinimum', { minWage })] };
}

function payOf(employment: Employment, spell: Absence, span: Span): Explained {
  const base = baseOf(employment, spell);
  const runs: (Explained & { days: number })[] = [];
  for (const day of datesOf(overlap(spell, span) as Span)) {
    const monthly = monthlyOn(employment, spell, base.value, day);
    const run = runs.at(-1);
    if (run?.value.equals(monthly.value)) run.days += weightOf(spell, day);
    else runs.push({ ...monthly, days: weightOf(spell, day) });
  }
  const paid = ({ value, days }: (typeof runs)[number]): Exact => value.mul(days).div(MONTH_DAYS);
  const shown = runs.length > 1 ? twoDecimals : round;
  return {
    value: runs.reduce((total, run) => total.add(paid(run)), ZERO),
    steps: [
      ...base.steps,
      ...runs.flatMap((run) => [
        ...run.steps,
        step('monthShare', { monthly: twoDecimals(run.value), days: run.days, amount: shown(paid(run)) }),
      ]),
    ],
  };
}

function spellLine(employment: Employment, spell: Absence, span: Span): Line {
  const { id, kind, from, to } = spell;
  const days = daysAbsent(spell, span);
  const pay =
    kind === 'unpaid'
      ? { value: ZERO, steps: [step('unpaidLeave', { days })] }
      : payOf(employment, spell, span);
  const { citation } = employment.law.on(span.to)[kind];
  return {
    ...line(
      lineIdOf(kind),
      round(pay.value),
      citation,
      step('absence', { kind: lineIdOf(kind), from, to }),
      ...pay.steps,
    ),
    days,
    record: { of: 'absence', id, date: from },
  };
}

/** The pay of a span's absences, each of which is a part. */
export function leaveLine(employment: Employment, span: Span): Line {
  const parts = spellsIn(employment, span).map((spell) => spellLine(employment, spell, span));
  const working = parts.map(({ id, days = 0, amount }) => step('absencePay', { kind: id, days, amount }));
  const { citation } = employment.law.on(span.to).absences;
  const total = line(
    'leavePay',
    sumOf(parts),
    citation,
    ...working,
    parts.length === 0 && step('noAbsences'),
  );
  return { ...total, days: sum(parts.map(({ days = 0 }) => days)), parts };
}
