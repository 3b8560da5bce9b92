// The stored suggestions, and the day's allowance of requests.
import { queryOptions, useQuery } from '@tanstack/react-query';
import {
  askForSuggestions,
  countRequestsLeft,
  listSuggestions,
  setSuggestionStatus,
} from '../../services/suggestions/suggestions';
import { useToday } from './clock';
import { useWrite } from './queryClient';

export const suggestionsQuery = queryOptions({ queryKey: ['suggestions'], queryFn: listSuggestions });
const allowance = { queryKey: ['requestsLeft'] };

/** Newest first; undefined while loading. */
export const useSuggestions = () => useQuery(suggestionsQuery).data;

export function useRequestsLeft(): number | undefined {
  const today = useToday();
  return useQuery({ queryKey: [...allowance.queryKey, today], queryFn: countRequestsLeft, gcTime: 0 }).data;
}

export const useSuggestionWrites = () => ({
  ask: useWrite(askForSuggestions, suggestionsQuery, allowance),
  setStatus: useWrite(setSuggestionStatus, suggestionsQuery),
});
