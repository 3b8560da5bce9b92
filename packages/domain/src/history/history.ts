// Everything that insights and suggestions are drawn from.
import { toDay, type Day } from '../calendar/days';
import type { Goal, GoalProgress } from '../goals/goal';
import type { Habit, HabitLog } from '../habits/habit';
import type { JournalEntry } from '../journal/entry';
import { moodsByDay } from '../journal/moods';
import type { Milestone } from '../milestones/milestone';
import type { Profile } from '../profile/profile';
import { fitToTier } from '../tiers/tiers';
import type { Trial } from '../trials/trial';
import { checkOffsByHabit, NO_CHECK_OFFS } from './checkOffs';
import { buildTrack, type Track } from './tracks';

export interface History {
  today: Day;
  birth: Day;
  /** Every habit, archived and locked ones too, in the user's order. */
  tracks: readonly Track[];
  moods: ReadonlyMap<Day, number>;
  goals: readonly Goal[];
  goalProgress: readonly GoalProgress[];
  milestones: readonly Milestone[];
  trials: readonly Trial[];
}

interface HistoryRecords {
  profile: Pick<Profile, 'birthDate'>;
  trials: Trial[];
  habits: Habit[];
  habitLogs: HabitLog[];
  journalEntries: JournalEntry[];
  goals: Goal[];
  goalProgress: GoalProgress[];
  milestones: Milestone[];
}

/** The history that a Pro user would have after restoring these records. */
export function historyOf(records: HistoryRecords, today: Day): History {
  const { habits, habitLogs, journalEntries, goals, goalProgress, milestones, trials } = records;
  const checkOffs = checkOffsByHabit(habitLogs);
  const tracks = fitToTier(habits, checkOffs, true, today).map((habit) =>
    buildTrack(habit, checkOffs.get(habit.id) ?? NO_CHECK_OFFS, today),
  );
  const birth = toDay(records.profile.birthDate);
  return { today, birth, tracks, moods: moodsByDay(journalEntries), goals, goalProgress, milestones, trials };
}
