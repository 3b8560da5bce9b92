// How often chance may pass for a pattern, shared out between the searches and over time.
import { WEEK, type Day } from '@life-calendar/domain';
import type { Evidence } from './hysteresis';

/** Each search's share of the false findings at one look, and the least effect that is worth a card. */
export const BARS = {
  weekday: { p: 0.002, effect: 0.2 },
  shift: { p: 0.009, effect: 0.2 },
  pair: { p: 0.005, effect: 0.15 },
  goodDays: { p: 0.001, effect: 0.15 },
  mood: { p: 0.01, effect: 0.3 },
  nextDay: { p: 0.0025, effect: 0.15 },
  nextDayMood: { p: 0.0005, effect: 0.3 },
  /** The dashboard's one question, which is asked openly and is no search. */
  moodLink: { p: 0.015, effect: 0.15 },
} satisfies Record<string, Evidence>;

const FULL_SHARE_DAYS = 21 * WEEK;
const FULL_LOOK_WEEKS = 4;
const SHARE_BETWEEN = 0.2;

/**
 * Every look is a fresh chance of a fluke. So the full share is spent only at every fourth weekly review, and
 * less of it on a young history, which each new week changes more.
 */
export function barOn(day: Day, daysOfHistory: number, search: keyof typeof BARS): Evidence {
  const look = Math.floor(day / WEEK) % FULL_LOOK_WEEKS === 0 ? 1 : SHARE_BETWEEN;
  return {
    ...BARS[search],
    p: BARS[search].p * look * Math.min(1, daysOfHistory / FULL_SHARE_DAYS),
  };
}
