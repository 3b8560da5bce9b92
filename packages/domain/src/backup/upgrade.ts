// What version 1 did not record, worked out the same way for a file and for the database.
import type { Goal, GoalProgress } from '../goals/goal';
import { inOrderMade } from '../goals/progress';
import type { Milestone } from '../milestones/milestone';
import type { Backup } from './format';

/** By milestone id, the goal that each "goal reached" milestone stands for. A goal takes only one. */
export function goalIdsByTitle(
  milestones: readonly Pick<Milestone, 'id' | 'title' | 'type'>[],
  goals: readonly Pick<Goal, 'id' | 'title' | 'status'>[],
): Map<string, string> {
  const unmarked = new Map<string, string[]>();
  const reachedFirst = [...goals].sort(
    (a, b) => Number(b.status === 'reached') - Number(a.status === 'reached'),
  );
  for (const { id, title } of reachedFirst) unmarked.set(title, [...(unmarked.get(title) ?? []), id]);
  const links = new Map<string, string>();
  for (const { id, title, type } of milestones) {
    const goalId = type === 'goal_reached' && unmarked.get(title)?.shift();
    if (goalId) links.set(id, goalId);
  }
  return links;
}

/** Each goal's first delta, which counts as its starting value. */
export function startingDeltaIds(
  deltas: readonly Pick<GoalProgress, 'id' | 'goalId' | 'date'>[],
): Set<string> {
  return new Set(
    new Map(
      inOrderMade(deltas)
        .reverse()
        .map(({ goalId, id }) => [goalId, id]),
    ).values(),
  );
}

/** A delta's kind may be left off in any version. Milestones are linked by title only once. */
export function withVersion2Fields(backup: Backup, version: number): Backup {
  const starts = startingDeltaIds(backup.goalProgress);
  const goalIds = goalIdsByTitle(version === 1 ? backup.milestones : [], backup.goals);
  return {
    ...backup,
    goalProgress: backup.goalProgress.map((delta) => ({
      ...delta,
      kind: delta.kind ?? (starts.has(delta.id) ? 'start' : 'log'),
    })),
    milestones: backup.milestones.map((milestone) => ({
      ...milestone,
      goalId: goalIds.get(milestone.id) ?? milestone.goalId,
    })),
  };
}
