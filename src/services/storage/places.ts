import { STORAGE_KEYS } from '../../config/app';

/** Where a part belongs: its job by position, its list, and its month or other group if the root says. */
export type Place = { job: number; list: string; group: string | null; name: string };

/** What a root of any format tells. `join` gives the document, without the parts that `read` has nothing for. */
export type Index = { places: Place[]; join: (read: (name: string) => unknown) => unknown };

export const ROOT = STORAGE_KEYS.document;
export const TWIN = STORAGE_KEYS.twin;

export const keyOf = (name: string): string => STORAGE_KEYS.partPrefix + name;

export const nameOf = (key: string): string => key.slice(STORAGE_KEYS.partPrefix.length);

export const isPartKey = (key: string): boolean => key.startsWith(STORAGE_KEYS.partPrefix);

export const isDataKey = (key: string): boolean => key === ROOT || key === TWIN || isPartKey(key);
