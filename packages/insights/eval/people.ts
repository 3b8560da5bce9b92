// Simulated people: habits that come in runs, with or without a planted effect.
import {
  buildTrack,
  HABIT_PALETTE,
  startOfWeek,
  toDay,
  toIsoDate,
  weekdayOf,
  WEEKDAYS,
  weeklySchedule,
  withPeriods,
  type CheckOffs,
  type Day,
  type History,
  type Quota,
  type Track,
} from '@life-calendar/domain';
import { seededRandom, type Random } from '@life-calendar/domain/sample';

export interface Traits {
  days: number;
  habits?: number;
  /** Three a year, of 4 to 14 days, with nothing done. */
  holidays?: boolean;
  /** Each habit is due on three weekdays. */
  threeDays?: boolean;
  /** Every other habit is on a weekly quota, and half of those stop once it is met. */
  quotas?: boolean;
  /** Rates and mood wander over months, each on its own. */
  drift?: boolean;
  /** Strong drift, rare habits, abandoned ones, and weekends off that come and go. */
  erratic?: boolean;
  /** Check-offs carry a time of day. */
  timed?: boolean;
  /** Always on the first habit; a pair is the first two. */
  effect?: 'weekday' | 'shift' | 'pair' | 'nextDay' | 'mood' | 'nextDayMood' | 'goodDays';
}

export const PLANTED_WEEKDAY = 5;
export const habitIdAt = (index: number) => `habit-${index}`;

const SOME_SUNDAY = 20_457;
const MOOD_LOGGED_SHARE = 0.6;
const DRIFT_DAYS = 60;

const between = (random: Random, low: number, high: number) => low + random() * (high - low);
const normal = (random: Random) => Math.sqrt(-2 * Math.log(1 - random())) * Math.cos(2 * Math.PI * random());
const logistic = (value: number) => 1 / (1 + Math.exp(-value));

/** Standard normal values, each correlated with the last by `carry`. */
function wander(random: Random, carry: number): () => number {
  let value = normal(random);
  return () => (value = carry * value + Math.sqrt(1 - carry ** 2) * normal(random));
}

/** Uniform draws that come in runs. Half of all habits repeat a draw outright; the rest glide, and remember longer. */
function luck(random: Random): () => number {
  const persistence = between(random, 0.1, 0.5);
  if (random() < 0.5) {
    let draw = random();
    return () => (draw = random() < persistence ? draw : random());
  }
  const glide = wander(random, Math.sin((Math.PI * persistence) / 2));
  return () => {
    // Close to the normal distribution function.
    const value = glide();
    return logistic(1.5976 * value + 0.070566 * value ** 3);
  };
}

function holidaysOf(random: Random, days: number): Set<number> {
  const away = new Set<number>();
  for (let nth = 0; nth < days; nth++) {
    if (random() >= 3 / 365) continue;
    for (let left = Math.floor(between(random, 4, 15)); left > 0; left--) away.add(nth++);
  }
  return away;
}

function threeWeekdays(random: Random): number[] {
  const shuffled = WEEKDAYS.map((weekday) => ({ weekday, place: random() })).sort(
    (a, b) => a.place - b.place,
  );
  return random() < 0.5
    ? [1, 3, 5]
    : shuffled
        .slice(0, 3)
        .map(({ weekday }) => weekday)
        .sort();
}

/** A habit's chance on each day, asked in order, where no effect is planted. */
function ordinaryChance(random: Random, { drift, erratic, days }: Traits): (nth: number, day: Day) => number {
  const rate = erratic ? between(random, 0.1, 0.95) : between(random, 0.45, 0.85);
  const level = wander(random, 1 - 1 / DRIFT_DAYS);
  const weekendLevel = wander(random, 1 - 1 / DRIFT_DAYS);
  const reach = erratic ? 1.5 : drift ? 0.8 : 0;
  const skipsWeekends = erratic && random() < 0.6;
  const givenUp = erratic && random() < 0.2 ? random() * days : Infinity;
  return (nth, day) => {
    const weekendCost = 3 + 2 * weekendLevel();
    const cost = skipsWeekends && weekdayOf(day) % 6 === 0 ? weekendCost : 0;
    return nth > givenUp ? 0.02 : logistic(Math.log(rate / (1 - rate)) + reach * level() - cost);
  };
}

