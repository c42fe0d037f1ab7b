import { createBottomTabNavigator, type BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
import { useIsLaptop } from '@/hooks/useIsLaptop';
import { EventsNavigator } from './EventsNavigator';
import { LeadsNavigator } from './LeadsNavigator';
import { PillTabBar } from './PillTabBar';
import { ReportsNavigator } from './ReportsNavigator';
import { SettingsNavigator } from './SettingsNavigator';
import type { TabParams } from './types';

const Tabs = createBottomTabNavigator<TabParams>();

/** Screens inside a tab that cover the bar, as every form does. */
const FORMS = ['Branding', 'EmailTemplateEdit', 'Export'];

function showsForm({ routes, index }: BottomTabBarProps['state']) {
  const tab = routes[index];
  return tab !== undefined && FORMS.includes(getFocusedRouteNameFromRoute(tab) ?? '');
}

export function TabNavigator() {
  const beside = useIsLaptop();
  return (
    <Tabs.Navigator
      screenOptions={{ headerShown: false, tabBarPosition: beside ? 'left' : 'bottom' }}
      tabBar={(props) => (beside || !showsForm(props.state)) && <PillTabBar {...props} beside={beside} />}
    >
      <Tabs.Screen name="Events" component={EventsNavigator} />
      <Tabs.Screen name="Leads" component={LeadsNavigator} />
      <Tabs.Screen name="Reports" component={ReportsNavigator} />
      <Tabs.Screen name="Settings" component={SettingsNavigator} />
    </Tabs.Navigator>
  );
}
