// The round button that floats over a list.
import { View } from 'react-native';
import { radius, size, space, themedStyles, useColors } from '../../../constants/theme';
import { t } from '../../../locales/translate';
import { Icon } from '../content/Icon';
import { ProBadge } from '../content/ProBadge';
import { Tappable } from './Tappable';

interface AddButtonProps {
  label: string;
  needsPro: boolean;
  onPress: () => void;
}

export function AddButton({ label, needsPro, onPress }: AddButtonProps) {
  const styles = useStyles();
  const colors = useColors();
  return (
    <Tappable
      label={needsPro ? t('common.withPro', { label }) : label}
      onPress={() => onPress()}
      style={styles.button}
    >
      <Icon name="plus" size={size.check} color={colors.onAccent} />
      {needsPro && (
        <View style={styles.badge}>
          <ProBadge />
        </View>
      )}
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  button: {
    position: 'absolute',
    right: space.lg,
    bottom: space.xl,
    width: size.addButton,
    height: size.addButton,
    alignItems: 'center',
    borderRadius: radius.pill,
    backgroundColor: colors.accentFill,
    boxShadow: colors.shadow,
  },
  badge: { position: 'absolute', top: -space.sm, right: -space.sm },
}));
