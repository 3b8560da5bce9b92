// A filled, soft, outline or text button.
import { ActivityIndicator, type StyleProp, type ViewStyle } from 'react-native';
import { opacity, radius, space, themedStyles, useColors } from '../../../constants/theme';
import { t } from '../../../locales/translate';
import { AppText } from '../content/AppText';
import { Icon, type IconName } from '../content/Icon';
import { ProBadge } from '../content/ProBadge';
import { Tappable } from './Tappable';

interface ButtonProps {
  label: string;
  onPress: () => void;
  /** For a screen reader, where the visible label needs its context. */
  spokenLabel?: string;
  kind?: 'filled' | 'soft' | 'outline' | 'text';
  destructive?: boolean;
  icon?: IconName;
  /** Marks a button that will lead to Upgrade. */
  needsPro?: boolean;
  disabled?: boolean;
  busy?: boolean;
  style?: StyleProp<ViewStyle>;
  testID?: string;
}

export function Button(props: ButtonProps) {
  const {
    label,
    spokenLabel = label,
    kind = 'filled',
    destructive,
    icon,
    needsPro,
    disabled,
    busy,
    style,
  } = props;
  const styles = useStyles();
  const colors = useColors();
  const tone = destructive ? 'error' : kind === 'filled' ? 'onAccent' : 'accent';
  const look = destructive && kind !== 'text' ? styles.destructive : styles[kind];
  return (
    <Tappable
      label={needsPro ? t('common.withPro', { label: spokenLabel }) : spokenLabel}
      onPress={() => props.onPress()}
      disabled={disabled || busy}
      busy={busy}
      testID={props.testID}
      style={[styles.button, look, disabled && styles.disabled, style]}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={colors[tone]} />
      ) : (
        icon && <Icon name={icon} color={colors[tone]} />
      )}
      <AppText variant="strong" tone={tone} centered style={styles.label}>
        {label}
      </AppText>
      {needsPro && <ProBadge />}
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.sm,
  },
  filled: { backgroundColor: colors.accentFill },
  soft: { backgroundColor: colors.accentSoft },
  outline: { borderWidth: 1.5, borderColor: colors.accent },
  destructive: { borderWidth: 1.5, borderColor: colors.error },
  text: { paddingHorizontal: space.sm },
  disabled: { opacity: opacity.disabled },
  label: { flexShrink: 1 },
}));
