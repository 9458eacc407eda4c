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

/** One job's records of one kind: their parts by group, and what the root calls each. */
type List = { records: object; parts: Map<string, Part>; names: Record<string, string> };

/** `lists` are by job and kind. */
export type Split = { root: Sized; parts: Part[]; lists: Map<string, List> };

const slotOf = (jobId: string | undefined, kind: string): string => `${jobId} ${kind}`;

const isSame = (a: readonly object[], b: readonly object[]): boolean =>
  a === b || (a.length === b.length && a.every((record, index) => record === b[index]));

/** The text of each piece that is still in memory, so that an undo writes years of records without encoding them. */
const encoded = new WeakMap<readonly object[], Sealed>();

type PartOf = (piece: readonly object[], kind: Kind, slot: string, group: string) => Part;

function splitWith(data: UserData, earlier: Split | null, partOf: PartOf): Split {
  const lists = new Map<string, List>();
  const split = data.jobs.map((job) => {
    const records = recordsOf(data, job.id);
    function listOf(kind: Kind, slot: string): List {
      const known = earlier?.lists.get(slot);
      if (known?.records === records[kind]) return known;
      const list: List = { records: records[kind], parts: new Map(), names: {} };
      for (const [group, piece] of piecesOf(records, kind).sort((a, b) => (a[0] < b[0] ? -1 : 1))) {
        const part = partOf(piece, kind, slot, group);
        list.parts.set(group, part);
        list.names[group] = nameOf(part.key);
      }
      return list;
    }
    const names = KINDS.map((kind) => {
      const slot = slotOf(job.id, kind);
      return [kind, cached(lists, slot, () => listOf(kind, slot)).names];
    });
    return { job, rota: records.rota, changedAt: records.changedAt, parts: Object.fromEntries(names) };
  });
  const parts = [...lists.values()].flatMap((list) => [...list.parts.values()]);
  return { root: writeRoot({ ...ENVELOPE, settings: data.settings, split }), parts, lists };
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
  return splitWith(data, earlier, (piece, kind, slot, group) => {
    const known = earlier?.lists.get(slot)?.parts.get(group);
    if (known && isSame(known.piece, piece)) return known;
    const { text, bytes, seal } = cached(encoded, piece, () => sealed(JSON.stringify(encode(kind, piece))));
    const same = known?.text === text ? known : byText.get(text);
    return { text, bytes, key: same?.key ?? keyOf(`${stamp}${count++}.${seal}`), piece };
  });
}

/** Pairs data of this format with the sealed parts that it came from, so that the first save encodes only its change. */
export function splitAsLoaded(data: UserData, places: Place[], texts: Texts): Split {
  const keys = new Map(
    places.map(({ job, list, group, name }) => [`${slotOf(data.jobs[job]?.id, list)} ${group}`, keyOf(name)]),
  );
  return splitWith(data, null, (piece, _kind, slot, group) => {
    const key = keys.get(`${slot} ${group}`) as string;
    const held = texts.get(key) as Sealed;
    encoded.set(piece, held);
    return { text: held.text, bytes: held.bytes, key, piece };
  });
}

export const valuesOf = (parts: readonly Part[]): [string, string][] =>
  parts.map(({ key, text }) => [key, text]);
