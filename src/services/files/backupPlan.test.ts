import { aJob, anEntry, dataWith, NOW, uuid } from '../../../test/support/builders';
import { everyKind } from '../../../test/support/samples';
import { listOf } from '../model/collections';
import { checkData } from '../model/integrity';
import { NO_DATA } from '../model/records';
import { readBackup, writeBackup } from '../storage/document';
import { changesNothing, choiceFor, copyOf, lastChangeOf, planBackup, withBackup } from './backupPlan';

const JOB = uuid(1);

function imported(data, backup, choices = {}) {
  const next = withBackup(data, planBackup(data, backup), choices, (side) =>
    copyOf(side, uuid(9), '(copia)'),
  );
  checkData(NO_DATA, next);
  return next;
}
const hoursByJob = ({ jobs, records }) =>
  jobs.map(({ id, label }) => [label, ...listOf(records[id], 'entries').map(({ minutes }) => minutes)]);

test('an empty phone takes a backup whole, and a second time finds nothing to do', () => {
  const { data: backup } = readBackup(writeBackup(everyKind()));
  const restored = imported(NO_DATA, backup);
  expect(restored).toMatchObject({
    jobs: backup.jobs,
    records: { [JOB]: { ...backup.records[JOB], changedAt: NOW } },
  });
  expect(restored.settings.typedYears).toEqual(backup.settings.typedYears);
  expect(changesNothing(planBackup(restored, readBackup(writeBackup(backup)).data), {})).toBe(true);
});

describe.each([
  ['the same job', aJob()],
  ['the job typed again under its name', aJob({ id: uuid(2), label: 'LA ESPIGA', startDate: '2021-01-01' })],
  ['the job typed again from its start date', aJob({ id: uuid(2), label: 'Panadería' })],
])('a phone with %s and an entry typed again', (_name, job) => {
  const data = dataWith(job, [anEntry('2026-11-05', 'night', 2)]);
  const backup = dataWith(aJob(), [anEntry('2026-11-05', 'night', 3)]);

  test('has nothing preselected', () => {
    expect(planBackup(data, backup).pairs.map((pair) => choiceFor(pair, {}))).toEqual([null]);
  });

  test.each([
    ['file', [['La Espiga', 180]]],
    ['phone', [[job.label, 120]]],
    [
      'both',
      [
        [job.label, 120],
        ['La Espiga (copia)', 180],
      ],
    ],
  ])('keeps %s, each job whole', (choice, expected) => {
    expect(hoursByJob(imported(data, backup, { [JOB]: choice }))).toEqual(expected);
  });
});

test("another job is added unless it is left out, and the phone's job and figures stay", () => {
  const typed = (data, ...years) => ({
    ...data,
    settings: {
      ...data.settings,
      typedYears: years.map(([year, minWage]) => ({ year, minWage, transportAllowance: 1, uvt: null })),
    },
  });
  const data = typed(dataWith(aJob({ id: uuid(2), label: 'El Roble', startDate: '2024-01-01' })), [2027, 1]);
  const backup = typed(dataWith(), [2027, 2], [2028, 3]);
  const next = imported(data, backup);
  expect([hoursByJob(next), next.settings.activeJobId]).toEqual([[['El Roble'], ['La Espiga']], JOB]);
  expect(next.settings.typedYears.map(({ minWage }) => minWage)).toEqual([1, 3]);
  expect(imported(data, backup, { [JOB]: 'phone' }).jobs).toEqual(data.jobs);
});

test("a copy's name fits the limit", () => {
  expect(copyOf({ job: aJob({ label: 'x'.repeat(40) }) }, uuid(9), '(copia)').label).toBe(
    `${'x'.repeat(32)} (copia)`,
  );
});

test('the last change is the stored one or, for older data, the latest date of any record', () => {
  const [job, createdAt] = [aJob(), '2027-02-01T00:00:00.000Z'];
  const records = dataWith(job, [{ ...anEntry('2026-11-05'), createdAt }]).records[JOB];
  expect(
    [records, { ...records, changedAt: NOW }].map((each) => lastChangeOf({ job, records: each })),
  ).toEqual([createdAt, NOW]);
});
