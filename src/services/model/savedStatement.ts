import * as v from 'valibot';
import type { Line } from '../payroll/core/line';
import { DaySchema, YearSchema } from '../payroll/core/schemas';
import type { Statement } from '../payroll/core/statement';

// Ids are plain strings here, so that a line or a formula that is later retired never stops a load.

const isOperand = (value: unknown): boolean => typeof value === 'string' || Number.isFinite(value);

const StepSchema = v.strictObject({
  formula: v.string(),
  values: v.custom<Record<string, number | string>>(
    (values) => typeof values === 'object' && values !== null && Object.values(values).every(isOperand),
  ),
});

const LineSchema: v.GenericSchema<unknown> = v.strictObject({
  id: v.string(),
  amount: v.pipe(v.number(), v.finite()),
  citation: v.string(),
  steps: v.array(StepSchema),
  unit: v.optional(v.picklist(['pct', 'days'])),
  remark: v.optional(StepSchema),
  name: v.optional(v.string()),
  minutes: v.optional(v.pipe(v.number(), v.finite())),
  days: v.optional(v.pipe(v.number(), v.finite())),
  record: v.optional(
    v.strictObject({ of: v.picklist(['item', 'absence']), id: v.string(), date: DaySchema }),
  ),
  parts: v.optional(v.array(v.lazy(() => LineSchema))),
} satisfies Record<keyof Line, v.GenericSchema>);

/** Typed as a live statement, so that one component draws both. */
export const SavedStatementSchema = v.strictObject({
  span: v.strictObject({ from: DaySchema, to: DaySchema }),
  headline: LineSchema,
  sections: v.array(
    v.strictObject({ id: v.string(), lines: v.array(LineSchema), total: v.optional(LineSchema) }),
  ),
  figures: v.array(
    v.strictObject({ year: YearSchema, takenFrom: YearSchema, typed: v.boolean(), chosen: v.boolean() }),
  ),
} satisfies Record<keyof Statement, v.GenericSchema>) as unknown as v.GenericSchema<Statement>;
