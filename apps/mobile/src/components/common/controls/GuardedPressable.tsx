// A Pressable that ignores the second half of a double tap, if it has just appeared or moved under the finger.
import { useId } from 'react';
import { Pressable, type GestureResponderEvent, type PressableProps } from 'react-native';
import { screenTouch, type ScreenTouch } from './input';

const DOUBLE_TAP = { milliseconds: 500, reach: 32 };

let lastTap: (ScreenTouch & { control: string }) | null = null;

function isStray(touch: ScreenTouch, control: string): boolean {
  if (!lastTap || lastTap.control === control) return false;
  const isNear = Math.hypot(touch.x - lastTap.x, touch.y - lastTap.y) < DOUBLE_TAP.reach;
  return isNear && Math.abs(touch.time - lastTap.time) < DOUBLE_TAP.milliseconds;
}

export function GuardedPressable({ onPress, ...props }: PressableProps) {
  // A control that changes its label is another control to the user.
  const control = useId() + props['aria-label'];

  function handlePress(event: GestureResponderEvent) {
    const touch = screenTouch(event);
    if (touch && isStray(touch, control)) return;
    // A check box moves nothing, so the next box can be tapped at once.
    lastTap = touch && props.role !== 'checkbox' ? { ...touch, control } : null;
    onPress?.(event);
  }

  return <Pressable onPress={handlePress} {...props} />;
}
