import * as v from 'valibot';
import { LIMITS } from '../../../config/limits';
import { between, DaySchema, PesosSchema, YearSchema } from '../core/schemas';
import { REASONS } from '../job/model';

// What a settlement is asked about. Scenarios and checks store these.

/** The `paidThrough` answer that means no year was paid. */
export const NONE_PAID = 0;

/** What the settlement assumes unless the user says otherwise. */
const AssumptionsSchema = v.strictObject({
  agreedEndDate: v.nullable(DaySchema),
  /** The last year already paid. */
  cesantiasPaidThrough: YearSchema,
  interestPaidThrough: YearSchema,
  primaPaid: v.boolean(),
  previousPrimaPaid: v.boolean(),
  lastPayPaid: v.boolean(),
});
export type Assumptions = v.InferOutput<typeof AssumptionsSchema>;

export const SettlementAnswersSchema = v.strictObject({
  /** The last day worked. */
  endDate: DaySchema,
  reason: v.picklist(REASONS),
  /** In the whole job, logged or not. */
  vacationDaysTaken: between(0, LIMITS.maxVacationDays),
  ...v.partial(AssumptionsSchema).entries,
  // A typed average replaces the one from the records.
  averageOvertime: v.optional(PesosSchema),
  averageNight: v.optional(PesosSchema),
  averageCommission: v.optional(PesosSchema),
});
export type SettlementAnswers = v.InferOutput<typeof SettlementAnswersSchema>;
