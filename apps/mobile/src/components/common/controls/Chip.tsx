// A pill that can be chosen. It is drawn smaller than its 44-point target.
import { View } from 'react-native';
import { radius, space, themedStyles, useColors } from '../../../constants/theme';
import { AppText } from '../content/AppText';
import { Icon, type IconName } from '../content/Icon';
import { Tappable, type TappableProps } from './Tappable';

interface ChipProps {
  label: string;
  spokenLabel?: string;
  role?: TappableProps['role'];
  isChosen: boolean;
  icon?: IconName;
  /** Shares a line evenly with its neighbours. */
  fills?: boolean;
  disabled?: boolean;
  onPress: () => void;
}

export function Chip({
  label,
  spokenLabel = label,
  role = 'radio',
  isChosen,
  icon,
  fills,
  disabled,
  onPress,
}: ChipProps) {
  const styles = useStyles();
  const colors = useColors();
  return (
    <Tappable
      role={role}
      label={spokenLabel}
      checked={role === 'button' ? undefined : isChosen}
      disabled={disabled}
      onPress={() => onPress()}
      style={[styles.target, fills && styles.filling]}
    >
      <View style={[styles.pill, fills && styles.tight, isChosen && styles.chosen]}>
        <AppText
          variant="label"
          tone={isChosen ? 'onAccent' : 'secondary'}
          numberOfLines={1}
          maxScale={1.5}
          style={styles.label}
        >
          {label}
        </AppText>
        {icon && <Icon name={icon} size={space.lg} color={isChosen ? colors.onAccent : colors.secondary} />}
      </View>
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  target: { maxWidth: '100%', paddingVertical: space.xs },
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    minHeight: 36,
    paddingHorizontal: space.md,
    borderRadius: radius.pill,
    borderWidth: 1.5,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  chosen: { borderColor: colors.accentFill, backgroundColor: colors.accentFill },
  filling: { flexGrow: 1, maxWidth: '24%' },
  tight: { paddingHorizontal: space.xs },
  label: { flexShrink: 1 },
}));
