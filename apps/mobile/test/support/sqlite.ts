// sql.js in place of expo-sqlite's native module, so that Expo's own code and real SQL both run.
import initSqlJs from 'sql.js';

let engine;
let connection;
let file: Uint8Array | undefined;

export const loadEngine = async () => void (engine ??= await initSqlJs());

/** sql.js exports by copying pages, so a file that it cannot read stays as it was given. */
function isReadable() {
  try {
    return sql('SELECT count(*) FROM sqlite_schema').length > 0;
  } catch {
    return false;
  }
}

/** What SQLite's journal does for a transaction that a kill cut short. */
function rollBack() {
  try {
    connection.exec('ROLLBACK');
  } catch {
    // None was open.
  }
}
/** Closes the database, as the end of the process would, and returns its file. */
export function closeDatabaseFile() {
  if (connection) {
    rollBack();
    if (isReadable()) file = connection.export();
    connection.close();
    connection = undefined;
  }
  return file;
}

/** Undefined is a fresh install. */
export function setDatabaseFile(bytes?: Uint8Array) {
  closeDatabaseFile();
  file = bytes && Uint8Array.from(bytes);
}

/** Runs SQL on the app's connection, behind its back. */
export const sql = (source: string) => connection.exec(source)[0]?.values ?? [];

export const setWritesFailing = (isFailing: boolean) => sql(`PRAGMA query_only = ${isFailing}`);

// The app keeps one handle, so the file is opened again behind it after each close.
const connect = () => (connection ??= new engine.Database(file));

class NativeDatabase {
  constructor(_path, _options, serialized?) {
    this.serialized = serialized;
  }
  async initAsync() {
    await loadEngine();
    this.inMemory = this.serialized && new engine.Database(this.serialized);
  }
  async closeAsync() {
    this.inMemory.close();
  }
  async execAsync(source) {
    connect().exec(source);
  }
  async prepareAsync(native, source) {
    native.statement = (this.inMemory ?? connect()).prepare(source);
  }
}

class NativeStatement {
  statement = null;
  nextRow() {
    return this.statement.step() ? this.statement.get() : null;
  }
  async runAsync(_database, values, _blobs, isList) {
    this.statement.bind(isList ? Object.values(values) : values);
    const firstRowValues = this.nextRow() ?? [];
    return { firstRowValues, changes: connection.getRowsModified(), lastInsertRowId: 0 };
  }
  async stepAsync() {
    return this.nextRow();
  }
  async getAllAsync() {
    const rows = [];
    for (let row = this.nextRow(); row; row = this.nextRow()) rows.push(row);
    return rows;
  }
  async getColumnNamesAsync() {
    return this.statement.getColumnNames();
  }
  async finalizeAsync() {
    this.statement.free();
  }
}

export const nativeModule = {
  NativeDatabase,
  NativeStatement,
  defaultDatabaseDirectory: '/databases',
  ensureDatabasePathExistsAsync: async () => {},
};
