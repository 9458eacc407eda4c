import { asProblem, Problem } from '../model/problem';
import type { UserData } from '../model/records';
import { ENVELOPE, parseJson, readDocument, versionOf } from './formats';
import { harmsOf, rootHarm, type Fate, type Harm } from './harms';
import { splitAsLoaded, type Split } from './parts';
import { keyOf, ROOT, TWIN, type Index, type Place } from './places';
import { indexOf, isAltered } from './root';
import { NO_TEXTS, type Texts } from './texts';

// From the texts on a shelf to as much of the user's data as they still give.

export type Opened = {
  data: UserData;
  harms: Harm[];
  isOlderFormat: boolean;
  /** Null unless the texts are just what a save of this data would leave. */
  split: Split | null;
};

function attempt<T>(work: () => T): T | null {
  try {
    return work();
  } catch {
    return null;
  }
}

/**
 * Leaves out only parts that are missing or fail their checksum. If a sealed one is refused, the fault is in the
 * root or in a migration, and nothing may be given up for that.
 */
function openParts({ places, join }: Index, texts: Texts, spares: Texts): Pick<Opened, 'data' | 'harms'> {
  const fates = new Map<Place, Fate>();
  const values = new Map<string, unknown>();
  for (const place of places) {
    const { name } = place;
    const [own, spare] = [texts.get(keyOf(name)), spares.get(keyOf(name))];
    const intact = [own, spare].find((each) => each?.seal);
    if (intact) {
      values.set(name, parseJson(intact.text));
      if (intact === spare) fates.set(place, 'mended');
      continue;
    }
    const value = own && attempt(() => JSON.parse(own.text));
    const reads = value && attempt(() => readDocument(join((each) => (each === name ? value : undefined))));
    if (reads) values.set(name, value);
    fates.set(place, reads ? 'altered' : 'lost');
  }

  const read = (isSealed: boolean): UserData =>
    readDocument(
      join((name) => values.get(name)),
      isSealed,
    ).data;
  const altered = places.filter((place) => fates.get(place) === 'altered');
  let data = altered.length > 0 ? attempt(() => read(false)) : null;
  if (!data) {
    // Each read by itself, but one clashes with the rest.
    for (const place of altered) {
      fates.set(place, 'lost');
      values.delete(place.name);
    }
    data = read(true);
  }
  return { data, harms: harmsOf(data, places, fates) };
}

function openRoot(text: string, texts: Texts, spares: Texts): Opened {
  const stored = parseJson(text);
  const version = versionOf(stored);
  const isOlderFormat = version < ENVELOPE.version;
  const index = indexOf(stored as object, version);
  if (!index) return { data: readDocument(stored).data, harms: [], isOlderFormat, split: null };

  const { data, harms } = openParts(index, texts, spares);
  if (isAltered(text)) harms.unshift(rootHarm('altered'));
  const isAsSaved =
    !isOlderFormat &&
    harms.length === 0 &&
    texts.size === new Set([ROOT, TWIN, ...index.places.map(({ name }) => name)]).size &&
    [ROOT, TWIN].every((key) => texts.get(key)?.text === text);
  return { data, harms, isOlderFormat, split: isAsSaved ? splitAsLoaded(data, index.places, texts) : null };
}

/** `spares` may hold a damaged part intact. Throws a Problem if neither the root nor its twin leads to any data. */
export function openTexts(texts: Texts, spares: Texts = NO_TEXTS): Opened {
  const [root, twin] = [texts.get(ROOT)?.text, texts.get(TWIN)?.text];
  const roots = new Set(root && twin && root !== twin && isAltered(root) ? [twin, root] : [root, twin]);
  let failure: Problem | undefined;
  for (const text of roots) {
    if (!text) continue;
    try {
      const opened = openRoot(text, texts, spares);
      return text === root || isAltered(text)
        ? opened
        : { ...opened, harms: [rootHarm('mended'), ...opened.harms] };
    } catch (error) {
      failure ??= asProblem(error);
      // A later release may not keep the twin up to date.
      if (failure.code === 'newerData') break;
    }
  }
  throw failure ?? new Problem('partMissing');
}
