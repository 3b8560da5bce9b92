// Builds the request field by field, so that nothing else can slip into it.
import {
  compareText,
  cutTo,
  isDoneOn,
  isRunning,
  LIMITS,
  MILESTONE_TYPES,
  MINUTES_PER_DAY,
  positionOfDay,
  rateBetween,
  rateByWeekday,
  sumRates,
  upcomingMilestones,
  WEEK,
  withoutQuotaDays,
  type Day,
  type Goal,
  type History,
  type Rate,
  type Track,
} from '@life-calendar/domain';
import { personHider } from './people';
import { REQUEST_LIMITS, type SuggestionsRequest } from './schemas';

export interface PreparedRequest {
  request: SuggestionsRequest;
  /** What each position in the request stands for. These stay on the device. */
  habitIds: string[];
  goalIds: string[];
}

/** A quota's misses fall at its window's end, which is no hard day, so its totals are spread evenly. */
function weekdayRates(track: Track, from: Day): Rate[] {
  const fixed = rateByWeekday([withoutQuotaDays(track)], from, track.today);
  const [all, onFixedDays] = [rateBetween([track], from, track.today), sumRates(fixed)];
  const partOf = (key: keyof Rate, weekday: number) =>
    Math.floor((all[key] - onFixedDays[key] + weekday) / WEEK);
  return fixed.map(({ done, due }, weekday) => ({
    done: done + partOf('done', weekday),
    due: due + partOf('due', weekday),
  }));
}
function rateByHourBand(track: Track, from: Day): Rate[] {
  const { due } = rateBetween([track], from, track.today);
  const bands = Array.from({ length: REQUEST_LIMITS.hourBands }, () => ({ done: 0, due }));
  const { days, minutes } = track.checkOffs;
  for (let index = positionOfDay(days, from); index < days.length; index++) {
    const minute = minutes[index] ?? null;
    if (minute === null || !isDoneOn(track, days[index]!)) continue;
    bands[Math.floor((minute * bands.length) / MINUTES_PER_DAY)]!.done++;
  }
  return bands;
}

/** The same order however the goals were stored, with those that have no due date last. */
const bySoonestDue = (a: Goal, b: Goal) =>
  compareText(a.dueDate ?? '9999', b.dueDate ?? '9999') ||
  compareText(a.title, b.title) ||
  compareText(a.id, b.id);

export function prepareRequest(
  history: Pick<History, 'today' | 'tracks' | 'goals' | 'milestones'>,
): PreparedRequest {
  const { today, milestones } = history;
  const from = today - REQUEST_LIMITS.weeks * 7 + 1;
  const tracks = history.tracks.filter(isRunning).slice(0, REQUEST_LIMITS.habits);
  const goals = history.goals
    .filter((goal) => goal.status === 'open')
    .sort(bySoonestDue)
    .slice(0, REQUEST_LIMITS.goals);
  const soon = upcomingMilestones(milestones, today).filter(
    ({ day }) => day <= today + REQUEST_LIMITS.milestoneDays,
  );

  const hidePeople = personHider(milestones.map((milestone) => milestone.person ?? ''));
  // "someone" can be longer than the name that it hides.
  const sendable = (text: string, limit: number) => cutTo(hidePeople(text), limit);

  return {
    request: {
      habits: tracks.map((track) => ({
        name: sendable(track.habit.name, LIMITS.habitName),
        byWeekday: weekdayRates(track, from).map((rate) => (rate.due === 0 ? null : rate)),
        byHourBand: rateByHourBand(track, from),
        currentStreak: track.streak.current,
        bestStreak: track.streak.best,
      })),
      openGoals: goals.map((goal) => sendable(goal.title, LIMITS.title)),
      upcomingMilestoneTypes: MILESTONE_TYPES.filter((type) =>
        soon.some(({ milestone }) => milestone.type === type),
      ),
    },
    habitIds: tracks.map((track) => track.habit.id),
    goalIds: goals.map((goal) => goal.id),
  };
}
