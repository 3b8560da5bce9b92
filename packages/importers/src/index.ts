export * from './fileHistory';
export { logsOf, importedPrefix } from './merge/logs';
export * from './merge/plan';
export { undoHabit, type ImportedHabit } from './merge/undo';
export { openFile, refuseOversizeImport } from './open';
export type { OpenSqlite } from './readers/loopDatabase';
export { checkOffsCsv } from './readers/ownCsv';
export { unplacedLabels } from './merge/entries';
