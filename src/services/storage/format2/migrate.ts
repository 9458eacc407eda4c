import { valid } from '../../model/integrity';
import { dayIn } from './days';
import { migrateItems } from './items';
import { Format2Schema, type Check2, type Profile2 } from './schema';

/** Hours paid late were paid one period late, and a job paid by the day is monthly. */
function hoursLagOf({ hoursPaidLate, answered, payPeriod, terms, endDate }: Profile2): number | null {
  if (!hoursPaidLate) return answered.includes('hoursPaidLate') ? 0 : null;
  const last = terms.findLast(({ from }) => from <= (endDate ?? from));
  return payPeriod === 'fortnightly' && !last?.value.workDays ? 15 : 30;
}

function migrateProfile(profile: Profile2): object {
  const { hoursPaidLate, terms, answered, ...unchanged } = profile;
  return {
    ...unchanged,
    endReason: null,
    agreedEndDate: null,
    terms: terms.map(({ from, value }) => ({
      from,
      value: { ...value, schedule: { of: 'ordinary' }, apprentice: null },
    })),
    weekEnds: 6,
    hoursLag: hoursLagOf(profile),
    hoursIn: null,
    enrolled: true,
    onAccount: 0,
    answered: answered.map((question) => (question === 'hoursPaidLate' ? 'hoursLag' : question)),
  };
}

function migrateSubject(subject: Check2['subject']): object {
  if (subject.of !== 'pay') return subject;
  const { month, fortnight } = subject;
  return {
    of: 'pay',
    from: dayIn(month, fortnight === 2 ? 16 : 1),
    to: dayIn(month, fortnight === 1 ? 15 : 31),
  };
}

const migrateCheck = (check: Check2): object => ({
  ...check,
  subject: migrateSubject(check.subject),
  quantities: {},
  noPayslip: false,
  isConfirmed: false,
});

/** The document of format 3 that says the same. */
export function fromFormat2(document: unknown): unknown {
  const {
    settings: { activeProfileId, ...settings },
    jobs,
    ...head
  } = valid(Format2Schema, document);
  return {
    ...head,
    version: 3,
    settings: { activeJobId: activeProfileId, ...settings },
    jobs: jobs.map(({ profile, rota, items, absences, checks, ...unchanged }) => ({
      ...unchanged,
      job: migrateProfile(profile),
      rota: rota && { ...rota, skipsHolidays: false },
      changedAt: null,
      items: migrateItems(items),
      absences: absences.map((absence) => ({ ...absence, inAdvance: false })),
      checks: checks.map(migrateCheck),
      unpaid: [],
      letters: [],
    })),
  };
}
