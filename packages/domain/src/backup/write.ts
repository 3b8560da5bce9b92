// Writes a backup as JSON with one record on each line: readable, and half the size of indented JSON.
import type { Entitlement } from '../tiers/entitlement';
import { mapInSteps, type Work } from '../work/slices';
import { BACKUP_FORMAT, BACKUP_VERSION, type Backup } from './format';

function* layOut(value: unknown): Work<string> {
  if (!Array.isArray(value) || value.length === 0) return JSON.stringify(value);
  const lines = yield* mapInSteps(value, (record) => JSON.stringify(record));
  return `[\n    ${lines.join(',\n    ')}\n  ]`;
}

export function* writeBackup(
  { exportedAt, profile, ...lists }: Backup,
  entitlement: Entitlement,
): Work<string> {
  const file = { format: BACKUP_FORMAT, version: BACKUP_VERSION, exportedAt, profile, entitlement, ...lists };
  const fields = [];
  for (const [name, value] of Object.entries(file)) fields.push(`  "${name}": ${yield* layOut(value)}`);
  return `{\n${fields.join(',\n')}\n}\n`;
}
