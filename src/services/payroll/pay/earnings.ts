import { conceptsFor, conceptsWhere } from '../core/concepts';
import { MONTH_DAYS, type Day, type DayCount, type Span } from '../core/dates';
import { byId, line, step, steps, type Line, type Step } from '../core/line';
import { exact, share, sum, twoDecimals } from '../core/money';
import type { PayWindow } from '../job/calendar';
import type { Employment } from '../job/employment';
import { lackingLine, regimeOn } from '../job/regime';
import {
  agreedPay,
  allowanceLimit,
  allowanceOn,
  payStretchesIn,
  salaryOn,
  salarySteps,
  termsOn,
} from '../job/terms';
import { kindLines } from '../ledger/hourLines';
import { itemsLine, paymentsIn } from '../ledger/items';
import { leaveLine } from '../ledger/leave';
import { recordedIn, type Ledger } from '../ledger/ledger';
import { daysAbsentIn, daysWorkedIn, isAny } from '../time/absences';

/** Days at one pay. `worked` earn it: the days not absent or, paid by the day, those of work. */
type Stint = Span & { days: number; worked: number; dayPay: number | null };

function stintsIn(employment: Employment, span: Span, count: DayCount): Stint[] {
  const { job, law } = employment;
  return payStretchesIn(employment, span, count).map((stretch) => {
    const { workDays } = regimeOn(employment, stretch.to);
    if (workDays)
      return {
        ...stretch,
        worked: daysWorkedIn(employment, stretch, workDays),
        dayPay: agreedPay(termsOn(job, stretch.to), law.on(stretch.to)),
      };
    return {
      ...stretch,
      worked: Math.max(0, stretch.days - daysAbsentIn(employment, stretch, isAny, count)),
      dayPay: null,
    };
  });
}

const workedOf = (stints: readonly Stint[]): number => sum(stints.map(({ worked }) => worked));

export const workedIn = (employment: Employment, span: Span): number =>
  workedOf(stintsIn(employment, span, 'payroll'));

/** The allowance for some days, under the terms of a day. */
export function transportLine(employment: Employment, day: Day, days: number, commission: number): Line {
  const parameters = employment.law.on(day);
  const { transport, transportAllowance: monthly } = parameters;
  const { lacks, workDays } = regimeOn(employment, day);
  if (lacks.allowance) return lackingLine('transport', lacks.allowance, parameters);
  if (!termsOn(employment.job, day).allowance)
    return line('transport', 0, transport.citation, step('transportProvided'));
  const test = { wages: transport.maxWages, limit: allowanceLimit(parameters) };
  if (allowanceOn(employment, day, commission) === 0) {
    const salary = salaryOn(employment, day) + (workDays ? 0 : commission);
    return line('transport', 0, transport.citation, step('noTransport', { ...test, salary }));
  }
  const amount = share(monthly, days, MONTH_DAYS);
  return line(
    'transport',
    amount,
    transport.citation,
    step('monthShare', { monthly, days, amount }),
    step('transportDue', test),
  );
}

/** `included` is the allowance that the days' pay already holds. */
function salaryLine(employment: Employment, stints: Stint[], included: number): Line {
  const last = stints.at(-1) as Stint;
  const { salary, dayWork } = employment.law.on(last.to);
  const working: Step[] = [];
  let thirtieths = 0;
  for (const { to, days, worked, dayPay } of stints) {
    const monthly = dayPay === null ? salaryOn(employment, to) : dayPay * MONTH_DAYS;
    const amount =
      stints.length > 1
        ? twoDecimals(exact(monthly * worked).div(MONTH_DAYS))
        : share(monthly, worked, MONTH_DAYS);
    thirtieths += monthly * worked;
    if (dayPay !== null) working.push(step('daysAtRate', { daily: dayPay, days: worked, amount }));
    else
      working.push(
        ...steps(
          ...salarySteps(employment, to),
          worked < days && step('daysAbsent', { days, absent: days - worked, worked }),
          step('monthShare', { monthly, days: worked, amount }),
        ),
      );
  }
  const pay = share(thirtieths, 1, MONTH_DAYS);
  const amount = pay - included;
  const { citation } = last.dayPay === null ? salary : dayWork;
  return {
    ...line(
      'salary',
      amount,
      citation,
      ...working,
      included > 0 && step('lessAllowance', { pay, transport: included, amount }),
    ),
    days: workedOf(stints),
  };
}

/** A window's salary and allowance. */
export function wagesIn(
  employment: Employment,
  { span, count }: PayWindow,
): Record<'salary' | 'transport', Line> {
  const stints = stintsIn(employment, span, count);
  const commission = recordedIn(employment, span, conceptsFor('allowanceLimit'));
  const allowanceFor = (some: Stint[]): Line =>
    transportLine(employment, span.to, workedOf(some), commission);
  const byDay = stints.filter(({ dayPay }) => dayPay !== null);
  return {
    salary: salaryLine(employment, stints, byDay.length ? allowanceFor(byDay).amount : 0),
    transport: allowanceFor(stints),
  };
}

/** What a window holds of each concept. */
export function earningsIn(employment: Employment, window: PayWindow): Ledger {
  const { span, count, hours } = window;
  const payments = paymentsIn(employment, span);
  return byId([
    ...Object.values(wagesIn(employment, window)),
    ...kindLines(employment, hours, span.to),
    ...conceptsWhere(({ source }) => source === 'item').map((id) =>
      itemsLine(employment, id, payments, span.to),
    ),
    leaveLine(employment, span, count),
  ]);
}
