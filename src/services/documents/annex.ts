import { LETTER } from '../../config/letter';
import type { Claim, DatedSum } from '../payroll/claim/claim';
import { reachOfClaim, type RightOwed } from '../payroll/claim/statement';
import type { Sum } from '../payroll/claim/sums';
import { figureNotices } from '../payroll/law/figureNotices';
import { figuresIn } from '../payroll/law/law';
import { describeSpan } from '../wording/check';
import { formatMoney } from '../wording/format';
import { describeStep, fill, t } from '../wording/i18n';
import { present, type Block, type RowBlock } from './document';

/** A sum's working in the worker's own voice. */
function sentencesOf({ working }: Sum): string[] {
  return working().flatMap((each) => {
    const own = LETTER.steps[each.formula];
    return own === undefined ? describeStep(each) : own === null ? [] : fill(own, each.values);
  });
}

function rightBlocks({ right, amount, citation, stretches }: RightOwed): Block[] {
  const rows = stretches.map(({ sums, span, amount: total }): RowBlock => {
    const [first] = sums as [DatedSum];
    const each = sums.length > 1 && fill(LETTER.eachPeriod, { count: sums.length, amount: first.amount });
    return {
      kind: 'row',
      label: describeSpan(span),
      value: formatMoney(total),
      details: present(each, ...sentencesOf(first)),
    };
  });
  return present<Block>(
    { kind: 'heading', text: `${t(`claim.rights.${right}`)} (${citation})` },
    ...rows,
    rows.length > 1 && {
      kind: 'row',
      label: LETTER.rightTotal,
      value: formatMoney(amount),
      details: [],
      isTotal: true,
    },
  );
}

export function annexBlocks(claim: Claim, rights: readonly RightOwed[]): Block[] {
  const reach = reachOfClaim(claim);
  if (!reach) return [];
  const missing = figureNotices(figuresIn(claim.books.employment.law, reach)).filter(
    ({ id }) => id === 'missingYear',
  );
  return [
    { kind: 'annex', text: LETTER.annex },
    {
      kind: 'paragraph',
      text: [LETTER.annexIntro, ...missing.map((notice) => fill(LETTER.missingYears, notice))].join(' '),
    },
    ...rights.flatMap(rightBlocks),
  ];
}
