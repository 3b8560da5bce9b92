// The days on which milestones fall.
import { anniversary, toDay, yearsSince, type Day } from '../calendar/days';
import { compareText } from '../input/text';
import { usuallyRecurs, type Milestone } from './milestone';

/** The first occurrence on or after a day, or null if there is none. */
function nextOccurrence(milestone: Milestone, from: Day): Day | null {
  const first = toDay(milestone.date);
  if (first >= from) return first;
  return milestone.recursYearly ? anniversary(first, yearsSince(first, from - 1) + 1) : null;
}

export function milestonesOn(milestones: readonly Milestone[], day: Day): Milestone[] {
  return milestones.filter((milestone) => nextOccurrence(milestone, day) === day);
}

export interface Occurrence {
  milestone: Milestone;
  day: Day;
}

const byTitle = (a: Occurrence, b: Occurrence) => compareText(a.milestone.title, b.milestone.title);

/** Every occurrence in a range, in order. */
export function occurrencesBetween(milestones: readonly Milestone[], from: Day, to: Day): Occurrence[] {
  const occurrences: Occurrence[] = [];
  for (const milestone of milestones) {
    let day = nextOccurrence(milestone, from);
    for (; day !== null && day <= to; day = nextOccurrence(milestone, day + 1))
      occurrences.push({ milestone, day });
  }
  return occurrences.sort((a, b) => a.day - b.day || byTitle(a, b));
}

/** Each milestone once, at its first date, if that is in the range. */
export const firstOccurrences = (milestones: readonly Milestone[], from: Day, to: Day) =>
  pastMilestones(milestones, to + 1)
    .filter(({ day }) => day >= from)
    .reverse();

const FAMILY_NOTICE_DAYS = 14;

/** The next birthday, anniversary or date of a named person, if it is near. */
export function nextFamilyDate(milestones: readonly Milestone[], today: Day): Occurrence | undefined {
  const [next] = upcomingMilestones(
    milestones.filter(({ type, person }) => usuallyRecurs(type) || person),
    today,
  );
  return next && next.day <= today + FAMILY_NOTICE_DAYS ? next : undefined;
}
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
