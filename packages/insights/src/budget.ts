// How often chance may pass for a pattern, shared out between the searches and over time.
import { WEEK } from '@life-calendar/domain';
import type { Evidence } from './hysteresis';

/** Each search's share of the false findings at one look, and the least effect that is worth a card. */
export const BARS = {
  weekday: { p: 0.004, effect: 0.2 },
  shift: { p: 0.009, effect: 0.2 },
  pair: { p: 0.005, effect: 0.15 },
  goodDays: { p: 0.001, effect: 0.15 },
  mood: { p: 0.009, effect: 0.3 },
  nextDay: { p: 0.003, effect: 0.15 },
  nextDayMood: { p: 0.001, effect: 0.3 },
  /** The dashboard's one question, which is asked openly and is no search. */
  moodLink: { p: 0.015, effect: 0.15 },
} satisfies Record<string, Evidence>;

const FULL_SHARE_DAYS = 24 * WEEK;

/**
 * Each week adds a fresh chance of a fluke in proportion to how much of the history it is. So a young history
 * gets a smaller share, which makes every week spend about the same.
 */
export const barAfter = (daysOfHistory: number, search: keyof typeof BARS): Evidence => ({
  ...BARS[search],
  p: BARS[search].p * Math.min(1, daysOfHistory / FULL_SHARE_DAYS),
});
