import { BENEFITS, dueOf, earnedLine } from '../benefits/benefits';
import { toHours } from '../core/clockTime';
import { conceptsFor } from '../core/concepts';
import { addDays, contains, earlier, LAST_DAY, yearsOf, type Day, type Span } from '../core/dates';
import { step, steps, sumSteps, type Line, type Step } from '../core/line';
import { sumOf } from '../core/money';
import { cycleOf, isSamePeriod, periodAfter, periodsIn, type Period } from '../job/calendar';
import { nearestDayInJob, partInJob, type Employment } from '../job/employment';
import { regimeOn } from '../job/regime';
import { kindLines } from '../ledger/hourLines';
import { itemsLine, paymentsIn, paymentsOf } from '../ledger/items';
import { recordedIn } from '../ledger/ledger';
import { payFor, type Pay } from '../pay/pay';
import { covers, type Declaration, type PaidLine } from './benefitChecks';
import { linesOfSettlement, rightOfBenefit } from './benefitLines';
import type { Kept, Right } from './kept';
import { fixedPayOf, totalOf, WAGE_LINES, type FixedPay } from './periodPay';
import { PAY_RIGHTS, paysSome, type Group, type PayRight, type Slip } from './slips';
import { dueByEnd, lessPaid, lessReceived, type Books, type Sum } from './sums';

// What the user says was never paid, as sums.

/** The declaration that covers a right on the last day of a period. One made outside any check comes first. */
export const declarationOf = (
  declarations: readonly Declaration[],
  right: Right,
  day: Day,
): Declaration | undefined =>
  declarations.find(
    ({ rights, from, until }) => day >= from && day <= (until ?? LAST_DAY) && rights.includes(right),
  );

const HOURS_LOOK_BACK = 31;

/** The declaration that stands for a pay period's right, once its payslips have had their say. */
export type Standing = (span: Span, right: PayRight | 'minimum') => Declaration | undefined;

export function standingOf(declarations: readonly Declaration[], groups: readonly Group[]): Standing {
  const slips = groups.flatMap(({ slips: some, isRun }) => some.map((slip) => ({ slip, isRun })));
  const cancels = (
    { slip, isRun }: (typeof slips)[number],
    day: Day,
    right: PayRight | 'minimum',
  ): boolean => {
    const isOwn = contains(slip.span, day);
    if (right !== 'hours')
      return (
        isOwn && isRun && (slip.check.noPayslip || paysSome(slip, right === 'minimum' ? 'salary' : right))
      );
    if (isOwn) return slip.check.noPayslip || paysSome(slip, right);
    return day < slip.span.to && day >= addDays(slip.span.to, -HOURS_LOOK_BACK) && paysSome(slip, right);
  };
  return ({ to }, right) => {
    const declaration = declarationOf(declarations, right, to);
    return declaration && !slips.some((each) => cancels(each, to, right)) ? declaration : undefined;
  };
}

const checksOf = (declaration?: Declaration): Kept[] => (declaration?.check ? [declaration.check] : []);

function sumsOfPeriod(books: Books, period: Period, standing: Standing, slip: Slip | undefined): Sum[] {
  const { employment, agreed } = books;
  const { job } = employment;
  const span = partInJob(job, period) as Span;
  const owed = (
    right: Right,
    declaration: Declaration | undefined,
    amount: number,
    working: Sum['working'],
    dueOn = span.to,
  ): Sum => ({ right, span, amount, dueOn, checks: checksOf(declaration), working });
  const lines = (): Pay['lines'] => (payFor(employment, period) as Pay).lines;
  const ours = (): FixedPay => fixedPayOf(employment, period);
  const [salary, minimum, transport, hours] = (['salary', 'minimum', 'transport', 'hours'] as const).map(
    (right) => standing(span, right),
  );
  const sums: Sum[] = [];

  // Outside a run, what a payslip paid comes off what is declared. Cash beyond the wages pays the allowance.
  const wagesPaid = slip && paysSome(slip, 'salary') ? totalOf(slip.paid, WAGE_LINES) : 0;
  const wages = salary ? totalOf(ours(), WAGE_LINES) : 0;
  const less = (due: number, paid: number): Step[] => steps(paid > 0 && lessPaid(due, paid));
  if (salary) {
    const working = (): Step[] => {
      const parts = WAGE_LINES.map((id) => lines()[id]).filter(({ amount }) => amount !== 0);
      return [
        ...lines().salary.steps,
        ...(parts.length > 1 ? sumSteps(parts) : []),
        ...less(wages, wagesPaid),
      ];
    };
    sums.push(owed('salary', salary, wagesPaid ? Math.max(0, wages - wagesPaid) : wages, working));
  } else {
    if (minimum) {
      const both = [ours(), fixedPayOf(agreed, period)];
      // An allowance that is paid on top, and the same on both sides, is left out of the working.
      const onTop = regimeOn(employment, span.to).workDays
        ? 0
        : Math.min(...both.map((each) => each.transport));
      const [floor = 0, typed = 0] = both.map((each) => each.salary + each.transport - onTop);
      sums.push(
        owed('minimum', minimum, floor - typed, () => [
          step('onFloor', { floor, agreed: typed, amount: floor - typed }),
        ]),
      );
    }
    const docked = employment.items.filter(({ ground }) => ground === 'unauthorised');
    const payments = docked.flatMap((item) => paymentsOf(employment, item, span));
    sums.push(
      owed('deductions', undefined, sumOf(payments), () =>
        payments.map(({ date, amount }) => step('item', { date, amount })),
      ),
    );
  }
  if (transport && (salary || !regimeOn(employment, span.to).workDays)) {
    const due = ours().transport;
    const paid = !slip
      ? 0
      : slip.check.noPayslip
        ? Math.max(0, wagesPaid - totalOf(ours(), WAGE_LINES))
        : (slip.typed.transport ?? 0);
    sums.push(
      owed('transport', transport, paid ? Math.max(0, due - paid) : due, () => [
        ...lines().transport.steps,
        ...less(due, paid),
      ]),
    );
  }
  if (hours) {
    const working = (): Step[] => {
      const sumsPaid = itemsLine(employment, 'hoursPay', paymentsIn(employment, span), span.to);
      const kinds = kindLines(employment, span, span.to).filter(({ amount }) => amount > 0);
      return [
        ...kinds.flatMap((kind) => [
          step('hoursOfType', { type: kind.id, hours: toHours(kind.minutes ?? 0), amount: kind.amount }),
          ...kind.steps,
        ]),
        ...(sumsPaid.amount ? sumSteps([sumsPaid]) : []),
      ];
    };
    sums.push(
      owed(
        'hours',
        hours,
        recordedIn(employment, span, conceptsFor('overtime')),
        working,
        dueByEnd(books, periodAfter(job, period).to),
      ),
    );
  }
  return sums;
}

