import {
  earningPart,
  forDays,
  serviceDays,
  sliceOf,
  unearnedLine,
  vacationDays,
  type Slice,
} from '../benefits/accruals';
import {
  daysOf,
  MONTH_DAYS,
  monthOf,
  monthSpan,
  YEAR_DAYS,
  yearOf,
  yearsOf,
  yearSpan,
  type Day,
  type Span,
} from '../core/dates';
import { line, step, type Line } from '../core/line';
import { exact, ONE, round, sum, sumOf } from '../core/money';
import type { Employment } from '../job/employment';
import { lackingLine, regimeOn } from '../job/regime';
import type { TypedAverages } from '../ledger/averages';
import { contributionTotal } from '../pay/contributions';
import { payFor, type Pay } from '../pay/pay';
import { primaTax, taxLines } from '../tax/tax';
import type { Assumptions } from './answers';
import { compensationTax, type LastPay } from './compensation';

/** A job that ends on `span.to`, with the averages that the user typed. */
export type Ending = { employment: Employment; span: Span; typed: TypedAverages };

type CesantiasLines = Record<'cesantias' | 'cesantiasDue' | 'interest', Line> & {
  firstUnpaid: Day | undefined;
};

export function cesantiasLines({ employment, span, typed }: Ending, paid: Assumptions): CesantiasLines {
  const law = employment.law.on(span.to);
  const earning = earningPart(employment, span);
  if (!earning) {
    const none = (id: 'cesantias' | 'cesantiasDue' | 'interest'): Line =>
      unearnedLine(employment, id, span, law.cesantias.citation);
    return {
      cesantias: none('cesantias'),
      cesantiasDue: none('cesantiasDue'),
      interest: none('interest'),
      firstUnpaid: undefined,
    };
  }
  const years = yearsOf(earning);
  const [first, last] = [yearOf(earning.from), yearOf(earning.to)];
  const oldestPaid = Math.min(paid.cesantiasPaidThrough, paid.interestPaidThrough, last - 1);
  const slices = years
    .filter((year) => year > oldestPaid)
    .map((year) => sliceOf(employment, year, typed) as Slice);
  const after = (year: number, id: 'cesantias' | 'interest'): Line[] =>
    slices.filter((slice) => yearOf(slice.span.to) > year).map((slice) => slice[id]);

  const { base, baseSteps } = slices.at(-1) as Slice;
  const days = sum(
    years.map((year) => serviceDays(employment, earningPart(employment, yearSpan(year)) as Span).days),
  );
  const whole = forDays(base, days);
  const inFund = Math.min(paid.cesantiasPaidThrough, last);
  const interestPaid = Math.min(paid.interestPaidThrough, last);
  const due = after(inFund, 'cesantias');
  const interest = after(interestPaid, 'interest');
  return {
    cesantias: line(
      'cesantias',
      whole,
      law.cesantias.citation,
      ...baseSteps,
      step('wholeContract', { base, days, amount: whole }),
    ),
    cesantiasDue: line(
      'cesantiasDue',
      sumOf(due),
      law.cesantias.citation,
      ...due.flatMap(({ steps }) => steps),
      inFund >= first && step('inFund', { year: inFund }),
    ),
    interest: line(
      'interest',
      sumOf(interest),
      law.interest.citation,
      ...interest.flatMap(({ steps }) => steps),
      interestPaid >= first && step('interestPaid', { year: interestPaid }),
    ),
    firstUnpaid: slices[0]?.span.from,
  };
}

export function vacationLine({ employment, span }: Ending, { salary, extras }: LastPay, taken: number): Line {
  const why = regimeOn(employment, span.to).lacks.vacation;
  if (why) return lackingLine('vacation', why, employment.law.on(span.to));
  const { citation } = employment.law.on(span.to).vacation;
  const { days, daysPerYear, pending, steps } = vacationDays(employment, span.to, taken);
  if (pending.lte(0)) return line('vacation', 0, citation, ...steps, step('noVacation'));
  const base = salary + extras.amount;
  const alive = exact(
    employment.law.on(span.to).claims.vacationYears * YEAR_DAYS + (daysOf(span) % YEAR_DAYS),
  )
    .mul(daysPerYear)
    .div(YEAR_DAYS);
  if (employment.practice?.vacationLapses && pending.gt(alive)) {
    const amount = round(alive.mul(base).div(MONTH_DAYS));
    return line(
      'vacation',
      amount,
      citation,
      ...steps,
      ...extras.steps,
      step('vacationAlive', { base, days: alive.valueOf(), amount }),
    );
  }
  const amount = round(pending.mul(base).div(MONTH_DAYS));
  const working = step('vacationPay', { salary, extras: extras.amount, days, daysPerYear, taken, amount });
  return line('vacation', amount, citation, ...steps, ...extras.steps, working);
}

/** The net of the last pay period, which lists its own lines as its working. */
export function lastPayLine({ span, headline, lines }: Pay, isPaid: boolean): Line {
  if (isPaid) return line('lastPay', 0, headline.citation, step('alreadyPaid'));
  const deducted = lines.deductions.steps.map(({ values }) => ({ formula: 'minus' as const, values }));
  return {
    ...line(
      'lastPay',
      headline.amount,
      headline.citation,
      ...lines.gross.steps,
      ...(lines.advance.amount ? lines.advance.steps : []),
      ...deducted,
      ...headline.steps,
    ),
    remark: step('lastPeriod', span),
  };
}

type Taxed = { primas: number; vacation: number; compensation: number; lastPay: LastPay };

export function settlementTaxLine({ employment, span }: Ending, taxed: Taxed): Line {
  const end = span.to;
  const parameters = employment.law.on(end);
  const onPrimas = primaTax(employment, 'settlementTax', taxed.primas, end);
  const month = (payFor(employment, monthSpan(monthOf(end))) as Pay).lines;
  const income = {
    gross: month.gross.amount + taxed.vacation,
    contributions: contributionTotal(month),
    months: ONE,
  };
  const higher = taxLines(employment, end, income).withholding.amount;
  const usual = month.withholding.amount;
  const onCompensation = compensationTax(taxed.compensation, taxed.lastPay, parameters);
  return line(
    'settlementTax',
    onPrimas.amount + higher - usual + onCompensation.amount,
    `${onPrimas.citation}; ${parameters.compensationTax.citation}`,
    taxed.primas > 0 && step('taxOnPrima', { base: onPrimas.base, amount: onPrimas.amount }),
    taxed.vacation > 0 && step('taxOnVacation', { higher, usual, amount: higher - usual }),
    ...onCompensation.steps,
    step('taxIsEstimate'),
  );
}
