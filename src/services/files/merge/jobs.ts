import type { UserData } from '../../model/records';
import { LAST_DAY, overlap, type Span } from '../../payroll/core/dates';
import { DEFAULT_JOB, type Job } from '../../payroll/job/model';
import { plainWords } from '../../wording/plainWords';
import { canonical, type Difference, type Placed } from './plan';

/** By the id of a job in the backup: the phone's job that it is, or null if it is another. */
export type Pairings = Readonly<Record<string, string | null>>;

/** A job that only the backup has, and the jobs that only the phone has, of which it may be one made again by hand. */
export type Lookalike = { job: Job; candidates: Job[]; sameAs: string | null };

const spanOf = ({ startDate, endDate }: Job): Span => ({ from: startDate, to: endDate ?? LAST_DAY });

function isAlike(a: Job, b: Job): boolean {
  const [shorter = [], longer = []] = [a, b]
    .map(({ label }) => plainWords(label))
    .sort((x, y) => x.length - y.length);
  const sharesName = shorter.length > 0 && shorter.every((word) => longer.includes(word));
  return a.startDate === b.startDate || (sharesName && overlap(spanOf(a), spanOf(b)) !== null);
}

export function lookalikes(data: UserData, backup: UserData, chosen: Pairings): Lookalike[] {
  const onlyIn = (side: UserData, other: UserData): Job[] =>
    side.jobs.filter(({ id }) => other.jobs.every((job) => job.id !== id));
  const free = onlyIn(data, backup);
  if (free.length === 0) return [];
  const taken = new Set(Object.values(chosen));
  return onlyIn(backup, data).map((job) => {
    const candidates = free.filter(({ id }) => !taken.has(id) || chosen[job.id] === id);
    const sameAs = job.id in chosen ? chosen[job.id] : candidates.find((own) => isAlike(own, job))?.id;
    taken.add(sameAs ?? null);
    return { job, candidates, sameAs: sameAs ?? null };
  });
}

/** The fields that are chosen together. */
const TOPICS = {
  label: 'name',
  terms: 'terms',
  contractType: 'contract',
  startDate: 'contract',
  endDate: 'contract',
  deductions: 'tax',
  percentages: 'tax',
  riskClass: 'details',
  payPeriod: 'details',
  hoursLag: 'details',
  hoursIn: 'details',
  weekEnds: 'details',
  enrolled: 'details',
  onAccount: 'details',
  endReason: 'contract',
  agreedEndDate: 'contract',
  sundayPay: 'details',
  capExempt: 'details',
  sameBeforeRecords: 'details',
  vacationDaysBefore: 'details',
  worksSaturdays: 'details',
  answered: null,
} as const satisfies Record<JobField | 'answered', string | null>;

export type JobField = Exclude<keyof Job, 'answered' | 'id' | 'createdAt' | 'updatedAt'>;

export const topicOf = (field: JobField): (typeof TOPICS)[JobField] => TOPICS[field];

/** How two versions of a job differ, topic by topic. */
export function jobDifferences(own: Job, theirs: Job, isFileNewer: boolean): Difference[] {
  const differing = (Object.keys(TOPICS) as JobField[]).filter(
    (field) => TOPICS[field] && canonical(own[field]) !== canonical(theirs[field]),
  );
  const isNewer = own.updatedAt === theirs.updatedAt ? isFileNewer : theirs.updatedAt > own.updatedAt;

  // A job made again by hand is newer, but lacks the history and the answers that the backup has.
  const isBlank = (field: JobField): boolean =>
    field === 'terms'
      ? own.terms.length === 1 && own.terms[0]?.value.salary === theirs.terms.at(-1)?.value.salary
      : canonical(own[field]) === canonical((DEFAULT_JOB as Partial<Job>)[field]);

  return [...new Set(differing.map(topicOf))].map((topic) => {
    const fields = differing.filter((field) => TOPICS[field] === topic);
    const piece = (job: Job): Placed[] => [{ kind: 'jobFields', job, fields, jobId: own.id }];
    const suggested = isNewer || (own.id !== theirs.id && fields.every(isBlank)) ? 'file' : 'phone';
    return {
      key: `${own.id} ${topic}`,
      phone: piece(own),
      file: piece(theirs),
      allowsBoth: false,
      suggested,
    };
  });
}
