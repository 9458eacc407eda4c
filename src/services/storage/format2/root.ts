import { valid } from '../../model/integrity';
import { isDay } from '../format1/schema';
import type { Index } from '../places';
import { LISTS, Root2Schema, type Profile2 } from './schema';

const RELEASED = '2027-01-05';

/** Holds the records of a job whose own part is lost, until the user corrects it. It starts with its first hours. */
function standIn(part: string, rows: unknown[]): Profile2 {
  const digits = [...part].reduce((sum, letter) => (sum * 31 + letter.charCodeAt(0)) % 1e12, 0);
  const dates = rows.map((row) => String((row as unknown[] | null)?.[1])).filter(isDay);
  const value = {
    salary: 'minimum',
    risesToMinimum: false,
    weeklyMinutes: null,
    workDays: null,
    integral: false,
    allowance: true,
    dailyMinutes: 480,
    restDay: 7,
  } as const;
  return {
    id: `00000000-0000-4000-8000-${String(digits).padStart(12, '0')}`,
    createdAt: `${RELEASED}T00:00:00Z`,
    updatedAt: `${RELEASED}T00:00:00Z`,
    label: 'Empleo por corregir',
    contractType: 'indefinite',
    startDate: dates.reduce((first, date) => (date < first ? date : first), RELEASED),
    endDate: null,
    riskClass: 1,
    terms: [{ from: '1950-01-01', value }],
    deductions: [],
    percentages: [],
    payPeriod: 'monthly',
    hoursPaidLate: false,
    sundayPay: 'full',
    capExempt: false,
    sameBeforeRecords: false,
    vacationDaysBefore: null,
    worksSaturdays: null,
    answered: [],
  };
}

export function indexOfFormat2(root: unknown): Index {
  const { split, ...head } = valid(Root2Schema, root);
  return {
    places: split.flatMap((named, job) => [
      { job, list: 'job', group: null, name: named.profile },
      ...LISTS.flatMap((list) => named[list].map((name) => ({ job, list, group: null, name }))),
    ]),
    join: (read) => ({
      ...head,
      jobs: split.map((named) => {
        const lists = Object.fromEntries(
          LISTS.map((list) => [list, named[list].flatMap((name) => read(name) ?? [])]),
        );
        const profile = read(named.profile) ?? standIn(named.profile, [lists.entries, lists.shifts].flat());
        return { ...named, ...lists, profile };
      }),
    }),
  };
}
