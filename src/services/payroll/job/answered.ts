import { mapValues } from '../core/timeline';
import type { Job, Question, Terms } from './model';

export const DATED_QUESTIONS = ['dailyMinutes', 'restDay', 'schedule'] as const;
export const UNDATED_QUESTIONS = [
  'sundayPay',
  'capExempt',
  'hoursLag',
  'enrolled',
  'sameBeforeRecords',
] as const;

export type DatedQuestion = (typeof DATED_QUESTIONS)[number];

export type CutOff = Pick<Job, 'hoursLag' | 'hoursIn'>;

export type Answers = Pick<Terms, DatedQuestion> &
  Pick<Job, Exclude<(typeof UNDATED_QUESTIONS)[number], 'hoursLag'>> & {
    hoursLag: CutOff;
    earlierSalary: 'same';
  };

/** Whether a question must be answered before any figure is shown. The others are asked beside it. */
export const holdsBack = (questions: readonly Question[]): boolean => questions.includes('sameBeforeRecords');

export const withAnswered = (job: Job, question: Question): Job =>
  job.answered.includes(question) ? job : { ...job, answered: [...job.answered, question] };

function effectOf<Q extends Question>(job: Job, question: Q, value: Answers[Q]): Partial<Job> {
  if (DATED_QUESTIONS.some((dated) => dated === question))
    return { terms: mapValues(job.terms, (terms) => ({ ...terms, [question]: value })) };
  if (question === 'hoursLag') return value as CutOff;
  return question === 'earlierSalary' ? {} : { [question]: value };
}

/** The job with a question answered, for all of its dates. */
export const answered = <Q extends Question>(job: Job, question: Q, value: Answers[Q]): Job =>
  withAnswered({ ...job, ...effectOf(job, question, value) }, question);
