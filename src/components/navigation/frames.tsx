import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../config/theme';
import { t } from '../../services/wording/i18n';
import { IconButton } from '../ui/IconButton';
import { Screen, type ScreenProps } from '../ui/Screen';
import { Text } from '../ui/Text';
import { useAppNavigation } from './routes';

export function Title({ children }: { children: string }): ReactElement {
  return (
    <Text variant="title" tone="onBrand" role="heading" aria-level={1} numberOfLines={2} style={styles.title}>
      {children}
    </Text>
  );
}

const SettingsButton = memo(function SettingsButton(): ReactElement {
  const navigation = useAppNavigation();
  return (
    <IconButton
      icon="settings"
      tone="onBrand"
      label={t('settings.title')}
      onPress={() => navigation.navigate('Settings')}
    />
  );
});

const BackButton = memo(function BackButton(): ReactElement {
  return (
    <IconButton
      icon="arrow-left"
      tone="onBrand"
      label={t('common.back')}
      onPress={useAppNavigation().goBack}
    />
  );
});

/** A tab's screen: a title or the job picker, and the way to Settings. */
export function TabScreen({
  title,
  ...screen
}: ScreenProps & { title: string | ReactElement }): ReactElement {
  const header = (
    <>
      {typeof title === 'string' ? <Title>{title}</Title> : <View style={styles.picker}>{title}</View>}
      <SettingsButton />
    </>
  );
  return <Screen {...screen} header={header} aboveTabs />;
}

/** A screen opened over the tabs. */
export function StackScreen({ title, ...screen }: ScreenProps & { title: string }): ReactElement {
  const header = (
    <>
      <BackButton />
      <Title>{title}</Title>
    </>
  );
  return <Screen {...screen} header={header} />;
}

const styles = StyleSheet.create({
  title: { flex: 1, paddingHorizontal: SPACE.md },
  picker: { flex: 1, flexDirection: 'row', alignItems: 'center' },
});
