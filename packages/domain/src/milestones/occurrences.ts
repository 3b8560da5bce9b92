// The days on which milestones fall.
import { anniversary, toDay, yearsSince, type Day } from '../calendar/days';
import { compareText } from '../input/text';
import type { Milestone } from './milestone';

/** The first occurrence on or after a day, or null if there is none. */
function nextOccurrence(milestone: Milestone, from: Day): Day | null {
  const first = toDay(milestone.date);
  if (first >= from) return first;
  return milestone.recursYearly ? anniversary(first, yearsSince(first, from - 1) + 1) : null;
}

export function milestonesOn(milestones: readonly Milestone[], day: Day): Milestone[] {
  return milestones.filter((milestone) => nextOccurrence(milestone, day) === day);
}

/** The distinct days in a range that have a milestone, ascending. */
export function milestoneDays(milestones: readonly Milestone[], from: Day, to: Day): Day[] {
  const days = new Set<Day>();
  for (const milestone of milestones) {
    let day = nextOccurrence(milestone, from);
    for (; day !== null && day <= to; day = nextOccurrence(milestone, day + 1)) days.add(day);
  }
  return [...days].sort((a, b) => a - b);
}

export interface Occurrence {
  milestone: Milestone;
  day: Day;
}

const byTitle = (a: Occurrence, b: Occurrence) => compareText(a.milestone.title, b.milestone.title);

/** Today included, soonest first. */
export function upcomingMilestones(milestones: readonly Milestone[], today: Day): Occurrence[] {
  return milestones
    .flatMap((milestone) => {
      const day = nextOccurrence(milestone, today);
      return day === null ? [] : [{ milestone, day }];
    })
    .sort((a, b) => a.day - b.day || byTitle(a, b));
}

/** By first date, latest first. A yearly milestone that has begun is both past and upcoming. */
export function pastMilestones(milestones: readonly Milestone[], today: Day): Occurrence[] {
  return milestones
    .map((milestone) => ({ milestone, day: toDay(milestone.date) }))
    .filter(({ day }) => day < today)
    .sort((a, b) => b.day - a.day || byTitle(a, b));
}
