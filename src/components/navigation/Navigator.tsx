import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';
import { Platform } from 'react-native';
import { enableScreens } from 'react-native-screens';
import { APP } from '../../config/app';
import { CheckScreen } from '../screens/check/CheckScreen';
import { LinesScreen } from '../screens/check/LinesScreen';
import { StatementScreen } from '../screens/check/StatementScreen';
import { ClaimScreen } from '../screens/claim/ClaimScreen';
import { LetterScreen } from '../screens/claim/LetterScreen';
import { UnpaidScreen } from '../screens/claim/UnpaidScreen';
import { EstimateScreen } from '../screens/estimate/EstimateScreen';
import { ArticleScreen } from '../screens/info/ArticleScreen';
import { InfoScreen } from '../screens/info/InfoScreen';
import { JobScreen } from '../screens/job/JobScreen';
import { EntryScreen } from '../screens/overtime/entry/EntryScreen';
import { OvertimeScreen } from '../screens/overtime/OvertimeScreen';
import { RotaScreen } from '../screens/overtime/rota/RotaScreen';
import { ShiftScreen } from '../screens/overtime/shift/ShiftScreen';
import { PayScreen } from '../screens/pay/PayScreen';
import { AbsenceScreen } from '../screens/records/AbsenceScreen';
import { ItemScreen } from '../screens/records/ItemScreen';
import { ImportUndo } from '../screens/settings/import/ImportUndo';
import { PrivacyScreen } from '../screens/settings/PrivacyScreen';
import { SettingsScreen } from '../screens/settings/SettingsScreen';
import { ScenarioScreen } from '../screens/settlement/ScenarioScreen';
import { ScenariosScreen } from '../screens/settlement/ScenariosScreen';
import { SettlementResultScreen } from '../screens/settlement/SettlementResultScreen';
import { SettlementScreen } from '../screens/settlement/SettlementScreen';
import { ChecklistScreen } from '../screens/unemployment/ChecklistScreen';
import { UnemploymentScreen } from '../screens/unemployment/UnemploymentScreen';
import { WithholdingScreen } from '../screens/withholding/WithholdingScreen';
import { YearScreen } from '../screens/year/YearScreen';
import { SheetHost } from '../ui/SheetHost';
import { useColors } from '../ui/theme';
import { FrozenWhileHidden } from './FrozenWhileHidden';
import type { Routes, TabRoutes } from './routes';
import { TabBar } from './TabBar';

// Already so on phones. In a browser it takes hidden tabs out of the layout and the focus order.
if (Platform.OS === 'web') enableScreens();

const Stack = createNativeStackNavigator<Routes>();
const Tab = createBottomTabNavigator<TabRoutes>();

const screenLayout = ({ children }: { children: ReactElement }): ReactElement => (
  <FrozenWhileHidden>
    <SheetHost>{children}</SheetHost>
  </FrozenWhileHidden>
);

// With Metro's inline requires, `getComponent` keeps a screen's code from running until it is opened.

function Tabs(): ReactElement {
  return (
    <Tab.Navigator
      tabBar={(props) => (
        <>
          <ImportUndo />
          <TabBar {...props} />
        </>
      )}
      screenOptions={{ headerShown: false }}
      screenLayout={screenLayout}
    >
      <Tab.Screen name="Pay" component={PayScreen} />
      <Tab.Screen name="Overtime" getComponent={() => OvertimeScreen} />
      <Tab.Screen name="Settlement" getComponent={() => SettlementScreen} />
      <Tab.Screen name="Info" getComponent={() => InfoScreen} />
      <Tab.Screen name="Unemployment" getComponent={() => UnemploymentScreen} />
    </Tab.Navigator>
  );
}

export function Navigator(): ReactElement {
  const { background } = useColors();
  return (
    <NavigationContainer
      theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background } }}
      documentTitle={{ formatter: () => APP.name }}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }} screenLayout={screenLayout}>
        <Stack.Screen name="Tabs" component={Tabs} />
        <Stack.Screen name="Job" getComponent={() => JobScreen} />
        <Stack.Screen name="Item" getComponent={() => ItemScreen} />
        <Stack.Screen name="Absence" getComponent={() => AbsenceScreen} />
        <Stack.Screen name="Estimate" getComponent={() => EstimateScreen} />
        <Stack.Screen name="Withholding" getComponent={() => WithholdingScreen} />
        <Stack.Screen name="Entry" getComponent={() => EntryScreen} />
        <Stack.Screen name="Shift" getComponent={() => ShiftScreen} />
        <Stack.Screen name="Rota" getComponent={() => RotaScreen} />
        <Stack.Screen name="SettlementResult" getComponent={() => SettlementResultScreen} />
        <Stack.Screen name="Scenario" getComponent={() => ScenarioScreen} />
        <Stack.Screen name="Scenarios" getComponent={() => ScenariosScreen} />
        <Stack.Screen name="Year" getComponent={() => YearScreen} />
        <Stack.Screen name="Check" getComponent={() => CheckScreen} />
        <Stack.Screen name="CheckLines" getComponent={() => LinesScreen} />
        <Stack.Screen name="Unpaid" getComponent={() => UnpaidScreen} />
        <Stack.Screen name="Claim" getComponent={() => ClaimScreen} />
        <Stack.Screen name="Letter" getComponent={() => LetterScreen} />
        <Stack.Screen name="Statement" getComponent={() => StatementScreen} />
        <Stack.Screen name="Article" getComponent={() => ArticleScreen} />
        <Stack.Screen name="Checklist" getComponent={() => ChecklistScreen} />
        <Stack.Screen name="Settings" getComponent={() => SettingsScreen} />
        <Stack.Screen name="Privacy" getComponent={() => PrivacyScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
