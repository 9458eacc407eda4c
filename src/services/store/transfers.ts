import { choiceFor, copyOf, withBackup, type BackupPlan, type Choices, type Side } from '../files/backupPlan';
import { openSheet, type Sheet } from '../files/csv/sheet';
import { writeHoursCsv } from '../files/csv/write';
import { exportFile, pickFile } from '../files/files';
import { isEntry, isShift, type SheetPlan } from '../files/sheetPlan';
import { Problem } from '../model/problem';
import { filledMonths } from '../payroll/core/byMonth';
import { monthSpan } from '../payroll/core/dates';
import type { Job } from '../payroll/job/model';
import { hoursIn } from '../payroll/ledger/hours';
import { readBackup, writeBackup, type Backup } from '../storage/document';
import { strings, t } from '../wording/i18n';
import { newRecord, removed, saved } from './changes';
import { selectEmployment } from './employment';
import { importData } from './operations';
import { showDate } from './period';
import { selectData, selectToday } from './selectors';
import { settings } from './settings';
import type { Thunk } from './store';
import { applyActions } from './userData';

// Moving the user's data into and out of files. A function that picks a file gives null if the user cancels.

/** A share sheet closes the same way when it is cancelled, so only the user can say that a backup was made. */
export const exportBackup = (): Thunk => (_dispatch, getState) =>
  exportFile('copia', 'json', writeBackup(selectData(getState())));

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

const startsAsBackup = (text: string): boolean => /^\s*\{\s*"/.test(text);

function isSheet(text: string): boolean {
  try {
    return !startsAsBackup(text) && openSheet(text).tables.length > 0;
  } catch {
    return false;
  }
}

export async function pickBackup(): Promise<Backup | null> {
  const text = await pickFile('json');
  if (text && isSheet(text)) throw new Problem('backupIsCsv');
  return text === null ? null : readBackup(text);
}

export async function pickSheet(): Promise<Sheet | null> {
  const text = await pickFile('csv');
  if (text && startsAsBackup(text)) throw new Problem('csvIsBackup');
  return text === null ? null : openSheet(text);
}

export const importBackup =
  (plan: BackupPlan, choices: Choices): Thunk =>
  async (dispatch) => {
    const open = plan.pairs.find((pair) => choiceFor(pair, choices) === null);
    if (open) throw new Problem('undecidedJob', { label: open.file.job.label });
    const copy = (side: Side): Job => copyOf(side, newRecord().id, t('imports.copyMark'));
    await dispatch(importData((data) => withBackup(data, plan, choices, copy)));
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
