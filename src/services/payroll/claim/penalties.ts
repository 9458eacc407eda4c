import { addDays, addYears, compareDates, daysOf, later, MONTH_DAYS, type Day } from '../core/dates';
import { line, step, type Line } from '../core/line';
import { exact, share, sum, sumOf, twoDecimals } from '../core/money';
import { salaryOn } from '../job/terms';
import type { Books, Sum } from './sums';

// What a judge could add. None of it is money that is owed.

export type Penalties = {
  lines: Line[];
  /** For a job that ended owing wages or benefits. `sueBy` applies above the minimum wage. */
  overdue: { days: number; sueBy: Day | null; maxDays: number; isPastLimit: boolean } | null;
};

function lateSettlement({ employment, end }: Books, sums: readonly Sum[]): Penalties {
  const { law, today } = employment;
  if (!end || sums.every(({ right }) => right === 'vacation' || right === 'compensation'))
    return { lines: [], overdue: null };
  const { lateSettlement: rule, minWage } = law.on(end);
  const late = { from: addDays(end, 1), to: today };
  const days = daysOf(late);
  const salary = salaryOn(employment, end);
  const sueBy = salary > minWage ? addYears(end, rule.sueWithinYears) : null;
  const isPastLimit = sueBy !== null && days > rule.maxDays;
  const amount = share(salary, days, MONTH_DAYS);
  return {
    lines: isPastLimit
      ? []
      : [line('lateSettlement', amount, rule.citation, step('lateDays', { ...late, salary, days, amount }))],
    overdue: { days, sueBy, maxDays: rule.maxDays, isPastLimit },
  };
}

/** One year's runs at a time, until the next unpaid year's takes over. */
function lateDeposit({ employment, end }: Books, sums: readonly Sum[]): Line {
  const { law, today } = employment;
  const last = end ?? today;
  const { lateDeposit: rule, claims } = law.on(today);
  const missed = sums
    .filter(({ right, dueOn }) => right === 'cesantias' && dueOn < last)
    .sort((a, b) => compareDates(a.dueOn, b.dueOn));
  const spells = missed.flatMap(({ span, dueOn }, index) => {
    const late = {
      from: later(addDays(dueOn, 1), addYears(today, -claims.expiryYears)),
      to: missed[index + 1]?.dueOn ?? last,
    };
    return late.from > late.to ? [] : { ...late, salary: salaryOn(employment, span.to), days: daysOf(late) };
  });
  const working = spells.map((spell) =>
    step('lateDays', { ...spell, amount: twoDecimals(exact(spell.salary * spell.days).div(MONTH_DAYS)) }),
  );
  return line(
    'lateDeposit',
    share(sum(spells.map(({ salary, days }) => salary * days)), 1, MONTH_DAYS),
    rule.citation,
    ...working,
  );
}

export function penaltiesOf(books: Books, sums: readonly Sum[], owed: number): Penalties {
  if (owed === 0) return { lines: [], overdue: null };
  const { law, today } = books.employment;
  const amount = Math.min(owed, sumOf(sums.filter(({ right }) => right === 'interest')));
  const { lines, overdue } = lateSettlement(books, sums);
  const interest = line(
    'lateInterest',
    amount,
    law.on(today).lateInterest.citation,
    step('sameAgain', { amount }),
  );
  return { lines: [...lines, lateDeposit(books, sums), interest].filter((each) => each.amount > 0), overdue };
}
