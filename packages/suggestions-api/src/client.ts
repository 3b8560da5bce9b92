// The one network call that the app makes.
import { create, isAxiosError, type AxiosAdapter } from 'axios';
import {
  answerSchema,
  SUGGESTIONS_PATH,
  TIMEOUT_MS,
  type AnswerItem,
  type SuggestionsRequest,
} from './schemas';

type SuggestionsFault = 'timeout' | 'unreachable' | 'busy' | 'badAnswer' | 'cancelled' | 'dailyLimit';

export class SuggestionsError extends Error {
  constructor(readonly fault: SuggestionsFault) {
    super(fault);
  }
}

export interface SuggestionsClient {
  /** Rejects with a SuggestionsError, and never retries. */
  ask(request: SuggestionsRequest, signal: AbortSignal): Promise<AnswerItem[]>;
}

function faultOf(error: unknown): SuggestionsFault {
  if (!isAxiosError(error)) return 'badAnswer';
  if (!error.response) return 'unreachable';
  return [429, 503].includes(error.response.status) ? 'busy' : 'badAnswer';
}
export function createSuggestionsClient(baseURL: string, adapter?: AxiosAdapter): SuggestionsClient {
  const http = create({ baseURL, withCredentials: false, withXSRFToken: false, ...(adapter && { adapter }) });
  return {
    async ask(request, signal) {
      // axios's own timeout lets a trickling reply run on, so a timer ends the whole exchange.
      const exchange = new AbortController();
      const abort = () => exchange.abort();
      const timer = setTimeout(abort, TIMEOUT_MS);
      signal.addEventListener('abort', abort);
      if (signal.aborted) abort();
      try {
        const { data } = await http.post<unknown>(SUGGESTIONS_PATH, request, { signal: exchange.signal });
        return answerSchema.parse(data).suggestions;
      } catch (error) {
        if (exchange.signal.aborted) throw new SuggestionsError(signal.aborted ? 'cancelled' : 'timeout');
        throw new SuggestionsError(faultOf(error));
      } finally {
        clearTimeout(timer);
        signal.removeEventListener('abort', abort);
      }
    },
  };
}
