// Mends a word that is one slip of the thumb away from a word in the catalogue.
import { distance } from 'fastest-levenshtein';
import { stemmer } from 'stemmer';
import { isEnglishWord } from './english';

/** The shortest word in which each slip is believed: shorter ones are too often other real words. */
const MIN_LENGTH = { swapped: 4, droppedOrAdded: 5, wrong: 6, joined: 4 };

/** Levenshtein counts a swap of neighbours as two edits, though it is one slip. */
const swapsOf = (word: string) =>
  Array.from(
    { length: word.length - 1 },
    (_, at) => word.slice(0, at) + word[at + 1] + word[at] + word.slice(at + 2),
  );

function isOneEdit(typed: string, word: string): boolean {
  const shortest = typed.length === word.length ? MIN_LENGTH.wrong : MIN_LENGTH.droppedOrAdded;
  return typed.length >= shortest && distance(typed, word) === 1;
}

export function typoMender(phrases: readonly string[]): (phrase: string) => string {
  const uses = new Map<string, number>();
  for (const word of phrases.flatMap((phrase) => phrase.split(' ')))
    uses.set(word, (uses.get(word) ?? 0) + 1);
  const commonestFirst = [...uses.keys()].sort((a, b) => uses.get(b)! - uses.get(a)!);
  const stems = new Set(commonestFirst.map(stemmer));

  const isStrange = (typed: string) =>
    typed.length >= MIN_LENGTH.swapped &&
    !/\d/.test(typed) &&
    !stems.has(stemmer(typed)) &&
    !isEnglishWord(typed);

  function mend(typed: string): string {
    const swaps = swapsOf(typed);
    const isMeant = (word: string) =>
      word[0] === typed[0] && (swaps.includes(word) || isOneEdit(typed, word));
    const isWord = (part: string) => part.length >= MIN_LENGTH.joined && uses.has(part);
    const gap = [...typed].findIndex((_, at) => isWord(typed.slice(0, at)) && isWord(typed.slice(at)));
    return commonestFirst.find(isMeant) ?? (gap > 0 ? `${typed.slice(0, gap)} ${typed.slice(gap)}` : typed);
  }

  return (phrase) => {
    const words = phrase.split(' ');
    const mended = words.map((word) => (isStrange(word) ? mend(word) : word));
    // Where no word is known and some stay strange, it is another language, and no slip.
    return words.every(isStrange) && mended.some(isStrange) ? phrase : mended.join(' ');
  };
}
