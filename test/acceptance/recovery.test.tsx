import { screen } from '@testing-library/react-native';
import { STORAGE_KEYS } from '../../src/config/app';
import { NO_DATA } from '../../src/services/model/records';
import { readBackup, writeBackup } from '../../src/services/storage/document';
import { launch, offerFile, press, relaunch, sharedText, storedData, storedText, type } from '../support/app';
import { disk } from '../support/asyncStorage';
import { anEntry, aJob, dataWith } from '../support/builders';
import { everyKind, fixture, storedFixture } from '../support/samples';
import { filesHeld, seed } from '../support/store';

// No real screen can be made to fail, so one line stands for them all.
const mockScreens = jest.fn();
jest.mock('../../src/components/navigation/Navigator', () => ({ Navigator: () => mockScreens() }));
beforeEach(() => mockScreens.mockReset().mockReturnValue(null));

const DATA = everyKind();
const TEXT = writeBackup(DATA);
const BACKUP = fixture('format-1-backup');
const isRecovering = () => screen.queryByText('We could not open your data') !== null;

async function startAfresh(word) {
  await type({ 'Type DELETE': word });
  await press('Clear everything');
}

describe('stored data that cannot be read', () => {
  test.each([
    ['truncated', TEXT.slice(0, -20), /incomplete/],
    ['blank', '\0\0\0', /incomplete/],
    ['corrupt', BACKUP.replace('"baseSalary":1750905', '"baseSalary":"mucho"'), /A value is damaged\./],
    ['newer', TEXT.replace('"version":', '"version":1'), /newer version/],
  ])('%s data is reported, left untouched and exported as it is', async (_name, text, message) => {
    await launch(text);
    expect(screen.getByText(message)).toBeOnTheScreen();
    await press('Try again');
    await press('Export the data as it is');
    expect(sharedText()).toBe(text);
    expect(disk.writes).toEqual([]);
  });

  test('the raw export gives what still reads, and all of it once it is mended', async () => {
    seed(DATA);
    for (const [key, text] of disk.values) disk.values.set(key, text.replace('"night",90', '"night",-90'));
    await launch();
    await press('Export the data as it is');
    expect(Object.keys(readBackup(sharedText()).data.records[aJob().id].entries)).toEqual(['2026-12']);
    expect(readBackup(sharedText().replace('-90,', '90,')).data).toEqual(DATA);
  });

  test('a read that fails once works on a retry', async () => {
    disk.unreadable.add(STORAGE_KEYS.document);
    await launch(DATA);
    expect(isRecovering()).toBe(true);
    await press('Try again');
    expect(isRecovering()).toBe(false);
  });

  test('only a good backup replaces it, and only after a confirmation', async () => {
    await launch('{');
    offerFile(BACKUP.slice(0, 500));
    await press('Replace it from a backup');
    offerFile(BACKUP);
    await press('Replace it from a backup');
    expect(await storedText()).toBe('{');
    await press('Replace');
    expect((await storedData()).jobs).toMatchObject([{ label: 'Seguridad Andina' }]);
    expect(isRecovering()).toBe(false);
  });

  test('the automatic copy says what it holds, and replaces it after a confirmation', async () => {
    await launch(BACKUP);
    for (const key of [STORAGE_KEYS.document, STORAGE_KEYS.twin]) disk.values.set(key, '{');
    await relaunch();
    expect(screen.getByText('1 job and 7 records, as of 5 January 2027')).toBeOnTheScreen();
    await press('Use the automatic copy');
    await press('Replace');
    expect(await storedData()).toEqual(readBackup(BACKUP).data);
  });

  test('starting afresh needs its word', async () => {
    await launch('{');
    await press('Start afresh');
    await startAfresh('yes');
    expect(await storedText()).toBe('{');
    await startAfresh('delete');
    expect(await storedData()).toEqual(NO_DATA);
    expect(isRecovering()).toBe(false);
  });
});

describe('stored data with damaged parts', () => {
  const remove = (pattern) => {
    for (const [key, text] of disk.values)
      if (key.includes('/part/') && pattern.test(text)) disk.values.delete(key);
  };

  test('says which months and lists are lost, and opens the rest only when asked', async () => {
    const entries = ['03', '04', '05', '06', '08'].map((month) => anEntry(`2026-${month}-10`));
    seed(dataWith(aJob(), entries, { absences: DATA.records[aJob().id].absences }));
    remove(/2026-0[3458]-10|sick/);
    await launch();
    expect(screen.getByText('March 2026 to May 2026, August 2026 · La Espiga')).toBeOnTheScreen();
    expect(screen.getByText('Absences')).toBeOnTheScreen();
    expect(disk.writes).toEqual([]);
    await press('Open the rest');
    expect(mockScreens).toHaveBeenCalled();
    expect((await storedData()).records[aJob().id].entries).toEqual({ '2026-06': [entries[3]] });
  });

  test('of 0.2.0 tells its months by their order, and where the records of a lost job went', async () => {
    seed(storedFixture('format-2-stored'));
    remove(/"daytimeOT"|"2026-11-30","18:00"|La Espiga/);
    await launch();
    expect(screen.getByText(/^The month that you logged after November 2026/)).toBeOnTheScreen();
    expect(screen.getByText(/^Its records are under “Empleo por corregir”/)).toBeOnTheScreen();
    expect(screen.getByText(/^The first month that you logged/)).toBeOnTheScreen();
  });

  test('that changed is reported: as mended on Android, and elsewhere as one to check', async () => {
    await launch(DATA);
    const hasCopy = filesHeld().length > 0;
    for (const [key, text] of disk.values) disk.values.set(key, text.replace('"night",90', '"night",80'));
    await relaunch();
    expect(screen.getByText(hasCopy ? 'We mended your data' : 'May have errors: check it')).toBeOnTheScreen();
    expect(screen.getByText('November 2026 · La Espiga')).toBeOnTheScreen();
    await press('Continue');
    const [{ minutes }] = (await storedData()).records[aJob().id].entries['2026-11'];
    expect(minutes).toBe(hasCopy ? 90 : 80);
  });

  test('that the phone will not read asks for a restart before anything is given up', async () => {
    seed(DATA);
    disk.broken.add([...disk.values].find(([, text]) => text.includes('Préstamo'))[0]);
    await launch();
    expect(isRecovering()).toBe(true);
    await press('Try again');
    expect(screen.getByText(/Before you go on, close the app fully/)).toBeOnTheScreen();
    await press('Open the rest');
    expect((await storedData()).records[aJob().id]).toEqual({ ...DATA.records[aJob().id], items: [] });
  });
});

test('a screen that fails to draw still offers the backup, and a way back', async () => {
  const log = jest.spyOn(console, 'error').mockImplementation(() => undefined);
  mockScreens.mockImplementation(() => {
    throw new Error('broken');
  });
  await launch(DATA);
  await press('Export backup');
  expect(readBackup(sharedText()).data.records).toEqual(DATA.records);
  mockScreens.mockReturnValue(null);
  await press('Back to the start');
  expect(screen.queryByText('This screen failed')).toBeNull();
  log.mockRestore();
});
