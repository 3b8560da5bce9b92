// Matches sentences against forms with typed slots, and the checks that suggestions and insights share.
import { daysApart, numberIn, type Ledger, type Recounted } from './ledger';

export type Forms<Scene> = Record<string, (scene: Scene, ...slots: string[]) => unknown>;

const SLOTS: Record<string, string> = {
  NAME: '“([^”]+)”',
  NUM: '(-?\\d[\\d,]*(?:\\.\\d+)?)',
  NTH: '([\\d,]+)(?:st|nd|rd|th)',
  RATE: '(\\d[\\d,]* of \\d+(?:,\\d{3})*)',
  TIME: '(\\d\\d?:\\d\\d)',
  DATE: '(\\d+ [A-Z]\\w+(?: \\d{4})?)',
  WHEN: '(today|tomorrow|on [A-Z]\\w+day|on \\d+ [A-Z]\\w+(?: \\d{4})?)',
  DAYS: '([A-Z]\\w+days(?:(?:, | and )[A-Z]\\w+days)*)',
};

export function holds(check: () => unknown): boolean {
  try {
    return Boolean(check());
  } catch {
    // A claim about a record that does not exist.
    return false;
  }
}

/** The claims in a text that are false, and what is left of it that no form matched. */
export function readClaims<Scene>(text: string, forms: Forms<Scene>, scene: Scene) {
  const untrue: string[] = [];
  let unread = text;
  for (const [form, check] of Object.entries(forms)) {
    const pattern = new RegExp(
      form.replace(/[A-Z]{3,}/g, (slot) => SLOTS[slot]!),
      'g',
    );
    for (const [claim, ...slots] of unread.matchAll(pattern))
      if (!holds(() => check(scene, ...slots))) untrue.push(claim);
    unread = unread.replace(pattern, '');
  }
  return { untrue, unread };
}

export const said = ({ done, due }: { done: number; due: number }) =>
  `${done.toLocaleString('en')} of ${due.toLocaleString('en')}`;
export const minuteIn = (time: string) => numberIn(time.slice(0, -3)) * 60 + numberIn(time.slice(-2));
export const isAbout = (words: string, value: number) =>
  Math.abs(numberIn(words) - value) <= (value < 100 ? 0.0501 : 0.501);
export const goalNamed = ({ person }: Ledger, title: string) =>
  person.goals.find((goal) => goal.title === title && goal.status === 'open')!;

export const timesSince = ({ person, it }: Ledger & { it: Recounted }, from: string) =>
  person.habitLogs.flatMap((log) =>
    log.habitId === it.id && log.date >= from && it.done.includes(log.date) && log.time
      ? minuteIn(log.time)
      : [],
  );

export function cameBetween(
  s: Ledger & { it: Recounted },
  some: string,
  all: string,
  from: string,
  start: string,
  end: string,
) {
  const sinceStart = (minute: number) => (minute - minuteIn(start) + 1440) % 1440;
  const times = timesSince(s, s.dateOf(from));
  return (
    times.length === numberIn(all) &&
    times.filter((minute) => sinceStart(minute) < sinceStart(minuteIn(end))).length === numberIn(some)
  );
}

/** What a goal needs each week, and what has been added each week since a date. */
export function weeklyAmounts(s: Ledger, title: string, from: string) {
  const { id, target, current, dueDate } = goalNamed(s, title);
  const added = s.person.goalProgress
    .filter(({ goalId, date, kind }) => goalId === id && date >= from && kind !== 'start')
    .reduce((sum, { delta }) => sum + delta, 0);
  return {
    dueDate,
    need: (7 * (target - current)) / daysApart(s.today, dueDate!),
    pace: (7 * added) / (daysApart(from, s.today) + 1),
  };
}
