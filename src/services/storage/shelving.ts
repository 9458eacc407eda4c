import { Problem } from '../model/problem';
import { valuesOf, type Split } from './parts';
import { isDataKey, isPartKey, ROOT, TWIN } from './places';
import type { Shelf } from './storage';
import { NO_TEXTS, textsOf, type Texts } from './texts';

/** Stands for the root until a first save ends. */
const UNFINISHED = 'unfinished';

const ignore = (): void => undefined;

/** One text that cannot be read fails a whole read, so here it is only left out. */
async function getSingly(shelf: Shelf, keys: string[]): Promise<[string, string | null][]> {
  const values: [string, string | null][] = [];
  for (const key of keys) values.push(...(await shelf.get([key]).catch(() => [])));
  return values;
}

/** Null when the shelf has never held any data. */
export async function readShelf(shelf: Shelf, singly = false): Promise<Texts | null> {
  const keys = (await shelf.keys()).filter(isDataKey);
  const texts = keys.length ? textsOf(await (singly ? getSingly(shelf, keys) : shelf.get(keys))) : NO_TEXTS;
  return keys.length === 0 || texts.get(ROOT)?.text === UNFINISHED ? null : texts;
}

/** Removes the parts that the root does not name. */
async function sweep(shelf: Shelf, held: ReadonlySet<string>, { parts }: Split): Promise<void> {
  const named = new Set([...parts.values()].map(({ key }) => key));
  await shelf.remove([...held].filter((key) => !named.has(key) && isPartKey(key)));
}

/**
 * Writes the parts that the shelf lacks and then the root, so that it holds the old data or the new and never a mix.
 * With `readBack`, the old root stays unless every new part reads back as it was written.
 */
export async function writeShelf(shelf: Shelf, split: Split, readBack = false): Promise<void> {
  const held = new Set(await shelf.keys().catch(() => Promise.reject(new Problem('writeFailed'))));
  const fresh = valuesOf(split.parts.values()).filter(([key]) => !held.has(key));
  const freshKeys = fresh.map(([key]) => key);
  if (![...held].some(isDataKey)) await shelf.set([[ROOT, UNFINISHED]]);
  try {
    await shelf.set(fresh);
    const texts = readBack ? await shelf.get(freshKeys) : null;
    if (texts && fresh.some(([key, text]) => texts.get(key) !== text)) throw new Problem('writeFailed');
  } catch (error) {
    await shelf.remove(freshKeys).catch(ignore);
    throw error;
  }
  // The new parts stay if this fails: iOS may have taken the root although it reports an error.
  // The twin goes first, so that it is never the older.
  await shelf.set([TWIN, ROOT].map((key) => [key, split.root.text]));
  await sweep(shelf, held, split).catch(ignore);
}
