import * as fc from 'fast-check';
import { subjectKey } from '../../src/services/model/collections';
import { BENEFITS } from '../../src/services/payroll/benefits/benefits';
import { claimOf } from '../../src/services/payroll/claim/claim';
import { RIGHTS } from '../../src/services/payroll/claim/kept';
import { addDays, calendarDaysOf, FIRST_DAY } from '../../src/services/payroll/core/dates';
import { sumOf } from '../../src/services/payroll/core/money';
import { periodOn } from '../../src/services/payroll/job/calendar';
import { PAY_PERIODS, QUESTIONS } from '../../src/services/payroll/job/model';
import { aCheck, aJob, anEntry, aRecord, dataWith } from './builders';
import { anEmployment, periodOf } from './employment';

// A worker on $2.310.000, whose hour is worth $11.000, with the same overtime in October and November 2026.

export const NOTE = 'Cerré caja <b>sola</b> & sin compañía';

export const aWorker = (fields = {}) => aJob({ salary: 2_310_000, answered: [...QUESTIONS], ...fields });

export const HOURS = [
  ...['05', '06', '07', '08', '13', '14'].map((day) => anEntry(`2026-10-${day}`)),
  anEntry('2026-10-11', 'sunday', 8, NOTE),
  ...['03', '04', '05', '06', '10', '11'].map((day) => anEntry(`2026-11-${day}`)),
  anEntry('2026-11-08', 'sunday', 8),
];

export const month = (name, fortnight = null) => ({ of: 'pay', ...periodOf(name, fortnight) });

export const RIGHT = {
  salary: 2_310_000,
  transport: 249_095,
  daytimeOT: 165_000,
  sunday: 167_200,
  health: 105_688,
  pension: 105_688,
  net: 2_679_919,
};

/** From a payroll that still divides by 240 hours: $38.203 short. */
export const BY_240 = {
  ...RIGHT,
  daytimeOT: 144_375,
  sunday: 146_300,
  health: 104_027,
  pension: 104_027,
  net: 2_641_716,
};

/** The hours that those lines pay. */
export const QUANTITIES = { quantities: { daytimeOT: 12, sunday: 8 } };

/** A check about which the user has nothing more to say. */
export const aConfirmedCheck = (subject, paid, fields = {}) =>
  aCheck(subject, paid, { isConfirmed: true, ...fields });

/** The worker with kept checks, each as `[subject, paid, other fields]`. */
export const workerWith = (checks = [], fields = {}, others = {}) =>
  dataWith(aWorker(fields), HOURS, { checks: checks.map((check) => aConfirmedCheck(...check)), ...others });

export const anUnpaid = (rights, from = FIRST_DAY, until = null) => aRecord({ rights, from, until });

/** The claim on 5 January 2027. */
export const claimWith = (job, { checks = [], unpaid = [], letters = [], ...records } = {}) =>
  claimOf(anEmployment({ answered: [...QUESTIONS], ...job }, { today: '2027-01-05', ...records }), {
    checks,
    unpaid,
    letters,
  });

export const rightsOf = ({ sums }) =>
  Object.fromEntries(
    RIGHTS.map((right) => [right, sumOf(sums.filter((each) => each.right === right))]).filter(
      ([, amount]) => amount,
    ),
  );

const anyCheck = (job) =>
  fc
    .tuple(
      fc.integer({ min: 1, max: 200 }),
      fc.constantFrom('pay', 'pay', 'pay', 'cash', 'benefit'),
      fc.constantFrom(0, 0.5, 1, 1.1),
      fc.constantFrom(0, 0.5, 1),
      fc.constantFrom(...BENEFITS),
    )
    .map(([daysAgo, of, share, other, benefit]) => {
      const period = periodOn(job, addDays('2027-01-05', -daysAgo));
      const salary = Math.round((share * calendarDaysOf(period) * 1_900_000) / 30);
      if (of === 'benefit')
        return aConfirmedCheck({ of, year: 2026, benefit }, { [benefit]: Math.round(share * 900_000) });
      const paid =
        of === 'cash'
          ? { net: salary }
          : { salary, transport: Math.round(other * 50_000), overtime: Math.round(other * 30_000) };
      return aConfirmedCheck({ of: 'pay', ...period }, paid, { noPayslip: of === 'cash' });
    });

/** A job with any mix of checks, declarations and a settlement, as the arguments of `claimWith`. */
export const anyClaim = fc
  .record({
    salary: fc.constantFrom(1_400_000, 1_900_000),
    startDate: fc.constantFrom('2022-03-10', '2026-02-01'),
    payPeriod: fc.constantFrom(...PAY_PERIODS),
    enrolled: fc.boolean(),
    onAccount: fc.constantFrom(0, 0, 400_000),
    hasEnded: fc.boolean(),
  })
  .chain(({ hasEnded, ...fields }) => {
    const job = {
      ...fields,
      ...(hasEnded && { endDate: '2026-12-18', endReason: 'unjust', vacationDaysBefore: 5 }),
    };
    const answers = { endDate: '2026-12-18', reason: 'unjust', vacationDaysTaken: 5 };
    const settlements = [
      { toReceive: 0 },
      { prima: 500_000, vacation: 0 },
      { cesantiasDue: 1_000_000, interest: 0, lastPay: 0 },
    ].map((paid) => [aConfirmedCheck({ of: 'settlement', answers }, paid)]);
    const anyUnpaid = fc
      .tuple(
        fc.subarray([...RIGHTS, 'settlement'], { minLength: 1 }),
        fc.constantFrom(FIRST_DAY, '2026-09-01', '2026-11-20'),
      )
      .map((each) => anUnpaid(...each));
    return fc
      .tuple(
        fc.uniqueArray(anyCheck(aJob(job)), {
          maxLength: 12,
          size: 'max',
          selector: ({ subject }) => subjectKey(subject),
        }),
        fc.constantFrom([], ...(hasEnded ? settlements : [])),
        fc.array(anyUnpaid, { maxLength: 3 }),
      )
      .map(([checks, settlement, unpaid]) => [
        job,
        { checks: [...checks, ...settlement], unpaid, entries: HOURS },
      ]);
  });
