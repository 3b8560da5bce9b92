// Searching the journal.
import { foldText } from '../input/text';
import type { JournalEntry } from './entry';

export function searchableText({ title, body }: Pick<JournalEntry, 'title' | 'body'>): string {
  return foldText(`${title ?? ''}\n${body}`);
}

/** An entry matches when its searchable text holds every one of these. */
export function searchWords(query: string): string[] {
  return foldText(query)
    .split(/[\s"“”„«»]+/)
    .map((word) => word.replace(/^'+|'+$/g, ''))
    .filter(Boolean);
}

/** How much is shown before a match. */
const LEAD_IN = 30;

/** Where an excerpt should start so that it shows the query's first match. */
export function excerptStart(text: string, query: string): number {
  const words = searchWords(query);
  const folded = words.length > 0 ? foldText(text) : '';
  const match = Math.min(...words.map((word) => folded.indexOf(word)).filter((at) => at >= 0));
  if (match === Infinity || match <= LEAD_IN) return 0;
  // Folding changes lengths, so the place is found again in the text as written.
  let [low, high] = [0, text.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if (foldText(text.slice(0, middle)).length < match) low = middle + 1;
    else high = middle;
  }
  const from = Math.max(0, low - LEAD_IN);
  const space = text.slice(from, low).search(/\s/);
  return space < 0 ? low : from + space + 1;
}
