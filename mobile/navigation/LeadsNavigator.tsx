import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { LeadListScreen } from '@/screens/leads/LeadListScreen';
import type { LeadsParams } from './params/leads';

const Stack = createNativeStackNavigator<LeadsParams>();

export function LeadsNavigator() {
  return (
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="LeadList" component={LeadListScreen} />
    </Stack.Navigator>
  );
}
