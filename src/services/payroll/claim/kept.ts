import * as v from 'valibot';
import { LIMITS } from '../../../config/limits';
import { BENEFITS } from '../benefits/benefits';
import { HOUR_TYPES } from '../core/concepts';
import { between, DaySchema, PesosSchema, whole, YearSchema, type Fields } from '../core/schemas';
import { SettlementAnswersSchema } from '../settlement/answers';

// What the user records about what they were paid. The check and the claim are derived from these.

/** What a check is of. */
export const SubjectSchema = v.variant('of', [
  v.strictObject({ of: v.literal('pay'), from: DaySchema, to: DaySchema }),
  v.strictObject({ of: v.literal('benefit'), year: YearSchema, benefit: v.picklist(BENEFITS) }),
  v.strictObject({ of: v.literal('settlement'), answers: SettlementAnswersSchema }),
]);
export type Subject = v.InferOutput<typeof SubjectSchema>;

export const CheckFields = {
  subject: SubjectSchema,
  /** By line id: the final figure, the lines, or both. */
  paid: v.record(v.string(), whole(-Number.MAX_SAFE_INTEGER, Number.MAX_SAFE_INTEGER)),
  /** The hours that each kind's line pays, where the user typed or confirmed them. */
  quantities: v.record(v.picklist(HOUR_TYPES), between(0, LIMITS.maxQuantity)),
  /** The final figure is all that was received, and nothing else was deducted. */
  noPayslip: v.boolean(),
  /** The user has said that nothing which is not recorded explains a shortfall. */
  isConfirmed: v.boolean(),
};
export type Kept = Fields<typeof CheckFields>;

/** What a sum can be owed for, in the order of a claim. */
export const RIGHTS = [
  'salary',
  'minimum',
  'transport',
  'hours',
  'deductions',
  'prima',
  'cesantias',
  'interest',
  'vacation',
  'compensation',
] as const;
export type Right = (typeof RIGHTS)[number];

export const UnpaidFields = {
  /** `contributions` were deducted and not paid in. The claim puts no figure on them. */
  rights: v.pipe(v.array(v.picklist([...RIGHTS, 'contributions'])), v.nonEmpty()),
  from: DaySchema,
  until: v.nullable(DaySchema),
};
/** What the user says was never paid. */
export type Unpaid = Fields<typeof UnpaidFields>;

export const LetterFields = {
  deliveredOn: DaySchema,
  sums: v.array(
    v.strictObject({ right: v.picklist(RIGHTS), from: DaySchema, to: DaySchema, amount: PesosSchema }),
  ),
};
/** A letter that the employer received, with the sums that it named. */
export type Delivery = Fields<typeof LetterFields>;
