import * as v from 'valibot';
import { APP } from '../../config/app';
import { checkData, valid } from '../model/integrity';
import { Problem } from '../model/problem';
import { KINDS, NO_DATA, recordsOf, type UserData } from '../model/records';
import { TimestampSchema } from '../payroll/core/schemas';
import type { Job } from '../payroll/job/model';
import { timestamp } from '../platform/clock';
import { fromFormat1 } from './format1/migrate';
import { fromFormat2 } from './format2/migrate';
import { decodeRecords, encode, piecesOf } from './layout';

// A backup is one document, and storage holds that document in parts. docs/formats.md describes both.

/** `MIGRATIONS[i]` turns a document of version i + 1 into one of version i + 2. */
const MIGRATIONS: ((document: unknown) => unknown)[] = [fromFormat1, fromFormat2];

export const ENVELOPE = { app: APP.slug, version: MIGRATIONS.length + 1 };

const EnvelopeSchema = v.object({
  app: v.literal(APP.slug),
  version: v.pipe(v.number(), v.integer(), v.minValue(1)),
});

const DocumentSchema = v.strictObject({
  ...EnvelopeSchema.entries,
  exportedAt: v.optional(TimestampSchema),
  settings: v.unknown(),
  jobs: v.array(
    v.strictObject({
      profile: v.looseObject({ id: v.string() }),
      rota: v.unknown(),
      changedAt: v.unknown(),
      ...v.entriesFromList(KINDS, v.unknown()),
    }),
  ),
});

/** `exportedAt` is null in format 1, which did not record it. */
export type Backup = { data: UserData; exportedAt: string | null };

export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    throw new Problem('notJson');
  }
}

/** Refuses what is not ours, or is from a later release. */
export function versionOf(document: unknown): number {
  const envelope = v.safeParse(EnvelopeSchema, document);
  if (!envelope.success) throw new Problem('notOurData');
  if (envelope.output.version > ENVELOPE.version) throw new Problem('newerData');
  return envelope.output.version;
}

/**
 * Migrates and validates. Throws a Problem unless the whole document is good. Records that are `sealed` were
 * checked when they were written, and checking ten years of them again would double the time to load.
 */
export function readDocument(document: unknown, sealed = false): Backup {
  const migrated = MIGRATIONS.slice(versionOf(document) - 1).reduce(
    (older, migrate) => migrate(older),
    document,
  );
  const { jobs, settings, exportedAt = null } = valid(DocumentSchema, migrated);
  const data = {
    jobs: jobs.map(({ profile }) => profile as Job),
    records: Object.fromEntries(
      jobs.map((job, index) => [job.profile.id, decodeRecords(job, `jobs.${index}`)]),
    ),
    settings,
  } as UserData;
  const checked = Object.entries(sealed && migrated === document ? data.records : {});
  const records = Object.fromEntries(checked.map(([id, each]) => [id, { ...each, rota: null }]));
  checkData({ ...NO_DATA, records }, data);
  return { data, exportedAt };
}

export const readBackup = (text: string): Backup => readDocument(parseJson(text));

export function writeBackup(data: UserData): string {
  const jobs = data.jobs.map((profile) => {
    const records = recordsOf(data, profile.id);
    const lists = KINDS.map((kind) => [
      kind,
      piecesOf(records, kind).flatMap(([, piece]) => encode(kind, piece)),
    ]);
    return { profile, rota: records.rota, changedAt: records.changedAt, ...Object.fromEntries(lists) };
  });
  return JSON.stringify({ ...ENVELOPE, exportedAt: timestamp(), settings: data.settings, jobs });
}
