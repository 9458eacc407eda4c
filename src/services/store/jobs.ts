import { createSlice, original, type PayloadAction } from '@reduxjs/toolkit';
import { Problem } from '../model/problem';
import { NO_DATA } from '../model/records';
import { sharingTerms } from '../payroll/job/history';
import type { Job } from '../payroll/job/model';

export type JobPatch = (current: Job) => Partial<Job>;

export const jobs = createSlice({
  name: 'jobs',
  initialState: NO_DATA.jobs,
  reducers: {
    added(state, { payload }: PayloadAction<Job>) {
      return [...(original(state) as Job[]), payload];
    },
    patched(state, { payload }: PayloadAction<{ id: string; patch: JobPatch; updatedAt: string }>) {
      const { id, patch, updatedAt } = payload;
      const list = original(state) as Job[];
      if (!list.some((job) => job.id === id)) throw new Problem('jobGone');
      return list.map((each) =>
        each.id === id ? sharingTerms(each, { ...each, ...patch(each), id, updatedAt }) : each,
      );
    },
    /** The other slices drop what belonged to the job. */
    removed: (state, { payload }: PayloadAction<string>) => state.filter(({ id }) => id !== payload),
  },
});
