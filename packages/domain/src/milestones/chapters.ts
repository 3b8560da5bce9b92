// The stretches of a life that chapters tint.
import { toDay, type Day, type Stretch } from '../calendar/days';
import type { Milestone } from './milestone';

export interface Tint extends Stretch {
  /** The chapter's place among all chapters, by its start. */
  chapter: number;
}

/** They never overlap: where two chapters do, the later one tints. One that is still running reaches today. */
export function chapterTints(milestones: readonly Milestone[], today: Day): Tint[] {
  const chapters = milestones
    .flatMap(({ date, until }) =>
      until === null ? [] : { from: toDay(date), to: until === 'ongoing' ? today : toDay(until) },
    )
    .filter(({ from, to }) => from <= to)
    .sort((a, b) => a.from - b.from || b.to - a.to);
  return chapters.reduce<Tint[]>((tints, { from, to }, chapter) => {
    const uncovered = tints.flatMap((tint) => [
      { ...tint, to: Math.min(tint.to, from - 1) },
      { ...tint, from: Math.max(tint.from, to + 1) },
    ]);
    return [...uncovered.filter((tint) => tint.from <= tint.to), { from, to, chapter }];
  }, []);
}
