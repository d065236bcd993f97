import { useRef, type ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { keyProps } from './keyboard';
import { TOUCH_SIZE } from './theme';

interface Props extends Omit<PressableProps, 'style' | 'children' | 'onPress'> {
  readonly onPress: () => void;
  readonly style?: StyleProp<ViewStyle>;
  readonly children: ReactNode;
}

interface Press {
  /** A browser counts the clicks of a quick run in `detail`. */
  readonly nativeEvent?: object & { readonly detail?: number };
}

/** No system takes two clicks further apart than this as a double one. */
const MAX_DOUBLE_CLICK_MS = 2_000;

/**
 * A browser changes screens at once, so the second click of a double one lands on whatever the first
 * brought under the pointer, such as a button that spends an export. That click is not a press.
 */
function useDeliberatePress(onPress: () => void): (press?: Press) => void {
  const pressedAtMs = useRef(-Infinity);
  return (press) => {
    const hadFirstClick = Date.now() - pressedAtMs.current < MAX_DOUBLE_CLICK_MS;
    if (press?.nativeEvent?.detail === 2 && !hadFirstClick) return;
    pressedAtMs.current = Date.now();
    onPress();
  };
}

/** What every control is built on: big enough to hit, named by a role, and visibly pressed. */
export function Touchable({ role = 'button', style, onPress, disabled, ...props }: Props) {
  const press = useDeliberatePress(onPress);
  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={press}
      {...(role !== 'button' && !disabled && keyProps({ ' ': onPress }))} // A button has Space already.
      style={({ pressed, hovered }: { pressed: boolean; hovered?: boolean }) => [
        styles.base,
        style,
        hovered && styles.hovered,
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  base: { minWidth: TOUCH_SIZE, minHeight: TOUCH_SIZE, justifyContent: 'center' },
  hovered: { filter: 'brightness(1.15)' },
  pressed: { opacity: 0.65 },
  disabled: { opacity: 0.4 },
});
