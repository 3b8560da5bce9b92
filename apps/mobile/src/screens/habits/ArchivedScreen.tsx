// The archived habits, each of which can be restored or deleted.
import { AppText } from '../../components/common/content/AppText';
import { EmptyState } from '../../components/common/content/EmptyState';
import { Button } from '../../components/common/controls/Button';
import { Card } from '../../components/common/layout/Card';
import { CardList } from '../../components/common/layout/CardList';
import { Line } from '../../components/common/layout/Line';
import { Page } from '../../components/common/layout/Page';
import { useAttempt, useHasRoomForHabit } from '../../hooks/flows/useGates';
import { useHabitActions } from '../../hooks/flows/useHabitActions';
import { useTracks } from '../../hooks/queries/tracks';
import { formatFacts } from '../../locales/formats';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function ArchivedScreen({ navigation }: ScreenProps<'Archived'>) {
  const tracks = useTracks().filter(({ habit }) => habit.status === 'archived');
  const hasRoom = useHasRoomForHabit();
  const attempt = useAttempt();
  const habitActions = useHabitActions();
  return (
    <Page scroll={false} title={t('habits.archived')} onBack={navigation.goBack}>
      <CardList
        data={tracks}
        keyExtractor={({ habit }) => habit.id}
        ListEmptyComponent={
          <EmptyState emoji="📦" title={t('habits.archivedEmpty')} hint={t('habits.archivedHint')} />
        }
        ListFooterComponent={
          tracks.length > 0 ? (
            <AppText variant="small" tone="caption">
              {t('habits.archivedHint')}
            </AppText>
          ) : null
        }
        renderItem={({ item: track }) => {
          const { name } = track.habit;
          return (
            <Card stripe={track.habit.color}>
              <AppText variant="strong">{name}</AppText>
              <AppText variant="small" tone="caption">
                {formatFacts(
                  t('backup.counts.checkOffs', { count: track.checkOffs.days.length }),
                  t('habits.best', { count: track.streak.best }),
                )}
              </AppText>
              <Line wrap>
                <Button
                  kind="outline"
                  label={t('habits.restore')}
                  spokenLabel={t('habits.restoreNamed', { name })}
                  needsPro={!hasRoom}
                  onPress={() => attempt(() => habitActions.restore(track))}
                />
                <Button
                  kind="text"
                  destructive
                  label={t('common.delete')}
                  spokenLabel={t('habits.deleteNamed', { name })}
                  onPress={() => attempt(() => habitActions.remove(track))}
                />
              </Line>
            </Card>
          );
        }}
      />
    </Page>
  );
}
