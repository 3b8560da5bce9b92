// Small facts about this device, which no backup carries.
import type { Db } from '../connection';
import { defineTable } from '../table';

const table = defineTable<{ key: string; value: string }>({
  name: 'deviceState',
  columns: { key: 'plain', value: 'plain' },
  key: 'key',
});

export type DeviceStateKey =
  'allowance' | 'lastExport' | 'dismissedFindings' | 'standInStore' | 'drafts' | 'cleanUpOwed' | 'lastImport';

export function deviceValue<Value>(key: DeviceStateKey) {
  return {
    async get(db: Db): Promise<Value | null> {
      const [row] = await table.select(db, 'WHERE key = ?', [key]);
      return row ? JSON.parse(row.value) : null;
    },
    set: (db: Db, value: Value) => table.save(db, { key, value: JSON.stringify(value) }),
  };
}

export async function forgetDeviceState(db: Db, kept: DeviceStateKey[]): Promise<void> {
  await db.runAsync(
    'DELETE FROM deviceState WHERE key NOT IN (SELECT value FROM json_each(?))',
    JSON.stringify(kept),
  );
}
