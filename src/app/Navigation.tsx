import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
  type Theme,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useCallback, useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { useT } from '../i18n';
import { useApp } from '../queries/app';
import { problemOf } from '../queries/outcome';
import { GenresScreen } from '../screens/genres/GenresScreen';
import { ItemScreen } from '../screens/item/ItemScreen';
import { ToVisitScreen } from '../screens/map/ToVisitScreen';
import { PaywallScreen } from '../screens/paywall/PaywallScreen';
import type { Routes } from '../screens/routes';
import { CreditsScreen } from '../screens/settings/CreditsScreen';
import { LegalScreen } from '../screens/settings/LegalScreen';
import { ArrivalsProvider } from '../screens/share/arrivals';
import { ShareReceiverScreen } from '../screens/share/ShareReceiverScreen';
import { useProblemText } from '../screens/shared/act';
import { FileDrop } from '../screens/transfer/FileDrop';
import { WaitingScreen } from '../screens/waiting/WaitingScreen';
import { WelcomeScreen } from '../screens/welcome/WelcomeScreen';
import { useColours, useScheme } from '../ui/theme';
import { useToast } from '../ui/Toast';
import {
  AdjustPinScreen,
  BackupScreen,
  FindPlaceScreen,
  ImportScreen,
  NewPlanScreen,
  PlanScreen,
  ReviewScreen,
  TripScreen,
} from './lazy-screens';
import { linkingFor } from './linking';
import { screenLayout } from './ScreenFrame';
import { Tabs } from './Tabs';

const Stack = createNativeStackNavigator<Routes>();

/** Not the system's own modal, which would cover the toasts. */
const MODAL = { animation: 'slide_from_bottom' } as const;

function useNavigationTheme(): Theme {
  const base = useScheme() === 'dark' ? DarkTheme : DefaultTheme;
  const { accent, paper, surface, ink, hairline } = useColours();
  return useMemo(
    () => ({
      ...base,
      colors: { ...base.colors, primary: accent, background: paper, card: surface, text: ink, border: hairline },
    }),
    [base, accent, paper, surface, ink, hairline],
  );
}

function useFaultToasts(): void {
  const { faults } = useApp();
  const toast = useToast();
  const problemText = useProblemText();
  useEffect(
    () =>
      faults.subscribe((error) => {
        console.error(error);
        toast({ text: problemText(problemOf(error)) });
      }),
    [faults, toast, problemText],
  );
}

export function Navigation({ welcomeSeen }: { welcomeSeen: boolean }): ReactElement {
  const t = useT();
  const navigation = useNavigationContainerRef<Routes>();
  const linking = useMemo(() => linkingFor(welcomeSeen), [welcomeSeen]);
  const [firstScreen] = useState<keyof Routes>(welcomeSeen ? 'Tabs' : 'Welcome');
  useFaultToasts();

  // A share can arrive before the navigator is ready, as on a cold start.
  const receiverDue = useRef(false);
  const openReceiver = useCallback(() => {
    receiverDue.current = !navigation.isReady();
    if (navigation.isReady()) navigation.navigate('ShareReceiver', undefined, { pop: true });
  }, [navigation]);

  return (
    <ArrivalsProvider onArrive={openReceiver}>
      <NavigationContainer
        ref={navigation}
        theme={useNavigationTheme()}
        linking={linking}
        documentTitle={{ formatter: () => t('common.appName') }}
        onReady={() => receiverDue.current && openReceiver()}
      >
        <Stack.Navigator
          initialRouteName={firstScreen}
          screenLayout={screenLayout}
          screenOptions={{ headerShown: false }}
        >
          <Stack.Screen name="Tabs" component={Tabs} />
          <Stack.Screen name="Welcome" component={WelcomeScreen} />
          <Stack.Screen name="Item" component={ItemScreen} />
          <Stack.Screen name="AdjustPin" component={AdjustPinScreen} />
          <Stack.Screen name="FindPlace" component={FindPlaceScreen} />
          <Stack.Screen name="Review" component={ReviewScreen} />
          <Stack.Screen name="ToVisit" component={ToVisitScreen} />
          <Stack.Screen name="Plan" component={PlanScreen} />
          <Stack.Screen name="NewPlan" component={NewPlanScreen} />
          <Stack.Screen name="Trip" component={TripScreen} />
          <Stack.Screen name="ShareReceiver" component={ShareReceiverScreen} options={MODAL} />
          <Stack.Screen name="Paywall" component={PaywallScreen} options={MODAL} />
          <Stack.Screen name="Waiting" component={WaitingScreen} />
          <Stack.Screen name="Genres" component={GenresScreen} />
          <Stack.Screen name="Import" component={ImportScreen} />
          <Stack.Screen name="Backup" component={BackupScreen} />
          <Stack.Screen name="Legal" component={LegalScreen} />
          <Stack.Screen name="Credits" component={CreditsScreen} />
        </Stack.Navigator>
      </NavigationContainer>
      <FileDrop onDrop={() => navigation.navigate('Import')} />
    </ArrivalsProvider>
  );
}
