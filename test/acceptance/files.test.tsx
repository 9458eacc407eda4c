import { fireEvent, screen } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import { readFileSync } from 'node:fs';
import { Platform } from 'react-native';
import { removeExports } from '../../src/services/files/device';
import { exportFile } from '../../src/services/files/files';
import { listOf } from '../../src/services/model/collections';
import { NO_DATA } from '../../src/services/model/records';
import { FIRST_DAY } from '../../src/services/payroll/core/dates';
import { writeBackup } from '../../src/services/storage/document';
import {
  clearAll,
  failNextWrite,
  heroOf,
  launch,
  logHours,
  offerFile,
  press,
  pressIcon,
  relaunch,
  settle,
  sharedText,
  storedData,
  tab,
} from '../support/app';
import { disk } from '../support/asyncStorage';
import { anEntry, aJob, aShift, dataWith, NOW, termsFrom, uuid } from '../support/builders';
import { phone } from '../support/phone';
import { everyKind } from '../support/samples';

const CSV = 'Import hours (CSV)';
const BACKUP = 'Import backup';
const SHEET = 'fecha;tipo;horas\n5/11/2026;RN;8\n5/11/2026;RN;8\n17/11/2026;HED;1,5\n18/11/2026;Descanso;';
const job = aJob({ salary: 2_100_000 });
const entry = anEntry('2027-01-04', 'night', 8, 'señal');

async function openSettings(stored = dataWith(job, [entry])) {
  await launch(stored);
  await pressIcon('Settings');
}

async function pick(action, content) {
  const picked = offerFile(content);
  await press(action);
  return picked;
}

async function undo() {
  await settle();
  await press('Undo');
}

const sees = (...texts) => texts.forEach((text) => expect(screen.getByText(text)).toBeOnTheScreen());
const stored = async (kind = 'entries', id = job.id) => listOf((await storedData()).records[id], kind);

describe('exports', () => {
  test('a CSV goes to the share sheet, and clearing the data removes its copy', async () => {
    await openSettings();
    await press('Export hours (CSV)');
    const [uri, options] = phone.share.mock.lastCall;
    expect([uri.split('/').pop(), options.mimeType]).toEqual([
      'sueldo-al-peso-horas-2027-01-05.csv',
      'text/csv',
    ]);
    expect(sharedText()).toBe(
      '\ufeffDate,Day,Type,Hours,Note,Value\r\n2027-01-04,Monday,Night surcharge,8,"señal",28000\r\n',
    );
    await clearAll();
    expect(new File(uri).exists).toBe(false);
  });

  test('a file made elsewhere is moved among the exports, and goes with them', async () => {
    const { uri } = new File(Paths.cache, 'printed.pdf');
    new File(uri).write('%PDF');
    await exportFile('carta', 'pdf', { uri });
    expect([sharedText(), new File(uri).exists]).toEqual(['%PDF', false]);
    removeExports();
    expect(new File(phone.share.mock.lastCall[0]).exists).toBe(false);
  });

  test("Settings shows the last backup's date, which only the user's word sets", async () => {
    await openSettings();
    phone.share.mockRejectedValueOnce(new Error('no app'));
    await press('Export backup');
    sees(/Could not create or share/, 'You have not made a backup yet');
    await press('Export backup');
    await press('Not yet');
    expect([screen.queryByTestId('sheet'), disk.writes]).toEqual([null, []]);
    await press('Export backup');
    await press('Yes, I saved it');
    await relaunch();
    await pressIcon('Settings');
    sees('Last backup: 5 January 2027');
  });
});

describe('the picker', () => {
  test.each([
    ['read', SHEET],
    ['too large', Buffer.alloc(5_000_001, ' ')],
  ])("leaves no copy of a file that is %s, and never deletes the user's own", async (_name, content) => {
    await openSettings();
    const { original, copies } = await pick(CSV, content);
    expect(original.exists).toBe(true);
    expect(copies.map(({ exists }) => exists)).toEqual(Platform.OS === 'ios' ? [false] : []);
  });

  const ACCENTED =
    'Fecha;Día;Tipo;Horas;Observación\r\n17/11/2026;martes;RN;1½;cubrió a Muñoz en la portería\r\n';
  test.each([
    ['UTF-8', Buffer.from(ACCENTED)],
    ['Windows-1252', Buffer.from(ACCENTED, 'latin1')],
    ['UTF-16', Buffer.from(`\ufeff${ACCENTED}`, 'utf16le')],
  ])('reads a sheet in %s', async (_name, content) => {
    await openSettings(dataWith(job));
    await pick(CSV, content);
    await press('Import');
    expect(await stored()).toMatchObject([{ minutes: 90, note: 'cubrió a Muñoz en la portería' }]);
  });

  test('says nothing when it is cancelled', async () => {
    await openSettings();
    phone.pickDocument.mockResolvedValueOnce({ canceled: true, assets: null });
    await press(BACKUP);
    expect(screen.queryByTestId('sheet')).toBeNull();
  });

  test.each([
    [CSV, 'a backup', writeBackup(NO_DATA), /This is a backup/],
    [CSV, 'no table', 'hola', /no table of dates/],
    [CSV, 'an .xlsx', Buffer.from('504b030414000600', 'hex'), /Excel workbook/],
    [CSV, 'an .xls', Buffer.from('d0cf11e0a1b11ae1', 'hex'), /Excel workbook/],
    [BACKUP, 'a CSV', SHEET, /a sheet of hours.*Import hours/],
    [BACKUP, 'other text', 'hola', /not from this app/],
    [BACKUP, 'over 5 MB', Buffer.alloc(5_000_001, ' '), /over 5 MB/],
  ])('%s refuses %s and writes nothing', async (action, _name, content, message) => {
    await openSettings();
    await pick(action, content);
    sees('Nothing was imported', message);
    expect(disk.writes).toEqual([]);
  });
});

