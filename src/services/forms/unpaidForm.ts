import * as v from 'valibot';
import type { Claim } from '../payroll/claim/claim';
import { contradictedBy } from '../payroll/claim/confirming';
import { agree, settlementCheckOf, type Subject, type Unpaid } from '../payroll/claim/kept';
import {
  FIRST_DAY,
  halfYearOf,
  isDay,
  LAST_DAY,
  later,
  monthOf,
  monthSpan,
  yearOf,
  yearSpan,
  type Day,
  type Span,
} from '../payroll/core/dates';
import { sumOf } from '../payroll/core/money';
import { periodOn } from '../payroll/job/calendar';
import type { Employment } from '../payroll/job/employment';
import type { Job, Reason } from '../payroll/job/model';
import { agreedEndOf, asksAgreedEnd, jobEnded, reasonsFor } from '../payroll/settlement/termination';
import { loggedVacationDays } from '../payroll/time/absences';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { checked, choice, day, field, formSchema, optional, pesos, required, unasked } from './fields';
import { confirmation } from './queries';
import { VACATION_TEXT, vacationFields, type VacationText } from './vacationForm';

// "¿Qué no te han pagado?"

/** Each question, with the rights that it speaks for. A declaration is known by its first. */
const TOPIC_RIGHTS = {
  salary: ['salary', 'transport'],
  minimum: ['minimum'],
  transport: ['transport'],
  hours: ['hours'],
  prima: ['prima'],
  cesantias: ['cesantias', 'interest'],
  vacation: ['vacation'],
  settlement: ['settlement'],
  contributions: ['contributions'],
} satisfies Record<string, Unpaid['rights']>;

export type Topic = keyof typeof TOPIC_RIGHTS;
export const TOPICS = Object.keys(TOPIC_RIGHTS) as Topic[];

/** What a job that pays only its wage goes without. */
export const INFORMAL_TOPICS: readonly Topic[] = [
  'transport',
  'prima',
  'cesantias',
  'vacation',
  'contributions',
];

/** What the job's end pays has no dates of its own. */
export const isDated = (topic: Topic): boolean => topic !== 'settlement' && topic !== 'vacation';

type TopicText = { [T in Topic]: boolean } & { [T in Topic as `${T}Never`]: boolean } & {
  [T in Topic as `${T}From` | `${T}Until`]: string;
};

export type UnpaidText = TopicText &
  VacationText & {
    hasEnded: boolean;
    endDate: string;
    reason: Reason | null;
    agreedEndDate: string;
    onAccount: string;
    confirmsChecks: boolean;
  };

export type UnpaidAnswers = { unpaid: Unpaid[]; changes: Partial<Job> };

export type UnpaidContext = { employment: Employment; claim: Claim };

/** `came` is what the user came to say. Wages that were never paid at all are rare, so they start with a date. */
export function unpaidText(
  { employment: { job }, claim }: UnpaidContext,
  unpaid: readonly Unpaid[],
  came?: { ticked: Topic; from?: Day },
): UnpaidText {
  const topics = TOPICS.flatMap((topic) => {
    const kept = unpaid.find(({ rights }) => rights[0] === topic);
    const isNever = kept ? kept.from === FIRST_DAY : topic !== 'salary';
    return Object.entries({
      [topic]: kept !== undefined || topic === came?.ticked || (topic === 'contributions' && !job.enrolled),
      [`${topic}Never`]: isNever,
      [`${topic}From`]: kept && !isNever ? kept.from : (topic === came?.ticked && came.from) || '',
      [`${topic}Until`]: kept?.until ?? '',
    });
  });
  const { end, ending } = claim.books;
  return {
    ...(Object.fromEntries(topics) as TopicText),
    ...VACATION_TEXT,
    hasEnded: end !== null,
    endDate: end ?? '',
    reason: ending?.reason ?? null,
    agreedEndDate: ending?.agreedEndDate ?? agreedEndOf(job) ?? '',
    onAccount: job.onAccount ? formatPesosField(job.onAccount) : '',
    confirmsChecks: false,
  };
}

/** What the checks already put in the claim, which the user need not say again. */
export function countedByChecks({ claim }: UnpaidContext): {
  owed: number;
  received: number;
  hasEnding: boolean;
} {
  return {
    owed: sumOf(claim.sums.filter(({ checks }) => checks.length > 0)),
    received: claim.benefits.lumpSum?.amount ?? 0,
    hasEnding: claim.books.end !== null && settlementCheckOf(claim.books.checks) !== undefined,
  };
}

export const isEnded = (typed: UnpaidText): boolean => typed.hasEnded || typed.settlement;

/** Whether the claim has a line that depends on why the job ended and on its vacation. */
export const asksEnding = (typed: UnpaidText): boolean =>
  isEnded(typed) && (typed.settlement || typed.vacation);

/** Someone who was never given a vacation has taken none, unless they have said otherwise. */
export const asksVacation = ({ job }: Employment, typed: UnpaidText): boolean =>
  asksEnding(typed) && !(typed.vacation && job.vacationDaysBefore === null && typed.vacationNever);

export const typedLastDay = ({ job, today }: Employment, { endDate }: UnpaidText): Day =>
  isDay(endDate) && endDate >= job.startDate ? endDate : later(today, job.startDate);

