// What a request says about one person: their habits and goals as recognised, their week and their load.
import { reliability, type Week } from '@life-calendar/coach';
import { isWithin, sumRates, WEEKDAYS, type LifeArea, type Rate } from '@life-calendar/domain';
import type { HabitSummary, SuggestionsRequest } from '@life-calendar/suggestions-api/schemas';
import { stemmer } from 'stemmer';
import {
  CARE_HINTS,
  CIRCUMSTANCE_HINTS,
  ERRAND_HINT,
  HABIT_HOURS,
  HOUR_HINTS,
  WISH_HINT,
} from '../../catalogue/hints';
import { CUE_HABITS, MOMENTS } from '../../catalogue/moments';
import type { Circumstance, Concept } from '../../catalogue/types';
import { isRestraint, plainPhrase, stemsOf } from '../recognise/phrases';
import type { Reading } from '../recognise/recogniser';
import { regularDays, usualBand, type UsualBand } from './week';

interface Named extends Reading {
  /** The position in the request. */
  index: number;
  name: string;
  phrase: string;
  /** The name itself was recognised, even if too little is known to talk about the household. */
  isSure: boolean;
  care: Concept['care'];
}

export interface OwnGoal extends Named {
  type: 'goal';
}

export interface OwnHabit extends Named, HabitSummary {
  type: 'habit';
  rate: Rate;
  days: number[];
  /** Null when the check-offs are few or scattered, or are plainly made long after the habit. */
  usual: UsualBand | null;
  /** The hour at which it happens, from its check-offs or else from its name. */
  hour: number | null;
  /** What a sentence can call it, when the name itself says so: "your run" for "Morning run". */
  moment: string | null;
  /** Whether a rest day or a smaller version can be advised. An unknown habit might be a medicine. */
  isOptional: boolean;
  /** Whether it is known to happen at a moment, so that it can have a time. */
  isEvent: boolean;
  /** Whether it is also a frequent, ordinary act, so that something can follow it. */
  isCue: boolean;
}

/** How much a person can take on: `struggling` misses most check-offs, and `full` has no spare time. */
export type Room = 'struggling' | 'full' | 'some' | 'plenty';

export interface Person {
  habits: OwnHabit[];
  goals: OwnGoal[];
  circumstances: Set<Circumstance>;
  /** The daily habits together, so that weekdays compare fairly; none whose misses are never counted aloud. */
  week: Week;
  /** Habits due on each weekday. */
  load: number[];
  room: Room;
}

/** Fewer due days than this say nothing about how someone is doing. */
export const MIN_DUE = 14;
const FULL_DAY = 8;
export const STEADY = 0.7;

/** The share of check-offs done; null while there are too few to judge. */
const shareDone = ({ rate }: OwnHabit) => (rate.due < MIN_DUE ? null : rate.done / rate.due);

/** Whether it is done less often than `share`, on enough days to tell. */
export const isBelow = (habit: OwnHabit, share: number) => (shareDone(habit) ?? 1) < share;

/** Whether it is done often enough, for long enough, to be leant on or praised. */
export const isSteady = (habit: OwnHabit) => (shareDone(habit) ?? 0) >= STEADY;

export const mostReliable = (habits: OwnHabit[]) =>
  [...habits].sort((a, b) => reliability(b.rate) - reliability(a.rate))[0];

const keysMatching = <Key extends string>(hints: Record<Key, RegExp>, phrase: string) =>
  (Object.keys(hints) as Key[]).filter((key) => hints[key].test(phrase));

const HOUSEHOLD: readonly Circumstance[] = ['children', 'baby', 'partner', 'pet'];
const NEAR_CERTAIN = 0.8;

/** "Homework" or "No phone at dinner" is too little on which to talk about someone's children. */
function assumesTooMuch({ concept, score }: Reading, phrase: string): boolean {
  if (!concept?.life || !HOUSEHOLD.includes(concept.life)) return false;
  if (WISH_HINT.test(phrase)) return true;
  return score < NEAR_CERTAIN && !CIRCUMSTANCE_HINTS[concept.life].test(phrase) && !/\bsomeone/.test(phrase);
}

function named(name: string, index: number, reading: Reading): Named {
  const phrase = plainPhrase(name);
  const care = reading.concept?.care ?? keysMatching(CARE_HINTS, phrase)[0];
  return {
    ...reading,
    isSure: reading.isExact,
    isExact: reading.isExact && !assumesTooMuch(reading, phrase),
    index,
    name,
    phrase,
    care,
  };
}