describe('a CSV', () => {
  test('that is clean takes one confirmation, shows the month it filled, and can be undone', async () => {
    await openSettings();
    await pick(CSV, SHEET);
    sees(
      /^Adds 17.5\sh$/,
      /November 2026 go from \$0 to \$74\.750/,
      /^16\sh · \$56\.000$/,
      'Line 5: "18/11/2026 · Descanso"',
    );
    expect(disk.writes).toEqual([]);
    await press('Import');
    expect(screen.getByRole('tab', { name: /Overtime/ })).toBeSelected();
    sees(/^November 2026$/);
    expect(await stored()).toHaveLength(4);
    await tab('Pay');
    await settle(60_000);
    await undo();
    expect(await stored()).toEqual([entry]);
    expect(screen.queryByText('Undo')).toBeNull();
  });

  test('can no longer be undone after a change to its hours', async () => {
    await openSettings();
    await pick(CSV, SHEET);
    await press('Import');
    sees('Import finished');
    await logHours('1');
    expect(screen.queryByText('Import finished')).toBeNull();
  });

  test('names its bad rows, and imports the rest and what the user vouches for', async () => {
    await openSettings(dataWith(job));
    await pick(
      CSV,
      'Fecha;Entrada;Salida;Total\n16/11/2026;6:00;14:00;8\n31/11/2026;6:00;14:00;8\n18/11/2026;6:00;14:00;11',
    );
    sees('1 row cannot be read', /"31\/11\/2026" does not exist/, 'Import without 2 rows');
    await press(/We read 8\sh, but its total says 11\sh/);
    await press('Import without 1 row');
    expect((await stored('shifts')).map(({ date }) => date)).toEqual(['2026-11-16', '2026-11-18']);
  });

  test('with no hours says so, and offers no import', async () => {
    await openSettings();
    await pick(CSV, 'date,type,hours\n');
    sees(/no rows of hours/, 'Close without importing');
  });

  test('with times and hours by kind asks which, and then which half of the day', async () => {
    await openSettings(dataWith(job));
    await pick(CSV, 'Fecha;Entrada;Salida;RN\n17/11/2026;2;10;3');
    for (const answer of ['The start and end times', /^2:00\sp.*10:00\sp/, 'Import']) await press(answer);
    expect([await stored(), await stored('shifts')]).toMatchObject([[], [{ start: '14:00', end: '22:00' }]]);
  });

  test('goes into the chosen job, once', async () => {
    const other = aJob({ id: uuid(2), label: 'El Roble' });
    await openSettings({ ...dataWith(job), jobs: [job, other] });
    await pick(CSV, SHEET);
    await pressIcon('Add to the job: La Espiga');
    await press('El Roble');
    await press('Import');
    expect((await storedData()).settings.activeJobId).toBe(other.id);
    await pressIcon('Settings');
    await pick(CSV, SHEET);
    sees('Adds nothing');
    await press('Close without importing');
    expect(await stored('entries', other.id)).toHaveLength(3);
  });

  test('that was exported and edited waits for a choice on the date that differs', async () => {
    const shift = aShift('2027-01-02', '18:00', '06:00', { breakMinutes: 45, extra: true, note: '007' });
    await openSettings(dataWith(job, [entry], { shifts: [shift] }));
    await press('Export hours (CSV)');
    await pick(CSV, sharedText().replace('surcharge,8', 'surcharge,6'));
    sees(/In the sheet: Night surcharge · 6\sh · señal/, /On the phone: Night surcharge · 8\sh · señal/);
    await press('Import');
    sees(/Choose above/);
    await press('Replace 2 January to 4 January 2027');
    sees(/Removed: Night surcharge · 8\sh/);
    await press('Import');
    expect([await stored(), await stored('shifts')]).toMatchObject([[{ minutes: 360 }], [shift]]);
  });

  test('is asked about its columns, its people, its dates and its kinds, and an answer can be taken back', async () => {
    await openSettings(dataWith(job));
    await pick(CSV, 'Quién;Cuándo;Qué;Cuánto\nAna;11/5/26;Nocturna;2\nLuis;11/5/26;HED;3');
    await pressIcon('Cuándo: Date');
    await press('Leave it out');
    await press('Continue');
    sees(/Mark one column as the date/);
    await pressIcon('Cuándo: Leave it out');
    await press('Date');
    await pressIcon('Quién: Leave it out');
    await press("Worker's name");
    for (const answer of ['Continue', 'Ana', '11 May 2026', 'Previous step', '5 November 2026'])
      await press(answer);
    sees('What kind of hour is "Nocturna"?');
    await press('Night overtime');
    await press('Import');
    expect(await stored()).toMatchObject([{ date: '2026-11-05', type: 'nightOT', minutes: 120 }]);
  });

  test('shows a spinner before it reads the sheet again for an answer', async () => {
    await openSettings(dataWith(job));
    await pick(CSV, 'Fecha;Tipo;Horas\n17/11/2026;Nocturna;2');
    fireEvent.press(screen.getByText('Night overtime'));
    expect(screen.getByLabelText('One moment…')).toBeOnTheScreen();
    await settle();
    expect(screen.queryByLabelText('One moment…')).toBeNull();
    sees('Import');
  });

  test('that cannot be saved keeps its preview for another try', async () => {
    await openSettings();
    await pick(CSV, SHEET);
    failNextWrite();
    await press('Import');
    sees(/Could not save/);
    expect(await stored()).toEqual([entry]);
  });
});

