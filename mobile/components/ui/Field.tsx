import type { PropsWithChildren } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { AS_TYPED } from '@/constants/theme';
import { makeStyles } from '@/hooks/useTheme';
import { Icon } from './Icon';
import { Text } from './Text';

export interface FieldProps {
  label: string;
  required?: boolean;
  hint?: string;
  error?: string;
  style?: StyleProp<ViewStyle>;
}

interface FieldLayout {
  /** For the control to point at. */
  messageId?: string;
  /** Sets a narrow control beside its label, where there is room. */
  inline?: boolean;
}

/** The label above any control, and its hint or error below. */
export function Field({
  label,
  required,
  hint,
  error,
  style,
  messageId,
  inline,
  children,
}: PropsWithChildren<FieldProps & FieldLayout>) {
  const styles = useStyles();
  return (
    <View style={[styles.field, style]}>
      <View style={inline ? styles.inline : styles.field}>
        <Text variant="smallStrong" style={inline && styles.inlineLabel}>
          {label}
          {required && (
            <Text variant="smallStrong" tone="danger" aria-hidden>
              {' *'}
            </Text>
          )}
        </Text>
        {children}
      </View>
      {error ? (
        <View id={messageId} role="alert" aria-live="polite" style={styles.error}>
          <Icon name="alert-circle" size={18} tone="danger" />
          <Text variant="small" tone="danger" style={styles.errorText}>
            {error}
          </Text>
        </View>
      ) : hint ? (
        <Text id={messageId} variant="small" tone="secondary">
          {hint}
        </Text>
      ) : null}
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  field: { gap: 6 },
  inline: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  inlineLabel: { flexGrow: 1, flexBasis: 80 },
  error: { flexDirection: 'row', gap: space.xs },
  errorText: { flex: 1 },
}));

/** The box that every kind of input sits in. */
export const useFieldBoxStyles = makeStyles(({ colors, radius, size, space, type }) => ({
  box: {
    minHeight: size.field,
    flexDirection: 'row',
    alignItems: 'center',
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radius.md,
    backgroundColor: colors.surface,
  },
  focused: { borderColor: colors.brandText, boxShadow: `0 0 0 1px ${colors.brandText}` },
  invalid: { borderColor: colors.danger, boxShadow: `0 0 0 1px ${colors.danger}` },
  input: {
    flex: 1,
    minWidth: 0,
    alignSelf: 'stretch',
    paddingHorizontal: 14,
    paddingVertical: space.md,
    // No line height: iOS sets a single-line input's text off centre with one.
    fontFamily: type.body.fontFamily,
    fontSize: type.body.fontSize,
    ...AS_TYPED,
    color: colors.text,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
}));
