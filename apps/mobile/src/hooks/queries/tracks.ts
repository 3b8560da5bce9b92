// Every habit with its marks and streak. A check-off rebuilds only its own habit's track.
import { buildTrack, NO_CHECK_OFFS, type Habit, type Track } from '@life-calendar/domain';
import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { checkOffsQuery } from './checkOffs';
import { useToday } from './clock';
import { useHabitList } from './habits';

const built = new WeakMap<Habit, Track>();

/** Archived and locked habits too, in the user's order. An unchanged track is the same object. */
export function useTracks(): readonly Track[] {
  const habits = useHabitList();
  const checkOffsByHabit = useQuery(checkOffsQuery).data;
  const today = useToday();
  return useMemo(
    () =>
      habits.map((habit) => {
        const checkOffs = checkOffsByHabit?.get(habit.id) ?? NO_CHECK_OFFS;
        const known = built.get(habit);
        if (known?.checkOffs === checkOffs && known.today === today) return known;
        const track = buildTrack(habit, checkOffs, today);
        built.set(habit, track);
        return track;
      }),
    [habits, checkOffsByHabit, today],
  );
}
