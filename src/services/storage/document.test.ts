import * as fc from 'fast-check';
import { anyEntries, anyJob, dataWith, mangled, problemOf, SEEDED } from '../../../test/support/builders';
import { everyKind, fixture, settledScenarios, storedFixture } from '../../../test/support/samples';
import { dataIn, storedValues } from '../../../test/support/storage';
import { listOf } from '../model/collections';
import { Problem } from '../model/problem';
import { NO_DATA } from '../model/records';
import { readBackup, writeBackup } from './document';
import { LISTS } from './format2/schema';
import { openTexts } from './opening';
import { splitData } from './parts';
import { textsOf } from './texts';

const roundTrip = (data) => readBackup(writeBackup(data)).data;

test('any data survives a round trip', () => {
  for (const data of [NO_DATA, everyKind(), dataWith(undefined, [], { scenarios: settledScenarios(60) })])
    expect(roundTrip(data)).toEqual(data);
  fc.assert(
    fc.property(anyJob, anyEntries, (job, entries) => {
      expect(roundTrip(dataWith(job, entries))).toEqual(dataWith(job, entries));
    }),
    SEEDED,
  );
});

test('scenarios stored out of order keep their parts when the data is split again', () => {
  const texts = textsOf(storedValues(dataWith(undefined, [], { scenarios: settledScenarios(60).reverse() })));
  const { parts } = splitData(openTexts(texts).data, null, texts);
  expect([...parts.values()].map(({ key }) => texts.has(key))).toEqual(Array(10).fill(true));
});

test('a backup says when it was exported, unless it is of format 1', () => {
  jest.useFakeTimers({ now: new Date('2027-02-03T04:05:06Z') });
  expect(readBackup(writeBackup(NO_DATA)).exportedAt).toBe('2027-02-03T04:05:06.000Z');
  jest.useRealTimers();
  expect(readBackup(fixture('format-1-backup')).exportedAt).toBeNull();
});

test('a scenario with a formula and a line that the app no longer has still loads', () => {
  const text = writeBackup(everyKind())
    .replaceAll('"benefitBase"', '"retired"')
    .replaceAll('"prima"', '"gone"');
  expect(JSON.stringify(readBackup(text).data)).toMatch(/"formula":"retired".*"id":"gone"/);
});

const damaged = { code: 'damagedData' };
test.each([
  ['a newer version', (document) => document.version++, { code: 'newerData' }],
  ["another app's mark", (document) => delete document.app, { code: 'notOurData' }],
  [
    'a day that does not exist',
    (_, job) => (job.job.startDate = '2026-02-30'),
    { ...damaged, path: 'jobs.0.job.startDate' },
  ],
  ['an end before the start', (_, job) => (job.job.endDate = '2001-01-01'), damaged],
  ['a field that a rewrite would drop', (_, job) => (job.items[0].bonus = 1), damaged],
  ['a column that a rewrite would drop', (_, job) => job.entries[0].push(1), damaged],
  ['impossible minutes', (_, job) => (job.entries[0][3] = 721), damaged],
  ['a break as long as its shift', (_, job) => (job.shifts[0][4] = 720), damaged],
  ['an absence that ends before it starts', (_, job) => (job.absences[0].to = '2026-09-01'), damaged],
  ['a scenario cut short', (_, job) => job.scenarios[0].words.pop(), damaged],
  ['no settings', (document) => (document.settings = null), damaged],
  ['a job twice', (document, job) => document.jobs.push(job), { code: 'repeatedIds' }],
  ['one id in two months', (_, job) => (job.entries[1][0] = job.entries[0][0]), { code: 'repeatedIds' }],
  [
    "a night shift that runs into the next month's first",
    (_, job) => job.shifts[1].splice(1, 2, '2026-12-01', '05:59'),
    { code: 'shiftsOverlap', date: '2026-12-01' },
  ],
  [
    'absences that share a day',
    (_, job) => job.absences.push({ ...job.absences[0], id: job.items[0].id, from: '2026-10-05' }),
    { code: 'absencesOverlap', date: '2026-10-05' },
  ],
  [
    'two checks of one month',
    (_, job) => job.checks.push({ ...job.checks[0], id: job.items[0].id }),
    { code: 'repeatedCheck' },
  ],
])('a backup with %s is refused', (_name, change, problem) => {
  const document = JSON.parse(writeBackup(everyKind()));
  change(document, document.jobs[0]);
  expect(problemOf(() => readBackup(JSON.stringify(document)))).toMatchObject(problem);
});

test('a shift may start as another ends', () => {
  const document = JSON.parse(writeBackup(everyKind()));
  document.jobs[0].shifts[1][1] = '2026-12-01';
  expect(problemOf(() => readBackup(JSON.stringify(document)))).toBeNull();
});

describe.each([
  ['1', fixture('format-1-backup')],
  ['2', fixture('format-2-backup')],
  ['in use', writeBackup(everyKind())],
])('format %s', (_format, backup) => {
  test('a backup that an editor has indented reads the same', () => {
    const indented = JSON.stringify(JSON.parse(backup), null, 2).replaceAll('\n', '\r\n');
    expect(readBackup(indented)).toEqual(readBackup(backup));
  });

  test('mangled text is refused, or is data that writes and reads back', () => {
    fc.assert(
      fc.property(mangled(backup), (text) => {
        let data;
        try {
          data = readBackup(text).data;
        } catch (error) {
          expect(error).toBeInstanceOf(Problem);
          return;
        }
        expect(roundTrip(data)).toEqual(data);
      }),
      { ...SEEDED, numRuns: 2000 },
    );
  });
});

// Every later version must open these two files as they are.
test.each([
  ['backup', () => readBackup(fixture('format-2-backup')).data],
  ['stored data', () => dataIn(storedFixture('format-2-stored'))],
])("format 2's %s opens whole", (_name, read) => {
  const { jobs, records } = read();
  const job = records[jobs[0].id];
  expect(LISTS.map((kind) => listOf(job, kind).length)).toEqual([2, 2, 1, 1, 1, 1, 2, 1]);
  expect(job.entries['2026-11']).toMatchObject([{ type: 'night', minutes: 90, note: 'compañía' }]);
  expect(job.shifts['2026-11']).toMatchObject([
    { start: '18:00', end: '06:00', breakMinutes: 0, extra: false },
  ]);
  expect(job.scenarios.map(({ statement }) => statement.headline.amount)).toEqual([7_884_707, 2_594_715]);
  expect(job.rota.cycle).toEqual([job.usualShifts[0].id, null]);
});

test("format 3's backup and stored data open whole, and alike", () => {
  const { data } = readBackup(fixture('format-3-backup'));
  expect(dataIn(storedFixture('format-3-stored'))).toEqual(data);
  const [, job] = data.jobs;
  expect(job).toMatchObject({ payPeriod: 'weekly', hoursLag: 3, enrolled: false, onAccount: 250_000 });
  expect(data.records[job.id]).toMatchObject({
    items: [{ changes: [{ value: 80_000 }], ground: 'inKind' }, { kind: 'hoursPay' }],
    absences: [{ inAdvance: true }],
    checks: [{ quantities: { night: 3 } }, { subject: { of: 'benefit' } }, { subject: { of: 'settlement' } }],
    unpaid: [{ rights: ['prima', 'contributions'] }],
    letters: [{ sums: [{ amount: 35_000 }] }],
  });
});
