// Asking the backend for suggestions, and keeping what the user does with them.
import type { Suggestion } from '@life-calendar/domain';
import {
  allowanceOn,
  createSuggestionsClient,
  linkProposals,
  REQUESTS_PER_DAY,
  SuggestionsError,
  unseenProposals,
  type Allowance,
  type PreparedRequest,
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

export const setSuggestionStatus = (id: string, status: Suggestion['status']) =>
  write((db) => suggestionTable.setStatus(db, id, status));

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
  prepared: PreparedRequest,
  signal: AbortSignal,
) {
  await writeAsPro(async (db, now) => {
    await requireConsent(db, signal);
    const { day, used } = allowanceOn(await savedAllowance.get(db), now.day);
    if (used >= REQUESTS_PER_DAY) throw new SuggestionsError('dailyLimit');
    await savedAllowance.set(db, { day, used: used + 1 });
  });

  const proposals = linkProposals(await client.ask(prepared.request, signal).catch(refundIfBusy), prepared);

  return write(async (db, now) => {
    await requireConsent(db, signal);
    const habits = await habitTable.all(db);
    // A habit or goal can be deleted while the request is out.
    const living = new Set([null, ...[...habits, ...(await goalTable.all(db))].map(({ id }) => id)]);
    const fresh = unseenProposals(proposals, await suggestionTable.all(db), habits).filter(
      ({ habitId, goalId }) => living.has(habitId) && living.has(goalId),
    );
    const createdAt = new Date(now.instant).toISOString();
    await suggestionTable.addAll(
      db,
      fresh.map((proposal) => ({ ...proposal, id: newId(), status: 'new', createdAt })),
    );
    return fresh.length;
  });
}
