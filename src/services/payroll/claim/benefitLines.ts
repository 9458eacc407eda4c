import type { LineId } from '../../../config/law/lines';
import { earningPart } from '../benefits/accruals';
import { dueOf, earnedLine, type Benefit } from '../benefits/benefits';
import type { ByMonth } from '../core/byMonth';
import {
  addMonths,
  earlier,
  halfYearOf,
  monthOf,
  monthSpan,
  yearOf,
  yearsOf,
  yearSpan,
  type Day,
  type Span,
} from '../core/dates';
import type { Line } from '../core/line';
import { cached, perObject } from '../core/memo';
import type { Employment } from '../job/employment';
import { yearTo } from '../ledger/averages';
import type { SettlementAnswers } from '../settlement/answers';
import { accruedAt, OWED, type Accrued, type Owed } from '../settlement/owed';
import { halfYearBefore } from '../settlement/termination';
import { isLong, spellsIn } from '../time/absences';
import { cause, changed, isMistake, nearest, practising, type Cause, type Variant } from './changes';
import { otherHours } from './hoursCauses';
import { isUnder, type Right } from './kept';
import { commonMistakes, outdatedRules, settlementMistakes } from './mistakes';
import { floorReadings, readingsOf } from './readings';
import { isExpired, type Books } from './sums';

// A benefit or a settlement's line that was checked, as the rules give it under any change of their inputs.

export type BenefitLine = {
  id: LineId;
  right: Right;
  span: Span;
  dueOn: Day;
  /** The last day worked, for a settlement's line. */
  end: Day | null;
  under: (variant: Omit<Variant, 'causes'>) => Line;
};

export const rightOfBenefit = (benefit: Benefit): Right =>
  benefit === 'cesantias' || benefit === 'interest' ? benefit : 'prima';

export function lineOfBenefit(employment: Employment, year: number, benefit: Benefit): BenefitLine | null {
  const due = dueOf(employment, year, benefit);
  return (
    due && {
      id: benefit,
      right: rightOfBenefit(benefit),
      span: due.span,
      dueOn: due.dueBy,
      end: null,
      under: (variant) => earnedLine(variant.employment, year, benefit),
    }
  );
}

const accruals = perObject((_employment: Employment) => new Map<string, Accrued>());

export const accruedFor = (employment: Employment, answers: SettlementAnswers): Accrued =>
  cached(accruals(employment), JSON.stringify(answers), () => accruedAt(employment, answers));

/** The lines of a settlement that the job earns, as far as they can still be claimed. */
export function linesOfSettlement(books: Books, given: SettlementAnswers): BenefitLine[] {
  const { employment } = books;
  const { answers: assumed, span: whole } = accruedFor(employment, given);
  const end = whole.to;
  const lapsed = yearsOf(whole).filter((year) => {
    const due = dueOf(employment, year, 'interest');
    return due && isExpired(books, { right: 'interest', span: due.span, dueOn: due.dueBy });
  });
  const answers = {
    ...given,
    interestPaidThrough: Math.max(
      assumed.interestPaidThrough,
      ...lapsed.filter((year) => year < yearOf(end)),
    ),
  };
  const after = (year: number): Span | null =>
    earningPart(employment, {
      from: year < yearOf(whole.from) ? whole.from : yearSpan(year + 1).from,
      to: end,
    });
  const parts: Record<Owed, [Right, Span | null]> = {
    cesantiasDue: ['cesantias', after(assumed.cesantiasPaidThrough)],
    interest: ['interest', after(answers.interestPaidThrough)],
    prima: ['prima', earningPart(employment, halfYearOf(end))],
    previousPrima: ['prima', assumed.previousPrimaPaid ? null : earningPart(employment, halfYearBefore(end))],
    vacation: ['vacation', whole],
    compensation: ['compensation', { from: end, to: end }],
  };
  return OWED.flatMap((id) => {
    const [right, span] = parts[id];
    const under: BenefitLine['under'] = (variant) =>
      accruedFor(practising(variant.employment, { vacationLapses: true }), {
        ...answers,
        ...variant.answers,
      }).lineOf(id);
    return span ? { id, right, span, dueOn: end, end, under } : [];
  });
}

