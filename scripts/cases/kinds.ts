import * as v from 'valibot';
import { benefitsOf } from '../../src/services/payroll/benefits/benefits';
import type { Inputs } from '../../src/services/payroll/claim/changes';
import { checkOf } from '../../src/services/payroll/claim/check';
import { filledMonths } from '../../src/services/payroll/core/byMonth';
import {
  days360,
  LAST_DAY,
  monthSpan,
  weekdayOf,
  YEAR_MONTHS,
  yearSpan,
} from '../../src/services/payroll/core/dates';
import type { Line } from '../../src/services/payroll/core/line';
import { sum } from '../../src/services/payroll/core/money';
import { DaySchema, MonthSchema, PesosSchema, YearSchema } from '../../src/services/payroll/core/schemas';
import { timesheetFor } from '../../src/services/payroll/hours/timesheet';
import { halvesOf, periodOn, type Period } from '../../src/services/payroll/job/calendar';
import { withJob, type Employment } from '../../src/services/payroll/job/employment';
import { DeductionsSchema, NO_DEDUCTIONS } from '../../src/services/payroll/job/model';
import { payFor } from '../../src/services/payroll/pay/pay';
import {
  SettlementAnswersSchema,
  type SettlementAnswers,
} from '../../src/services/payroll/settlement/answers';
import { settle } from '../../src/services/payroll/settlement/settlement';
import { loggedVacationDays } from '../../src/services/payroll/time/absences';
import { prefilledPayments, procedure2 } from '../../src/services/payroll/withholding/withholding';
import { csvFigures } from './csv';
import { employmentOf, law, type Case } from './schema';

// Each kind of case goes through the functions that the screens' selectors call.

export type Figures = Record<string, unknown>;

const CommonSchema = v.partial(v.object({ today: DaySchema, ...DeductionsSchema.entries }));

/** A kind's own input, and the job as of the given day or else `lastDay`. */
function read<T extends v.ObjectEntries>(
  example: Case,
  entries: T,
  lastDay: (input: v.InferOutput<v.StrictObjectSchema<T, undefined>>) => string,
): { input: v.InferOutput<v.StrictObjectSchema<T, undefined>>; employment: Employment } {
  const { today, ...deductions } = v.parse(CommonSchema, example.input);
  const own = Object.entries(example.input).filter(([key]) => !(key in CommonSchema.entries));
  const input = v.parse(v.strictObject(entries), Object.fromEntries(own));
  return { input, employment: employmentOf(example, today ?? lastDay(input), deductions) };
}

function readPay(example: Case): { employment: Employment; period: Period } {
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

function readYear(example: Case): { employment: Employment; year: number } {
  const { input, employment } = read(example, { year: YearSchema }, ({ year }) => yearSpan(year).to);
  return { employment, year: input.year };
}

function readSettlement(example: Case): { employment: Employment; answers: SettlementAnswers } {
  const fields = { ...SettlementAnswersSchema.entries, vacationDaysTaken: v.optional(v.number()) };
  const { input, employment } = read(example, fields, ({ endDate }) => endDate);
  const vacationDaysTaken = input.vacationDaysTaken ?? loggedVacationDays(employment, input.endDate);
  return { employment, answers: { ...input, vacationDaysTaken } };
}

function readTarget(of: 'pay' | 'benefits' | 'settlement', example: Case): Inputs {
  if (of === 'pay') {
    const { employment, period } = readPay(example);
    return { employment, target: { of, ...period } };
  }
  if (of === 'benefits') {
    const { employment, year } = readYear(example);
    return { employment, target: { of: 'benefit', year } };
  }
  const { employment, answers } = readSettlement(example);
  return { employment, target: { of, answers } };
}

const amounts = (lines: Record<string, Line>): Figures =>
  Object.fromEntries(Object.entries(lines).map(([name, { amount }]) => [name, amount]));

export const KINDS: Record<Case['kind'], (example: Case) => Figures> = {
  days({ input }) {
    const { from, to } = v.parse(v.strictObject({ from: DaySchema, to: DaySchema }), input);
    return { days: days360(from, to) };
  },

  holidays: ({ input }) => ({
    dates: law.holidays(v.parse(v.strictObject({ year: YearSchema }), input).year),
  }),

  overtime(example) {
    const { employment } = read(example, {}, () => LAST_DAY);
    const months = filledMonths(employment.entries, employment.shifts).map((month) =>
      timesheetFor(employment, monthSpan(month)),
    );
    const placeOf = (record: object): number => (record as { place: number }).place;
    const rows = months.flatMap((month) => month.rows).sort((a, b) => placeOf(a.record) - placeOf(b.record));
    const minutes: Record<string, number> = {};
    for (const part of rows.slice(example.entries.length).flatMap(({ parts }) => parts))
      minutes[part.kind] = (minutes[part.kind] ?? 0) + part.minutes;
    return {
      values: rows.map(({ amount }) => amount),
      overDaily: rows.map(({ flags }) => flags.includes('overDaily')),
      overWeekly: rows.map(({ flags }) => flags.includes('overWeekly')),
      total: sum(months.map(({ headline }) => headline.amount)),
      minutes,
    };
  },

  pay(example) {
    const { employment, period } = readPay(example);
    const pay = payFor(employment, period);
    return pay ? { days: pay.days, ...amounts(pay.lines) } : { days: 0 };
  },

  withholding(example) {
    const fields = {
      months: v.optional(v.pipe(v.array(PesosSchema), v.length(YEAR_MONTHS))),
      otherPayments: v.optional(PesosSchema),
    };
    const { input, employment } = read(example, fields, () => v.parse(DaySchema, example.input.today));
    const prefilled = prefilledPayments(employment);
    const months = prefilled.months.map((row, index) => ({
      ...row,
      taxable: input.months?.[index] ?? row.taxable,
    }));
    const otherPayments = input.otherPayments ?? prefilled.otherPayments;
    const deductions = employment.job.deductions[0]?.value ?? NO_DEDUCTIONS;
    const { lines } = procedure2(employment, { months, otherPayments }, deductions);
    return { firstMonth: months[0]?.month, otherPayments, ...amounts(lines) };
  },

  benefits(example) {
    const { employment, year } = readYear(example);
    return amounts(benefitsOf(employment, year).lines);
  },

  settlement(example) {
    const { employment, answers } = readSettlement(example);
    const { days, lines } = settle(employment, answers);
    return { days, ...amounts(lines) };
  },

  check({ input: { of, paid, ...input }, ...example }) {
    const kind = v.parse(v.picklist(['pay', 'benefits', 'settlement']), of);
    const amountsPaid = v.parse(v.record(v.string(), v.number()), paid);
    const { employment, target } = readTarget(kind, { ...example, input });
    const check = checkOf(employment, target, amountsPaid);
    const unknown = Object.keys(amountsPaid).find(
      (id) => !check?.findings.some(({ line }) => line.id === id),
    );
    if (!check || unknown) throw new Error(`there is no line "${unknown}" to check`);
    const differing = check.findings.filter(({ verdict }) => verdict !== 'agrees');
    return {
      differences: Object.fromEntries(differing.map(({ line, difference }) => [line.id, difference])),
      causes: [...new Set(differing.flatMap(({ causes }) => causes.map(({ id }) => id)))].sort(),
      owed: check.owed,
    };
  },

  csv: ({ input }) => csvFigures(v.parse(v.strictObject({ text: v.string() }), input).text),
};
