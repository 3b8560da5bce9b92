// Changes to a goal, with the offer of a milestone once it is reached.
import { typedDateOf, type Goal, type GoalDraft } from '@life-calendar/domain';
import { t } from '../../locales/translate';
import type { Destination } from '../../navigation/routes';
import { readClock } from '../../services/clock/clock';
import { confirm } from '../../store/feedbackStore';
import { useGoalWrites } from '../queries/goals';

export function milestoneEditorFor({ id, title }: Goal): Destination {
  const prefill = { title, goalId: id, type: 'goal_reached' as const, date: typedDateOf(readClock().day) };
  return { name: 'MilestoneEditor', params: { prefill } };
}
/** Says where to go if the user takes the offer. */
async function offerMilestone(reached: Goal | null): Promise<Destination | undefined> {
  if (!reached) return undefined;
  const isWanted = await confirm({
    title: t('goals.reachedTitle', { title: reached.title }),
    message: t('goals.reachedMessage'),
    label: t('milestones.add'),
    cancelLabel: t('common.notNow'),
  });
  return isWanted ? milestoneEditorFor(reached) : undefined;
}

export function useGoalActions() {
  const writes = useGoalWrites();
  return {
    ...writes,
    save: (id: string | undefined, draft: GoalDraft) => writes.save(id, draft).then(offerMilestone),
    log: (id: string, amount: string, sign: 1 | -1) => writes.log(id, amount, sign).then(offerMilestone),
  };
}
