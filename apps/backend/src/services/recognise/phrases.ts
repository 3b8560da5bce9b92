// Turns a name as someone typed it into plain lower-case words, and those into search terms.
import { foldText } from '@life-calendar/domain';
import { stemmer } from 'stemmer';
import { EMOJI_WORDS } from './emoji';

/** Bounds the encoder's work on one text. */
const MAX_LENGTH = 80;

const EMOJI = /\p{Extended_Pictographic}/gu;

/** Without asides in brackets, and without emoji other than those that say "no". */
export const withoutDecoration = (text: string) =>
  text
    .replace(/\(.*?\)/g, ' ')
    .replace(EMOJI, (emoji) => (isRestraint(EMOJI_WORDS.get(emoji) ?? '') ? emoji : ' '));

export function plainPhrase(text: string): string {
  const spelled = text
    .replace(EMOJI, (emoji) => ` ${EMOJI_WORDS.get(emoji) ?? ''} `)
    .replace(/\p{Regional_Indicator}{2}/gu, ' language ')
    .replace(/\bb4\b/gi, 'before')
    .replace(/(?<![a-z])(\w)&(\w)\b/gi, '$1n$2')
    .replace(/[<≤]/g, ' under ')
    .replace(/[$£€₹¥]\s?([\d,.]+k?)/gi, ' $1 dollars ')
    .replace(/\bw\/o\b/gi, ' without ')
    .replace(/\bw\//gi, ' with ');
  const words = foldText(spelled)
    .replace(/'|(?<=\d),(?=\d)/g, '')
    // "Never skip leg day" is about leg day.
    .replace(/\b(dont|didnt|do not|never|no) (skip|miss|forget|excuse)\w*( to)? (?=\w)/, '')
    .replace(/(?<=\d)(?=[a-z]{3})|(?<=[a-z]{3})(?=\d)/g, ' ')
    .match(/[a-z\d]+/g);
  return [...new Set(words)].join(' ').slice(0, MAX_LENGTH).trim();
}

export const wordSet = (words: string) => new Set(words.split(' '));

const FILLERS = wordSet(
  'a an the my our your of to for and or at in on with by from i me it is be do did some any this that per ' +
    'every each daily day today min mins minute minutes hr hrs hour hours x times least one two three five ten',
);

function hasAnyOf(words: string) {
  const wanted = wordSet(words);
  return (phrase: string) => phrase.split(' ').some((word) => wanted.has(word));
}

const hasLimit = hasAnyOf(
  'no not non dont didnt never stop stopped quit quitting less fewer limit limited avoid avoided without ' +
    'zero cut reduce max under only skip skipped off ban resist resisted',
);

/** Whether the phrase is about not doing something: "sugar free" is, and "free weights" is not. */
export const isRestraint = (phrase: string) =>
  hasLimit(phrase) || / free\b|\b(phones?|screens?|stay|keep) away\b/.test(phrase);

const namesRelative = hasAnyOf(
  'family kid kids kiddo kiddos child children son sons daughter daughters toddler teen baby ' +
    'wife husband hubby spouse partner girlfriend boyfriend mum mom mother dad father parent parents sister ' +
    'brother grandma grandpa grandparents',
);

/** Without a "my" or a "the", some words are as often the name of a team or a show. */
export const mentionsFamily = (phrase: string) =>
  namesRelative(phrase) || /(^|\b(my|our|the|to|with) )(twins|boys|girls)\b/.test(phrase);

export const mentionsFriends = hasAnyOf(
  'friend friends mate mates pal pals buddy bestie neighbour neighbours neighbor neighbors',
);

/** A bare number, or one of minutes, hours or times. */
const AMOUNT = /^(\d+(m|h|hr|x)?|x\d+)$/;

export const contentWords = (phrase: string) =>
  phrase.split(' ').filter((word) => word && !AMOUNT.test(word) && !FILLERS.has(word));

export const stemsOf = (phrase: string) => contentWords(phrase).map(stemmer);

/** What is done, without when: "journal before bed" is about a journal. */
export const mainPart = (phrase: string) =>
  phrase.replace(/ (before|after|during|while|when|instead|until) .*/, '');

/** Runs of two to four characters, which survive a misspelling or a missing space. */
export function fragmentsOf(phrase: string): string[] {
  return contentWords(phrase).flatMap((word) => {
    const padded = ` ${word} `;
    return [2, 3, 4].flatMap((size) =>
      Array.from({ length: padded.length - size + 1 }, (_, at) => padded.slice(at, at + size)),
    );
  });
}