test('acceptance check 12: three entries come back after export, clear and import', async () => {
  const data = dataWith(job, [
    anEntry('2027-01-02'),
    anEntry('2027-01-03', 'sunday', 8, 'Año nuevo'),
    anEntry('2027-01-04', 'night', 7.5),
  ]);
  await openSettings(data);
  await press('Export backup');
  await press('Yes, I saved it');
  const backup = sharedText();
  await clearAll();
  sees('Add your job');

  await pressIcon('Settings');
  await pick(BACKUP, backup);
  await press('Import');
  await tab('Overtime');
  expect(heroOf('overtime')).toBe('$203.250');
  const { jobs, records } = await storedData();
  expect([jobs, records[job.id].entries]).toEqual([data.jobs, data.records[job.id].entries]);
});

describe('a backup', () => {
  const raised = {
    ...job,
    updatedAt: '2027-01-05T16:00:00.000Z',
    terms: [termsFrom(FIRST_DAY, { salary: 2_100_000 }), termsFrom('2027-01-01', { salary: 2_400_000 })],
  };
  const newer = dataWith(raised, [{ ...entry, minutes: 360 }]);

  test('of everything comes back whole after clearing, with one confirmation', async () => {
    await openSettings(everyKind());
    const { jobs, records } = await storedData();
    await press('Export backup');
    await press('Yes, I saved it');
    const backup = sharedText();
    await clearAll();
    await pressIcon('Settings');
    await pick(BACKUP, backup);
    expect(screen.queryByText(/imports\.|lines\.|undefined|NaN/)).toBeNull();
    await press('Import');
    expect(await storedData()).toMatchObject({
      jobs,
      records: { [job.id]: { ...records[job.id], changedAt: NOW } },
    });
    await undo();
    expect((await storedData()).jobs).toEqual([]);
  });

  test.each([1, 2])('of format %i that an editor saved with a byte order mark is read', async (format) => {
    await openSettings(NO_DATA);
    await pick(BACKUP, `\ufeff${readFileSync(`test/fixtures/format-${format}-backup.json`, 'utf8')}`);
    await press('Import');
    expect((await storedData()).jobs.length).toBeGreaterThan(0);
  });

  test('that differs shows both sides and waits for a choice, which Undo takes back', async () => {
    await openSettings();
    const before = await storedData();
    await pick(BACKUP, writeBackup(newer));
    sees(
      /Last change: 5 January 2027, 11:00.*\$2\.400\.000.*1\sentry/s,
      /Last change: 5 January 2027, 10:00.*\$2\.100\.000/s,
    );
    expect(screen.queryByRole('radio', { checked: true })).toBeNull();
    await press('Import');
    sees('Choose above which "La Espiga" to keep.');
    await press("The backup's");
    await press('Replace and import');
    expect([(await storedData()).jobs, await stored()]).toMatchObject([[raised], [{ minutes: 360 }]]);
    await undo();
    expect(await storedData()).toMatchObject({ jobs: before.jobs, records: before.records });
  });

  test("can be kept beside the phone's job", async () => {
    await openSettings();
    await pick(BACKUP, writeBackup(newer));
    await press('Both');
    await press('Import');
    const { jobs } = await storedData();
    expect(jobs.map(({ label }) => label)).toEqual(['La Espiga', 'La Espiga (backup)']);
    expect([await stored(), await stored('entries', jobs[1].id)]).toMatchObject([
      [entry],
      [{ minutes: 360 }],
    ]);
  });

  test('that is damaged is refused without a path', async () => {
    await openSettings();
    await pick(BACKUP, writeBackup(newer).replace('"night",360', '"night",9000'));
    sees('A value is damaged.');
  });
});
