import { openSheet, type Sheet } from '../files/csv/sheet';
import { writeHoursCsv } from '../files/csv/write';
import { exportFile, pickFile } from '../files/files';
import { applyMoves, filledBy } from '../files/merge/apply';
import { movesOf, type Choices, type Plan } from '../files/merge/plan';
import { isEntry, isShift, type SheetPlan } from '../files/sheetPlan';
import { Problem } from '../model/problem';
import { activeJobOf } from '../model/records';
import { filledMonths } from '../payroll/core/byMonth';
import { monthSpan } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import { hoursIn } from '../payroll/ledger/hours';
import { readBackup, writeBackup, type Backup } from '../storage/document';
import { strings } from '../wording/i18n';
import { newRecord, removed, saved } from './changes';
import { selectEmployment } from './employment';
import { importData, recordBackup } from './operations';
import { showDate } from './period';
import { selectData, selectToday } from './selectors';
import { settings } from './settings';
import type { Thunk } from './store';
import { applyActions } from './userData';

// Moving the user's data into and out of files. A function that picks a file gives null if the user cancels.

export const exportBackup = (): Thunk => async (dispatch, getState) => {
  await exportFile('copia', 'json', writeBackup(selectData(getState())));
  // The backup is made, and a phone too full to note its date must not say otherwise.
  await dispatch(recordBackup()).catch(() => undefined);
};

/** The stored text exactly as it is, when it cannot be read. */
export const exportRawData = (raw: string): Promise<void> => exportFile('datos', 'json', raw);

export const exportCsv =
  (job: Job): Thunk =>
  async (_dispatch, getState) => {
    const employment = selectEmployment(getState(), job);
    const rows = filledMonths(employment.entries, employment.shifts).flatMap((month) =>
      hoursIn(employment, monthSpan(month)),
    );
    if (rows.length === 0) throw new Problem('noHoursToExport');
    await exportFile('horas', 'csv', writeHoursCsv(rows, strings()));
  };

export async function pickBackup(): Promise<Backup | null> {
  const text = await pickFile('json');
  return text === null ? null : readBackup(text);
}

export async function pickSheet(): Promise<Sheet | null> {
  const text = await pickFile('csv');
  if (text && /^\s*\{\s*"/.test(text)) throw new Problem('csvIsBackup');
  return text === null ? null : openSheet(text);
}

/** Carries out a plan in one write, and turns to the job and month that it filled. */
export const importPlan =
  (plan: Plan, choices: Choices): Thunk =>
  async (dispatch, getState) => {
    const moves = movesOf(plan, choices);
    if (moves.open > 0) throw new Problem('undecided', { open: moves.open });
    const active = activeJobOf(plan.replacement ?? selectData(getState()));
    const filled = filledBy(moves, active?.id ?? null, selectToday(getState()));
    await dispatch(
      importData((data) => {
        const next = plan.replacement ?? applyMoves(data, moves, newRecord);
        return filled ? { ...next, settings: { ...next.settings, activeJobId: filled.jobId } } : next;
      }),
    );
    if (filled?.day) await dispatch(showDate(filled.jobId, filled.day));
  };

/** Carries out a plan in one write, and turns to the job and to the last day up to today that it changed. */
export const importSheet =
  (jobId: string, plan: SheetPlan | undefined): Thunk =>
  async (dispatch, getState) => {
    if (!plan) throw new Problem('undecidedSheet');
    const ids = plan.removed.map(({ id }) => id);
    const changes = [
      removed(jobId, 'entries', ids),
      removed(jobId, 'shifts', ids),
      saved(jobId, 'entries', plan.added.filter(isEntry)),
      saved(jobId, 'shifts', plan.added.filter(isShift)),
      settings.actions.jobChosen(jobId),
    ];
    await dispatch(importData((data) => applyActions(data, ...changes)));
    const dates = [...plan.added, ...plan.removed].map(({ date }) => date).sort();
    const today = selectToday(getState());
    await dispatch(showDate(jobId, dates.filter((date) => date <= today).at(-1) ?? dates[0] ?? today));
  };
