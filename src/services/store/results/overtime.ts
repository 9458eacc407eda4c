import { createSelector } from '@reduxjs/toolkit';
import type { RotaStart } from '../../forms/rotaForm';
import type { Entry, LoggedShift, UsualShift } from '../../model/records';
import { figureNoticesOf } from '../../payroll/advice/newFigures';
import { hoursQuestions } from '../../payroll/advice/questions';
import { datedIn, filledMonths } from '../../payroll/core/byMonth';
import {
  addDays,
  contains,
  later,
  monthOf,
  monthSpan,
  type Month,
  type Span,
} from '../../payroll/core/dates';
import type { DayKind } from '../../payroll/hours/fit';
import { hoursStatement } from '../../payroll/hours/timesheet';
import { isShift, workDaysOf, type WorkDay, type WorkRow } from '../../payroll/hours/workDays';
import { kindOfPeriod } from '../../payroll/job/calendar';
import { partInJob } from '../../payroll/job/employment';
import type { Job, Question } from '../../payroll/job/model';
import { selectEmployment } from '../employment';
import { selectPeriod } from '../period';
import { selectRecords, selectRota } from '../selectors';
import type { RootState } from '../store';

export type HoursRecord = Entry | LoggedShift;
export type HoursRow = WorkRow<HoursRecord>;
export type HoursDay = WorkDay<HoursRecord>;
/** A day's first row says what sort of day it is. */
export type HoursItem = { row: HoursRow; startsDay: DayKind | false };

const selectMonth = (state: RootState, job: Job): Month => monthOf(selectPeriod(state, job).to);

const selectDays = createSelector([selectEmployment, selectMonth], (employment, month): HoursDay[] =>
  workDaysOf(employment, month),
);

/** The questions that the shown month's hours raise or, in a month with none, the latest hours. */
const selectQuestions = createSelector([selectEmployment, selectMonth], (employment, shown): Question[] => {
  const { entries, shifts } = employment;
  const month =
    entries[shown]?.length || shifts[shown]?.length ? shown : filledMonths(entries, shifts).at(-1);
  return month === undefined ? [] : hoursQuestions(employment, monthSpan(month));
});

/** The shown month's days, and the shown period's totals and records, latest first. */
export const selectOvertime = createSelector(
  [selectEmployment, selectPeriod, selectDays, selectQuestions],
  (employment, period, days, questions) => {
    const span = period;
    const timesheet = hoursStatement(employment, span);
    // A week can begin in the month before.
    const earlier = span.from < (days[0]?.date ?? '') ? workDaysOf(employment, monthOf(span.from)) : [];
    const items = [...earlier, ...days]
      .filter(({ date }) => contains(span, date))
      .reverse()
      .flatMap(({ rows, kind }) =>
        rows.map((row, index): HoursItem => ({ row, startsDay: index === 0 && kind })),
      );
    const rows = items.map(({ row }) => row);
    return {
      period,
      span,
      length: kindOfPeriod(period),
      days,
      items,
      questions,
      total: timesheet.headline,
      // With nothing logged, no amount rests on the year's figures.
      notices:
        rows.length > 0
          ? figureNoticesOf(employment, timesheet, (other) => hoursStatement(other, span).headline)
          : [],
      hasShifts: days.some((day) => day.rows.some(({ record }) => isShift(record))),
      /** The date of each entry whose kind does not fit it. */
      misfits: rows.filter(({ correction }) => correction).map(({ record }) => record.date),
      passedCap: rows.find(({ flags }) => flags.includes('overDaily') || flags.includes('overWeekly'))?.cap,
    };
  },
);
export type Overtime = ReturnType<typeof selectOvertime>;

export const selectUsualShifts = (state: RootState, job: Job): readonly UsualShift[] =>
  selectRecords(state, job).usualShifts;

export function selectRotaStart(state: RootState, job: Job): RotaStart {
  const month = monthSpan(selectMonth(state, job));
  return {
    last: selectRota(state, job),
    usualShifts: selectUsualShifts(state, job),
    from: (partInJob(job, month) ?? month).from,
  };
}

/** The days of the shown month that the last rota has not reached, if they hold no shifts yet. */
export const selectRotaGap = createSelector(
  [selectEmployment, selectMonth, selectRota],
  ({ job, shifts }, month, rota): Span | null => {
    if (!rota) return null;
    const { from, to } = monthSpan(month);
    const gap = partInJob(job, { from: later(from, addDays(rota.laidThrough, 1)), to });
    return gap && datedIn(shifts, gap).length === 0 ? gap : null;
  },
);
