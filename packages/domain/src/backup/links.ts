// Checks between a backup's records, which no single record's schema can make.
import { mapInSteps, type Work } from '../work/slices';
import { BackupError, LIST_NAMES, type Backup, type ListName } from './format';

function* distinctKeys<Item>(
  list: string,
  items: readonly Item[],
  keyOf: (item: Item) => string,
): Work<Set<string>> {
  const keys = new Set<string>();
  yield* mapInSteps(items, (item, index) => {
    if (keys.add(keyOf(item)).size === index) throw new BackupError('repeated', `${list}[${index}]`);
  });
  return keys;
}

const TARGETS = [
  ['habitId', 'habits'],
  ['cueHabitId', 'habits'],
  ['goalId', 'goals'],
] as const;
type Linked = { id: string } & Partial<Record<(typeof TARGETS)[number][0], string | null>>;

export function* checkLinks(backup: Backup): Work<void> {
  const ids = {} as Record<ListName, Set<string>>;
  for (const list of LIST_NAMES) ids[list] = yield* distinctKeys<Linked>(list, backup[list], ({ id }) => id);
  yield* distinctKeys('habitLogs', backup.habitLogs, (log) => log.date + log.habitId);
  for (const [index, { periods }] of backup.habits.entries())
    yield* distinctKeys(`habits[${index}].periods`, periods, ({ from }) => from);
  for (const list of LIST_NAMES) {
    yield* mapInSteps<Linked, void>(backup[list], (record, index) => {
      for (const [field, target] of TARGETS) {
        const id = record[field];
        if (id && !ids[target].has(id)) throw new BackupError('orphan', `${list}[${index}].${field}`);
      }
    });
  }
}
