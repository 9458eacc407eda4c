import * as v from 'valibot';
import type { LineId } from '../../../config/law/lines';
import { LIMITS } from '../../../config/limits';
import { BENEFITS } from '../benefits/benefits';
import { HOUR_TYPES } from '../core/concepts';
import { compareDates } from '../core/dates';
import {
  between,
  DaySchema,
  PesosSchema,
  TimestampSchema,
  whole,
  YearSchema,
  type Fields,
} from '../core/schemas';
import { SettlementAnswersSchema } from '../settlement/answers';

// What the user records about what they were paid. The check and the claim are derived from these.

/** What a check is of. */
const SubjectSchema = v.variant('of', [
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
  updatedAt: TimestampSchema,
};
export type Kept = Fields<typeof CheckFields>;

/** The line that stands for all of a check. */
export const finalIdOf = (subject: Subject): LineId =>
  subject.of === 'benefit' ? subject.benefit : subject.of === 'pay' ? 'net' : 'toReceive';

export const hasLines = ({ subject, paid }: Pick<Kept, 'subject' | 'paid'>): boolean =>
  Object.keys(paid).some((id) => id !== finalIdOf(subject));

/** A payment of which only the net is known. */
export const isNetAlone = (check: Kept): boolean =>
  check.subject.of === 'pay' && !check.noPayslip && !hasLines(check) && (check.paid.net ?? 0) > 0;

/** Payrolls round, so amounts agree within a tolerance for each payslip behind them. */
export const agree = (a: number, b: number, payslips = 1): boolean =>
  Math.abs(a - b) <= LIMITS.checkTolerance * payslips;

export const isUnder = (paid: number, due: number, payslips = 1): boolean =>
  paid < due && !agree(paid, due, payslips);

/** A job keeps one. Of several from before that rule, the latest counts. */
export const settlementCheckOf = <K extends Kept>(checks: readonly K[]): K | undefined =>
  checks
    .filter(({ subject }) => subject.of === 'settlement')
    .sort((a, b) => compareDates(a.updatedAt, b.updatedAt))
    .at(-1);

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
  /** `settlement` is every benefit that falls due as the job ends. `contributions` were deducted and not paid in. */
  rights: v.pipe(v.array(v.picklist([...RIGHTS, 'settlement', 'contributions'])), v.nonEmpty()),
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
