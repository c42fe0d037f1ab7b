import { canCapture } from '@lead-capture/core';
import { DarkTheme, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useMemo } from 'react';
import { SyncButton } from '@/components/sync/SyncButton';
import { useBrand } from '@/components/ui/BrandProvider';
import { HeaderActionContext } from '@/components/ui/Header';
import { useSession } from '@/hooks/useSession';
import { useTheme } from '@/hooks/useTheme';
import { AttendeeListScreen } from '@/screens/badge/AttendeeListScreen';
import { BadgeScannerScreen } from '@/screens/badge/BadgeScannerScreen';
import { CardCaptureScreen } from '@/screens/card/CardCaptureScreen';
import { CardCheckScreen } from '@/screens/card/CardCheckScreen';
import { CardQueueScreen } from '@/screens/card/CardQueueScreen';
import { CardRetakeScreen } from '@/screens/card/CardRetakeScreen';
import { EventWizardScreen } from '@/screens/events/EventWizardScreen';
import { DraftsScreen } from '@/screens/leads/DraftsScreen';
import { LeadDetailScreen } from '@/screens/leads/LeadDetailScreen';
import { LeadEditScreen } from '@/screens/leads/LeadEditScreen';
import { SyncScreen } from '@/screens/sync/SyncScreen';
import { AuthNavigator } from './AuthNavigator';
import { linking } from './linking';
import { navigationRef } from './navigationRef';
import { TabNavigator } from './TabNavigator';
import type { RootParams } from './types';

const Stack = createNativeStackNavigator<RootParams>();
const SYNC_BUTTON = <SyncButton />;

function useNavigationTheme() {
  const { dark, colors } = useTheme();
  return useMemo(() => {
    const base = dark ? DarkTheme : DefaultTheme;
    return { ...base, colors: { ...base.colors, background: colors.page, primary: colors.brandText } };
  }, [dark, colors]);
}

export function RootNavigator() {
  const { status, profile } = useSession();
  const role = status === 'signedIn' ? profile?.user.role : undefined;
  const { name } = useBrand();
  return (
    <NavigationContainer
      ref={navigationRef}
      linking={linking}
      theme={useNavigationTheme()}
      documentTitle={{ formatter: () => name }}
    >
      <HeaderActionContext value={role ? SYNC_BUTTON : null}>
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          {role ? (
            <>
              <Stack.Screen name="Tabs" component={TabNavigator} />
              <Stack.Screen name="LeadDetail" component={LeadDetailScreen} />
              <Stack.Screen name="Sync" component={SyncScreen} />
              {canCapture(role) && (
                <>
                  <Stack.Screen name="BadgeScanner" component={BadgeScannerScreen} />
                  <Stack.Screen name="CardCapture" component={CardCaptureScreen} />
                  <Stack.Screen name="CardCheck" component={CardCheckScreen} />
                  <Stack.Screen name="CardQueue" component={CardQueueScreen} />
                  <Stack.Screen name="CardRetake" component={CardRetakeScreen} />
                  <Stack.Screen name="LeadEdit" component={LeadEditScreen} />
                  <Stack.Screen name="Drafts" component={DraftsScreen} />
                </>
              )}
              {role === 'admin' && (
                <>
                  <Stack.Screen name="EventWizard" component={EventWizardScreen} />
                  <Stack.Screen name="AttendeeList" component={AttendeeListScreen} />
                </>
              )}
            </>
          ) : (
            <Stack.Screen name="Auth" component={AuthNavigator} />
          )}
        </Stack.Navigator>
      </HeaderActionContext>
    </NavigationContainer>
  );
}
