import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { DashboardScreen } from '@/screens/reports/DashboardScreen';
import { ExportScreen } from '@/screens/reports/ExportScreen';
import type { ReportsParams } from './params/reports';

const Stack = createNativeStackNavigator<ReportsParams>();

export function ReportsNavigator() {
  return (
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="Dashboard" component={DashboardScreen} />
      <Stack.Screen name="Export" component={ExportScreen} />
    </Stack.Navigator>
  );
}
