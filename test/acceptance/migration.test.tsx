import { Platform } from 'react-native';
import { STORAGE_KEYS } from '../../src/config/app';
import { LIMITS } from '../../src/config/limits';
import { listOf } from '../../src/services/model/collections';
import { addDays } from '../../src/services/payroll/core/dates';
import { readBackup } from '../../src/services/storage/document';
import { ENVELOPE } from '../../src/services/storage/formats';
import { deleteRecord, patchJob } from '../../src/services/store/operations';
import { deleteDatabase, disk } from '../support/asyncStorage';
import { NOW, uuid } from '../support/builders';
import { filled } from '../support/fullStore';
import { fixture, storedFixture } from '../support/samples';
import { dataIn } from '../support/storage';
import { openStore } from '../support/store';

// Every format goes through a load, a save and another launch. A new format joins by having its fixtures.

const { document: ROOT, setAside: ASIDE, partPrefix } = STORAGE_KEYS;
const FORMATS = Array.from({ length: ENVELOPE.version }, (_, index) => `format-${index + 1}-stored`);
const EARLIER = [...FORMATS.slice(0, -1), 'release-0.2.0-stored'];

const storedVersion = () => JSON.parse(disk.values.get(ROOT)).version;
const rename = (app) => app.run(patchJob(app.data().jobs[0].id, () => ({ label: 'Otra' })));
const bytesOf = (texts) => texts.reduce((total, text) => total + Buffer.byteLength(text), 0);

async function relaunchesAs(data) {
  const app = await openStore();
  expect(app.state()).toEqual({ status: 'ready', data, failure: null });
  expect(disk.writes).toEqual([]);
  expect(storedVersion()).toBe(ENVELOPE.version);
  expect(dataIn(disk.values)).toEqual(data);
}

test('the fixture of the format in use loads with no write', async () => {
  const stored = storedFixture(FORMATS.at(-1));
  await openStore(stored);
  expect(disk.writes).toEqual([]);
  await relaunchesAs(dataIn(stored));
});

describe.each(EARLIER)('%s', (name) => {
  const stored = storedFixture(name);
  const data = dataIn(stored);

  test('is set aside, migrated once, and survives a save and another launch', async () => {
    expect((await openStore(stored)).data()).toEqual(data);
    expect(readBackup(disk.values.get(ASIDE)).data).toEqual(data);
    await relaunchesAs(data);
    const app = await openStore();
    await rename(app);
    await relaunchesAs(app.data());
  });

  test.each([0, 1, 2])(
    'opens and stays stored if write %i fails, and the next save finishes',
    async (write) => {
      disk.writesBeforeFailure = write;
      const app = await openStore(stored);
      expect(app.data()).toEqual(data);
      expect(Object.fromEntries(disk.values)).toMatchObject({ [ROOT]: stored.get(ROOT) });
      expect(dataIn(disk.values)).toEqual(data);
      await rename(app);
      await relaunchesAs(app.data());
    },
  );

  test.each([0, 1, 2, 3])('is migrated by the next launch after a kill at step %i', async (steps) => {
    disk.changesBeforeKill = steps;
    void openStore(stored);
    await jest.advanceTimersByTimeAsync(100);
    disk.changesBeforeKill = Infinity;
    expect((await openStore()).data()).toEqual(data);
    await relaunchesAs(data);
  });

  test('stays stored if the new parts do not read back', async () => {
    const get = jest.spyOn(disk.values, 'get');
    get.mockImplementation((key) =>
      key.startsWith(partPrefix) && !stored.has(key) ? '[]' : Map.prototype.get.call(disk.values, key),
    );
    await openStore(stored);
    get.mockRestore();
    disk.values.delete(ASIDE);
    expect(disk.values).toEqual(stored);
  });

  if (Platform.OS === 'android')
    test('leaves a second copy that can stand in for it', async () => {
      await openStore(stored);
      deleteDatabase();
      expect((await openStore()).data()).toEqual(data);
    });
});

test.each(FORMATS.slice(1))(
  'a full %s fits beside what its migration writes, and can be edited',
  async (name) => {
    const stored = filled(storedFixture(name));
    const set = jest.spyOn(disk.values, 'set');
    const app = await openStore(stored);
    const everWritten = bytesOf(set.mock.calls.map(([, text]) => text));
    set.mockRestore();
    expect(everWritten).toBeGreaterThan(LIMITS.storedBytes * 0.99);
    expect(everWritten).toBeLessThan(LIMITS.deviceBytes);
    expect(storedVersion()).toBe(ENVELOPE.version);

    await rename(app);
    const { id } = app.data().jobs.find((job) => app.data().records[job.id].entries['2000-01']);
    await app.run(deleteRecord(id, 'entries', uuid(1e6)));
    await relaunchesAs(app.data());
    const count = (data) => listOf(data.records[id], 'entries').length;
    expect(count(app.data())).toBe(count(dataIn(stored)) - 1);
  },
);

test.each([1, 3650])('a full format 1, with entries over %i days, is migrated whole', async (days) => {
  const document = JSON.parse(fixture('format-1-backup'));
  document.entries[document.profiles[0].id] = Array.from({ length: 19_950 }, (_, index) => [
    uuid(index),
    addDays('2017-01-01', index % days),
    'night',
    2,
    null,
    NOW,
  ]);
  const text = JSON.stringify(document);
  expect(Buffer.byteLength(text) / 1_900_000).toBeCloseTo(1, 1);
  const app = await openStore(text);
  await rename(app);
  await relaunchesAs(app.data());
  expect(listOf(app.records(), 'entries')).toHaveLength(19_950);
});
