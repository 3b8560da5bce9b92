// The chances for a milestone that the records hold, and their true dates.
import {
  anniversary,
  bestStreakBefore,
  everyDay,
  isCheckedOff,
  isScheduledUnder,
  isTickedOn,
  latestPeriod,
  statusOn,
  streakStart,
  termsOn,
  toDay,
  toIsoDate,
  totalCheckOffs,
  upcomingMilestones,
  usuallyRecurs,
  WEEK,
  yearsSince,
  type Day,
  type MilestoneType,
  type Occasion,
  type Track,
} from '@life-calendar/domain';
import { comebackOf, isRecordInReach } from '@life-calendar/insights';
import { lapse, type Lapse, type OccasionAdvice } from '../card';
import { recentShare, SHARES, weaknessOf, type CoachRecords } from '../records';

const ROUND_STREAKS = [7, 14, 21, 30, 50, 75, 100, 150, 200, 250, 300, 365];
const ROUND_TOTALS = [25, 50, 100, 150, 200, 250];
const LIFE_DAYS = { round: 1000, notice: 120 };
const REACH = { streak: 10, total: 21, patchyTotal: 3, familyDays: 60 };

const nextRound = (rounds: number[], count: number) =>
  rounds.find((round) => round > count) ?? (Math.floor(count / 100) + 1) * 100;

const occasionOf = (type: Occasion['type'], count: number, details?: Partial<Occasion>): Occasion => ({
  type,
  count,
  since: null,
  milestoneId: null,
  ...details,
});

/** The same for the same occasion, so that it comes once, and a birthday comes each year. */
export function occasionTopic({ type, count, since, milestoneId }: Occasion): string {
  return [type, type === 'comeback' ? since : count, milestoneId?.slice(0, 100)]
    .filter((part) => part !== undefined)
    .join('-');
}

const isWithinReach = (current: number, count: number) => count - current <= Math.min(REACH.streak, current);

/** Best first. */
export function occasionsOfHabit(track: Track, countsOnlyDaysKept: boolean): Occasion[] {
  const { streak } = track;
  const since = toIsoDate(streakStart(track));
  const [round, total] = [
    nextRound(ROUND_STREAKS, streak.current),
    nextRound(ROUND_TOTALS, totalCheckOffs(track)),
  ];
  const streaks = isWithinReach(streak.current, round) ? [occasionOf('streak', round, { since })] : [];
  // In recovery, an earlier best or a return is a reminder of how the last run ended.
  if (countsOnlyDaysKept) return streaks;
  // A date weeks ahead would not hold for a habit that is often missed.
  const reach = (recentShare(track) ?? 0) < SHARES.slipping ? REACH.patchyTotal : REACH.total;
  return [
    ...streaks,
    ...(isRecordInReach(streak) && streak.best + 1 !== round
      ? [occasionOf('record', streak.best + 1, { since })]
      : []),
    ...(total - totalCheckOffs(track) <= Math.min(reach, total / 2) ? [occasionOf('total', total)] : []),
    ...comebackOf(track).map(({ back }) => occasionOf('comeback', 0, { since: toIsoDate(back) })),
  ];
}

export function occasionsOfType(type: MilestoneType, { milestones, birth, today }: CoachRecords): Occasion[] {
  if (!usuallyRecurs(type)) {
    const count = Math.ceil((today - birth + 1) / LIFE_DAYS.round) * LIFE_DAYS.round;
    return birth + count - 1 - today <= LIFE_DAYS.notice ? [occasionOf('lifeDay', count)] : [];
  }
  return upcomingMilestones(milestones, today)
    .filter(({ milestone, day }) => milestone.type === type && day <= today + REACH.familyDays)
    .map(({ milestone, day }) =>
      occasionOf('family', yearsSince(toDay(milestone.date), day), { milestoneId: milestone.id }),
    );
}

/** The day of the so-manyth check-off from now, if each scheduled day is done. A quota's days are not known ahead. */
function dayAfter(track: Track, checkOffs: number): Day | null {
  if (checkOffs === 0) return isTickedOn(track, track.today) ? track.today : null;
  if (checkOffs < 0 || latestPeriod(track.habit).quota) return null;
  const isFree = (day: Day) => !isCheckedOff(track.checkOffs, day) && statusOn(track, day) !== 'skipped';
  const ahead = everyDay(track.today, track.today + WEEK * (Math.min(checkOffs, 2 * REACH.total) + 1));
  return (
    ahead.filter((day) => isScheduledUnder(termsOn(track, day), day) && isFree(day))[checkOffs - 1] ?? null
  );
}

function fitHabitOccasion(occasion: Occasion, track: Track): OccasionAdvice | Lapse {
  const { type, count, since } = occasion;
  if (type === 'comeback') {
    const comeback = comebackOf(track).find(({ back }) => toIsoDate(back) === since);
    return comeback
      ? { type: 'occasion', occasion, day: comeback.back, reached: comeback.daysAway }
      : lapse('passed');
  }
  const reached = type === 'total' ? totalCheckOffs(track) : track.streak.current;
  const hasBroken = !isWithinReach(reached, count) || (since !== null && streakStart(track) > toDay(since));
  if (type !== 'total' && hasBroken) return lapse('streakEnded', track.habit);
  if (type === 'record' && bestStreakBefore(track, streakStart(track)) !== count - 1)
    return lapse('changed', track.habit);
  const day = dayAfter(track, count - reached);
  return day === null
    ? lapse(reached < count ? 'changed' : 'passed', track.habit)
    : { type: 'occasion', occasion, day, reached, isLongest: type === 'streak' && count > track.streak.best };
}

export function fitOccasion(
  occasion: Occasion,
  track: Track | undefined,
  { milestones, birth, today }: CoachRecords,
): OccasionAdvice | Lapse {
  const { type, count, milestoneId } = occasion;
  if (type !== 'family' && type !== 'lifeDay') return weaknessOf(track) ?? fitHabitOccasion(occasion, track!);
  const milestone = milestones.find(
    ({ id, recursYearly }) => id === milestoneId && (recursYearly || count === 0),
  );
  if (type === 'family' && !milestone) return lapse('deleted');
  const day = milestone ? anniversary(toDay(milestone.date), count) : birth + count - 1;
  return day < today
    ? lapse('passed')
    : { type: 'occasion', occasion, day, reached: today - birth + 1, milestone };
}

/** What an older card's topic stands for, if the device can date it. */
export function occasionOfTopic(
  topic: string,
  type: MilestoneType,
  records: CoachRecords,
): Occasion | Lapse | undefined {
  const streak = /^streak-(\d+)$/.exec(topic)?.[1];
  if (streak) return occasionOf('streak', Number(streak));
  return topic === `plan-${type}` ? (occasionsOfType(type, records)[0] ?? lapse('passed')) : undefined;
}
