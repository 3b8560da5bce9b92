// A person's records, recounted day by day from the raw logs with none of the app's rules.
import type { Habit } from '@life-calendar/domain';
import type { Backup } from '@life-calendar/domain/backup';
import {
  datesBetween,
  isDue,
  rate,
  shifted,
  streak,
  weekday,
  type SlowHabit,
} from '../../packages/domain/test/slowRules';

export type Recounted = Habit & SlowHabit;

const DAY_NAMES = ['Sun', 'Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat'];
const MONTH_NAMES = ['Jan', 'Feb', 'Mar', 'Apr', 'May', 'Jun', 'Jul', 'Aug', 'Sep', 'Oct', 'Nov', 'Dec'];

export const weekdaysIn = (words: string) =>
  DAY_NAMES.flatMap((name, day) => (words.includes(name) ? [day] : []));
export const numberIn = (words: string) => Number(words.replace(/[^\d.]/g, ''));
export const daysApart = (first: string, last: string) => (Date.parse(last) - Date.parse(first)) / 86_400_000;

export type RawRecords = Pick<Backup, 'habits' | 'habitLogs' | 'goals' | 'goalProgress'>;

export function ledgerOf<Records extends RawRecords>(person: Records, today: string) {
  const datesOf = (habit: Habit, flag: 'done' | 'skipped') =>
    person.habitLogs
      .filter((log) => log.habitId === habit.id && log[flag] && log.date <= today)
      .map((log) => log.date)
      .sort();
  const habits: Recounted[] = person.habits.map((habit) => ({
    ...habit,
    done: datesOf(habit, 'done'),
    skipped: datesOf(habit, 'skipped'),
  }));
  const lifeOf = (habit: Recounted) =>
    datesBetween([habit.periods[0]!.from, habit.done[0] ?? today].sort()[0]!, today);
  return {
    person,
    today,
    habits,
    lifeOf,
    habit: (name: string) => habits.find((habit) => habit.name === name)!,
    rate: (own: Recounted[], from: string, to = today, isCounted = (_: number) => true) =>
      rate(
        own,
        datesBetween(from, to).filter((date) => isCounted(weekday(date))),
        today,
      ),
    streak: (habit: Recounted, until = today) => streak(habit, lifeOf(habit), until),

    /** The date of the so-manyth check-off from now. */
    dateAfter(habit: Recounted, checkOffs: number): string | undefined {
      const open = datesBetween(today, shifted(today, 200)).filter(
        (date) => isDue(habit, date) && !habit.done.includes(date),
      );
      return checkOffs === 0 ? habit.done.at(-1) : open[checkOffs - 1];
    },

    /** Reads "today", "tomorrow", "on Friday", "3 March" or "on 3 Mar 2026". */
    dateOf(words: string): string {
      if (/^to/.test(words)) return shifted(today, words === 'today' ? 0 : 1);
      const [, day, month, year = today.slice(0, 4)] = /(\d+) ([A-Z]\w\w)\w*(?: (\d{4}))?/.exec(words) ?? [];
      if (!day)
        return datesBetween(today, shifted(today, 6)).find((date) =>
          weekdaysIn(words).includes(weekday(date)),
        )!;
      return `${year}-${`${MONTH_NAMES.indexOf(month!) + 1}`.padStart(2, '0')}-${day.padStart(2, '0')}`;
    },
  };
}

export type Ledger<Records extends RawRecords = RawRecords> = ReturnType<typeof ledgerOf<Records>>;
