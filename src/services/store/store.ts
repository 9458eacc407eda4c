import {
  combineReducers,
  configureStore,
  type Store,
  type ThunkAction,
  type ThunkDispatch,
  type UnknownAction,
} from '@reduxjs/toolkit';
import { Vault } from '../storage/vault';
import { ads } from './ads';
import { content, loadCachedContent } from './content';
import { session } from './session';
import { loadUserData, userData } from './userData';

const reducer = combineReducers({
  userData,
  session: session.reducer,
  content: content.reducer,
  ads: ads.reducer,
});

/** Work on the vault goes in order: each piece starts when `last` has settled. */
type Device = { vault: Vault; last: Promise<unknown> };

export type RootState = ReturnType<typeof reducer>;
export type Thunk<T = void> = ThunkAction<Promise<T>, RootState, Device, UnknownAction>;
export type AppDispatch = ThunkDispatch<RootState, Device, UnknownAction>;
export type AppStore = Store<RootState> & { dispatch: AppDispatch };

export function createStore(): AppStore {
  const device: Device = { vault: new Vault(), last: Promise.resolve() };
  return configureStore({
    reducer,
    devTools: false,
    // The development checks walk every entry on every action.
    middleware: (defaults) =>
      defaults({ thunk: { extraArgument: device }, immutableCheck: false, serializableCheck: false }),
  });
}

/** Content first, so that no figure is shown with older parameters. */
export const loadApp = (): Thunk => async (dispatch) => {
  await dispatch(loadCachedContent());
  await dispatch(loadUserData());
};
