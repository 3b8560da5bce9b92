// Fits a new habit to the present schedule and the whole history.
import {
  foldText,
  isRunning,
  isWithin,
  latestPeriod,
  rateByWeekday,
  runAtOnce,
  sortedWeekdays,
  toClockTime,
  toMinute,
  trackWithId,
  WEEK,
  withoutQuotaDays,
  type Habit,
  type IdeaParts,
  type LinkedProposal,
  type Relation,
  type Track,
} from '@life-calendar/domain';
import { usualTimeOf } from '@life-calendar/insights';
import { lapse, type Advice, type Evidence, type IdeaAdvice, type Lapse } from '../card';
import {
  dismissedAs,
  isStruggling,
  recentShare,
  weaknessOf,
  weekdaysCountFrom,
  type CoachRecords,
} from '../records';
import { cueEvidence, goalEvidence, habitEvidence } from './evidence';
import { daysByRecord, DEPENDABLE, FEW_DAYS } from './weekdays';

type Idea = Extract<LinkedProposal, { kind: 'complementary_habit' }>;

const FEW_MINUTES = 3;
const MOST_EVIDENCE = 2;
/** A check-off marks the end of a habit, so what comes before it starts this much earlier. */
const LEAD_MINUTES = 30;
/** Check-offs further than this from the hour that the backend expects were not made at the time of the act. */
const PLAUSIBLE_MINUTES = 150;

function isSameIdea({ name, parts }: Idea['payload'], { name: own }: Habit): boolean {
  const names = [name, ...(parts ? [parts.action, parts.smaller.action, parts.bigger] : [])];
  const words = foldText(own).split(/[^\p{L}\p{N}]+/u);
  return (
    names.map(foldText).includes(foldText(own)) ||
    words.some((word) => parts?.stems.some((stem) => word.startsWith(stem) && word.length <= stem.length + 5))
  );
}

function lapseOf(
  { payload, habitId, goalId, cueHabitId }: Idea,
  { tracks, goals }: CoachRecords,
): Lapse | null {
  const twin = tracks.find(
    ({ habit }) => habit.id !== habitId && habit.id !== cueHabitId && isSameIdea(payload, habit),
  );
  if (twin) return lapse('alreadyHave', twin.habit);
  if (payload.supports?.type === 'goal' && goals.find(({ id }) => id === goalId)?.status !== 'open')
    return lapse('goalClosed');
  const foundations = [
    ...(payload.supports?.type === 'habit' ? [habitId] : []),
    ...(payload.parts?.cue ? [cueHabitId] : []),
  ];
  return foundations.map((id) => weaknessOf(trackWithId(tracks, id))).find(Boolean) ?? null;
}

/** When a habit happens: by its check-offs, or else by its reminder. */
function minuteOf(track: Track): number | null {
  const { preferredTime } = track.habit;
  return runAtOnce(usualTimeOf(track))?.minute ?? (preferredTime === null ? null : toMinute(preferredTime));
}

type Placing = Pick<IdeaAdvice, 'schedule' | 'preferredTime' | 'cue'> & { evidence: Evidence[] };

function timeBeside(cueMinute: number | null, relation: Relation, proposed: string | null): string | null {
  const isKnown = cueMinute !== null && proposed !== null && relation !== 'eve';
  if (!isKnown || Math.abs(cueMinute - toMinute(proposed)) > PLAUSIBLE_MINUTES) return proposed;
  return toClockTime(Math.max(0, cueMinute - (relation === 'after' ? 0 : LEAD_MINUTES)));
}

