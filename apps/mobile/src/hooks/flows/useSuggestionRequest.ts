// Asking for suggestions.
import type { History } from '@life-calendar/domain';
import { prepareRequest, SuggestionsError } from '@life-calendar/suggestions-api';
import { useNetworkState } from 'expo-network';
import { describeProblem } from '../../locales/problems';
import { t } from '../../locales/translate';
import { backendClient } from '../../services/suggestions/suggestions';
import { showToast } from '../../store/feedbackStore';
import { useSuggestionStore } from '../../store/suggestionStore';
import { useToday } from '../queries/clock';
import { useGoals } from '../queries/goals';
import { useMilestones } from '../queries/milestones';
import { useProfile } from '../queries/profile';
import { useRequestsLeft, useSuggestionWrites } from '../queries/suggestions';
import { useTracks } from '../queries/tracks';

/** The request, from the records as they are now. */
export const usePreparedRequest = () =>
  prepareRequest({ today: useToday(), tracks: useTracks(), goals: useGoals(), milestones: useMilestones() });

export function useSuggestionRequest(history: History | undefined) {
  const writes = useSuggestionWrites();
  const { aiEnabled } = useProfile();
  const isOffline = useNetworkState().isConnected === false;
  const requestsLeft = useRequestsLeft();
  const blocks = {
    off: !aiEnabled,
    offline: isOffline,
    noBackend: !backendClient,
    spent: requestsLeft === 0,
  };

  async function send(): Promise<void> {
    if (!backendClient || !history || useSuggestionStore.getState().inFlight) return;
    const inFlight = new AbortController();
    useSuggestionStore.setState({ inFlight });
    try {
      showToast(t('suggestions.added', { count: await writes.ask(backendClient, history, inFlight.signal) }));
    } catch (error) {
      // The user cancelled it by switching AI off or deleting their data, and needs no message.
      if (!(error instanceof SuggestionsError && error.fault === 'cancelled'))
        showToast(describeProblem(error));
    }
    useSuggestionStore.setState({ inFlight: null });
  }

  return {
    requestsLeft,
    /** Why the button is disabled, if it is. */
    block: (['off', 'offline', 'noBackend', 'spent'] as const).find((name) => blocks[name]),
    isAsking: useSuggestionStore((state) => state.inFlight !== null),
    ask: () => void send(),
  };
}
