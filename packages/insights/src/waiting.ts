// Which patterns cannot be looked for yet, and how far off each is.
import { WEEK } from '@life-calendar/domain';
import type { PatternType } from './finding';
import type { Scope } from './scope';
import { MIN_LINK_DAYS } from './statistics/link';
import { MIN_SIDE_DAYS } from './statistics/split';
import { MIN_WEEKS_FOR_WEEKDAY } from './statistics/weekdays';

export interface Wait {
  pattern: Exclude<PatternType, 'nextDay'>;
  /** Days of history; for `mood`, days with a mood. */
  have: number;
  need: number;
}

export function waitsOf({ tracks, today }: Scope, moodDays: number): Wait[] {
  const [longest = 0, second = 0] = tracks.map(({ start }) => today - start + 1).sort((a, b) => b - a);
  const waits: Wait[] = [
    { pattern: 'weekday', have: longest, need: MIN_WEEKS_FOR_WEEKDAY * WEEK },
    { pattern: 'pair', have: second, need: MIN_LINK_DAYS },
    { pattern: 'mood', have: moodDays, need: MIN_LINK_DAYS },
    { pattern: 'shift', have: longest, need: 2 * MIN_SIDE_DAYS },
  ];
  return waits.filter(({ have, need }) => have < need);
}
