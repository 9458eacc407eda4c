import { countsFor, isConcept } from '../core/concepts';
import { daysOf, MONTH_DAYS, type Span } from '../core/dates';
import { byId, line, step, type Line } from '../core/line';
import { round, share, sumOf, twoDecimals } from '../core/money';
import { hoursPaidWith } from '../job/calendar';
import type { Employment } from '../job/employment';
import {
  agreedPay,
  allowanceLimit,
  allowanceOn,
  averageSalary,
  salaryOn,
  salarySteps,
  termsOn,
} from '../job/terms';
import { kindLines } from '../ledger/hourLines';
import { itemsLine, paymentsIn } from '../ledger/items';
import { leaveLine } from '../ledger/leave';
import { conceptsWhere, type Ledger } from '../ledger/ledger';
import { daysAbsentIn, daysWorkedIn } from '../time/absences';

/** The days of a span that earn salary: payroll days or, paid by the day, days of work. */
export function workedIn(employment: Employment, span: Span): number {
  const { workDays } = termsOn(employment.job, span.to);
  if (workDays) return daysWorkedIn(employment, span, workDays);
  return Math.max(0, daysOf(span) - daysAbsentIn(employment, span));
}

function transportLine(employment: Employment, { to }: Span, days: number, commission: number): Line {
  const parameters = employment.law.on(to);
  const { transport, integral, transportAllowance: monthly } = parameters;
  const terms = termsOn(employment.job, to);
  if (terms.integral && !terms.workDays)
    return line('transport', 0, integral.citation, step('integralTransport'));
  if (!terms.allowance) return line('transport', 0, transport.citation, step('transportProvided'));
  const test = { wages: transport.maxWages, limit: allowanceLimit(parameters) };
  if (allowanceOn(employment, to, commission) === 0) {
    const salary = salaryOn(employment, to) + (terms.workDays ? 0 : commission);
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

function salaryLine(employment: Employment, span: Span, worked: number, transport: number): Line {
  const parameters = employment.law.on(span.to);
  const terms = termsOn(employment.job, span.to);
  if (terms.workDays) {
    const daily = agreedPay(terms, parameters);
    const amount = daily * worked - transport;
    return line(
      'salary',
      amount,
      parameters.dayWork.citation,
      step('dayPay', { daily, days: worked, transport, amount }),
    );
  }
  const days = daysOf(span);
  const average = averageSalary(employment, span);
  const amount = round(average.value.mul(worked).div(MONTH_DAYS));
  return line(
    'salary',
    amount,
    parameters.salary.citation,
    ...salarySteps(employment, span.to),
    ...average.steps,
    worked < days && step('daysAbsent', { days, absent: days - worked, worked }),
    step('monthShare', { monthly: twoDecimals(average.value), days: worked, amount }),
  );
}

export type Earnings = { ledger: Ledger; worked: number; hoursSpan: Span | null };

/** What is earned in the job's part of a month, or of its first fortnight. */
export function earningsIn(employment: Employment, span: Span, isFirstFortnight = false): Earnings {
  const worked = workedIn(employment, span);
  const hoursSpan = hoursPaidWith(employment.job, span, isFirstFortnight);
  const payments = paymentsIn(employment, span);
  const recorded = [
    ...kindLines(employment, hoursSpan, span.to),
    ...conceptsWhere(({ source }) => source === 'item').map((id) =>
      itemsLine(employment, id, payments, span.to),
    ),
    leaveLine(employment, span),
  ];
  const commission = sumOf(recorded.filter(({ id }) => isConcept(id) && countsFor(id, 'allowanceLimit')));
  const transport = transportLine(employment, span, worked, commission);
  const salary = { ...salaryLine(employment, span, worked, transport.amount), days: worked };
  return { ledger: byId([salary, transport, ...recorded]), worked, hoursSpan };
}
