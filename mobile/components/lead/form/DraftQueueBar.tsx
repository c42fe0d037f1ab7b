import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { makeStyles } from '@/hooks/useTheme';

export interface DraftQueue {
  /** Counted from 1. */
  place: number;
  count: number;
  onSkip: () => void;
}

/** Says whose draft this is, since the form opens part of the way down. */
export function DraftQueueBar({ name, place, count, onSkip }: DraftQueue & { name: string }) {
  const styles = useStyles();
  return (
    <View style={styles.strip}>
      <Row style={styles.row}>
        <Text variant="smallStrong" tone="brand" numberOfLines={1} style={styles.name}>
          {name}
        </Text>
        <Text variant="small" tone="brand">
          {place} of {count}
        </Text>
        {count > 1 && <Button label="Skip" variant="plain" compact onPress={onSkip} />}
      </Row>
    </View>
  );
}

const useStyles = makeStyles(({ colors, size, space }) => ({
  strip: { alignItems: 'center', backgroundColor: colors.brandGround },
  row: { width: '100%', maxWidth: size.column, minHeight: size.touch, paddingHorizontal: space.lg },
  name: { flex: 1 },
}));
