import type { ReactElement } from 'react';
import type { PayView } from '../../../services/store/results/pay';
import { describeStep, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { Collapsible } from '../../ui/Collapsible';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { SharePdf } from '../check/SharePdf';
import { PayDetails } from './PayDetails';

/** Where Pay leads, and under one fold whatever most people never need. */
export function PayLinks({ view }: { view: PayView | null }): ReactElement {
  const navigation = useAppNavigation();
  const withholding = (
    <Row
      icon="percent"
      label={t('pay.toWithholding')}
      hint={view?.procedure && describeStep(view.procedure)}
      end="chevron-right"
      onPress={() => navigation.navigate('Withholding')}
    />
  );
  return (
    <>
      {view && (
        <Section>
          <SharePdf source={{ of: 'pay', period: view.pay.period, fullMonth: view.isFull }} />
          {view.isTaxed && withholding}
        </Section>
      )}
      <Collapsible title={t('pay.more')} hint={t('pay.moreHint')}>
        {view && <PayDetails pay={view.pay} />}
        {!view?.isTaxed && withholding}
        <Row
          icon="briefcase"
          label={t('estimate.title')}
          hint={t('estimate.titleHint')}
          end="chevron-right"
          onPress={() => navigation.navigate('Estimate')}
        />
      </Collapsible>
    </>
  );
}
