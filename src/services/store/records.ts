import { createSlice, original, type PayloadAction } from '@reduxjs/toolkit';
import { checksOfSubject, withRecords } from '../model/collections';
import {
  NO_DATA,
  NO_RECORDS,
  type Check,
  type JobRecords,
  type Kind,
  type RecordOf,
  type Rota,
  type UserData,
} from '../model/records';
import { jobs } from './jobs';

type State = UserData['records'];
type ForJob<T> = PayloadAction<T & { jobId: string }>;

/** Works on the plain state: drafting ten years of months would cost more than the change. */
function inJob(draft: object, jobId: string, change: (records: JobRecords) => JobRecords): State {
  const state = original(draft) as State;
  const before = state[jobId] ?? NO_RECORDS;
  const after = change(before);
  return after === before ? state : { ...state, [jobId]: after };
}

export const records = createSlice({
  name: 'records',
  initialState: NO_DATA.records,
  reducers: {
    saved: (state, { payload }: ForJob<{ kind: Kind; saved: readonly RecordOf<Kind>[] }>) =>
      inJob(state, payload.jobId, (job) => withRecords(job, payload.kind, payload.saved)),
    removed: (state, { payload }: ForJob<{ kind: Kind; ids: readonly string[] }>) =>
      inJob(state, payload.jobId, (job) => withRecords(job, payload.kind, [], payload.ids)),
    /** Takes the place, and the identity, of an earlier check of the same subject. */
    checked: (state, { payload: { jobId, check } }: ForJob<{ check: Check }>) =>
      inJob(state, jobId, (job) => {
        const earlier = checksOfSubject(job.checks, check.subject);
        const { id, createdAt } = earlier[0] ?? check;
        return withRecords(
          job,
          'checks',
          [{ ...check, id, createdAt }],
          earlier.map((each) => each.id),
        );
      }),
    scenarioRenamed: (state, { payload: { jobId, id, name } }: ForJob<{ id: string; name: string }>) =>
      inJob(state, jobId, (job) =>
        withRecords(
          job,
          'scenarios',
          job.scenarios.filter((each) => each.id === id).map((each) => ({ ...each, name })),
        ),
      ),
    rotaLaid: (state, { payload: { jobId, rota } }: ForJob<{ rota: Rota | null }>) =>
      inJob(state, jobId, (job) => ({ ...job, rota })),
  },
  extraReducers: (builder) =>
    builder.addCase(jobs.actions.removed, (state, { payload }) => {
      delete state[payload];
    }),
});
