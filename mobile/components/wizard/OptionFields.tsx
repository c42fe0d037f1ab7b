import { MAX_OPTIONS } from '@lead-capture/core';
import { Platform, View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Notice } from '@/components/ui/Notice';
import { Text } from '@/components/ui/Text';
import { TextField } from '@/components/ui/TextField';
import { makeStyles } from '@/hooks/useTheme';
import { blankRow, withOptionText, type OptionRow } from './qualifierForm';

interface OptionFieldsProps {
  rows: OptionRow[];
  errors: Partial<Record<string, string>>;
  onChange: (rows: OptionRow[]) => void;
}

/** The number pad on iOS has no minus sign. */
const WEIGHT_KEYBOARD = Platform.OS === 'ios' ? 'numbers-and-punctuation' : 'numeric';

export function OptionFields({ rows, errors, onChange }: OptionFieldsProps) {
  const styles = useStyles();
  const excess = rows.length - MAX_OPTIONS;
  const problem =
    excess > 0 ? `A question can have ${MAX_OPTIONS} options. Remove ${excess}.` : errors.options;
  return (
    <>
      <Text variant="small" tone="secondary">
        To add many at once, paste them into an option, one to a line.
      </Text>
      {rows.map((row, index) => (
        <View key={row.id}>
          <View style={styles.row}>
            <TextField
              label={`Option ${index + 1}`}
              // A one-line field would join pasted lines.
              multiline
              numberOfLines={Platform.OS === 'web' ? 1 : undefined}
              submitBehavior="blurAndSubmit"
              style={styles.option}
              inputStyle={styles.optionInput}
              value={row.name}
              error={errors[`options.${index}`]}
              onChangeText={(text) => onChange(withOptionText(rows, row, text))}
            />
            <TextField
              label="Weight"
              aria-label={`Weight ${index + 1}`}
              placeholder="0"
              keyboardType={WEIGHT_KEYBOARD}
              style={styles.weight}
              value={row.weight}
              onChangeText={(weight) => onChange(rows.map((old) => (old === row ? { ...row, weight } : old)))}
            />
            <IconButton
              icon="remove-circle-outline"
              label={`Remove option ${index + 1}`}
              tone="neutral"
              style={styles.remove}
              onPress={() => onChange(rows.filter((kept) => kept !== row))}
            />
          </View>
          {errors[`weights.${index}`] && (
            <Text variant="small" tone="danger" role="alert">
              {errors[`weights.${index}`]}
            </Text>
          )}
        </View>
      ))}
      {problem && <Notice tone="danger" message={problem} />}
      {excess < 0 && (
        <Button
          label="Add option"
          variant="tinted"
          icon="add"
          compact
          onPress={() => onChange([...rows, blankRow()])}
        />
      )}
    </>
  );
}

const useStyles = makeStyles(({ space }) => ({
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: space.sm },
  option: { flex: 1 },
  optionInput: { minHeight: 46 },
  weight: { width: 80 },
  // Level with the inputs, under their labels.
  remove: { marginTop: 28, marginHorizontal: -space.sm },
}));
