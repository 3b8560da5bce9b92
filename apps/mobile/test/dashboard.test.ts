// The figures of Trends, against a recount from the raw records that uses none of the app's rules.
import { historyOf, toDay } from '@life-calendar/domain';
import { sampleBackup } from '@life-calendar/domain/sample';
import { analysisOf, extremesOf, weeklyTrend } from '@life-calendar/insights';
import { meanMood } from '../src/locales/findings/phrases';

const TODAY = toDay('2026-06-10');
const DAY_MS = 86_400_000;
const isoOf = (day: number) => new Date(day * DAY_MS).toISOString().slice(0, 10);
const dayOf = (date: string) => Date.parse(date) / DAY_MS;
const weekdayAt = (day: number) => new Date(day * DAY_MS).getUTCDay();
const sum = (values: number[]) => values.reduce((total, value) => total + value, 0);

type Backup = ReturnType<typeof sampleBackup>;

/** One row for each day that a habit was due, oldest first. The sample's habits never change schedule. */
function dueRows({ habits, habitLogs }: Backup) {
  const logs = new Map(habitLogs.map((log) => [log.habitId + log.date, log]));
  return habits.flatMap(({ id, periods, scheduleDays }) => {
    const first = dayOf(periods[0]!.from);
    return Array.from({ length: TODAY - first + 1 }, (_, nth) => first + nth)
      .map((day) => ({ id, day, log: logs.get(id + isoOf(day)) }))
      .filter(({ day, log }) => scheduleDays.includes(weekdayAt(day)) && (log || day < TODAY));
  });
}

type Row = ReturnType<typeof dueRows>[number];

const tally = (rows: Row[]) => [rows.filter(({ log }) => log).length, rows.length];

test('the trend, the best and worst habit and the mood figures match a recount', () => {
  const backup = sampleBackup({ today: TODAY, seed: 3, days: 420, habits: 7 });
  const history = historyOf(backup, TODAY);
  const rows = dueRows(backup);
  const between = (from, to) => rows.filter(({ day }) => day >= from && day <= to);

  const trend = weeklyTrend(history.tracks, TODAY, 52).reverse();
  expect(trend.map(({ done, due }) => [done, due])).toEqual(
    Array.from({ length: 52 }, (_, ago) => tally(between(TODAY - 7 * ago - 6, TODAY - 7 * ago))),
  );

  const rates = backup.habits
    .map((habit) => tally(between(TODAY - 29, TODAY).filter(({ id }) => id === habit.id)))
    .sort(([doneA, dueA], [doneB, dueB]) => doneB / dueB - doneA / dueA);
  const { best, worst } = extremesOf(history.tracks, TODAY, 30);
  expect([best, worst].map(([{ rate }]) => [rate.done, rate.due])).toEqual([rates[0], rates.at(-1)]);

  // The 52 weeks up to Sunday 7 June, and the finished days since.
  const days = Array.from({ length: 366 }, (_, ago) => TODAY - 1 - ago).flatMap((day) => {
    const moods = backup.journalEntries.filter(({ date }) => date === isoOf(day)).map(({ mood }) => mood);
    const [done, due] = tally(between(day, day));
    return moods.length > 0 ? [{ mood: sum(moods) / moods.length, share: done / due }] : [];
  });
  const meanOf = (term, among = days) => sum(among.map(term)) / among.length;
  const covariance = (a, b) =>
    meanOf((day) => day[a] * day[b]) - meanOf((day) => day[a]) * meanOf((day) => day[b]);
  const bandOf = ({ share }) =>
    share === 0 ? 'zero' : share < 0.5 ? 'light' : share < 1 ? 'medium' : 'full';
  const { moodLink } = analysisOf(history);
  expect(sum(moodLink.byBand.map((group) => group.days))).toBe(days.length);
  expect(moodLink.days).toBe(days.length);
  expect(moodLink.correlation).toBeCloseTo(
    covariance('mood', 'share') / Math.sqrt(covariance('mood', 'mood') * covariance('share', 'share')),
    6,
  );
  for (const { band, mean } of moodLink.byBand) {
    expect(mean).toBeCloseTo(
      meanOf(
        ({ mood }) => mood,
        days.filter((day) => bandOf(day) === band),
      ),
      6,
    );
  }
});

test('a mean mood always has one decimal', () => {
  expect([4, 3.96, 3.64].map(meanMood)).toEqual(['4.0', '4.0', '3.6']);
});
