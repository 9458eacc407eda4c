import { anEntry, anItem, aShift } from '../../../../test/support/builders';
import { anEmployment, changing, payOf } from '../../../../test/support/employment';
import { benefitsOf } from '../benefits/benefits';
import { monthSpan } from '../core/dates';
import { hoursQuestions, payQuestions, resultQuestions } from './questions';

const october = monthSpan('2026-10');

test.each([
  ['a first entry in the second month', {}, { entries: [anEntry('2026-02-28')] }, []],
  ['one in the third', {}, { entries: [anEntry('2026-03-01')] }, ['sameBeforeRecords']],
  [
    'a late first commission',
    {},
    { entries: [anEntry('2026-01-20')], items: [anItem('2026-03-01')] },
    ['sameBeforeRecords'],
  ],
  ['a late loan', {}, { items: [anItem('2026-03-01', 'deduction')] }, []],
  ['an answer given', { answered: ['sameBeforeRecords'] }, { entries: [anEntry('2026-03-01')] }, []],
])('benefits with %s, and never plain pay, raise their questions', (_name, job, records, questions) => {
  const worker = anEmployment({ startDate: '2026-01-15', ...job }, records);
  expect(resultQuestions(worker, benefitsOf(worker, 2026))).toEqual(questions);
  expect(resultQuestions(worker, payOf(worker))).toEqual([]);
});

test.each([
  [{}, '2025-12', ['earlierSalary']],
  [{}, '2026-01', []],
  [{ salary: 'minimum' }, '2025-12', []],
  [{ terms: changing({ salary: 1_500_000 }, ['2026-01-01', {}]) }, '2025-12', []],
])('in 2026, %j and the pay of %s raise %j', (job, month, questions) => {
  const worker = anEmployment(job);
  expect(resultQuestions(worker, payOf(worker, month))).toEqual(questions);
});

test.each([
  ['two hours of overtime', {}, { entries: [anEntry('2026-10-05')] }, []],
  ['three', {}, { entries: [anEntry('2026-10-05', 'daytimeOT', 3)] }, ['capExempt']],
  ['a Sunday entry', {}, { entries: [anEntry('2026-10-04', 'sundayNight')] }, ['sundayPay']],
  ['an hour stayed late', {}, { shifts: [aShift('2026-10-05', '16:00', '17:00', { extra: true })] }, []],
  ['a weekday shift', {}, { shifts: [aShift('2026-10-05', '08:00', '16:00')] }, ['dailyMinutes']],
  [
    'one on a holiday',
    {},
    { shifts: [aShift('2026-10-12', '08:00', '16:00')] },
    ['dailyMinutes', 'sundayPay'],
  ],
  [
    'a long one on a Sunday',
    {},
    { shifts: [aShift('2026-10-04')] },
    ['dailyMinutes', 'restDay', 'sundayPay', 'schedule', 'capExempt'],
  ],
  ['the same on an integral salary', { integral: true }, { shifts: [aShift('2026-10-04')] }, []],
])('the questions raised by %s', (_name, job, records, questions) => {
  expect(hoursQuestions(anEmployment(job, records), october)).toEqual(questions);
});

test.each([
  ['2026-08-31', []],
  ['2026-09-01', ['hoursLag']],
  ['2026-10-31', ['hoursLag']],
  ['2026-11-01', []],
])('hours on %s raise %j beside October’s pay', (date, questions) => {
  const worker = anEmployment({}, { entries: [anEntry(date)] });
  expect(payQuestions(worker, payOf(worker))).toEqual(questions);
});
