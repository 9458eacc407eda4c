import { memo, type ReactElement } from 'react';
import type { Payments } from '../../../services/payroll/withholding/withholding';
import { capitalised, formatMonth, formatPesosField } from '../../../services/wording/format';
import { strings, t } from '../../../services/wording/i18n';
import { Collapsible } from '../../ui/Collapsible';
import { MoneyField } from '../../ui/form/fields';
import { Section } from '../../ui/Section';

/** The twelve months behind the percentage. An amount left empty is the job's own. */
export const MonthFields = memo(function MonthFields({ prefilled }: { prefilled: Payments }): ReactElement {
  const { locale } = strings();
  const names = prefilled.months.map(({ month }) => formatMonth(month, locale));
  return (
    <Collapsible
      title={t('withholding.months')}
      hint={t('withholding.monthsHint', { first: names[0] ?? '', last: names.at(-1) ?? '' })}
    >
      <Section padded>
        {prefilled.months.map(({ month, taxable }, index) => (
          <MoneyField
            key={month}
            name={`months.${month}`}
            label={capitalised(names[index] ?? '')}
            assumed={formatPesosField(taxable)}
            inline
          />
        ))}
        <MoneyField
          name="otherPayments"
          label={t('withholding.otherPayments')}
          hint={t('withholding.otherPaymentsHint')}
          assumed={formatPesosField(prefilled.otherPayments)}
          inline
        />
      </Section>
    </Collapsible>
  );
});
