// Asks the backend's stand-in through the app's own service.

import { createStandInClient } from '@life-calendar/suggestions-api/stand-in';
import { readClock } from '../../src/services/clock/clock';
import { listGoals } from '../../src/services/records/goals';
import { listTrials } from '../../src/services/records/trials';
import { askForSuggestions } from '../../src/services/suggestions/suggestions';
import { storedTracks } from './records';

/** Resolves to the number of new cards, or to why there are none. `meanwhile` runs while the request is out. */
export async function suggest(mode = 'valid', meanwhile = async () => {}) {
  const standIn = createStandInClient(mode);
  const client = {
    async ask(request, signal) {
      const [answer] = await Promise.all([standIn.ask(request, signal), jest.runAllTimersAsync()]);
      await meanwhile();
      return answer;
    },
  };
  const records = {
    today: readClock().day,
    tracks: await storedTracks(),
    goals: await listGoals(),
    birth: 0,
    milestones: [],
    goalProgress: [],
    trials: await listTrials(),
  };
  return askForSuggestions(client, records, new AbortController().signal).catch(
    (error) => error.fault ?? error.reason ?? Promise.reject(error),
  );
}
