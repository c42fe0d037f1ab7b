import { possibleScore, scoreBand, type TradeEvent } from '@lead-capture/core';
import { View } from 'react-native';
import { Text } from '@/components/ui/Text';
import { makeStyles, useTheme } from '@/hooks/useTheme';

interface ScoreProps {
  score: number;
  /** Without it, the score has no tint. */
  event?: Pick<TradeEvent, 'qualifiers'>;
}

const BANDS = {
  hot: { word: 'Hot', tone: 'danger' },
  warm: { word: 'Warm', tone: 'warning' },
  cold: { word: 'Cold', tone: 'info' },
  none: { word: '', tone: 'neutral' },
} as const;

/** Null where the event scores nothing. */
function useScoreLook({ score, event }: ScoreProps) {
  const { tones } = useTheme();
  const possible = event ? possibleScore(event) : 0;
  if (possible === 0 && score === 0) return null;
  const { word, tone } = BANDS[scoreBand(score, possible) ?? 'none'];
  return {
    word,
    tone,
    label: `Score ${score}${word && `, ${word}`}`,
    ground: { backgroundColor: tones[tone].ground },
  };
}

/** With `live`, screen readers announce each change. */
export function ScoreTile({ live, ...props }: ScoreProps & { live?: boolean }) {
  const styles = useStyles();
  const look = useScoreLook(props);
  if (!look) return null;
  return (
    <View
      accessible
      role={live ? 'status' : 'img'}
      aria-label={look.label}
      aria-live={live ? 'polite' : undefined}
      style={[styles.tile, look.ground]}
    >
      <Text variant="heading" tone={look.tone} maxFontSizeMultiplier={1.3}>
        {props.score}
      </Text>
      <Text variant="caption" tone={look.tone} maxFontSizeMultiplier={1.3}>
        {look.word || 'Score'}
      </Text>
    </View>
  );
}

/** For a single line. */
export function ScorePill(props: ScoreProps) {
  const styles = useStyles();
  const look = useScoreLook(props);
  if (!look) return null;
  return (
    <View accessible role="img" aria-label={look.label} style={[styles.pill, look.ground]}>
      <Text variant="caption" tone={look.tone} numberOfLines={1}>
        {props.score} {look.word}
      </Text>
    </View>
  );
}

const useStyles = makeStyles(({ radius, space }) => ({
  tile: {
    minWidth: 56,
    minHeight: 52,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.sm,
    borderRadius: radius.md,
  },
  pill: {
    minWidth: 32,
    alignItems: 'center',
    paddingHorizontal: 10,
    paddingVertical: space.xs,
    borderRadius: radius.pill,
  },
}));
