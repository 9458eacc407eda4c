import type { UnknownAction } from '@reduxjs/toolkit';
import { removeExports } from '../files/device';
import type { FieldsOf, Kind, UserData } from '../model/records';
import type { Job } from '../payroll/job/model';
import type { TypedYear } from '../payroll/law/parameterYear';
import { timestamp } from '../platform/clock';
import type { Backup } from '../storage/document';
import { jobPatched, newRecord, removed, saved, type Identity } from './changes';
import { jobs, type JobPatch } from './jobs';
import { records } from './records';
import { session } from './session';
import { settings } from './settings';
import type { Thunk } from './store';
import { applyActions, commit, eraseData, finished, update, type Undo } from './userData';

// What the user can do to their data.

const save = (...changes: UnknownAction[]): Thunk => finished(commit(...changes));

/** Adds a job, or changes the one with `existingId`, and makes it the one in use. Resolves to its id. */
export const saveJob =
  (fields: Job, existingId?: string): Thunk<string> =>
  async (dispatch) => {
    const fresh = newRecord();
    const id = existingId ?? fresh.id;
    const change = existingId
      ? jobPatched(id, () => fields)
      : jobs.actions.added({ ...fields, ...fresh, updatedAt: fresh.createdAt });
    await dispatch(commit(change, settings.actions.jobChosen(id)));
    return id;
  };

export const patchJob = (id: string, patch: JobPatch): Thunk => save(jobPatched(id, patch));

/** Stores a change whose result the user has been shown. */
export const replaceJob = (job: Job): Thunk<Undo> => commit(jobPatched(job.id, () => job));

/** Deletes the job with all its records. */
export const deleteJob = (id: string): Thunk<Undo> => commit(jobs.actions.removed(id));

export const chooseJob = (id: string): Thunk => save(settings.actions.jobChosen(id));

export const saveRecord = <K extends Exclude<Kind, 'checks'>>(
  jobId: string,
  kind: K,
  fields: FieldsOf<K>,
  existing?: Identity,
): Thunk => save(saved(jobId, kind, [{ ...fields, id: existing?.id, createdAt: existing?.createdAt }]));

export const deleteRecord = (jobId: string, kind: Kind, id: string): Thunk<Undo> =>
  commit(removed(jobId, kind, [id]));

export const renameScenario = (jobId: string, id: string, name: string): Thunk =>
  save(records.actions.scenarioRenamed({ jobId, id, name }));

/** An import or a restore, in one write, after the current data is set aside. */
export const importData = (change: (data: UserData) => UserData): Thunk<Undo> =>
  update(change, { isImport: true });

/** A backup's data, knowing that it is backed up. */
export const restoredFrom = ({ data, exportedAt }: Backup): UserData =>
  applyActions(data, settings.actions.backedUp(exportedAt));

export const recordBackup = (): Thunk => save(settings.actions.backedUp(timestamp()));

export const dismissBackupReminder = (): Thunk => save(settings.actions.reminderDismissed(timestamp()));

export const chooseParameterYear = (year: number | null): Thunk => save(settings.actions.yearChosen(year));

export const saveTypedFigures = (figures: TypedYear): Thunk => save(settings.actions.figuresTyped(figures));

export const removeTypedFigures = (year: number): Thunk<Undo> =>
  commit(settings.actions.figuresRemoved(year));

export const clearAllData = (): Thunk => async (dispatch) => {
  removeExports();
  await dispatch(eraseData());
  dispatch(session.actions.checklistAnswered({}));
};
