import { screen } from '@testing-library/react-native';
import { STORAGE_KEYS } from '../../src/config/app';
import { NO_DATA } from '../../src/services/model/records';
import { readBackup, writeBackup } from '../../src/services/storage/document';
import { launch, offerFile, press, relaunch, sharedText, storedData, storedText, type } from '../support/app';
import { disk } from '../support/asyncStorage';
import { everyKind, fixture } from '../support/samples';
import { seed } from '../support/store';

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
    ['newer', TEXT.replace('"version":3', '"version":4'), /newer version/],
  ])('%s data is reported, left untouched and exported as it is', async (_name, text, message) => {
    await launch(text);
    expect(screen.getByText(message)).toBeOnTheScreen();
    await press('Try again');
    await press('Export the data as it is');
    expect(sharedText()).toBe(text);
    expect(disk.writes).toEqual([]);
  });

  test('damaged parts are exported as one backup, which opens once it is mended', async () => {
    seed(DATA);
    for (const [key, text] of disk.values) disk.values.set(key, text.replace('"night",90', '"night",-90'));
    await launch();
    await press('Export the data as it is');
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

  test('the automatic copy replaces it, after a confirmation', async () => {
    await launch(BACKUP);
    seed('{');
    await relaunch();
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
