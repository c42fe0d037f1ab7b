import type { Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';

/** Takes several lines and is as high as its text, so that only the page scrolls. */
export function GrowingInput(props: TextInputProps & { ref?: Ref<TextInput> }) {
  return <TextInput {...props} multiline scrollEnabled={false} />;
}
