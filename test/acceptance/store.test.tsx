import { monthSpan } from '../../src/services/payroll/core/dates';
import { always } from '../../src/services/payroll/core/timeline';
import { halvesOf } from '../../src/services/payroll/job/calendar';
import { NO_DEDUCTIONS } from '../../src/services/payroll/job/model';
import { jobPatched, rotaLaid, saved } from '../../src/services/store/changes';
import { saveCheck } from '../../src/services/store/claims';
import { selectEmployment } from '../../src/services/store/employment';
import * as operations from '../../src/services/store/operations';
import { selectNewRecordDate, selectPeriod, showDate, showPeriod } from '../../src/services/store/period';
import { selectPrefilledPayments } from '../../src/services/store/results/withholding';
import * as selectors from '../../src/services/store/selectors';
import { session } from '../../src/services/store/session';
import { commit } from '../../src/services/store/userData';
import { disk } from '../support/asyncStorage';
import { anEntry, aJob, aShift, dataWith, uuid } from '../support/builders';
import { everyKind } from '../support/samples';
import { dataIn } from '../support/storage';
import { openStore } from '../support/store';

const { deleteJob, deleteRecord, importData, patchJob, saveJob, saveRecord } = operations;
const JOB = uuid(1);
const night = (date, minutes = 60) => ({ date, type: 'night', minutes, note: null });
/** Without the settings, and without the time of the last change, which an undo also is. */
const content = ({ jobs, records }) => ({
  jobs,
  records: Object.fromEntries(
    Object.entries(records).map(([id, each]) => [id, { ...each, changedAt: null }]),
  ),
});
const sorted = (data) =>
  JSON.parse(
    JSON.stringify(content(data), (_key, value) =>
      Array.isArray(value) && value[0]?.createdAt
        ? [...value].sort((a, b) => a.id.localeCompare(b.id))
        : value,
    ),
  );

test('a change leaves whatever it does not touch the same object, and storage agrees', async () => {
  const app = await openStore(everyKind());
  const before = app.data();
  await app.run(saveRecord(JOB, 'entries', night('2026-12-09')));
  await app.run(patchJob(JOB, () => ({ label: 'Otra' })));
  const [was, is] = [before.records[JOB], app.records()];
  expect(app.data().jobs[0].terms).toBe(before.jobs[0].terms);
  expect(is.entries['2026-11']).toBe(was.entries['2026-11']);
  expect(is.entries['2026-12'][0]).toBe(was.entries['2026-12'][0]);
  expect(is.shifts).toBe(was.shifts);
  expect(dataIn(disk.values)).toEqual(app.data());
});

test('a job saved with the terms that it had keeps them, and a raise replaces them', async () => {
  const app = await openStore(dataWith(aJob({ salary: 2_100_000 })));
  const [job] = app.data().jobs;
  await app.run(saveJob({ ...aJob({ salary: 2_100_000 }), label: 'Otra' }, JOB));
  expect(app.data().jobs[0].terms).toBe(job.terms);
  await app.run(saveJob(aJob({ salary: 2_200_000 }), JOB));
  expect(app.data().jobs[0].terms[0].value.salary).toBe(2_200_000);
});

test('the twelve months behind a percentage follow the pay and the records, and not the tax', async () => {
  const app = await openStore(dataWith(aJob({ salary: 10_000_000 })));
  const payments = () => app.select(selectPrefilledPayments, app.data().jobs[0]);
  const november = () => payments().months.at(-1).taxable;
  const before = payments();
  await app.run(patchJob(JOB, () => ({ deductions: always({ ...NO_DEDUCTIONS, dependents: true }) })));
  expect(payments()).toBe(before);
  await app.run(patchJob(JOB, () => ({ terms: aJob({ salary: 12_600_000 }).terms })));
  expect(november()).toBe(12_600_000);
  await app.run(saveRecord(JOB, 'entries', night('2026-11-10')));
  expect(november()).toBe(12_621_000);
});

test('an edit repeated while the first is being written moves the entry once', async () => {
  const entry = anEntry('2026-05-01');
  const app = await openStore(dataWith(aJob(), [entry]));
  await Promise.all(
    ['2026-06-01', '2026-07-01'].map((date) => app.run(saveRecord(JOB, 'entries', night(date), entry))),
  );
  expect(dataIn(disk.values).records[JOB].entries).toEqual({
    '2026-07': [{ ...entry, ...night('2026-07-01') }],
  });
});

test.each([
  ['an entry', () => saveRecord(JOB, 'entries', night('2026-05-01'))],
  ['the job', () => saveJob(aJob(), JOB)],
  [
    'a rota',
    () =>
      commit(
        rotaLaid(JOB, {
          cycle: [null],
          anchor: '2026-05-01',
          laidThrough: '2026-05-31',
          skipsHolidays: false,
        }),
      ),
  ],
])("saving %s behind its job's deletion is refused", async (_name, operation) => {
  const app = await openStore(everyKind());
  const [, late] = await Promise.allSettled([app.run(deleteJob(JOB)), app.run(operation())]);
  expect(late.reason).toMatchObject({ code: 'jobGone' });
  expect(content(dataIn(disk.values))).toEqual({ jobs: [], records: {} });
});

