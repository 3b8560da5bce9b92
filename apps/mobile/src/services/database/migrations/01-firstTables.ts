import type { Migration } from './migration';

export const firstTables: Migration = (db) =>
  db.execAsync(`
  CREATE TABLE profile (
    id TEXT PRIMARY KEY,
    birthDate TEXT NOT NULL,
    lifespanYears INTEGER NOT NULL,
    aiEnabled INTEGER NOT NULL,
    createdAt TEXT NOT NULL
  );
  CREATE TABLE entitlement (
    tier TEXT NOT NULL,
    plan TEXT NOT NULL,
    expiresAt TEXT,
    lastVerifiedAt TEXT NOT NULL
  );
  CREATE TABLE goals (
    id TEXT PRIMARY KEY,
    title TEXT NOT NULL,
    target REAL NOT NULL,
    unit TEXT NOT NULL,
    current REAL NOT NULL,
    dueDate TEXT,
    status TEXT NOT NULL
  );
  CREATE TABLE goalProgress (
    id TEXT PRIMARY KEY,
    goalId TEXT NOT NULL REFERENCES goals ON DELETE CASCADE,
    date TEXT NOT NULL,
    delta REAL NOT NULL
  );
  CREATE INDEX goalProgressByGoal ON goalProgress (goalId);
  CREATE TABLE habits (
    id TEXT PRIMARY KEY,
    name TEXT NOT NULL,
    color TEXT NOT NULL,
    scheduleDays TEXT NOT NULL,
    preferredTime TEXT,
    goalId TEXT REFERENCES goals ON DELETE SET NULL,
    status TEXT NOT NULL,
    createdAt TEXT NOT NULL,
    periods TEXT NOT NULL
  );
  CREATE TABLE habitLogs (
    id TEXT NOT NULL,
    habitId TEXT NOT NULL REFERENCES habits ON DELETE CASCADE,
    date TEXT NOT NULL,
    done INTEGER NOT NULL,
    time TEXT,
    PRIMARY KEY (habitId, date)
  ) WITHOUT ROWID;
  CREATE TABLE milestones (
    id TEXT PRIMARY KEY,
    title TEXT NOT NULL,
    date TEXT NOT NULL,
    type TEXT NOT NULL,
    person TEXT,
    recursYearly INTEGER NOT NULL,
    note TEXT
  );
  CREATE TABLE journalEntries (
    id TEXT PRIMARY KEY,
    date TEXT NOT NULL,
    title TEXT,
    body TEXT NOT NULL,
    mood INTEGER,
    updatedAt TEXT NOT NULL,
    searchText TEXT NOT NULL
  );
  CREATE INDEX journalEntriesByDate ON journalEntries (date, updatedAt, id, mood);
  CREATE TABLE suggestions (
    id TEXT PRIMARY KEY,
    kind TEXT NOT NULL,
    text TEXT NOT NULL,
    reason TEXT NOT NULL,
    payload TEXT NOT NULL,
    habitId TEXT REFERENCES habits ON DELETE SET NULL,
    goalId TEXT REFERENCES goals ON DELETE SET NULL,
    status TEXT NOT NULL,
    createdAt TEXT NOT NULL
  );
  CREATE TABLE deviceState (
    key TEXT PRIMARY KEY,
    value TEXT NOT NULL
  );
  `);
