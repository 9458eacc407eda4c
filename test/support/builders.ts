import * as fc from 'fast-check';
import { NO_DATA, NO_RECORDS } from '../../src/services/model/records';
import { groupByMonth } from '../../src/services/payroll/core/byMonth';
import { toMinutes } from '../../src/services/payroll/core/clockTime';
import { HOUR_TYPES } from '../../src/services/payroll/core/concepts';
import { addDays, FIRST_DAY } from '../../src/services/payroll/core/dates';
import { CONTRACT_TYPES, DEFAULT_JOB, DEFAULT_TERMS } from '../../src/services/payroll/job/model';

/** The minimum wage of 2026. */
export const M = 1_750_905;
export const NOW = '2027-01-05T15:00:00.000Z';

/** The same inputs on every run. */
export const SEEDED = { seed: 20270105, numRuns: 300 };

export const uuid = (number) => `00000000-0000-4000-8000-${String(number).padStart(12, '0')}`;

/** Terms from a day on, for a job's `terms`. */
export const termsFrom = (from, terms = {}) => ({ from, value: { salary: M, ...DEFAULT_TERMS, ...terms } });

/** Takes the job's fields and, for a job whose terms never changed, those of its terms, such as `salary`. */
export function aJob(fields = {}) {
  const isTerm = ([name]) => name === 'salary' || name in DEFAULT_TERMS;
  const given = Object.entries(fields);
  return {
    ...DEFAULT_JOB,
    id: uuid(1),
    label: 'La Espiga',
    startDate: '2020-01-01',
    terms: [termsFrom(FIRST_DAY, Object.fromEntries(given.filter(isTerm)))],
    createdAt: NOW,
    updatedAt: NOW,
    ...Object.fromEntries(given.filter((field) => !isTerm(field))),
  };
}

let recordCount = 100;
export const aRecord = (fields) => ({ id: uuid(recordCount++), createdAt: NOW, ...fields });

export const anEntry = (date, type = 'daytimeOT', hours = 2, note = null) =>
  aRecord({ date, type, minutes: toMinutes(hours), note });

export const aShift = (date, start = '06:00', end = '18:00', fields = {}) =>
  aRecord({ date, start, end, breakMinutes: 0, extra: false, note: null, ...fields });

export const anItem = (date, kind = 'commission', amount = 100_000, fields = {}) =>
  aRecord({ date, kind, name: '', amount, repeat: null, changes: [], ground: null, until: null, ...fields });

export const anAbsence = (from, to, kind = 'sick', workingDays = null) =>
  aRecord({ kind, from, to, workingDays, inAdvance: false });

export const aUsualShift = (name = 'Día', start = '06:00', end = '18:00', breakMinutes = 0) =>
  aRecord({ name, start, end, breakMinutes });

export const aCheck = (subject, paid = {}, fields = {}) =>
  aRecord({ subject, paid, quantities: {}, noPayslip: false, isConfirmed: false, updatedAt: NOW, ...fields });

/** A job's records from plain lists: `{ entries, shifts, items, … }`. */
export const recordsWith = ({ entries = [], shifts = [], ...others } = {}) => ({
  ...NO_RECORDS,
  entries: groupByMonth(entries),
  shifts: groupByMonth(shifts),
  ...others,
});

/** One job with its entries, and any other records as plain lists. */
export const dataWith = (job = aJob(), entries = [], others = {}) => ({
  ...NO_DATA,
  jobs: [job],
  records: { [job.id]: recordsWith({ entries, ...others }) },
});

export const anyDay = fc.integer({ min: 0, max: 3900 }).map((days) => addDays('2018-01-01', days));

export const anyJob = fc
  .record({
    contractType: fc.constantFrom(...CONTRACT_TYPES),
    salary: fc.oneof(fc.integer({ min: 400_000, max: 8_000_000 }), fc.integer({ min: 400_000, max: 999e6 })),
    integral: fc.boolean(),
    riskClass: fc.integer({ min: 1, max: 5 }),
    days: fc.uniqueArray(anyDay, { minLength: 2, maxLength: 5 }).map((days) => days.sort()),
    hasEnd: fc.boolean(),
  })
  .map(({ days: [startDate, ...rest], salary, integral, hasEnd, ...fields }) =>
    aJob({
      ...fields,
      startDate,
      endDate: hasEnd ? rest.at(-1) : null,
      terms: [FIRST_DAY, ...rest.slice(0, -1)].map((from, index) =>
        termsFrom(from, { salary: salary + index * 100_001, integral }),
      ),
    }),
  );

const awkwardText = fc.string({ unit: fc.constantFrom(...'=+-@\'",;\t\n|\\ 05añ😀'), maxLength: 12 });
const anyNote = fc
  .oneof(awkwardText, fc.string({ unit: 'grapheme', maxLength: 20 }))
  .map((note) => note.trim() || null);

export const anyEntries = fc
  .array(fc.tuple(anyDay, fc.constantFrom(...HOUR_TYPES), fc.integer({ min: 1, max: 720 }), anyNote), {
    maxLength: 60,
    size: 'max',
  })
  .map((rows) => rows.map(([date, type, minutes, note]) => anEntry(date, type, minutes / 60, note)));

/** The text with a stretch cut out, overwritten, or cut short. */
export const mangled = (text) =>
  fc
    .tuple(
      fc.nat(text.length),
      fc.oneof(fc.nat(6), fc.constant(text.length)),
      fc.oneof(awkwardText, fc.string({ unit: 'binary', maxLength: 3 })),
    )
    .map(([at, cut, junk]) => text.slice(0, at) + junk + text.slice(at + cut));

/** The Problem that the work throws. */
export function problemOf(work) {
  try {
    work();
  } catch (error) {
    return { code: error.code, ...error.details };
  }
  return null;
}
