import * as v from 'valibot';
import { valid } from '../../model/integrity';
import { monthSpan } from '../../payroll/core/dates';
import { halvesOf } from '../../payroll/job/calendar';

const list = v.array(v.looseObject({}));

const Format2Schema = v.looseObject({
  settings: v.looseObject({ activeProfileId: v.unknown() }),
  jobs: v.array(
    v.looseObject({
      profile: v.looseObject({
        terms: v.array(v.looseObject({ value: v.looseObject({ workDays: v.unknown() }) })),
        payPeriod: v.string(),
        hoursPaidLate: v.boolean(),
        answered: v.array(v.string()),
      }),
      rota: v.nullable(v.looseObject({})),
      items: v.array(v.looseObject({ date: v.string(), amount: v.number(), since: v.nullable(v.string()) })),
      absences: list,
      checks: v.array(
        v.looseObject({
          subject: v.looseObject({
            of: v.string(),
            month: v.optional(v.string()),
            fortnight: v.nullish(v.picklist([1, 2])),
          }),
        }),
      ),
    }),
  ),
});
type Job2 = v.InferOutput<typeof Format2Schema>['jobs'][number];

/** Hours paid late were paid one period late, and a job paid by the day is monthly. */
function migrateJob({ hoursPaidLate, ...job }: Job2['profile']): object {
  const isFortnightly = job.payPeriod === 'fortnightly' && !job.terms.at(-1)?.value.workDays;
  const onTime = job.answered.includes('hoursPaidLate') ? 0 : null;
  return {
    ...job,
    endReason: null,
    agreedEndDate: null,
    terms: job.terms.map((each) => ({
      ...each,
      value: { ...each.value, schedule: { of: 'ordinary' }, apprentice: null },
    })),
    weekEnds: 6,
    hoursLag: hoursPaidLate ? (isFortnightly ? 15 : 30) : onTime,
    hoursIn: null,
    enrolled: true,
    onAccount: 0,
    answered: job.answered.map((question) => (question === 'hoursPaidLate' ? 'hoursLag' : question)),
  };
}

const migrateItem = ({ since, ...item }: Job2['items'][number]): object => ({
  ...item,
  changes:
    since !== null && since > item.date
      ? [
          { from: item.date, value: 0 },
          { from: since, value: item.amount },
        ]
      : [],
  ground: null,
});

function migrateCheck(check: Job2['checks'][number]): object {
  const { of, month, fortnight } = check.subject;
  const period = month && (fortnight ? halvesOf(month)[fortnight - 1] : monthSpan(month));
  return {
    ...check,
    subject: period ? { of, ...period } : check.subject,
    quantities: {},
    noPayslip: false,
    isConfirmed: false,
  };
}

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
    settings: { ...settings, activeJobId: activeProfileId },
    jobs: jobs.map((job) => ({
      ...job,
      profile: migrateJob(job.profile),
      rota: job.rota && { ...job.rota, skipsHolidays: false },
      changedAt: null,
      items: job.items.map(migrateItem),
      absences: job.absences.map((absence) => ({ ...absence, inAdvance: false })),
      checks: job.checks.map(migrateCheck),
      unpaid: [],
      letters: [],
    })),
  };
}
