import { useMemo, useRef } from 'react';
import { Keyboard, type TextInput, type View } from 'react-native';
import type { ScrollHandle } from '@/components/ui/FormScroll';

export interface FieldRegistry {
  /** Makes the ref for a field's outer view, to which the form can then scroll. */
  anchor(name: string): (view: View | null) => void;
  input(name: string): (input: TextInput | null) => void;
  focus(name: string): void;
  /** Scrolls to whichever of the fields stands highest, and puts the cursor there if it takes text. */
  revealFirst(names: string[]): Promise<void>;
}

/** Left in sight above a field that is scrolled to, so that it does not seem to be the top of the form. */
const CONTEXT = 96;

/** Knows where each field is. Give `contentRef` to the view that holds them all. */
export function useFieldRegistry() {
  const scrollRef = useRef<ScrollHandle>(null);
  const contentRef = useRef<View>(null);
  const fields = useMemo((): FieldRegistry => {
    const anchors = new Map<string, View | null>();
    const inputs = new Map<string, TextInput | null>();
    const topOf = (name: string) =>
      new Promise<number>((resolve) => {
        const [anchor, content] = [anchors.get(name), contentRef.current];
        if (!anchor || !content) resolve(Infinity);
        else
          anchor.measureLayout(
            content,
            (_left, top) => resolve(top),
            () => resolve(Infinity),
          );
      });
    return {
      anchor: (name) => (view) => void anchors.set(name, view),
      input: (name) => (input) => void inputs.set(name, input),
      focus: (name) => inputs.get(name)?.focus(),
      async revealFirst(names) {
        const tops = await Promise.all(names.map(topOf));
        const top = Math.min(...tops);
        if (top === Infinity) return;
        const input = inputs.get(names[tops.indexOf(top)] ?? '');
        if (input) input.focus();
        else Keyboard.dismiss();
        scrollRef.current?.scrollTo({ y: Math.max(0, top - CONTEXT) });
      },
    };
  }, []);
  return { fields, scrollRef, contentRef };
}
