import type { ReactElement } from 'react';
import type { Pay } from '../../../services/payroll/pay/pay';
import { t } from '../../../services/wording/i18n';
import { LineRow } from '../../ui/LineRow';
import { IdleLines, StatementSection } from '../../ui/StatementView';
import { GrossBar } from './GrossBar';
import { isInNet } from './NetLines';

/** What a payslip says besides its main lines: totals, what does not apply, the bases and the employer's share. */
export function PayDetails({ pay }: { pay: Pay }): ReactElement {
  return (
    <>
      <LineRow line={pay.lines.gross} />
      <LineRow line={pay.lines.deductions} />
      <GrossBar pay={pay} />
      <IdleLines sections={pay.sections.filter(isInNet)} />
      {pay.sections
        .filter((section) => !isInNet(section))
        .map((section) => (
          <StatementSection
            key={section.id}
            section={section}
            hint={t(section.id === 'employer' ? 'pay.employerHint' : 'pay.basesHint')}
            collapsed
          />
        ))}
    </>
  );
}
