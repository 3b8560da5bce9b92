// Each form of sentence that a finding can hold, and how to recount it.
import { activePeriod, datesBetween, isDue, shifted, weekday } from '../../../packages/domain/test/slowRules';
import { cameBetween, goalNamed, isAbout, said, weeklyAmounts, type Forms } from '../forms';
import { daysApart, numberIn, weekdaysIn, type Ledger, type Recounted } from '../ledger';

export interface Scene extends Ledger {
  /** The habits that the card names, and the first of them. */
  named: Recounted[];
  it: Recounted;
  moods: Map<string, number>;
  text: string;
}

/** Whether a habit was done on a date, or null if the card's words leave that date out. */
function outcome({ text, today }: Scene, habit: Recounted, date: string): boolean | null {
  const isDone = habit.done.includes(date);
  const counts =
    isDue(habit, date) || (text.includes('Under a quota, every day') && activePeriod(habit, date)?.quota);
  return counts && (isDone || date < today) ? isDone : null;
}

function count(
  s: Scene,
  habits: Recounted[],
  from: string,
  to: string,
  isCounted: (date: string, habit: Recounted) => boolean = () => true,
) {
  const outcomes = habits.flatMap((habit) =>
    datesBetween(from, to).flatMap((date) => (isCounted(date, habit) ? (outcome(s, habit, date) ?? []) : [])),
  );
  return { done: outcomes.filter(Boolean).length, due: outcomes.length };
}

const share = ({ done, due }: { done: number; due: number }) => done / due;

function weekdayClaim(s: Scene, from: string, onDays: string, others: string) {
  const days = weekdaysIn(s.text.replace(/“.*?”/g, '').split('.')[0]!);
  const side = (habits: Recounted[], isNamed: boolean) =>
    count(s, habits, s.dateOf(from), s.today, (date) => days.includes(weekday(date)) === isNamed);
  const isTrueOf = (habit: Recounted) => {
    const [on, off] = [share(side([habit], true)), share(side([habit], false))];
    return s.text.includes('best days') ? on > off : on < off && (!s.text.includes('seldom') || on <= 0.1);
  };
  return (
    said(side(s.named, true)) === onDays && said(side(s.named, false)) === others && s.named.every(isTrueOf)
  );
}

function linkClaim(
  s: Scene,
  from: string,
  follower: string,
  withLead: string,
  word: string,
  lead: string,
  withoutLead: string,
) {
  const side = (was: boolean) =>
    count(
      s,
      [s.habit(follower)],
      s.dateOf(from),
      s.today,
      (date) => outcome(s, s.habit(lead), shifted(date, word === 'after' ? -1 : 0)) === was,
    );
  return (
    said(side(true)) === withLead &&
    said(side(false)) === withoutLead &&
    share(side(true)) > share(side(false))
  );
}

const run = (s: Scene, habit: Recounted) =>
  s.lifeOf(habit).filter((date) => outcome(s, habit, date) !== null);
const monthNamed = (s: Scene, name: string) =>
  datesBetween(shifted(s.today, -95), s.today).filter(
    (date) => date.slice(5, 7) === s.dateOf(`1 ${name}`).slice(5, 7),
  );
const trendHolds = ({ text }: Scene, gap: number) =>
  /ahead/.test(text) ? gap > 0 : /quieter/.test(text) ? gap < 0 : Math.abs(gap) < 0.06;

