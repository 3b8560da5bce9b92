// A row that opens something, does something, or is a switch.
import { View } from 'react-native';
import { opacity, radius, space, themedStyles, useColors } from '../../../constants/theme';
import { formatList } from '../../../locales/formats';
import { t } from '../../../locales/translate';
import { AppText } from '../content/AppText';
import { Icon, type IconName } from '../content/Icon';
import { ProBadge } from '../content/ProBadge';
import { Fill } from '../layout/Line';
import { Tappable } from './Tappable';

interface ActionRowProps {
  label: string;
  detail?: string;
  icon?: IconName;
  /** Makes the row a switch. */
  isOn?: boolean;
  needsPro?: boolean;
  destructive?: boolean;
  disabled?: boolean;
  onPress: () => void;
}

export function ActionRow({
  label,
  detail,
  icon,
  isOn,
  needsPro,
  destructive,
  disabled,
  onPress,
}: ActionRowProps) {
  const styles = useStyles();
  const colors = useColors();
  const name = needsPro ? t('common.withPro', { label }) : label;
  return (
    <Tappable
      role={isOn === undefined ? 'button' : 'switch'}
      checked={isOn}
      label={detail ? formatList([name, detail]) : name}
      disabled={disabled}
      onPress={() => onPress()}
      style={[styles.row, disabled && styles.disabled]}
    >
      {icon && <Icon name={icon} color={destructive ? colors.error : colors.accent} />}
      <Fill>
        <AppText tone={destructive ? 'error' : 'text'}>{label}</AppText>
        {detail !== undefined && (
          <AppText variant="small" tone="caption">
            {detail}
          </AppText>
        )}
      </Fill>
      {needsPro && <ProBadge />}
      {isOn === undefined ? (
        !destructive && <Icon name="chevron-right" color={colors.caption} />
      ) : (
        <View style={[styles.track, isOn && styles.trackOn]}>
          <View style={styles.thumb} />
        </View>
      )}
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  disabled: { opacity: opacity.disabled },
  track: { width: space.xxxl, padding: 2, borderRadius: radius.pill, backgroundColor: colors.edge },
  trackOn: { alignItems: 'flex-end', backgroundColor: colors.accentBright },
  thumb: { width: space.xl, height: space.xl, borderRadius: radius.pill, backgroundColor: colors.onAccent },
}));
