import * as fc from 'fast-check';
import { aJob, NOW, problemOf, SEEDED, uuid } from '../../../../test/support/builders';
import { fixture, storedFixture } from '../../../../test/support/samples';
import { dataIn } from '../../../../test/support/storage';
import { addDays, datesOf, monthOf, monthSpan } from '../../payroll/core/dates';
import { paymentsIn } from '../../payroll/ledger/items';
import { readBackup } from '../document';
import { migrateItems } from './items';

const BACKUP = JSON.parse(fixture('format-2-backup'));

/** The fixture with these changes to its job, migrated. */
function migrated({ profile, ...lists }) {
  const [job] = BACKUP.jobs;
  const jobs = [{ ...job, ...lists, profile: { ...job.profile, ...profile } }];
  const { data } = readBackup(JSON.stringify({ ...BACKUP, jobs }));
  return { job: data.jobs[0], ...data.records[data.jobs[0].id] };
}

describe('the store that 0.2.0 wrote', () => {
  const stored = storedFixture('release-0.2.0-stored');
  const { jobs, records, settings } = dataIn(stored);
  const [guard, seller] = jobs.map(({ id }) => records[id]);

  test('keeps every check with what was paid, two of them settlements', () => {
    const written = [...stored.values()]
      .filter((text) => text.includes('"paid"'))
      .flatMap((text) => JSON.parse(text));
    const checks = [...guard.checks, ...seller.checks];
    expect(checks).toHaveLength(9);
    for (const { id, paid, updatedAt } of written)
      expect(checks).toContainEqual(expect.objectContaining({ id, paid, updatedAt }));
    expect(checks.map(({ subject }) => subject)).toMatchObject([
      { from: '2026-10-01', to: '2026-10-15' },
      { from: '2026-10-16', to: '2026-10-31' },
      ...['primaJune', 'primaDecember', 'cesantias', 'interest'].map((benefit) => ({ benefit })),
      { from: '2026-10-01', to: '2026-10-31' },
      { answers: { endDate: '2026-12-15', reason: 'resignation' } },
      { answers: { endDate: '2027-01-05', reason: 'unjust' } },
    ]);
  });

  test('has each split series as one', () => {
    const series = [...guard.items, ...seller.items].filter(({ repeat }) => repeat);
    expect(
      series.map(({ amount, changes, until }) => [amount, ...changes.flatMap(Object.values), until]),
    ).toEqual([
      [40_000, '2026-11-30', 25_000, null],
      [300_000, '2026-10-15', 450_000, null],
      [120_000, '2026-11-30', 80_000, '2027-01-31', 60_000, '2027-06-30'],
    ]);
  });

  test('opens on the same job', () => expect(settings.activeJobId).toBe(jobs[0].id));
});

const [{ value: terms }] = BACKUP.jobs[0].profile.terms;
const byTheDayFrom = (from) => [
  { from: '1950-01-01', value: terms },
  { from, value: { ...terms, salary: 80_000, workDays: [2] } },
];
const late = { hoursPaidLate: true, answered: ['hoursPaidLate'] };

test.each([
  ['never asked', {}, null],
  ['on time', { answered: ['hoursPaidLate'] }, 0],
  ['a month late', late, 30],
  ['a fortnight late', { ...late, payPeriod: 'fortnightly' }, 15],
  ['late, and now by the day', { ...late, payPeriod: 'fortnightly', terms: byTheDayFrom('2026-06-01') }, 30],
  [
    'late, and ended before it was to be by the day',
    { ...late, payPeriod: 'fortnightly', terms: byTheDayFrom('2026-06-01'), endDate: '2026-05-31' },
    15,
  ],
])('hours %s become a lag', (_name, profile, hoursLag) => {
  expect(migrated({ profile }).job).toMatchObject({
    hoursLag,
    answered: hoursLag === null ? [] : ['hoursLag'],
  });
});

