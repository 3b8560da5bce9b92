// Writes a backup as JSON with one record on each line: readable, and half the size of indented JSON.
import type { Entitlement } from '../tiers/entitlement';
import { BACKUP_FORMAT, BACKUP_VERSION, type Backup, type BackupFile } from './format';

function layOut(value: unknown): string {
  if (!Array.isArray(value) || value.length === 0) return JSON.stringify(value);
  return `[\n    ${value.map((record) => JSON.stringify(record)).join(',\n    ')}\n  ]`;
}

export function writeBackup({ exportedAt, profile, ...lists }: Backup, entitlement: Entitlement): string {
  const file: BackupFile = {
    format: BACKUP_FORMAT,
    version: BACKUP_VERSION,
    exportedAt,
    profile,
    entitlement,
    ...lists,
  };
  const fields = Object.entries(file).map(([name, value]) => `  "${name}": ${layOut(value)}`);
  return `{\n${fields.join(',\n')}\n}\n`;
}
