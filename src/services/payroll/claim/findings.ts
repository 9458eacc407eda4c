import type { LineId } from '../../../config/law/lines';
import { conceptsFor, isHours } from '../core/concepts';
import type { Line } from '../core/line';
import { perObject } from '../core/memo';
import { sum } from '../core/money';
import type { Result } from '../core/result';
import { periodOn } from '../job/calendar';
import type { Item } from '../job/facts';
import { recordedIn } from '../ledger/ledger';
import { payFor, type Pay } from '../pay/pay';
import { causesOfBenefit } from './benefitLines';
import type { Cause } from './changes';
import type { Claim } from './claim';
import { causesOfHours, hoursAgree, paidHoursOf } from './hoursCauses';
import { agree, type Kept } from './kept';
import { signed } from './lines';
import { causesOfLine } from './payCauses';
import { totalOf } from './periodPay';
import { pricedHours } from './price';
import { oursFor, paidFor, PAY_RIGHTS, type Cycle, type Group, type PayRight, type Slip } from './slips';

// How each typed line of a check compares with ours, and why.

export type Finding = {
  /** Ours. */
  line: Line;
  paid: number;
  /** What the difference does to the worker's pocket, so that less is negative on every line. */
  effect: number;
  /** `together`: it differs, but adds up with other payslips or follows from another line. */
  standing: 'agrees' | 'together' | 'differs';
};

export type Findings = { findings: Finding[]; causes: () => Cause[] };

function findingOf(line: Line, paid: number, isTogether: () => boolean = () => false): Finding {
  const standing = agree(paid, line.amount) ? 'agrees' : isTogether() ? 'together' : 'differs';
  return { line, paid, effect: signed(line.id, paid - line.amount), standing };
}

export const differing = (findings: readonly Finding[]): Finding[] =>
  findings.filter(({ standing }) => standing === 'differs');

/** Those of the line that costs the worker most come first. */
function causesOfAll(findings: readonly Finding[], causesOf: (finding: Finding) => Cause[]): Cause[] {
  const all = [...findings].sort((a, b) => a.effect - b.effect).flatMap(causesOf);
  return all.filter(({ id }, index) => all.findIndex((each) => each.id === id) === index);
}

/** How many other payslips a cut-off is held against. */
const WITNESSES = 6;

export const groupOfCheck = ({ groups }: Claim, check: Kept): Group | undefined =>
  groups.find(({ slips }) => slips.some((slip) => slip.check === check));

