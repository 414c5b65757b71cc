import type { ReactElement, ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { haptic } from './device/haptics';
import { oncePerTap } from './double-tap';

export interface TouchableProps extends Omit<PressableProps, 'style' | 'children'> {
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
  /** For a control that is tapped again and again, such as an arrow. Any other ignores the second of a double tap. */
  repeats?: boolean;
}

const styles = StyleSheet.create({ pressed: { opacity: 0.6 }, disabled: { opacity: 0.45 } });

/** Anything that can be pressed: a button unless given another role, and dimmed under the finger. A tick is felt. */
export function Touchable({ style, onPress, repeats, ...props }: TouchableProps): ReactElement {
  function press(event: GestureResponderEvent): void {
    if (props.role === 'checkbox') haptic('tick');
    onPress?.(event);
  }
  return (
    <Pressable
      role="button"
      {...props}
      onPress={onPress && (repeats ? press : oncePerTap(press))}
      style={({ pressed }) => [style, pressed && styles.pressed, props.disabled && styles.disabled]}
    />
  );
}
