import { LAST_DAY, type Day } from '../core/dates';
import { answered, DATED_QUESTIONS, withAnswered, type DatedQuestion } from './answered';
import { changedFrom, corrected, isSameTerm, latestOf, type History } from './history';
import type { Job, Terms } from './model';

/** An edited job, with the change to its latest terms still to be placed in time. */
export type Draft = {
  job: Job;
  change: Partial<Terms>;
  /** The dated questions that the edit answers. */
  answers: readonly DatedQuestion[];
};

export const changesTerms = ({ change }: Draft): boolean => Object.keys(change).length > 0;

/** The job with other terms. A term that now varies has been answered, and no first answer may flatten it. */
export const withHistory = (job: Job, terms: History): Job =>
  DATED_QUESTIONS.filter((question) =>
    terms.some(({ value }) => !isSameTerm(value[question], latestOf(terms).value[question])),
  ).reduce(withAnswered, { ...job, terms });

/** The job with the change in force from a day or, with null, as a correction of its latest terms. */
export function applied(draft: Draft, from: Day | null): Job {
  const { change, answers } = draft;
  const job = withHistory(draft.job, draft.job.terms);
  if (from) return answers.reduce(withAnswered, { ...job, terms: changedFrom(job.terms, from, change) });

  const terms = corrected(job.terms, LAST_DAY, change);
  return answers
    .filter((question) => !job.answered.includes(question))
    .reduce((each, question) => answered(each, question, latestOf(terms).value[question]), { ...job, terms });
}
