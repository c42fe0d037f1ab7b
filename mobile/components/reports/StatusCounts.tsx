import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import type { Tone } from '@/constants/theme';
import { makeStyles, useTheme } from '@/hooks/useTheme';
import type { Bar } from './ColumnChart';

/** A tile for each status, coloured only while leads are in it. */
export function StatusCounts({ statuses }: { statuses: (Bar & { tone: Tone })[] }) {
  const { tones } = useTheme();
  const styles = useStyles();
  return (
    <Row wrap>
      {statuses.map(({ label, count, tone: ownTone, onPress }) => {
        const tone = count > 0 ? ownTone : 'neutral';
        return (
          <Touchable
            key={label}
            aria-label={`${label}: ${count}`}
            onPress={onPress}
            style={[styles.tile, { backgroundColor: tones[tone].ground }]}
          >
            <Text variant="name" tone={tone}>
              {count.toLocaleString()}
            </Text>
            <Text variant="small" tone={tone}>
              {label}
            </Text>
          </Touchable>
        );
      })}
    </Row>
  );
}

const useStyles = makeStyles(({ radius, space }) => ({
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    paddingVertical: space.sm,
    paddingHorizontal: 6,
    borderRadius: radius.md,
  },
}));
