import { fireEvent, screen } from '@testing-library/react-native';
import {
  calculateSettlement,
  clearAll,
  failNextWrite,
  launch,
  logHours,
  offerFile,
  press,
  pressIcon,
  settle,
  storedData,
  swipe,
  tab,
  type,
  pressUnderMore,
} from '../support/app';
import { disk } from '../support/asyncStorage';
import { aJob, anEntry, dataWith, uuid } from '../support/builders';
import { fixture } from '../support/samples';

const BACKUP = fixture('format-1-backup');
const DATA = dataWith(aJob({ vacationDaysBefore: 0, answered: ['sameBeforeRecords'] }), [
  anEntry('2027-01-04'),
]);

/** Each goes up to the last tap, and returns that tap. */
const CHANGES = {
  async 'editing a job'() {
    await pressIcon('Edit job');
    await type({ Employer: 'Otra' });
    return () => press('Save');
  },
  async 'deleting a job and all that is its'() {
    await pressIcon('Edit job');
    await press('Delete job');
    return () => press('Delete');
  },
  async 'saving an entry'() {
    await tab('Overtime');
    await press('Log hours');
    return () => press('Save');
  },
  async 'deleting an entry'() {
    await tab('Overtime');
    return () => swipe(200);
  },
  async 'saving a percentage'() {
    await pressUnderMore('Work out my withholding');
    return () => press('Save percentage to profile');
  },
  async 'saving a scenario'() {
    await calculateSettlement('Resignation', '0');
    await press('Save scenario');
    return () => press('Save');
  },
  async 'importing a backup'() {
    await pressIcon('Settings');
    offerFile(BACKUP);
    await press('Import backup');
    return () => press('Import');
  },
  async 'importing a CSV'() {
    await pressIcon('Settings');
    offerFile('date,type,hours\n2026-11-05,night,8\n2026-12-05,night,8');
    await press('Import hours (CSV)');
    return () => press('Import');
  },
  async 'clearing everything'() {
    await pressIcon('Settings');
    await press('Clear all data');
    await type({ 'Type DELETE': 'borrar' });
    return () => press('Clear everything');
  },
};

test.each(Object.keys(CHANGES))(
  'a failed write while %s is shown, loses nothing, and can be tried again',
  async (name) => {
    await launch(DATA);
    const finish = await CHANGES[name]();
    failNextWrite();
    await finish();
    expect(screen.getByText(/Could not save/)).toBeOnTheScreen();
    expect(screen.queryByText(/^Saved$/)).toBeNull();
    expect(await storedData()).toEqual(DATA);

    await finish();
    expect(await storedData()).not.toEqual(DATA);
  },
);

test('a form keeps its input after a failed write', async () => {
  await launch(DATA);
  await tab('Overtime');
  failNextWrite();
  await logHours('7,5');
  expect(screen.getByLabelText('Hours')).toHaveDisplayValue('7,5');
});

test('a double tap on Save saves once', async () => {
  await launch(DATA);
  await tab('Overtime');
  await press('Log hours');
  for (let i = 0; i < 2; i++) fireEvent.press(screen.getByText('Save'));
  await settle();
  expect((await storedData()).records[uuid(1)].entries['2027-01']).toHaveLength(2);
});

test('a save shows a spinner only once the phone keeps it waiting', async () => {
  await launch(DATA);
  await pressIcon('Edit job');
  await type({ Employer: 'Otra' });
  disk.changesBeforeKill = 0;
  fireEvent.press(screen.getByText('Save'));
  await settle(100);
  expect(screen.queryByLabelText('One moment…')).toBeNull();
  await settle(100);
  expect(screen.getByLabelText('One moment…')).toBeOnTheScreen();
});

test('clearing needs its word', async () => {
  await launch(DATA);
  await pressIcon('Settings');
  await clearAll('yes');
  expect(screen.getByText('Type DELETE to confirm.')).toBeOnTheScreen();
  expect(await storedData()).toEqual(DATA);
});
