import { anAbsence } from '../../../../test/support/builders';
import { anEmployment } from '../../../../test/support/employment';
import { monthSpan } from '../core/dates';
import { daysAbsent, isLong, loggedVacationDays, spellsOf, workingDaysOf } from './absences';

test.each([
  ['2026-10-30', '2026-11-02', '2026-10', 1],
  ['2026-10-31', '2026-10-31', '2026-10', 0],
  ['2026-02-27', '2026-02-28', '2026-02', 2],
  ['2026-02-27', '2026-03-01', '2026-02', 4],
  ['2026-02-27', '2026-03-01', '2026-03', 1],
  ['2028-02-28', '2028-03-01', '2028-02', 3],
])('from %s to %s, %s has %i days absent', (from, to, month, days) => {
  expect(daysAbsent({ from, to }, monthSpan(month))).toBe(days);
});

test.each([
  ['sick', 'sick', '2026-10-06', 1],
  ['sick', 'sick', '2026-10-07', 2],
  ['sick', 'vacation', '2026-10-06', 2],
  ['unpaid', 'sick', '2026-10-06', 2],
])('%s to the 5th and %s from %s are %i spells', (first, second, from, count) => {
  const spells = spellsOf([
    anAbsence(from, '2026-10-09', second),
    anAbsence('2026-10-01', '2026-10-05', first),
  ]);
  expect([spells.length, spells[0].from, spells.at(-1).to]).toEqual([count, '2026-10-01', '2026-10-09']);
});

test('an absence is long from its 31st day', () => {
  expect(['2026-10-30', '2026-10-31'].map((to) => isLong({ from: '2026-10-01', to }))).toEqual([false, true]);
});

// Two weeks, with a holiday on Monday the 12th.
test.each([
  [7, true, 11],
  [7, false, 9],
  [1, true, 12],
])(
  'resting on day %i, with Saturdays worked %s, a vacation uses %i days',
  (restDay, worksSaturdays, days) => {
    expect(
      workingDaysOf(anEmployment({ restDay }), { from: '2026-10-05', to: '2026-10-18' }, worksSaturdays),
    ).toBe(days);
  },
);

test('a vacation that is under way counts in proportion', () => {
  const absences = [anAbsence('2026-10-05', '2026-10-09', 'vacation', 5)];
  const worker = anEmployment({}, { absences });
  const days = ['2026-10-04', '2026-10-05', '2026-10-08', '2026-10-09'];
  expect(days.map((day) => loggedVacationDays(worker, day))).toEqual([0, 1, 4, 5]);
});

test('a vacation left before the job by a change of its start date uses up no days', () => {
  const absences = [anAbsence('2026-10-05', '2026-10-09', 'vacation', 5)];
  expect(loggedVacationDays(anEmployment({ startDate: '2026-10-10' }, { absences }), '2026-12-31')).toBe(0);
});
