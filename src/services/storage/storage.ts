import AsyncStorage from '@react-native-async-storage/async-storage';
import { STORAGE_KEYS } from '../../config/app';
import { LIMITS } from '../../config/limits';
import { Problem, type ProblemCode } from '../model/problem';
import type { Sized } from './sized';

/** Somewhere that keeps texts by key. */
export type Shelf = {
  keys: () => Promise<readonly string[]>;
  get: (keys: string[]) => Promise<Map<string, string | null>>;
  set: (values: [key: string, text: string][]) => Promise<void>;
  remove: (keys: string[]) => Promise<void>;
};

/** A shelf whose texts can be cut short, and which can tell without reading them. */
export type FileShelf = Shelf & { bytesOf: (key: string) => number };

export async function failingAs<T>(code: ProblemCode, work: () => T | Promise<T>): Promise<T> {
  try {
    return await work();
  } catch {
    throw new Problem(code);
  }
}

// The library refuses an empty list.
export const storage: Shelf = {
  keys: () => failingAs('readFailed', () => AsyncStorage.getAllKeys()),
  get: (keys) =>
    failingAs('readFailed', async () => new Map(keys.length ? await AsyncStorage.multiGet(keys) : [])),
  set: (values) =>
    failingAs('writeFailed', () => (values.length ? AsyncStorage.multiSet(values) : undefined)),
  remove: (keys) =>
    failingAs('writeFailed', () => (keys.length ? AsyncStorage.multiRemove(keys) : undefined)),
};

type Key = 'content' | 'setAside' | 'damaged';

export const readStored = (key: Key): Promise<string | null> =>
  failingAs('readFailed', () => AsyncStorage.getItem(STORAGE_KEYS[key]));

/** Android would accept a larger value and then fail to read it, so the limit is checked before writing. */
export async function writeStored(key: Key, { text, bytes }: Sized): Promise<void> {
  if (bytes > LIMITS.valueBytes) throw new Problem('storageFull');
  await failingAs('writeFailed', () => AsyncStorage.setItem(STORAGE_KEYS[key], text));
}
