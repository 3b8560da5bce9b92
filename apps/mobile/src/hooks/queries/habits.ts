// The habits: reading them, and each way of changing them.
import { queryOptions, useQuery } from '@tanstack/react-query';
import {
  addHabit,
  archiveHabit,
  editHabit,
  listHabits,
  removeHabit,
  restoreHabit,
} from '../../services/records/habits';
import { NOTHING_YET, useWrite } from './queryClient';
import { suggestionsQuery } from './suggestions';

export const habitsQuery = queryOptions({ queryKey: ['habits'], queryFn: listHabits });

/** Every habit, archived ones too, oldest first. */
export const useHabitList = () => useQuery(habitsQuery).data ?? NOTHING_YET;

export const useHabitWrites = () => ({
  add: useWrite(addHabit, habitsQuery, suggestionsQuery),
  edit: useWrite(editHabit, habitsQuery, suggestionsQuery),
  archive: useWrite(archiveHabit, habitsQuery),
  restore: useWrite(restoreHabit, habitsQuery),
  remove: useWrite(removeHabit, habitsQuery, suggestionsQuery),
});
