import { useId, useState, type ComponentType, type ReactNode, type Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { useTheme } from '@/hooks/useTheme';
import { Field, useFieldBoxStyles, type FieldProps } from './Field';
import { GrowingInput } from './GrowingInput';

export interface TextFieldProps extends FieldProps, Omit<TextInputProps, 'style'> {
  ref?: Ref<TextInput>;
  inputStyle?: TextInputProps['style'];
  /** Sits inside the box, after the text. */
  trailing?: ReactNode;
  /** Replaces the plain input, for example with a masked one. */
  Input?: ComponentType<TextInputProps & { ref?: Ref<TextInput> }>;
}

const MULTILINE = { minHeight: 104, textAlignVertical: 'top' } as const;

export function TextField({
  label,
  required,
  hint,
  error,
  style,
  inputStyle,
  trailing,
  multiline,
  Input = multiline ? GrowingInput : TextInput,
  onFocus,
  onBlur,
  ...input
}: TextFieldProps) {
  const { colors } = useTheme();
  const styles = useFieldBoxStyles();
  const messageId = useId();
  const [focused, setFocused] = useState(false);
  const described = {
    'aria-required': required,
    'aria-invalid': Boolean(error),
    'aria-describedby': error || hint ? messageId : undefined,
  };
  return (
    <Field {...{ label, required, hint, error, style, messageId }}>
      <View style={[styles.box, Boolean(error) && styles.invalid, focused && styles.focused]}>
        <Input
          aria-label={label}
          accessibilityHint={error || hint}
          maxFontSizeMultiplier={2}
          placeholderTextColor={colors.secondaryText}
          style={[styles.input, multiline && MULTILINE, inputStyle]}
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          {...described}
          {...input}
        />
        {trailing}
      </View>
    </Field>
  );
}
