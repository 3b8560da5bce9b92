// What Accept, Save and Dismiss do.
import { acceptanceOf, type CoachCard } from '@life-calendar/coach';
import { BLANK_DATE, typedDateOf, weeklySchedule, type Suggestion } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { formatTime } from '../../locales/formats';
import { currentRegion } from '../../locales/region';
import { t } from '../../locales/translate';
import { offerUndo, showToast } from '../../store/feedbackStore';
import { useToday } from '../queries/clock';
import { useSuggestionWrites } from '../queries/suggestions';
import { useAttempt, useOpenGated } from './useGates';
import { useHabitActions } from './useHabitActions';

export function useSuggestionActions() {
  const navigation = useNavigation();
  const open = useOpenGated();
  const attempt = useAttempt();
  const today = useToday();
  const habitActions = useHabitActions();
  const { setStatus } = useSuggestionWrites();
  const mark = (...change: Parameters<typeof setStatus>) => attempt(() => setStatus(...change));

  async function accept(card: CoachCard, title: string): Promise<unknown> {
    const suggestionId = card.source.id;
    const acceptance = acceptanceOf(card, today);
    switch (acceptance?.action) {
      case 'addHabit': {
        const { action: _action, preferredTime, ...details } = acceptance;
        const prefill = {
          ...details,
          preferredTime: preferredTime === null ? '' : formatTime(preferredTime),
        };
        return open({ name: 'HabitEditor', params: { prefill, suggestionId } });
      }
      case 'addMilestone': {
        const date = acceptance.day === null ? BLANK_DATE : typedDateOf(acceptance.day);
        return open({
          name: 'MilestoneEditor',
          params: { prefill: { title, type: acceptance.type, date }, suggestionId },
        });
      }
      case 'setTime': {
        const { habitId, preferredTime } = acceptance;
        const isSet = await attempt(() => habitActions.edit(habitId, { preferredTime }, { suggestionId }));
        return (
          isSet &&
          showToast(t('suggestions.timeSet', { name: card.habit!.name, time: formatTime(preferredTime) }))
        );
      }
      case 'plan':
        return open({
          name: 'Plan',
          params: {
            habitId: acceptance.habitId,
            weekdays: acceptance.weekdays,
            source: 'suggestion',
            suggestionId,
          },
        });
      case 'setQuota': {
        const prefill = weeklySchedule(acceptance.times, currentRegion().firstWeekday);
        return navigation.navigate('HabitEditor', { habitId: acceptance.habitId, prefill, suggestionId });
      }
      case 'archive':
        return (
          (await attempt(() => habitActions.archive({ habit: card.habit! }))) &&
          mark(suggestionId, 'accepted')
        );
      case 'look': {
        const { habitId } = acceptance;
        await mark(suggestionId, 'accepted');
        return habitId
          ? navigation.navigate('Habit', { habitId })
          : navigation.navigate('Tabs', { screen: 'Insights' });
      }
    }
  }

  async function save({ id, status }: Suggestion): Promise<void> {
    if (await mark(id, 'saved')) offerUndo(t('suggestions.savedToast'), () => mark(id, status));
  }

  return { accept, save, mark };
}
