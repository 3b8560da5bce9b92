// What the preview says of an import, and of each habit in it.
import {
  changedHabits,
  importedSchedule,
  type FileHistory,
  type ImportPlan,
  type PlannedHabit,
} from '@life-calendar/importers';
import { formatFacts, formatList, formatStretch } from './formats';
import { formatSchedule } from './habitWords';
import { t } from './translate';

export function importSummary(plan: ImportPlan): string {
  const changed = changedHabits(plan);
  const total = (list: 'ticks' | 'skips') => changed.reduce((sum, { added }) => sum + added[list].length, 0);
  const counts = [
    ['backup.counts.habits', changed.filter(({ before }) => !before).length],
    ['backup.counts.checkOffs', total('ticks')],
    ['imports.skips', total('skips')],
    ['backup.counts.entries', plan.entries.length],
  ] as const;
  const contents = counts.flatMap(([key, count]) => (count > 0 ? t(key, { count }) : []));
  return contents.length > 0
    ? t('imports.adds', { contents: formatList(contents) })
    : t('imports.addsNothing');
}

export function importNotes(
  { source }: FileHistory,
  { habits, entries, leftOut, freePlaces }: ImportPlan,
): string[] {
  const omissions = { ...leftOut, unchosen: habits.filter(({ isChosen }) => !isChosen).length };
  return [
    ...Object.entries(omissions).map(
      ([why, count]) => count > 0 && t(`imports.leftOut.${why as keyof typeof omissions}`, { count }),
    ),
    t(`imports.notes.${source}`),
    habits.some(({ hasPlace }) => hasPlace === false) && t('imports.freePlaces', { count: freePlaces }),
    entries.length > 0 && freePlaces < Infinity && t('imports.readOnlyJournal'),
  ].flatMap((note) => note || []);
}

export function importedHabitFacts({
  inFile: { ticks, amounts },
  before,
  track,
  isChosen,
}: PlannedHabit): string {
  const { habit, today } = track;
  const counts =
    ticks.length === 0
      ? [t('imports.habit.noTicks')]
      : [
          t('backup.counts.checkOffs', { count: ticks.length }),
          formatStretch({ from: ticks[0]!, to: ticks.at(-1)! }, today),
        ];
  if (!isChosen) return formatFacts(...counts);
  return formatFacts(
    ...counts,
    formatSchedule(importedSchedule(habit)),
    amounts && t(`imports.habit.amounts.${amounts.rule}`, { target: amounts.target }),
    before
      ? t('imports.habit.joins', { name: before.name })
      : habit.status === 'archived' && t('imports.habit.archived'),
  );
}
