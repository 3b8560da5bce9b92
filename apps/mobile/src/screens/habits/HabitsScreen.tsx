// The active habits, with today's boxes and their streaks.
import { isLocked, progressOn } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { Banner } from '../../components/common/content/Banner';
import { EmptyState } from '../../components/common/content/EmptyState';
import { AddButton } from '../../components/common/controls/AddButton';
import { Button } from '../../components/common/controls/Button';
import { CardList } from '../../components/common/layout/CardList';
import { Page } from '../../components/common/layout/Page';
import { HabitCard } from '../../components/habits/HabitCard';
import { useHasRoomForHabit, useOpenGated } from '../../hooks/flows/useGates';
import { useHabitBoxes } from '../../hooks/flows/useHabitBoxes';
import { useToday } from '../../hooks/queries/clock';
import { useTracks } from '../../hooks/queries/tracks';
import { formatFacts } from '../../locales/formats';
import { formatExtras } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import { HabitListActions } from './HabitListActions';

export function HabitsScreen() {
  const navigation = useNavigation();
  const today = useToday();
  const allTracks = useTracks();
  const boxOf = useHabitBoxes();
  const hasRoom = useHasRoomForHabit();
  const open = useOpenGated();

  const tracks = allTracks.filter(({ habit }) => habit.status === 'active');

  const lockedCount = tracks.filter(({ habit }) => isLocked(habit)).length;
  const progress = progressOn(tracks, today);

  const handleAdd = () => open({ name: 'HabitEditor', params: {} });
  const handleOpen = useCallback(
    (habitId: string) => navigation.navigate('Habit', { habitId }),
    [navigation],
  );
  const seePro = { label: t('common.seePro'), onPress: () => navigation.navigate('Upgrade') };

  return (
    <Page
      scroll={false}
      title={t('tabs.Habits')}
      subtitle={formatFacts(
        progress.due > 0 ? t('habits.doneToday', { ...progress }) : t('habits.nothingDue'),
        formatExtras(progress),
      )}
      addButton={
        tracks.length > 0 && <AddButton label={t('habits.add')} needsPro={!hasRoom} onPress={handleAdd} />
      }
    >
      <CardList
        data={tracks}
        extraData={boxOf}
        keyExtractor={({ habit }) => habit.id}
        renderItem={({ item }) => <HabitCard {...boxOf(item, today)} onOpen={handleOpen} />}
        ListHeaderComponent={
          lockedCount > 0 ? (
            <Banner
              icon="lock"
              tone="warning"
              message={t('habits.lockedBanner', { count: lockedCount })}
              action={seePro}
            />
          ) : null
        }
        ListEmptyComponent={
          <EmptyState emoji="🌱" title={t('habits.emptyTitle')} hint={t('habits.emptyHint')}>
            <Button label={t('habits.add')} onPress={handleAdd} />
          </EmptyState>
        }
        ListFooterComponent={HabitListActions}
      />
    </Page>
  );
}
