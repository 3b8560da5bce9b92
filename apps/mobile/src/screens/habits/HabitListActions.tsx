// What can be done with the habits together: arrange, pause or resume, and see the archived ones.
import { pauseOf } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { useHabitActions } from '../../hooks/flows/useHabitActions';
import { useToday } from '../../hooks/queries/clock';
import { useHabitList } from '../../hooks/queries/habits';
import { t } from '../../locales/translate';
import { attempt } from '../../store/feedbackStore';

export function HabitListActions() {
  const navigation = useNavigation();
  const today = useToday();
  const habits = useHabitList();
  const { resume } = useHabitActions();
  const active = habits.filter(({ status }) => status === 'active');
  const paused = active.filter((habit) => pauseOf(habit, today));
  const archivedCount = habits.length - active.length;
  if (habits.length === 0) return null;
  return (
    <RowGroup>
      {active.length > 1 && (
        <ActionRow
          icon="move"
          label={t('habits.arrange.title')}
          onPress={() => navigation.navigate('Arrange')}
        />
      )}
      {paused.length < active.length && (
        <ActionRow
          icon="pause"
          label={t('habits.pause.all')}
          detail={t('habits.pause.allHint')}
          onPress={() => navigation.navigate('Pause', {})}
        />
      )}
      {paused.length > 0 && (
        <ActionRow
          icon="play"
          label={t('habits.pause.resumeAll')}
          onPress={() => attempt(() => resume(paused))}
        />
      )}
      {archivedCount > 0 && (
        <ActionRow
          icon="archive"
          label={t('habits.archived')}
          detail={t('backup.counts.habits', { count: archivedCount })}
          onPress={() => navigation.navigate('Archived')}
        />
      )}
    </RowGroup>
  );
}
