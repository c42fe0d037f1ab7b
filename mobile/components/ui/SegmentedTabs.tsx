import { View } from 'react-native';
import { makeStyles } from '@/hooks/useTheme';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface SegmentedTabsProps<Value> {
  /** Names the group for screen readers. */
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
  /** `radio` when it sets a value in a form, rather than what the screen shows. */
  role?: 'tab' | 'radio';
}

export function SegmentedTabs<Value>({
  label,
  options,
  value,
  onChange,
  role = 'tab',
}: SegmentedTabsProps<Value>) {
  const styles = useStyles();
  return (
    <View role={role === 'tab' ? 'tablist' : 'radiogroup'} aria-label={label} style={styles.track}>
      {options.map((option) => {
        const selected = option.value === value;
        return (
          <Touchable
            key={option.label}
            role={role}
            {...{ [role === 'tab' ? 'aria-selected' : 'aria-checked']: selected }}
            onPress={() => onChange(option.value)}
            style={[styles.segment, selected && styles.selected]}
          >
            <Text variant="smallStrong" tone={selected ? 'onBrand' : 'secondary'} centered>
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space }) => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    padding: 3,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    minHeight: size.touch,
    justifyContent: 'center',
    padding: space.xs,
    borderRadius: radius.md,
  },
  selected: { backgroundColor: colors.brand },
}));
