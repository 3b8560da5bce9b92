// The goals and their progress: reading them, and changing them.
import { typedDateOf, type Goal, type GoalDraft } from '@life-calendar/domain';
import { queryOptions, useQuery } from '@tanstack/react-query';
import { t } from '../../locales/translate';
import type { Destination } from '../../navigation/routes';
import { readClock } from '../../services/clock/clock';
import {
  listGoalProgress,
  listGoals,
  logProgress,
  removeGoal,
  saveGoal,
  setGoalAbandoned,
} from '../../services/records/goals';
import { confirm, confirmLoss } from '../../store/feedbackStore';
import { habitsQuery } from './habits';
import { NOTHING_YET, refresh } from './queryClient';
import { suggestionsQuery } from './suggestions';

export const goalsQuery = queryOptions({ queryKey: ['goals'], queryFn: listGoals });

// Its key starts with that of the goals, so refreshing them refreshes this.
export const goalProgressQuery = queryOptions({ queryKey: ['goals', 'progress'], queryFn: listGoalProgress });

export const useGoals = () => useQuery(goalsQuery).data ?? NOTHING_YET;

/** Offers the milestone for a goal that was just reached, and says where to go if the user takes it. */
async function afterChange(reached: Goal | null): Promise<Destination | undefined> {
  await refresh(goalsQuery);
  if (!reached) return undefined;
  const isWanted = await confirm({
    title: t('goals.reachedTitle', { title: reached.title }),
    message: t('goals.reachedMessage'),
    label: t('milestones.add'),
    cancelLabel: t('common.notNow'),
  });
  const prefill = { title: reached.title, type: 'goal_reached' as const, date: typedDateOf(readClock().day) };
  return isWanted ? { name: 'MilestoneEditor', params: { prefill } } : undefined;
}

const save = async (id: string | undefined, draft: GoalDraft) => afterChange(await saveGoal(id, draft));

const log = async (id: string, amount: string, sign: 1 | -1) =>
  afterChange(await logProgress(id, amount, sign));

async function setAbandoned(id: string, abandoned: boolean): Promise<void> {
  await setGoalAbandoned(id, abandoned);
  await refresh(goalsQuery);
}

async function remove({ id, title }: Goal): Promise<boolean> {
  if (!(await confirmLoss(t('goals.deleteTitle', { title }), t('goals.deleteMessage')))) return false;
  await removeGoal(id);
  await refresh(goalsQuery, habitsQuery, suggestionsQuery);
  return true;
}

export const goalActions = { save, log, setAbandoned, remove };
