// Says why Pro records cannot be changed after a lapse.
import { useNavigation } from '@react-navigation/native';
import { t } from '../../../locales/translate';
import { Banner } from './Banner';

export function ReadOnlyBanner() {
  const navigation = useNavigation();
  return (
    <Banner
      icon="lock"
      message={t('common.proLapsed')}
      action={{ label: t('common.seePro'), onPress: () => navigation.navigate('Upgrade') }}
    />
  );
}
