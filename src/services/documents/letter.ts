import { LETTER } from '../../config/letter';
import type { StoredEmployment } from '../model/records';
import type { Finding } from '../payroll/claim/check';
import { byExpiry, debtOf, type Debt } from '../payroll/claim/debt';
import type { Review } from '../payroll/claim/review';
import { describeSubject } from '../wording/check';
import { capitalised, formatMoney } from '../wording/format';
import { fill, inSpanish } from '../wording/i18n';
import { linesOf, present, type Author, type Block, type Document } from './document';
import { annexBlocks, askBlocks, askedOf, claimBlocks, nameOf, shortOf } from './letterParts';

const paragraph = (text: string): Block => ({ kind: 'paragraph', text });

function claimPart({ law, today }: StoredEmployment, { claims, owed }: Debt): Block[] {
  const goesToFund = claims.some(
    ({ subject }) => subject.of === 'benefit' && subject.benefit === 'cesantias',
  );
  return [
    paragraph(present(LETTER.claimIntro, goesToFund && LETTER.toFund).join(' ')),
    ...claims.flatMap((review) => claimBlocks(review, claims.length > 1)),
    { kind: 'figure', label: LETTER.total, value: formatMoney(owed), details: [] },
    paragraph(fill(LETTER.interruption, { citation: law.on(today).claims.citation })),
  ];
}

function summaryOf({ claims, owed }: Debt, asks: readonly Review[]): string {
  const about = (wording: string, review: Review, findings: Finding[]): string =>
    fill(wording, {
      subject: describeSubject(review.subject),
      owed: review.owed,
      lines: findings.map(({ line }) => nameOf(line)).join(', '),
    });
  return linesOf(
    LETTER.summaryOpening,
    ...claims.map((review) => about(LETTER.summaryClaim, review, shortOf(review))),
    claims.length > 1 && fill(LETTER.summaryTotal, { owed }),
    ...asks.map((review) => about(LETTER.summaryAsk, review, askedOf(review))),
    LETTER.summaryClosing,
  );
}

/** All that is the same whoever signs. */
type Draft = {
  title: string;
  head: Block[];
  opening: string;
  body: Block[];
  annex: Block[];
  summary: string;
};

function draftOf(employment: StoredEmployment, reviews: readonly Review[]): Draft {
  const debt = debtOf(reviews);
  const asks = reviews.filter((review) => askedOf(review).length > 0).sort(byExpiry);
  const isClaim = debt.owed > 0;
  const title = isClaim ? LETTER.claimTitle : LETTER.askTitle;
  return {
    title,
    head: [
      paragraph(fill(LETTER.date, { date: employment.today })),
      paragraph(fill(LETTER.addressee, { employer: employment.job.label })),
      { kind: 'subject', text: fill(LETTER.subject, { title }) },
    ],
    opening: fill(LETTER.opening, { start: employment.job.startDate }),
    body: [
      ...(isClaim ? claimPart(employment, debt) : []),
      ...(asks.length > 0 ? [paragraph(LETTER.askIntro), ...asks.flatMap(askBlocks)] : []),
      paragraph(LETTER.records),
      paragraph(LETTER.reply),
    ],
    annex: isClaim ? annexBlocks(employment, debt.claims) : [],
    summary: summaryOf(debt, asks),
  };
}

function signed({ title, head, opening, body, annex, summary }: Draft, author: Author): Document {
  const who = present(
    author.name && fill(LETTER.named, author),
    author.name && author.idNumber && fill(LETTER.identified, author),
  );
  return {
    language: 'es',
    title,
    fileTitle: LETTER.fileTitle,
    blocks: [
      ...head,
      paragraph(`${LETTER.greeting} ${capitalised([...who, opening].join(''))}`),
      ...body,
      {
        kind: 'signatures',
        closing: LETTER.closing,
        captions: [fill(LETTER.worker, author), LETTER.receipt],
      },
      ...annex,
    ],
    summary: linesOf(summary, author.name),
  };
}

/** Claims the short lines, asks about those in doubt, and says nothing of the rest. Typing a name redoes none of that. */
export function letterWriter(
  employment: StoredEmployment,
  reviews: readonly Review[],
): (author: Author) => Document {
  const draft = inSpanish(() => draftOf(employment, reviews));
  return (author) => signed(draft, author);
}
