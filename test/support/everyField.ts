import { checkData } from '../../src/services/model/integrity';
import { NO_DATA } from '../../src/services/model/records';
import { FIRST_DAY } from '../../src/services/payroll/core/dates';
import { aCheck, anAbsence, anItem, aJob, NOW, recordsWith, termsFrom, uuid } from './builders';
import { everyKind, settledScenarios } from './samples';

/** Every kind of record, and a second job in which what format 3 added is not at its default. */
export function everyField() {
  const { jobs, records, settings } = everyKind();
  const job = aJob({
    id: uuid(2),
    label: 'Taller Ñandú',
    contractType: 'fixed',
    startDate: '2026-01-05',
    endDate: '2026-12-15',
    endReason: 'unjust',
    agreedEndDate: '2027-01-04',
    terms: [
      termsFrom(FIRST_DAY, { apprentice: 'classroom' }),
      termsFrom('2026-07-06', { schedule: { of: 'threeWeeks', blockStart: '2026-07-06' } }),
    ],
    payPeriod: 'weekly',
    weekEnds: 5,
    hoursLag: 3,
    hoursIn: 2,
    enrolled: false,
    onAccount: 250_000,
    answered: ['schedule', 'hoursLag', 'enrolled'],
  });
  const week = { from: '2026-11-07', to: '2026-11-13' };
  const own = recordsWith({
    items: [
      anItem('2026-08-31', 'deduction', 120_000, {
        repeat: 'month',
        changes: [{ from: '2026-11-01', value: 80_000 }],
        ground: 'inKind',
      }),
      anItem('2026-10-30', 'hoursPay', 90_000),
    ],
    absences: [{ ...anAbsence('2026-09-07', '2026-09-12', 'vacation', 6), inAdvance: true }],
    scenarios: settledScenarios(1),
    checks: [
      aCheck(
        { of: 'pay', ...week },
        { net: 400_000 },
        { quantities: { night: 3 }, noPayslip: true, isConfirmed: true },
      ),
      aCheck({ of: 'benefit', year: 2026, benefit: 'primaJune' }, { primaJune: 0 }),
      aCheck({ of: 'settlement', answers: { endDate: job.endDate, reason: 'unjust', vacationDaysTaken: 6 } }),
    ],
    unpaid: [
      { id: uuid(3), createdAt: NOW, rights: ['prima', 'contributions'], from: '2026-01-05', until: null },
    ],
    letters: [
      {
        id: uuid(4),
        createdAt: NOW,
        deliveredOn: '2026-12-20',
        sums: [{ right: 'hours', ...week, amount: 35_000 }],
      },
    ],
    changedAt: NOW,
  });
  const typedYears = [{ year: 2027, minWage: 1_900_000, transportAllowance: 270_000, uvt: null }];
  const data = {
    jobs: [...jobs, job],
    records: { ...records, [job.id]: own },
    settings: { ...settings, activeJobId: job.id, typedYears },
  };
  checkData(NO_DATA, data);
  return data;
}
