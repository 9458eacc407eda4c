import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { NO_DATA } from '../model/records';
import type { TypedYear } from '../payroll/law/parameterYear';
import { jobs } from './jobs';

export const settings = createSlice({
  name: 'settings',
  initialState: NO_DATA.settings,
  reducers: {
    jobChosen(state, { payload }: PayloadAction<string>) {
      state.activeJobId = payload;
    },
    yearChosen(state, { payload }: PayloadAction<number | null>) {
      state.parameterYear = payload;
    },
    figuresTyped(state, { payload }: PayloadAction<TypedYear>) {
      state.typedYears = [...state.typedYears.filter(({ year }) => year !== payload.year), payload];
    },
    figuresRemoved(state, { payload }: PayloadAction<number>) {
      state.typedYears = state.typedYears.filter(({ year }) => year !== payload);
      if (state.parameterYear === payload) state.parameterYear = null;
    },
    dataChanged(state, { payload }: PayloadAction<string>) {
      state.firstChangeAt ??= payload;
    },
    backedUp(state, { payload }: PayloadAction<string | null>) {
      state.lastBackupAt = payload;
      state.firstChangeAt = null;
    },
    reminderDismissed(state, { payload }: PayloadAction<string>) {
      state.reminderDismissedAt = payload;
    },
  },
  extraReducers: (builder) =>
    builder.addCase(jobs.actions.removed, (state, { payload }) => {
      if (state.activeJobId === payload) state.activeJobId = null;
    }),
});
