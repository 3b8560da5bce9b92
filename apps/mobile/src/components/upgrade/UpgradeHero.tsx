// The gradient header of Upgrade.
import { LinearGradient } from 'expo-linear-gradient';
import { StyleSheet } from 'react-native';
import { radius, space, UPGRADE_GRADIENT } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';

export function UpgradeHero() {
  return (
    <LinearGradient colors={UPGRADE_GRADIENT} start={{ x: 0, y: 0 }} end={{ x: 1, y: 1 }} style={styles.hero}>
      <AppText variant="title" tone="onAccent" maxScale={1.5}>
        {t('upgrade.title')}
      </AppText>
      <AppText tone="onAccent">{t('upgrade.pitch')}</AppText>
    </LinearGradient>
  );
}

const styles = StyleSheet.create({ hero: { gap: space.sm, padding: space.xl, borderRadius: radius.lg } });
