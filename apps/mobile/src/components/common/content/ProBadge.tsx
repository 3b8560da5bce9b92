// Marks a Pro feature before it is tapped.
import { View } from 'react-native';
import { radius, space, themedStyles } from '../../../constants/theme';
import { t } from '../../../locales/translate';
import { AppText } from './AppText';

export function ProBadge() {
  const styles = useStyles();
  return (
    <View style={styles.badge}>
      <AppText variant="tag" tone="accent" maxScale={1.5}>
        {t('common.pro')}
      </AppText>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  badge: {
    paddingHorizontal: space.sm,
    paddingVertical: 2,
    borderRadius: radius.pill,
    backgroundColor: colors.accentSoft,
  },
}));
