// A bordered card, with an optional coloured stripe or a press action.
import type { ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { radius, space, themedStyles } from '../../../constants/theme';
import { Tappable } from '../controls/Tappable';

interface CardProps {
  stripe?: string;
  /** Makes the whole card one button. */
  press?: { label: string; onPress: () => void };
  style?: StyleProp<ViewStyle>;
  testID?: string;
  children: ReactNode;
}

export function Card({ stripe, press, style, ...props }: CardProps) {
  const styles = useStyles();
  const look = [
    styles.card,
    stripe !== undefined && { borderLeftWidth: space.xs, borderLeftColor: stripe },
    style,
  ];
  return press ? <Tappable {...press} style={look} {...props} /> : <View style={look} {...props} />;
}

const useStyles = themedStyles((colors) => ({
  card: {
    gap: space.sm,
    padding: space.lg,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
}));
