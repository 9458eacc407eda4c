import * as fc from 'fast-check';
import {
  aCheck,
  anAbsence,
  anEntry,
  anItem,
  aJob,
  aShift,
  aUsualShift,
  dataWith,
  M,
  NOW,
  recordsWith,
  SEEDED,
  termsFrom,
  uuid,
} from '../../../../test/support/builders';
import { everyKind } from '../../../../test/support/samples';
import { listOf } from '../../model/collections';
import { checkData } from '../../model/integrity';
import { KINDS, NO_DATA, recordsOf } from '../../model/records';
import { toClockTime } from '../../payroll/core/clockTime';
import { addDays, FIRST_DAY } from '../../payroll/core/dates';
import { applyMoves, filledBy } from './apply';
import { planBackup, planReplacement } from './backup';
import { planHours } from './hours';
import { movesOf } from './plan';

const JOB = uuid(1);
const [EARLIER, LATER] = ['2026-12-01T15:00:00.000Z', '2027-02-01T15:00:00.000Z'];
let made = 900_000;
const identity = () => ({ id: uuid(made++), createdAt: NOW });

function carryOut(data, plan, choices = {}) {
  const moves = movesOf(plan, choices);
  expect(moves.open).toBe(0);
  const next = applyMoves(data, moves, identity);
  checkData(NO_DATA, next);
  return next;
}
const held = (data, kind = 'entries') => listOf(recordsOf(data, data.jobs[0].id), kind);
const backupOf = (data, exportedAt = NOW) => ({ data, exportedAt });
const row = ({ id, createdAt, ...fields }) => fields;
const sizes = ({ added, differences, same, own }) =>
  [added, differences, same, own].map(({ length }) => length);

describe('a sheet', () => {
  const [first, second] = ['2026-11-05', '2026-11-06'].map((date) => anEntry(date));
  const planFor = (data, entries, shifts = [], choices?) =>
    planHours(recordsOf(data, JOB), JOB, { entries: entries.map(row), shifts: shifts.map(row) }, choices);

  test('equal rows are counted', () => {
    expect(sizes(planFor(dataWith(), [first, first]))).toEqual([2, 0, 0, 0]);
    expect(sizes(planFor(dataWith(aJob(), [first, second]), [first, first]))).toEqual([1, 0, 1, 1]);
  });

  test.each([
    ['file', [180]],
    ['phone', [120]],
    ['both', [120, 180]],
  ])('a changed row waits for a choice, and %s leaves %j', (all, minutes) => {
    const data = dataWith(aJob(), [first]);
    const plan = planFor(data, [{ ...first, minutes: 180 }]);
    expect(movesOf(plan, {})).toEqual({ arriving: [], leaving: [], open: 1 });
    expect(held(carryOut(data, plan, { all })).map((entry) => entry.minutes)).toEqual(minutes);
  });

  test("a row that one of the file's dates lacks stays, unless the file is chosen", () => {
    const night = anEntry(first.date, 'night');
    const data = dataWith(aJob(), [first, night, second]);
    const plan = planFor(data, [first]);
    expect(held(carryOut(data, plan, { all: 'both' }))).toEqual([first, night, second]);
    expect(held(carryOut(data, plan, { all: 'file' }))).toEqual([first, second]);
  });

  test("a shift that runs into the next day's stored one cannot be kept beside it", () => {
    const data = dataWith(aJob(), [], { shifts: [aShift('2026-12-01', '05:00', '13:00')] });
    const plan = planFor(data, [], [aShift('2026-11-30', '22:00', '06:00')]);
    expect(movesOf(plan, { all: 'both' }).open).toBe(1);
    expect(held(carryOut(data, plan, { all: 'file' }), 'shifts')).toMatchObject([{ date: '2026-11-30' }]);
  });

  test('of shifts that overlap in the file, the first or the preferred is kept', () => {
    const shifts = [
      ['06:00', '14:00'],
      ['13:00', '18:00'],
      ['14:00', '22:00'],
    ].map((times) => aShift(first.date, ...times));
    const starts = (preferred) =>
      planFor(dataWith(), [], shifts, { preferred }).added.map(({ record }) => record.start);
    expect(planFor(dataWith(), [], shifts).clashes).toMatchObject([{ index: 1, kept: { start: '06:00' } }]);
    expect([starts([]), starts([1]), starts([1, 0])]).toEqual([
      ['06:00', '14:00'],
      ['13:00'],
      ['06:00', '14:00'],
    ]);
  });

  test('the answer on overtime covers only the shifts that do not say', () => {
    const shifts = [null, false].map((extra, day) =>
      aShift(addDays(first.date, day), '17:00', '19:00', { extra }),
    );
    const { added } = planFor(dataWith(), [], shifts, { areExtra: true });
    expect(added.map(({ record }) => record.extra)).toEqual([true, false]);
  });
});

