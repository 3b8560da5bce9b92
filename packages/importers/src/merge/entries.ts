// A file's entries as journal entries.
import {
  cached,
  cutTo,
  isWithinLength,
  LIMITS,
  MS_PER_DAY,
  tidyLine,
  tidyText,
  toIsoDate,
  type JournalEntry,
} from '@life-calendar/domain';
import type { FileEntry, FileHistory } from '../fileHistory';
import { nameKey } from '../names';

/** Daylio's English defaults. Any other label means what the person says it does. */
const KNOWN_MOODS = new Map(['awful', 'bad', 'meh', 'good', 'rad'].map((label, at) => [label, at + 1]));

/** The commonest first, each in one spelling. */
export function unplacedLabels({ entries = [] }: FileHistory): string[] {
  const labels = new Map<string, { label: string; uses: number }>();
  for (const { moodLabel } of entries) {
    const key = nameKey(moodLabel);
    if (key && !KNOWN_MOODS.has(key))
      labels.set(key, { label: moodLabel, uses: (labels.get(key)?.uses ?? 0) + 1 });
  }
  return [...labels.values()].sort((a, b) => b.uses - a.uses).map(({ label }) => label);
}

/** A note over the limit continues in the next entry, from a space where there is one. */
function pagesOf(text: string): string[] {
  const pages = [];
  let rest = text;
  while (!isWithinLength(rest, LIMITS.journalBody)) {
    const longest = cutTo(rest, LIMITS.journalBody);
    const space = longest.lastIndexOf(' ');
    pages.push(space > LIMITS.journalBody / 2 ? longest.slice(0, space).trim() : longest);
    rest = rest.slice(pages.at(-1)!.length).trimStart();
  }
  return [...pages, rest];
}

export function journalEntriesOf(
  entries: readonly FileEntry[],
  placed: ReadonlyMap<string, number | null>,
  instant: number,
): JournalEntry[] {
  const moods = new Map([
    ...KNOWN_MOODS,
    ...[...placed].map(([label, mood]) => [nameKey(label), mood] as const),
  ]);
  const moodOf = cached((label: string) => moods.get(nameKey(label)) ?? null);
  return entries.flatMap(({ id, day, minute, moodLabel, title: given, note }) => {
    const mood = moodOf(moodLabel);
    const [whole, title] = [tidyLine(given), cutTo(tidyLine(given), LIMITS.title)];
    const text = [mood === null && moodLabel, title !== whole && whole, tidyText(note)]
      .filter(Boolean)
      .join('\n\n');
    if (!text && !title && mood === null) return [];
    // A day's entries are listed by this, newest first. It stays before the import, so that a later edit shows.
    const written = Math.min(instant - 1, day * MS_PER_DAY + minute * 60_000);
    return pagesOf(text).map((body, page) => ({
      id: page === 0 ? id : `${id}-${page + 1}`,
      date: toIsoDate(day),
      title: title || null,
      body,
      mood: page === 0 ? mood : null,
      updatedAt: new Date(written - page).toISOString(),
    }));
  });
}
