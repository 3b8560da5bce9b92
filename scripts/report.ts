// Prints what the app shows for each backup file, as a line of JSON.
import { admitAnswer } from '@life-calendar/coach';
import {
  BANDS,
  bandsBetween,
  historyOf,
  newSuggestion,
  RATE_DAYS,
  recentRate,
  toIsoDate,
  type Day,
  type History,
} from '@life-calendar/domain';
import { readBackup, type Backup } from '@life-calendar/domain/backup';
import { createSuggestionsClient, linkAnswer, prepareRequest } from '@life-calendar/suggestions-api';
import { parseArgs } from 'node:util';
import { reportedFindings } from '../apps/mobile/src/locales/findingWords';
import { noonOn, readToday, readUsersFile, reportRefusal, runCommand, ZONE } from './support/command';
import { reportedCards } from './support/reportedCards';

const BAND_DAYS = 400;

async function cardsOf({ suggestions, profile }: Backup, history: History, backend: string | undefined) {
  const records = { ...history, suggestions, zone: ZONE };
  if (!profile.aiEnabled) return [];
  if (backend === undefined) return reportedCards(records);
  const prepared = prepareRequest(history);
  const items = await createSuggestionsClient(backend.trim()).ask(
    prepared.request,
    new AbortController().signal,
  );

  const fresh = admitAnswer(linkAnswer(items, prepared), records).map((proposal) =>
    newSuggestion(proposal, crypto.randomUUID(), noonOn(history.today)),
  );
  return reportedCards({ ...records, suggestions: [...fresh, ...suggestions] });
}

async function reportOn(backup: Backup, today: Day, backend: string | undefined) {
  const history = historyOf(backup, today);
  const streaks = new Map(history.tracks.map(({ habit, streak }) => [habit.id, streak]));
  const first = today - BAND_DAYS + 1;
  const bands = Array.from(bandsBetween(history.tracks, first, today), (band, index) => [
    toIsoDate(first + index),
    BANDS[band],
  ]);
  return {
    habits: backup.habits.map(({ id, name }) => ({
      name,
      currentStreak: streaks.get(id)!.current,
      bestStreak: streaks.get(id)!.best,
    })),
    rate30: recentRate(history.tracks, today, RATE_DAYS),
    bands: Object.fromEntries(bands),
    insights: reportedFindings(history),
    cards: await cardsOf(backup, history, backend),
    request: prepareRequest(history).request,
  };
}

async function main(): Promise<void> {
  const { values, positionals: files } = parseArgs({
    options: { today: { type: 'string' }, backend: { type: 'string' } },
    allowPositionals: true,
  });
  if (files.length === 0) throw new Error('Name at least one backup file.');
  const today = readToday(values.today);
  for (const file of files) {
    try {
      const backup = await readBackup(await readUsersFile(file), today);
      console.log(JSON.stringify(await reportOn(backup, today, values.backend)));
    } catch (error) {
      reportRefusal(file, error);
    }
  }
}

runCommand(main, 'npm run -s report -- [--today YYYY-MM-DD] [--backend URL] FILE…');
