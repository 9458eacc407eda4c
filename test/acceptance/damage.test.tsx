import { Platform } from 'react-native';
import { STORAGE_KEYS } from '../../src/config/app';
import { LIMITS } from '../../src/config/limits';
import { listOf } from '../../src/services/model/collections';
import { KINDS } from '../../src/services/model/records';
import { readBackup } from '../../src/services/storage/document';
import { sealed } from '../../src/services/storage/seal';
import { importData } from '../../src/services/store/operations';
import { openRemains, replaceUnreadableData } from '../../src/services/store/userData';
import { launch, press, pressIcon, sharedText } from '../support/app';
import { deleteDatabase, disk } from '../support/asyncStorage';
import { aJob, dataWith, uuid } from '../support/builders';
import { filled } from '../support/fullStore';
import { everyKind, storedFixture, tenYears } from '../support/samples';
import { dataIn, storedValues } from '../support/storage';
import { filesHeld, openStore, seed } from '../support/store';

const { document: ROOT, twin: TWIN, setAside: ASIDE, damaged: DAMAGED, partPrefix } = STORAGE_KEYS;
const JOB = uuid(1);
const DATA = everyKind();

const keyHolding = (text) => [...disk.values].find(([, value]) => value.includes(text))[0];
const damage = (from, to, key = keyHolding(from)) =>
  disk.values.set(key, disk.values.get(key).replace(from, to));
const idsIn = ({ records }) =>
  Object.values(records)
    .flatMap((each) => KINDS.flatMap((kind) => listOf(each, kind)))
    .map(({ id }) => id)
    .sort();
const without = (changes) => ({ ...DATA, records: { [JOB]: { ...DATA.records[JOB], ...changes } } });

/** Launches, sees that nothing is written until the user goes on, and that the next launch has nothing to report. */
async function recover() {
  const app = await openStore();
  const { failure } = app.state();
  expect(disk.writes).toEqual([]);
  // Twice, as a double tap would.
  await Promise.all([app.run(openRemains()), app.run(openRemains())]);
  expect(app.data()).toEqual(failure.remains.data);
  expect((await openStore()).state()).toEqual({ status: 'ready', data: app.data(), failure: null });
  return { ...failure.remains, raw: failure.raw };
}

const HARMS = [
  ['missing', (key) => disk.values.delete(key)],
  ['cut short', (key) => disk.values.set(key, disk.values.get(key).slice(0, -9))],
  ['zeroed', (key) => disk.values.set(key, '\0'.repeat(40))],
  ['another value', (key) => disk.values.set(key, '[null,7]')],
];

describe.each([
  ['the format in use', () => new Map(storedValues(DATA))],
  ['format 2', () => storedFixture('format-2-stored')],
])('in %s', (_format, store) => {
  test.each(HARMS)('any one part that is %s costs its own records alone', async (_name, harm) => {
    const stored = store();
    const all = idsIn(dataIn(stored));
    for (const [key, text] of [...stored].filter(([each]) => each.startsWith(partPrefix))) {
      deleteDatabase();
      for (const file of filesHeld()) file.delete();
      seed(stored);
      harm(key);
      const left = disk.values.get(key);
      const { data, harms, raw } = await recover();
      expect(harms).toMatchObject([{ fate: 'lost' }]);
      expect(idsIn(data)).toEqual(all.filter((id) => !text.includes(id)));
      expect(JSON.stringify(JSON.parse(disk.values.get(DAMAGED))[key])).toBe(
        left?.startsWith('[null') ? left : JSON.stringify(left),
      );
      expect(readBackup(raw).data).toEqual(data);
    }
  });
});

test('a job of format 2 whose own part is lost keeps its records under a job to correct', async () => {
  seed(storedFixture('format-2-stored'));
  disk.values.delete(keyHolding('La Espiga'));
  const { data, harms } = await recover();
  expect(data.jobs).toMatchObject([{ label: 'Empleo por corregir', startDate: '2026-11-05' }]);
  expect(harms).toEqual([{ fate: 'lost', jobId: data.jobs[0].id, list: 'job' }]);
});

describe.each([...HARMS, ['a peso off', (key) => damage('1750905', '1750906', key)]])('%s', (_name, harm) => {
  test('the root is mended from its twin', async () => {
    seed(DATA);
    harm(ROOT);
    expect(await recover()).toMatchObject({ data: DATA, harms: [{ fate: 'mended', list: 'root' }] });
    expect(disk.values.has(DAMAGED)).toBe(false);
  });

  test('the twin is written again', async () => {
    seed(DATA);
    harm(TWIN);
    expect((await openStore()).data()).toEqual(DATA);
    expect(disk.values.get(TWIN)).toBe(disk.values.get(ROOT));
  });
});

test('a root that changed along with its twin opens, and is reported', async () => {
  seed(DATA);
  for (const key of [ROOT, TWIN]) damage('1750905', '1750906', key);
  expect((await recover()).harms).toMatchObject([{ fate: 'altered', list: 'root' }]);
});

test('a part that changed and still reads is kept and reported, under the month that it was', async () => {
  seed(DATA);
  damage('"2026-11-05"', '"2026-10-05"');
  const { data, harms } = await recover();
  expect(harms).toEqual([{ fate: 'altered', jobId: JOB, list: 'entries', month: '2026-11' }]);
  expect(Object.keys(data.records[JOB].entries)).toEqual(['2026-10', '2026-12']);
});

