import { anAbsence, anEntry, anItem, M } from '../../../../test/support/builders';
import { amountsOf, anEmployment, formulasOf, operandsOf, payOf } from '../../../../test/support/employment';

const linesOf = (job, records, fortnight) =>
  amountsOf(payOf(anEmployment(job, records), '2026-10', fortnight));
const bonus = (amount) => ({ items: [anItem('2026-10-10', 'nonSalary', amount)] });
const away = (kind, to) => ({ absences: [anAbsence('2026-10-01', to, kind)] });

test.each([
  ['2027-03', 4, -1, 0],
  ['2027-03', 4, 0, 0.01],
  ['2027-03', 16, -1, 0.01],
  ['2027-03', 16, 0, 0.012],
  ['2027-03', 17, 0, 0.012],
  ['2027-03', 17, 1, 0.014],
  ['2027-03', 18, 0, 0.014],
  ['2027-03', 18, 1, 0.016],
  ['2027-03', 19, 0, 0.016],
  ['2027-03', 19, 1, 0.018],
  ['2027-03', 20, 0, 0.018],
  ['2027-03', 20, 1, 0.02],
  ['2027-04', 4, -1, 0],
  ['2027-04', 4, 0, 0.015],
  ['2027-04', 7, -1, 0.015],
  ['2027-04', 7, 0, 0.018],
  ['2027-04', 11, -1, 0.018],
  ['2027-04', 11, 0, 0.025],
  ['2027-04', 19, -1, 0.025],
  ['2027-04', 19, 0, 0.028],
  ['2027-04', 20, 0, 0.028],
  ['2027-04', 20, 1, 0.03],
])('in %s, %i minimum wages and %i pesos pay solidarity at %d', (month, wages, pesos, rate) => {
  const salary = wages * M + pesos;
  const { solidarity } = payOf(anEmployment({ salary }), month).lines;
  expect(solidarity.amount).toBe(Math.floor((salary * Math.round(rate * 1000) + 500) / 1000));
  expect(formulasOf(solidarity).includes('pensionReform')).toBe(month === '2027-04');
});

test.each([
  ['is at least the minimum wage', { salary: M - 1 }, {}, M],
  ['is the salary above it', { salary: M + 1 }, {}, M + 1],
  ['is the salary under 25 of them', { salary: 25 * M - 1 }, {}, 25 * M - 1],
  ['is at most that', { salary: 25 * M + 1 }, {}, 25 * M],
  ['is 70 % of an integral salary', { salary: 30_000_000, integral: true }, {}, 21_000_000],
  ['has a floor that shrinks with the days', { salary: 900_000, startDate: '2026-10-19' }, {}, 700_362],
  ['and with unpaid leave', { salary: 900_000 }, away('unpaid', '2026-10-18'), 700_362],
  ['but not with paid leave', { salary: 900_000 }, away('paidLeave', '2026-10-18'), M],
  ['leaves out non-salary pay up to 40 %', { salary: 3_000_000 }, bonus(2_000_000), 3_000_000],
  ['takes what passes that', { salary: 3_000_000 }, bonus(2_000_010), 3_000_006],
  [
    'measures that against 70 % of an integral salary',
    { salary: 30_000_000, integral: true },
    bonus(15_000_000),
    21_600_000,
  ],
])('the contribution base %s', (_name, job, records, ibc) => {
  expect(linesOf(job, records).ibc).toBe(ibc);
});

test.each([
  [4 * M - 2, { ibc: 2 * M - 1, solidarity: 0 }],
  [4 * M, { ibc: 2 * M, solidarity: 35_018 }],
  [30 * M, { ibc: 21_886_313, solidarity: 437_726 }],
])('a first fortnight on %i has half the thresholds: %j', (salary, lines) => {
  expect(linesOf({ salary, payPeriod: 'fortnightly' }, {}, 1)).toMatchObject(lines);
});

// October 2026 has 22 weekdays, and starts on a Thursday.
test.each([
  ['2026-10-09', 7, 437_726],
  ['2026-10-12', 8, 875_453],
  ['2026-10-20', 14, 875_453],
  ['2026-10-21', 15, 1_313_179],
  ['2026-10-29', 21, 1_313_179],
  ['2026-10-30', 22, M],
])('by the day until %s, %i days contribute on %i', (endDate, days, ibc) => {
  expect(linesOf({ salary: 60_000, workDays: [1, 2, 3, 4, 5], endDate })).toMatchObject({
    gross: days * 60_000,
    ibc,
    health: 0,
    employerHealth: 0,
    pension: Math.round(ibc * 0.04),
    caja: Math.round(ibc * 0.04),
    arl: 9140,
  });
});

test.each([
  [350_181, 70_036],
  [350_180, 0],
])('five Thursdays at %i pay %i for health, which starts at the minimum wage', (salary, health) => {
  expect(linesOf({ salary, workDays: [4], allowance: false }).health).toBe(health);
});

test('the employer is exempt under ten minimum wages, overtime included, and the working gives the full amount', () => {
  const { employerHealth, icbf, sena } = payOf(anEmployment({ salary: 10 * M - 1 }, bonus(500_000))).lines;
  expect([employerHealth.amount, icbf.amount, sena.amount]).toEqual([0, 0, 0]);
  expect(operandsOf(employerHealth, 'rate').amount).toBe(1_488_269);
  expect(linesOf({ salary: 10 * M })).toMatchObject({
    employerHealth: 1_488_269,
    icbf: 525_272,
    sena: 350_181,
  });
  expect(linesOf({ salary: 10 * M - 1 }, { entries: [anEntry('2026-10-05')] }).sena).toBeGreaterThan(0);
});

test('an integral salary is never exempt, and has only the vacation provision', () => {
  expect(linesOf({ salary: 30_000_000, integral: true, startDate: '2026-10-21' })).toMatchObject({
    sena: 140_000,
    cesantiasProvision: 0,
    interestProvision: 0,
    primaProvision: 0,
    vacationProvision: 416_667,
  });
});

test.each([
  [1, 10_440],
  [2, 20_880],
  [3, 48_720],
  [4, 87_000],
  [5, 139_200],
])('risk class %i costs %i on 2.000.000', (riskClass, arl) => {
  expect(linesOf({ salary: 2_000_000, riskClass }).arl).toBe(arl);
});

test('the provisions leave out non-salary pay, and that for vacation all hours but night surcharges', () => {
  const records = {
    entries: [anEntry('2026-10-05', 'night', 8), anEntry('2026-10-04', 'sunday', 8)],
    items: [anItem('2026-10-10', 'commission', 240_000), anItem('2026-10-10', 'nonSalary')],
    absences: [anAbsence('2026-10-20', '2026-10-22', 'paidLeave')],
  };
  expect(linesOf({ salary: 2_100_000, allowance: false }, records)).toMatchObject({
    vacationProvision: 98_667,
    cesantiasProvision: 210_000,
    primaProvision: 210_000,
    interestProvision: 25_200,
  });
});
