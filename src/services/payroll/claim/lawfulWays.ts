import type { LineId } from '../../../config/law/lines';
import { yearOf } from '../core/dates';
import type { Result } from '../core/result';
import { kindOfPeriod, periodOn } from '../job/calendar';
import { hoursIn } from '../ledger/hours';
import { payFor } from '../pay/pay';
import { endingOn } from '../settlement/termination';
import {
  cause,
  changing,
  hasAny,
  hasHours,
  practising,
  withOtherHoursPeriod,
  withOtherSundayPay,
  type Change,
  type Inputs,
  type Options,
} from './changes';

/** Whether the pay period, or a settlement's last one, has any hours recorded, even ordinary ones. */
function paysHours({ employment, target }: Inputs): boolean {
  const end = target.of === 'settlement' ? target.answers.endDate : null;
  const paid = end ? endingOn(employment, end) : employment;
  const period = target.of === 'pay' ? target : periodOn(paid.job, end ?? paid.today);
  const span = payFor(paid, period)?.hoursSpan;
  return Boolean(span && hoursIn(paid, span).length);
}

const DEFERRABLE: LineId[][] = [['transport'], ['health', 'pension'], ['solidarity', 'withholding']];

/** Every way to choose one or more of the groups. */
const DEFERRALS = DEFERRABLE.reduce<LineId[][]>(
  (chosen, group) => [...chosen, group, ...chosen.map((ids) => [...ids, ...group])],
  [],
);

/** Lawful or disputed ways of paying. */
export function lawfulWays({ employment, target }: Inputs, { span }: Result): Options[] {
  const law = employment.law.on(span.to);
  const inAdvance = (prima: LineId, tax: LineId, day: string): Change => ({
    cause: cause('primaInAdvance', law.prima, { date: `${yearOf(span.to)}-${day}` }),
    apply: changing((each) => ({ ...each, today: `${yearOf(span.to)}-${day}` })),
    fits: (id) => id === prima || id === tax,
  });
  // Without hours of its own, the other period would pass off unpaid hours as hours to be paid later.
  const fitsOtherPeriod =
    target.of !== 'benefit' &&
    hasHours(employment) &&
    paysHours(withOtherHoursPeriod({ employment, target }));
  return [
    hasHours(employment) ? [{ cause: cause('otherSundayPay', law.sunday), apply: withOtherSundayPay }] : [],
    fitsOtherPeriod ? [{ cause: cause('otherHoursPeriod', law.salary), apply: withOtherHoursPeriod }] : [],
    hasAny(employment.shifts)
      ? [
          {
            cause: cause('averagedHours', law.ordinaryHours),
            apply: practising({ schedule: { of: 'weekly' } }),
          },
        ]
      : [],
    target.of === 'pay' && kindOfPeriod(target) === 'fortnight'
      ? DEFERRALS.map((defers) => ({ cause: cause('monthAtOnce', law.salary), defers }))
      : [],
    target.of === 'benefit'
      ? [
          inAdvance('primaJune', 'primaJuneTax', '05-31'),
          inAdvance('primaDecember', 'primaDecemberTax', '11-30'),
        ]
      : [],
  ];
}
