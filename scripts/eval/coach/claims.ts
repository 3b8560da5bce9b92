// Each form of sentence that a card can hold, and how to tell from the ledger whether it is true.
import { datesBetween, isDue, shifted } from '../../../packages/domain/test/slowRules';
import {
  cameBetween,
  goalNamed,
  isAbout,
  minuteIn,
  said,
  timesSince,
  weeklyAmounts,
  type Forms,
} from '../forms';
import { daysApart, numberIn, weekdaysIn, type Ledger, type Recounted } from '../ledger';
import type { Person } from './people';

/** `it` is the habit that the card's headline names, `text` is the whole card, and `offeredDays` its chip of weekdays. */
export interface Scene extends Ledger<Person> {
  it: Recounted;
  text: string;
  offeredDays: number[];
}

const milestoneNamed = ({ person }: Scene, title: string) =>
  person.milestones.find((one) => one.title === title)!;

const lately = (s: Scene, habit: Recounted, rate: string, weeks: string) =>
  said(s.rate([habit], shifted(s.today, 1 - 7 * numberIn(weeks)))) === rate;

function contrast(s: Scene, habit: Recounted, from: string, onDays: string, days: number[], others: string) {
  const on = (isNamed: boolean) =>
    said(s.rate([habit], s.dateOf(from), s.today, (day) => days.includes(day) === isNamed));
  return on(true) === onDays && on(false) === others;
}

function nextYearly({ today }: Scene, date: string): string {
  const thisYear = today.slice(0, 4) + date.slice(4);
  return thisYear >= today ? thisYear : `${numberIn(today.slice(0, 4)) + 1}${date.slice(4)}`;
}

const isStill = ({ person, it }: Scene, kind: string) =>
  person.trials.some((trial) => trial.habitId === it.id && trial.kind === kind && trial.status === 'running');

