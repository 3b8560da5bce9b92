// The ring in a habit's colour, filled with a tick when done.
import { StyleSheet, View } from 'react-native';
import { inkOn, opacity, radius, size, space, useColors } from '../../constants/theme';
import { Icon } from '../common/content/Icon';

interface CheckCircleProps {
  color: string;
  isTicked: boolean;
  isLocked?: boolean;
  disabled?: boolean;
}

export function CheckCircle({ color, isTicked, isLocked, disabled }: CheckCircleProps) {
  const colors = useColors();
  return (
    <View
      style={[
        styles.circle,
        { borderColor: color },
        isTicked && { backgroundColor: color },
        disabled && styles.disabled,
      ]}
    >
      {isTicked ? (
        <Icon name="check" size={space.lg} color={inkOn(color)} />
      ) : (
        isLocked && <Icon name="lock" size={space.md} color={colors.text} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  circle: {
    width: size.check,
    height: size.check,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: 2,
  },
  disabled: { opacity: opacity.disabled },
});
