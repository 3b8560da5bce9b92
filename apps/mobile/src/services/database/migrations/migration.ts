// One step of the schema. It names its own columns, because the tables move on after it.
import type { SQLiteDatabase } from 'expo-sqlite';

export type Migration = (db: SQLiteDatabase) => Promise<void>;
