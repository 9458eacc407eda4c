import type { UnknownAction } from '@reduxjs/toolkit';
import { randomUUID } from 'expo-crypto';
import type { FieldsOf, Kind, RecordOf, Rota } from '../model/records';
import { timestamp } from '../platform/clock';
import { jobs, type JobPatch } from './jobs';
import { records } from './records';

// The changes that `commit` puts into one write.

export type Identity = { id: string; createdAt: string };

export const newRecord = (): Identity => ({ id: randomUUID(), createdAt: timestamp() });

/** Fields that carry an `id` replace that record, and the others are added. */
export function saved<K extends Kind>(
  jobId: string,
  kind: K,
  list: readonly (FieldsOf<K> & Partial<Identity>)[],
): UnknownAction {
  const now = timestamp();
  const whole = list.map((fields) => ({
    ...fields,
    id: fields.id ?? randomUUID(),
    createdAt: fields.createdAt ?? now,
  }));
  return records.actions.saved({ jobId, kind, saved: whole as unknown as RecordOf<K>[] });
}

export const removed = (jobId: string, kind: Kind, ids: readonly string[]): UnknownAction =>
  records.actions.removed({ jobId, kind, ids });

/** `patch` is given the job as it is when the write's turn comes. */
export const jobPatched = (id: string, patch: JobPatch): UnknownAction =>
  jobs.actions.patched({ id, patch, updatedAt: timestamp() });

export const rotaLaid = (jobId: string, rota: Rota | null): UnknownAction =>
  records.actions.rotaLaid({ jobId, rota });
