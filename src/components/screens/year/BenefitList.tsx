import { Fragment, type ReactElement } from 'react';
import type { YearBenefit } from '../../../services/payroll/advice/year';
import { t } from '../../../services/wording/i18n';
import { hintOf } from '../../../services/wording/line';
import { LineRow } from '../../ui/LineRow';
import { Section } from '../../ui/Section';
import { CheckButton } from '../check/CheckButton';

function hintFor({ line, due, tax, isTaxed }: YearBenefit): string {
  return [due?.isForecast && t('year.forecast'), hintOf(line), tax && !isTaxed && t('year.untaxed')]
    .filter(Boolean)
    .join('\n');
}

export function BenefitList({ year, benefits }: { year: number; benefits: YearBenefit[] }): ReactElement {
  return (
    <Section title={t('sections.benefits')} hint={t('year.benefitsHint')}>
      {benefits.map((each) => {
        const { benefit, line, isPayable, tax, isTaxed } = each;
        return (
          <Fragment key={benefit}>
            <LineRow line={line} hint={hintFor(each)}>
              {isPayable && <CheckButton subject={{ of: 'benefit', year, benefit }} />}
            </LineRow>
            {tax && isTaxed && <LineRow line={tax} />}
          </Fragment>
        );
      })}
    </Section>
  );
}
