import * as v from 'valibot';
import { monthSpan, weekdayOf, yearSpan } from '../../src/services/payroll/core/dates';
import { DaySchema, MonthSchema, YearSchema } from '../../src/services/payroll/core/schemas';
import { halvesOf, periodOn, type Period } from '../../src/services/payroll/job/calendar';
import { withJob, type Employment } from '../../src/services/payroll/job/employment';
import { DeductionsSchema } from '../../src/services/payroll/job/model';
import {
  SettlementAnswersSchema,
  type SettlementAnswers,
} from '../../src/services/payroll/settlement/answers';
import { loggedVacationDays } from '../../src/services/payroll/time/absences';
import { employmentOf, type Case } from './schema';

export type Figures = Record<string, unknown>;

const CommonSchema = v.partial(v.object({ today: DaySchema, ...DeductionsSchema.entries }));

/** A kind's own input, and the job as of the given day or else `lastDay`. */
export function read<T extends v.ObjectEntries>(
  example: Case,
  entries: T,
  lastDay: (input: v.InferOutput<v.StrictObjectSchema<T, undefined>>) => string,
): { input: v.InferOutput<v.StrictObjectSchema<T, undefined>>; employment: Employment } {
  const { today, ...deductions } = v.parse(CommonSchema, example.input);
  const own = Object.entries(example.input).filter(([key]) => !(key in CommonSchema.entries));
  const input = v.parse(v.strictObject(entries), Object.fromEntries(own));
  return { input, employment: employmentOf(example, today ?? lastDay(input), deductions) };
}

export function readPay(example: Case): { employment: Employment; period: Period } {
  if (example.input.week !== undefined) {
    const { input, employment } = read(example, { week: DaySchema }, ({ week }) => week);
    const weekly = withJob(employment, { payPeriod: 'weekly', weekEnds: weekdayOf(input.week) });
    return { employment: weekly, period: periodOn(weekly.job, input.week) };
  }
  const fields = { month: MonthSchema, fortnight: v.nullish(v.picklist([1, 2]), null) };
  const { input, employment } = read(example, fields, ({ month }) => monthSpan(month).to);
  if (!input.fortnight) return { employment, period: monthSpan(input.month) };
  const halved = withJob(employment, { payPeriod: 'fortnightly' });
  return {
    employment: halved,
    period: periodOn(halved.job, halvesOf(input.month)[input.fortnight === 1 ? 0 : 1].to),
  };
}

export function readYear(example: Case): { employment: Employment; year: number } {
  const { input, employment } = read(example, { year: YearSchema }, ({ year }) => yearSpan(year).to);
  return { employment, year: input.year };
}

export function readSettlement(example: Case): { employment: Employment; answers: SettlementAnswers } {
  const fields = { ...SettlementAnswersSchema.entries, vacationDaysTaken: v.optional(v.number()) };
  const { input, employment } = read(example, fields, ({ endDate }) => endDate);
  const vacationDaysTaken = input.vacationDaysTaken ?? loggedVacationDays(employment, input.endDate);
  return { employment, answers: { ...input, vacationDaysTaken } };
}
