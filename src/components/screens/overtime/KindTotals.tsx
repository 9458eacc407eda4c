import { memo, type ReactElement } from 'react';
import type { Overtime } from '../../../services/store/results/overtime';
import { strings, t } from '../../../services/wording/i18n';
import { LineRow } from '../../ui/LineRow';
import { NoticeChip } from '../../ui/NoticeChip';
import { Section } from '../../ui/Section';
import { SharePdf } from '../check/SharePdf';

/** The hours and pesos of each kind, as a payslip lists them. */
export const KindTotals = memo(function KindTotals({ overtime }: { overtime: Overtime }): ReactElement {
  const { total, period, passedCap } = overtime;
  return (
    <Section title={total.parts?.length ? strings().sections.hours : undefined}>
      {total.parts?.map((line) => (
        <LineRow key={line.id} line={line} />
      ))}
      {passedCap && <NoticeChip text={t('overtime.overCap', passedCap)} calm />}
      <SharePdf source={{ of: 'hours', period }} />
    </Section>
  );
});
