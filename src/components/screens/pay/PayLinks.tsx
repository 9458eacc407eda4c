import type { ReactElement } from 'react';
import type { PayView } from '../../../services/store/results/pay';
import { describeStep, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { SharePdf } from '../check/SharePdf';

/** Where Pay leads. */
export function PayLinks({ view }: { view: PayView | null }): ReactElement {
  const navigation = useAppNavigation();
  return (
    <Section>
      {view && <SharePdf source={{ of: 'pay', period: view.pay.period, fullMonth: view.isFull }} />}
      <Row
        icon="percent"
        label={t('pay.toWithholding')}
        hint={view?.procedure && describeStep(view.procedure)}
        end="chevron-right"
        onPress={() => navigation.navigate('Withholding')}
      />
      <Row
        icon="briefcase"
        label={t('estimate.title')}
        hint={t('estimate.titleHint')}
        end="chevron-right"
        onPress={() => navigation.navigate('Estimate')}
      />
    </Section>
  );
}
