import { Directory, Paths } from 'expo-file-system';
import { createStore, loadApp } from '../../src/services/store/store';
import { disk, restartProcess } from './asyncStorage';
import { storedValues } from './storage';

/** Puts this data, or this stored text, on the phone. */
export function seed(stored) {
  for (const [key, value] of storedValues(stored)) disk.values.set(key, value);
}

const filesIn = (folder) =>
  folder.list().flatMap((each) => (each instanceof Directory ? filesIn(each) : each));

/** The files in the app's documents, where Android keeps its second copy. */
export const filesHeld = () => filesIn(new Directory(Paths.document));

/** Starts an operation on an open store, and kills the process after so many writes and removals. */
export async function killedAfter(changes, { store }, operation) {
  disk.changesBeforeKill = changes;
  void store.dispatch(operation);
  await jest.advanceTimersByTimeAsync(50);
  disk.changesBeforeKill = Infinity;
}

/** Starts the real store, without screens, on what storage holds or, if given, on this data or text. */
export async function openStore(stored) {
  if (stored !== undefined) seed(stored);
  restartProcess();
  const store = createStore();
  async function run(operation) {
    const done = store.dispatch(operation);
    done.catch(() => undefined);
    await jest.advanceTimersByTimeAsync(50);
    return done;
  }
  disk.writes.length = 0;
  await run(loadApp());
  const state = () => store.getState().userData;
  return {
    store,
    run,
    state,
    data: () => state().data,
    records: () => state().data.records[state().data.jobs[0].id],
    select: (selector, ...rest) => selector(store.getState(), ...rest),
  };
}
