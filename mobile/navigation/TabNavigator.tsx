import { createBottomTabNavigator, type BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
import { useIsLaptop } from '@/hooks/useIsLaptop';
import { useProfile } from '@/hooks/useSession';
import { EventsNavigator } from './EventsNavigator';
import { LeadsNavigator } from './LeadsNavigator';
import { PillTabBar } from './PillTabBar';
import { ReportsNavigator } from './ReportsNavigator';
import { SettingsNavigator } from './SettingsNavigator';
import type { TabParams } from './types';

const Tabs = createBottomTabNavigator<TabParams>();

/** Screens inside a tab that cover the bar, as every form does. */
const FORMS = ['Export'];
/** To anyone else, the address of one of these opens Settings. */
const ADMIN_FORMS = [...FORMS, 'Branding', 'EmailTemplateEdit'];

function showsForm({ routes, index }: BottomTabBarProps['state'], forms: string[]) {
  const tab = routes[index];
  return tab !== undefined && forms.includes(getFocusedRouteNameFromRoute(tab) ?? '');
}

export function TabNavigator() {
  const forms = useProfile().user.role === 'admin' ? ADMIN_FORMS : FORMS;
  const beside = useIsLaptop();
  return (
    <Tabs.Navigator
      screenOptions={{ headerShown: false, tabBarPosition: beside ? 'left' : 'bottom' }}
      tabBar={(props) =>
        (beside || !showsForm(props.state, forms)) && <PillTabBar {...props} beside={beside} />
      }
    >
      <Tabs.Screen name="Events" component={EventsNavigator} />
      <Tabs.Screen name="Leads" component={LeadsNavigator} />
      <Tabs.Screen name="Reports" component={ReportsNavigator} />
      <Tabs.Screen name="Settings" component={SettingsNavigator} />
    </Tabs.Navigator>
  );
}
