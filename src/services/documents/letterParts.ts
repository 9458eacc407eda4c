import { APP } from '../../config/app';
import { LETTER } from '../../config/letter';
import type { StoredEmployment } from '../model/records';
import type { Finding } from '../payroll/claim/check';
import { causesOf } from '../payroll/claim/grouping';
import { isAdded } from '../payroll/claim/payslip';
import { isPartClaimed, type Review } from '../payroll/claim/review';
import { isHours } from '../payroll/core/concepts';
import type { Line } from '../payroll/core/line';
import { figureNotices } from '../payroll/law/figureNotices';
import type { Pay } from '../payroll/pay/pay';
import { causeValues, describeSubject, payslipName } from '../wording/check';
import { formatMoney } from '../wording/format';
import { describeDuration, fill, t } from '../wording/i18n';
import { present, type Block, type RowBlock } from './document';
import { hoursOf } from './printable';
import { hourBlocks, lineRow } from './rows';

export const shortOf = ({ findings }: Review): Finding[] => findings.filter(({ claim }) => claim > 0);

/** A short line whose claim is cancelled by others is only asked about. */
export const askedOf = ({ findings, owed }: Review): Finding[] =>
  findings.filter(({ verdict }) => verdict === 'ask' || (verdict === 'short' && owed === 0));

export const nameOf = (line: Line): string =>
  line.id === 'toReceive' ? LETTER.toReceive : payslipName(line);

/** A pay period's name already gives its dates. */
function headingOf({ subject, result }: Review): Block {
  const name = subject.of === 'settlement' ? LETTER.settlement : describeSubject(subject);
  const text = subject.of === 'pay' ? name : fill(LETTER.period, { subject: name, ...result.span });
  return { kind: 'heading', text };
}

function claimRow(finding: Finding): RowBlock {
  const { line, paid, claim } = finding;
  const sentences = present(
    fill(isAdded(line.id) ? LETTER.paid : LETTER.deducted, { paid, ours: line.amount }),
    claim < 0 && LETTER.inFavour,
    isPartClaimed(finding) && LETTER.partClaimed,
  );
  return {
    kind: 'row',
    label: present(payslipName(line), !!line.minutes && describeDuration(line.minutes)).join(', '),
    value: formatMoney(claim),
    details: present(sentences.join(' '), claim > 0 && t('common.legalBasis', { citation: line.citation })),
  };
}

/** The short lines, less those in the worker's favour, so that the rows add up to what is owed. */
export function claimBlocks(review: Review, isOneOfSeveral: boolean): Block[] {
  const short = shortOf(review);
  const causes = causesOf(short).flatMap(({ key: cause }): Block[] => {
    const wording = LETTER.causes[cause.id];
    if (!wording) return [];
    const values = { cause: fill(wording, causeValues(cause)), citation: cause.citation };
    return [{ kind: 'notice', text: fill(LETTER.likelyCause, values) }];
  });
  return present<Block>(
    headingOf(review),
    ...[...short, ...review.findings.filter(({ claim }) => claim < 0)].map(claimRow),
    review.credited > 0 && {
      kind: 'row',
      label: LETTER.credited,
      value: formatMoney(-review.credited),
      details: [LETTER.inFavour],
    },
    isOneOfSeveral && {
      kind: 'row',
      label: LETTER.subtotal,
      value: formatMoney(review.owed),
      details: [],
      isTotal: true,
    },
    ...causes,
  );
}

/** Gives only what was paid: our figure for these lines is in doubt. */
export const askBlocks = (review: Review): Block[] => [
  headingOf(review),
  ...askedOf(review).map(({ line, paid }): Block => ({
    kind: 'row',
    label: nameOf(line),
    value: '',
    details: [fill(LETTER.asked, { paid })],
  })),
];

function workingBlocks(employment: StoredEmployment, review: Review): Block[] {
  const { subject, result } = review;
  const short = shortOf(review).map(({ line }) => line);
  const claimsHours = subject.of === 'pay' && short.some(({ id }) => isHours(id));
  const hours = hoursOf(employment, claimsHours ? (result as Pay).hoursSpan : null)
    .filter(({ amount }) => amount > 0)
    // Notes and warnings are for the worker, not for the employer.
    .map((row) => ({ ...row, record: { ...row.record, note: null }, flags: [] }));
  return [
    headingOf(review),
    ...figureNotices(result.figures).map((notice): Block => ({
      kind: 'notice',
      text: t(`notices.${notice.id}`, notice),
    })),
    ...short.flatMap((line) => (line.parts?.length ? line.parts : [line])).map(lineRow),
    ...hourBlocks(hours),
  ];
}

export const annexBlocks = (employment: StoredEmployment, claims: readonly Review[]): Block[] => [
  { kind: 'annex', text: LETTER.annex },
  { kind: 'paragraph', text: fill(LETTER.annexIntro, { app: APP.name }) },
  ...claims.flatMap((review) => workingBlocks(employment, review)),
];