/** A name that is not surely recognised might be a medicine, so it is never advised on. */
export const isAdvisable = ({ isSure, care }: Named) => isSure && !care;
const OPTIONAL_AREAS: readonly LifeArea[] = [
  'cardio',
  'strength',
  'mobility',
  'mind',
  'learning',
  'creative',
  'work',
  'money',
  'social',
];

function isOptional({ concept, isExact, care }: Named): boolean {
  if (!concept || !isExact || care || concept.isDuty) return false;
  return OPTIONAL_AREAS.includes(concept.area) && concept.life !== 'shifts';
}

function momentOf({ concept, isExact, phrase }: Named): string | null {
  const stems = stemsOf(phrase);
  const moments = Object.entries((isExact && MOMENTS[concept!.id]) || {});
  return moments.find(([word]) => stems.includes(stemmer(word)))?.[1] ?? null;
}

function ownHabit(summary: HabitSummary, habit: Named): OwnHabit {
  const namedHours =
    HOUR_HINTS.find(([words]) => words.test(habit.phrase))?.[1] ?? HABIT_HOURS[habit.concept?.id ?? ''];
  const { concept, phrase } = habit;
  const isEvent = isAdvisable(habit) && !concept?.untimed && concept?.type !== 'goal' && !isRestraint(phrase);
  const checked = usualBand(summary.byHourBand);
  // "Morning run", ticked at 22:00 with everything else, did not happen at 22:00.
  const usual = checked && (!namedHours || isWithin(checked.minute / 60, namedHours)) ? checked : null;
  return {
    ...summary,
    ...habit,
    type: 'habit',
    rate: sumRates(summary.byWeekday),
    days: regularDays(summary.byWeekday),
    usual,
    hour: usual ? usual.minute / 60 : namedHours ? (namedHours[0] + namedHours[1]) / 2 : null,
    moment: momentOf(habit),
    isOptional: isOptional(habit),
    isEvent,
    isCue: isEvent && CUE_HABITS.has(concept!.id) && !ERRAND_HINT.test(phrase),
  };
}

function keepsNightHours(habits: OwnHabit[]): boolean {
  const total = (from: number, until: number) =>
    sumRates(habits.flatMap((habit) => habit.byHourBand.slice(from, until))).done;
  // The first two bands run from midnight to 04:00.
  return total(0, 2) >= MIN_DUE && total(0, 2) >= total(0, Infinity) / 4;
}

function roomOf(habits: OwnHabit[], load: number[], circumstances: Set<Circumstance>): Room {
  const overall = sumRates(habits.map((habit) => habit.rate));
  const share = overall.due >= MIN_DUE ? reliability(overall) : 1;
  if (share < 0.5) return 'struggling';
  if (
    circumstances.has('baby') ||
    circumstances.has('strain') ||
    load.filter((due) => due >= FULL_DAY).length >= 4
  )
    return 'full';
  return share < 0.65 ? 'some' : 'plenty';
}

/** `readings` holds the habits' and then the goals'. */
export function personOf(request: SuggestionsRequest, readings: readonly Reading[]): Person {
  const habits = request.habits.map((habit, at) => ownHabit(habit, named(habit.name, at, readings[at]!)));
  const goals = request.openGoals.map((title, at): OwnGoal => ({
    ...named(title, at, readings[habits.length + at]!),
    type: 'goal',
  }));
  const circumstances = new Set(
    [...habits, ...goals].flatMap(({ phrase, concept, isExact }) => [
      ...keysMatching(CIRCUMSTANCE_HINTS, phrase).filter(
        (hint) => !HOUSEHOLD.includes(hint) || !WISH_HINT.test(phrase),
      ),
      ...(isExact && concept?.life ? [concept.life] : []),
    ]),
  );
  if (keepsNightHours(habits)) circumstances.add('shifts');
  const load = WEEKDAYS.map((day) => habits.filter((habit) => habit.days.includes(day)).length);
  const week = WEEKDAYS.map((day) =>
    sumRates(
      habits.map((habit) =>
        habit.care || habit.days.length < WEEKDAYS.length ? null : habit.byWeekday[day]!,
      ),
    ),
  );
  return { habits, goals, circumstances, week, load, room: roomOf(habits, load, circumstances) };
}
