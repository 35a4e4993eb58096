import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useGaugeTheme } from '@/features/gauge/useThemes';
import { useNavigationForLinks } from '@/features/route-planning/useGeoLinks';
import { useColors } from '@/hooks/useColors';
import { useSetting } from '@/hooks/useSettings';
import type { TabRoutes } from '@/lib/routes';
import { DashboardScreen } from '@/screens/DashboardScreen';
import { SettingsScreen } from '@/screens/SettingsScreen';
import { TripHistoryScreen } from '@/screens/TripHistoryScreen';

import { TabBar } from './TabBar';
import { useRail } from './useRail';

const Tabs = createBottomTabNavigator<TabRoutes>();

/** The rail lies over a margin: the navigator's own left position would move the screens, and so reload the map. */
export function HomeTabs(): ReactElement {
  useNavigationForLinks();
  const color = useColors();
  const rail = useRail();
  const insets = useSafeAreaInsets();
  const marginLeft = rail?.width ?? 0;
  const isFullScreen = useSetting('fullScreen');
  // Its ground shows for a moment while the phone turns, where a light page's would flash.
  const dashboard = {
    sceneStyle: { marginLeft: isFullScreen ? 0 : marginLeft, backgroundColor: useGaugeTheme().colors.page },
  };
  // Beside a rail, nothing else keeps a page clear of the home bar.
  const page = {
    sceneStyle: { marginLeft, backgroundColor: color.page, paddingBottom: rail ? insets.bottom : 0 },
  };
  return (
    <Tabs.Navigator tabBar={(props) => <TabBar {...props} />} screenOptions={{ headerShown: false }}>
      <Tabs.Screen name="Dashboard" component={DashboardScreen} options={dashboard} />
      <Tabs.Screen name="Trips" component={TripHistoryScreen} options={page} />
      <Tabs.Screen name="Settings" component={SettingsScreen} options={page} />
    </Tabs.Navigator>
  );
}
