import { combineReducers, createAction, type Reducer, type UnknownAction } from '@reduxjs/toolkit';
import { checkData } from '../model/integrity';
import { Problem, type ProblemCode, type ProblemDetails } from '../model/problem';
import { activeJobOf, NO_DATA, stamped, type UserData } from '../model/records';
import { obstacleTo, revert, type Change } from '../model/undo';
import { timestamp } from '../platform/clock';
import type { Backup } from '../storage/document';
import type { Remains, Unreadable, Vault } from '../storage/vault';
import { jobs } from './jobs';
import { records } from './records';
import { session } from './session';
import { settings } from './settings';
import type { Thunk } from './store';

export type LoadFailure = {
  code: ProblemCode;
  details: ProblemDetails;
  raw: string | null;
  remains: Remains | null;
  /** Good data that the device also holds. */
  spare: Backup | null;
};
type State = {
  status: 'loading' | 'ready' | 'failed';
  data: UserData;
  failure: LoadFailure | null;
  /** Kept for as long as it can be undone. */
  lastImport?: Change;
};

const stored = createAction<UserData>('userData/stored');
const loadFailed = createAction<LoadFailure>('userData/loadFailed');
const imported = createAction<Change>('userData/imported');
export const importDismissed = createAction('userData/importDismissed');

/** The store shows only what storage holds: the slices' actions reach it through `commit`, once written. */
export const userData: Reducer<State> = (
  state = { status: 'loading', data: NO_DATA, failure: null },
  action,
) => {
  if (stored.match(action)) {
    const [data, { lastImport }] = [action.payload, state];
    const lasts = lastImport && !obstacleTo(lastImport, data);
    return { status: 'ready', data, failure: null, lastImport: lasts ? lastImport : undefined };
  }
  if (imported.match(action)) return { ...state, lastImport: action.payload };
  if (importDismissed.match(action)) return { ...state, lastImport: undefined };
  if (loadFailed.match(action)) return { status: 'failed', data: NO_DATA, failure: action.payload };
  return state;
};

/** Runs after all earlier work on the vault, and shows the data that it resolves to. */
const inTurn =
  (work: (vault: Vault, state: State) => Promise<UserData>): Thunk<[before: UserData, after: UserData]> =>
  (dispatch, getState, device) => {
    const done = device.last.then(async (): Promise<[UserData, UserData]> => {
      const state = getState().userData;
      const data = await work(device.vault, state);
      dispatch(stored(data));
      if (activeJobOf(data)?.id !== activeJobOf(state.data)?.id) dispatch(session.actions.periodChosen(null));
      return [state.data, data];
    });
    device.last = done.then(() => device.vault.updateCopy()).catch(() => undefined);
    return done;
  };

/** Resolves to whether it loaded. Data that is not whole is reported and left untouched. */
export const loadUserData = (): Thunk<boolean> => async (dispatch, _getState, device) => {
  try {
    await dispatch(inTurn((vault) => vault.load()));
    return true;
  } catch (error) {
    const { code, details, raw, remains } = error as Unreadable;
    const spare = code === 'newerData' ? null : await device.vault.readSpare();
    dispatch(loadFailed({ code, details, raw, remains, spare }));
    return false;
  }
};

const applyAction = combineReducers({
  jobs: jobs.reducer,
  records: records.reducer,
  settings: settings.reducer,
});

export const applyActions = (data: UserData, ...actions: UnknownAction[]): UserData =>
  actions.reduce(applyAction, data);

/** Takes a change back exactly. It rejects, changing nothing, if what the change touched was edited since. */
export type Undo = Thunk;

export const undo = (change: Change): Undo =>
  finished(
    inTurn(async (vault, { data }) => {
      const next = applyActions(revert(change, data), settings.actions.dataChanged(timestamp()));
      await vault.save(next);
      return next;
    }),
  );

/** The one way that loaded data changes: checked, written, and only then shown. A failure changes nothing. */
export const update =
  (change: (data: UserData) => UserData, { isImport = false } = {}): Thunk<Undo> =>
  async (dispatch) => {
    const [before, after] = await dispatch(
      inTurn(async (vault, { status, data }) => {
        if (status !== 'ready') throw new Problem('readFailed');
        let next = change(data);
        if (next.jobs !== data.jobs || next.records !== data.records)
          next = applyActions(stamped(data, next, timestamp()), settings.actions.dataChanged(timestamp()));
        checkData(data, next);
        if (next !== data) await vault.save(next, isImport ? data : undefined);
        return next;
      }),
    );
    if (isImport) dispatch(imported({ before, after }));
    return undo({ before, after });
  };

/** The operation without its result. */
export const finished =
  (operation: Thunk<unknown>): Thunk =>
  async (dispatch) => {
    await dispatch(operation);
  };

/** Applies changes in one write. */
export const commit = (...changes: UnknownAction[]): Thunk<Undo> =>
  update((data) => applyActions(data, ...changes));

/** Goes on with what still reads of damaged data, once the user has seen what does not. */
export const openRemains = (): Thunk =>
  finished(inTurn(async (vault, { status, data }) => (status === 'ready' ? data : vault.accept())));

/** Overwrites whatever is stored, readable or not. Only on the user's explicit word. */
export const replaceUnreadableData = (data: UserData): Thunk =>
  finished(inTurn((vault) => vault.save(data).then(() => data)));

/** Removes whatever is stored, with its copies. Only on the user's explicit word. */
export const eraseData = (): Thunk => finished(inTurn((vault) => vault.erase().then(() => NO_DATA)));