export const FINDING_FORMS: Forms<Scene> = {
  'NUM habits': (s, habits) => s.named.length === numberIn(habits),
  'Checked off on RATE DAYS since DATE, and on RATE other days': (s, onDays, _, from, others) =>
    weekdayClaim(s, from, onDays, others),
  'Since DATE, [^]*? were checked off RATE times on those days, and RATE times on other days': weekdayClaim,
  '(more|less) regular since around DATE[^]*?hecked off (?:on )?RATE (?:due days|times) since then, against RATE from DATE until then':
    (s, word, turn, after, before, from) => {
      const sides = (habits: Recounted[]) => [
        count(s, habits, s.dateOf(turn), s.today),
        count(s, habits, s.dateOf(from), shifted(s.dateOf(turn), -1)),
      ];
      const hasRisen = (habit: Recounted) =>
        sides([habit])
          .map(share)
          .reduce((later, earlier) => later - earlier) > 0;
      return (
        `${sides(s.named).map(said)}` === `${after},${before}` &&
        s.named.every((habit) => hasRisen(habit) === (word === 'more'))
      );
    },
  'Since DATE, NAME was checked off on RATE days (when|after) NAME was, and on RATE days \\w+ it was missed':
    linkClaim,
  'Since DATE, a habit was checked off RATE times when most of that day’s others were, and RATE times': (
    s,
    from,
    withMost,
    without,
  ) => {
    const side = (isMost: boolean) =>
      count(s, s.habits, s.dateOf(from), shifted(s.today, -1), (date, habit) => {
        const others = s.habits.flatMap((other) => (other === habit ? [] : (outcome(s, other, date) ?? [])));
        return others.length > 0 && others.filter(Boolean).length > others.length / 2 === isMost;
      });
    return (
      said(side(true)) === withMost && said(side(false)) === without && share(side(true)) > share(side(false))
    );
  },
  '(higher|lower) [^]*?Since DATE, your mood averaged NUM across NUM days (with|after) the habit, and NUM across NUM days':
    (s, word, from, withMean, withDays, timing, withoutMean, withoutDays) => {
      const moodsWhere = (belongs: (date: string) => boolean) =>
        datesBetween(s.dateOf(from), s.today).flatMap((date) =>
          belongs(shifted(date, timing === 'after' ? -1 : 0)) ? (s.moods.get(date) ?? []) : [],
        );
      const matches = (moods: number[], mean: string, days: string) =>
        moods.length === numberIn(days) && isAbout(mean, moods.reduce((a, b) => a + b) / moods.length);
      return (
        matches(
          moodsWhere((date) => s.it.done.includes(date)),
          withMean,
          withDays,
        ) &&
        matches(
          moodsWhere((date) => outcome(s, s.it, date) === false),
          withoutMean,
          withoutDays,
        ) &&
        numberIn(withMean) > numberIn(withoutMean) === (word === 'higher')
      );
    },
  '(One|\\d+) (?:more )?(?:check-off|in a row) would be a record for NAME. Your (?:streak is NUM, and your best|best streak so far) is NUM':
    (s, toGo, _, current = '0', best) =>
      `${Object.values(s.streak(s.it))}` === `${numberIn(current)},${numberIn(best)}` &&
      (numberIn(toGo) || 1) === numberIn(best) - numberIn(current) + 1,
  'NUM in a row since DATE(?:. Your best before that was NUM)?': (s, current, from, before = '0') =>
    s.streak(s.it).current === numberIn(current) &&
    run(s, s.it).at(-numberIn(current)) === s.dateOf(from) &&
    s.streak(s.it, shifted(s.dateOf(from), -1)).best === numberIn(before) &&
    numberIn(current) > numberIn(before),
  'Across all habits since DATE, you were back on the next due day after a first miss RATE times': (
    s,
    from,
    rate,
  ) => {
    const nexts = s.habits.flatMap((habit) =>
      run(s, habit).flatMap((date, at, dates) => {
        const isFirstMiss =
          date >= s.dateOf(from) && !habit.done.includes(date) && habit.done.includes(dates[at - 1]!);
        return isFirstMiss && dates[at + 1] ? habit.done.includes(dates[at + 1]!) : [];
      }),
    );
    return said({ done: nexts.filter(Boolean).length, due: nexts.length }) === rate;
  },
  'After NUM days away, you have checked it off on RATE due days since DATE': (s, away, rate, from) =>
    daysApart(s.it.done[s.it.done.indexOf(s.dateOf(from)) - 1]!, s.dateOf(from)) === numberIn(away) + 1 &&
    said(s.rate([s.it], s.dateOf(from))) === rate,
  'Across all habits, you did RATE in ([A-Z]\\w+), against RATE in (\\w+)': (
    s,
    later,
    laterMonth,
    earlier,
    earlierMonth,
  ) => {
    const [now, then] = [laterMonth, earlierMonth].map((name) =>
      s.rate(s.habits, monthNamed(s, name)[0]!, monthNamed(s, name).at(-1)),
    );
    return said(now!) === later && said(then!) === earlier && trendHolds(s, share(now!) - share(then!));
  },
  'Across all habits, you did RATE in the last NUM days, against RATE in the same days a year ago': (
    s,
    recent,
    days,
    yearAgo,
  ) => {
    const lastYear = `${parseInt(s.today) - 1}${s.today.slice(4)}`;
    const [now, then] = [s.today, lastYear].map((to) =>
      s.rate(s.habits, shifted(to, 1 - numberIn(days)), to),
    );
    return said(now!) === recent && said(then!) === yearAgo && trendHolds(s, share(now!) - share(then!));
  },
  'Checked off on RATE due days in the NUM weeks to yesterday, against RATE in the \\2 weeks before': (
    s,
    recent,
    weeks,
    before,
  ) => {
    const span = (back: number) =>
      said(
        s.rate(
          [s.it],
          shifted(s.today, -7 * numberIn(weeks) * back),
          shifted(s.today, -7 * numberIn(weeks) * (back - 1) - 1),
        ),
      );
    return span(1) === recent && span(2) === before;
  },
  'Checked off on RATE due days from DATE to DATE': (s, rate, from, to) =>
    said(s.rate([s.it], s.dateOf(from), s.dateOf(to))) === rate,
  'between TIME and TIME. NUM of NUM same-day check-offs since DATE': (s, start, end, some, all, from) =>
    cameBetween(s, some, all, from, start, end),
  'NAME (?:is on pace for|needs about NUM[^]*? a week to finish by) DATE. NUM of NUM[^]*? so far. Since DATE you have added about NUM a week(?:, and about NUM is enough)?':
    (s, title, need, due, current, target, from, pace, enough) => {
      const [goal, amounts] = [goalNamed(s, title), weeklyAmounts(s, title, s.dateOf(from))];
      return (
        goal.current === numberIn(current) &&
        goal.target === numberIn(target) &&
        goal.dueDate === s.dateOf(due) &&
        isAbout(need ?? enough, amounts.need) &&
        isAbout(pace, amounts.pace) &&
        amounts.pace >= amounts.need === !need
      );
    },
  'resting for NUM weeks': (s, weeks) =>
    s.named.every(({ done }) => (done.at(-1) ?? '') < shifted(s.today, -7 * numberIn(weeks))),
  'NAME was last checked off on DATE': (s, name, date) => s.habit(name).done.at(-1) === s.dateOf(date),
  'NAME has no check-off yet': (s, name) => s.habit(name).done.length === 0,
  '(?:shown up on RATE days so far|showed up on the one day that had a habit due). That is NUM check-offs? since DATE':
    (s, days = '1 of 1', checkOffs, from) => {
      const daily = datesBetween(s.dateOf(from), s.today).map((date) => s.rate(s.habits, date, date));
      const ticks = s.habits.flatMap(({ done }) => done);
      return (
        said({
          done: daily.filter(({ done }) => done).length,
          due: daily.filter(({ due }) => due).length,
        }) === days && ticks.length === numberIn(checkOffs)
      );
    },
  'Checked off on RATE due days so far, against RATE for the rest': (s, own, rest) => {
    const ever = (habits: Recounted[]) => said(s.rate(habits, shifted(s.today, -60)));
    return ever([s.it]) === own && ever(s.habits.filter((habit) => habit !== s.it)) === rest;
  },
  'You have NUM check-offs?(?: since DATE, and a best streak of NUM)?': (s, checkOffs, from, best = '1') =>
    s.habits.flatMap(({ done }) => done.filter((date) => !from || date >= s.dateOf(from))).length ===
      numberIn(checkOffs) && s.streak(s.it).best === numberIn(best),
};
