import { isDataKey, isPartKey, ROOT } from './places';
import { sealed } from './seal';
import { sized, type Sized } from './sized';

// What a shelf holds, and the raw export, which is the same as one JSON object.

/** Only a part that is as it was written, and so as it was when it passed its checks, has a `seal`. */
export type Held = Sized & { seal: string | null };
export type Texts = ReadonlyMap<string, Held>;

export const NO_TEXTS: Texts = new Map();

function heldAs(key: string, text: string): Held {
  if (!isPartKey(key)) return { ...sized(text), seal: null };
  const { bytes, seal } = sealed(text);
  return { text, bytes, seal: key.endsWith(`.${seal}`) ? seal : null };
}

export const textsOf = (values: Iterable<readonly [string, string | null]>): Texts =>
  new Map([...values].flatMap(([key, text]) => (text && isDataKey(key) ? [[key, heldAs(key, text)]] : [])));

export const bytesOf = (texts: Iterable<Sized>): number =>
  [...texts].reduce((total, { bytes }) => total + bytes, 0);

/** Whether the text would come back the same from its own JSON. */
function isPlainJson(text: string): boolean {
  try {
    const value = JSON.parse(text);
    return typeof value === 'object' && value !== null && JSON.stringify(value) === text;
  } catch {
    return false;
  }
}

/** Only a text that is not JSON is quoted, as quoting all would make a full store too large to import. */
export function rawOf(texts: Texts): string {
  const root = texts.get(ROOT);
  if (root && texts.size === 1) return root.text;
  const fields = [...texts].map(
    ([key, { text, seal }]) =>
      `${JSON.stringify(key)}:${seal || isPlainJson(text) ? text : JSON.stringify(text)}`,
  );
  return `{${fields.join(',\n')}}`;
}

export const isRaw = (parsed: unknown): parsed is object =>
  typeof parsed === 'object' && parsed !== null && Object.keys(parsed).some(isDataKey);

/** 0.2.0 quoted every text, and wrote null for a missing one. */
export const textsOfRaw = (raw: object): Texts =>
  textsOf(
    Object.entries(raw).map(([key, value]) => [
      key,
      value === null || typeof value === 'string' ? value : JSON.stringify(value),
    ]),
  );
