import * as v from 'valibot';
import { STORAGE_KEYS } from '../../config/app';
import { Problem } from '../model/problem';
import { KINDS, recordsOf, type Kind, type UserData } from '../model/records';
import { ENVELOPE, parseJson } from './document';
import { encode, piecesOf } from './layout';
import { sealed } from './seal';
import { sized, type Sized } from './sized';

// Storage holds the document as parts, and a small root that names them. A part is never rewritten under its key.

/** `piece` is the records that it was written from. */
export type Part = Sized & { key: string; piece: readonly object[] };

/** `parts` are by job, kind and piece. */
export type Split = { root: Sized; parts: Map<string, Part> };

const RootSchema = v.looseObject({
  split: v.array(
    v.looseObject({ profile: v.string(), ...v.entriesFromList(KINDS, v.optional(v.array(v.string()))) }),
  ),
});
export type Root = v.InferOutput<typeof RootSchema>;

export const isRoot = (document: unknown): document is Root => v.is(RootSchema, document);

const keyOf = (name: string): string => STORAGE_KEYS.partPrefix + name;

export const isPartKey = (key: string): boolean => key.startsWith(STORAGE_KEYS.partPrefix);

export const partKeysOf = ({ split }: Root): string[] =>
  split.flatMap((job) => [job.profile, ...KINDS.flatMap((kind) => job[kind] ?? [])]).map(keyOf);

const isSame = (a: readonly object[], b: readonly object[]): boolean =>
  a === b || (a.length === b.length && a.every((record, index) => record === b[index]));

type PartOf = (
  name: string,
  piece: readonly object[],
  kind: Kind | null,
  job: number,
  position: number,
) => Part;

function splitWith(data: UserData, partOf: PartOf): Split {
  const parts = new Map<string, Part>();
  const split = data.jobs.map((profile, job) => {
    const records = recordsOf(data, profile.id);
    function place(kind: Kind | null, group: string, piece: readonly object[], position: number): string {
      const name = `${profile.id} ${kind} ${group}`;
      const part = partOf(name, piece, kind, job, position);
      parts.set(name, part);
      return part.key.slice(STORAGE_KEYS.partPrefix.length);
    }
    const lists = KINDS.map((kind) => [
      kind,
      piecesOf(records, kind)
        .sort(([a], [b]) => (a < b ? -1 : 1))
        .map(([group, piece], position) => place(kind, group, piece, position)),
    ]);
    return {
      profile: place(null, '', [profile], 0),
      rota: records.rota,
      changedAt: records.changedAt,
      ...Object.fromEntries(lists),
    };
  });
  return { root: sized(JSON.stringify({ ...ENVELOPE, settings: data.settings, split })), parts };
}

/** Keeps each part of `earlier` whose records have not changed, and gives the others new keys. */
export function splitData(data: UserData, earlier: Split | null): Split {
  const stamp = Math.random().toString(36).slice(2, 10);
  let count = 0;
  return splitWith(data, (name, piece, kind) => {
    const known = earlier?.parts.get(name);
    if (known && isSame(known.piece, piece)) return known;
    const text = JSON.stringify(kind ? encode(kind, piece) : piece[0]);
    if (known?.text === text) return { ...known, piece };
    const { bytes, seal } = sealed(text);
    return { text, bytes, key: keyOf(`${stamp}${count++}.${seal}`), piece };
  });
}

type Texts = ReadonlyMap<string, ReturnType<typeof sealed>>;

export const textsOf = (values: ReadonlyMap<string, string | null>): Texts =>
  new Map([...values].flatMap(([key, text]) => (text ? [[key, sealed(text)]] : [])));

/** Whether every part is as it was written, and so as it was when it passed its checks. */
export const areSealed = (texts: Texts): boolean =>
  [...texts].every(([key, { seal }]) => key.endsWith(`.${seal}`));

function textOf(name: string | undefined, texts: Texts): Sized {
  const text = texts.get(keyOf(name ?? ''));
  if (!text) throw new Problem('partMissing');
  return text;
}

/** The document that a root and its parts stand for. */
export function joinParts({ split, ...head }: Root, texts: Texts): unknown {
  const read = (name: string): unknown => parseJson(textOf(name, texts).text);
  const jobs = split.map((job) => ({
    ...job,
    profile: read(job.profile),
    ...Object.fromEntries(KINDS.flatMap((kind) => (job[kind] ? [[kind, job[kind].flatMap(read)]] : []))),
  }));
  return { ...head, jobs };
}

/** Pairs data just loaded with the parts that it came from, so that the first save encodes only its change. */
export const splitAsLoaded = (data: UserData, { split }: Root, texts: Texts): Split =>
  splitWith(data, (_name, piece, kind, job, position) => {
    const name = kind ? split[job]?.[kind]?.[position] : split[job]?.profile;
    return { ...textOf(name, texts), key: keyOf(name ?? ''), piece };
  });

export const valuesOf = (parts: Iterable<Part>): [string, string][] =>
  [...parts].map(({ key, text }) => [key, text]);