test('one bad change refuses all those that came with it', async () => {
  const app = await openStore(everyKind());
  const before = app.data();
  const changes = [
    jobPatched(JOB, () => ({ sundayPay: 'surcharge' })),
    saved(JOB, 'entries', [night('2026-05-01', 0)]),
  ];
  await expect(app.run(commit(...changes))).rejects.toMatchObject({ code: 'damagedData' });
  expect(app.data()).toBe(before);
  expect(disk.writes).toEqual([]);
});

test('patches queued together each see the one before', async () => {
  const app = await openStore(everyKind());
  const answer = (question) =>
    app.run(patchJob(JOB, ({ answered }) => ({ answered: [...answered, question] })));
  await Promise.all(['restDay', 'capExempt'].map(answer));
  expect(app.data().jobs[0].answered).toEqual(['restDay', 'capExempt']);
});

test('a job keeps one check for each period, benefit and settlement date', async () => {
  const app = await openStore(dataWith());
  const settlement = (reason) => ({
    of: 'settlement',
    answers: { endDate: '2026-12-15', reason, vacationDaysTaken: 0 },
  });
  const pay = (fortnight) => ({ of: 'pay', ...halvesOf('2026-11')[fortnight - 1] });
  const subjects = [pay(1), pay(2), settlement('unjust'), pay(1), settlement('other')];
  for (const [net, subject] of subjects.entries())
    await app.run(saveCheck(aJob(), subject, { paid: { net } }));
  expect(app.records().checks.map(({ paid }) => paid.net)).toEqual([3, 1, 4]);
  expect(app.select(selectors.selectCheck, aJob(), pay(2)).paid).toEqual({ net: 1 });
});

test('a rota is not offered while one of its usual shifts is deleted', async () => {
  const app = await openStore(everyKind());
  const undo = await app.run(deleteRecord(JOB, 'usualShifts', app.records().usualShifts[0].id));
  expect(app.select(selectors.selectRota, aJob())).toBeNull();
  await app.run(undo);
  expect(app.select(selectors.selectRota, aJob())).toMatchObject({ anchor: '2026-12-02' });
});

describe('undo', () => {
  const first = (list) => Object.values(list).flat()[0];

  test.each(['entries', 'shifts', 'items', 'absences', 'usualShifts', 'withholdings', 'scenarios', 'checks'])(
    'brings back one of the %s',
    async (kind) => {
      const app = await openStore(everyKind());
      const before = app.data();
      const { id } = first(app.records()[kind]);
      const undo = await app.run(deleteRecord(JOB, kind, id));
      expect(app.select(selectors.selectRecord, aJob(), kind, id)).toBeUndefined();
      await app.run(undo);
      await expect(app.run(undo)).rejects.toMatchObject({ code: 'changedSince' });
      expect(sorted(dataIn(disk.values))).toEqual(sorted(before));
    },
  );

  test('takes back two deletions, the later one first', async () => {
    const entries = [anEntry('2026-05-01'), anEntry('2026-05-02')];
    const app = await openStore(dataWith(aJob(), entries));
    const before = app.records();
    const undos = await Promise.all(entries.map(({ id }) => app.run(deleteRecord(JOB, 'entries', id))));
    await expect(app.run(undos[0])).rejects.toMatchObject({ code: 'changedSince' });
    for (const undo of undos.reverse()) await app.run(undo);
    expect(app.records()).toBe(before);
  });

  test('brings back a job in its place, with its records and as the one in use', async () => {
    const app = await openStore(everyKind());
    await app.run(saveJob(aJob({ label: 'Otra' })));
    await app.run(operations.chooseJob(JOB));
    const before = app.data();
    await app.run(await app.run(deleteJob(JOB)));
    expect(app.data()).toEqual(before);
    expect(app.records()).toBe(before.records[JOB]);
  });

  test('is refused while its job is gone, and works once the job is back', async () => {
    const app = await openStore(everyKind());
    const undoItem = await app.run(deleteRecord(JOB, 'items', app.records().items[0].id));
    const undoJob = await app.run(deleteJob(JOB));
    await expect(app.run(undoItem)).rejects.toMatchObject({ code: 'jobGone' });
    await app.run(undoJob);
    await app.run(undoItem);
    expect(app.records().items).toHaveLength(1);
  });

  test.each([
    ['entries', night('2026-05-01')],
    ['shifts', aShift('2026-05-01', '19:00', '23:00')],
  ])('of a deletion is refused once the hours were typed again as %s', async (kind, retyped) => {
    const entry = anEntry('2026-05-01', 'night');
    const app = await openStore(dataWith(aJob(), [entry]));
    const undo = await app.run(deleteRecord(JOB, 'entries', entry.id));
    await app.run(saveRecord(JOB, kind, retyped));
    const before = app.data();
    await expect(app.run(undo)).rejects.toMatchObject({ code: 'changedSince' });
    expect([app.data(), dataIn(disk.values)]).toEqual([before, before]);
  });

  test('of a deletion spares a later edit of the job, and of another job', async () => {
    const app = await openStore(everyKind());
    const { items } = app.records();
    const undo = await app.run(deleteRecord(JOB, 'items', items[0].id));
    await app.run(patchJob(JOB, () => ({ label: 'Espiga SAS' })));
    await app.run(saveJob(aJob({ label: 'Otra' })));
    await app.run(undo);
    expect(app.records().items).toBe(items);
    expect(app.data().jobs.map(({ label }) => label)).toEqual(['Espiga SAS', 'Otra']);
  });

  describe('of an import that replaced everything', () => {
    const other = aJob({ id: uuid(2) });
    const backup = dataWith(other, [anEntry('2026-01-01')]);

    test('gives back exactly what was there', async () => {
      const app = await openStore(everyKind());
      const before = app.data();
      await app.run(await app.run(importData(() => backup)));
      expect(content(dataIn(disk.values))).toEqual(content(before));
    });

    test('is refused once the user has added to the imported job', async () => {
      const app = await openStore(everyKind());
      const undo = await app.run(importData(() => backup));
      const entry = anEntry('2026-02-02');
      await app.run(saveRecord(other.id, 'entries', entry, entry));
      await expect(app.run(undo)).rejects.toMatchObject({ code: 'changedSince' });
      expect(app.data().jobs).toEqual([other]);
    });
  });
});

