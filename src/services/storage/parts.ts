import { KINDS, recordsOf, type Kind, type UserData } from '../model/records';
import { cached } from '../payroll/core/memo';
import { ENVELOPE } from './formats';
import { encode, piecesOf } from './layout';
import { keyOf, nameOf, type Place } from './places';
import { writeRoot } from './root';
import { sealed, type Sealed } from './seal';
import type { Sized } from './sized';
import { NO_TEXTS, type Texts } from './texts';

// Storage holds the records as parts, and a small root that names them. A part is never rewritten under its key.

/** `piece` is the records that it was written from. */
export type Part = Sized & { key: string; piece: readonly object[] };

/** `parts` are by job, kind and group. */
export type Split = { root: Sized; parts: Map<string, Part> };

const slotOf = (jobId: string | undefined, kind: string, group: string | null): string =>
  `${jobId} ${kind} ${group}`;

const isSame = (a: readonly object[], b: readonly object[]): boolean =>
  a === b || (a.length === b.length && a.every((record, index) => record === b[index]));

/** The text of each piece that is still in memory, so that an undo writes years of records without encoding them. */
const encoded = new WeakMap<readonly object[], Sealed>();

type PartOf = (slot: string, piece: readonly object[], kind: Kind) => Part;

function splitWith(data: UserData, partOf: PartOf): Split {
  const parts = new Map<string, Part>();
  const split = data.jobs.map((job) => {
    const records = recordsOf(data, job.id);
    function place(kind: Kind, [group, piece]: [string, readonly object[]]): [string, string] {
      const slot = slotOf(job.id, kind, group);
      const part = partOf(slot, piece, kind);
      parts.set(slot, part);
      return [group, nameOf(part.key)];
    }
    const lists = KINDS.map((kind) => {
      const pieces = piecesOf(records, kind).sort(([a], [b]) => (a < b ? -1 : 1));
      return [kind, Object.fromEntries(pieces.map((piece) => place(kind, piece)))];
    });
    return { job, rota: records.rota, changedAt: records.changedAt, parts: Object.fromEntries(lists) };
  });
  return { root: writeRoot({ ...ENVELOPE, settings: data.settings, split }), parts };
}

/**
 * Keeps each part of `earlier` whose records have not changed, and each of `held` that already has the very text.
 * The others get new keys. So a migration needs room only for what it changes, and no part is kept on trust.
 */
export function splitData(data: UserData, earlier: Split | null, held: Texts = NO_TEXTS): Split {
  const stamp = Math.random().toString(36).slice(2, 10);
  const byText = new Map(
    [...held].flatMap(([key, { text, bytes, seal }]) => (seal ? [[text, { key, text, bytes }]] : [])),
  );
  let count = 0;
  return splitWith(data, (slot, piece, kind) => {
    const known = earlier?.parts.get(slot);
    if (known && isSame(known.piece, piece)) return known;
    const { text, bytes, seal } = cached(encoded, piece, () => sealed(JSON.stringify(encode(kind, piece))));
    const same = known?.text === text ? known : byText.get(text);
    return { text, bytes, key: same?.key ?? keyOf(`${stamp}${count++}.${seal}`), piece };
  });
}

/** Pairs data of this format with the sealed parts that it came from, so that the first save encodes only its change. */
export function splitAsLoaded(data: UserData, places: Place[], texts: Texts): Split {
  const keys = new Map(
    places.map(({ job, list, group, name }) => [slotOf(data.jobs[job]?.id, list, group), keyOf(name)]),
  );
  return splitWith(data, (slot, piece) => {
    const key = keys.get(slot) as string;
    const held = texts.get(key) as Sealed;
    encoded.set(piece, held);
    return { text: held.text, bytes: held.bytes, key, piece };
  });
}

export const valuesOf = (parts: Iterable<Part>): [string, string][] =>
  [...parts].map(({ key, text }) => [key, text]);
