// Daylio's CSV: each row is a journal entry, and its activities are ticks.
import { cached, orUndefined, readOptionalTime, tidyLine, toIsoDate, toMinute } from '@life-calendar/domain';
import { ImportError, type FileEntry, type FileHabit, type OpenFile } from '../fileHistory';
import { habitsByName, withDistinctNames } from '../names';
import { daysOfColumn } from '../text/dates';
import { cellsByHeader, headerKey, type Rows } from '../text/rows';

const CHOSEN_ACTIVITIES = 10;
const HEADER_WITHIN_ROWS = 20;
const ENTITIES: Record<string, string> = { nbsp: ' ', amp: '&', lt: '<', gt: '>', quot: '"' };

/** Only the tags of Daylio's editor go, so that a typed "<3" stays. */
const plainNote = (html: string) =>
  html
    .replace(/<br\s?\/?>|<\/(p|div|li)>/gi, '\n')
    .replace(/<li>/gi, '• ')
    .replace(/<\/?(b|i|u|s|p|em|ul|ol|div|span|font|strong|strike)( [a-z]+=[^<>]{0,200})?>/gi, '')
    .replace(/&(nbsp|amp|lt|gt|quot);/g, (_, name: string) => ENTITIES[name]!);

function minuteOf(time: string): number {
  const clockTime = orUndefined(() => readOptionalTime(time.replace(/(:\d\d):\d\d/, '$1')));
  return clockTime ? toMinute(clockTime) : 0;
}

/** Null for any other table. */
export function openDaylio(rows: Rows): OpenFile | null {
  const top = rows
    .slice(0, HEADER_WITHIN_ROWS)
    .findIndex((row) => ['mood', 'activities', 'time'].every((name) => row.map(headerKey).includes(name)));
  const keys = rows[top]?.map(headerKey) ?? [];
  if (keys.includes('year') && !keys.includes('fulldate')) throw new ImportError('oldDaylio');
  if (!keys.includes('fulldate')) return null;
  const cell = cellsByHeader(rows[top]!);
  const [time, mood, activities, title, note] = [
    cell('time'),
    cell('mood'),
    cell('activities'),
    cell('notetitle'),
    cell('note'),
  ];
  // Oldest first, so that a later export leaves each entry's number and each habit's name as they were.
  const body = rows.slice(top + 1).reverse();

  return (corrections) => {
    const days = daysOfColumn(body.map(cell('fulldate')), corrections);
    const habits = habitsByName();
    const minuteIn = cached(minuteOf);
    const seen = new Map<string, number>();
    const entries = body.flatMap((row, at): FileEntry[] => {
      const day = days[at] ?? null;
      if (day === null) return [];
      for (const name of activities(row).split('|').map(tidyLine).filter(Boolean))
        habits.named(name).ticks.push(day);
      const minute = minuteIn(time(row));
      const moment = `daylio-${toIsoDate(day)}-${minute}`;
      seen.set(moment, (seen.get(moment) ?? 0) + 1);
      return [
        {
          id: `${moment}-${seen.get(moment)}`,
          day,
          minute,
          moodLabel: tidyLine(mood(row)),
          title: plainNote(title(row)),
          note: plainNote(note(row)),
        },
      ];
    });
    const daysOf = cached(({ ticks }: FileHabit) => new Set(ticks).size);
    return {
      source: 'daylio',
      habits: withDistinctNames(habits.all())
        .sort((a, b) => daysOf(b) - daysOf(a))
        .map((habit, rank) => ({ ...habit, isDoubtful: rank >= CHOSEN_ACTIVITIES })),
      entries,
      recordDays: entries.map(({ day }) => day),
      unreadRows: body.length - entries.length,
    };
  };
}
