import { STORAGE_KEYS } from '../../config/app';
import { asProblem, Problem } from '../model/problem';
import type { UserData } from '../model/records';
import { ENVELOPE, parseJson, readDocument, versionOf } from './document';
import {
  areSealed,
  isPartKey,
  isRoot,
  joinParts,
  partKeysOf,
  splitAsLoaded,
  textsOf,
  valuesOf,
  type Split,
} from './parts';
import type { Shelf } from './storage';

const ROOT = STORAGE_KEYS.document;

/** Stands for the root until a first save ends. */
const UNFINISHED = 'unfinished';

/** Stored data that does not load. `raw` is as much of it as could be read. */
export class Unreadable extends Problem {
  constructor(
    { code, details }: Problem,
    readonly raw: string | null,
  ) {
    super(code, details);
  }
}

/** `split` is null when `text` is a whole document, as format 1 was stored. */
export type Found = { data: UserData; split: Split | null; text: string };

/** Null when the shelf has never held any data. */
export async function readShelf(shelf: Shelf): Promise<Found | null> {
  let raw = (): string | null => null;
  try {
    const text = (await shelf.get([ROOT])).get(ROOT);
    if (text === UNFINISHED) return null;
    if (!text) {
      // iOS forgets a key that it once failed to read. Parts are never written without a root, so they tell.
      if ((await shelf.keys()).some(isPartKey)) throw new Problem('partMissing');
      return null;
    }
    raw = () => text;
    const stored = parseJson(text);
    if (!isRoot(stored)) return { data: readDocument(stored).data, split: null, text };

    const values = await shelf.get(partKeysOf(stored));
    raw = () => JSON.stringify({ [ROOT]: text, ...Object.fromEntries(values) });
    const isCurrent = versionOf(stored) === ENVELOPE.version;
    const texts = textsOf(values);
    const document = joinParts(stored, texts);
    raw = () => JSON.stringify(document);
    const { data } = readDocument(document, areSealed(texts));
    return isCurrent
      ? { data, split: splitAsLoaded(data, stored, texts), text }
      : { data, split: null, text: JSON.stringify(document) };
  } catch (error) {
    throw new Unreadable(asProblem(error), raw());
  }
}

const ignore = (): void => undefined;

/** Removes the parts that the root does not name. */
export async function sweep(shelf: Shelf, { parts }: Split): Promise<void> {
  const named = new Set([...parts.values()].map(({ key }) => key));
  await shelf.remove((await shelf.keys()).filter((key) => isPartKey(key) && !named.has(key)));
}

/**
 * Writes the parts that the shelf lacks and then the root, so that it holds the old data or the new and never a mix.
 * With `readBack`, the old root stays unless every new part reads back as it was written.
 */
export async function writeShelf(shelf: Shelf, split: Split, readBack = false): Promise<void> {
  const held = new Set(await shelf.keys().catch(() => Promise.reject(new Problem('writeFailed'))));
  const fresh = valuesOf(split.parts.values()).filter(([key]) => !held.has(key));
  const freshKeys = fresh.map(([key]) => key);
  if (!held.has(ROOT) && ![...held].some(isPartKey)) await shelf.set([[ROOT, UNFINISHED]]);
  try {
    await shelf.set(fresh);
    const texts = readBack ? await shelf.get(freshKeys) : null;
    if (texts && fresh.some(([key, text]) => texts.get(key) !== text)) throw new Problem('writeFailed');
  } catch (error) {
    await shelf.remove(freshKeys).catch(ignore);
    throw error;
  }
  // The new parts stay if this fails: iOS may have taken the root although it reports an error.
  await shelf.set([[ROOT, split.root.text]]);
  await sweep(shelf, split).catch(ignore);
}
