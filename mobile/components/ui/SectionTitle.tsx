import type { ReactNode } from 'react';
import { View } from 'react-native';
import { makeStyles } from '@/hooks/useTheme';
import { Text } from './Text';

export function SectionTitle({ title, action }: { title: string; action?: ReactNode }) {
  const styles = useStyles();
  return (
    <View style={[styles.row, !action && styles.spaced]}>
      <View style={styles.accent} />
      <Text variant="label" heading={2} style={styles.title}>
        {title}
      </Text>
      <View style={styles.rule} />
      {action}
    </View>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  spaced: { marginTop: space.sm },
  accent: { width: 3, height: 16, borderRadius: 2, backgroundColor: colors.brandText },
  title: { maxWidth: '90%' },
  rule: { flex: 1, height: 1, marginLeft: space.xs, backgroundColor: colors.border },
}));
