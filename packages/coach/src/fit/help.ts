// Help with a habit that the person already has. Each stands only while the records bear it out.
import {
  latestPeriod,
  latestStart,
  planOn,
  rateByWeekday,
  runAtOnce,
  shareOf,
  startOfWeek,
  WEEK,
  type Proposal,
  type Track,
  type Trial,
} from '@life-calendar/domain';
import { isDormant, lastCheckOff, standoutWeekday, usualTimeOf } from '@life-calendar/insights';
import { lapse, type Advice, type Lapse } from '../card';
import { recentOf, recentShare, SHARES, weekdaysCountFrom, type CoachRecords } from '../records';
import { hasHandsFull } from '../trials';

/** The weeks that a request covers. */
const WEEKDAY_WEEKS = 26;
const RESIZE = { belowShare: 0.4, leastDue: 12 };

export function fitTime(track: Track): Advice | Lapse {
  const usual = runAtOnce(usualTimeOf(track));
  if (!usual) return lapse('changed', track.habit);
  // A habit that nearly always gets done has little to gain from a reminder.
  const isSafetyNet = (recentShare(track) ?? 0) >= SHARES.roomToHelp;
  return usual.needsReminder ? { type: 'time', usual, isSafetyNet } : lapse('reminded', track.habit);
}

function fitHardDay(
  track: Track,
  weekday: number,
  mayRest: boolean,
  { trials, today }: CoachRecords,
): Advice | Lapse {
  const { habit } = track;
  const from = weekdaysCountFrom(track, WEEKDAY_WEEKS);
  const standout = standoutWeekday(rateByWeekday([track], from, today));
  const holds =
    standout?.weekday === weekday && standout.direction === 'hard' && habit.scheduleDays.includes(weekday);
  if (!holds) return lapse('changed', habit);
  return planOn(trials, habit.id, startOfWeek(today + WEEK, weekday))
    ? lapse('planned', habit)
    : { type: 'hardDay', standout, from, mayRest };
}

function fitPlan(track: Track, records: CoachRecords): Advice | Lapse {
  const { habit } = track;
  const isInHand = ({ habitId, kind, status }: Trial) =>
    habitId === habit.id && (kind === 'plan' ? status !== 'ended' : status === 'running');
  if (records.trials.some(isInHand)) return lapse('planned', habit);
  const bar = hasHandsFull(records) ? SHARES.roomToHelp : SHARES.slipping;
  return (recentShare(track) ?? 1) < bar
    ? { type: 'plan', recent: recentOf(track) }
    : lapse('changed', habit);
}

function fitQuota(track: Track): Advice | Lapse {
  const { habit, streak, today } = track;
  const { scheduleDays, quota } = latestPeriod(habit);
  const recent = recentOf(track);
  const asked = quota?.times ?? scheduleDays.length;
  const times = Math.max(1, Math.ceil(asked * shareOf(recent)));
  const isSettled = today - latestStart(habit) >= 2 * WEEK && quota?.per !== 'month';
  // A fresh run says more than the weeks before it do.
  const holds =
    isSettled &&
    streak.current < 3 &&
    recent.due >= RESIZE.leastDue &&
    shareOf(recent) < RESIZE.belowShare &&
    times < asked;
  return holds ? { type: 'quota', times, recent } : lapse('changed', habit);
}

/** Null for a topic that the device has no rule for. Only the backend's word makes it safe to propose less. */
export function fitInsight(
  { topic, isOptional = false }: Extract<Proposal, { kind: 'insight' }>['payload'],
  track: Track,
  records: CoachRecords,
): Advice | Lapse | null {
  if (topic === 'set-aside')
    return isDormant(track)
      ? { type: 'setAside', lastDone: lastCheckOff(track) }
      : lapse('changed', track.habit);
  if (isDormant(track)) return lapse('dormant', track.habit);
  if (topic === 'make-smaller') return fitQuota(track);
  if (topic === 'plan') return fitPlan(track, records);
  const weekday = /^hard-weekday-(\d)$/.exec(topic)?.[1];
  return weekday ? fitHardDay(track, Number(weekday), isOptional, records) : null;
}
