// Streaks over a habit's marks, whose last item is today.
import { Mark } from './marks';

export interface Streak {
  current: number;
  best: number;
}

export function streakOf(marks: Uint8Array): Streak {
  const { kept, missed } = Mark;
  const todayIndex = marks.length - 1;
  let current = 0;
  let best = 0;
  for (let index = 0; index <= todayIndex; index++) {
    const mark = marks[index];
    if (mark === kept) {
      if (++current > best) best = current;
    } else if (mark === missed && index < todayIndex) {
      current = 0;
    }
  }
  return { current, best };
}
