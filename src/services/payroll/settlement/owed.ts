import type { Base } from '../../../config/law/concepts';
import { earningPart, plainSalary, primaLine } from '../benefits/accruals';
import { halfYearOf } from '../core/dates';
import { line, step, type Line } from '../core/line';
import { cached } from '../core/memo';
import type { Employment } from '../job/employment';
import { lackingLine, regimeOn } from '../job/regime';
import { salaryOn, salarySteps } from '../job/terms';
import { averagesOver, extrasFor, isOfHours, yearTo, type Averages } from '../ledger/averages';
import type { Assumptions, SettlementAnswers } from './answers';
import { compensationLine, type LastPay } from './compensation';
import { cesantiasLines, vacationLine, type Ending } from './settlementLines';
import { assumptionsAt, endingOn, halfYearBefore } from './termination';

/** The lines of a settlement's total, in order. */
export const OWED = [
  'cesantiasDue',
  'interest',
  'prima',
  'previousPrima',
  'vacation',
  'compensation',
] as const;
export type Owed = (typeof OWED)[number];

/** The averages of the last year. On an integral salary no hours count, even typed ones. */
function lastAverages({ employment, span, typed }: Ending): Averages {
  const why = regimeOn(employment, span.to).lacks.hours;
  const averages = averagesOver(employment, yearTo(employment, span.to), typed);
  return (id, base) =>
    why && isOfHours(id) ? lackingLine(id, why, employment.law.on(span.to)) : averages(id, base);
}

/** What a job that ends has earned. Each part is worked out when first asked for. */
export type Accrued = Ending & {
  /** With every assumption filled in. */
  answers: SettlementAnswers & Assumptions;
  averages: Averages;
  payWith: (base: Base) => LastPay;
  cesantias: () => ReturnType<typeof cesantiasLines>;
  lineOf: (id: Owed) => Line;
};

export function accruedAt(ongoing: Employment, given: SettlementAnswers): Accrued {
  const end = given.endDate;
  const answers = { ...assumptionsAt(ongoing, end), ...given };
  const employment = endingOn(ongoing, end);
  const ending: Ending = { employment, span: { from: employment.job.startDate, to: end }, typed: given };
  const law = employment.law.on(end);
  const averages = lastAverages(ending);
  let slices: ReturnType<typeof cesantiasLines> | undefined;
  const cesantias: Accrued['cesantias'] = () => (slices ??= cesantiasLines(ending, answers));

  function payWith(base: Base): LastPay {
    if (employment.practice?.plainAllowance !== undefined)
      return { salary: plainSalary(employment, end), extras: { amount: 0, steps: [] } };
    const extras = extrasFor(averages, base);
    return {
      salary: salaryOn(employment, end),
      extras: { ...extras, steps: [...salarySteps(employment, end), ...extras.steps] },
    };
  }

  const before = halfYearBefore(end);
  const makers: Record<Owed, () => Line> = {
    cesantiasDue: () => cesantias().cesantiasDue,
    interest: () => cesantias().interest,
    prima: () => primaLine(employment, 'prima', halfYearOf(end), given),
    previousPrima: () =>
      answers.previousPrimaPaid && earningPart(employment, before)
        ? line('previousPrima', 0, law.prima.citation, step('alreadyPaid'))
        : primaLine(employment, 'previousPrima', before, given),
    vacation: () => vacationLine(ending, payWith('vacation'), answers.vacationDaysTaken),
    compensation: () =>
      answers.reason === 'unjust'
        ? compensationLine(employment, end, payWith('benefits'), answers.agreedEndDate)
        : line('compensation', 0, law.compensation.citation, step('noCompensation')),
  };
  const lines = new Map<Owed, Line>();
  return { ...ending, answers, averages, payWith, cesantias, lineOf: (id) => cached(lines, id, makers[id]) };
}
