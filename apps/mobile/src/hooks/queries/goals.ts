// The goals and their progress: reading them, and changing them.
import { queryOptions, useQuery } from '@tanstack/react-query';
import {
  listGoalProgress,
  listGoals,
  logProgress,
  removeGoal,
  removeProgress,
  saveGoal,
  setGoalAbandoned,
} from '../../services/records/goals';
import { habitsQuery } from './habits';
import { milestonesQuery } from './milestones';
import { NOTHING_YET, useWrite } from './queryClient';
import { suggestionsQuery } from './suggestions';

export const goalsQuery = queryOptions({ queryKey: ['goals'], queryFn: listGoals });

// Its key starts with that of the goals, so a change to them reads this again.
const goalProgressQuery = queryOptions({ queryKey: ['goals', 'progress'], queryFn: listGoalProgress });

export const useGoals = () => useQuery(goalsQuery).data ?? NOTHING_YET;

/** Every goal's deltas; undefined while loading. */
export const useGoalProgress = () => useQuery(goalProgressQuery).data;
export const useGoalWrites = () => ({
  save: useWrite(saveGoal, goalsQuery),
  log: useWrite(logProgress, goalsQuery),
  setAbandoned: useWrite(setGoalAbandoned, goalsQuery),
  remove: useWrite(removeGoal, goalsQuery, habitsQuery, milestonesQuery, suggestionsQuery),
  removeLog: useWrite(removeProgress, goalsQuery),
});
