// Asking the backend for suggestions, and keeping what the user does with them.
import { admitAnswer } from '@life-calendar/coach';
import { newSuggestion, type History, type Suggestion } from '@life-calendar/domain';
import {
  allowanceOn,
  createSuggestionsClient,
  linkAnswer,
  prepareRequest,
  REQUESTS_PER_DAY,
  SuggestionsError,
  type Allowance,
  type SuggestionsClient,
} from '@life-calendar/suggestions-api';
import { BACKEND_URL } from '../../constants/build';
import { writeAsPro } from '../billing/entitlement';
import { read, write, type Db } from '../database/connection';
import { newId } from '../database/newId';
import { deviceValue } from '../database/repositories/deviceStateTable';
import { goalTable } from '../database/repositories/goalTable';
import { habitTable } from '../database/repositories/habitTable';
import { profileTable } from '../database/repositories/profileTable';
import { suggestionTable } from '../database/repositories/suggestionTable';

export const backendClient = BACKEND_URL === null ? null : createSuggestionsClient(BACKEND_URL);

const savedAllowance = deviceValue<Allowance>('allowance');

export const listSuggestions = () => read(suggestionTable.all);

export const setSuggestionStatus = (
  id: string,
  status: Suggestion['status'],
  reason?: Suggestion['dismissReason'],
) => write((db) => suggestionTable.setStatus(db, id, status, reason));

export function countRequestsLeft(): Promise<number> {
  return write(async (db, now) => {
    const saved = await savedAllowance.get(db);
    const allowance = allowanceOn(saved, now.day);
    if (saved && saved.day > now.day) await savedAllowance.set(db, allowance);
    return REQUESTS_PER_DAY - allowance.used;
  });
}

async function requireConsent(db: Db, signal: AbortSignal): Promise<void> {
  if (signal.aborted || !(await profileTable.find(db))?.aiEnabled) throw new SuggestionsError('cancelled');
}

/** A request that the server turned away costs none of the day's. */
async function refundIfBusy(error: unknown): Promise<never> {
  if (error instanceof SuggestionsError && error.fault === 'busy') {
    await write(async (db) => {
      const saved = await savedAllowance.get(db);
      if (saved?.used) await savedAllowance.set(db, { ...saved, used: saved.used - 1 });
    });
  }
  throw error;
}
/** Resolves to the number of new cards. The request is counted before it is sent, so a failure counts too. */
export async function askForSuggestions(
  client: SuggestionsClient,
  history: Omit<History, 'moods'>,
  signal: AbortSignal,
) {
  const prepared = prepareRequest(history);
  await writeAsPro(async (db, now) => {
    await requireConsent(db, signal);
    const { day, used } = allowanceOn(await savedAllowance.get(db), now.day);
    if (used >= REQUESTS_PER_DAY) throw new SuggestionsError('dailyLimit');
    await savedAllowance.set(db, { day, used: used + 1 });
  });

  const items = linkAnswer(await client.ask(prepared.request, signal).catch(refundIfBusy), prepared);

  return write(async (db, now) => {
    await requireConsent(db, signal);
    const habits = await habitTable.all(db);
    // A habit or goal can be deleted while the request is out.
    const living = new Set([null, ...[...habits, ...(await goalTable.all(db))].map(({ id }) => id)]);
    const fresh = admitAnswer(items, {
      ...history,
      suggestions: await suggestionTable.all(db),
      zone: now.zone,
    }).filter(({ habitId, goalId, cueHabitId }) =>
      [habitId, goalId, cueHabitId].every((id) => living.has(id)),
    );
    await suggestionTable.addAll(
      db,
      fresh.map((proposal) => newSuggestion(proposal, newId(), now.instant)),
    );
    return fresh.length;
  });
}
