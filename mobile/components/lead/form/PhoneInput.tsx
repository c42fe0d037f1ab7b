import { dialledSoFar, formatPhone, isDialled, readPhone } from '@lead-capture/core';
import { getLocales } from 'expo-localization';
import { useState, type Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';
import { formatWithMask } from 'react-native-mask-input';

/** Each country has its own mask, so it is made from the number. It never ends in a bracket that Backspace cannot pass. */
function masked(phone: string): string {
  const layout = formatPhone(phone, getLocales()[0].regionCode ?? '');
  const mask = [...layout].map((character) => (/\d/.test(character) ? /\d/ : character));
  return formatWithMask({ text: phone, mask }).masked;
}

/** A digit was added at the end, or the end was deleted. */
const isKeyed = (before: string, after: string) =>
  before.startsWith(after) || (after.startsWith(before) && /^\+?\d*$/.test(after.slice(before.length)));

/** More than one number stays whole until it is saved, when the rest goes to the notes. */
const valueOf = (text: string) => (readPhone(text).rest ? text : dialledSoFar(text));

/**
 * Groups the digits as they are keyed. Anything else stays as it was written until the field is left:
 * regrouping would drop the mark that sets an extension apart, and throw the cursor to the end.
 */
export function PhoneInput({
  value = '',
  onChangeText,
  onBlur,
  ...input
}: TextInputProps & { ref?: Ref<TextInput> }) {
  const [written, setWritten] = useState('');
  const grouped = isDialled(value) ? masked(value) : value;
  const shown = written && valueOf(written) === value ? written : grouped;

  function change(text: string) {
    const keyed = !written && /^\+?\d*$/.test(value) && isKeyed(shown, text);
    setWritten(keyed ? '' : text);
    onChangeText?.(keyed ? dialledSoFar(text.replace(/[^+\d]/g, '')) : valueOf(text));
  }

  return (
    <TextInput
      {...input}
      value={shown}
      onChangeText={change}
      onBlur={(event) => {
        setWritten('');
        onBlur?.(event);
      }}
    />
  );
}
