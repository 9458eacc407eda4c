import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Checklist } from '../payroll/advice/unemployment';
import type { Day } from '../payroll/core/dates';
import type { Period } from '../payroll/job/calendar';
import { today } from '../platform/clock';

type Chosen = { jobId: string; period: Period };

type State = {
  today: Day;
  /** The period that the user turned Pay and Overtime to; null follows today. */
  chosen: Chosen | null;
  /** The answers to the unemployment checklist, which are never stored. */
  checklist: Checklist;
};

/** What lasts only while the app is open. */
export const session = createSlice({
  name: 'session',
  initialState: (): State => ({ today: today(), chosen: null, checklist: {} }),
  reducers: {
    dayChecked: (state, { payload }: PayloadAction<Day>) =>
      payload === state.today ? state : { ...state, today: payload, chosen: null },
    periodChosen(state, { payload }: PayloadAction<Chosen | null>) {
      state.chosen = payload;
    },
    checklistAnswered(state, { payload }: PayloadAction<Checklist>) {
      state.checklist = payload;
    },
  },
});
