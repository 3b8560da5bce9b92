// Asking for suggestions, and the cards that came back.
import type { Suggestion } from '@life-calendar/domain';
import { prepareRequest, SuggestionsError, type PreparedRequest } from '@life-calendar/suggestions-api';
import { useQuery } from '@tanstack/react-query';
import { useNetworkState } from 'expo-network';
import { t } from '../../locales/translate';
import {
  askForSuggestions,
  backendClient,
  countRequestsLeft,
  setSuggestionStatus,
} from '../../services/suggestions/suggestions';
import { attempt, showToast } from '../../store/feedbackStore';
import { useSuggestionStore } from '../../store/suggestionStore';
import { useToday } from '../queries/clock';
import { useGoals } from '../queries/goals';
import { useMilestones } from '../queries/milestones';
import { useProfile } from '../queries/profile';
import { refresh } from '../queries/queryClient';
import { suggestionsQuery } from '../queries/suggestions';
import { useTracks } from '../queries/tracks';

const allowance = { queryKey: ['requestsLeft'] };

/** Newest first; undefined while loading. */
export const useSuggestions = () => useQuery(suggestionsQuery).data;

/** Builds the request from the records as they are now. */
export function usePrepareRequest(): () => PreparedRequest {
  const records = { today: useToday(), tracks: useTracks(), goals: useGoals(), milestones: useMilestones() };
  return () => prepareRequest(records);
}

async function send(prepared: PreparedRequest): Promise<void> {
  const client = backendClient;
  if (!client || useSuggestionStore.getState().inFlight) return;
  const inFlight = new AbortController();
  useSuggestionStore.setState({ inFlight });
  await attempt(async () => {
    try {
      const count = await askForSuggestions(client, prepared, inFlight.signal);
      await refresh(suggestionsQuery);
      showToast(t('suggestions.added', { count }));
    } catch (error) {
      // The user cancelled it by switching AI off or deleting their data, and needs no message.
      if (!(error instanceof SuggestionsError && error.fault === 'cancelled')) throw error;
    }
  });
  await refresh(allowance);
  useSuggestionStore.setState({ inFlight: null });
}

export function useSuggestionRequest() {
  const prepare = usePrepareRequest();
  const { aiEnabled } = useProfile();
  const today = useToday();
  const isOffline = useNetworkState().isConnected === false;
  const requestsLeft = useQuery({
    queryKey: [...allowance.queryKey, today],
    queryFn: countRequestsLeft,
    gcTime: 0,
  }).data;
  const blocks = {
    off: !aiEnabled,
    offline: isOffline,
    noBackend: !backendClient,
    spent: requestsLeft === 0,
  };
  return {
    requestsLeft,
    /** Why the button is disabled, if it is. */
    block: (['off', 'offline', 'noBackend', 'spent'] as const).find((name) => blocks[name]),
    isAsking: useSuggestionStore((state) => state.inFlight !== null),
    ask: () => void send(prepare()),
  };
}

export function markSuggestion(id: string, status: Suggestion['status']): Promise<boolean> {
  return attempt(async () => {
    await setSuggestionStatus(id, status);
    await refresh(suggestionsQuery);
  });
}
