import * as v from 'valibot';
import type { WithholdingCalc } from '../model/records';
import type { Month } from '../payroll/core/dates';
import type { Payments } from '../payroll/withholding/withholding';
import { formatPesosField } from '../wording/format';
import { field, optional, pesos } from './fields';

/** A null amount follows the job. */
export type WithholdingText = { months: Record<Month, string | null>; otherPayments: string | null };

/** The amounts that the user typed in the last saved calculation. */
export function withholdingText(prefilled: Payments, last: WithholdingCalc | undefined): WithholdingText {
  function typedIn(month: Month): string | null {
    const row = last?.months.find((each) => each.typed && each.month === month);
    return row ? formatPesosField(row.taxable) : null;
  }
  const keepsOther = last?.otherPaymentsTyped && last.months[0]?.month === prefilled.months[0]?.month;
  return {
    months: Object.fromEntries(prefilled.months.map(({ month }) => [month, typedIn(month)])),
    otherPayments: keepsOther ? formatPesosField(last.otherPayments) : null,
  };
}

const amountOr = (assumed: number): v.GenericSchema<string | null | undefined, number> =>
  v.nullish(field(optional(pesos, assumed)), '');

export function withholdingSchema(prefilled: Payments): v.GenericSchema<WithholdingText, Payments> {
  const rows = Object.fromEntries(prefilled.months.map(({ month, taxable }) => [month, amountOr(taxable)]));
  return v.pipe(
    v.object({ months: v.object(rows), otherPayments: amountOr(prefilled.otherPayments) }),
    v.transform(({ months, otherPayments }): Payments => ({
      months: Object.entries(months).map(([month, taxable]) => ({ month, taxable })),
      otherPayments,
    })),
  ) as v.GenericSchema<WithholdingText, Payments>;
}
