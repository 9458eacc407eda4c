import { addDays, MONTH_DAYS, type Day, type Span } from '../core/dates';
import { step, steps, type Step } from '../core/line';
import { share, sum, sumOf } from '../core/money';
import { kindOfPeriod, windowsOf, type Windows } from '../job/calendar';
import { nearestDayInJob, type Employment } from '../job/employment';
import { regimeOn } from '../job/regime';
import { allowanceLimit, salaryOn } from '../job/terms';
import { shiftsIn } from '../ledger/hours';
import { wagesIn } from '../pay/earnings';
import { daysAbsentIn, spellsIn } from '../time/absences';
import { isMistake } from './changes';
import { isUnder } from './kept';
import { causesOfLine } from './payCauses';
import { fixedPayOf, type FixedPay } from './periodPay';
import { pricedHours } from './price';
import { leastHours } from './readings';
import { oursFor, paidFor, type Cycle, type Group, type PayRight, type Slip } from './slips';
import { isExpired, lessPaid, lessReceived, offset, type Books, type Sum } from './sums';

// Payrolls move money between payslips in more lawful ways than can be listed. So pay is short only under a floor
// that holds however the payroll works.

/** Whether the user's word that a period's right was never paid stands, in spite of its payslip. */
export type Stands = (slip: Slip, right: PayRight | 'minimum') => boolean;

/** A sum before its tolerance is allowed for. */
type Shortfall = Sum & { payslips: number };

const LOOK_BACK_DAYS = 31;
/** A payroll may count an absence by the calendar, or dock its rest days. */
const DAYS_PER_ABSENCE = 2;

function salaryFloor(employment: Employment, span: Span, ours: number): { floor: number; steps: Step[] } {
  const before = { from: addDays(span.from, -LOOK_BACK_DAYS), to: addDays(span.from, -1) };
  const days =
    daysAbsentIn(employment, before) +
    DAYS_PER_ABSENCE * spellsIn(employment, { ...before, to: span.to }).length;
  const slack = share(salaryOn(employment, span.to), days, MONTH_DAYS);
  return {
    floor: ours - slack,
    steps: steps(slack > 0 && step('lessSlack', { due: ours, days, slack, amount: ours - slack })),
  };
}

/** The allowance has a floor only where it is surely due and a mistake left it out. */
function transportFloor(employment: Employment, { period, slips }: Cycle, paid: number): number {
  const total = (id: keyof FixedPay): number => sum(slips.map(({ ours }) => ours[id]));
  const ours = total('transport');
  if (!isUnder(paid, ours)) return Math.min(ours, paid);
  const day = nearestDayInJob(employment.job, period.to);
  const isSurelyDue =
    salaryOn(employment, day) + total('commission') + total('night') <=
    allowanceLimit(employment.law.on(day));
  // A payroll that pays for days attended lawfully pays none in a week of which an absence left only days off.
  const isUnattended =
    kindOfPeriod(period) === 'week' &&
    spellsIn(employment, period).length > 0 &&
    shiftsIn(employment, period).every(({ parts }) => parts.length === 0);
  return isSurelyDue && !isUnattended && isMistake(causesOfLine(employment, period, 'transport', paid))
    ? ours
    : paid;
}

/** The shortfall of each payslip on the price of its hours, less any back pay on a later one. */
function priceShortfalls(employment: Employment, slips: readonly Slip[]): Shortfall[] {
  return slips.reduce<Shortfall[]>((earlierOnes, slip) => {
    const { shortfall, surplus, steps: working } = pricedHours(employment, slip);
    const { span, check } = slip;
    const own: Shortfall = {
      right: 'hours',
      span,
      amount: shortfall,
      dueOn: span.to,
      checks: [check],
      working: () => working,
      payslips: 1,
    };
    return [...offset(earlierOnes, surplus)[0], ...(shortfall > 0 ? [own] : [])];
  }, []);
}

type Totals = Record<PayRight, number>;
const eachRight = (amountOf: (right: PayRight) => number): Totals => ({
  salary: amountOf('salary'),
  transport: amountOf('transport'),
  hours: amountOf('hours'),
});

/** `excess` is what can make earlier shortfalls good. */
type Judged = { shortfalls: Shortfall[]; excess: Totals };

