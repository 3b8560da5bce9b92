// What a finding holds. It has numbers and ids only; the app words it.
import type { Day, Rate, Stretch } from '@life-calendar/domain';

export type RatedStretch = Stretch & Rate;

export interface MoodGroup {
  days: number;
  mean: number;
}

/** `counted` is a plain fact, which claims nothing about chance. */
export type Sureness = 'clear' | 'likely' | 'counted';

export type Tone = 'working' | 'hard' | 'neutral';

export interface Column {
  /** A weekday, an hour or a first day, by the chart's axis. */
  at: number;
  /** Null where nothing was due. */
  percent: number | null;
  marked: boolean;
}

export interface Bar {
  value: number;
  outOf: number;
}

export interface ColumnsChart {
  axis: 'weekday' | 'hour' | 'day' | 'week';
  columns: Column[];
}

/** The first bar is the one that the finding is about. */
export interface BarsChart {
  unit: 'rate' | 'mood' | 'amount';
  bars: [Bar, Bar];
}

export type Chart = ColumnsChart | BarsChart;

/** Any habit might be a medicine, so no step does less of it. `edit` only opens the editor, and is never first. */
export type NextStep =
  | { action: 'plan'; habitId: string; weekdays: number[] | null }
  | { action: 'remind'; habitId: string; minute: number }
  | { action: 'edit'; habitId: string }
  | { action: 'showDays'; days: Day[] };

export type Direction = 'up' | 'down';

export interface MoodCounts {
  direction: Direction;
  from: Day;
  withHabit: MoodGroup;
  withoutHabit: MoodGroup;
}

/** Each type's raw counts. They follow the domain's rate rule and run to today, so the grid bears them out. */
export interface Counts {
  weekday: {
    direction: 'hard' | 'seldom' | 'strong';
    weekdays: number[];
    from: Day;
    onDays: Rate;
    otherDays: Rate;
  };
  shift: { direction: Direction; before: RatedStretch; after: RatedStretch };
  /** Two habits, the second counted by the first; or all of them, each counted by most of the others. */
  pair: { among: 'two' | 'all'; from: Day; withLead: Rate; withoutLead: Rate };
  mood: MoodCounts;
  /** The second habit, or the mood, counted by the first habit's day before. */
  nextDay: { from: Day; withLead: Rate; withoutLead: Rate } | MoodCounts;
  mostRoom: { recent: RatedStretch };
  welcomeBack: { from: Day; checkOffs: number; best: number };
  record: { current: number; best: number; toGo: number };
  longestRun: { current: number; from: Day; previousBest: number };
  rebound: { from: Day; backNextTime: Rate };
  comeback: { daysAway: number; since: RatedStretch };
  month: { trend: Direction | 'level'; later: RatedStretch; earlier: RatedStretch; isUnfinished: boolean };
  slip: { recent: RatedStretch; before: RatedStretch };
  lift: { recent: RatedStretch; before: RatedStretch };
  usualTime: { from: Day; startMinute: number; endMinute: number; inWindow: number; timed: number };
  lastYear: { trend: Direction | 'level'; recent: RatedStretch; yearAgo: RatedStretch };
  goalPace: {
    goalId: string;
    isOnPace: boolean;
    current: number;
    target: number;
    due: Day;
    from: Day;
    weeklyPace: number;
    weeklyNeed: number;
  };
  /** For each habit, its last check-off, or null if it has had none. */
  untouched: { lastDone: (Day | null)[]; weeks: number };
  showingUp: { from: Day; days: Rate; checkOffs: number };
  bestStart: { habit: Rate; others: Rate };
}

export type FindingType = keyof Counts;

export interface FindingOf<Type extends FindingType> {
  type: Type;
  /** The same for as long as it is the same news, so that a dismissal holds. */
  key: string;
  /** A claim that something is more than chance. */
  pattern: boolean;
  /** Empty when it is about all habits together. */
  habitIds: string[];
  counts: Counts[Type];
  sureness: Sureness;
  tone: Tone;
  chart: Chart;
  steps: NextStep[];
  /** The check-offs a week that its plan could win back. */
  winBack: number;
}

export type Finding = { [Type in FindingType]: FindingOf<Type> }[FindingType];

export const PATTERN_TYPES = ['weekday', 'shift', 'pair', 'nextDay', 'mood'] as const;
export type PatternType = (typeof PATTERN_TYPES)[number];
