import { useNavigation, type NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackNavigationProp, NativeStackScreenProps } from '@react-navigation/native-stack';
import type { Feature } from '../core/refusal';

export type TabRoutes = {
  Home: undefined;
  Map: undefined;
  Calendar: undefined;
  Plans: undefined;
  Settings: undefined;
};

export type Routes = {
  Welcome: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Item: { id: string };
  AdjustPin: { id: string };
  FindPlace: { id: string };
  Review: undefined;
  ToVisit: undefined;
  Plan: { id: string };
  /** Starts with those of the items that have a pin. */
  NewPlan: { itemIds?: string[] } | undefined;
  /** `day` is the date to open on. */
  Trip: { id: string; day?: string };
  ShareReceiver: undefined;
  Waiting: undefined;
  Paywall: { feature?: Feature } | undefined;
  Genres: undefined;
  Import: undefined;
  Backup: undefined;
  Legal: { page: 'terms' | 'privacy' };
  Credits: undefined;
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

export const useNavigator = (): NativeStackNavigationProp<Routes> => useNavigation();

/** Goes back, or to Home from a screen that was opened by its address. */
export function useGoBack(): () => void {
  const navigation = useNavigator();
  return () => (navigation.canGoBack() ? navigation.goBack() : navigation.replace('Tabs'));
}
