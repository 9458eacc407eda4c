import { createSelector } from '@reduxjs/toolkit';
import { BACKUP_REMINDER_DAYS } from '../../config/app';
import type { Article } from '../content/schema';
import { checksOfSubject, findRecord, listOf } from '../model/collections';
import {
  activeJobOf,
  KINDS,
  recordsOf,
  type Check,
  type JobRecords,
  type Kind,
  type RecordOf,
  type Rota,
  type Scenario,
  type UserData,
  type WithholdingCalc,
} from '../model/records';
import { settlementCheckOf, type Subject } from '../payroll/claim/kept';
import { addDays, compareDates, later, yearOf, type Day } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import {
  nearestYear,
  type ParameterYear,
  type TypedYear,
  type YearFigures,
} from '../payroll/law/parameterYear';
import { localDay } from '../platform/clock';
import { selectContent } from './content';
import type { RootState } from './store';

// Plain reads of the stored data.

export const selectData = (state: RootState): UserData => state.userData.data;
export const selectPublishedYears = (state: RootState): ParameterYear[] =>
  selectContent(state).parameterYears;
export const selectTypedYears = (state: RootState): TypedYear[] => selectData(state).settings.typedYears;
export const selectChosenYear = (state: RootState): number | null => selectData(state).settings.parameterYear;

export const selectToday = (state: RootState): Day => state.session.today;

export const selectJobs = (state: RootState): Job[] => selectData(state).jobs;

export const selectJob = (state: RootState, id: string | null | undefined): Job | undefined =>
  selectJobs(state).find((job) => job.id === id);

export const selectActiveJob = (state: RootState): Job | undefined => activeJobOf(selectData(state));

export const jobArgument = (_state: RootState, job: Job): Job => job;

export const selectRecords = (state: RootState, job: Job): JobRecords => recordsOf(selectData(state), job.id);

export const selectRecord = <K extends Kind>(
  state: RootState,
  job: Job,
  kind: K,
  id: string | undefined,
): RecordOf<K> | undefined =>
  id === undefined ? undefined : findRecord(selectRecords(state, job), kind, id);

export function selectCheck(state: RootState, job: Job, subject: Subject): Check | undefined {
  const checks = checksOfSubject(selectRecords(state, job).checks, subject);
  return subject.of === 'settlement' ? settlementCheckOf(checks) : checks[0];
}

/** The last rota laid, unless one of its usual shifts has been deleted. */
export function selectRota(state: RootState, job: Job): Rota | null {
  const { rota, usualShifts } = selectRecords(state, job);
  return rota?.cycle.every((step) => step === null || usualShifts.some(({ id }) => id === step))
    ? rota
    : null;
}

const latestFirst = <T extends { createdAt: string }>(records: readonly T[]): T[] =>
  [...records].sort((a, b) => compareDates(a.createdAt, b.createdAt)).reverse();

/** Latest first. */
export const selectScenarios = createSelector(
  [(state: RootState, job: Job) => selectRecords(state, job).scenarios],
  latestFirst<Scenario>,
);

/** Latest first. */
export const selectWithholdings = createSelector(
  [(state: RootState, job: Job) => selectRecords(state, job).withholdings],
  latestFirst<WithholdingCalc>,
);

/** How many records of each kind deleting a job takes with it. */
export const selectDependants = createSelector(
  [selectRecords],
  (records) =>
    Object.fromEntries(KINDS.map((kind) => [kind, listOf(records, kind).length])) as Record<Kind, number>,
);

export function selectLastBackupDate(state: RootState): Day | null {
  const { lastBackupAt } = selectData(state).settings;
  return lastBackupAt === null ? null : localDay(new Date(lastBackupAt));
}

/** A month after the first change that no backup holds, and again a month after each dismissal. */
export function selectIsBackupDue(state: RootState): boolean {
  const { firstChangeAt, reminderDismissedAt } = selectData(state).settings;
  if (firstChangeAt === null || selectJobs(state).length === 0) return false;
  const since = localDay(new Date(later(firstChangeAt, reminderDismissedAt ?? firstChangeAt)));
  return selectToday(state) >= addDays(since, BACKUP_REMINDER_DAYS);
}

/** The decrees behind a year's figures. */
export const selectYearSource = (state: RootState, year: number): string | undefined =>
  selectPublishedYears(state).find((each) => each.year === year)?.source;

/** The years that Settings offers, latest first. */
export const selectKnownYears = createSelector([selectPublishedYears, selectTypedYears], (published, typed) =>
  [...new Set([...published, ...typed].map(({ year }) => year))].sort((a, b) => b - a),
);

/** The years with no published figures that matter to the user: one asked about, this one, and any typed. */
export const selectUnpublishedYears = createSelector(
  [selectPublishedYears, selectTypedYears, selectToday, (_state: RootState, asked?: number) => asked],
  (published, typed, today, asked) =>
    [...new Set([asked ?? yearOf(today), yearOf(today), ...typed.map(({ year }) => year)])].filter((year) =>
      published.every((each) => each.year !== year),
    ),
);

export const selectTypedFigures = (state: RootState, year: number): TypedYear | undefined =>
  selectTypedYears(state).find((each) => each.year === year);

export const selectNearestPublished = (state: RootState, year: number): YearFigures =>
  nearestYear(selectPublishedYears(state), year);

export const selectArticles = createSelector(
  [selectContent, (_state: RootState, section: Article['section']) => section],
  ({ articles }, section) => articles.filter((article) => article.section === section),
);

export const selectArticle = (state: RootState, id: string): Article | undefined =>
  selectContent(state).articles.find((article) => article.id === id);
