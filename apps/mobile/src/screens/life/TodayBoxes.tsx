// Today's check boxes, due ones first, or the prompt to add a habit.
import { isRestDay, isRunning } from '@life-calendar/domain';
import { StyleSheet, View } from 'react-native';
import { Banner } from '../../components/common/content/Banner';
import { SideScroller } from '../../components/life/SideScroller';
import { TodayBox } from '../../components/life/TodayBox';
import { space } from '../../constants/theme';
import { useOpenGated } from '../../hooks/flows/useGates';
import { useHabitBoxes } from '../../hooks/flows/useHabitBoxes';
import { useToday } from '../../hooks/queries/clock';
import { useTracks } from '../../hooks/queries/tracks';
import { t } from '../../locales/translate';

export function TodayBoxes() {
  const today = useToday();
  const boxOf = useHabitBoxes();
  const open = useOpenGated();
  const tracks = useTracks()
    .filter(isRunning)
    .sort((a, b) => Number(isRestDay(a, today)) - Number(isRestDay(b, today)));

  if (tracks.length === 0) {
    const action = { label: t('habits.add'), onPress: () => open({ name: 'HabitEditor', params: {} }) };
    return (
      <View style={styles.prompt}>
        <Banner icon="sunrise" message={t('life.noHabits')} action={action} />
      </View>
    );
  }
  return (
    <SideScroller>
      {tracks.map((track) => (
        <TodayBox key={track.habit.id} {...boxOf(track, today)} />
      ))}
    </SideScroller>
  );
}

const styles = StyleSheet.create({ prompt: { marginHorizontal: space.lg, marginBottom: space.md } });
