import { yearOf, type Day } from '../core/dates';
import { mapValues } from '../core/timeline';
import type { Law, Parameters } from '../law/law';
import { floorOf, type Floor } from './floors';
import { corrected, judgedOn, untilOf, type History } from './history';
import { DEFAULT_TERMS, type Job, type Terms } from './model';
import { agreedPay, termsOn, type Contract } from './terms';

export const WORKLOADS = ['fullTime', 'partTime', 'byDay', 'apprentice'] as const;
export type Workload = (typeof WORKLOADS)[number];

type Pay = Pick<Terms, 'salary' | 'integral' | 'apprentice' | 'weeklyMinutes' | 'workDays'>;

export const isOrdinaryFullTime = ({
  integral,
  weeklyMinutes,
  workDays,
}: Omit<Pay, 'salary' | 'apprentice'>): boolean => !integral && weeklyMinutes === null && workDays === null;

export const isUnderMinimum = (
  { salary, apprentice }: Pick<Pay, 'salary' | 'apprentice'>,
  parameters: Parameters,
): boolean => salary !== 'minimum' && salary < floorOf({ ...DEFAULT_TERMS, apprentice }, parameters).amount;

/** A full-time salary follows the minimum wage if it meets it when saved, or the user says it is full time. */
export const risesToMinimum = (pay: Pay, parameters: Parameters, saidFullTime: boolean): boolean =>
  isOrdinaryFullTime(pay) && pay.salary !== 'minimum' && (saidFullTime || !isUnderMinimum(pay, parameters));

/** Whether the terms fall short of the minimum wage and nothing says why. */
export const isUnexplained = (terms: Terms, parameters: Parameters): boolean =>
  isOrdinaryFullTime(terms) && agreedPay(terms, parameters) < floorOf(terms, parameters).amount;

export type Explanation =
  | { workload: 'fullTime' }
  | { workload: 'partTime'; weeklyMinutes: number }
  | { workload: 'apprentice'; apprentice: NonNullable<Terms['apprentice']> }
  | { workload: 'byDay'; dayPay: number; workDays: NonNullable<Terms['workDays']> };

/**
 * The job's terms once the user says why the salary of `day` is under the minimum. Part time also explains the
 * job's other low salaries. Only a day's pay replaces an amount, and only that of `day`.
 */
export function explained(
  { job, law, today }: { job: Job; law: Law; today: Day },
  day: Day,
  answer: Explanation,
): History {
  const plain = { risesToMinimum: false, weeklyMinutes: null, workDays: null };
  if (answer.workload === 'fullTime') return corrected(job.terms, day, { ...plain, risesToMinimum: true });
  if (answer.workload === 'byDay')
    return corrected(job.terms, day, { ...plain, salary: answer.dayPay, workDays: answer.workDays });
  if (answer.workload === 'apprentice') {
    const pay = { ...termsOn(job, day), ...plain, apprentice: answer.apprentice };
    const parameters = law.on(judgedOn(today, job.endDate, untilOf(job.terms, day)));
    return corrected(job.terms, day, { ...pay, risesToMinimum: risesToMinimum(pay, parameters, false) });
  }

  const partTime = { ...plain, weeklyMinutes: answer.weeklyMinutes };
  return mapValues(corrected(job.terms, day, partTime), (terms, from) =>
    isUnexplained(terms, law.on(judgedOn(today, job.endDate, untilOf(job.terms, from))))
      ? { ...terms, ...partTime }
      : terms,
  );
}

/** Says when the pay on a day is under its legal floor. A later year's minimum says nothing about it. */
export function shortfallOn({ job, law }: Contract, day: Day): (Floor & { shortfall: number }) | null {
  const parameters = law.on(day);
  const terms = termsOn(job, day);
  const floor = floorOf(terms, parameters);
  const shortfall = floor.amount - agreedPay(terms, parameters);
  return shortfall > 0 && parameters.provenance.takenFrom <= yearOf(day) ? { ...floor, shortfall } : null;
}
