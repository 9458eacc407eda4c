import type { LineId } from '../../../config/law/lines';
import { averageOf, conceptsFor } from '../core/concepts';
import {
  addDays,
  addMonths,
  calendarDaysOf,
  contains,
  datesOf,
  MONTH_DAYS,
  monthOf,
  monthSpan,
  overlap,
  type Day,
  type DayCount,
  type Span,
} from '../core/dates';
import { line, step, steps, type Explained, type Line, type Step } from '../core/line';
import { exact, round, sum, sumOf, twoDecimals, ZERO, type Exact } from '../core/money';
import { jobSpan, type Employment } from '../job/employment';
import type { Absence, AbsenceKind } from '../job/facts';
import { regimeOn } from '../job/regime';
import { salaryOn } from '../job/terms';
import { daysAbsent, spellsIn, weightOf } from '../time/absences';
import { averagesOver, extrasFor, yearTo } from './averages';
import { recordedIn } from './ledger';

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
  const { contributionBase, minWage } = employment.law.on(from);
  const monthBefore = monthSpan(addMonths(monthOf(from), -1));
  const amount = recordedIn(employment, monthBefore, conceptsFor('earned').filter(averageOf));
  const worked = salaryWith(employment, from, { amount, steps: [] });
  const rate = regimeOn(employment, from).baseShare;
  if (rate !== 1) {
    const earned = round(worked.value);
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
function leaveBase(employment: Employment, { kind, from }: Absence): Explained {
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

function payOf(employment: Employment, spell: Absence, span: Span, count: DayCount): Explained {
  const base = leaveBase(employment, spell);
  const runs: (Explained & { days: number })[] = [];
  for (const day of datesOf(overlap(spell, span) as Span)) {
    const monthly = monthlyOn(employment, spell, base.value, day);
    const run = runs.at(-1);
    if (run?.value.equals(monthly.value)) run.days += weightOf(spell, day, count);
    else runs.push({ ...monthly, days: weightOf(spell, day, count) });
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

function spellLine(employment: Employment, spell: Absence, span: Span, count: DayCount): Line {
  const { id, kind, from, to } = spell;
  const days = daysAbsent(spell, span, count);
  const pay =
    kind === 'unpaid'
      ? { value: ZERO, steps: [step('unpaidLeave', { days })] }
      : payOf(employment, spell, span, count);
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
export function leaveLine(employment: Employment, span: Span, count: DayCount = 'payroll'): Line {
  const parts = spellsIn(employment, span).map((spell) => spellLine(employment, spell, span, count));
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

/** Vacation pay that comes ahead of its days, less that of this span's days which came earlier. */
export function advanceLine(employment: Employment, span: Span, count: DayCount): Line {
  const { job, absences, law } = employment;
  const moves = absences
    .filter(({ inAdvance, from }) => inAdvance && from > job.startDate)
    .flatMap((vacation) => {
      const payday = addDays(vacation.from, -1);
      const isAhead = contains(span, payday);
      const days = overlap(vacation, isAhead ? { from: addDays(span.to, 1), to: jobSpan(job).to } : span);
      if (!days) return [];
      const { value } = payOf(employment, vacation, days, count);
      const amount = round(isAhead ? value : value.neg());
      return { amount, working: step(isAhead ? 'paidAhead' : 'paidBefore', { ...days, amount }) };
    });
  return line(
    'advance',
    sumOf(moves),
    law.on(span.to).vacation.citation,
    ...moves.map(({ working }) => working),
    moves.length === 0 && step('noItems'),
  );
}
