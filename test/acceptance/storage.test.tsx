import { Directory, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { STORAGE_KEYS } from '../../src/config/app';
import { LIMITS } from '../../src/config/limits';
import { listOf } from '../../src/services/model/collections';
import { NO_DATA } from '../../src/services/model/records';
import { addDays } from '../../src/services/payroll/core/dates';
import { readBackup, writeBackup } from '../../src/services/storage/document';
import { saved } from '../../src/services/store/changes';
import {
  clearAllData,
  deleteRecord,
  importData,
  patchJob,
  saveJob,
  saveRecord,
} from '../../src/services/store/operations';
import { commit, loadUserData, replaceUnreadableData } from '../../src/services/store/userData';
import { deleteDatabase, disk } from '../support/asyncStorage';
import { anEntry, aJob, dataWith, NOW, uuid } from '../support/builders';
import { everyKind, fixture, tenYears } from '../support/samples';
import { dataIn, storedValues } from '../support/storage';
import { openStore, seed } from '../support/store';

const JOB = uuid(1);
const { document: ROOT, setAside: ASIDE } = STORAGE_KEYS;
const addEntry = (date = '2026-05-01', note = null) =>
  saveRecord(JOB, 'entries', anEntry(date, 'night', 8, note));
const keyHolding = (text) =>
  [...disk.values].find(([key, value]) => key !== ASIDE && value.includes(text))[0];
const damage = (from, to) =>
  disk.values.set(keyHolding(from), disk.values.get(keyHolding(from)).replace(from, to));
const filesIn = (folder) =>
  folder.list().flatMap((each) => (each instanceof Directory ? filesIn(each) : each));
const everythingHeld = () =>
  [...disk.values.values(), ...filesIn(new Directory(Paths.document)).map((file) => file.textSync())].join();

test('ten years fit, a save writes one month and the root, and the backup can be imported elsewhere', async () => {
  const data = tenYears('compañía, '.repeat(6));
  const app = await openStore();
  await app.run(importData(() => data));
  const again = await openStore();
  expect(again.records()).toEqual(app.records());

  await again.run(addEntry());
  const count = disk.values.size;
  await again.run(addEntry());
  expect(disk.writes.map((keys) => keys.length)).toEqual([1, 1, 1, 1]);
  expect(disk.values.size).toBe(count);
  const backup = writeBackup(again.data());
  expect(Buffer.byteLength(backup)).toBeLessThan(LIMITS.importBytes);
  expect(listOf(readBackup(backup).data.records[JOB], 'entries')).toHaveLength(10_002);
});

test('at the limit, counted in bytes, a save is refused, a deletion succeeds, and the backup can be imported', async () => {
  const long = (index) => anEntry(addDays('2017-01-01', index % 3650), 'night', 8, 'ñ'.repeat(200));
  const app = await openStore(
    dataWith(
      aJob(),
      Array.from({ length: 8600 }, (_, index) => long(index)),
    ),
  );
  await expect(app.run(addEntry())).rejects.toMatchObject({ code: 'storageFull' });
  expect(disk.writes).toEqual([]);
  await app.run(deleteRecord(JOB, 'entries', app.records().entries['2017-01'][0].id));
  expect(listOf(dataIn(disk.values).records[JOB], 'entries')).toHaveLength(8599);
  expect(Buffer.byteLength(writeBackup(app.data()))).toBeLessThan(LIMITS.importBytes);
});

test('a month that Android could not read back is refused', async () => {
  const app = await openStore(dataWith());
  const entries = Array.from({ length: 4300 }, () => anEntry('2026-05-01', 'night', 8, 'ñ'.repeat(200)));
  await expect(app.run(commit(saved(JOB, 'entries', entries)))).rejects.toMatchObject({
    code: 'storageFull',
  });
});

test.each([0, 1])(
  'a change that fails at write %i leaves the old data, and can be tried again',
  async (write) => {
    const app = await openStore(everyKind());
    const before = app.data();
    const change = commit(saved(JOB, 'entries', [anEntry('2026-11-09'), anEntry('2026-12-09')]));
    disk.writesBeforeFailure = write;
    await expect(app.run(change)).rejects.toMatchObject({ code: 'writeFailed' });
    expect(app.data()).toBe(before);
    expect(dataIn(disk.values)).toEqual(before);
    await app.run(change);
    expect(disk.values.size).toBe(storedValues(app.data()).length);
    expect((await openStore()).data()).toEqual(app.data());
  },
);

test.each([0, 1, 2])('a first save that fails at write %i leaves an empty app', async (write) => {
  const app = await openStore();
  disk.writesBeforeFailure = write;
  await expect(app.run(saveJob(aJob()))).rejects.toMatchObject({ code: 'writeFailed' });
  expect((await openStore()).state()).toMatchObject({ status: 'ready', data: NO_DATA });
});

test('writes wait for a good load, go in order, and survive a failed one among them', async () => {
  disk.unreadable.add(ROOT);
  const failed = await openStore(dataWith());
  await expect(failed.run(addEntry())).rejects.toMatchObject({ code: 'readFailed' });
  const app = await openStore();
  disk.writesBeforeFailure = 0;
  await Promise.allSettled(['a', 'b', 'c'].map((note) => app.run(addEntry('2026-05-01', note))));
  expect(dataIn(disk.values).records[JOB].entries['2026-05'].map(({ note }) => note)).toEqual(['b', 'c']);
});

test('a second window that saves after the first leaves data that loads', async () => {
  const [first, second] = [await openStore(everyKind()), await openStore()];
  await first.run(addEntry('2026-11-09'));
  await second.run(addEntry('2026-12-09'));
  expect(dataIn(disk.values)).toEqual(second.data());
});

test.each([
  ['a value that no rule allows', () => damage('"night",90', '"night",900'), 'damagedData'],
  ['a part cut short', () => damage('"Préstamo"', '"Prés'), 'notJson'],
  ['a part gone', () => disk.values.delete(keyHolding('Préstamo')), 'partMissing'],
  ['its root gone', () => disk.values.delete(ROOT), 'partMissing'],
  ['a damaged rota', () => damage('"anchor":"2026-12-02"', '"anchor":1'), 'damagedData'],
  ['a newer root', () => damage('"version":3', '"version":4'), 'newerData'],
])('stored data with %s does not load, and is left as it is', async (_name, harm, code) => {
  seed(everyKind());
  harm();
  expect((await openStore()).state()).toMatchObject({ status: 'failed', failure: { code } });
  expect(disk.writes).toEqual([]);
});

describe('format 1', () => {
  const TEXT = fixture('format-1-stored');
  const { data } = readBackup(TEXT);

  test('is set aside and stored as format 3, once', async () => {
    expect((await openStore(TEXT)).data()).toEqual(data);
    expect(disk.values.get(ASIDE)).toBe(TEXT);
    expect(JSON.parse(disk.values.get(ROOT)).version).toBe(3);
    expect((await openStore()).data().records).toMatchObject({
      [data.jobs[1].id]: data.records[data.jobs[1].id],
    });
    expect(disk.writes).toEqual([]);
  });

  test.each([0, 1, 2])(
    'still opens, and stays stored, if write %i fails; the next save finishes',
    async (write) => {
      disk.writesBeforeFailure = write;
      const app = await openStore(TEXT);
      expect(app.data()).toEqual(data);
      expect(disk.values.get(ROOT)).toBe(TEXT);
      await app.run(patchJob(data.jobs[0].id, () => ({ label: 'Otra' })));
      expect(dataIn(disk.values).jobs).toEqual(app.data().jobs);
    },
  );

  test('stays stored if the new parts do not read back', async () => {
    const get = jest.spyOn(disk.values, 'get');
    get.mockImplementation((key) =>
      key.startsWith(STORAGE_KEYS.partPrefix) ? '[]' : Map.prototype.get.call(disk.values, key),
    );
    await openStore(TEXT);
    get.mockRestore();
    expect([...disk.values]).toEqual([
      [ROOT, TEXT],
      [ASIDE, TEXT],
    ]);
  });

  test.each([1, 3650])('a document of 1.9 MB, with entries over %i days, is migrated whole', async (days) => {
    const document = JSON.parse(fixture('format-1-backup'));
    const { id } = document.profiles[0];
    document.entries[id] = Array.from({ length: 19_950 }, (_, i) => [
      uuid(i),
      addDays('2017-01-01', i % days),
      'night',
      2,
      null,
      NOW,
    ]);
    const text = JSON.stringify(document);
    expect(Buffer.byteLength(text) / 1_900_000).toBeCloseTo(1, 1);
    await openStore(text);
    expect(JSON.parse(disk.values.get(ROOT)).version).toBe(3);
    expect(listOf((await openStore()).records(), 'entries')).toHaveLength(19_950);
  });
});

test('an import sets the data aside, and that can stand in for data that is later damaged', async () => {
  const app = await openStore(everyKind());
  const before = app.data();
  await app.run(importData(() => dataWith(aJob({ label: 'Otra' }))));
  expect(readBackup(disk.values.get(ASIDE)).data).toEqual(before);

  for (const file of filesIn(new Directory(Paths.document))) file.delete();
  damage('"Otra"', '7');
  const broken = await openStore();
  await broken.run(replaceUnreadableData(broken.state().failure.spare));
  expect(dataIn(disk.values)).toEqual(before);
  expect(readBackup(disk.values.get(ASIDE)).data).toEqual(before);
});

test('clearing leaves nothing of the user anywhere, now or at the next launch', async () => {
  const app = await openStore(fixture('format-1-stored'));
  const copies = filesIn(new Directory(Paths.document)).filter((file) => file.textSync().includes('Andina'));
  expect(copies.length > 0).toBe(Platform.OS === 'android');
  expect(disk.values.get(ASIDE)).toContain('Andina');
  await app.run(clearAllData());
  expect(everythingHeld()).not.toMatch(/Andina|cierre|Despido|-4[\da-f]{3}-/);
  deleteDatabase();
  expect((await openStore()).data()).toEqual(NO_DATA);
});

if (Platform.OS === 'android') {
  describe('when Android deletes its database', () => {
    test('between launches, the data comes back from the second copy, and is stored again', async () => {
      const app = await openStore(everyKind());
      await app.run(addEntry());
      deleteDatabase();
      expect((await openStore()).data()).toEqual(app.data());
      expect(dataIn(disk.values)).toEqual(app.data());
    });

    test('while the app is open, the next save stores everything again', async () => {
      const app = await openStore(everyKind());
      deleteDatabase();
      await app.run(addEntry());
      expect(dataIn(disk.values)).toEqual(app.data());
    });

    test('and the copy is damaged too, the app does not pass for empty', async () => {
      await openStore(everyKind());
      deleteDatabase();
      filesIn(new Directory(Paths.document))[1].write('{');
      expect((await openStore()).state().status).toBe('failed');
    });
  });

  test('the second copy is offered in place of damaged data', async () => {
    const { data } = await openStore(everyKind());
    damage('"Préstamo"', '7');
    expect((await openStore()).state().failure.spare).toEqual(data());
  });
} else {
  test('iOS keeps no second copy', async () => {
    await (await openStore(everyKind())).run(addEntry());
    expect(filesIn(new Directory(Paths.document))).toEqual([]);
  });

  test.each([
    ['a document of format 1', () => fixture('format-1-stored')],
    ['a root', tenYears],
  ])(
    'after iOS fails to read %s, a retry that finds nothing fails too, and the next launch opens it',
    async (_name, stored) => {
      disk.unreadable.add(ROOT);
      const app = await openStore(stored());
      expect(await app.run(loadUserData())).toBe(false);
      await expect(app.run(saveJob(aJob()))).rejects.toMatchObject({ code: 'readFailed' });
      expect((await openStore()).data().jobs).not.toEqual([]);
    },
  );

  test('a root that iOS has forgotten for good is a failure at the next launch too', async () => {
    disk.unreadable.add(ROOT);
    const app = await openStore(tenYears());
    disk.writesBeforeFailure = 1;
    await expect(app.run(replaceUnreadableData(everyKind()))).rejects.toMatchObject({ code: 'writeFailed' });
    expect(disk.values.has(ROOT)).toBe(false);
    expect((await openStore()).state().status).toBe('failed');
  });
}
