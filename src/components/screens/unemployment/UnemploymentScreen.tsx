import type { ReactElement } from 'react';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { Band } from '../../ui/Band';
import { Button } from '../../ui/Button';
import { Text } from '../../ui/Text';
import { ListBanner } from '../shared/ListBanner';
import { Guides } from './Guides';

export function UnemploymentScreen(): ReactElement {
  const navigation = useAppNavigation();
  return (
    <TabScreen title={t('unemployment.title')} banner={<ListBanner />}>
      <Band padded>
        <Text variant="headline" tone="onBrand" role="heading" aria-level={2}>
          {t('unemployment.check')}
        </Text>
        <Text tone="onBrandMuted">{t('unemployment.checkHint')}</Text>
        <Button
          label={t('unemployment.start')}
          icon="check-square"
          onPress={() => navigation.navigate('Checklist')}
        />
      </Band>
      <Guides />
    </TabScreen>
  );
}
