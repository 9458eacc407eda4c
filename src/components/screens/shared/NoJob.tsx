import type { ReactElement } from 'react';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import type { IconName } from '../../ui/Icon';

/** A calculator's tab before there is a job. */
export function NoJob({ title, icon }: { title: string; icon: IconName }): ReactElement {
  const navigation = useAppNavigation();
  return (
    <TabScreen title={title}>
      <EmptyState icon={icon} title={t('job.none')} body={t('job.needed')}>
        <Button label={t('job.add')} icon="plus" onPress={() => navigation.navigate('Job')} />
      </EmptyState>
    </TabScreen>
  );
}
