// Each form of sentence in a week's review or a year's summary, and how to recount it.
import type { Rate } from '@life-calendar/domain';
import { datesBetween, shifted, streak } from '../../../packages/domain/test/slowRules';
import { said, type Forms } from '../forms';
import { numberIn, type Ledger, type Recounted } from '../ledger';

export interface ReviewScene extends Ledger {
  from: string;
  to: string;
}

const weekFrom = (s: ReviewScene, habits: Recounted[], from: string) =>
  s.rate(habits, from, shifted(from, 6));
const own = (s: ReviewScene, habits = s.habits) => s.rate(habits, s.from, s.to);

/** Whether `since` starts the last earlier week that matches, or none does. */
function isFirstSince(
  s: ReviewScene,
  habits: Recounted[],
  since: string | undefined,
  matches: (week: Rate) => boolean,
) {
  const first = habits.map((habit) => s.lifeOf(habit)[0]!).sort()[0]!;
  let from = shifted(s.from, -7);
  while (shifted(from, 6) >= first && !matches(weekFrom(s, habits, from))) from = shifted(from, -7);
  return since ? from === s.dateOf(since) : shifted(from, 6) < first;
}

const isTop = (s: ReviewScene, name: string, rate: string, leastDue: number) =>
  said(own(s, [s.habit(name)])) === rate &&
  s.habits
    .map((habit) => own(s, [habit]))
    .every(
      ({ done, due }) => due < leastDue || done * numberIn(rate.split('of')[1]!) <= parseInt(rate) * due,
    );

export const REVIEW_FORMS: Forms<ReviewScene> = {
  'All NUM done': (s, due) => said(own(s)) === `${due} of ${due}`,
  'Nothing was due': (s) => own(s).due === 0,
  'A week without check-offs': (s) =>
    s.habits.every(({ done }) => !done.some((date) => date >= s.from && date <= s.to)),
  'It was your best week (?:yet|since the one of DATE)': (s, since) =>
    isFirstSince(s, s.habits, since, ({ done, due }) => due > 0 && done / due >= own(s).done / own(s).due),
  'It was your first full week of NAME(?: since the one of DATE)?': (s, name, since) => {
    const isFull = ({ done, due }: Rate) => due > 0 && done === due;
    return isFull(own(s, [s.habit(name)])) && isFirstSince(s, [s.habit(name)], since, isFull);
  },
  'NAME rose to NUM, from NUM the week before': (s, name, done, before) =>
    own(s, [s.habit(name)]).done === numberIn(done) &&
    weekFrom(s, [s.habit(name)], shifted(s.from, -7)).done === numberIn(before),
  'NAME held up best, with RATE': (s, name, rate) => isTop(s, name, rate, 1),
  'Best habit: NAME, RATE': (s, name, rate) => isTop(s, name, rate, 14),
  'Longest streak that year: NUM, for NAME': (s, length, name) => {
    const longest = (habit: Recounted) => streak(habit, datesBetween(s.from, s.to), s.today).best;
    return (
      longest(s.habit(name)) === numberIn(length) &&
      s.habits.every((habit) => longest(habit) <= numberIn(length))
    );
  },
  '(?:, ([a-z ]+usual))?[. ]+Going by the NUM weeks before, your usual is about RATE': (
    s,
    verdict = '',
    weeks,
    rate,
  ) => {
    const [week, before] = [
      own(s),
      s.rate(s.habits, shifted(s.from, -7 * numberIn(weeks)), shifted(s.from, -1)),
    ];
    const done = Math.round((before.done / before.due) * week.due);
    const isFair = /above/.test(verdict)
      ? week.done > done
      : /under|quieter/.test(verdict)
        ? week.done < done
        : !verdict || Math.abs(week.done - done) <= 0.05 * week.due;
    return said({ ...week, done }) === rate && isFair;
  },
  'NAME: (?:RATE|nothing due|due today)': (s, name, rate = '0 of 0') =>
    said(own(s, [s.habit(name)])) === rate,
  RATE: (s, rate) => said(own(s)) === rate,
  'NUM%': (s, percent) => Math.abs(numberIn(percent) - (100 * own(s).done) / own(s).due) < 1,
};
