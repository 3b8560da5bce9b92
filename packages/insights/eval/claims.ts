// What each rule claims about a history, in a form that can be scored.
import {
  everyDay,
  firstDayOf,
  gapBetween,
  isDoneOn,
  isMissedOn,
  rateBetween,
  rateByWeekday,
  WEEKDAYS,
  type History,
  type Rate,
} from '@life-calendar/domain';
import { findingsOf, type FindingType } from '../src';
import { moodGroup } from '../src/moodGroups';
import { countInto } from '../src/stretches';

export interface Claim {
  type: FindingType;
  habitIds: string[];
  weekdays?: number[];
}

export type Rule = (history: History) => Claim[];

export const testedRule: Rule = (history) =>
  findingsOf(history)
    .filter(({ pattern }) => pattern)
    .map((finding) => ({
      ...finding,
      weekdays: finding.type === 'weekday' ? finding.counts.weekdays : undefined,
    }));

function widest(candidates: (Claim & { gap: number })[]): Claim[] {
  return candidates
    .filter(({ gap }) => gap > 0)
    .sort((a, b) => b.gap - a.gap)
    .slice(0, 1);
}

/** Names the widest gap of each kind, with no test against chance. */
export const naiveRule: Rule = ({ tracks, moods, today }) => {
  const from = Math.max(firstDayOf(tracks), today - 364);
  const middle = (from + today) >> 1;
  const days = everyDay(from, today);
  const weekdays = tracks.flatMap((track) => {
    const rates = rateByWeekday([track], from, today);
    const overall = rateBetween([track], from, today);
    return WEEKDAYS.filter((weekday) => rates[weekday]!.due > 0).map((weekday) => ({
      type: 'weekday' as const,
      habitIds: [track.habit.id],
      weekdays: [weekday],
      gap: gapBetween(overall, rates[weekday]!),
    }));
  });
  const shifts = tracks.map((track) => ({
    type: 'shift' as const,
    habitIds: [track.habit.id],
    gap: Math.abs(gapBetween(rateBetween([track], from, middle), rateBetween([track], middle + 1, today))),
  }));
  const pairs = tracks.flatMap((lead, index) =>
    tracks.slice(index + 1).map((follower) => {
      const withLead: Rate = { done: 0, due: 0 };
      const withoutLead: Rate = { done: 0, due: 0 };
      for (const day of days)
        countInto(isDoneOn(lead, day) ? withLead : withoutLead, isDoneOn(follower, day));
      const habitIds = [lead.habit.id, follower.habit.id];
      return { type: 'pair' as const, habitIds, gap: gapBetween(withLead, withoutLead) };
    }),
  );
  const moodGaps = tracks.map((track) => {
    const meanWhen = (isOn: typeof isDoneOn) => moodGroup(moods, from, today, (day) => isOn(track, day)).mean;
    return {
      type: 'mood' as const,
      habitIds: [track.habit.id],
      gap: meanWhen(isDoneOn) - meanWhen(isMissedOn),
    };
  });
  return [weekdays, shifts, pairs, moodGaps].flatMap(widest);
};
