import * as v from 'valibot';
import { benefitsOf } from '../../src/services/payroll/benefits/benefits';
import { filledMonths } from '../../src/services/payroll/core/byMonth';
import { days360, LAST_DAY, monthSpan, YEAR_MONTHS } from '../../src/services/payroll/core/dates';
import type { Line } from '../../src/services/payroll/core/line';
import { sum } from '../../src/services/payroll/core/money';
import { DaySchema, PesosSchema, YearSchema } from '../../src/services/payroll/core/schemas';
import { timesheetFor } from '../../src/services/payroll/hours/timesheet';
import { NO_DEDUCTIONS } from '../../src/services/payroll/job/model';
import { payFor } from '../../src/services/payroll/pay/pay';
import { settle } from '../../src/services/payroll/settlement/settlement';
import { prefilledPayments, procedure2 } from '../../src/services/payroll/withholding/withholding';
import { claimFigures } from './claim';
import { csvFigures } from './csv';
import { read, readPay, readSettlement, readYear, type Figures } from './inputs';
import { law, type Case } from './schema';

// Each kind of case goes through the functions that the screens' selectors call.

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

  claim: claimFigures,

  csv: ({ input }) => csvFigures(v.parse(v.strictObject({ text: v.string() }), input).text),
};
