import { View } from 'react-native';
import { Text } from '@/components/ui/Text';

export function DetailRow({ label, value }: { label: string; value: string }) {
  return (
    <View>
      <Text variant="caption" tone="secondary">
        {label}
      </Text>
      <Text selectable>{value}</Text>
    </View>
  );
}
