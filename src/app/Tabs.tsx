import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import House from 'lucide-react-native/icons/house';
import Map from 'lucide-react-native/icons/map';
import Route from 'lucide-react-native/icons/route';
import Settings from 'lucide-react-native/icons/settings';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useT } from '../i18n';
import { BrowsingProvider } from '../screens/browse/browsing';
import { HomeScreen } from '../screens/home/HomeScreen';
import { PlansScreen } from '../screens/plans/PlansScreen';
import type { TabRoutes } from '../screens/routes';
import { SettingsScreen } from '../screens/settings/SettingsScreen';
import { Icon } from '../ui/Icon';
import { useColours, useIsWide } from '../ui/theme';
import { CalendarScreen, MapScreen } from './lazy-screens';
import { OnOpening } from './OnOpening';
import { screenLayout } from './ScreenFrame';

const Tab = createBottomTabNavigator<TabRoutes>();

const ICONS = { Home: House, Map, Calendar: CalendarDays, Plans: Route, Settings };
const BAR_HEIGHT = 58;
const RAIL_WIDTH = 200;

const styles = StyleSheet.create({
  label: { fontFamily: 'System', fontWeight: '600' },
  inRail: { fontSize: 15, lineHeight: 20 },
  // It may use its tab's padding, which カレンダー needs on a small phone.
  inBar: { fontSize: 11, lineHeight: 15, maxWidth: '120%', marginHorizontal: -5 },
});

export function Tabs(): ReactElement {
  const t = useT();
  const colours = useColours();
  const wide = useIsWide();
  const { bottom } = useSafeAreaInsets();
  return (
    <BrowsingProvider>
      <Tab.Navigator
        screenLayout={screenLayout}
        screenOptions={({ route }) => ({
          headerShown: false,
          title: t(`common.tabs.${route.name}`),
          tabBarIcon: ({ color }) => <Icon shape={ICONS[route.name]} size={23} colour={color as string} />,
          tabBarPosition: wide ? 'left' : 'bottom',
          tabBarLabelPosition: wide ? 'beside-icon' : 'below-icon',
          tabBarActiveTintColor: colours.accent,
          tabBarInactiveTintColor: colours.muted,
          tabBarActiveBackgroundColor: wide ? colours.accentSoft : undefined,
          tabBarAllowFontScaling: false,
          tabBarLabelStyle: [styles.label, wide ? styles.inRail : styles.inBar],
          tabBarStyle: wide ? { minWidth: RAIL_WIDTH, width: RAIL_WIDTH } : { height: BAR_HEIGHT + bottom },
        })}
      >
        <Tab.Screen name="Home" component={HomeScreen} />
        <Tab.Screen name="Map" component={MapScreen} />
        <Tab.Screen name="Calendar" component={CalendarScreen} />
        <Tab.Screen name="Plans" component={PlansScreen} />
        <Tab.Screen name="Settings" component={SettingsScreen} />
      </Tab.Navigator>
      <OnOpening />
    </BrowsingProvider>
  );
}
