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
  saveJob,
  saveRecord,
} from '../../src/services/store/operations';
import { commit, loadUserData, replaceUnreadableData } from '../../src/services/store/userData';
import { deleteDatabase, disk } from '../support/asyncStorage';
import { anEntry, aJob, dataWith, uuid } from '../support/builders';
import { everyKind, fixture, tenYears } from '../support/samples';
import { dataIn, storedValues } from '../support/storage';
import { filesHeld, killedAfter, openStore } from '../support/store';

const JOB = uuid(1);
const { document: ROOT, twin: TWIN, setAside: ASIDE } = STORAGE_KEYS;
const addEntry = (date = '2026-05-01', note = null) =>
  saveRecord(JOB, 'entries', anEntry(date, 'night', 8, note));
const everythingHeld = () => [...disk.values.values(), ...filesHeld().map((file) => file.textSync())].join();

test('ten years fit, a save writes one month and the root, and the backup can be imported elsewhere', async () => {
  const data = tenYears('compañía, '.repeat(6));
  const app = await openStore();
  await app.run(importData(() => data));
  const again = await openStore();
  expect(again.records()).toEqual(app.records());

  await again.run(addEntry());
  const count = disk.values.size;
  await again.run(addEntry());
  expect(disk.writes.map((keys) => keys.length)).toEqual([1, 2, 1, 2]);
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

test.each([0, 1, 2])('a first import that fails at write %i leaves an empty app', async (write) => {
  const app = await openStore();
  disk.writesBeforeFailure = write;
  await expect(app.run(importData(everyKind))).rejects.toMatchObject({ code: 'writeFailed' });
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

test('a launch sweeps up the parts of a save that a kill cut short', async () => {
  const app = await openStore(everyKind());
  const keys = [...disk.values.keys()].sort();
  await killedAfter(1, app, addEntry());
  expect(disk.values.size).toBe(keys.length + 1);
  expect((await openStore()).data()).toEqual(app.data());
  expect([...disk.values.keys()].sort()).toEqual(keys);
});

describe('clearing', () => {
  /** A phone with data, both copies and something damaged. */
  async function used() {
    const app = await openStore(fixture('format-1-stored'));
    disk.values.set(STORAGE_KEYS.damaged, 'Andina');
    expect(filesHeld().some((file) => file.textSync().includes('Andina'))).toBe(Platform.OS === 'android');
    expect(disk.values.get(ASIDE)).toContain('Andina');
    return app;
  }
  const USERS = /Andina|cierre|Despido|-4[\da-f]{3}-/;

  test('leaves nothing of the user anywhere, now or at the next launch', async () => {
    await (await used()).run(clearAllData());
    expect(everythingHeld()).not.toMatch(USERS);
    deleteDatabase();
    expect((await openStore()).data()).toEqual(NO_DATA);
  });

  test.each([1, 2])('that is killed after step %i finishes at the next launch', async (steps) => {
    await killedAfter(steps, await used(), clearAllData());
    expect(disk.values.get(ROOT)).toBe('erasing');
    const app = await openStore();
    expect(app.state()).toMatchObject({ status: 'ready', data: NO_DATA });
    expect(everythingHeld()).not.toMatch(USERS);
    await app.run(saveJob(aJob()));
    expect((await openStore()).data().jobs).toHaveLength(1);
  });

  test('that is killed before it begins keeps everything', async () => {
    const app = await used();
    const before = everythingHeld();
    await killedAfter(0, app, clearAllData());
    expect(everythingHeld()).toBe(before);
  });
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

    test('and all the copy is damaged too, the app does not pass for empty', async () => {
      await openStore(everyKind());
      deleteDatabase();
      for (const file of filesHeld()) file.write('');
      expect((await openStore()).state().status).toBe('failed');
    });
  });

  test.each([0, 10])('a launch rewrites the files that a power cut left at %i letters', async (length) => {
    const app = await openStore(everyKind());
    for (const file of filesHeld()) file.write(file.textSync().slice(0, length));
    await openStore();
    deleteDatabase();
    expect((await openStore()).data()).toEqual(app.data());
  });
} else {
  test('iOS keeps no second copy', async () => {
    await (await openStore(everyKind())).run(addEntry());
    expect(filesHeld()).toEqual([]);
  });

  test.each([
    ['a document of format 1', () => fixture('format-1-stored')],
    ['a root and its twin', everyKind],
  ])(
    'after iOS fails to read %s, a retry that finds nothing fails too, and the next launch opens it',
    async (_name, stored) => {
      for (const key of [ROOT, TWIN]) disk.unreadable.add(key);
      const app = await openStore(stored());
      expect(await app.run(loadUserData())).toBe(false);
      await expect(app.run(saveJob(aJob()))).rejects.toMatchObject({ code: 'readFailed' });
      expect((await openStore()).data().jobs).not.toEqual([]);
    },
  );

  test('a root that iOS has forgotten for good is a failure at the next launch too', async () => {
    for (const key of [ROOT, TWIN]) disk.unreadable.add(key);
    const app = await openStore(everyKind());
    disk.writesBeforeFailure = 1;
    await expect(app.run(replaceUnreadableData(everyKind()))).rejects.toMatchObject({ code: 'writeFailed' });
    expect(disk.values.has(ROOT)).toBe(false);
    expect((await openStore()).state().status).toBe('failed');
  });
}
