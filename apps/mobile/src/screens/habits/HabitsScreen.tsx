// The active habits, with today's boxes and their streaks.
import { progressOn, stateOf } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { Banner } from '../../components/common/content/Banner';
import { EmptyState } from '../../components/common/content/EmptyState';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { AddButton } from '../../components/common/controls/AddButton';
import { Button } from '../../components/common/controls/Button';
import { CardList } from '../../components/common/layout/CardList';
import { Page } from '../../components/common/layout/Page';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { HabitCard } from '../../components/habits/HabitCard';
import { useHasRoomForHabit, useOpenGated } from '../../hooks/flows/useGates';
import { useHabitBoxes } from '../../hooks/flows/useHabitBoxes';
import { useToday } from '../../hooks/queries/clock';
import { useTracks } from '../../hooks/queries/tracks';
import { formatFacts } from '../../locales/formats';
import { formatExtras } from '../../locales/habitWords';
import { t } from '../../locales/translate';

export function HabitsScreen() {
  const navigation = useNavigation();
  const today = useToday();
  const allTracks = useTracks();
  const boxOf = useHabitBoxes();
  const hasRoom = useHasRoomForHabit();
  const open = useOpenGated();

  const tracks = allTracks.filter(({ habit }) => habit.status === 'active');
  const archivedCount = allTracks.length - tracks.length;
  const lockedCount = tracks.filter(({ habit }) => stateOf(habit) === 'locked').length;
  const progress = progressOn(tracks, today);

  const handleAdd = () => open({ name: 'HabitEditor', params: {} });
  const handleEdit = useCallback(
    (habitId: string) => navigation.navigate('HabitEditor', { habitId }),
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
        renderItem={({ item }) => <HabitCard {...boxOf(item, today)} onEdit={handleEdit} />}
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
        ListFooterComponent={
          archivedCount > 0 ? (
            <RowGroup>
              <ActionRow
                icon="archive"
                label={t('habits.archived')}
                detail={t('backup.counts.habits', { count: archivedCount })}
                onPress={() => navigation.navigate('Archived')}
              />
            </RowGroup>
          ) : null
        }
      />
    </Page>
  );
}
