// The habits: reading them, and each way of changing them.
import { queryOptions, useQuery } from '@tanstack/react-query';
import {
  addHabit,
  archiveHabit,
  arrangeHabits,
  editHabit,
  listHabits,
  pauseHabits,
  removeHabit,
  restoreHabit,
  resumeHabits,
} from '../../services/records/habits';
import { answerTrial } from '../../services/records/trials';
import { NOTHING_YET, useWrite } from './queryClient';
import { suggestionsQuery } from './suggestions';
import { trialsQuery } from './trials';

export const habitsQuery = queryOptions({ queryKey: ['habits'], queryFn: listHabits });

/** Every habit, archived ones too, in the user's order. */
export const useHabitList = () => useQuery(habitsQuery).data ?? NOTHING_YET;

export const useHabitWrites = () => ({
  add: useWrite(addHabit, habitsQuery, suggestionsQuery, trialsQuery),
  edit: useWrite(editHabit, habitsQuery, suggestionsQuery, trialsQuery),
  archive: useWrite(archiveHabit, habitsQuery),
  restore: useWrite(restoreHabit, habitsQuery),
  pause: useWrite(pauseHabits, habitsQuery),
  resume: useWrite(resumeHabits, habitsQuery),
  answerTrial: useWrite(answerTrial, habitsQuery, trialsQuery),
  arrange: useWrite(arrangeHabits, habitsQuery),
  remove: useWrite(removeHabit, habitsQuery, suggestionsQuery, trialsQuery),
});
