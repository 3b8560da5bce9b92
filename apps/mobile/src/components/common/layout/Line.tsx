// Things side by side, centred on one line.
import { StyleSheet, View, type ViewProps } from 'react-native';
import { space } from '../../../constants/theme';

interface LineProps extends ViewProps {
  gap?: keyof typeof space;
  /** Moves what does not fit onto another line. */
  wrap?: boolean;
}

export function Line({ gap = 'sm', wrap, style, ...props }: LineProps) {
  return <View style={[styles.line, wrap && styles.wrap, { columnGap: space[gap] }, style]} {...props} />;
}

/** Takes the room that is left in a Line. */
export function Fill({ style, ...props }: ViewProps) {
  return <View style={[styles.fill, style]} {...props} />;
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  fill: { flex: 1, minWidth: 0 },
});