describe('a backup', () => {
  const entry = anEntry('2026-11-05');
  const raised = aJob({
    updatedAt: LATER,
    terms: [termsFrom(FIRST_DAY), termsFrom('2027-01-01', { salary: 2e6 })],
  });
  const [older, newer] = [dataWith(aJob(), [entry]), dataWith(raised, [{ ...entry, minutes: 60 }])];

  test('of every kind of record restores an empty phone whole, and a second time finds nothing', () => {
    const data = everyKind();
    const plan = planBackup(NO_DATA, backupOf(data));
    expect(plan.replacement).toBe(data);
    expect(plan.added.map(({ kind }) => kind)).toEqual(expect.arrayContaining(['job', 'rota', ...KINDS]));
    expect(sizes(planBackup(data, backupOf(JSON.parse(JSON.stringify(data)))))).toEqual([
      0,
      0,
      plan.added.length,
      0,
    ]);
  });

  test('of every kind of record finds nothing new when all its ids are different', () => {
    const data = everyKind();
    const renamed = JSON.parse(JSON.stringify(data).replaceAll('00000000-0000', '11111111-0000'));
    expect(planBackup(data, backupOf(renamed))).toMatchObject({ added: [], differences: [], own: [] });
  });

  test('that is newer offers its raise and its corrected entry', () => {
    const plan = planBackup(older, backupOf(newer, LATER));
    expect(plan.differences).toMatchObject([{ suggested: 'file' }, { suggested: 'file', allowsBoth: false }]);
    expect(carryOut(older, plan)).toEqual(newer);
    expect(carryOut(older, plan, { all: 'phone' })).toEqual(older);
  });

  test('that is older leaves them', () => {
    expect(carryOut(newer, planBackup(newer, backupOf(older)))).toEqual(newer);
  });

  test.each([
    ['made on this phone', { lastBackupAt: LATER }, 'phone'],
    ['made before the phone last changed', { firstChangeAt: '2027-03-01T00:00:00.000Z' }, 'phone'],
    ['made since', { firstChangeAt: NOW, lastBackupAt: EARLIER }, 'file'],
  ])('that differs only by an edit, %s', (_name, settings, side) => {
    const data = { ...older, settings: { ...older.settings, ...settings } };
    const edited = dataWith(aJob(), [{ ...entry, note: 'caja' }]);
    expect(planBackup(data, backupOf(edited, LATER)).differences).toMatchObject([{ suggested: side }]);
  });

  test('does not double retyped entries, and deleted ones can stay out', () => {
    const saved = ['2026-11-05', '2026-11-06', '2026-11-07'].map((date) => ({
      ...anEntry(date),
      createdAt: EARLIER,
    }));
    const retyped = [anEntry('2026-11-05'), anEntry('2026-11-06', 'daytimeOT', 3)];
    const data = dataWith(aJob(), retyped);
    const plan = planBackup(data, backupOf(dataWith(aJob({ updatedAt: EARLIER }), saved), EARLIER));
    expect(plan.newer).toBe('phone');
    expect(held(carryOut(data, plan))).toEqual([...retyped, saved[2]]);
    expect(held(carryOut(data, plan, { skipsAdded: true }))).toEqual(retyped);
  });

  test('keeps hours of two kinds on one day', () => {
    const plan = planBackup(older, backupOf(dataWith(aJob(), [anEntry(entry.date, 'night')])));
    expect(held(carryOut(older, plan))).toHaveLength(2);
  });

  describe('and a job made again by hand', () => {
    const remade = (fields) =>
      dataWith(aJob({ id: uuid(2), updatedAt: '2027-03-01T00:00:00.000Z', ...fields }));

    test('are the same job, which gets its history back', () => {
      const data = remade({ label: 'Panadería la espiga', startDate: '2020-02-01', salary: 2e6 });
      const next = carryOut(data, planBackup(data, backupOf(newer)));
      expect(next.jobs).toMatchObject([{ id: uuid(2), label: 'Panadería la espiga', terms: raised.terms }]);
      expect(held(next)).toHaveLength(1);
    });

    test('are two jobs if the user says so, or if nothing is alike', () => {
      const [alike, unlike] = [remade({}), remade({ label: 'El Roble', startDate: '2024-01-01' })];
      const jobs = (data, pairings?) =>
        carryOut(data, planBackup(data, backupOf(older), pairings)).jobs.length;
      expect([
        jobs(alike),
        jobs(alike, { [JOB]: null }),
        jobs(unlike),
        jobs(unlike, { [JOB]: uuid(2) }),
      ]).toEqual([1, 2, 2, 1]);
    });

    test("lays its rota on the phone's own usual shifts", () => {
      const [own, theirs] = [aUsualShift(), aUsualShift()];
      const rota = { cycle: [theirs.id, null], anchor: '2026-11-02', laidThrough: '2026-11-30' };
      const data = dataWith(aJob(), [], { usualShifts: [own] });
      const next = carryOut(
        data,
        planBackup(data, backupOf(dataWith(aJob(), [], { usualShifts: [theirs], rota }))),
      );
      expect(recordsOf(next, JOB)).toMatchObject({ usualShifts: [own], rota: { cycle: [own.id, null] } });
    });
  });

  test('names typed figures that differ', () => {
    const typed = (minWage) => ({
      ...older,
      settings: { ...older.settings, typedYears: [{ year: 2027, minWage, transportAllowance: 2, uvt: 1 }] },
    });
    const plan = planBackup(typed(M), backupOf(typed(M + 1)));
    expect(carryOut(typed(M), plan, { all: 'file' }).settings).toEqual(typed(M + 1).settings);
  });

  test('can replace everything, and says what goes', () => {
    const plan = planReplacement(newer, backupOf(dataWith()));
    expect([plan.own.map(({ kind }) => kind), plan.added.map(({ kind }) => kind)]).toEqual([
      ['job', 'entries'],
      ['job'],
    ]);
  });
});

