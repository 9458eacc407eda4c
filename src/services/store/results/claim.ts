import { createSelector } from '@reduxjs/toolkit';
import { subjectKey } from '../../model/collections';
import { hoursQuestions, resultQuestions } from '../../payroll/advice/questions';
import { booksOf, claimOf, endingOf } from '../../payroll/claim/claim';
import { deliveredInFullOn } from '../../payroll/claim/collecting';
import { RIGHTS, settlementCheckOf, type Kept, type Subject } from '../../payroll/claim/kept';
import {
  isInSettlement,
  lastPaidPeriod,
  resultOf,
  subjectsIn,
  yearOfSubject,
} from '../../payroll/claim/lines';
import { byRight, nextToExpire, reachOfClaim } from '../../payroll/claim/statement';
import { subjectNow, verdictOn, type Status, type Verdict } from '../../payroll/claim/verdict';
import type { Result } from '../../payroll/core/result';
import { holdsBack } from '../../payroll/job/answered';
import { periodOn, type Period } from '../../payroll/job/calendar';
import { nearestDayInJob, type Employment } from '../../payroll/job/employment';
import { isSameTerm } from '../../payroll/job/history';
import type { Job } from '../../payroll/job/model';
import { figureNotices } from '../../payroll/law/figureNotices';
import { figuresIn } from '../../payroll/law/law';
import type { Settlement } from '../../payroll/settlement/settlement';
import { recordsOfKind, selectEmployment } from '../employment';
import { selectPeriod } from '../period';
import { selectCheck, selectChosenYear, selectJob, selectToday } from '../selectors';
import type { RootState } from '../store';
import { selectJobContext } from './job';

/** Nobody is judged by the parameter year chosen in Settings. */
const selectRealEmployment = createSelector(
  [selectEmployment, selectChosenYear, selectJobContext],
  (employment, chosenYear, { law }) => (chosenYear === null ? employment : { ...employment, law }),
);

/** A screen is told of a save before it is handed the new job, and would work a claim out for each. */
const selectStoredEmployment = (state: RootState, job: Job): Employment =>
  selectRealEmployment(state, selectJob(state, job.id) ?? job);

export const selectClaim = createSelector(
  [selectStoredEmployment, recordsOfKind('checks'), recordsOfKind('unpaid'), recordsOfKind('letters')],
  (employment, checks, unpaid, letters) => claimOf(employment, { checks, unpaid, letters }),
);

export const selectClaimView = createSelector([selectClaim], (claim) => {
  const { books } = claim;
  const reach = reachOfClaim(claim);
  const result = reach && {
    reach,
    restsOnAverages: claim.sums.some(({ right }) => RIGHTS.indexOf(right) >= RIGHTS.indexOf('prima')),
  };
  const countsHours = reach && claim.sums.some(({ right }) => right === 'hours');
  return {
    claim,
    rights: byRight(books, claim.sums),
    next: nextToExpire(claim),
    deliveredOn: deliveredInFullOn(claim),
    hasAnswers: claim.declarations.some(({ check }) => !check),
    notices: reach ? figureNotices(figuresIn(books.employment.law, reach)) : [],
    questions: [
      ...(result ? resultQuestions(books.employment, result) : []),
      ...(countsHours
        ? hoursQuestions(books.employment, reach).filter((question) => question !== 'capExempt')
        : []),
    ],
  };
});
export type ClaimView = ReturnType<typeof selectClaimView>;

const third = <T>(_state: RootState, _job: Job, argument: T): T => argument;

/** Our side of a check. */
export type Expected = {
  employment: Employment;
  result: Result;
  isInSettlement: boolean;
  isHeldBack: boolean;
};

/** Null when the job has no such period. A settlement is of the job as it would be on ending so. */
export const selectExpected = createSelector(
  [selectRealEmployment, recordsOfKind('unpaid'), recordsOfKind('checks'), third<Subject>],
  (real, unpaid, checks, subject): Expected | null => {
    const { employment } = booksOf(
      real,
      { checks, unpaid, letters: [] },
      subject.of === 'settlement' ? subject.answers : endingOf(real, checks),
    );
    const result = resultOf(employment, subject);
    return (
      result && {
        employment,
        result,
        isInSettlement: isInSettlement(employment, subject),
        isHeldBack: holdsBack(resultQuestions(employment, result)),
      }
    );
  },
);

/** The kept check of a subject, unless it is of a settlement on another last day or for another reason. */
export function selectVerdict(state: RootState, job: Job, subject: Subject): Verdict | null {
  const check = selectCheck(state, job, subject);
  if (!check) return null;
  const claim = selectClaim(state, job);
  const { ending } = claim.books;
  const isOther =
    subject.of === 'settlement' &&
    (subject.answers.endDate !== ending?.endDate || subject.answers.reason !== ending.reason);
  return isOther ? null : verdictOn(claim, check);
}

/** The kept check of this settlement, if it was made with other answers about the same ending. */
export function selectOutdatedCheck(state: RootState, job: Job, subject: Subject): Kept | undefined {
  const verdict = subject.of === 'settlement' ? selectVerdict(state, job, subject) : null;
  const answersIn = (result?: Result): object =>
    Object.entries((result as Settlement | undefined)?.answers ?? {}).sort();
  return verdict &&
    !isSameTerm(answersIn(verdict.result), answersIn(selectExpected(state, job, subject)?.result))
    ? verdict.check
    : undefined;
}

/** `outdated` is a kept check of something that the job no longer has. */
export type Mark = { subject: Subject; status: Status | 'unchecked' | 'outdated' };

export const selectYearChecks = createSelector([selectClaim, third<number>], (claim, year) => {
  const { employment, checks } = claim.books;
  const marks = new Map<string, Mark>(
    subjectsIn(employment, year).map((subject) => [subjectKey(subject), { subject, status: 'unchecked' }]),
  );
  const usual = new Set(marks.keys());
  for (const check of checks) {
    const subject = subjectNow(claim, check.subject);
    const isCurrent = subject.of !== 'settlement' || check === settlementCheckOf(checks);
    if (isCurrent && yearOfSubject(subject) === year)
      marks.set(subjectKey(subject), { subject, status: verdictOn(claim, check)?.status ?? 'outdated' });
  }
  const isPeriod = ({ subject }: Mark): boolean => subject.of === 'pay' && usual.has(subjectKey(subject));
  return {
    periods: [...marks.values()].filter(isPeriod),
    /** The benefits, the settlement, and any other kept check. */
    others: [...marks.values()].filter((mark) => !isPeriod(mark)),
    owed: claim.owed,
  };
});

/** The period that a check opens on from Pay: the one shown if it has been paid, or else the last that has. */
export function selectPeriodToCheck(state: RootState, job: Job): Period {
  const last = lastPaidPeriod(job, selectToday(state));
  const shown = periodOn(job, nearestDayInJob(job, selectPeriod(state, job).to));
  return shown.to < last.to ? shown : last;
}