test("a check of February's second half ends on its last day", () => {
  const check = { ...BACKUP.jobs[0].checks[0], subject: { of: 'pay', month: '2024-02', fortnight: 2 } };
  expect(migrated({ checks: [check] }).checks[0].subject).toEqual({
    of: 'pay',
    from: '2024-02-16',
    to: '2024-02-29',
  });
});

test.each([
  ['a field of format 3', { profile: { hoursLag: 5 } }, 'jobs.0.profile.hoursLag'],
  ['a list of format 3', { letters: [] }, 'jobs.0.letters'],
  [
    'a bad row',
    { entries: [[uuid(7), '2026-11-05', 'night', 0, null, NOW]] },
    `jobs.0.entries.${uuid(7)}.minutes`,
  ],
])('format 2 with %s is refused', (_name, changes, path) => {
  expect(problemOf(() => migrated(changes))).toEqual({ code: 'damagedData', path });
});

describe('items', () => {
  const loan = { kind: 'deduction', name: 'Préstamo', date: '2026-01-20', amount: 100, repeat: 'month' };
  const first = { ...loan, id: 'a', since: null, until: '2026-04-19' };
  const second = { ...loan, id: 'b', amount: 80, since: '2026-04-01', until: null };

  test('are joined in whatever order they are stored', () => {
    expect(migrateItems([second, first])).toMatchObject([
      { id: 'a', amount: 100, changes: [{ from: '2026-04-20', value: 80 }], until: null },
    ]);
  });

  test.each([
    ['another name', { name: 'Libranza' }],
    ['another kind', { kind: 'nonSalary' }],
    ['another day', { date: '2026-01-21' }],
    ['another repeat', { repeat: 'fortnight' }],
    ['a month skipped', { since: '2026-05-01' }],
    ['a month paid twice', { since: '2026-03-01' }],
    ['no split', { date: '2026-04-20', since: null }],
  ])('stay apart with %s', (_name, fields) => {
    expect(migrateItems([first, { ...second, ...fields }])).toHaveLength(2);
  });

  const SPAN = { from: '2026-01-01', to: '2026-08-31' };
  const DAYS = datesOf(SPAN);

  /** As 0.2.0 paid it. */
  const paidBefore = ({ date, amount, repeat, since, until }) =>
    DAYS.filter((day) => {
      const isLast = day === monthSpan(monthOf(day)).to;
      const [number, own] = [day.slice(8), date.slice(8)];
      const falls = {
        month: number === own || (isLast && own > number),
        fortnight: number === '15' || isLast,
      };
      return (falls[repeat] ?? day === date) && day >= date && day >= (since ?? day) && day <= (until ?? day);
    }).map((day) => `${day} ${amount}`);

  test('pay on the same days and the same amounts, joined or not', () => {
    const anyDay = fc.integer({ min: 0, max: 120 }).map((days) => addDays(SPAN.from, days));
    const anyItem = fc.record({
      date: fc.constantFrom('2026-01-15', '2026-01-31', '2026-01-30', '2026-03-31'),
      amount: fc.integer({ min: 1, max: 3 }),
      repeat: fc.constantFrom('month', 'month', 'fortnight', null),
      since: fc.option(anyDay, { freq: 3 }),
      until: fc.option(anyDay, { freq: 3 }),
    });
    let joins = 0;
    fc.assert(
      fc.property(fc.array(anyItem, { minLength: 4, maxLength: 12 }), (drawn) => {
        const old = drawn.map((fields, id) => ({ ...loan, id, ...fields }));
        const items = migrateItems(old);
        joins += old.length - items.length;
        const payments = paymentsIn({ job: aJob(), items, absences: [] }, SPAN);
        expect(payments.map(({ date, amount }) => `${date} ${amount}`).sort()).toEqual(
          old.flatMap(paidBefore).sort(),
        );
      }),
      { ...SEEDED, numRuns: 1000 },
    );
    expect(joins).toBeGreaterThan(100);
  });
});
