// The ring in a habit's colour, filled with a tick when done.
import { StyleSheet, View } from 'react-native';
import { inkOn, opacity, radius, size, space, useColors } from '../../constants/theme';
import { Icon, type IconName } from '../common/content/Icon';

interface CheckCircleProps {
  color: string;
  isTicked: boolean;
  isSkipped: boolean;
  /** Shown while there is no tick. */
  icon?: IconName;
  disabled?: boolean;
}

export function CheckCircle({ color, isTicked, isSkipped, icon, disabled }: CheckCircleProps) {
  const colors = useColors();
  return (
    <View
      style={[
        styles.circle,
        { borderColor: color },
        isSkipped && !isTicked && { borderStyle: 'dashed', borderColor: colors.edge },
        isTicked && { backgroundColor: color },
        disabled && styles.disabled,
      ]}
    >
      {isTicked ? (
        <Icon name="check" size={space.lg} color={inkOn(color)} />
      ) : (
        icon && <Icon name={icon} size={space.md} color={colors.text} />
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
