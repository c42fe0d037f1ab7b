import { View } from 'react-native';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';

interface ShareBarProps {
  label: string;
  figure: string;
  /** From 0 to 1. */
  share: number;
  onPress?: () => void;
}

/** Lies on its side, so that a label of any length stays readable. */
export function ShareBar({ label, figure, share, onPress }: ShareBarProps) {
  const styles = useStyles();
  const content = (
    <>
      <Row>
        <Text variant="small" style={styles.label}>
          {label}
        </Text>
        <Text variant="smallStrong">{figure}</Text>
      </Row>
      <View style={styles.track}>
        <View style={[styles.fill, { width: `${share * 100}%` }]} />
      </View>
    </>
  );
  const frame = { 'aria-label': `${label}: ${figure}`, style: styles.bar };
  return onPress ? (
    <Touchable {...frame} onPress={onPress}>
      {content}
    </Touchable>
  ) : (
    <View {...frame} accessible role="img">
      {content}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  bar: { gap: space.xs, paddingVertical: 6 },
  label: { flex: 1 },
  track: { height: 10, borderRadius: radius.pill, backgroundColor: colors.inset, overflow: 'hidden' },
  fill: { height: '100%', borderRadius: radius.pill, backgroundColor: colors.brandText },
}));
