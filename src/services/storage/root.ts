import * as v from 'valibot';
import { valid } from '../model/integrity';
import { indexOfFormat2 } from './format2/root';
import type { Index } from './places';
import { sealed } from './seal';
import { sized, type Sized } from './sized';

// The root is the document with `split` for `jobs`, in which `parts` names each list's parts by group. Reading it
// takes no knowledge of which lists there are, so a root stays readable whatever later formats do to them.

const RootSchema = v.looseObject({
  seal: v.string(),
  split: v.array(v.looseObject({ parts: v.record(v.string(), v.record(v.string(), v.string())) })),
});

const SEAL = /,"seal":"(\w*)"}$/;

/** The root's text, which ends in the checksum of the rest. */
export function writeRoot(root: object): Sized {
  const open = JSON.stringify(root).slice(0, -1);
  return sized(`${open},"seal":"${sealed(open).seal}"}`);
}

/** Whether it has a checksum that it no longer matches. */
export function isAltered(text: string): boolean {
  const end = SEAL.exec(text);
  return end !== null && sealed(text.slice(0, end.index)).seal !== end[1];
}

/** Null for a whole document, as format 1 was stored. */
export function indexOf(stored: object, version: number): Index | null {
  if (!('split' in stored)) return null;
  if (version === 2) return indexOfFormat2(stored);
  const { split, seal, ...head } = valid(RootSchema, stored);
  return {
    places: split.flatMap(({ parts }, job) =>
      Object.entries(parts).flatMap(([list, groups]) =>
        Object.entries(groups).map(([group, name]) => ({ job, list, group, name })),
      ),
    ),
    join: (read) => ({
      ...head,
      jobs: split.map(({ parts, ...job }) => {
        const lists = Object.entries(parts).map(([list, groups]) => [
          list,
          Object.values(groups).flatMap((name) => read(name) ?? []),
        ]);
        return { ...job, ...Object.fromEntries(lists) };
      }),
    }),
  };
}
