import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import { strings } from '../../services/wording/i18n';
import { Icon, type IconName } from '../ui/Icon';
import { Text } from '../ui/Text';
import { makeStyles } from '../ui/theme';
import { Touchable } from '../ui/Touchable';
import type { TabRoutes } from './routes';

const ICONS: Record<keyof TabRoutes, IconName> = {
  Pay: 'dollar-sign',
  Overtime: 'clock',
  Settlement: 'file-text',
  Info: 'book-open',
  Unemployment: 'umbrella',
};

type TabProps = Pick<BottomTabBarProps, 'navigation'> & { name: keyof TabRoutes; isCurrent: boolean };

const Tab = memo(function Tab({ navigation, name, isCurrent }: TabProps): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      role="tab"
      aria-selected={isCurrent}
      onPress={() => navigation.navigate(name)}
      style={styles.tab}
    >
      <View style={[styles.pill, isCurrent && styles.current]}>
        <Icon name={ICONS[name]} tone={isCurrent ? 'onAccent' : 'muted'} />
      </View>
      <Text variant="tab" tone={isCurrent ? 'text' : 'muted'} numberOfLines={1} maxFontSizeMultiplier={1.15}>
        {strings().tabs[name]}
      </Text>
    </Touchable>
  );
});

/** Each tab is as wide as its label needs, so that "Unemployment" fits on a 360 px screen. */
export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement {
  return (
    <View role="tablist" style={[useStyles().bar, { paddingBottom: insets.bottom }]}>
      {state.routes.map(({ key, name }, index) => (
        <Tab
          key={key}
          navigation={navigation}
          name={name as keyof TabRoutes}
          isCurrent={index === state.index}
        />
      ))}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  bar: {
    flexDirection: 'row',
    backgroundColor: colors.surface,
    borderTopWidth: 1,
    borderColor: colors.divider,
  },
  tab: { flexGrow: 1, alignItems: 'center', gap: 2, paddingVertical: SPACE.xs + 2 },
  pill: {
    alignItems: 'center',
    width: SIZE.touch,
    paddingVertical: SPACE.xs,
    borderRadius: SIZE.radius,
    overflow: 'hidden',
  },
  current: { backgroundColor: colors.accent },
}));