test('a part that changed so as to clash with another is the one left out', async () => {
  seed(DATA);
  damage('"2026-12-02","06:00"', '"2026-12-01","05:00"');
  const { data, harms } = await recover();
  expect(harms).toEqual([{ fate: 'lost', jobId: JOB, list: 'shifts', month: '2026-12' }]);
  expect(data).toEqual(without({ shifts: { '2026-11': DATA.records[JOB].shifts['2026-11'] } }));
});

test('an intact part that a migration refuses is never given up', async () => {
  seed(storedFixture('format-2-stored'));
  const key = keyHolding('Préstamo');
  const { text, seal } = sealed(disk.values.get(key).replace('"month"', '"week"'));
  disk.values.set(`${partPrefix}x.${seal}`, text);
  damage(key.slice(partPrefix.length), `x.${seal}`, ROOT);
  expect((await openStore()).state().failure).toMatchObject({ code: 'damagedData', remains: null });
  expect(disk.writes).toEqual([]);
});

test('a root from a later release is left as it is, whatever its twin says', async () => {
  seed(DATA);
  disk.values.set(ROOT, '{"app":"sueldo-al-peso","version":99}');
  expect((await openStore()).state().failure).toMatchObject({
    code: 'newerData',
    remains: null,
    spare: null,
  });
  expect(disk.writes).toEqual([]);
});

test.each([0, 1])(
  'if write %i fails the rest still opens, and the damage is still there to see',
  async (write) => {
    seed(DATA);
    damage('"Préstamo"', '"Prés');
    const app = await openStore();
    disk.writesBeforeFailure = write;
    await app.run(openRemains());
    expect(app.data()).toEqual(without({ items: [] }));
    expect((await recover()).harms).toMatchObject([{ list: 'items' }]);
    expect(disk.values.get(DAMAGED)).toContain('Prés');
  },
);

test('what each damage left is kept, and can be exported from Settings', async () => {
  seed(DATA);
  for (const word of ['"Préstamo"', '"compañía"']) {
    for (const file of filesHeld()) file.delete();
    damage(word, word.slice(0, -1));
    await recover();
  }
  await launch();
  await pressIcon('Settings');
  await press('Export the damaged data');
  expect(sharedText()).toMatch(/Préstamo[^]*compañía/);
});

test('an import sets the data aside, and that can stand in for data that is later damaged', async () => {
  const app = await openStore(DATA);
  await app.run(importData(() => dataWith(aJob({ label: 'Otra' }))));
  for (const file of filesHeld()) file.delete();
  for (const key of [ROOT, TWIN]) damage('"Otra"', '7', key);
  const broken = await openStore();
  const { spare } = broken.state().failure;
  expect(spare).toEqual({ data: DATA, exportedAt: expect.stringMatching(/^2027-01-05/) });
  await broken.run(replaceUnreadableData(spare.data));
  expect(dataIn(disk.values)).toEqual(DATA);
  expect(readBackup(disk.values.get(ASIDE)).data).toEqual(DATA);
});

test('a full store opens around a lost month, and its raw export is small enough to import', async () => {
  seed(filled(new Map(storedValues(DATA))));
  damage('"2003-04-01"', '');
  const { harms, raw } = await recover();
  expect(harms).toMatchObject([{ month: '2003-04' }]);
  expect(Buffer.byteLength(raw)).toBeLessThan(LIMITS.importBytes);
});

test("0.2.0's raw export of a store with a missing part imports", () => {
  const stored = storedFixture('format-2-stored');
  const raw = Object.fromEntries([...stored].map(([key, text]) => [key, /"sick"/.test(text) ? null : text]));
  const { records } = dataIn(stored);
  expect(readBackup(JSON.stringify(raw)).data.records).toEqual({ [JOB]: { ...records[JOB], absences: [] } });
});

if (Platform.OS === 'android') {
  test.each([...HARMS, ['changed', (key) => damage('50000', '50001', key)]])(
    'a part that is %s is mended from the second copy, which stays whole',
    async (_name, harm) => {
      await openStore(DATA);
      harm(keyHolding('Préstamo'));
      expect(await recover()).toMatchObject({ data: DATA, harms: [{ fate: 'mended', list: 'items' }] });
      deleteDatabase();
      expect((await openStore()).data()).toEqual(DATA);
    },
  );

  test('a part stays in the second copy until its mending is stored', async () => {
    await openStore(DATA);
    damage('"Préstamo"', '7');
    const app = await openStore();
    disk.writesBeforeFailure = 0;
    await app.run(openRemains());
    expect((await recover()).data).toEqual(DATA);
  });

  test('when Android deletes its database, a damaged file of the copy costs that part alone', async () => {
    await openStore(DATA);
    deleteDatabase();
    filesHeld()
      .find((file) => file.textSync().includes('Préstamo'))
      .write('{');
    expect((await recover()).data).toEqual(without({ items: [] }));
  });

  test('with both roots lost, the second copy replaces ten years in the room that they already take', async () => {
    const data = tenYears('compañía, '.repeat(6));
    await openStore(data);
    for (const key of [ROOT, TWIN]) disk.values.set(key, '{');
    const app = await openStore();
    await app.run(replaceUnreadableData(app.state().failure.spare.data));
    expect(idsIn(dataIn(disk.values))).toEqual(idsIn(data));
  });
}
