// What Accept, Save and Dismiss do for each kind of suggestion.
import { BLANK_DATE, localMoment, typedDateOf, type Suggestion } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { formatTime } from '../../locales/formats';
import { t } from '../../locales/translate';
import { showToast } from '../../store/feedbackStore';
import { useZone } from '../queries/clock';
import { useHabitList } from '../queries/habits';
import { useSuggestionWrites } from '../queries/suggestions';
import { useAttempt, useOpenGated } from './useGates';
import { useHabitActions } from './useHabitActions';

export function useSuggestionActions() {
  const navigation = useNavigation();
  const open = useOpenGated();
  const attempt = useAttempt();
  const habits = useHabitList();
  const zone = useZone();
  const habitActions = useHabitActions();
  const { setStatus } = useSuggestionWrites();
  const markSuggestion = (id: string, status: Suggestion['status']) => attempt(() => setStatus(id, status));

  async function accept(suggestion: Suggestion): Promise<void> {
    const suggestionId = suggestion.id;
    switch (suggestion.kind) {
      case 'complementary_habit': {
        const { name, scheduleDays, preferredTime } = suggestion.payload;
        const time = preferredTime === null ? '' : formatTime(preferredTime);
        const prefill = { name, scheduleDays, preferredTime: time, goalId: suggestion.goalId };
        return open({ name: 'HabitEditor', params: { prefill, suggestionId } });
      }
      case 'milestone': {
        const { title, type, dueDaysAway } = suggestion.payload;
        // The distance was counted from the day of the request, which may be long past for a saved card.
        const askedOn = localMoment(Date.parse(suggestion.createdAt), zone).day;
        const date = dueDaysAway === null ? BLANK_DATE : typedDateOf(askedOn + dueDaysAway);
        return open({ name: 'MilestoneEditor', params: { prefill: { title, type, date }, suggestionId } });
      }
      case 'time': {
        const { preferredTime } = suggestion.payload;
        const { id = '', name = '' } = habits.find((habit) => habit.id === suggestion.habitId) ?? {};
        if (await attempt(() => habitActions.edit(id, { preferredTime }, suggestionId))) {
          showToast(t('suggestions.timeSet', { name, time: formatTime(preferredTime) }));
        }
        return;
      }
      case 'insight':
        if (await markSuggestion(suggestionId, 'accepted'))
          navigation.navigate('Tabs', { screen: 'Insights' });
    }
  }

  async function shelve({ id, status }: Suggestion, shelf: 'saved' | 'dismissed'): Promise<void> {
    const undo = { label: t('common.undo'), onPress: () => void markSuggestion(id, status) };
    if (await markSuggestion(id, shelf)) showToast(t(`suggestions.${shelf}Toast`), undo);
  }

  return { accept, shelve };
}