function slipFindings(claim: Claim, group: Group, check: Kept, pay: Pay, lines: Line[]): Findings {
  const { employment } = claim.books;
  const slip = group.slips.find((each) => each.check === check) as Slip;
  const cycle = group.cycles.find(({ slips }) => slips.includes(slip)) as Cycle;
  const total = (slips: readonly Slip[], amountOf: (each: Slip) => number): number =>
    sum(slips.map(amountOf));
  const addsUp = (right: PayRight): boolean =>
    [cycle.slips, group.slips].some((slips) =>
      agree(
        total(slips, (each) => paidFor(each, right) - oursFor(each, right)),
        0,
        slips.length,
      ),
    ) ||
    agree(
      total(group.slips, (each) => paidFor(each, right) - oursFor(each, right)),
      -(claim.floors.moved.get(group)?.[right] ?? 0),
      group.slips.length,
    );

  if (check.noPayslip) {
    const overall = (each: Slip): number =>
      sum(PAY_RIGHTS.map((right) => paidFor(each, right) - oursFor(each, right)));
    const findings = [
      findingOf(pay.headline, check.paid.net ?? 0, () =>
        agree(total(group.slips, overall), 0, group.slips.length),
      ),
    ];
    return {
      findings,
      causes: () =>
        causesOfAll(differing(findings), ({ paid }) => causesOfLine(employment, slip.period, 'net', paid)),
    };
  }

  const hours = paidHoursOf([slip], slip.period);
  const isUnlogged = oursFor(slip, 'hours') === 0 && hours.lines.some(({ quantity }) => quantity);
  const hoursAddUp = (): boolean => (isUnlogged ? hoursAgree(employment, hours) : addsUp('hours'));

  // Contributions and tax follow what was really paid, so a difference in that is not counted again in them.
  const asPaid = (each: Slip): Pay['lines'] => {
    const amount =
      totalOf(
        each.paid,
        conceptsFor('earned').filter((id) => !isHours(id)),
      ) +
      paidFor(each, 'hours') -
      totalOf(each.ours, conceptsFor('earned'));
    const item: Item = {
      id: '',
      date: each.span.to,
      kind: 'hoursPay',
      name: '',
      amount,
      repeat: null,
      until: null,
      changes: [],
      ground: null,
    };
    return (payFor({ ...employment, items: [...employment.items, item] }, each.period) as Pay).lines;
  };
  const paidOn = perObject(asPaid);
  const follows = (id: LineId, slips: readonly Slip[]): boolean =>
    agree(
      total(slips, (each) =>
        each.typed[id] === undefined ? 0 : each.typed[id] - (paidOn(each)[id]?.amount ?? 0),
      ),
      0,
      slips.length,
    );

  const findings = lines.flatMap((line) => {
    const { id } = line;
    const paid = check.paid[id];
    if (paid === undefined) return [];
    // With nothing logged of a kind, ours is its quantity at its price.
    const priced = line.minutes
      ? undefined
      : pricedHours(employment, slip).lines.find((each) => each.id === id);
    return findingOf(priced ? { ...line, ...priced } : line, paid, () =>
      isHours(id)
        ? hoursAddUp()
        : id === 'salary' || id === 'transport'
          ? addsUp(id)
          : follows(id, [slip]) || follows(id, cycle.slips),
    );
  });

  // A month whose total differs is explained on that total.
  const isSplit = cycle.slips.length > 1;
  function ofHours(): Cause[] {
    const month = paidHoursOf(cycle.slips, cycle.period);
    const others = claim.groups
      .flatMap(({ slips }) => slips)
      .filter((each) => each !== slip && !each.check.noPayslip)
      .slice(-WITNESSES);
    const witnesses = others.map((each) => paidHoursOf([each], each.period));
    const own = isSplit && !hoursAgree(employment, month) ? month : hours;
    const isShort = claim.floors.sums.some(
      ({ right, checks }) => right === 'hours' && checks.includes(check),
    );
    return hoursAgree(employment, own) ? [] : causesOfHours(employment, own, isShort ? null : witnesses);
  }
  function ofLine({ line: { id }, paid }: Finding): Cause[] {
    const amountIn = (each: Slip): number =>
      each.typed[id] ?? payFor(employment, each.period)?.lines[id]?.amount ?? 0;
    const inMonth = isSplit ? total(cycle.slips, amountIn) : paid;
    const isOnMonth = isSplit && !agree(inMonth, payFor(employment, cycle.period)?.lines[id]?.amount ?? 0);
    return isOnMonth
      ? causesOfLine(employment, cycle.period, id, inMonth)
      : causesOfLine(employment, slip.period, id, paid);
  }
  function causes(): Cause[] {
    const unlike = findings.filter(({ standing }) => standing !== 'agrees');
    const [firstOfHours] = findings
      .filter(({ line }) => isHours(line.id))
      .sort((a, b) => a.effect - b.effect);
    const others = unlike.filter(({ line }) => !isHours(line.id));
    // Hours are explained together, and may be underpriced even where their total is ours.
    return causesOfAll(
      [
        ...(firstOfHours
          ? [
              {
                ...firstOfHours,
                effect: Math.min(firstOfHours.effect, -pricedHours(employment, slip).shortfall),
              },
            ]
          : []),
        ...others,
      ],
      (finding) => (isHours(finding.line.id) ? ofHours() : ofLine(finding)),
    );
  }
  return { findings, causes };
}

function benefitFindings({ books, benefits }: Claim, check: Kept, lines: Line[]): Findings {
  // Our last pay takes the deductions recorded for its period, which a settlement may list apart.
  const { employment, ending } = books;
  const recorded = ending
    ? recordedIn(employment, periodOn(employment.job, ending.endDate), conceptsFor('deducted'))
    : 0;
  const apart = Math.min(recorded, check.paid.otherDeductions ?? 0);
  const findings = lines.flatMap((line) => {
    const paid = check.paid[line.id];
    const isMoved = line.id === 'otherDeductions' || line.id === 'lastPay';
    return paid === undefined ? [] : findingOf(line, paid, () => isMoved && agree(paid - apart, line.amount));
  });
  function causesOf({ line, paid }: Finding): Cause[] {
    const own = benefits.lines.find((each) => each.check === check && each.id === line.id);
    return own ? causesOfBenefit(books.employment, own, paid) : [];
  }
  return { findings, causes: () => causesOfAll(differing(findings), causesOf) };
}

/** `lines` are ours, in order, with the final figure alone if the check has no others. */
export function findingsOf(claim: Claim, check: Kept, result: Result, lines: Line[]): Findings {
  const { subject } = check;
  if (subject.of !== 'pay') return benefitFindings(claim, check, lines);
  const group = groupOfCheck(claim, check);
  if (group) return slipFindings(claim, group, check, result as Pay, lines);
  const findings = lines.flatMap((line) =>
    check.paid[line.id] === undefined ? [] : findingOf(line, check.paid[line.id] as number),
  );
  const causesOf = ({ line, paid }: Finding): Cause[] =>
    line.id === 'net' && paid !== 0
      ? causesOfLine(claim.books.employment, (result as Pay).period, 'net', paid)
      : [];
  return { findings, causes: () => causesOfAll(differing(findings), causesOf) };
}
