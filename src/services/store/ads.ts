import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { Problem } from '../model/problem';
import { changeAdConsent, gatherAdConsent, type AdPermission } from '../platform/ads';
import type { Thunk } from './store';

type State = {
  /** A start is under way, or has had its answer. */
  isStarted: boolean;
  permission: AdPermission | null;
};

const initialState: State = { isStarted: false, permission: null };

export const ads = createSlice({
  name: 'ads',
  initialState,
  reducers: {
    started(state) {
      state.isStarted = true;
    },
    startFailed(state) {
      state.isStarted = false;
    },
    answered(state, { payload }: PayloadAction<AdPermission | null>) {
      state.permission = payload;
    },
  },
});

/** Safe to repeat: only a start that failed is tried again, and until then there are no ads. */
export const startAds = (): Thunk => async (dispatch, getState) => {
  if (getState().ads.isStarted) return;
  dispatch(ads.actions.started());
  dispatch(await gatherAdConsent().then(ads.actions.answered, () => ads.actions.startFailed()));
};

export const showAdPrivacyOptions = (): Thunk => async (dispatch) => {
  try {
    dispatch(ads.actions.answered(await changeAdConsent()));
  } catch {
    throw new Problem('adOptionsFailed');
  }
};
