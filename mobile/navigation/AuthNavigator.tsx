import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useSession } from '@/hooks/useSession';
import { ServerScreen } from '@/screens/auth/ServerScreen';
import { SetUpScreen } from '@/screens/auth/SetUpScreen';
import { SignInScreen } from '@/screens/auth/SignInScreen';
import { serverPolicy } from '@/services/device/server';
import type { AuthParams } from './params/auth';

const Stack = createNativeStackNavigator<AuthParams>();

export function AuthNavigator() {
  const { serverUrl } = useSession();
  const first = serverPolicy.setUpToken ? 'SetUp' : serverUrl ? 'SignIn' : 'Server';
  return (
    <Stack.Navigator initialRouteName={first} screenOptions={{ headerShown: false }}>
      {serverUrl && (
        <>
          <Stack.Screen name="SignIn" options={{ title: 'Sign in' }}>
            {(props) => <SignInScreen {...props} serverUrl={serverUrl} />}
          </Stack.Screen>
          <Stack.Screen name="SetUp" options={{ title: 'Set up' }}>
            {(props) => <SetUpScreen {...props} serverUrl={serverUrl} />}
          </Stack.Screen>
        </>
      )}
      {serverPolicy.canChange && <Stack.Screen name="Server" component={ServerScreen} />}
    </Stack.Navigator>
  );
}
