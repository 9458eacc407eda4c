import type { LineId } from '../../../config/law/lines';
import { MONTH_DAYS, WEEK_DAYS } from '../core/dates';
import { byId, line, step, steps, type Line, type Step } from '../core/line';
import { exact, round, share, type Exact } from '../core/money';
import { lackingLine, type Regime } from '../job/regime';
import type { Parameters } from '../law/law';
import type { Bracket } from '../law/parameterYear';

/** What a period's contributions depend on. */
export type Basis = {
  regime: Regime;
  parameters: Parameters;
  earned: number;
  nonSalary: number;
  /** The period's days less those of unpaid leave. */
  paidDays: number;
  worked: number;
  months: Exact;
};

export function payrollBase({ regime: { baseShare: rate }, earned }: Basis): {
  amount: number;
  working: Step;
} {
  if (rate === 1) return { amount: earned, working: step('earnedBase', { amount: earned }) };
  const amount = share(earned, rate);
  return { amount, working: step('payrollBaseIntegral', { earned, rate, amount }) };
}

const baseFloor = ({ parameters, paidDays }: Basis): number =>
  share(parameters.minWage, Math.max(0, paidDays), MONTH_DAYS);

/** Work by the day that pays under the floor contributes by weeks. */
export const goesByWeeks = (basis: Basis): boolean =>
  basis.regime.workDays !== null && payrollBase(basis).amount < baseFloor(basis);

function weeklyIbcLine({ parameters: { minWage, dayWork }, worked }: Basis): Line {
  const monthWeeks = dayWork.contributionWeeks;
  const weeks = Math.min(monthWeeks, Math.ceil(worked / WEEK_DAYS));
  const amount = share(minWage, weeks, monthWeeks);
  const working = step('ibcByWeeks', { minWage, days: worked, weeks, monthWeeks, amount });
  return line('ibc', amount, dayWork.citation, working, step('mayEnrolInFull'));
}

/** A limit set in minimum wages a month, for the period, with its working if the period is no month. */
function limitOf(
  wages: number,
  { parameters, months }: Basis,
): { monthly: number; amount: number; steps: Step[] } {
  const whole = exact(wages).mul(parameters.minWage);
  const [monthly, amount] = [round(whole), round(whole.mul(months))];
  const days = months.mul(MONTH_DAYS).valueOf();
  return {
    monthly,
    amount,
    steps: steps(!months.equals(1) && step('limitForDays', { monthly, days, amount })),
  };
}

function ibcLine(basis: Basis): Line {
  if (goesByWeeks(basis)) return weeklyIbcLine(basis);
  const { nonSalary, parameters, paidDays } = basis;
  const { minWage, contributionBase } = parameters;
  const { amount: base, working } = payrollBase(basis);
  const rate = parameters.nonSalary.freeShare;
  const excess = nonSalary && Math.max(0, round(exact(nonSalary).sub(exact(rate).mul(base + nonSalary))));
  const floor = baseFloor(basis);
  const wages = contributionBase.maxWages;
  const ceiling = limitOf(wages, basis);
  return line(
    'ibc',
    Math.min(Math.max(base + excess, floor), ceiling.amount),
    excess > 0 ? `${contributionBase.citation}; ${parameters.nonSalary.citation}` : contributionBase.citation,
    working,
    excess > 0 && step('nonSalaryExcess', { nonSalary, base, rate, amount: excess }),
    base + excess < floor && step('ibcFloor', { minWage, days: paidDays, amount: floor }),
    ...(base + excess > ceiling.amount
      ? [step('ibcCeiling', { minWage, wages, amount: ceiling.monthly }), ...ceiling.steps]
      : []),
  );
}

export function rateLine(
  id: LineId,
  base: number,
  rate: number,
  citation: string,
  ...notes: (Step | false)[]
): Line {
  const amount = share(base, rate);
  return line(id, amount, citation, step('rate', { base, rate, amount }), ...notes);
}

const edgeOf = ({ fromSMMLV }: Bracket, { parameters, months }: Basis): Exact =>
  exact(fromSMMLV).mul(parameters.minWage).mul(months);

/** The highest bracket that a base reaches. */
function bracketOf(brackets: readonly Bracket[], ibc: number, basis: Basis): Bracket | undefined {
  const above = brackets.findIndex((bracket) =>
    edgeOf(bracket, basis)[bracket.exclusive ? 'gte' : 'gt'](ibc),
  );
  return above === 0 ? undefined : brackets.at(above < 0 ? -1 : above - 1);
}

function bracketSteps({ fromSMMLV: wages }: Bracket, basis: Basis): Step[] {
  const edge = limitOf(wages, basis);
  return [step('solidarityBracket', { wages, threshold: edge.amount }), ...edge.steps];
}

function healthLine(ibc: number, basis: Basis): Line {
  const { health, dayWork, employeeRates, healthBrackets = [] } = basis.parameters;
  if (goesByWeeks(basis))
    return line('health', 0, dayWork.citation, step('noHealthByWeeks'), step('mayEnrolInFull'));
  const bracket = bracketOf(healthBrackets, ibc, basis);
  const band = bracket ? bracketSteps(bracket, basis) : [];
  return rateLine(
    'health',
    ibc,
    bracket?.rate ?? employeeRates.health,
    health.citation,
    ...band,
    step('onIbc'),
  );
}

function solidarityLine(ibc: number, basis: Basis): Line {
  const { solidarity, solidarityBrackets, pensionReform = false } = basis.parameters;
  const citation = pensionReform ? solidarity.reformCitation : solidarity.citation;
  const reformNote = pensionReform && step('pensionReform');
  const charged = solidarityBrackets.filter(({ rate }) => rate > 0);
  const bracket = bracketOf(charged, ibc, basis);
  if (bracket)
    return rateLine('solidarity', ibc, bracket.rate, citation, ...bracketSteps(bracket, basis), reformNote);
  const wages = charged[0]?.fromSMMLV ?? 0;
  const edge = limitOf(wages, basis);
  const under = step('noSolidarity', { base: ibc, wages, threshold: edge.amount });
  return line('solidarity', 0, citation, under, ...edge.steps, reformNote);
}

export type Contributions = Record<'ibc' | 'health' | 'pension' | 'solidarity', Line>;

/** `wronglyAdded` is what a mistaken payroll adds to the finished base. */
export function employeeContributions(basis: Basis, wronglyAdded = 0): Contributions {
  const { employeeRates, pension, dayWork } = basis.parameters;
  const lawful = ibcLine(basis);
  const amount = lawful.amount + wronglyAdded;
  const ibc = wronglyAdded
    ? { ...lawful, amount, steps: [...lawful.steps, step('allowanceAdded', { amount })] }
    : lawful;
  const why = basis.regime.lacks.contributions;
  if (why)
    return {
      ibc,
      ...byId<'health' | 'pension' | 'solidarity'>(
        (['health', 'pension', 'solidarity'] as const).map((id) => lackingLine(id, why, basis.parameters)),
      ),
    };
  const byWeeks = goesByWeeks(basis);
  return {
    ibc,
    health: healthLine(amount, basis),
    pension: rateLine(
      'pension',
      amount,
      employeeRates.pension,
      byWeeks ? `${pension.citation}; ${dayWork.citation}` : pension.citation,
      ...(byWeeks ? ibc.steps : [step('onIbc')]),
    ),
    solidarity: solidarityLine(amount, basis),
  };
}

export const contributionTotal = ({ health, pension, solidarity }: Contributions): number =>
  health.amount + pension.amount + solidarity.amount;
