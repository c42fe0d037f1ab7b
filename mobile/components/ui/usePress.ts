import { useId } from 'react';

let lastPressed: string | undefined;

/**
 * A control's press handler. The first tap of a double tap may change the screen, and the second must not press
 * whatever then lies under the thumb. Browsers number such taps; phones cover the change with an animation.
 */
export function usePress(onPress?: () => void) {
  const id = useId();
  return (event?: { nativeEvent: object }) => {
    const { detail = 1 } = (event?.nativeEvent ?? {}) as { detail?: number };
    if (detail > 1 && lastPressed !== id) return;
    lastPressed = id;
    onPress?.();
  };
}
