import type { PropsWithChildren } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { Text } from '@/components/ui/Text';

interface ChartCardProps {
  title: string;
  caption?: string;
  /** The children are touch targets, which bring their own spacing. */
  rows?: boolean;
}

export function ChartCard({ title, caption, rows, children }: PropsWithChildren<ChartCardProps>) {
  return (
    <Card role="region" aria-label={title} style={styles.card}>
      <View>
        <Text variant="name" heading={2}>
          {title}
        </Text>
        {caption ? (
          <Text variant="small" tone="secondary">
            {caption}
          </Text>
        ) : null}
      </View>
      {rows ? <View>{children}</View> : children}
    </Card>
  );
}

// One to a row on a phone, and two on a laptop.
const styles = StyleSheet.create({ card: { flexBasis: 420, flexGrow: 1, flexShrink: 1 } });
