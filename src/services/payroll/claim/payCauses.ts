import type { LineId } from '../../../config/law/lines';
import { isConcept, isHours } from '../core/concepts';
import { addDays, monthOf, overlap, type Span } from '../core/dates';
import { cached } from '../core/memo';
import { sum } from '../core/money';
import { cycleOf, kindOfPeriod, payPeriodIn, type Period } from '../job/calendar';
import { NO_CUT_OFF, paidNextPeriod } from '../job/cutOffs';
import { partInJob, withJob, type Employment } from '../job/employment';
import { loggedIn } from '../ledger/hours';
import { contributionTotal } from '../pay/contributions';
import { transportLine } from '../pay/earnings';
import { payFor, type Pay } from '../pay/pay';
import { cause, isMistake, nearest, practising, type Cause, type Variant } from './changes';
import { otherHours } from './hoursCauses';
import { signed } from './lines';
import { commonMistakes, outdatedRules } from './mistakes';
import { fixedPayOf } from './periodPay';
import { LAGS, readingsOf } from './readings';

// Why a payslip's line, or its net, may differ from ours.

type Candidate = { causes: Cause[]; amount: () => number };

function amountOf(employment: Employment, period: Period, id: LineId): number {
  const isFixed = id === 'advance' || (isConcept(id) && !isHours(id));
  return isFixed ? fixedPayOf(employment, period)[id] : (payFor(employment, period)?.lines[id]?.amount ?? 0);
}

/** Lines that a payroll may put wholly in either fortnight. */
const MOVABLE: LineId[][] = [['transport'], ['health', 'pension'], ['solidarity', 'withholding']];

function monthAtOnce(employment: Employment, period: Period, id: LineId): Candidate[] {
  if (kindOfPeriod(period) !== 'fortnight' || !(id === 'net' || MOVABLE.flat().includes(id))) return [];
  const causes = [cause('monthAtOnce', employment.law.on(period.to).salary)];
  if (id !== 'net')
    return [() => 0, () => amountOf(employment, cycleOf(period), id)].map((amount) => ({ causes, amount }));
  const [own, month] = [period, cycleOf(period)].map((each) => payFor(employment, each)) as [Pay, Pay];
  const effectIn = ({ lines }: Pay, group: LineId[]): number =>
    sum(group.map((each) => signed(each, lines[each]?.amount ?? 0)));
  const nets = MOVABLE.reduce(
    (all, group) =>
      all.flatMap((net) =>
        [effectIn(own, group), 0, effectIn(month, group)].map(
          (effect) => net - effectIn(own, group) + effect,
        ),
      ),
    [own.headline.amount],
  );
  return nets.map((net) => ({ causes, amount: () => net }));
}

function daysAttended(employment: Employment, period: Period): Candidate[] {
  const { to } = partInJob(employment.job, period) as Span;
  const law = employment.law.on(to);
  const ours = fixedPayOf(employment, period).transport;
  return LAGS.slice(1)
    .map((days) => ({ days, amount: transportLine(employment, to, days, 0).amount }))
    .filter(({ amount }) => amount > 0 && amount < ours)
    .map(({ days, amount }) => ({
      causes: [cause('daysAttended', law.transport, { days })],
      amount: () => amount,
    }));
}

function otherAdvances(employment: Employment, period: Period): Variant[] {
  const near = { from: period.from, to: addDays(period.to, 1) };
  return employment.absences
    .filter((absence) => absence.kind === 'vacation' && overlap(absence, near))
    .map((vacation) => ({
      causes: [cause('vacationInAdvance', employment.law.on(period.to).vacation, { id: vacation.id })],
      employment: {
        ...employment,
        absences: employment.absences.map((each) =>
          each === vacation ? { ...each, inAdvance: !each.inAdvance } : each,
        ),
      },
    }));
}

/** How many of the ways of paying hours are worked out in full for a net. */
const FINALISTS = 3;

/** Those of the changes to the hours that bring a net nearest, going by what the hours then come to. */
function hoursBehindNet(employment: Employment, period: Period, net: number): Variant[] {
  const { lines, span } = payFor(employment, period) as Pay;
  const kept = 1 - (lines.ibc.amount && contributionTotal(lines) / lines.ibc.amount);
  const ours = loggedIn(employment, period);
  const late = {
    hoursLag: employment.job.hoursLag
      ? NO_CUT_OFF
      : paidNextPeriod({ payPeriod: payPeriodIn(employment.job, monthOf(period.to)) }),
  };
  const ways = [
    { way: late, employment: withJob(employment, late.hoursLag) },
    ...readingsOf(employment).filter(({ way }) => Object.keys(way).length === 1),
  ];
  const variants = [
    ...ways.map((each) => ({
      causes: [otherHours(employment, span.to, each.way)],
      employment: each.employment,
    })),
    ...(ours > 0 ? outdatedRules(employment, span.to) : []),
  ];
  const byEffect = new Map<number, Variant>();
  for (const variant of variants)
    cached(byEffect, loggedIn(variant.employment, period) - ours, () => variant);
  byEffect.delete(0);
  const missOf = (effect: number): number => Math.abs(lines.net.amount + effect * kept - net);
  return [...byEffect]
    .sort(([a], [b]) => missOf(a) - missOf(b))
    .slice(0, FINALISTS)
    .map(([, variant]) => variant);
}

/** For any line but those of hours. */
export function causesOfLine(employment: Employment, period: Period, id: LineId, paid: number): Cause[] {
  const { to } = partInJob(employment.job, period) as Span;
  const variants = [
    ...otherAdvances(employment, period),
    ...(id === 'net' ? hoursBehindNet(employment, period, paid) : []),
    ...commonMistakes(employment, to),
    {
      causes: [cause('allowanceInBase', employment.law.on(to).contributionBase)],
      employment: practising(employment, { allowanceInBase: true }),
    },
  ];
  const candidates = [
    ...monthAtOnce(employment, period, id),
    ...(id === 'transport' ? daysAttended(employment, period) : []),
    ...variants.map((each) => ({ causes: each.causes, amount: () => amountOf(each.employment, period, id) })),
  ];
  const lawfulFirst = [false, true].flatMap((wanted) =>
    candidates.filter(({ causes }) => isMistake(causes) === wanted),
  );
  return nearest(lawfulFirst, ({ amount }) => amount() - paid);
}
