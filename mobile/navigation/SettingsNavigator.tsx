import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useProfile } from '@/hooks/useSession';
import { PasskeysScreen } from '@/screens/account/PasskeysScreen';
import { CrmConnectionsScreen } from '@/screens/crm/CrmConnectionsScreen';
import { BrandingScreen } from '@/screens/settings/BrandingScreen';
import { ConnectPhoneScreen } from '@/screens/settings/ConnectPhoneScreen';
import { EmailTemplateEditScreen } from '@/screens/settings/EmailTemplateEditScreen';
import { EmailTemplatesScreen } from '@/screens/settings/EmailTemplatesScreen';
import { LiteratureScreen } from '@/screens/settings/LiteratureScreen';
import { SettingsHomeScreen } from '@/screens/settings/SettingsHomeScreen';
import { UsersScreen } from '@/screens/settings/UsersScreen';
import type { SettingsParams } from './params/settings';

const Stack = createNativeStackNavigator<SettingsParams>();

export function SettingsNavigator() {
  const { role } = useProfile().user;
  return (
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="SettingsHome" component={SettingsHomeScreen} options={{ title: 'Settings' }} />
      <Stack.Screen name="Passkeys" component={PasskeysScreen} />
      <Stack.Screen
        name="ConnectPhone"
        component={ConnectPhoneScreen}
        options={{ title: 'Connect a phone' }}
      />
      {role === 'admin' && (
        <>
          <Stack.Screen name="Branding" component={BrandingScreen} />
          <Stack.Screen name="Users" component={UsersScreen} />
          <Stack.Screen name="Literature" component={LiteratureScreen} />
          <Stack.Screen
            name="EmailTemplates"
            component={EmailTemplatesScreen}
            options={{ title: 'Email templates' }}
          />
          <Stack.Screen
            name="EmailTemplateEdit"
            component={EmailTemplateEditScreen}
            options={{ title: 'Email template' }}
          />
          <Stack.Screen
            name="CrmConnections"
            component={CrmConnectionsScreen}
            options={{ title: 'CRM connections' }}
          />
        </>
      )}
    </Stack.Navigator>
  );
}
