// The mood of each day, from the journal.
import { toDay, type Day } from '../calendar/days';
import type { JournalEntry } from './entry';

/** Several moods on one day are averaged. */
export function moodsByDay(entries: readonly Pick<JournalEntry, 'date' | 'mood'>[]): Map<Day, number> {
  const totals = new Map<string, { sum: number; count: number }>();
  for (const { date, mood } of entries) {
    if (mood === null) continue;
    const { sum, count } = totals.get(date) ?? { sum: 0, count: 0 };
    totals.set(date, { sum: sum + mood, count: count + 1 });
  }
  return new Map([...totals].map(([date, { sum, count }]) => [toDay(date), sum / count]));
}
