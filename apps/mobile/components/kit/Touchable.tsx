import type { KeyboardEvent, PointerEvent } from 'react';
import {
  Platform,
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { opacity } from '@/constants/theme';

interface TouchableProps extends Omit<PressableProps, 'style'> {
  style?: StyleProp<ViewStyle>;
  /** The key that presses it while its dialog is on top, in a browser. */
  shortcut?: string;
}

const DRAG_PIXELS = 10;
let pressedAt = { x: 0, y: 0 };

// A browser drops a click whose control has moved since the press, as one on a rising or growing
// sheet does. So the control holds the pointer, until the pointer itself is dragged away.
const HOLDS_POINTER = {
  onPointerDown({ currentTarget, target, pointerId, clientX, clientY }: PointerEvent) {
    pressedAt = { x: clientX, y: clientY };
    const isInnermost = (target as Element).closest('[tabindex], input, select') === currentTarget;
    if (isInnermost) currentTarget.setPointerCapture(pointerId);
  },
  onPointerMove({ currentTarget, pointerId, clientX, clientY }: PointerEvent) {
    const dragged = Math.hypot(clientX - pressedAt.x, clientY - pressedAt.y);
    if (dragged > DRAG_PIXELS) currentTarget.releasePointerCapture(pointerId);
  },
};

/** The base of every control: a button that dims while pressed and fades while disabled. */
export function Touchable({ style, role = 'button', shortcut, ...props }: TouchableProps) {
  // In a browser, Pressable answers the space bar only for the role of button.
  function onKeyDown(event: KeyboardEvent<HTMLElement>) {
    if (event.key !== ' ' || role === 'button') return;
    event.preventDefault();
    event.currentTarget.click();
  }
  return (
    <Pressable
      {...props}
      {...Platform.select<object>({
        web: { onKeyDown, 'aria-keyshortcuts': shortcut, ...HOLDS_POINTER },
      })}
      role={role}
      style={({ pressed }) => [style, pressed && styles.pressed, props.disabled && styles.disabled]}
    />
  );
}

const styles = StyleSheet.create({
  pressed: { opacity: opacity.pressed },
  disabled: { opacity: opacity.disabled },
});
