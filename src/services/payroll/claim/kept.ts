import * as v from 'valibot';
import { BENEFITS } from '../benefits/benefits';
import { YearSchema } from '../core/schemas';
import { PeriodFields } from '../job/calendar';
import { SettlementAnswersSchema } from '../settlement/answers';

/** What a check is of. */
export const SubjectSchema = v.variant('of', [
  v.strictObject({ of: v.literal('pay'), ...PeriodFields }),
  v.strictObject({ of: v.literal('benefit'), year: YearSchema, benefit: v.picklist(BENEFITS) }),
  v.strictObject({ of: v.literal('settlement'), answers: SettlementAnswersSchema }),
]);

export type Subject = v.InferOutput<typeof SubjectSchema>;