export const FORMS: Forms<Scene> = {
  'NAME needs about NUM \\w+ a week to finish by DATE, and you have been adding about NUM': (
    s,
    title,
    need,
    due,
    pace,
  ) => {
    const amounts = weeklyAmounts(s, title, shifted(s.today, -55));
    return s.dateOf(due) === amounts.dueDate && isAbout(need, amounts.need) && isAbout(pace, amounts.pace);
  },
  'You are at NUM of NUM \\w+ on NAME': (s, current, target, title) =>
    goalNamed(s, title).current === numberIn(current) && goalNamed(s, title).target === numberIn(target),
  'NAME already works towards it': (s, name) => s.habit(name).goalId === 'goal',
  'NAME(?: makes a good cue: you did it|(?: easier)?, which you did)? RATE times in the last NUM weeks': (
    s,
    name,
    rate,
    weeks,
  ) => lately(s, s.habit(name), rate, weeks),
  'You did it RATE times in the last NUM weeks': (s, rate, weeks) => lately(s, s.it, rate, weeks),
  'NAME has gone better on (?:that day|those days): RATE since DATE, against RATE on others': (
    s,
    name,
    onDays,
    from,
    others,
  ) => contrast(s, s.habit(name), from, onDays, s.offeredDays, others),
  'You seldom miss it': (s) => {
    const { done, due } = s.rate([s.it], shifted(s.today, -27));
    return done >= 0.85 * due;
  },
  'It would be your longest streak yet': (s) => parseInt(s.text.replace('Mark ', '')) > s.streak(s.it).best,
  'Since DATE you have done it on RATE DAYS, against RATE other days': (s, from, onDays, days, others) =>
    contrast(s, s.it, from, onDays, weekdaysIn(days), others),
  'Make a plan for NAME on DAYS': (s, name, days) =>
    weekdaysIn(days).every((day) => s.habit(name).periods.at(-1)!.scheduleDays.includes(day)),
  '(Set a|Move the) reminder for NAME (?:at|to) TIME': (s, verb, name, time) => {
    const times = timesSince(s, shifted(s.today, -83));
    const comesFirst = times.filter((minute) => minute >= minuteIn(time)).length >= times.length / 2;
    return comesFirst && (verb === 'Set a') === (s.habit(name).preferredTime === null);
  },
  'NUM of your (?:NUM )?same-day check-offs since DATE came between TIME and TIME': (
    s,
    some,
    all,
    from,
    start,
    end,
  ) => cameBetween(s, some, all ?? some, from, start, end),
  'It is now set for TIME': (s, time) => minuteIn(s.it.preferredTime!) === minuteIn(time),
  'Aim for NAME (?:once|twice|NUM times) a week': (s, name, times = '2') => {
    const { quota, scheduleDays } = s.habit(name).periods.at(-1)!;
    return numberIn(times) <= (quota?.times ?? scheduleDays.length);
  },
  'Its last check-off was on DATE': (s, date) => s.it.done.at(-1) === s.dateOf(date),
  'It has no check-off yet': (s) => s.it.done.length === 0,
  'Mark NUM in a row for NAME WHEN': (s, count, _, when) =>
    s.dateAfter(s.it, numberIn(count) - s.streak(s.it).current) === s.dateOf(when),
  'Mark a new record for NAME WHEN. You are on NUM in a row, and your best before was NUM': (
    s,
    _,
    when,
    current,
    best,
  ) => {
    const lastMiss = datesBetween(s.it.periods[0]!.from, shifted(s.today, -1)).findLast(
      (date) => isDue(s.it, date) && !s.it.done.includes(date),
    );
    const [now, before] = [s.streak(s.it).current, s.streak(s.it, lastMiss).best];
    return (
      now === numberIn(current) &&
      before === numberIn(best) &&
      s.dateAfter(s.it, before + 1 - now) === s.dateOf(when)
    );
  },
  'You are on NUM in a row now': (s, count) => s.streak(s.it).current === numberIn(count),
  'Mark your NTH check-off of NAME WHEN. You have NUM so far': (s, nth, _, when, count) =>
    s.it.done.length === numberIn(count) &&
    s.dateAfter(s.it, numberIn(nth) - numberIn(count)) === s.dateOf(when),
  'You came back on DATE, after NUM days away': (s, date, away) =>
    daysApart(s.it.done[s.it.done.indexOf(s.dateOf(date)) - 1]!, s.dateOf(date)) === numberIn(away) + 1,
  'Mark NUM years: NAME comes up WHEN. It counts from DATE': (s, years, title, when, first) => {
    const { date } = milestoneNamed(s, title);
    const next = nextYearly(s, date);
    return (
      s.dateOf(first) === date &&
      s.dateOf(when) === next &&
      parseInt(next) - parseInt(date) === numberIn(years)
    );
  },
  'Set a day to plan how to mark NAME. Its date comes up WHEN. Accept puts a day for planning on your grid WHEN':
    (s, title, when, planned) =>
      s.dateOf(when) === nextYearly(s, milestoneNamed(s, title).date) &&
      s.dateOf(planned) >= s.today &&
      s.dateOf(planned) <= s.dateOf(when),
  'Mark your NTH day WHEN. Today is day NUM of your life': (s, nth, when, count) =>
    shifted(s.person.birthDate, numberIn(nth) - 1) === s.dateOf(when) &&
    shifted(s.person.birthDate, numberIn(count) - 1) === s.today,
  'How is NAME going at TIME': (s, _, time) =>
    isStill(s, 'time') && minuteIn(s.it.preferredTime!) === minuteIn(time),
  'How is your plan for NAME going': (s) => isStill(s, 'plan'),
  'How is NAME going': (s) => isStill(s, 'habit'),
  'You did it (?:on )?RATE (?:times|DAYS) since DATE(?:. Your long-run usual( for your other habits)? is about RATE)?':
    (s, rate, days, from, ofOthers, usual) => {
      const isCounted = (day: number) => !days || weekdaysIn(days).includes(day);
      const start = s.dateOf(from);
      const since = s.rate([s.it], start, s.today, isCounted);
      const before = s.rate(
        ofOthers ? s.habits.filter((habit) => habit !== s.it) : [s.it],
        shifted(start, -392),
        shifted(start, -29),
        isCounted,
      );
      return (
        said(since) === rate &&
        (!usual || usual === said({ ...since, done: Math.round((before.done / before.due) * since.due) }))
      );
    },
};
