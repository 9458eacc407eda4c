import { createSelector } from '@reduxjs/toolkit';
import { subjectKey } from '../../model/collections';
import type { Check } from '../../model/records';
import { noticesFor, type Notice } from '../../payroll/advice/notices';
import { payQuestions, resultQuestions } from '../../payroll/advice/questions';
import { subjectsIn, yearOfSubject } from '../../payroll/claim/calendar';
import type { Verdict } from '../../payroll/claim/check';
import { byExpiry, debtOf } from '../../payroll/claim/debt';
import type { Subject } from '../../payroll/claim/kept';
import {
  isCheckable,
  isForLetter,
  mayBeStale,
  payableUntil,
  reviewOf,
  type Review,
} from '../../payroll/claim/review';
import { resultOf } from '../../payroll/claim/subject';
import type { Day } from '../../payroll/core/dates';
import { cached, perObject } from '../../payroll/core/memo';
import type { Result } from '../../payroll/core/result';
import type { Employment } from '../../payroll/job/employment';
import type { Job, Question } from '../../payroll/job/model';
import type { Pay } from '../../payroll/pay/pay';
import { localDay } from '../../platform/clock';
import { selectEmployment } from '../employment';
import { selectCheck, selectRecords } from '../selectors';
import type { RootState } from '../store';

const reviewsUnder = perObject((_employment: Employment) => new WeakMap<Check, Review | null>());

/** Worked out once for every screen, until the check or the job's records change. */
const reviewed = (employment: Employment, check: Check): Review | null =>
  cached(reviewsUnder(employment), check, () => reviewOf(employment, check));

const reviewsOf = (employment: Employment, checks: readonly Check[]): Review[] =>
  checks.flatMap((check) => reviewed(employment, check) ?? []);

const selectChecks = (state: RootState, job: Job): readonly Check[] => selectRecords(state, job).checks;

const third = <T>(_state: RootState, _job: Job, argument: T): T => argument;

export function selectReview(state: RootState, job: Job, subject: Subject): Review | null {
  const check = selectCheck(state, job, subject);
  return check ? reviewed(selectEmployment(state, job), check) : null;
}

export function selectMayBeStale(state: RootState, job: Job, review: Review): boolean {
  const check = selectCheck(state, job, review.subject);
  return check !== undefined && mayBeStale(review, localDay(new Date(check.updatedAt)));
}

/** Our side of a check. */
export type Expected = {
  result: Result;
  /** To be answered before anything is typed. */
  questions: Question[];
  notices: Notice[];
  /** The employer's last day to pay, if it has not passed. */
  payableUntil: Day | null;
};

/** Null when the job has no such period. */
export const selectExpected = createSelector(
  [selectEmployment, third<Subject>],
  (employment, subject): Expected | null => {
    const result = isCheckable(employment, subject) && resultOf(employment, subject);
    if (!result) return null;
    const timing =
      subject.of === 'pay'
        ? payQuestions(employment, result as Pay).filter((each) => each === 'hoursLag')
        : [];
    return {
      result,
      questions: [...timing, ...resultQuestions(employment, result)],
      notices: noticesFor(employment, result),
      payableUntil: payableUntil(employment, subject, result),
    };
  },
);

/** `outdated` is a kept check of something that the job no longer has. */
export type Status = Verdict | 'unchecked' | 'outdated' | 'pending';
export type Mark = { subject: Subject; status: Status };

const selectChecksOfYear = createSelector([selectChecks, third<number>], (checks, year) =>
  checks.filter(({ subject }) => yearOfSubject(subject) === year),
);

/** The work of judging one more of a year's checks, if any is left. */
export function selectNextReview(state: RootState, job: Job, year: number): (() => void) | undefined {
  const employment = selectEmployment(state, job);
  const check = selectChecksOfYear(state, job, year).find((each) => !reviewsUnder(employment).has(each));
  return check && (() => void reviewed(employment, check));
}

/** While `isPending`, it judges nothing. */
export const selectYearChecks = createSelector(
  [
    selectEmployment,
    selectChecksOfYear,
    third<number>,
    (_state: RootState, _job: Job, _year: number, isPending?: boolean) => Boolean(isPending),
  ],
  (employment, checks, year, isPending) => {
    const marks = new Map<string, Mark>();
    for (const subject of subjectsIn(employment, year))
      marks.set(subjectKey(subject), { subject, status: 'unchecked' });
    const usual = new Set(marks.keys());
    for (const check of checks) {
      const status = isPending ? 'pending' : (reviewed(employment, check)?.status ?? 'outdated');
      marks.set(subjectKey(check.subject), { subject: check.subject, status });
    }
    const isPeriod = ({ subject }: Mark): boolean => subject.of === 'pay' && usual.has(subjectKey(subject));
    const reviews = isPending ? [] : reviewsOf(employment, checks);
    return {
      isPending,
      periods: [...marks.values()].filter(isPeriod),
      /** The benefits, the settlements, and any other kept check. */
      others: [...marks.values()].filter((mark) => !isPeriod(mark)),
      debt: debtOf(reviews),
      forLetter: reviews.filter(isForLetter).sort(byExpiry),
    };
  },
);

/** The years that have a kept check, latest first. */
export const selectCheckedYears = createSelector([selectChecks], (checks) =>
  [...new Set(checks.map(({ subject }) => yearOfSubject(subject)))].sort((a, b) => b - a),
);

/** The chosen checks about which a letter would say anything. */
export const selectLetterReviews = createSelector(
  [selectEmployment, selectChecks, third<readonly string[]>],
  (employment, checks, ids) =>
    reviewsOf(
      employment,
      checks.filter(({ id }) => ids.includes(id)),
    ).filter(isForLetter),
);
