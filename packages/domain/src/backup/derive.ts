// Fields that only repeat others are derived again on restore, so that they cannot disagree.
import { roundAmount, withGoalStatus } from '../goals/progress';
import { withPeriods } from '../habits/habit';
import { LIMITS } from '../input/limits';
import { compareText } from '../input/text';
import { BackupError, type Backup } from './format';

/** Where a goal's deltas do not add up to its value, one more makes up the difference. */
function settledGoals(backup: Backup): Pick<Backup, 'goals' | 'goalProgress'> {
  const goalProgress = [...backup.goalProgress];
  const takenIds = new Set(goalProgress.map(({ id }) => id));
  const sums = new Map<string, number>();
  for (const { goalId, delta } of goalProgress)
    sums.set(goalId, roundAmount((sums.get(goalId) ?? 0) + delta));

  const goals = backup.goals.map((goal, index) => {
    const sum = sums.get(goal.id);
    const current = Math.max(0, sum ?? roundAmount(goal.current));
    if (Math.abs(sum ?? current) > LIMITS.amount)
      throw new BackupError('badValue', `goals[${index}].current`);
    const delta = current - (sum ?? 0);
    if (delta !== 0) {
      let id = `${goal.id}:start`;
      while (takenIds.has(id)) id += '+';
      goalProgress.push({
        id,
        goalId: goal.id,
        date: backup.exportedAt.slice(0, 10),
        delta,
        kind: sum === undefined ? 'start' : 'edit',
        habitId: null,
      });
    }
    return withGoalStatus({ ...goal, current });
  });
  return { goals, goalProgress };
}

export function withDerivedFields(backup: Backup): Backup {
  const habits = backup.habits.map((habit) =>
    withPeriods(
      habit,
      [...habit.periods].sort((a, b) => compareText(a.from, b.from)),
    ),
  );
  return { ...backup, habits, ...settledGoals(backup) };
}
