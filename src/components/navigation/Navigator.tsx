import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ComponentType, ReactElement } from 'react';
import { Platform } from 'react-native';
import { APP } from '../../config/app';
import { ImportUndo } from '../screens/settings/import/ImportUndo';
import { SheetHost } from '../ui/SheetHost';
import { useColors } from '../ui/theme';
import { FrozenWhileHidden } from './FrozenWhileHidden';
import { Readying } from './Readying';
import type { Routes, TabRoutes } from './routes';
import { SCREENS, TABS } from './screens';
import { TabBar } from './TabBar';

// In a browser any other presentation drops the layout of the screen beneath.
const STACK_OPTIONS = {
  headerShown: false,
  presentation: Platform.OS === 'web' ? 'transparentModal' : 'card',
} as const;

const Stack = createNativeStackNavigator<Routes>();
const Tab = createBottomTabNavigator<TabRoutes>();

const screenLayout = ({
  children,
  route,
}: {
  children: ReactElement;
  route: { name: string };
}): ReactElement => (
  <FrozenWhileHidden isTab={route.name in TABS}>
    <SheetHost>{children}</SheetHost>
  </FrozenWhileHidden>
);

function Tabs(): ReactElement {
  return (
    <>
      <Tab.Navigator
        tabBar={(props) => (
          <>
            <ImportUndo />
            <TabBar {...props} />
          </>
        )}
        screenOptions={{ headerShown: false, lazy: false }}
        screenLayout={screenLayout}
      >
        {Object.entries(TABS).map(([name, screen]) => (
          <Tab.Screen key={name} name={name as keyof TabRoutes} getComponent={screen} />
        ))}
      </Tab.Navigator>
      <Readying />
    </>
  );
}

export function Navigator(): ReactElement {
  const { background } = useColors();
  return (
    <NavigationContainer
      theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background } }}
      documentTitle={{ formatter: () => APP.name }}
    >
      <Stack.Navigator screenOptions={STACK_OPTIONS} screenLayout={screenLayout}>
        <Stack.Screen name="Tabs" component={Tabs} />
        {Object.entries(SCREENS).map(([name, screen]) => (
          <Stack.Screen key={name} name={name as keyof Routes} getComponent={screen as () => ComponentType} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
