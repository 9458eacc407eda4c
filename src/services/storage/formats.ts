import * as v from 'valibot';
import { APP } from '../../config/app';
import { checkData, valid } from '../model/integrity';
import { Problem } from '../model/problem';
import { KINDS, NO_DATA, type UserData } from '../model/records';
import { TimestampSchema } from '../payroll/core/schemas';
import type { Job } from '../payroll/job/model';
import { fromFormat1 } from './format1/migrate';
import { fromFormat2 } from './format2/migrate';
import { decodeRecords } from './layout';

// From a document of any format to the user's data. docs/formats.md describes them.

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
      job: v.looseObject({ id: v.string() }),
      rota: v.unknown(),
      changedAt: v.unknown(),
      ...v.entriesFromList(KINDS, v.unknown()),
    }),
  ),
});

/** `exportedAt` is null in format 1, which did not record it, and in what comes from storage. */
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
    jobs: jobs.map(({ job }) => job as Job),
    records: Object.fromEntries(
      jobs.map((each, index) => [each.job.id, decodeRecords(each, `jobs.${index}`)]),
    ),
    settings,
  } as UserData;
  const checked = Object.entries(sealed && migrated === document ? data.records : {});
  const records = Object.fromEntries(
    checked.map(([id, each]) => [id, { ...each, rota: null, changedAt: null }]),
  );
  checkData({ ...NO_DATA, records }, data);
  return { data, exportedAt };
}
