import { AVERAGE_IDS, type AverageId } from '../../../config/law/concepts';
import { daysOf, earlier, later } from '../core/dates';
import { byId, line, step, sumSteps, totalLine, type Line } from '../core/line';
import type { Result } from '../core/result';
import { periodOn } from '../job/calendar';
import type { Employment } from '../job/employment';
import { figuresIn } from '../law/law';
import { extrasFor, yearTo } from '../ledger/averages';
import { payFor, type Pay } from '../pay/pay';
import type { Assumptions, SettlementAnswers } from './answers';
import { accruedAt, type Owed } from './owed';
import { lastPayLine, settlementTaxLine } from './settlementLines';
import { halfYearBefore } from './termination';

export type Settlement = Result<
  Owed | 'cesantias' | 'total' | 'lastPay' | 'settlementTax' | 'toReceive' | AverageId
> & {
  /** The answers used, with every assumption filled in. */
  answers: SettlementAnswers & Assumptions;
  days: number;
};

/** The whole contract's cesantías close the working of those that are due, unless they are the same sum. */
function withWholeContract(due: Line, whole: Line): Line {
  if (whole.amount === due.amount) return due;
  const shown = new Set(due.steps.map((each) => JSON.stringify(each)));
  return { ...due, steps: [...due.steps, ...whole.steps.filter((each) => !shown.has(JSON.stringify(each)))] };
}

/** What the employer owes when the job ends, down to what reaches the bank. */
export function settle(ongoing: Employment, given: SettlementAnswers): Settlement {
  const ending = accruedAt(ongoing, given);
  const { answers, employment, span, typed, averages, payWith, lineOf } = ending;
  const { job, law } = employment;
  const end = span.to;
  const { settlement } = law.on(end);

  const { cesantias, interest, firstUnpaid = end } = ending.cesantias();
  const cesantiasDue = withWholeContract(lineOf('cesantiasDue'), cesantias);
  const isPrimaPaid = answers.primaPaid && lineOf('prima').amount > 0;
  const prima: Line = isPrimaPaid ? { ...lineOf('prima'), remark: step('alreadyPaid') } : lineOf('prima');
  const before = halfYearBefore(end);
  const [previousPrima, vacation, compensation] = [
    lineOf('previousPrima'),
    lineOf('vacation'),
    lineOf('compensation'),
  ];
  const owed = [
    cesantiasDue,
    interest,
    ...(isPrimaPaid ? [] : [prima]),
    previousPrima,
    vacation,
    compensation,
  ];
  const total = totalLine('total', settlement.citation, owed, isPrimaPaid && step('primaPaid'));
  const pay = payFor(employment, periodOn(job, end)) as Pay;
  const lastPay = lastPayLine(pay, answers.lastPayPaid);
  const settlementTax = settlementTaxLine(ending, {
    primas: (isPrimaPaid ? 0 : prima.amount) + previousPrima.amount,
    vacation: vacation.amount,
    compensation: compensation.amount,
    lastPay: payWith('benefits'),
  });
  const amount = total.amount + lastPay.amount - settlementTax.amount;
  const toReceive = line(
    'toReceive',
    amount,
    settlement.citation,
    ...sumSteps([total, lastPay], [settlementTax]),
  );

  const starts = [
    firstUnpaid,
    pay.reach.from,
    previousPrima.amount > 0 ? before.from : end,
    extrasFor(averages, 'benefits').amount > 0 ? yearTo(employment, end).from : end,
  ];
  const reach = { from: later(job.startDate, starts.reduce(earlier)), to: end };
  return {
    answers,
    days: daysOf(span),
    span,
    headline: toReceive,
    sections: [
      { id: 'owed', lines: owed, total },
      { id: 'payout', lines: [lastPay, settlementTax], total: toReceive },
      ...(isPrimaPaid ? [{ id: 'reference' as const, lines: [prima] }] : []),
    ],
    lines: {
      ...byId<AverageId>(AVERAGE_IDS.map((id) => averages(id))),
      cesantias,
      cesantiasDue,
      interest,
      prima,
      previousPrima,
      vacation,
      compensation,
      total,
      lastPay,
      settlementTax,
      toReceive,
    },
    figures: figuresIn(law, reach),
    reach,
    restsOnAverages: AVERAGE_IDS.some((id) => typed[id] === undefined),
  };
}
