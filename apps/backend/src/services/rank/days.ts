// Chooses a new habit's weekdays: by the person's record where it says something, else by convention.
import { bestDays, daysByRecord, FEW_DAYS, reliabilityOn, type Contrast } from '@life-calendar/coach';
import type { OwnHabit, Person } from './person';

/** Why these days and no others; null when nothing in the record favours them. */
export type Grounds =
  | ({ type: 'better' | 'harder' } & Contrast)
  | { type: 'lighter' }
  | { type: 'shared'; habit: OwnHabit }
  | null;

export interface ChosenDays {
  days: number[];
  grounds: Grounds;
}

/** A long session needs a free day more than a dependable one. */
export function daysByLoad({ load, week }: Person, pool: readonly number[], count: number): ChosenDays {
  const days =
    count > FEW_DAYS ? [] : bestDays(pool, count, (day) => -load[day]! + reliabilityOn(week)(day) / 2);
  const loadOf = (isChosen: boolean) => load.filter((_, day) => days.includes(day) === isChosen);
  const [chosen, others] = [loadOf(true), loadOf(false)];
  const isLighter =
    days.length > 0 &&
    Math.max(...chosen) <= Math.min(...others) &&
    Math.max(...chosen) < Math.max(...others);
  return isLighter ? { days, grounds: { type: 'lighter' } } : daysByRecord(week, pool, count);
}
