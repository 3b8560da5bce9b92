// A square button that shows only an icon.
import { opacity, radius, size, themedStyles } from '../../../constants/theme';
import { Icon, type IconName } from '../content/Icon';
import { Tappable } from './Tappable';

interface IconButtonProps {
  icon: IconName;
  label: string;
  onPress: () => void;
  /** Without the card behind it. */
  bare?: boolean;
  color?: string;
  disabled?: boolean;
}

export function IconButton({ icon, label, onPress, bare, color, disabled }: IconButtonProps) {
  const styles = useStyles();
  return (
    <Tappable
      label={label}
      onPress={() => onPress()}
      disabled={disabled}
      style={[styles.button, !bare && styles.framed, disabled && styles.disabled]}
    >
      <Icon name={icon} color={color} size={bare ? size.tabIcon : size.icon} />
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  button: { width: size.target, height: size.target, alignItems: 'center', borderRadius: radius.md },
  framed: { borderWidth: 1, borderColor: colors.line, backgroundColor: colors.card },
  disabled: { opacity: opacity.disabled },
}));
