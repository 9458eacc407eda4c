import { anAbsence, anItem } from '../../../../test/support/builders';
import { anEmployment } from '../../../../test/support/employment';
import { paymentsIn } from './items';

const datesOf = (item, job = {}, absences = []) =>
  paymentsIn(anEmployment(job, { items: [item], absences }), { from: '2026-01-01', to: '2026-03-31' }).map(
    ({ date }) => date.slice(5),
  );

test.each([
  ['2026-01-31', {}, ['01-31']],
  ['2026-01-31', { until: '2026-01-30' }, []],
  ['2026-01-31', { repeat: 'month' }, ['01-31', '02-28', '03-31']],
  ['2026-01-31', { repeat: 'month', until: '2026-03-30' }, ['01-31', '02-28']],
  ['2026-01-31', { repeat: 'month', until: '2026-02-28' }, ['01-31', '02-28']],
  [
    '2026-01-31',
    {
      repeat: 'month',
      changes: [
        { from: '2026-01-31', value: 0 },
        { from: '2026-02-28', value: 1000 },
      ],
    },
    ['02-28', '03-31'],
  ],
  ['2026-02-15', { repeat: 'fortnight' }, ['02-15', '02-28', '03-15', '03-31']],
  ['2026-02-16', { repeat: 'fortnight' }, ['02-28', '03-15', '03-31']],
])('an item of %s with %j falls on %j', (date, fields, dates) => {
  expect(datesOf(anItem(date, 'commission', 1000, fields))).toEqual(dates);
});

test('none falls outside the job', () => {
  const item = anItem('2025-06-10', 'deduction', 1000, { repeat: 'month' });
  expect(datesOf(item, { startDate: '2026-01-11', endDate: '2026-03-09' })).toEqual(['02-10']);
});

test.each([
  ['commission', 'month', '2026-02-28', ['03-10']],
  ['commission', 'month', '2026-02-27', ['02-10', '03-10']],
  ['commission', null, '2026-02-28', ['02-10']],
  ['deduction', 'month', '2026-02-28', ['02-10', '03-10']],
  ['hoursPay', 'month', '2026-02-28', ['02-10', '03-10']],
  ['nonSalary', 'month', '2026-02-28', ['02-10', '03-10']],
])('a %s that repeats by %s, away from 1 February to %s, falls on %j', (kind, repeat, to, dates) => {
  const absences = [anAbsence('2026-02-01', '2026-02-09'), anAbsence('2026-02-10', to, 'unpaid')];
  expect(datesOf(anItem('2026-02-10', kind, 1000, { repeat }), {}, absences)).toEqual(dates);
});