function judge({ employment, agreed }: Books, { cycles, slips, isRun }: Group, stands: Stands): Judged {
  const span = { from: (slips[0] as Slip).span.from, to: (slips.at(-1) as Slip).span.to };
  const total = (amountOf: (slip: Slip) => number, some = slips): number => sum(some.map(amountOf));
  const above = (id: keyof FixedPay): number => total((slip) => slip.paid[id] - slip.ours[id]);
  /** What is claimed on the user's word counts here as paid, so that it is claimed once. */
  function countedFor(slip: Slip, right: PayRight): number {
    if (stands(slip, right)) return oursFor(slip, right);
    const isLifted = right === 'salary' && 'salary' in slip.typed && stands(slip, 'minimum');
    return paidFor(slip, right) + (isLifted ? slip.ours.salary - fixedPayOf(agreed, slip.period).salary : 0);
  }
  const ours = eachRight((right) => total((slip) => oursFor(slip, right)));
  const paid = eachRight(
    (right) =>
      total((slip) => countedFor(slip, right)) + (right === 'salary' ? Math.max(0, above('leavePay')) : 0),
  );
  const priced = priceShortfalls(
    employment,
    slips.filter((slip) => !stands(slip, 'hours')),
  );

  // Hours that a payslip counts are no excess for being missing from the log, and cash makes nothing good.
  const printed = slips.filter(({ check }) => !check.noPayslip);
  const expected = (slip: Slip, right: PayRight): number =>
    Math.max(oursFor(slip, right), right === 'hours' ? pricedHours(employment, slip).most : -Infinity);
  const excess = eachRight((right) =>
    Math.max(
      0,
      Math.min(
        paid[right] - ours[right],
        total((slip) => countedFor(slip, right) - expected(slip, right), printed),
      ),
    ),
  );
  if (!isRun) return { shortfalls: priced.filter(({ dueOn }) => dueOn < employment.today), excess };

  const dueOn = (cycles[0] as Cycle).period.to;
  function under(right: PayRight, floor: number, working: Step[]): Shortfall {
    const checks = slips
      .filter((slip) => isUnder(countedFor(slip, right), oursFor(slip, right)))
      .map(({ check }) => check);
    const ownWorking = (): Step[] => (right === 'hours' ? [] : workingOfSlips(employment, cycles, right));
    return {
      right,
      span,
      dueOn,
      checks,
      amount: floor - paid[right],
      payslips: slips.length,
      working: () => [...ownWorking(), ...working, lessPaid(floor, paid[right])],
    };
  }
  const least = leastHours(employment, (slips[0] as Slip).period, (slips.at(-1) as Slip).period, paid.hours);
  const onLog = under('hours', least.amount, [step('leastHours', least)]);
  const onPrice: Shortfall = {
    right: 'hours',
    span: { from: (priced[0]?.span ?? span).from, to: (priced.at(-1)?.span ?? span).to },
    dueOn,
    amount: sumOf(priced),
    payslips: priced.length,
    checks: priced.flatMap(({ checks }) => checks),
    working: () => priced.flatMap(({ working }) => working()),
  };
  const hours =
    onLog.amount > onPrice.amount && (isUnder(0, onLog.amount, slips.length) || priced.length === 0)
      ? onLog
      : onPrice;

  const isByDay = slips.some((slip) => regimeOn(employment, slip.span.to).workDays);
  const salary = salaryFloor(employment, span, ours.salary);
  const transport = (): number =>
    sum(
      cycles.map((cycle) =>
        transportFloor(
          employment,
          cycle,
          total((slip) => countedFor(slip, 'transport'), cycle.slips),
        ),
      ),
    );
  const floored = isByDay
    ? [hours]
    : [under('salary', salary.floor, salary.steps), under('transport', transport(), []), hours];

  // Salary above ours, and a deduction that was not taken, may be a lump sum for the rest. A day's pay holds its allowance.
  const overSalary = Math.max(0, paid.salary - ours.salary + (isByDay ? paid.transport - ours.transport : 0));
  const [lowered, left] = offset(floored, overSalary);
  return {
    shortfalls: offset(lowered, -above('otherDeductions'))[0],
    excess: { ...excess, salary: Math.min(excess.salary, left) },
  };
}

const workingOfSlips = (
  employment: Employment,
  cycles: readonly Cycle[],
  right: 'salary' | 'transport',
): Step[] =>
  cycles.flatMap(({ period }) => {
    const { steps: working, amount } = wagesIn(
      employment,
      (windowsOf(employment.job, period) as Windows).whole,
    )[right];
    return cycles.length === 1 ? working : [step('item', { date: period.to, amount })];
  });

export type PayFloors = {
  sums: Sum[];
  /** For each group, what later payslips made good, less what it made good of earlier ones. */
  moved: Map<Group, Totals>;
  /** What later payslips paid over ours, and no shortfall has used. */
  unused: { to: Day; amount: number }[];
};

/** The sums that kept payslips show to be short. An excess comes off that right's earlier shortfalls, oldest first. */
export function payFloors(books: Books, groups: readonly Group[], stands: Stands): PayFloors {
  const open: { group: Group; owed: Shortfall }[] = [];
  const moved = new Map(groups.map((group) => [group, eachRight(() => 0)]));
  const unused: PayFloors['unused'] = [];
  for (const group of groups) {
    const { shortfalls, excess } = judge(books, group, stands);
    for (const each of open) {
      const right = each.owed.right as PayRight;
      const taken = isExpired(books, each.owed) ? 0 : Math.min(excess[right], each.owed.amount);
      each.owed = lessReceived(each.owed, taken);
      excess[right] -= taken;
      (moved.get(each.group) as Totals)[right] += taken;
      (moved.get(group) as Totals)[right] -= taken;
    }
    unused.push({ to: (group.slips.at(-1) as Slip).span.to, amount: sum(Object.values(excess)) });
    open.push(...shortfalls.filter(({ amount }) => amount > 0).map((owed) => ({ group, owed })));
  }
  return {
    sums: open.map(({ owed }) => owed).filter(({ amount, payslips }) => isUnder(0, amount, payslips)),
    moved,
    unused,
  };
}
