import type { ReactElement, ReactNode } from 'react';
import type { Statement } from '../../../services/payroll/core/statement';
import type { Reason } from '../../../services/payroll/job/model';
import { describeStep, t } from '../../../services/wording/i18n';
import { Band } from '../../ui/Band';
import { BelowTheFold } from '../../ui/BelowTheFold';
import { Hero } from '../../ui/Hero';
import { Footnote } from '../../ui/Section';
import { IdleLines, StatementSection } from '../../ui/StatementView';

// A settlement, fresh or saved.

export function SettlementFigure({
  statement,
  reason,
  due,
}: {
  statement: Statement;
  reason: Reason;
  /** Left out for a saved one, which may since have been paid. */
  due?: { daysLate: number; citation: string };
}): ReactElement {
  const { headline, span } = statement;
  const caption = [
    t('settlement.caption', { reason: t(`settlement.${reason}`), date: span.to }),
    headline.remark && describeStep(headline.remark),
    due && t(due.daysLate > 0 ? 'settlement.late' : 'settlement.due', due),
  ];
  return (
    <Band>
      <Hero line={headline} caption={caption.filter(Boolean).join('\n')} />
    </Band>
  );
}

type LinesProps = { statement: Statement; days: number; children?: ReactNode };

/** The children follow the lines. */
export function SettlementLines({ statement, days, children }: LinesProps): ReactElement {
  const { sections, span } = statement;
  const [first, ...rest] = sections;
  return (
    <>
      {first && <StatementSection section={first} hint={t('common.tapForWorking')} foldsIdle />}
      <BelowTheFold>
        {rest.map((section) => (
          <StatementSection key={section.id} section={section} foldsIdle />
        ))}
        <IdleLines sections={sections} />
        <Footnote>{t('settlement.worked', { ...span, days })}</Footnote>
        {children}
      </BelowTheFold>
    </>
  );
}
