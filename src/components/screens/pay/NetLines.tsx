import type { ComponentProps, ReactElement } from 'react';
import type { Section } from '../../../services/payroll/core/statement';
import type { Pay } from '../../../services/payroll/pay/pay';
import { t } from '../../../services/wording/i18n';
import { BelowTheFold } from '../../ui/BelowTheFold';
import { IdleLines, StatementSection } from '../../ui/StatementView';

/** The sections that the net comes from. */
export const isInNet = ({ id }: Section): boolean =>
  id === 'earnings' || id === 'advance' || id === 'deductions';

type Props = Pick<ComponentProps<typeof StatementSection>, 'onEdit'> & { pay: Pay };

/** What is earned and deducted, in the order of a payslip. */
export function NetLines({ pay, onEdit }: Props): ReactElement {
  const sections = pay.sections.filter(isInNet);
  const [earnings, ...others] = sections as [Section, ...Section[]];
  return (
    <>
      <StatementSection section={earnings} hint={t('common.tapForWorking')} onEdit={onEdit} foldsIdle />
      <BelowTheFold>
        {others.map((section) => (
          <StatementSection key={section.id} section={section} onEdit={onEdit} foldsIdle />
        ))}
        <IdleLines sections={sections} />
      </BelowTheFold>
    </>
  );
}
