// Reads every card of Insights as a user would. A number that it cannot verify counts as wrong.
import {
  everyDay,
  toClockTime,
  toIsoDate,
  WEEK,
  type Day,
  type HabitLog,
  type History,
  type Stretch,
  type Track,
} from '@life-calendar/domain';
import { reviewedWeeks, reviewOfWeek, yearSummaries } from '@life-calendar/insights';
import { weekWords, yearWords } from '../../../apps/mobile/src/locales/findings/reviewWords';
import { reportedFindings } from '../../../apps/mobile/src/locales/findingWords';
import { readClaims, type Forms } from '../forms';
import { ledgerOf } from '../ledger';
import { FINDING_FORMS } from './findingForms';
import { REVIEW_FORMS } from './reviewForms';

const WEEKS_PAGED = 3;

/** The stored check-offs and skips, as logs again. */
function logsOf({ habit, checkOffs: { days, minutes, skips } }: Track): HabitLog[] {
  const log = (day: Day, done: boolean, minute: number | null = null) => ({
    id: '',
    habitId: habit.id,
    date: toIsoDate(day),
    done,
    skipped: !done,
    time: minute === null ? null : toClockTime(minute),
  });
  return [...days.map((day, at) => log(day, true, minutes[at])), ...skips.map((day) => log(day, false))];
}

function faultsIn<Of>(text: string, forms: Forms<Of>, scene: Of): string[] {
  const { untrue, unread } = readClaims(text, forms, scene);
  return /\d/.test(unread.replace(/“.*?”/g, '')) ? [...untrue, `unread: ${unread}`] : untrue;
}

/** Each card's kind and words, and a way to check those words or any others in their place. */
export function insightCardsOf(history: History) {
  const { tracks, today } = history;
  const ledger = ledgerOf(
    {
      ...history,
      goals: [...history.goals],
      goalProgress: [...history.goalProgress],
      habits: tracks.map(({ habit }) => habit),
      habitLogs: tracks.flatMap(logsOf),
    },
    toIsoDate(today),
  );
  const moods = new Map([...history.moods].map(([day, mood]) => [toIsoDate(day), mood]));
  const review = (kind: string, { from, to }: Stretch, lines: string[]) => ({
    kind,
    text: lines.join('. '),
    faultsIn: (text: string) =>
      faultsIn(text, REVIEW_FORMS, { ...ledger, from: toIsoDate(from), to: toIsoDate(to) }),
  });
  const weeks = reviewedWeeks(tracks, today, 1);
  return [
    ...reportedFindings(history).map((finding) => {
      const named = finding.habits.map(ledger.habit);
      return {
        kind: finding.type,
        text: `${finding.text}. ${finding.evidence}`,
        faultsIn: (text: string) =>
          faultsIn(text, FINDING_FORMS, { ...ledger, named, it: named[0]!, moods, text }),
      };
    }),
    ...everyDay(0, WEEKS_PAGED - 1).map((back) => {
      const week = reviewOfWeek(tracks, Math.max(weeks.from, weeks.to - back * WEEK));
      const { text, detail, counts } = weekWords(week, today);
      return review('week', week, [
        text,
        detail,
        ...week.rows.map(({ track }, at) => `“${track.habit.name}”: ${counts[at]}`),
      ]);
    }),
    ...yearSummaries(history).map((year) => {
      const { figure, lines } = yearWords({ ...year, moments: [] }, today);
      return review('year', year, [figure, ...lines.map((line) => line.replace(/.* · /, ''))]);
    }),
  ];
}
