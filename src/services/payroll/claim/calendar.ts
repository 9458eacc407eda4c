import { BENEFITS, dueOf, isPayable } from '../benefits/benefits';
import { yearOf, yearSpan } from '../core/dates';
import { periodsIn } from '../job/calendar';
import type { Employment } from '../job/employment';
import type { Subject } from './kept';

export const yearOfSubject = (subject: Subject): number =>
  subject.of === 'benefit'
    ? subject.year
    : yearOf(subject.of === 'pay' ? subject.to : subject.answers.endDate);

/** What may have been paid by now: the pay periods that have begun, and each benefit from its last month on. */
export function subjectsIn(employment: Employment, year: number): Subject[] {
  const { job, today } = employment;
  const periods = periodsIn(job, yearSpan(year)).filter((period) => period.from <= today);
  const benefits = BENEFITS.filter((benefit) => isPayable(employment, dueOf(employment, year, benefit)));
  return [
    ...periods.map((period): Subject => ({ of: 'pay', ...period })),
    ...benefits.map((benefit): Subject => ({ of: 'benefit', year, benefit })),
  ];
}