test('whatever is chosen for each difference can be written, and loses nothing unshown', () => {
  // Few ids and few days, so that the two sides share and cross in every way.
  const side = fc
    .uniqueArray(fc.tuple(fc.nat(9), fc.nat(7), fc.nat(23), fc.integer({ min: 1, max: 23 })), {
      selector: ([id]) => id,
    })
    .map((seeds) => {
      const own = seeds.filter(
        ([, day], at) => seeds.findIndex((seed) => Math.abs(seed[1] - day) < 2) === at,
      );
      const each = (make) =>
        own.map(([id, day, ...rest]) => ({
          ...make(addDays('2026-11-27', day), ...rest, day),
          id: uuid(id + 10),
        }));
      return {
        ...dataWith(),
        records: {
          [JOB]: recordsWith({
            entries: each((date, hour) => anEntry(date, hour % 2 ? 'night' : 'nightOT')),
            shifts: each((date, hour, length) =>
              aShift(date, toClockTime(hour * 60), toClockTime((hour + length) * 60)),
            ),
            absences: each((date, hour) => anAbsence(date, addDays(date, hour % 2))),
            items: each((date) => anItem(date)),
            checks: each((_date, hour, _length, day) =>
              aCheck({ of: 'pay', month: `2026-0${day + 1}`, fortnight: null }, { net: hour }),
            ),
          }),
        },
      };
    });
  const sides = fc.infiniteStream(fc.constantFrom('file', 'phone', 'both'));
  fc.assert(
    fc.property(side, side, sides, (data, other, stream) => {
      const plan = planBackup(data, backupOf(other));
      const each = Object.fromEntries(plan.differences.map(({ key }) => [key, stream.next().value]));
      expect(Object.keys(each)).toHaveLength(plan.differences.length);
      const next = carryOut(data, plan, { each });
      for (const { kind, record } of [...plan.own, ...plan.same, ...plan.added].filter(
        (piece) => piece.record,
      ))
        expect(held(next, kind)).toContain(record);
    }),
    SEEDED,
  );
});

test('an import turns to its last day up to today, in the job in use if it filled that one', () => {
  const piece = (jobId, date) => ({ kind: 'entries', record: anEntry(date), jobId });
  const arriving = [
    piece('a', '2027-03-01'),
    piece('b', '2026-10-01'),
    piece('b', '2026-11-01'),
    piece('b', '2027-03-01'),
  ];
  expect(filledBy({ arriving, leaving: [] }, 'b', '2027-01-05')).toEqual({
    jobId: 'b',
    day: '2026-11-01',
  });
  expect(filledBy({ arriving, leaving: [] }, 'c', '2027-01-05')).toEqual({
    jobId: 'a',
    day: '2027-03-01',
  });
});
