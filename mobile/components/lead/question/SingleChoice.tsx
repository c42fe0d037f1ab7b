import { useWindowDimensions, View } from 'react-native';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';
import type { ChoicesProps } from './choices';

const LETTER_WIDTH = 8;
const PADDING = 6;

/** About the width at which an option fits on two lines with no word broken. */
function narrowestWidth(option: string): number {
  const longestWord = Math.max(...option.split(' ').map((word) => word.length));
  return Math.max(longestWord, option.length * 0.55) * LETTER_WIDTH;
}

/** One of several: segments of one track. */
export function SingleChoice({ label, options, chosen, onToggle }: ChoicesProps) {
  const styles = useStyles();
  const { fontScale } = useWindowDimensions();
  return (
    <View role="radiogroup" aria-label={label} style={styles.track}>
      {options.map((option) => {
        const selected = chosen.includes(option);
        const flexBasis = narrowestWidth(option) * fontScale + 2 * PADDING;
        return (
          <Touchable
            key={option}
            role="radio"
            aria-checked={selected}
            onPress={() => onToggle(option)}
            style={[styles.segment, { flexBasis }, selected && styles.selected]}
          >
            <Text variant="smallStrong" tone={selected ? 'onBrand' : 'default'} centered style={styles.text}>
              {option}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space }) => ({
  track: { flexDirection: 'row', flexWrap: 'wrap', gap: 2, borderRadius: radius.md, overflow: 'hidden' },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: size.touch,
    minHeight: size.touch,
    justifyContent: 'center',
    paddingHorizontal: PADDING,
    paddingVertical: space.xs,
    backgroundColor: colors.inset,
    outlineOffset: -3,
  },
  selected: { backgroundColor: colors.brand },
  text: { lineHeight: 18 },
}));
