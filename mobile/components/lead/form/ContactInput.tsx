import {
  CONTACT_FIELDS,
  CONTACT_LABELS,
  hasLostLetter,
  phoneRemark,
  type ContactField,
} from '@lead-capture/core';
import { memo, useState } from 'react';
import { View, type StyleProp, type TextInputProps, type ViewStyle } from 'react-native';
import { TextField } from '@/components/ui/TextField';
import { PhoneInput } from './PhoneInput';
import type { FieldRegistry } from './useFieldRegistry';

interface ContactInputProps {
  field: ContactField;
  value: string;
  error?: string;
  fields: FieldRegistry;
  onChange: (field: ContactField, value: string) => void;
  onFocus: (field: ContactField) => void;
  autoFocus?: boolean;
  style?: StyleProp<ViewStyle>;
}

const KEYBOARDS: Record<ContactField, TextInputProps> = {
  firstName: { autoCapitalize: 'words' },
  lastName: { autoCapitalize: 'words' },
  company: { autoCapitalize: 'words' },
  jobTitle: { autoCapitalize: 'words' },
  email: { autoCapitalize: 'none', inputMode: 'email' },
  phone: { autoCapitalize: 'none', inputMode: 'tel' },
  website: { autoCapitalize: 'none', inputMode: 'url' },
};

/** Memoised, so a key press draws one field and not the whole form. */
export const ContactInput = memo(function ContactInput({
  field,
  value,
  error,
  fields,
  onChange,
  onFocus,
  autoFocus,
  style,
}: ContactInputProps) {
  const [focused, setFocused] = useState(false);
  const next = CONTACT_FIELDS[CONTACT_FIELDS.indexOf(field) + 1];
  return (
    <View ref={fields.anchor(field)} collapsable={false} style={style}>
      <TextField
        ref={fields.input(field)}
        label={CONTACT_LABELS[field]}
        required={field === 'lastName'}
        value={value}
        hint={field === 'phone' ? phoneRemark(value, !focused) : undefined}
        error={error ?? (hasLostLetter(value) ? 'A letter could not be read. Retype it.' : undefined)}
        Input={field === 'phone' ? PhoneInput : undefined}
        {...KEYBOARDS[field]}
        autoCorrect={false}
        spellCheck={false}
        // Autofill would offer the details of the phone's owner, not the visitor's.
        autoComplete="off"
        importantForAutofill="no"
        autoFocus={autoFocus}
        enterKeyHint={next ? 'next' : 'done'}
        submitBehavior={next ? 'submit' : 'blurAndSubmit'}
        onSubmitEditing={() => next && fields.focus(next)}
        onChangeText={(text) => onChange(field, text)}
        onFocus={() => {
          setFocused(true);
          onFocus(field);
        }}
        onBlur={() => setFocused(false)}
      />
    </View>
  );
});
