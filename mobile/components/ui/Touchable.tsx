import type { Ref } from 'react';
import { Pressable, type PressableProps, type StyleProp, type View, type ViewStyle } from 'react-native';
import { usePress } from './usePress';

export interface TouchableProps extends Omit<PressableProps, 'style' | 'onPress'> {
  onPress?: () => void;
  style?: StyleProp<ViewStyle>;
  ref?: Ref<View>;
}

const ROLES_PRESSED_BY_SPACE = ['checkbox', 'radio', 'switch', 'tab'];
const UNSELECTABLE = { userSelect: 'none' } as ViewStyle;

/** The base of all that can be tapped: a button unless told otherwise, which shows that it was pressed. */
export function Touchable({ role = 'button', style, disabled, onPress, ...rest }: TouchableProps) {
  const press = usePress(onPress);
  // In a browser, Pressable answers the space bar on buttons only.
  const keyboard = ROLES_PRESSED_BY_SPACE.includes(role) && {
    onKeyDown(event: { nativeEvent: { key: string }; preventDefault(): void }) {
      if (event.nativeEvent.key !== ' ' || disabled) return;
      event.preventDefault();
      onPress?.();
    },
  };
  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [
        UNSELECTABLE,
        style,
        pressed && { opacity: 0.65 },
        disabled && { opacity: 0.45 },
      ]}
      {...keyboard}
      {...rest}
    />
  );
}
