// Streaks: due days done in a row.
import { Mark } from './marks';

export interface Streak {
  current: number;
  best: number;
}

export function streakOf(marks: Uint8Array): Streak {
  const { done, missed } = Mark;
  const { length } = marks;
  let current = 0;
  let best = 0;
  for (let index = 0; index < length; index++) {
    const mark = marks[index];
    if (mark === done) {
      if (++current > best) best = current;
    } else if (mark === missed) {
      current = 0;
    }
  }
  return { current, best };
}
