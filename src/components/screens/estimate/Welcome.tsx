import type { ReactElement } from 'react';
import { APP } from '../../../config/app';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { Button } from '../../ui/Button';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { EstimateLines } from './EstimateLines';
import { Lead } from './Lead';
import { SalaryField } from './SalaryField';
import { useOffer } from './useOffer';

/** The first run: a figure before any form. */
export function Welcome(): ReactElement {
  const navigation = useAppNavigation();
  const offer = useOffer();
  const { estimate, typed } = offer;
  const footer = (
    <Button label={t('job.add')} icon="plus" onPress={() => navigation.navigate('Job', { pay: typed })} />
  );
  return (
    <TabScreen title={APP.name} footer={footer}>
      <Lead estimate={estimate} title={t('estimate.welcome')} body={t('estimate.welcomeBody')} />
      <Section padded>
        <SalaryField offer={offer} />
      </Section>
      {estimate && <EstimateLines estimate={estimate} />}
      <Section>
        <Row icon="lock" label={t('estimate.private')} />
        <Row
          icon="download"
          label={t('estimate.restore')}
          tone="primary"
          end="chevron-right"
          onPress={() => navigation.navigate('Settings')}
        />
      </Section>
    </TabScreen>
  );
}
