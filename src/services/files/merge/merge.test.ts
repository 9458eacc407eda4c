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
const sizes = ({ added, differences, same, own }) =>
  [added, differences, same, own].map(({ length }) => length);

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
