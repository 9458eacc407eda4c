import type { ComponentProps, ReactElement } from 'react';
import { rowsOf, type Section as Part } from '../../../services/payroll/core/statement';
import type { Pay } from '../../../services/payroll/pay/pay';
import { signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { LineRow } from '../../ui/LineRow';
import { Footnote, Section } from '../../ui/Section';
import { keyOf } from '../../ui/StatementView';

type Props = Pick<ComponentProps<typeof LineRow>, 'onEdit'> & { pay: Pay };

/** The sections that the net comes from. */
export const isInNet = ({ id }: Part): boolean =>
  id === 'earnings' || id === 'advance' || id === 'deductions';

/** What is earned and then what is deducted, with its sign, so that the rows add up to the net. */
export function NetLines({ pay, onEdit }: Props): ReactElement {
  return (
    <Section>
      {pay.sections
        .filter(isInNet)
        .flatMap((section) =>
          rowsOf(section).applying.map((line) => (
            <LineRow
              key={keyOf(line)}
              line={line}
              figure={section.id === 'deductions' ? signedMoney(-line.amount) : undefined}
              onEdit={onEdit}
            />
          )),
        )}
      <Footnote>{t('common.tapForWorking')}</Footnote>
    </Section>
  );
}
