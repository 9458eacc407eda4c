import { LETTER } from '../../config/letter';
import type { Claim } from '../payroll/claim/claim';
import { byRight, goesToFund, hasAllowanceInBase, type RightOwed } from '../payroll/claim/statement';
import { sumOf } from '../payroll/core/money';
import { describeSpan } from '../wording/check';
import { capitalised, formatMoney } from '../wording/format';
import { fill, inSpanish, t } from '../wording/i18n';
import { employerOf } from '../wording/job';
import { annexBlocks } from './annex';
import { linesOf, present, type Author, type Block, type Document, type RowBlock } from './document';

const paragraph = (...sentences: (string | false | null | undefined)[]): Block[] => {
  const text = present(...sentences).join(' ');
  return text ? [{ kind: 'paragraph', text }] : [];
};

const row = (label: string, amount: number, more: Partial<RowBlock> = {}): RowBlock => ({
  kind: 'row',
  label,
  value: formatMoney(amount),
  details: [],
  ...more,
});

const monthsIn = ({ months: count }: NonNullable<Claim['contributions']>): string =>
  count === 1 ? LETTER.month : fill(LETTER.months, { count });

function tableOf({ sums, onAccount, owed }: Claim, rights: readonly RightOwed[]): Block[] {
  return present<Block>(
    ...rights.map(({ right, span, count, amount }) => {
      const dates = describeSpan(span);
      return row(t(`claim.rights.${right}`), amount, {
        details: [count > 1 ? fill(LETTER.periods, { span: dates, count }) : dates],
      });
    }),
    onAccount > 0 && row(LETTER.onAccount, owed - sumOf(sums)),
    row(LETTER.total, owed, { isTotal: true }),
  );
}

/** What is asked besides the total. Of the penalties it demands only the one that needs no judge. */
function demandsOf(claim: Claim): Block[] {
  const { books, sums, owed, penalties, contributions } = claim;
  const law = books.employment.law.on(books.employment.today);
  const lateInterest = penalties.lines.find(({ id }) => id === 'lateInterest');
  const reserved = present(
    penalties.overdue && law.lateSettlement.citation,
    penalties.lines.some(({ id }) => id === 'lateDeposit') && law.lateDeposit.citation,
  );
  const isOwed = owed > 0;
  return [
    ...paragraph(
      isOwed && LETTER.gross,
      isOwed && hasAllowanceInBase(claim) && fill(LETTER.allowance, law.allowanceInBenefits),
      isOwed && goesToFund(claim) && LETTER.toFund,
      lateInterest &&
        fill(LETTER.lateInterest, { amount: lateInterest.amount, citation: lateInterest.citation }),
      reserved.length > 0 && fill(LETTER.reserved, { citation: reserved.join('; ') }),
    ),
    ...paragraph(
      contributions &&
        fill(
          contributions.wereDeducted
            ? LETTER.notPaidIn
            : books.end
              ? LETTER.neverEnrolled
              : LETTER.notEnrolled,
          {
            from: contributions.from,
            to: contributions.to,
            months: monthsIn(contributions),
            ...law.notEnrolled,
          },
        ),
      isOwed && sums.some(({ right }) => right === 'hours') && fill(LETTER.records, law.overtimeRecord),
    ),
    ...paragraph(isOwed && fill(LETTER.interruption, law.claims), fill(LETTER.reply, law.petition)),
  ];
}

const summaryOf = ({ onAccount, owed, sums, contributions }: Claim, rights: readonly RightOwed[]): string =>
  linesOf(
    LETTER.summaryOpening,
    ...rights.map(({ right, amount }) =>
      fill(LETTER.summaryLine, { name: t(`claim.rights.${right}`), amount }),
    ),
    owed > 0 &&
      onAccount > 0 &&
      fill(LETTER.summaryLine, { name: LETTER.onAccount, amount: owed - sumOf(sums) }),
    owed > 0 && fill(LETTER.summaryTotal, { amount: owed }),
    contributions !== null && fill(LETTER.summaryContributions, { months: monthsIn(contributions) }),
    LETTER.summaryClosing,
  );

export const hasLetter = ({ owed, contributions }: Claim): boolean => owed > 0 || contributions !== null;

/** One letter for all of a claim, which names nothing that has expired. Typing a name redoes only the signature. */
export function letterWriter(claim: Claim): (author: Author) => Document {
  const {
    employment: { job, today },
    end,
  } = claim.books;
  const rights = claim.owed > 0 ? byRight(claim.books, claim.sums) : [];
  const { head, opening, body, annex, summary } = inSpanish(() => ({
    head: [
      ...paragraph(fill(LETTER.head, { date: today, employer: employerOf(job) ?? LETTER.blank })),
      { kind: 'subject' as const, text: LETTER.subject },
    ],
    opening: present(
      fill(end ? LETTER.worked : LETTER.working, { start: job.startDate, end: end ?? today }),
      rights.length > 0 && LETTER.demand,
    ).join(' '),
    body: [...(rights.length > 0 ? tableOf(claim, rights) : []), ...demandsOf(claim)],
    annex: rights.length > 0 ? annexBlocks(claim, rights) : [],
    summary: summaryOf(claim, rights),
  }));
  return (author) => {
    const who = present(
      author.name && fill(LETTER.named, author),
      author.name && author.idNumber && fill(LETTER.identified, author),
    );
    return {
      language: 'es',
      title: LETTER.title,
      fileTitle: LETTER.fileTitle,
      blocks: [
        ...head,
        ...paragraph(capitalised([...who, opening].join(''))),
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
  };
}
