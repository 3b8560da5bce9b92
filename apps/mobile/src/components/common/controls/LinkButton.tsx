// A small text button that lines up with the text around it, on a full-size target.
import { StyleSheet } from 'react-native';
import { space } from '../../../constants/theme';
import { AppText } from '../content/AppText';
import { Icon, type IconName } from '../content/Icon';
import { Tappable } from './Tappable';

interface LinkButtonProps {
  label: string;
  spokenLabel?: string;
  icon?: IconName;
  iconAfter?: IconName;
  onPress: () => void;
}

export function LinkButton({ label, spokenLabel = label, icon, iconAfter, onPress }: LinkButtonProps) {
  return (
    <Tappable label={spokenLabel} onPress={() => onPress()} style={styles.link}>
      {icon && <Icon name={icon} size={space.lg} />}
      <AppText variant="smallStrong" tone="accent" maxScale={1.3} numberOfLines={1} style={styles.label}>
        {label}
      </AppText>
      {iconAfter && <Icon name={iconAfter} size={space.lg} />}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  link: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: space.xs },
  label: { flexShrink: 1 },
});
