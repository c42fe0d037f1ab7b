import { formatPhone, type ComparedValue, type MergeSide } from '@lead-capture/core';
import { View } from 'react-native';
import { Icon } from '@/components/ui/Icon';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';

interface ComparedRowProps {
  value: ComparedValue;
  chosen: MergeSide;
  onChoose: (side: MergeSide) => void;
}

const SIDES = ['first', 'second'] as const;
const OUTCOME_HINTS = { same: '', filled: '', joined: ' · both are kept', choice: ' · choose one' };

const textOf = (value: ComparedValue, side: MergeSide) =>
  value.key === 'phone' ? formatPhone(value[side]) : value[side];

export function SameRow({ value }: { value: ComparedValue }) {
  const styles = useStyles();
  return (
    <View role="group" aria-label={value.label} style={[styles.row, styles.cells]}>
      <Text variant="small" tone="secondary" style={styles.cell}>
        {value.label}
      </Text>
      <Text variant="small" numberOfLines={3} style={styles.cell}>
        {textOf(value, 'first')}
      </Text>
    </View>
  );
}

export function ComparedRow({ value, chosen, onChoose }: ComparedRowProps) {
  const styles = useStyles();
  const asks = value.outcome === 'choice';
  return (
    <View role={asks ? 'radiogroup' : 'group'} aria-label={value.label} style={styles.row}>
      <Text variant="caption" tone={asks ? 'brand' : 'secondary'}>
        {value.label + OUTCOME_HINTS[value.outcome]}
      </Text>
      <View style={styles.cells}>
        {SIDES.map((side) =>
          asks ? (
            <Touchable
              key={side}
              role="radio"
              aria-checked={side === chosen}
              onPress={() => onChoose(side)}
              style={[styles.cell, styles.choice, side === chosen && styles.chosen]}
            >
              <Icon
                name={side === chosen ? 'radio-button-on' : 'radio-button-off'}
                size={18}
                tone={side === chosen ? 'brand' : 'secondary'}
              />
              <Text variant="small" style={styles.text}>
                {textOf(value, side)}
              </Text>
            </Touchable>
          ) : (
            <View key={side} style={styles.cell}>
              <Text variant="small" tone={value[side] ? 'default' : 'secondary'} numberOfLines={6}>
                {textOf(value, side) || '—'}
              </Text>
            </View>
          ),
        )}
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space }) => ({
  row: { gap: space.xs, paddingVertical: space.sm, borderTopWidth: 1, borderColor: colors.border },
  cells: { flexDirection: 'row', gap: space.sm },
  cell: { width: '50%', flexShrink: 1 },
  text: { flex: 1, minWidth: 0 },
  choice: {
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    padding: space.sm,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radius.md,
  },
  chosen: { borderColor: colors.brandText, backgroundColor: colors.brandGround },
}));
