import { addDays, yearOf, yearSpan, type Day } from '../core/dates';
import { mapValues } from '../core/timeline';
import { nearestDayInJob } from './employment';
import { changedFrom } from './history';
import { isOrdinaryFullTime } from './minimum';
import type { Job, Question, Terms } from './model';
import { termsOn } from './terms';

export const DATED_QUESTIONS = ['dailyMinutes', 'restDay'] as const;
export const UNDATED_QUESTIONS = ['sundayPay', 'capExempt', 'hoursPaidLate', 'sameBeforeRecords'] as const;

export type DatedQuestion = (typeof DATED_QUESTIONS)[number];

export type Answers = Pick<Terms, DatedQuestion> &
  Pick<Job, (typeof UNDATED_QUESTIONS)[number]> & {
    earlierSalary: 'same' | { minimumBefore: Day };
  };

/** The first question that must be answered before a result is shown. */
export const firstBlocking = (questions: readonly Question[]): Question | undefined =>
  questions.find((question) => question !== 'earlierSalary');

export const withAnswered = (job: Job, question: Question): Job =>
  job.answered.includes(question) ? job : { ...job, answered: [...job.answered, question] };

function effectOf<Q extends Question>(job: Job, question: Q, value: Answers[Q]): Partial<Job> {
  if (DATED_QUESTIONS.some((dated) => dated === question))
    return { terms: mapValues(job.terms, (terms) => ({ ...terms, [question]: value })) };
  if (question !== 'earlierSalary') return { [question]: value };

  const answer = value as Answers['earlierSalary'];
  if (answer === 'same') return {};
  return {
    terms: mapValues(changedFrom(job.terms, answer.minimumBefore, {}), (terms, from) =>
      from < answer.minimumBefore && isOrdinaryFullTime(terms)
        ? { ...terms, salary: 'minimum', risesToMinimum: false }
        : terms,
    ),
  };
}

/** The job with a question answered, for all of its dates. */
export const answered = <Q extends Question>(job: Job, question: Q, value: Answers[Q]): Job =>
  withAnswered({ ...job, ...effectOf(job, question, value) }, question);

/** The 1 January before which the job may have paid the minimum wage; null if it cannot have. */
export function minimumCouldEnd(job: Job, today: Day): Day | null {
  const january = yearSpan(yearOf(nearestDayInJob(job, today))).from;
  return job.startDate < january && isOrdinaryFullTime(termsOn(job, addDays(january, -1))) ? january : null;
}
