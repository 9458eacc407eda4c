import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Checklist } from '../payroll/advice/unemployment';
import type { Day } from '../payroll/core/dates';
import type { Period } from '../payroll/job/calendar';
import { today } from '../platform/clock';

type Chosen = { jobId: string; period: Period };

type State = {
  today: Day;
  /** The day on which the user opened the app, or came back to it. Midnight does not move it. */
  openedOn: Day;
  /** The period that the user turned Pay and Overtime to; null is that of `openedOn`. */
  chosen: Chosen | null;
  /** The answers to the unemployment checklist, which are never stored. */
  checklist: Checklist;
};

/** What lasts only while the app is open. */
export const session = createSlice({
  name: 'session',
  initialState: (): State => ({ today: today(), openedOn: today(), chosen: null, checklist: {} }),
  reducers: {
    dayChecked(state, { payload }: PayloadAction<Day>) {
      state.today = payload;
    },
    /** The user is back, on another day than the one on which they left. */
    reopened: (state, { payload }: PayloadAction<Day>) => ({
      ...state,
      today: payload,
      openedOn: payload,
      chosen: null,
    }),
    periodChosen(state, { payload }: PayloadAction<Chosen | null>) {
      state.chosen = payload;
    },
    checklistAnswered(state, { payload }: PayloadAction<Checklist>) {
      state.checklist = payload;
    },
  },
});
