import type { LineId } from '../../../config/law/lines';
import { LIMITS } from '../../../config/limits';
import { earningPart } from '../benefits/accruals';
import { BENEFITS, dueOf, type Benefit } from '../benefits/benefits';
import { toMinutes } from '../core/clockTime';
import { HOUR_TYPES } from '../core/concepts';
import { halfYearOf, WEEK_DAYS, yearOf, yearSpan, type Span, type Weekday } from '../core/dates';
import { cached } from '../core/memo';
import type { Result } from '../core/result';
import { mapValues, withValue } from '../core/timeline';
import { partInJob, withJob, type Employment } from '../job/employment';
import type { Question, Terms } from '../job/model';
import { termsOn } from '../job/terms';
import type { Parameters, Prices } from '../law/law';
import { FIGURE_NAMES, plausibleRange } from '../law/parameterYear';
import type { Settlement } from '../settlement/settlement';
import { halfYearBefore } from '../settlement/termination';
import { daysAbsentIn, isLong, isUnpaid, spellsIn } from '../time/absences';
import { changing, legislating, withOtherHoursPeriod, withOtherSundayPay, type Inputs } from './changes';
import { openQuestions, resultOf, sideOf } from './subject';

/** Why a line that differs is one to ask about, and not one to claim. */
export type Doubt =
  | 'finalFigure'
  | 'tax'
  | 'otherDeductions'
  | 'lastPay'
  | 'wholeCesantias'
  /** A subtotal or base, or a line that is not part of what is owed. */
  | 'subtotal'
  | 'absence'
  | 'byTheDay'
  | 'benefitAbsence'
  | 'missingYear'
  | 'chosenYear'
  /** The line rests on the answer that earlier months were much the same. */
  | 'assumedRecords'
  /** The line would change with the answer to this open question. */
  | Exclude<Question, 'capExempt'>
  /** Some lawful way of paying would give no more than was paid. */
  | 'lawfulWay';

const BY_NATURE: Partial<Record<LineId, Doubt>> = {
  net: 'finalFigure',
  total: 'finalFigure',
  toReceive: 'finalFigure',
  withholding: 'tax',
  primaJuneTax: 'tax',
  primaDecemberTax: 'tax',
  settlementTax: 'tax',
  otherDeductions: 'otherDeductions',
  lastPay: 'lastPay',
};

function doubtByNature(
  { target }: Inputs,
  ours: Result,
  id: LineId,
  typed: readonly string[],
): Doubt | undefined {
  if (target.of === 'settlement' && id === 'cesantias') return 'wholeCesantias';
  const isPaidPrima = id === 'prima' && (ours as Settlement).answers.primaPaid;
  const isSumOfTyped = id === 'overtime' && HOUR_TYPES.some((type) => typed.includes(type));
  return BY_NATURE[id] ?? (!sideOf(id) || isPaidPrima || isSumOfTyped ? 'subtotal' : undefined);
}

/** The days over which a benefit's line was earned. */
function spanOfBenefit({ employment, target }: Inputs, ours: Result, id: LineId): Span | null {
  if (target.of === 'benefit')
    return BENEFITS.includes(id as Benefit)
      ? (dueOf(employment, target.year, id as Benefit)?.span ?? null)
      : null;
  const { span, answers } = ours as Settlement;
  const ended = withJob(employment, { endDate: span.to });
  const after = (year: number): Span => ({
    from: year < yearOf(span.from) ? span.from : yearSpan(year + 1).from,
    to: span.to,
  });
  const earned: Partial<Record<LineId, Span>> = {
    cesantiasDue: after(answers.cesantiasPaidThrough),
    interest: after(answers.interestPaidThrough),
    prima: halfYearOf(span.to),
    previousPrima: halfYearBefore(span.to),
  };
  if (id === 'vacation') return partInJob(ended.job, span);
  return earned[id] ? earningPart(ended, earned[id]) : null;
}

