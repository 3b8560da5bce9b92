// Counting and comparing text as people see it.

export function countCodePoints(text: string): number {
  return text.length - (text.match(/[\uD800-\uDBFF][\uDC00-\uDFFF]/g)?.length ?? 0);
}

export function isWithinLength(text: string, limit: number): boolean {
  return text.length <= limit || (text.length <= 2 * limit && countCodePoints(text) <= limit);
}

// Latin, Greek and Cyrillic accents, Hebrew and Arabic vowel points, and emoji style selectors.
const ACCENTS = /[\u0300-\u036f\u05b0-\u05bd\u05c1\u05c2\u064b-\u0652\ufe00-\ufe0f]/g;
// Soft hyphens, joiners and direction marks, which come along with pasted text.
const INVISIBLE = /[\u00ad\u061c\u200b-\u200f\u202a-\u202e\u2060-\u2069]/g;

// Letters that Unicode does not decompose into a base and an accent.
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ı: 'i',
  ς: 'σ',
  '’': "'",
  '‘': "'",
  ʼ: "'",
};

/** Drops case, accents and whatever cannot be seen. */
export function foldText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(ACCENTS, '')
    .replace(INVISIBLE, '')
    .replace(/[ßæœøłđıς’‘ʼ]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);
}

/**
 * Trims, and drops what SQLite's bindings cannot hold: NUL cuts the text short, and half an emoji comes back as
 * three replacement characters. Where that has happened, they count as the one character that they were.
 */
export function tidyText(text: string): string {
  return text
    .replace(/[\0\uD800-\uDFFF]/gu, '')
    .replace(/\uFFFD+/g, '\uFFFD')
    .trim();
}

export const withoutInvisible = (text: string) => text.replace(INVISIBLE, '');

/** Also turns each run of spaces, tabs or line breaks into one space. */
export function tidyLine(text: string): string {
  return tidyText(text).replace(/\s+/g, ' ');
}

/** Orders by code unit: the same on every device, whatever its locale. */
export function compareText(a: string, b: string): number {
  return a < b ? -1 : a > b ? 1 : 0;
}

/** The first so many code points. */
export const cutTo = (text: string, limit: number) =>
  [...text.slice(0, 2 * limit)].slice(0, limit).join('').trim();
