// Whether a goal's recent pace reaches its target by its due date.
import { sumOfDeltas, toDay, WEEK, type Goal } from '@life-calendar/domain';
import { amountBars } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import type { Scope } from '../scope';

const PACE_DAYS = 8 * WEEK;
const MIN_PACE_DAYS = WEEK;

function paceFindings(goal: Goal, { goalProgress, alive, today }: Scope): Finding[] {
  const { id, current, target, dueDate, status } = goal;
  if (status !== 'open' || dueDate === null) return [];
  const due = toDay(dueDate);
  const logs = goalProgress
    .filter(({ goalId }) => goalId === id)
    .map(({ date, delta }) => ({ day: toDay(date), delta }));
  // The first day's amounts may be a starting value, which is no progress.
  const firstDay = logs.reduce((first, { day }) => Math.min(first, day), today);
  const from = Math.max(firstDay + 1, today - PACE_DAYS + 1);
  const days = today - from + 1;
  if (due <= today || days < MIN_PACE_DAYS) return [];

  const weeklyPace = (WEEK * sumOfDeltas(logs.filter(({ day }) => day >= from && day <= today))) / days;
  const weeklyNeed = (WEEK * (target - current)) / (due - today);
  const isOnPace = weeklyPace >= weeklyNeed;
  return [
    fact('goalPace', {
      tracks: alive.filter(({ habit }) => habit.goalId === id),
      identity: [id, isOnPace ? 'on' : 'off'],
      counts: { goalId: id, isOnPace, current, target, due, from, weeklyPace, weeklyNeed },
      tone: isOnPace ? 'working' : 'hard',
      chart: amountBars(weeklyPace, weeklyNeed),
      steps: [],
    }),
  ];
}

export function goalPaceFindings(scope: Scope): Finding[] {
  return scope.goals.flatMap((goal) => paceFindings(goal, scope));
}
