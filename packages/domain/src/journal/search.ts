// Searching the journal.
import { foldText } from '../input/text';
import type { JournalEntry } from './entry';

export function searchableText({ title, body }: Pick<JournalEntry, 'title' | 'body'>): string {
  return foldText(`${title ?? ''}\n${body}`);
}

/** An entry matches when its searchable text holds every one of these. */
export function searchWords(query: string): string[] {
  return foldText(query).split(/\s+/).filter(Boolean);
}
