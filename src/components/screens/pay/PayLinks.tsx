import type { ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import type { PayView } from '../../../services/store/results/pay';
import { selectPrefilledWithholding } from '../../../services/store/results/withholding';
import { describeStep, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useSelectedAhead } from '../../store';
import { Collapsible } from '../../ui/Collapsible';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { SharePdf } from '../check/SharePdf';
import { PayDetails } from './PayDetails';

/** Where Pay leads, and under one fold whatever most people never need. */
export function PayLinks({ job, view }: { job: Job; view: PayView | null }): ReactElement {
  const navigation = useAppNavigation();
  useSelectedAhead(selectPrefilledWithholding, view?.isTaxed ? job : null);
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
