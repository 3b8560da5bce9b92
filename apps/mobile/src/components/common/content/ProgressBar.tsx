// A bar filled to a percentage. The text beside it carries the figure for a screen reader.
import { View } from 'react-native';
import { radius, themedStyles } from '../../../constants/theme';

interface ProgressBarProps {
  percent: number;
  color: string;
}

export function ProgressBar({ percent, color }: ProgressBarProps) {
  const styles = useStyles();
  return (
    <View aria-hidden style={styles.track}>
      <View style={[styles.fill, { width: `${percent}%`, backgroundColor: color }]} />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  track: { height: 10, borderRadius: radius.pill, overflow: 'hidden', backgroundColor: colors.sunken },
  fill: { height: '100%', borderRadius: radius.pill },
}));