function doubtsOfCircumstance(inputs: Inputs, ours: Result, id: LineId): (Doubt | false)[] {
  const { employment, target } = inputs;
  const isChosen = ours.figures.some(({ chosen }) => chosen) && 'chosenYear';
  if (target.of === 'pay') {
    const isByDay = termsOn(employment.job, ours.span.to).workDays !== null;
    return [spellsIn(employment, ours.span).length > 0 && 'absence', isByDay && 'byTheDay', isChosen];
  }
  const span = spanOfBenefit(inputs, ours, id);
  const isDisputed =
    span !== null &&
    (daysAbsentIn(employment, span, isUnpaid) > 0 || spellsIn(employment, span).some(isLong));
  return [isDisputed && 'benefitAbsence', isChosen];
}

type Suppose = (inputs: Inputs) => Inputs;

const withTerms = (change: (terms: Terms) => Partial<Terms>): Suppose =>
  changing((each) =>
    withJob(each, { terms: mapValues(each.job.terms, (terms) => ({ ...terms, ...change(terms) })) }),
  );

/** A missing year's figures, as far from those standing in for them as they could plausibly be. */
function farthestFigures(parameters: Parameters): Prices {
  const { year, takenFrom } = parameters.provenance;
  if (year === takenFrom) return {};
  const known = { ...parameters, year: takenFrom };
  return Object.fromEntries(
    FIGURE_NAMES.map((name) => [name, plausibleRange(name, year, known)[year > takenFrom ? 'max' : 'min']]),
  );
}

function withLowerEarlierSalary(employment: Employment): Employment {
  const { job, today } = employment;
  const january = yearSpan(yearOf(today)).from;
  const lower = mapValues(withValue(job.terms, january, termsOn(job, january)), (terms, from) =>
    from < january && terms.salary !== 'minimum' ? { ...terms, salary: Math.ceil(terms.salary / 2) } : terms,
  );
  return withJob(employment, { terms: lower });
}

const withOtherRecords = changing((each) =>
  withJob(each, { sameBeforeRecords: !each.job.sameBeforeRecords }),
);

/** What we do not know, each as the inputs would be if it were otherwise. */
const UNKNOWNS = {
  missingYear: legislating(farthestFigures),
  assumedRecords: withOtherRecords,
  sameBeforeRecords: withOtherRecords,
  sundayPay: withOtherSundayPay,
  schedule: (inputs: Inputs) => inputs,
  enrolled: (inputs: Inputs) => inputs,
  hoursLag: withOtherHoursPeriod,
  dailyMinutes: withTerms(() => ({ dailyMinutes: toMinutes(LIMITS.dailyHours.max) })),
  restDay: withTerms(({ restDay }) => ({ restDay: ((restDay % WEEK_DAYS) + 1) as Weekday })),
  earlierSalary: changing(withLowerEarlierSalary),
} satisfies Partial<Record<Doubt, Suppose>>;
type Unknown = keyof typeof UNKNOWNS;

/** Gives a line's doubts. A line depends on something unknown if it changes when that does. */
export function doubtFinder(inputs: Inputs, ours: Result, typed: readonly string[]): (id: LineId) => Doubt[] {
  const { employment, target } = inputs;
  const supposed = new Map<Unknown, Result | null>();
  function changesWith(unknown: Unknown, id: LineId): boolean {
    const result = cached(supposed, unknown, () => resultOf(UNKNOWNS[unknown](inputs).employment, target));
    return result?.lines[id]?.amount !== ours.lines[id]?.amount;
  }
  let unknowns: Unknown[] | undefined;
  return (id) => {
    const byNature = doubtByNature(inputs, ours, id, typed);
    if (byNature) return [byNature];
    unknowns ??= [
      'missingYear',
      ...(employment.job.sameBeforeRecords ? (['assumedRecords'] as const) : []),
      ...(openQuestions(employment, target, ours) as Unknown[]),
    ];
    return [
      ...doubtsOfCircumstance(inputs, ours, id).filter((doubt) => doubt !== false),
      ...unknowns.filter((unknown) => changesWith(unknown, id)),
    ];
  };
}
