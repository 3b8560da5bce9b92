export { analyse, analysisOf, findingsOf, type Analysis } from './analysis';
export { weekdayColumns } from './charts';
export * from './dashboard';
export { comebackOf } from './facts/comeback';
export { paceOf } from './facts/goalPace';
export { isRecordInReach } from './facts/streaks';
export { usualTimeOf, type UsualTime } from './facts/usualTime';
export { isDormant, lastCheckOff } from './scope';
export { modalBins } from './statistics/mode';
export * from './finding';
export type { MoodLink } from './moodLink';
export { standoutWeekday, type StandoutWeekday } from './statistics/weekdays';
export type { Wait } from './waiting';

export { oneThingAmong } from './ranking';
export * from './week';
export * from './years';

export { hasPlannedThisWeek } from './plans';