test('the backup reminder comes a month after the first change with none, and a month after a dismissal', async () => {
  const app = await openStore(dataWith());
  function isDueOn(day) {
    jest.setSystemTime(new Date(`${day}T15:00:00Z`));
    app.store.dispatch(session.actions.dayChecked(day));
    return app.select(selectors.selectIsBackupDue);
  }
  await app.run(operations.chooseJob(JOB));
  expect(isDueOn('2027-03-01')).toBe(false);
  await app.run(saveRecord(JOB, 'entries', night('2027-03-01')));
  expect(isDueOn('2027-03-30')).toBe(false);
  await app.run(saveRecord(JOB, 'entries', night('2027-03-30')));
  expect(isDueOn('2027-03-31')).toBe(true);
  await app.run(operations.dismissBackupReminder());
  expect(['2027-04-29', '2027-04-30'].map(isDueOn)).toEqual([false, true]);
  await app.run(operations.recordBackup());
  expect(isDueOn('2028-01-01')).toBe(false);
});

describe('the shown period', () => {
  const shown = (app) => {
    const job = app.select(selectors.selectActiveJob);
    const { from, to } = app.select(selectPeriod, job);
    return [from, to, app.select(selectNewRecordDate, job)];
  };

  test.each([
    [{}, ['2027-01-01', '2027-01-31', '2027-01-05']],
    [{ payPeriod: 'fortnightly' }, ['2027-01-01', '2027-01-15', '2027-01-05']],
    [{ startDate: '2026-03-10', endDate: '2026-03-20' }, ['2026-03-01', '2026-03-31', '2026-03-10']],
    [{ payPeriod: 'fortnightly', endDate: '2026-03-20' }, ['2026-03-16', '2026-03-31', '2026-03-16']],
  ])('of a job with %j, and the date of a new record, start as %j', async (fields, expected) => {
    expect(shown(await openStore(dataWith(aJob(fields))))).toEqual(expected);
  });

  test('keeps a choice past midnight, until a return on another day or the job is switched', async () => {
    const app = await openStore({ ...dataWith(), jobs: [aJob(), aJob({ id: uuid(2) })] });
    await app.run(showPeriod(JOB, monthSpan('2026-12')));
    app.store.dispatch(session.actions.dayChecked('2027-01-06'));
    expect(shown(app)).toEqual(['2026-12-01', '2026-12-31', '2026-12-01']);
    app.store.dispatch(session.actions.reopened('2027-01-06'));
    expect(shown(app)).toEqual(['2027-01-01', '2027-01-31', '2027-01-06']);

    await app.run(showDate(uuid(2), '2025-07-20'));
    expect(app.select(selectors.selectActiveJob).id).toBe(uuid(2));
    expect(shown(app)[0]).toBe('2025-07-01');
    for (const id of [JOB, uuid(2)]) await app.run(operations.chooseJob(id));
    expect(shown(app)[0]).toBe('2027-01-01');
  });
});

test('saving a check leaves the employment the same object, and saving hours does not', async () => {
  const app = await openStore(everyKind());
  const employment = () => app.select(selectEmployment, app.data().jobs[0]);
  const before = employment();
  await app.run(saveCheck(aJob(), { of: 'benefit', year: 2026, benefit: 'interest' }, { paid: {} }));
  expect(employment()).toBe(before);
  await app.run(saveRecord(JOB, 'entries', night('2026-05-01')));
  expect(employment().entries['2026-05']).toHaveLength(1);
});