/** A right is claimed by whole periods. This is the one that holds a day. */
export function periodOfTopic(job: Job, topic: Topic, day: Day): Span {
  if (topic === 'prima') return halfYearOf(day);
  if (topic === 'cesantias') return yearSpan(yearOf(day));
  return topic === 'contributions' ? monthSpan(monthOf(day)) : periodOn(job, day);
}

function declarationsOf(job: Job, typed: UnpaidText): (Unpaid & { topic: Topic })[] {
  return TOPICS.filter((topic) => typed[topic]).flatMap((topic) => {
    const isNever = !isDated(topic) || typed[`${topic}Never`];
    const [from, until] = isNever ? [FIRST_DAY, ''] : [typed[`${topic}From`], typed[`${topic}Until`]];
    // Never enrolled is a fact of the job.
    return isDay(from) && !(topic === 'contributions' && isNever)
      ? {
          topic,
          rights: TOPIC_RIGHTS[topic],
          from,
          until: isDay(until) ? periodOfTopic(job, topic, until).to : null,
        }
      : [];
  });
}

/** A kept check which shows that something said to be unpaid was paid. */
export function contradiction(
  { claim }: UnpaidContext,
  typed: UnpaidText,
): { topic: Topic; subject: Subject } | undefined {
  for (const { topic, ...declaration } of declarationsOf(claim.books.employment.job, typed)) {
    const check = contradictedBy(claim, declaration);
    if (check) return { topic, subject: check.subject };
  }
  return undefined;
}

/** What payslips after the first unpaid wages paid over our figures, which may have been toward them. */
export function laterExcess({ claim }: UnpaidContext, typed: UnpaidText): number {
  const [since = LAST_DAY] = declarationsOf(claim.books.employment.job, typed)
    .map(({ from }) => from)
    .sort();
  const amount = sumOf(claim.floors.unused.filter(({ to }) => to > since));
  return agree(amount, 0) ? 0 : amount;
}

export const unpaidSchema = (context: UnpaidContext): v.GenericSchema<UnpaidText, UnpaidAnswers> =>
  formSchema((typed: UnpaidText) => {
    const { employment } = context;
    const { job, today } = employment;
    const end = typedLastDay(employment, typed);
    const notAhead = (date: Day): string | false => date > today && t('claim.errors.future');
    const dates = TOPICS.filter((topic) => typed[topic] && isDated(topic) && !typed[`${topic}Never`]).flatMap(
      (topic) => [
        [`${topic}From`, field(required(checked(day, notAhead)))],
        [
          `${topic}Until`,
          field(
            optional(
              checked(day, (date) => date < typed[`${topic}From`] && t('item.endsBeforeStart')),
              null,
            ),
          ),
        ],
      ],
    );
    const { entries, vacation } = vacationFields(employment, end, typed);
    const lastDay = checked(day, (date) => (date < job.startDate ? t('errors.beforeStart') : notAhead(date)));
    const agreed =
      job.contractType === 'fixed'
        ? required(checked(day, (date) => date <= end && t('settlement.errors.agreedEndNotLater')))
        : optional(day, null);
    return v.pipe(
      v.object({
        ...Object.fromEntries(dates),
        ...(asksVacation(employment, typed) && entries),
        endDate: isEnded(typed) ? field(required(lastDay)) : unasked,
        reason: asksEnding(typed) ? choice(reasonsFor(job)) : v.any(),
        agreedEndDate:
          asksEnding(typed) && asksAgreedEnd(job, typed.reason) ? field<Day | null>(agreed) : unasked,
        onAccount: field(optional(pesos, 0)),
        confirmsChecks: confirmation(contradiction(context, typed) !== undefined),
      }),
      v.transform((read: Record<string, unknown>): UnpaidAnswers => {
        const answers = {
          endDate: end,
          reason: typed.reason as Reason,
          agreedEndDate: read.agreedEndDate as Day | null,
          vacationDaysTaken: asksVacation(employment, typed)
            ? vacation.total
            : loggedVacationDays(employment, end),
        };
        // A job said to go on keeps only an agreed end that is still ahead.
        const agreedEnd = agreedEndOf(job);
        const goingOn = job.endDate !== null &&
          job.endDate <= today && {
            endDate: agreedEnd !== null && agreedEnd > today ? agreedEnd : null,
            endReason: null,
            agreedEndDate: null,
          };
        return {
          unpaid: declarationsOf(job, typed).map(({ topic: _topic, ...declaration }) => declaration),
          changes: {
            ...(asksEnding(typed)
              ? jobEnded(employment, answers)
              : isEnded(typed)
                ? { endDate: end }
                : goingOn),
            enrolled: !(typed.contributions && typed.contributionsNever),
            onAccount: read.onAccount as number,
          },
        };
      }),
    );
  });

export const deliverySchema = (today: Day, first: Day): v.GenericSchema<{ date: string }, { date: Day }> =>
  v.object({
    date: field(
      required(
        checked(day, (date) =>
          date > today
            ? t('claim.errors.future')
            : date < first && t('claim.errors.beforeDue', { date: first }),
        ),
      ),
    ),
  });
