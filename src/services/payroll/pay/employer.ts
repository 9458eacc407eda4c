import type { LineId } from '../../../config/law/lines';
import { YEAR_DAYS, YEAR_MONTHS } from '../core/dates';
import { line, step, type Line } from '../core/line';
import { addRates, share } from '../core/money';
import { lackingLine } from '../job/regime';
import { baseOf, type Ledger } from '../ledger/ledger';
import { goesByWeeks, payrollBase, rateLine, type Basis } from './contributions';

/** What the employer pays for a month on top of it. */
export function employerContributions(basis: Basis, ibc: number, riskClass: number): Line[] {
  const { regime, earned, parameters } = basis;
  const {
    employerRates: rates,
    employerExemption,
    minWage,
    health,
    pension,
    arl,
    levies,
    dayWork,
  } = parameters;
  const payroll = payrollBase(basis);
  const byWeeks = goesByWeeks(basis);
  const wages = employerExemption.underWages;
  const threshold = share(minWage, wages);

  const unlessExempt = (full: Line): Line =>
    regime.mayBeExempt && earned < threshold
      ? line(full.id, 0, employerExemption.citation, step('exempt', { wages, threshold }), ...full.steps)
      : full;
  const levy = (id: 'caja' | 'icbf' | 'sena'): Line =>
    rateLine(id, payroll.amount, rates[id], levies.citation, payroll.working);

  const due = [
    byWeeks
      ? line('employerHealth', 0, dayWork.citation, step('noHealthByWeeks'))
      : unlessExempt(rateLine('employerHealth', ibc, rates.health, health.citation)),
    rateLine('employerPension', ibc, rates.pension, pension.citation),
    rateLine(
      'arl',
      byWeeks ? minWage : ibc,
      rates.arl[riskClass - 1] as number,
      arl.citation,
      step('riskClass', { riskClass }),
    ),
    byWeeks ? rateLine('caja', ibc, rates.caja, dayWork.citation) : levy('caja'),
    unlessExempt(levy('icbf')),
    unlessExempt(levy('sena')),
  ];
  const { levies: why } = regime.lacks;
  if (!why) return due;
  // The employer then pays the worker's share of health as well as its own, and besides only the risk cover.
  const wholeHealth = rateLine(
    'employerHealth',
    ibc,
    addRates(rates.health, parameters.employeeRates.health),
    parameters[why.law].citation,
  );
  return due.map((each) =>
    each.id === 'arl'
      ? each
      : each.id === wholeHealth.id
        ? wholeHealth
        : lackingLine(each.id, why, parameters),
  );
}

/** What the employer sets aside for one month's benefits. */
export function provisions({ regime: { lacks }, parameters }: Basis, ledger: Ledger): Line[] {
  const { cesantias, interest, prima, vacation } = parameters;
  const gross = baseOf(ledger, 'benefits');
  const ifEarned = (provision: Line): Line =>
    lacks.benefits ? lackingLine(provision.id, lacks.benefits, parameters) : provision;
  const twelfth = (id: LineId, citation: string): Line => {
    const amount = share(gross, 1, YEAR_MONTHS);
    return ifEarned(line(id, amount, citation, step('twelfth', { gross, amount })));
  };

  const rate = interest.yearlyRate;
  const monthInterest = share(gross, rate, YEAR_MONTHS);
  const base = baseOf(ledger, 'vacation');
  const { daysPerYear } = vacation;
  const monthVacation = share(base, daysPerYear, YEAR_DAYS);
  return [
    twelfth('cesantiasProvision', cesantias.citation),
    ifEarned(
      line(
        'interestProvision',
        monthInterest,
        interest.citation,
        step('monthInterest', { gross, rate, amount: monthInterest }),
      ),
    ),
    twelfth('primaProvision', prima.citation),
    lacks.vacation
      ? lackingLine('vacationProvision', lacks.vacation, parameters)
      : line(
          'vacationProvision',
          monthVacation,
          vacation.citation,
          step('vacationShare', { base, daysPerYear, amount: monthVacation }),
        ),
  ];
}