/** Null if the habit is no cue: too seldom done, at the wrong hour, or on the wrong days. */
function besideCue(
  track: Track,
  parts: IdeaParts,
  count: number,
  proposedTime: string | null,
): Placing | null {
  const { relation, hours, isNeeded } = parts.cue!;
  const { habit, today } = track;
  const { scheduleDays, quota } = latestPeriod(habit);
  const isEve = relation === 'eve';
  const pool = scheduleDays.filter((weekday) => isEve || parts.weekdays.includes(weekday));
  const minute = minuteOf(track);
  const isSeldom = !parts.eases && (recentShare(track) ?? DEPENDABLE) < DEPENDABLE;
  if (isSeldom || pool.length === 0 || (hours && minute !== null && !isWithin(minute / 60, hours)))
    return null;
  const beside = { cue: { habit, relation }, preferredTime: timeBeside(minute, relation, proposedTime) };
  if (quota) {
    // Its days are not known ahead, so the new habit follows it on a quota, with no reminder.
    const schedule = { scheduleDays, quota: { ...quota, times: Math.min(quota.times, count) } };
    return quota.per === 'week' || isNeeded
      ? { ...beside, schedule, preferredTime: null, evidence: [] }
      : null;
  }
  const from = weekdaysCountFrom(track, 52);
  const { days, grounds } = daysByRecord(
    rateByWeekday([track], from, today),
    pool,
    count,
    isEve ? 'harder' : 'better',
  );
  return {
    ...beside,
    schedule: {
      scheduleDays: sortedWeekdays(days.map((day) => (isEve ? (day + WEEK - 1) % WEEK : day))),
      quota: null,
    },
    evidence:
      grounds && !isEve ? [{ type: 'betterDays', habit, weekdays: days, contrast: grounds, from }] : [],
  };
}

function onItsOwn(
  { payload, habitId }: Idea,
  parts: IdeaParts,
  count: number,
  { tracks, today }: CoachRecords,
): Placing {
  const shared = parts.sharesDays
    ? trackWithId(tracks, habitId)!.habit.scheduleDays.filter((day) => parts.weekdays.includes(day))
    : [];
  const daily = tracks
    .filter((track) => isRunning(track) && track.habit.scheduleDays.length === WEEK)
    .map(withoutQuotaDays);
  const { days, grounds } = daysByRecord(
    rateByWeekday(daily, today - 12 * WEEK + 1, today),
    shared.length > 0 ? shared : parts.weekdays,
    count,
  );
  const isAsProposed = !grounds && !parts.cue && !parts.sharesDays && payload.scheduleDays.length <= count;
  return {
    schedule: { scheduleDays: isAsProposed ? payload.scheduleDays : days, quota: null },
    // A time that was worked out from a cue means nothing without it.
    preferredTime: parts.cue ? null : payload.preferredTime,
    cue: null,
    evidence: [],
  };
}

export function fitIdea(idea: Idea, records: CoachRecords): Advice | Lapse {
  const { parts, name, preferredTime } = idea.payload;
  const lapsed = lapseOf(idea, records);
  if (lapsed) return lapsed;
  if (!parts) return { type: 'asSent', evidence: goalEvidence(idea.goalId, records), day: null };

  const isShortOfRoom =
    parts.startsSmall || isStruggling(records) || dismissedAs('no_time', records).length > 0;
  const isSmall = isShortOfRoom && parts.minutes > FEW_MINUTES;
  const count = isStruggling(records) ? Math.min(parts.daysAWeek, FEW_DAYS) : parts.daysAWeek;
  const cueTrack = trackWithId(records.tracks, idea.cueHabitId);
  const cued = cueTrack && parts.cue && besideCue(cueTrack, parts, count, preferredTime);
  if (!cued && parts.cue?.isNeeded) return lapse('noLongerACue', cueTrack?.habit);
  const placing = cued ?? onItsOwn(idea, parts, count, records);
  const purpose = parts.isDelicate
    ? []
    : [...goalEvidence(idea.goalId, records), ...habitEvidence(idea.habitId, parts, records)];
  const ofCue = cued && idea.cueHabitId !== idea.habitId ? cueEvidence(cueTrack) : [];
  const ofPlace = ofCue.length > 0 ? ofCue : placing.evidence;
  // One count of a habit that is going well is enough.
  const isOutdone = (one: Evidence) => one.type === 'steady' && ofPlace.length > 0;
  return {
    type: 'idea',
    ...(isSmall
      ? { name: parts.smaller.action, ...parts.smaller }
      : { name, action: parts.action, minutes: parts.minutes }),
    ...placing,
    parts,
    isEnough: isStruggling(records),
    evidence: [...purpose.filter((one) => !isOutdone(one)), ...ofPlace].slice(0, MOST_EVIDENCE),
  };
}
