import { readFileSync } from 'node:fs';
import { STORAGE_KEYS } from '../../src/config/app';
import { BUNDLED } from '../../src/services/content/content';
import { addDays } from '../../src/services/payroll/core/dates';
import { statementOf } from '../../src/services/payroll/core/result';
import { createLaw } from '../../src/services/payroll/law/law';
import { settle } from '../../src/services/payroll/settlement/settlement';
import { readBackup } from '../../src/services/storage/document';
import { aCheck, anAbsence, anEntry, anItem, aJob, aShift, aUsualShift, dataWith, uuid } from './builders';

export const fixture = (name) => readFileSync(`test/fixtures/${name}.json`, 'utf8');

/** What a release left in storage, by key. Format 1 was one text. */
export function storedFixture(name) {
  const parsed = JSON.parse(fixture(name));
  return new Map(parsed.app ? [[STORAGE_KEYS.document, fixture(name)]] : Object.entries(parsed));
}

const migrated = Object.values(readBackup(fixture('format-1-stored')).data.records);
const scenarios = migrated.flatMap((records) => records.scenarios);

export const aScenario = (number = 0) => ({
  ...structuredClone(scenarios[number % scenarios.length]),
  id: uuid(900_000 + number),
  name: `Escenario ${number}`,
  createdAt: new Date(Date.UTC(2026, 0, 1, number)).toISOString(),
});

/** One job with a record of every kind. */
export function everyKind() {
  const usual = aUsualShift();
  return dataWith(aJob(), [anEntry('2026-11-05', 'night', 1.5, 'compañía'), anEntry('2026-12-06')], {
    shifts: [aShift('2026-11-30', '18:00', '06:00'), aShift('2026-12-02')],
    items: [anItem('2026-11-15', 'deduction', 50_000, { name: 'Préstamo', repeat: 'month' })],
    absences: [anAbsence('2026-10-01', '2026-10-05')],
    usualShifts: [usual],
    rota: { cycle: [usual.id, null], anchor: '2026-12-02', laidThrough: '2026-12-31', skipsHolidays: false },
    withholdings: migrated.flatMap((records) => records.withholdings),
    scenarios: [aScenario(0), aScenario(1)],
    checks: [
      aCheck({ of: 'pay', from: '2026-11-01', to: '2026-11-30' }, { net: 1_800_000, withholding: -5 }),
    ],
  });
}

/** Dismissals on different days, as the rules work them out today. */
export function settledScenarios(count) {
  const { jobs, records } = everyKind();
  const law = createLaw(BUNDLED.parameterYears);
  const employment = { job: jobs[0], ...records[jobs[0].id], law, today: '2027-01-05' };
  return Array.from({ length: count }, (_, index) => {
    const answers = {
      endDate: addDays('2026-11-01', index % 100),
      reason: 'unjust',
      vacationDaysTaken: index % 60,
    };
    const result = settle(employment, answers);
    return { ...aScenario(index), answers, days: result.days, statement: statementOf(result) };
  });
}

/** The size that the store promises to hold. */
export function tenYears(note = 'cierre de caja en la compañía') {
  const times = (length, make) => Array.from({ length }, (_, index) => make(index));
  const dayOf = (index) => addDays('2017-01-01', index % 3650);
  return dataWith(
    aJob({ startDate: '2017-01-01' }),
    times(10_000, (index) => anEntry(dayOf(index), 'sundayNightOT', 11.5, note)),
    {
      shifts: times(5000, (index) =>
        aShift(dayOf(index), ...(index < 3650 ? ['06:00', '14:00'] : ['18:00', '22:00']), { note }),
      ),
      scenarios: settledScenarios(500),
    },
  );
}
