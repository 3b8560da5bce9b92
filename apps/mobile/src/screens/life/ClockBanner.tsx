// Says so when the device's date contradicts the records.
import type { Day } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { Banner } from '../../components/common/content/Banner';
import { useConfirmToday } from '../../hooks/flows/useWrongClock';
import { useToday } from '../../hooks/queries/clock';
import { useBirth } from '../../hooks/queries/profile';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';

export function ClockBanner({ later }: { later: Day }) {
  const navigation = useNavigation();
  const today = useToday();
  const birth = useBirth();
  const confirmToday = useConfirmToday();
  const isBeforeBirth = today < birth;
  return (
    <Banner
      icon="clock"
      tone="warning"
      message={t(isBeforeBirth ? 'wrongClock.birth' : 'wrongClock.records', {
        today: formatDay(today),
        later: formatDay(isBeforeBirth ? birth : later),
      })}
      action={{
        label: t('wrongClock.todayIsRight'),
        onPress: isBeforeBirth ? () => navigation.navigate('ProfileEditor') : confirmToday,
      }}
    />
  );
}
