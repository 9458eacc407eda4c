import * as v from 'valibot';
import type { WithholdingCalc } from '../model/records';
import { monthOf, monthSpan, type Day, type Month } from '../payroll/core/dates';
import type { Deductions } from '../payroll/job/model';
import type { Payments } from '../payroll/withholding/withholding';
import { formatPesosField } from '../wording/format';
import { day, field, formSchema, optional, pesos, required } from './fields';

/** A null amount or date follows the job and today's date. */
export type WithholdingText = {
  months: Record<Month, string | null>;
  otherPayments: string | null;
  dependents: boolean;
  housingInterest: string;
  prepaidHealth: string;
  voluntaryPension: string;
  deductionsFrom: string | null;
};

/** `from` is null unless the user chose it. */
export type DeductionsInput = { deductions: Deductions; from: Day | null };
export type WithholdingInput = DeductionsInput & { payments: Payments };

export const DEDUCTION_AMOUNTS = ['housingInterest', 'prepaidHealth', 'voluntaryPension'] as const;
export const DEDUCTION_FIELDS = ['dependents', ...DEDUCTION_AMOUNTS, 'deductionsFrom'] as const;

export const defaultDeductionsFrom = (today: Day): Day => monthSpan(monthOf(today)).from;

const unlessZero = (amount: number): string => (amount === 0 ? '' : formatPesosField(amount));

/** The deductions in force, and the amounts that the user typed in the last saved calculation. */
export function withholdingText(
  prefilled: Payments,
  deductions: Deductions,
  last: WithholdingCalc | undefined,
): WithholdingText {
  function typedIn(month: Month): string | null {
    const row = last?.months.find((each) => each.typed && each.month === month);
    return row ? formatPesosField(row.taxable) : null;
  }
  const keepsOther = last?.otherPaymentsTyped && last.months[0]?.month === prefilled.months[0]?.month;
  return {
    months: Object.fromEntries(prefilled.months.map(({ month }) => [month, typedIn(month)])),
    otherPayments: keepsOther ? formatPesosField(last.otherPayments) : null,
    dependents: deductions.dependents,
    housingInterest: unlessZero(deductions.housingInterest),
    prepaidHealth: unlessZero(deductions.prepaidHealth),
    voluntaryPension: unlessZero(deductions.voluntaryPension),
    deductionsFrom: null,
  };
}

const amount = field(optional(pesos, 0));
const amountOr = (assumed: number): v.GenericSchema<string | null | undefined, number> =>
  v.nullish(field(optional(pesos, assumed)), '');

export const deductionsSchema = v.pipe(
  v.object({
    dependents: v.boolean(),
    housingInterest: amount,
    prepaidHealth: amount,
    voluntaryPension: amount,
    deductionsFrom: v.nullable(field(required(day))),
  }),
  v.transform(({ deductionsFrom, ...deductions }): DeductionsInput => ({ deductions, from: deductionsFrom })),
);

function paymentsSchema(prefilled: Payments): v.GenericSchema<unknown, { payments: Payments }> {
  const rows = Object.fromEntries(prefilled.months.map(({ month, taxable }) => [month, amountOr(taxable)]));
  return v.pipe(
    v.object({ months: v.object(rows), otherPayments: amountOr(prefilled.otherPayments) }),
    v.transform(({ months, otherPayments }) => ({
      payments: {
        months: Object.entries(months).map(([month, taxable]) => ({ month, taxable })),
        otherPayments,
      },
    })),
  );
}

export const withholdingSchema = (prefilled: Payments): v.GenericSchema<WithholdingText, WithholdingInput> =>
  formSchema<WithholdingText, WithholdingInput>(
    () =>
      v.intersect([deductionsSchema, paymentsSchema(prefilled)]) as v.GenericSchema<
        unknown,
        WithholdingInput
      >,
  );
