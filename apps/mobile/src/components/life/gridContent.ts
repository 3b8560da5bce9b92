// What the years, the whole life and the picture are all drawn from.
import type { Day, LifeYear, Milestone, Tint, Track } from '@life-calendar/domain';

export interface GridContent {
  years: readonly LifeYear[];
  currentAge: number;
  today: Day;
  tracks: readonly Track[];
  milestones: readonly Milestone[];
  tints: readonly Tint[];
  /** The habit's colour, when one habit is shown. */
  doneColor: string | undefined;
  isLit: ((day: Day) => boolean) | undefined;
}
