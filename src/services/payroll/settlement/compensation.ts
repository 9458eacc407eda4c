import { days360, MONTH_DAYS, YEAR_DAYS, type Day } from '../core/dates';
import { line, step, steps, type Line, type Step } from '../core/line';
import { exact, least, round, share, twoDecimals } from '../core/money';
import type { Employment } from '../job/employment';
import type { Parameters } from '../law/law';

type Worked = { amount: number; steps: Step[] };

/** The monthly salary and extras on the last day, with the extras' working. */
export type LastPay = { salary: number; extras: Worked };

function indefinite({ job, law, practice }: Employment, end: Day, base: number): Worked {
  const { compensation: rules, minWage } = law.on(end);
  const days = days360(job.startDate, end);
  const wages = rules.upperTierWages;
  const threshold = share(minWage, wages);
  const isLower = base < threshold;
  const firstYearDays = isLower ? rules.lowerFirstYearDays : rules.upperFirstYearDays;
  const laterYearDays = isLower ? rules.lowerLaterYearDays : rules.upperLaterYearDays;
  const laterDays = Math.max(0, days - YEAR_DAYS);
  const firstYear = exact(
    firstYearDays * (practice?.firstYearProRata ? Math.min(days, YEAR_DAYS) : YEAR_DAYS),
  ).div(YEAR_DAYS);
  const amount = round(
    exact(laterYearDays * laterDays)
      .div(YEAR_DAYS)
      .add(firstYear)
      .mul(base)
      .div(MONTH_DAYS),
  );
  return {
    amount,
    steps: [
      step(isLower ? 'lowerTier' : 'upperTier', { wages, threshold, firstYearDays, laterYearDays }),
      step('compensationIndefinite', {
        base,
        firstYearDays: firstYear.valueOf(),
        laterYearDays,
        laterDays,
        amount,
      }),
    ],
  };
}

function withTerm({ job, law }: Employment, end: Day, base: number, agreedEnd: Day | null): Worked {
  const left = agreedEnd ? Math.max(0, days360(job.startDate, agreedEnd) - days360(job.startDate, end)) : 0;
  const minimum = job.contractType === 'work_or_labour' ? law.on(end).compensation.workOrLabourMinDays : 0;
  const days = Math.max(left, minimum);
  const amount = share(base, days, MONTH_DAYS);
  return {
    amount,
    steps: steps(
      agreedEnd !== null && step('daysLeft', { date: agreedEnd, days: left }),
      left < minimum && step('minimumDays', { days: minimum }),
      step('compensationDays', { base, days, amount }),
    ),
  };
}

/** Compensation for dismissal without just cause. */
export function compensationLine(
  employment: Employment,
  end: Day,
  { salary, extras }: LastPay,
  agreedEnd: Day | null,
): Line {
  const base = salary + extras.amount;
  const owed =
    employment.job.contractType === 'indefinite'
      ? indefinite(employment, end, base)
      : withTerm(employment, end, base, agreedEnd);
  const working = [
    ...extras.steps,
    step('compensationBase', { salary, extras: extras.amount, amount: base }),
    ...owed.steps,
  ];
  return line('compensation', owed.amount, employment.law.on(end).compensation.citation, ...working);
}

export function compensationTax(
  compensation: number,
  { salary, extras }: LastPay,
  parameters: Parameters,
): Worked {
  if (compensation === 0) return { amount: 0, steps: [] };
  const { aboveUVT, rate, exemptShare, exemptUVT } = parameters.compensationTax;
  const threshold = share(parameters.uvt, aboveUVT);
  if (salary + extras.amount <= threshold)
    return { amount: 0, steps: [step('noCompensationTax', { uvts: aboveUVT, threshold })] };
  const exempt = least(exact(exemptShare).mul(compensation), exact(exemptUVT).mul(parameters.uvt));
  const amount = round(exact(compensation).sub(exempt).mul(exact(rate)));
  return {
    amount,
    steps: [step('taxOnCompensation', { compensation, exempt: twoDecimals(exempt), rate, amount })],
  };
}
