// Real SQLite for the commands, behind the two calls that the app's own library offers.
import type { OpenSqlite } from '@life-calendar/importers';
import initSqlJs from 'sql.js';

export const openSqlite: OpenSqlite = async (bytes) => {
  const db = new (await initSqlJs()).Database(bytes);
  return {
    async getAllAsync(sql) {
      const [{ columns, values } = { columns: [], values: [] }] = db.exec(sql);
      return values.map((row) => Object.fromEntries(columns.map((column, at) => [column, row[at]])));
    },
    closeAsync: async () => db.close(),
  };
};
