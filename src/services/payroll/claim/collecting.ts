import { addDays, LAST_DAY, later, SATURDAY, weekdayOf, type Day } from '../core/dates';
import { share } from '../core/money';
import { isHoliday, type Law } from '../law/law';
import type { Claim } from './claim';
import type { Delivery } from './kept';
import { names, type Sum } from './sums';

// After the letter: when its answer is due, and where to go next.

/** What a letter delivered on a day names: all that was due and alive then, even if it is recorded later. */
export const deliveryOf = ({ sums, expired }: Claim, deliveredOn: Day): Delivery => ({
  deliveredOn,
  sums: [...expired(), ...sums]
    .filter(({ dueOn, expiresOn }) => dueOn <= deliveredOn && deliveredOn <= (expiresOn ?? LAST_DAY))
    .map(({ right, span, amount }) => ({ right, ...span, amount })),
});

/** The day of the last letter, if the letters have named all that is owed. */
export function deliveredInFullOn({ books: { letters }, sums }: Claim): Day | null {
  const isNamed = (owed: Sum): boolean => letters.some((letter) => names(letter, owed));
  return letters.length > 0 && sums.every(isNamed)
    ? letters.map(({ deliveredOn }) => deliveredOn).reduce(later)
    : null;
}

/** Working days leave out Saturdays, Sundays and holidays. */
export function answerDueOn(law: Law, deliveredOn: Day): Day {
  let day = deliveredOn;
  for (let left = law.on(day).petition.workingDays; left > 0;) {
    day = addDays(day, 1);
    if (weekdayOf(day) < SATURDAY && !isHoliday(law, day)) left--;
  }
  return day;
}

/** `limit` is the largest claim that an office takes. */
export type Office = {
  id:
    | 'inspector'
    | 'ugpp'
    | 'clinic'
    | 'defensoria'
    | 'monitorio'
    | 'municipalJudge'
    | 'circuitJudge'
    | 'proof';
  limit: number;
  citation: string;
};

/** The next steps that fit the sum, in the order to try them. */
export function officesFor({ books, owed, contributions }: Claim): Office[] {
  const law = books.employment.law.on(books.employment.today);
  const office = (
    id: Office['id'],
    { citation, maxWages = 0 }: { citation: string; maxWages?: number },
  ): Office => ({ id, limit: share(law.minWage, maxWages), citation });
  const firstThatFits = (otherwise: Office, ...some: Office[]): Office =>
    some.find(({ limit }) => owed <= limit) ?? otherwise;
  const forMoney = [
    firstThatFits(office('defensoria', law.defensoria), office('clinic', law.clinic)),
    firstThatFits(
      office('circuitJudge', law.municipalJudge),
      office('monitorio', law.monitorio),
      office('municipalJudge', law.municipalJudge),
    ),
  ];
  return [
    office('inspector', law.inspector),
    ...(contributions ? [office('ugpp', law.notEnrolled)] : []),
    ...(owed > 0 ? forMoney : []),
    office('proof', law.proof),
  ];
}
