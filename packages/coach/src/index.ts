export * from './acceptance';
export * from './admit';
export * from './card';
export * from './fit/weekdays';
export { RECENT_WEEKS, type CoachRecords } from './records';
export * from './standing';
export * from './trials';
