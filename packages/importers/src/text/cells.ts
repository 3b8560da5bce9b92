// What the cells of a column say: a tick, a skip or nothing.
import { foldText } from '@life-calendar/domain';
import type { CellMark } from '../fileHistory';
import { looksLikeDate } from './dates';

const wordsIn = (words: string) => new Set(words.split(','));
const YES = wordsIn(
  'yes,y,true,t,done,did,ok,complete,completed,checked,success,yes_manual,✓,✔,✅,☑,√,👍,ja,wahr,oui,vrai,si,sim,s,verdadero,verdadeiro,vero,waar',
);
const NO = wordsIn(
  'no,n,false,f,not,not done,not started,not completed,undone,miss,missed,fail,failed,incomplete,pending,todo,to do,unchecked,none,null,nan,na,n/a,auto,yes_auto,unknown,-,–,—,.,?,✗,✘,✖,❌,☐,nein,falsch,non,faux,nao,falso,nee,onwaar',
);
const SKIP = wordsIn('skip,skipped,rest,rest day,excused,sick');
/** "30", "2,5 L", "1 200", "0:45" and "2.1E+09", with a minus before or after, or brackets for one. */
const AMOUNT = /^([-−(]?)\+?(\d[\d\s.,:']*|[.,]\d+)(?:e[-+]?\d+)?[a-z]{0,8}([-)]?)$/;
const WEEKDAY = /^(mon|tue|tues|wed|wednes|thu|thur|thurs|fri|sat|satur|sun)(day)?\.?$/;
const MOST_WORDS = 3;
const LONGEST_WORD = 20;

type Kind = 'blank' | 'yes' | 'no' | 'skip' | 'amount' | 'word';

function kindOf(text: string): Kind {
  if (text === '') return 'blank';
  if (YES.has(text) || text.startsWith('completed_')) return 'yes';
  if (NO.has(text) || /^(missed_|#)/.test(text)) return 'no';
  if (SKIP.has(text) || text.startsWith('skipped_')) return 'skip';
  const [, before, digits, after] = (text.length <= LONGEST_WORD && AMOUNT.exec(text)) || [];
  if (digits === undefined) return 'word';
  if (before || after || !/[1-9]/.test(digits)) return 'no';
  return /^1([.,]0+)?$/.test(text) ? 'yes' : 'amount';
}

export function readColumn(cells: readonly string[]) {
  const texts = new Map([...new Set(cells)].map((cell) => [cell, foldText(cell)]));
  const kinds = new Map([...texts].map(([cell, text]) => [cell, kindOf(text)]));
  const distinct = (kind: Kind) => [
    ...new Set([...kinds].flatMap(([cell, own]) => (own === kind ? texts.get(cell)! : []))),
  ];
  const [words, amounts] = [distinct('word'), distinct('amount')];
  // Beside a plain "yes", another word is something else: an "x" is then a cross, and "partial" is not done.
  const hasYes = distinct('yes').some((text) => !text.startsWith('1'));
  const marks = {
    blank: 'nothing',
    no: 'nothing',
    skip: 'skip',
    yes: 'tick',
    amount: 'tick',
    word: hasYes ? 'nothing' : 'tick',
  } as const;
  const isAlwaysFilled = distinct('blank').length + distinct('no').length === 0;
  return {
    markOf: (cell: string): CellMark => marks[kinds.get(cell)!],
    words,
    hasYes,
    isYesOrNo: words.length + amounts.length === 0,
    hasAmounts: amounts.length > 0,
    /** Weekdays, percentages, links, dates, free text, a label on every row, or a measurement such as a weight. */
    isSomethingElse:
      !hasYes &&
      ([...words, ...amounts].some(
        (text) =>
          WEEKDAY.test(text) || /%$|:\/\//.test(text) || text.length > LONGEST_WORD || looksLikeDate(text),
      ) ||
        (words.length > MOST_WORDS && words.length > cells.filter(Boolean).length / 3) ||
        (isAlwaysFilled && (words.some((word) => word.length > 2) || amounts.length > MOST_WORDS))),
  };
}

export type Column = ReturnType<typeof readColumn>;
