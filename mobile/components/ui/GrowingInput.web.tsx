import { useImperativeHandle, useLayoutEffect, useRef, type Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';

function fitToText(area: HTMLTextAreaElement) {
  const box = area.parentElement!;
  // The box keeps its height during the measuring, or the page would shorten and scroll.
  box.style.minHeight = `${box.offsetHeight}px`;
  area.style.height = '0';
  area.style.height = `${area.scrollHeight}px`;
  box.style.minHeight = '';
}

/** A browser's text area does not grow by itself. */
export function GrowingInput({ ref, ...props }: TextInputProps & { ref?: Ref<TextInput> }) {
  const input = useRef<TextInput>(null);
  useImperativeHandle(ref, () => input.current!, []);
  useLayoutEffect(() => {
    const area = input.current as unknown as HTMLTextAreaElement;
    if (props.value) fitToText(area);
    else area.style.height = '';
  }, [props.value]);
  // A browser starts with the cursor before the text, where nobody wants to add to it.
  useLayoutEffect(() => {
    const area = input.current as unknown as HTMLTextAreaElement;
    if (area.value) area.selectionStart = area.value.length;
  }, []);
  return <TextInput {...props} ref={input} multiline />;
}