export function trackOf(
  index: number,
  first: Day,
  today: Day,
  scheduleDays: number[],
  checkOffs: CheckOffs,
  quota: Quota | null = null,
): Track {
  const from = toIsoDate(first);
  const id = habitIdAt(index);
  const details = { id, name: id, color: HABIT_PALETTE[0], preferredTime: null, goalId: null };
  const habit = withPeriods({ ...details, createdAt: `${from}T00:00:00Z` }, [
    { from, state: 'active', scheduleDays, quota },
  ]);
  return buildTrack(habit, checkOffs, today);
}

export function historyWith(today: Day, tracks: Track[], moods = new Map<Day, number>()): History {
  return {
    today,
    birth: toDay('1990-05-10'),
    tracks,
    moods,
    goals: [],
    goalProgress: [],
    milestones: [],
    trials: [],
  };
}

export function simulatePerson(seed: number, traits: Traits): History {
  const random = seededRandom(Math.imul(seed, 0x2545f491));
  const { days, habits = 6, effect } = traits;
  const today = SOME_SUNDAY + Math.floor(random() * 364);
  const first = today - days + 1;
  const away = traits.holidays ? holidaysOf(random, days) : new Set();
  const goodness = Array.from({ length: days }, () => (random() < 0.5 ? 0.15 : -0.15));
  const firstHabitDone = new Set<Day>();

  const plantedChance = (index: number, nth: number, day: Day) => {
    if (index === 0 && effect === 'weekday') return weekdayOf(day) === PLANTED_WEEKDAY ? 0.35 : 0.8;
    if (index === 0 && effect === 'shift') return nth < days / 2 ? 0.8 : 0.45;
    if (index === 1 && effect === 'pair') return firstHabitDone.has(day) ? 0.75 : 0.45;
    if (index === 1 && effect === 'nextDay') return firstHabitDone.has(day - 1) ? 0.75 : 0.45;
    return effect === 'goodDays' ? 0.6 + goodness[nth]! : null;
  };

  const tracks = Array.from({ length: habits }, (_, index) => {
    const scheduleDays = traits.threeDays ? threeWeekdays(random) : [...WEEKDAYS];
    const chanceOn = ordinaryChance(random, traits);
    const draw = luck(random);
    const usualMinute = between(random, 420, 1260);
    const quota =
      traits.quotas && index % 2 === 0 ? weeklySchedule(2 + Math.floor(random() * 4), 1).quota : null;
    const stopsAt = quota && random() < 0.5 ? quota.times : null;
    const hasStopped = (day: Day) =>
      stopsAt !== null && (checkOffs.days.at(-stopsAt) ?? -Infinity) >= startOfWeek(day, 1);
    const checkOffs = { days: [] as Day[], minutes: [] as (number | null)[], skips: [] };
    for (let nth = 0, day = first; nth < days; nth++, day++) {
      const chance = plantedChance(index, nth, day) ?? chanceOn(nth, day);
      if (!scheduleDays.includes(weekdayOf(day)) || draw() >= chance || away.has(nth) || hasStopped(day))
        continue;
      checkOffs.days.push(day);
      checkOffs.minutes.push(
        traits.timed ? Math.round(usualMinute + 50 * normal(random) + 1440) % 1440 : null,
      );
      if (index === 0) firstHabitDone.add(day);
    }
    return trackOf(index, first, today, scheduleDays, checkOffs, quota);
  });

  const moods = new Map<Day, number>();
  const temper = wander(random, 0.3);
  const season = wander(random, 1 - 1 / DRIFT_DAYS);
  for (let nth = 0, day = first; nth < days; nth++, day++) {
    const lag = effect === 'mood' ? 0 : effect === 'nextDayMood' ? 1 : null;
    const planted = lag === null ? 0 : firstHabitDone.has(day - lag) ? 0.4 : -0.6;
    const slow = traits.drift || traits.erratic ? 0.6 * season() : 0;
    const mood = Math.round(3.2 + planted + slow + (away.has(nth) ? 0.7 : 0) + 0.9 * temper());
    if (random() < MOOD_LOGGED_SHARE) moods.set(day, Math.min(5, Math.max(1, mood)));
  }
  return historyWith(today, tracks, moods);
}

/** The same life, as it stood on an earlier day. */
export function asOf(history: History, today: Day): History {
  const tracks = history.tracks.map(({ habit, checkOffs }) => buildTrack(habit, checkOffs, today));
  return { ...history, today, tracks };
}
