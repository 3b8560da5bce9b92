// Whether a goal's recent pace reaches its target by its due date.
import { sumOfDeltas, toDay, WEEK, type Goal, type History } from '@life-calendar/domain';
import { amountBars } from '../charts';
import { fact } from '../compose';
import type { Counts, Finding } from '../finding';
import type { Scope } from '../scope';

const PACE_DAYS = 8 * WEEK;
const MIN_PACE_DAYS = WEEK;

/** Null for a goal that is not open, has no date ahead, or is too young to have a pace. */
export function paceOf(
  { id, current, target, dueDate, status }: Goal,
  { goalProgress, today }: Pick<History, 'goalProgress' | 'today'>,
): Counts['goalPace'] | null {
  if (status !== 'open' || dueDate === null) return null;
  const due = toDay(dueDate);
  const deltas = goalProgress
    .filter(({ goalId }) => goalId === id)
    .map((delta) => ({ ...delta, day: toDay(delta.date) }));
  const from = Math.max(
    deltas.reduce((first, { day }) => Math.min(first, day), today),
    today - PACE_DAYS + 1,
  );
  const days = today - from + 1;
  if (due <= today || days <= MIN_PACE_DAYS) return null;
  const added = sumOfDeltas(
    deltas.filter(({ day, kind }) => kind !== 'start' && day >= from && day <= today),
  );
  const [weeklyPace, weeklyNeed] = [(WEEK * added) / days, (WEEK * (target - current)) / (due - today)];
  return {
    goalId: id,
    isOnPace: weeklyPace >= weeklyNeed,
    current,
    target,
    due,
    from,
    weeklyPace,
    weeklyNeed,
  };
}

export function goalPaceFindings(scope: Scope): Finding[] {
  return scope.goals
    .flatMap((goal) => paceOf(goal, scope) ?? [])
    .map((counts) =>
      fact('goalPace', {
        tracks: scope.alive.filter(({ habit }) => habit.goalId === counts.goalId),
        identity: [counts.goalId, counts.isOnPace ? 'on' : 'off'],
        counts,
        tone: counts.isOnPace ? 'working' : 'hard',
        chart: amountBars(counts.weeklyPace, counts.weeklyNeed),
        steps: [],
      }),
    );
}
