import type { ComponentType } from 'react';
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
import type { RouteProps, Routes, TabRoutes } from './routes';

// With Metro's inline requires, a screen's code does not run until its function here is called.

export const TABS: Record<keyof TabRoutes, () => ComponentType> = {
  Pay: () => PayScreen,
  Overtime: () => OvertimeScreen,
  Settlement: () => SettlementScreen,
  Info: () => InfoScreen,
  Unemployment: () => UnemploymentScreen,
};

/** The most used first, which is the order in which they are readied. */
export const SCREENS: { [Name in Exclude<keyof Routes, 'Tabs'>]: () => ComponentType<RouteProps<Name>> } = {
  Item: () => ItemScreen,
  Check: () => CheckScreen,
  Entry: () => EntryScreen,
  Shift: () => ShiftScreen,
  Absence: () => AbsenceScreen,
  Job: () => JobScreen,
  SettlementResult: () => SettlementResultScreen,
  CheckLines: () => LinesScreen,
  Withholding: () => WithholdingScreen,
  Article: () => ArticleScreen,
  Year: () => YearScreen,
  Unpaid: () => UnpaidScreen,
  Claim: () => ClaimScreen,
  Rota: () => RotaScreen,
  Estimate: () => EstimateScreen,
  Statement: () => StatementScreen,
  Settings: () => SettingsScreen,
  Letter: () => LetterScreen,
  Checklist: () => ChecklistScreen,
  Scenarios: () => ScenariosScreen,
  Scenario: () => ScenarioScreen,
  Privacy: () => PrivacyScreen,
};
