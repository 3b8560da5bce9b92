// One day of a habit as a small mark. Each status has its own shape, so that colour never works alone.
import type { CheckStatus } from '@life-calendar/domain';
import { View } from 'react-native';
import { doneColorOf, radius, space, themedStyles, useColors } from '../../constants/theme';

interface StatusDotProps {
  status: CheckStatus;
  color: string;
}

export function StatusDot({ status, color }: StatusDotProps) {
  const styles = useStyles();
  const colors = useColors();
  const isTicked = status === 'done' || status === 'extra';
  return (
    <View
      style={[
        styles[status],
        isTicked && { backgroundColor: doneColorOf(color, colors) },
        status === 'open' && { borderColor: color },
      ]}
    />
  );
}

const dot = (diameter: number) => ({
  width: diameter,
  height: diameter,
  margin: (space.lg - diameter) / 2,
  borderRadius: radius.pill,
});

const useStyles = themedStyles((colors) => ({
  done: dot(space.lg),
  open: { ...dot(space.lg), borderWidth: 2 },
  skipped: { ...dot(space.lg), borderWidth: 1.5, borderStyle: 'dashed', borderColor: colors.edge },
  extra: { ...dot(10), borderRadius: 2, transform: [{ rotate: '45deg' }] },
  missed: { ...dot(space.sm), backgroundColor: colors.dots.zero },
  notDue: { ...dot(space.xs), backgroundColor: colors.tones.grey },
}));
