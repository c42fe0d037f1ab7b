import { View } from 'react-native';
import { Icon } from '@/components/ui/Icon';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';
import type { ChoicesProps } from './choices';

/** Any of several: tick boxes that flow like words. `titleOf` is for options that are ids. */
export function MultipleChoice({
  label,
  options,
  chosen,
  onToggle,
  titleOf = (option) => option,
}: ChoicesProps & { titleOf?: (option: string) => string }) {
  const styles = useStyles();
  return (
    <View role="group" aria-label={label} style={styles.boxes}>
      {options.map((option) => {
        const selected = chosen.includes(option);
        return (
          <Touchable
            key={option}
            role="checkbox"
            aria-checked={selected}
            onPress={() => onToggle(option)}
            style={styles.box}
          >
            <Icon
              name={selected ? 'checkbox' : 'square-outline'}
              size={24}
              tone={selected ? 'brand' : 'secondary'}
            />
            <Text variant="small" style={styles.text}>
              {titleOf(option)}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles(({ size, space }) => ({
  // The boxes are taller than they look, which already spaces them from their neighbours.
  boxes: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.lg, marginVertical: -6 },
  box: {
    minWidth: size.touch,
    maxWidth: '100%',
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
  },
  text: { flexShrink: 1 },
}));
