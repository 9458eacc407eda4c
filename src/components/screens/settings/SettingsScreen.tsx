import type { ReactElement } from 'react';
import { APP } from '../../../config/app';
import { selectActiveJob, selectUnpublishedYears } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import type { RouteProps } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { DamagedExport } from '../recovery/DamagedExport';
import { BackupSettings } from './BackupSettings';
import { CsvSettings } from './CsvSettings';
import { OfficialFigures } from './OfficialFigures';
import { ParameterSettings } from './ParameterSettings';
import { PrivacySettings } from './PrivacySettings';

export function SettingsScreen({ route }: RouteProps<'Settings'>): ReactElement {
  const askedYear = route.params?.year;
  const job = useAppSelector(selectActiveJob);
  const years = useAppSelector((state) => selectUnpublishedYears(state, askedYear));
  const figures = years.map((year) => (
    <OfficialFigures key={year} year={year} isAsked={year === askedYear} />
  ));
  return (
    <StackScreen title={t('settings.title')}>
      {askedYear !== undefined && figures}
      <BackupSettings />
      {job && <CsvSettings job={job} />}
      <ParameterSettings />
      {askedYear === undefined && figures}
      <DamagedExport />
      <PrivacySettings />
      <Section title={t('settings.about')} hint={t('settings.version', APP)} padded>
        <Text>{t('settings.disclaimer')}</Text>
      </Section>
    </StackScreen>
  );
}