/** A payroll often closes a benefit before its last month or two. */
function lateExtras(employment: Employment, { to }: Span): Variant[] {
  return [1, 2].flatMap((months) => {
    const eve = monthSpan(addMonths(monthOf(to), -months)).to;
    const causes = [cause('lateExtras', employment.law.on(to).prima, { date: eve })];
    const until = <T extends { date: Day }>(records: ByMonth<T>): ByMonth<T> =>
      Object.fromEntries(Object.entries(records).filter(([month]) => month <= monthOf(eve)));
    const closed = changed(employment, `until ${eve}`, ({ entries, shifts, items }) => ({
      ...employment,
      entries: until(entries),
      shifts: until(shifts),
      items: items.map((item) => ({ ...item, until: earlier(eve, item.until ?? eve) })),
    }));
    const early = changed(employment, `as of ${eve}`, () => ({
      ...employment,
      today: earlier(eve, employment.today),
    }));
    return [
      { causes, employment: closed },
      { causes, employment: early },
    ];
  });
}

/**
 * Payrolls average variable pay in many lawful ways, and one of the mistakes then agrees with a lawful benefit by
 * chance about one time in seven. So there a mistake must give the very figure: the thirty outdated rules to the
 * peso, and the few others to a unit that payrolls round to.
 */
const ROUNDINGS = [1, 10, 50, 100, 1000];

const isFigure = (amount: number, paid: number, units: readonly number[]): boolean =>
  units.some((unit) => paid % unit === 0 && Math.abs(amount - paid) <= Math.ceil(unit / 2));

const causesFound = perObject((_line: BenefitLine) => new Map<number, Cause[]>());

export const causesOfBenefit = (employment: Employment, own: BenefitLine, paid: number): Cause[] =>
  cached(causesFound(own), paid, () => {
    const { span, end, under } = own;
    const amountUnder = (variant: Omit<Variant, 'causes'>): number => under(variant).amount;
    const mistakes = [
      ...commonMistakes(employment, span.to),
      ...(end ? settlementMistakes(employment, end) : []),
    ];
    const ours = amountUnder({ employment });
    const [noHours = ours, noCommission] = mistakes
      .filter(({ causes: [first] }) => first?.id === 'noHours' || first?.id === 'noCommission')
      .map(amountUnder);
    const isVariable = noHours !== ours || noCommission !== ours;
    // However hours are valued, the line is no less than with none of them.
    const couldBeHours = noHours !== ours && !isUnder(paid, noHours);
    const readings = couldBeHours ? readingsOf(employment).slice(1) : [];
    const outdated = couldBeHours && paid < ours ? outdatedRules(employment, span.to) : [];
    const variants = [
      ...readings.map((each) => ({
        causes: [otherHours(employment, span.to, each.way)],
        employment: each.employment,
      })),
      ...(isVariable ? lateExtras(employment, span) : []),
      ...mistakes.filter((variant) => !isVariable || isFigure(amountUnder(variant), paid, ROUNDINGS)),
      ...outdated.filter((variant) => isFigure(amountUnder(variant), paid, [1])),
    ];
    return nearest(variants, (variant) => amountUnder(variant) - paid);
  });

const hasLongAbsence = (employment: Employment, { span }: BenefitLine): boolean =>
  spellsIn(employment, yearTo(employment, span.to)).some(isLong);

const HALF = 0.5;

/** The least that any payroll could make of it, and never more than ours. */
export function plainLine(employment: Employment, own: BenefitLine): Line {
  const plain = own.under({
    employment: practising(employment, { plainAllowance: hasLongAbsence(employment, own) ? 0 : HALF }),
  });
  const ours = own.under({ employment });
  return plain.amount < ours.amount ? plain : ours;
}

/** Ours where a mistake explains what was paid, and otherwise the plain figure. */
export function floorLine(employment: Employment, own: BenefitLine, paid: number): Line {
  const ours = own.under({ employment });
  const plain = plainLine(employment, own);
  if (plain === ours || !isUnder(paid, ours.amount) || hasLongAbsence(employment, own)) return plain;
  const causes = causesOfBenefit(employment, own, paid);
  if (!isMistake(causes)) return plain;
  if (causes[0]?.id !== 'noHours') return ours;
  return floorReadings(employment, yearTo(employment, own.span.to))
    .map((reading) => own.under({ employment: reading }))
    .reduce((least, each) => (each.amount < least.amount ? each : least), ours);
}
