import { useNavigation, type NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackNavigationProp, NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ItemKind } from '../../config/law/concepts';
import type { Source } from '../../services/documents/printable';
import type { PayText } from '../../services/forms/payForm';
import type { Topic } from '../../services/forms/unpaidForm';
import type { Subject } from '../../services/payroll/claim/kept';
import type { Day } from '../../services/payroll/core/dates';
import type { SettlementAnswers } from '../../services/payroll/settlement/answers';

export type TabRoutes = Record<'Pay' | 'Overtime' | 'Settlement' | 'Info' | 'Unemployment', undefined>;

/** Routes carry ids and answers, never records. */
export type Routes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Job: { id?: string; pay?: PayText } | undefined;
  Withholding: undefined;
  /** A new item of a kind, or a saved one. `date` is when it is paid, or the payment that was tapped. */
  Item: { id?: string; kind?: ItemKind; date?: string; amount?: number };
  Absence: { id?: string } | undefined;
  Estimate: undefined;
  /** A record to change, or the date of a new one. */
  Entry: { id?: string; date?: Day } | undefined;
  Shift: Routes['Entry'];
  /** With the first day on which to continue the last rota. */
  Rota: { from: Day } | undefined;
  SettlementResult: SettlementAnswers;
  Scenarios: undefined;
  Scenario: { id: string };
  Year: { year: number };
  Check: { subject: Subject };
  CheckLines: { subject: Subject };
  /** With what the user came to say was not paid, and since when. */
  Unpaid: { ticked: Topic; from?: Day } | undefined;
  Claim: undefined;
  Letter: undefined;
  Statement: { source: Source };
  Privacy: undefined;
  Article: { id: string };
  /** With the last day of the settlement that led to it. */
  Checklist: { lastDay: Day } | undefined;
  /** With the year whose official figures the user came to type. */
  Settings: { year: number } | undefined;
};

export type RouteProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

export const useAppNavigation = (): NativeStackNavigationProp<Routes> => useNavigation();
