import type { ReactElement } from 'react';
import { showAdPrivacyOptions } from '../../../services/store/ads';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppDispatch, useAppSelector } from '../../store';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';
import { useToast } from '../../ui/Toast';
import { ClearAll } from './ClearAll';

export function PrivacySettings(): ReactElement {
  const navigation = useAppNavigation();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const offersAdOptions = useAppSelector((state) => state.ads.permission?.offersPrivacyOptions);

  function leave(): void {
    toast(t('settings.cleared'));
    navigation.popTo('Tabs', { screen: 'Pay' });
  }

  return (
    <Section title={t('settings.privacy')}>
      <Row
        icon="lock"
        label={t('privacy.title')}
        end="chevron-right"
        onPress={() => navigation.navigate('Privacy')}
      />
      {offersAdOptions && (
        <TaskRow
          icon="shield"
          label={t('settings.adOptions')}
          work={() => dispatch(showAdPrivacyOptions())}
        />
      )}
      <ClearAll
        label={t('settings.clear')}
        title={t('settings.clear')}
        body={t('settings.clearBody')}
        onDone={leave}
      />
    </Section>
  );
}
