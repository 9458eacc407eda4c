import { KINDS, recordsOf, type UserData } from '../model/records';
import { timestamp } from '../platform/clock';
import { ENVELOPE, parseJson, readDocument, type Backup } from './formats';
import { encode, piecesOf } from './layout';
import { openTexts } from './opening';
import { isRaw, textsOfRaw } from './texts';

export type { Backup };

/** A backup, which must be good throughout, or a raw export, of which it gives what still reads. */
export function readBackup(text: string): Backup {
  const parsed = parseJson(text);
  return isRaw(parsed)
    ? { data: openTexts(textsOfRaw(parsed)).data, exportedAt: null }
    : readDocument(parsed);
}

export function writeBackup(data: UserData): string {
  const jobs = data.jobs.map((job) => {
    const records = recordsOf(data, job.id);
    const lists = KINDS.map((kind) => [
      kind,
      piecesOf(records, kind).flatMap(([, piece]) => encode(kind, piece)),
    ]);
    return { job, rota: records.rota, changedAt: records.changedAt, ...Object.fromEntries(lists) };
  });
  return JSON.stringify({ ...ENVELOPE, exportedAt: timestamp(), settings: data.settings, jobs });
}
