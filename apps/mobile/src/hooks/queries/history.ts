// Everything that insights and suggestions are drawn from.
import type { History } from '@life-calendar/domain';
import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { useToday } from './clock';
import { useGoalProgress, useGoals } from './goals';
import { moodsQuery } from './journal';
import { useMilestones } from './milestones';
import { useBirth } from './profile';
import { useTracks } from './tracks';
import { useTrials } from './trials';

/** Undefined until moods and goal progress, which launch does not wait for, have loaded. */
export function useHistory(): History | undefined {
  const today = useToday();
  const birth = useBirth();
  const trials = useTrials();
  const tracks = useTracks();
  const milestones = useMilestones();
  const goals = useGoals();
  const goalProgress = useGoalProgress();
  const moods = useQuery(moodsQuery).data;
  return useMemo(
    () => goalProgress && moods && { today, birth, tracks, moods, goals, goalProgress, milestones, trials },
    [today, birth, tracks, moods, goals, goalProgress, milestones, trials],
  );
}
