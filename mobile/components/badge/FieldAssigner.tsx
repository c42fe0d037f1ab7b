import { useState } from 'react';
import { View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { PickerSheet } from '@/components/ui/PickerSheet';
import { StatusPill } from '@/components/ui/StatusPill';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';

export interface Piece {
  text: string;
  /** Shown under the text: its place, or a column's first values. */
  detail: string;
}

interface FieldAssignerProps<Field extends string> {
  pieces: Piece[];
  labels: Record<Field, string>;
  fieldAt: (place: number) => Field | undefined;
  onAssign: (place: number, field: Field | null) => void;
}

const UNUSED = 'Not used';

/** The pieces of a badge, or the columns of a list. Tapping one says which field it holds. */
export function FieldAssigner<Field extends string>({
  pieces,
  labels,
  fieldAt,
  onAssign,
}: FieldAssignerProps<Field>) {
  const styles = useStyles();
  const [chosen, setChosen] = useState<number>();
  const fields = (Object.keys(labels) as Field[]).map((field) => ({ value: field, label: labels[field] }));
  return (
    <Card flush>
      {pieces.map(({ text, detail }, place) => {
        const field = fieldAt(place);
        const label = field ? labels[field] : UNUSED;
        return (
          <Touchable
            key={place}
            aria-label={`${text}, ${detail}: ${label}`}
            onPress={() => setChosen(place)}
            style={[styles.row, place > 0 && styles.ruled]}
          >
            <View style={styles.text}>
              <Text variant="bodyStrong" numberOfLines={2}>
                {text}
              </Text>
              <Text variant="small" tone="secondary" numberOfLines={1}>
                {detail}
              </Text>
            </View>
            <StatusPill
              label={label}
              tone={field ? 'brand' : 'neutral'}
              icon={field ? 'checkmark' : undefined}
            />
            <Icon name="chevron-down" size={18} tone="secondary" />
          </Touchable>
        );
      })}
      {chosen !== undefined && (
        <PickerSheet<Field | null>
          title={`What is “${pieces[chosen]?.text.slice(0, 40)}”?`}
          options={[{ value: null, label: UNUSED }, ...fields]}
          value={fieldAt(chosen) ?? null}
          onChange={(field) => onAssign(chosen, field)}
          onClose={() => setChosen(undefined)}
        />
      )}
    </Card>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    paddingHorizontal: space.lg,
    outlineOffset: -2,
  },
  ruled: { borderTopWidth: 1, borderColor: colors.border },
  text: { flex: 1 },
}));
