// Keeps right-to-left text from turning the sentence or list around it.

const RIGHT_TO_LEFT = /[\u0590-\u08ff\u200f\u202b\u202e\u2067\ufb1d-\ufdff\ufe70-\ufefc]/;
const ISOLATED = /\u2068[^\u2068\u2069]*\u2069/g;

/** The leading mark is for browsers, which look inside an isolate when they choose a paragraph's direction. */
export function isolate(text: string): string {
  return RIGHT_TO_LEFT.test(text.replace(ISOLATED, '')) ? `\u200e\u2068${text}\u2069` : text;
}
