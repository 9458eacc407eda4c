import { AVERAGE_IDS, type AverageId, type Base } from '../../../config/law/concepts';
import { earningPart, primaLine } from '../benefits/accruals';
import { daysOf, earlier, halfYearOf, later } from '../core/dates';
import { byId, line, step, sumSteps, totalLine, type Line } from '../core/line';
import type { Result } from '../core/result';
import { periodOn } from '../job/calendar';
import type { Employment } from '../job/employment';
import { lackingLine, regimeOn } from '../job/regime';
import { salaryOn, salarySteps } from '../job/terms';
import { figuresIn } from '../law/law';
import {
  averagesOver,
  extrasFor,
  isOfHours,
  yearTo,
  type Averages,
  type TypedAverages,
} from '../ledger/averages';
import { payFor, type Pay } from '../pay/pay';
import type { Assumptions, SettlementAnswers } from './answers';
import { compensationLine, type LastPay } from './compensation';
import { cesantiasLines, lastPayLine, settlementTaxLine, vacationLine, type Ending } from './settlementLines';
import { assumptionsAt, endingOn, halfYearBefore } from './termination';

type Owed = 'cesantiasDue' | 'interest' | 'prima' | 'previousPrima' | 'vacation' | 'compensation';

export type Settlement = Result<
  Owed | 'cesantias' | 'total' | 'lastPay' | 'settlementTax' | 'toReceive' | AverageId
> & {
  /** The answers used, with every assumption filled in. */
  answers: SettlementAnswers & Assumptions;
  days: number;
};

/** The averages of the last year. On an integral salary no hours count, even typed ones. */
function lastAverages({ employment, span, typed }: Ending): Averages {
  const why = regimeOn(employment, span.to).lacks.hours;
  const averages = averagesOver(employment, yearTo(employment, span.to), typed);
  return (id, base) =>
    why && isOfHours(id) ? lackingLine(id, why, employment.law.on(span.to)) : averages(id, base);
}

/** What the employer owes when the job ends, down to what reaches the bank. */
export function settle(ongoing: Employment, given: SettlementAnswers): Settlement {
  const end = given.endDate;
  const answers = { ...assumptionsAt(ongoing, end), ...given };
  const employment = endingOn(ongoing, end);
  const { job, law } = employment;
  const span = { from: job.startDate, to: end };
  const typed: TypedAverages = given;
  const ending = { employment, span, typed };
  const { settlement, compensation: compensationLaw, prima: primaLaw } = law.on(end);

  const averages = lastAverages(ending);
  function payWith(base: Base): LastPay {
    const extras = extrasFor(averages, base);
    return {
      salary: salaryOn(employment, end),
      extras: { ...extras, steps: [...salarySteps(employment, end), ...extras.steps] },
    };
  }

  const { cesantias, cesantiasDue, interest, firstUnpaid = end } = cesantiasLines(ending, answers);
  const earnedPrima = primaLine(employment, 'prima', halfYearOf(end), typed);
  const isPrimaPaid = answers.primaPaid && earnedPrima.amount > 0;
  const prima: Line = isPrimaPaid ? { ...earnedPrima, remark: step('alreadyPaid') } : earnedPrima;
  const before = halfYearBefore(end);
  const previousPrima =
    answers.previousPrimaPaid && earningPart(employment, before)
      ? line('previousPrima', 0, primaLaw.citation, step('alreadyPaid'))
      : primaLine(employment, 'previousPrima', before, typed);
  const vacation = vacationLine(ending, payWith('vacation'), answers.vacationDaysTaken);
  const compensation =
    answers.reason === 'unjust'
      ? compensationLine(employment, end, payWith('benefits'), answers.agreedEndDate)
      : line('compensation', 0, compensationLaw.citation, step('noCompensation'));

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
      { id: 'reference', lines: isPrimaPaid ? [prima, cesantias] : [cesantias] },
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
