// One habit: its figures, its calendar and years, its goal and findings, and what can be done with it.
import { pauseOf, type Day, type Track } from '@life-calendar/domain';
import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useContext, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { IconButton } from '../../components/common/controls/IconButton';
import { LinkButton } from '../../components/common/controls/LinkButton';
import { Page } from '../../components/common/layout/Page';
import { RevealContext } from '../../components/common/layout/PageScroller';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { GoalCard } from '../../components/goals/GoalCard';
import { HabitFigures } from '../../components/habits/HabitFigures';
import { HabitYears } from '../../components/habits/HabitYears';
import { WeeksCalendar } from '../../components/habits/WeeksCalendar';
import { useAttempt } from '../../hooks/flows/useGates';
import { useHabitActions } from '../../hooks/flows/useHabitActions';
import { useHabitBoxes } from '../../hooks/flows/useHabitBoxes';
import { useSkips } from '../../hooks/flows/useSkips';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useGoals } from '../../hooks/queries/goals';
import { useLifeYears } from '../../hooks/queries/lifeYears';
import { useTracks } from '../../hooks/queries/tracks';
import { habitFacts } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { HabitFindings } from './HabitFindings';
import { HabitPlans } from './HabitPlans';

function HabitHistory({ track }: { track: Track }) {
  const navigation = useNavigation();
  const { years } = useLifeYears();
  const [lastWeek, setLastWeek] = useState(Infinity);
  const calendar = useRef<View>(null);
  const reveal = useContext(RevealContext);
  const boxOf = useHabitBoxes();
  const skip = useSkips()([track], track.today);

  function handleShowDay(day: Day) {
    setLastWeek(day);
    reveal(calendar.current);
  }

  return (
    <>
      <View ref={calendar} collapsable={false}>
        <WeeksCalendar
          track={track}
          lastWeek={Math.min(lastWeek, track.today)}
          boxOf={boxOf}
          action={
            skip && (
              <LinkButton
                label={t(skip.isUndo ? 'habits.skip.undo' : 'habits.skip.today')}
                onPress={skip.onPress}
              />
            )
          }
          onTurn={setLastWeek}
          onOpenDay={(day) => navigation.navigate('Day', { day })}
        />
      </View>
      <HabitYears track={track} years={years} onShowDay={handleShowDay} />
    </>
  );
}

export function HabitPageScreen({ navigation, route }: ScreenProps<'Habit'>) {
  const { habitId } = route.params;
  const track = useTracks().find(({ habit }) => habit.id === habitId);
  const goal = useGoals().find(({ id }) => id === track?.habit.goalId);
  const isPro = useIsPro();
  const attempt = useAttempt();
  const actions = useHabitActions();
  const isGone = useIsFocused() && track?.habit.status !== 'active';
  useEffect(() => {
    if (isGone) navigation.goBack();
  }, [isGone, navigation]);
  if (!track) return null;
  const { habit, today } = track;

  return (
    <Page
      title={habit.name}
      subtitle={habitFacts(track)}
      onBack={navigation.goBack}
      actions={
        <IconButton
          icon="edit-2"
          label={t('habits.edit', { name: habit.name })}
          onPress={() => navigation.navigate('HabitEditor', { habitId })}
        />
      }
    >
      <HabitFigures track={track} />
      <HabitHistory track={track} />
      {goal && <GoalCard goal={goal} today={today} />}
      <HabitPlans habitId={habitId} />
      {isPro && <HabitFindings habitId={habitId} />}
      <RowGroup>
        {pauseOf(habit, today) ? (
          <ActionRow
            icon="play"
            label={t('habits.pause.resume')}
            onPress={() => attempt(() => actions.resume([habit]))}
          />
        ) : (
          <ActionRow
            icon="pause"
            label={t('habits.pause.action')}
            onPress={() => navigation.navigate('Pause', { habitId })}
          />
        )}
        <ActionRow
          icon="archive"
          label={t('habits.archive')}
          onPress={() => attempt(() => actions.archive(track))}
        />
        <ActionRow
          destructive
          icon="trash-2"
          label={t('common.delete')}
          onPress={() => attempt(() => actions.remove(track))}
        />
      </RowGroup>
    </Page>
  );
}
