// Check-offs. A box follows the tap at once; dots and streaks follow the commit, so they are never ahead of the disk.
import {
  isTickedOn,
  NO_CHECK_OFFS,
  withCheckOff,
  type Day,
  type Goal,
  type Track,
} from '@life-calendar/domain';
import { queryOptions, useMutation, useMutationState } from '@tanstack/react-query';
import { useCallback } from 'react';
import { describeProblem } from '../../locales/problems';
import { tapFeedback } from '../../services/haptics';
import { listCheckOffs, setCheckOff, setSkipped } from '../../services/records/checkOffs';
import { showToast } from '../../store/feedbackStore';
import { goalsQuery } from './goals';
import { queryClient, reread, useWrite } from './queryClient';

export const checkOffsQuery = queryOptions({
  queryKey: ['checkOffs'],
  queryFn: listCheckOffs,
  structuralSharing: false,
});

interface Tap {
  habitId: string;
  day: Day;
  done: boolean;
}

const mutationKey = ['checkOff'];

/** Each tap joins the database's queue at once, so nothing done after it overtakes it. */
export function useCheckOff(
  onGoalReached: (goal: Goal) => void,
): (habitId: string, day: Day, done: boolean) => void {
  const { mutate } = useMutation({
    mutationKey,
    mutationFn: ({ habitId, day, done }: Tap) => setCheckOff(habitId, day, done),
    onMutate: ({ done }) => tapFeedback(done),
    onSuccess({ minute, goal }, { habitId, day, done }) {
      queryClient.setQueryData(checkOffsQuery.queryKey, (saved) =>
        new Map(saved).set(habitId, withCheckOff(saved?.get(habitId) ?? NO_CHECK_OFFS, day, done, minute)),
      );
      if (goal) void reread([goalsQuery]);
      if (goal?.reached) onGoalReached(goal.reached);
    },
    onError: (error) => showToast(describeProblem(error)),
  });
  return useCallback((habitId, day, done) => mutate({ habitId, day, done }), [mutate]);
}

export const useSetSkipped = () => useWrite(setSkipped, checkOffsQuery);
/** Whether a habit's box on a day shows a tick: its latest unsaved tap, or else what is stored. */
export function useIsTicked(): (track: Track, day: Day) => boolean {
  const unsaved = useMutationState({
    filters: { mutationKey, status: 'pending' },
    select: ({ state }) => state.variables as Tap,
  });
  return (track, day) =>
    unsaved.findLast((tap) => tap.habitId === track.habit.id && tap.day === day)?.done ??
    isTickedOn(track, day);
}
