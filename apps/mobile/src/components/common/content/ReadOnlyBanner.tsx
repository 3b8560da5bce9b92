// Says why Pro records cannot be changed after a lapse.
import { t } from '../../../locales/translate';
import { Banner } from './Banner';

export function ReadOnlyBanner({ onSeePro }: { onSeePro: () => void }) {
  return (
    <Banner
      icon="lock"
      message={t('common.proLapsed')}
      action={{ label: t('common.seePro'), onPress: onSeePro }}
    />
  );
}
