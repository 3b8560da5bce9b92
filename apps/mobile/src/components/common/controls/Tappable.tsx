// The base of every control: it cannot be built without a label, is at least 44 points, and shows the press.
import type { ReactNode } from 'react';
import { StyleSheet, type GestureResponderEvent, type StyleProp, type ViewStyle } from 'react-native';
import { opacity, size } from '../../../constants/theme';
import { GuardedPressable } from './GuardedPressable';
import { spaceKeyProps } from './input';

export interface TappableProps {
  label: string;
  onPress: (event: GestureResponderEvent) => void;
  /** For a control that reads where it was pressed: VoiceOver would otherwise fake a touch at its centre. */
  onAccessibilityTap?: () => void;
  role?: 'button' | 'checkbox' | 'radio' | 'switch';
  checked?: boolean;
  disabled?: boolean;
  busy?: boolean;
  style?: StyleProp<ViewStyle>;
  testID?: string;
  children: ReactNode;
}

export function Tappable({ label, role = 'button', checked, busy, style, ...props }: TappableProps) {
  return (
    <GuardedPressable
      role={role}
      aria-label={label}
      aria-checked={checked}
      aria-busy={busy}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
      {...(role !== 'button' && spaceKeyProps)}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target, justifyContent: 'center' },
  pressed: { opacity: opacity.pressed },
});