/** The pay periods of which anything may be unpaid. */
export function declaredPeriods(
  { job, today, items }: Employment,
  declarations: readonly Declaration[],
): Period[] {
  const starts = [
    ...declarations
      .filter(({ rights }) =>
        rights.some((right) => right === 'minimum' || PAY_RIGHTS.some((each) => each === right)),
      )
      .map(({ from }) => from),
    ...items.filter(({ ground }) => ground === 'unauthorised').map(({ date }) => date),
  ];
  return periodsIn(job, { from: starts.reduce(earlier, LAST_DAY), to: today });
}

export function declaredPaySums(
  books: Books,
  periods: readonly Period[],
  groups: readonly Group[],
  standing: Standing,
): Sum[] {
  const slips = groups.flatMap((group) => group.slips);
  const sums: Sum[] = [];
  for (const period of periods) {
    const slip = slips.find((each) => isSamePeriod(each.period, period));
    for (const owed of sumsOfPeriod(books, period, standing, slip)) {
      if (owed.amount > 0) sums.push(owed);
      // A second fortnight can take back part of the first.
      const first =
        owed.amount < 0
          ? sums.findLastIndex(
              ({ right, span }) => right === owed.right && contains(cycleOf(period), span.to),
            )
          : -1;
      if (first >= 0) sums[first] = lessReceived(sums[first] as Sum, -owed.amount);
    }
  }
  return sums.filter(({ amount, dueOn }) => amount > 0 && dueOn < books.employment.today);
}

/** A check's line above 0 cancels the declaration of its benefit. */
export function declaredBenefitSums(
  books: Books,
  declarations: readonly Declaration[],
  checked: readonly PaidLine[],
): Sum[] {
  const { employment, ending, end } = books;
  const { job, today } = employment;
  if (declarations.length === 0) return [];
  const yearly = yearsOf({ from: job.startDate, to: nearestDayInJob(job, today) }).flatMap((year) =>
    BENEFITS.flatMap((benefit) => {
      const due = dueOf(employment, year, benefit);
      // Averages typed for the settlement hold for what falls due with it.
      const lineOf = (): Line =>
        earnedLine(employment, year, benefit, due?.dueBy === end ? (ending ?? undefined) : undefined);
      return due ? { right: rightOfBenefit(benefit), span: due.span, dueOn: due.dueBy, lineOf } : [];
    }),
  );
  const final = (ending && end ? linesOfSettlement(books, ending) : [])
    .filter(({ right }) => right === 'vacation' || right === 'compensation')
    .map(({ right, span, dueOn, under }) => ({ right, span, dueOn, lineOf: () => under({ employment }) }));
  return [...yearly, ...final].flatMap(({ right, span, dueOn, lineOf }): Sum[] => {
    const declaration =
      declarationOf(declarations, right, span.to) ??
      (dueOn === end ? declarations.find(({ rights }) => rights.includes('settlement')) : undefined);
    // A settlement's check is judged at once.
    const isDue = dueOn < today || (dueOn === end && declaration?.check?.subject.of === 'settlement');
    if (!declaration || !isDue || checked.some((each) => covers(each, right, span))) return [];
    const { amount, steps: working } = lineOf();
    return amount > 0
      ? [{ right, span, dueOn, amount, checks: checksOf(declaration), working: () => working }]
      : [];
  });
}
