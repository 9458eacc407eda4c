import { valid } from '../../model/integrity';
import { Problem } from '../../model/problem';
import { pack } from '../pack';
import { migrateProfile } from './job';
import { migrateScenario } from './scenario';
import { Format1Schema } from './schema';

/** The document of format 2 that says the same. Repeated ids are left for its reader to find. */
export function fromFormat1(document: unknown): unknown {
  const { app, profiles, withholdings, scenarios, entries, settings } = valid(Format1Schema, document);
  const ids = new Set(profiles.map(({ id }) => id));
  const owners = [...withholdings, ...scenarios].map(({ profileId }) => profileId);
  if (![...owners, ...Object.keys(entries)].every((id) => ids.has(id))) throw new Problem('orphanRecords');

  const jobs = profiles.map((profile) => {
    const isOwn = ({ profileId }: { profileId: string }): boolean => profileId === profile.id;
    const calculations = withholdings.filter(isOwn);
    return {
      profile: migrateProfile(profile, calculations, settings.typedYears),
      rota: null,
      entries: (entries[profile.id] ?? []).map((row) => [
        row[0],
        row[1],
        row[2],
        row[3] * 60,
        row[4],
        row[5],
      ]),
      shifts: [],
      items: [],
      absences: [],
      usualShifts: [],
      withholdings: calculations.map(({ profileId, ...calculation }) => ({
        ...calculation,
        prepaidHealth: 0,
      })),
      scenarios: [pack(scenarios.filter(isOwn).map(migrateScenario))],
      checks: [],
    };
  });
  const reminder = { lastBackupAt: null, firstChangeAt: null, reminderDismissedAt: null };
  return { app, version: 2, settings: { ...settings, ...reminder }, jobs };
}
