// Shortens a line for SVG, which cannot measure or wrap its text.
import { tidyLine } from '@life-calendar/domain';
import { t } from '../../locales/translate';

/** The widest that each kind of character is in Inter, in ems. */
const WIDTHS: [RegExp, number][] = [
  [/[ ijlI.,:;'’!]/, 0.31],
  [/[frt1()]/, 0.42],
  [/[mwMW@%…]/, 1.02],
  [/[a-z]/, 0.61],
  [/[ -~]/, 0.76],
  [/[\u00a0-\u06ff]/, 1.05],
];
const WIDEST = 1.4;

export const emsOf = (text: string) =>
  [...text].reduce(
    (sum, character) => sum + (WIDTHS.find(([kind]) => kind.test(character))?.[1] ?? WIDEST),
    0,
  );

export function fitText(text: string, ems: number): string {
  // XML cannot hold control characters.
  const line = tidyLine(text.replace(/[\p{Cc}\ufffe\uffff]/gu, ' '));
  if (emsOf(line) <= ems) return line;
  let left = ems - emsOf('…');
  return t('common.shortened', {
    text: [...line]
      .filter((character) => (left -= emsOf(character)) >= 0)
      .join('')
      .trimEnd(),
  });
}

/** Breaks between words, and shortens the second line if need be. */
export function fitTwoLines(text: string, ems: number, emsOfSecond: number): string[] {
  const words = text.split(/\s+/);
  const count =
    words.findLastIndex(
      (_, last) => last < words.length - 1 && emsOf(words.slice(0, last + 1).join(' ')) <= ems,
    ) + 1;
  if (count === 0 || emsOf(text) <= emsOfSecond) return [fitText(text, emsOfSecond)];
  return [fitText(words.slice(0, count).join(' '), ems), fitText(words.slice(count).join(' '), emsOfSecond)];
}
