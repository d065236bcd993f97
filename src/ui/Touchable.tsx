import type { ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { keyProps } from './keyboard';
import { TOUCH_SIZE } from './theme';
import { useDeliberatePress } from './useDeliberatePress';

interface Props extends Omit<PressableProps, 'style' | 'children' | 'onPress'> {
  readonly onPress: () => void;
  readonly style?: StyleProp<ViewStyle>;
  readonly children: ReactNode;
}

/** What every control is built on: big enough to hit, named by a role, and visibly pressed. */
export function Touchable({ role = 'button', style, onPress, disabled, ...props }: Props) {
  const press = useDeliberatePress(onPress, props['aria-label']);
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
