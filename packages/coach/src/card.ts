// A card as it stands today. It holds records and numbers only; the app words it.
import type {
  Day,
  Goal,
  Habit,
  IdeaParts,
  LinkedProposal,
  Milestone,
  Occasion,
  Rate,
  Relation,
  Schedule,
  Suggestion,
} from '@life-calendar/domain';
import type { Counts, StandoutWeekday, UsualTime } from '@life-calendar/insights';
import type { Contrast } from './fit/weekdays';

/** Why a new habit suits this person, from their own records. */
export type Evidence =
  | { type: 'behindPace'; goal: Goal; pace: Counts['goalPace'] }
  | { type: 'goalProgress'; goal: Goal }
  | { type: 'goalLink'; goal: Goal; habit: Habit }
  | { type: 'steadyCue' | 'steady' | 'slipping' | 'recent'; habit: Habit; recent: Rate }
  | { type: 'betterDays'; habit: Habit; weekdays: number[]; contrast: Contrast; from: Day };

export interface IdeaAdvice {
  type: 'idea';
  name: string;
  action: string;
  minutes: number;
  schedule: Schedule;
  preferredTime: string | null;
  cue: { habit: Habit; relation: Relation } | null;
  parts: IdeaParts;
  /** It is all that is asked of someone who is struggling. */
  isEnough: boolean;
  evidence: Evidence[];
}

export interface OccasionAdvice {
  type: 'occasion';
  occasion: Occasion;
  day: Day;
  /** Where the count stands today; for a comeback, the days away. */
  reached: number;
  /** A streak that would be longer than any before. */
  isLongest?: boolean;
  milestone?: Milestone;
}

export type HelpAdvice =
  | { type: 'time'; usual: UsualTime; isSafetyNet: boolean }
  | { type: 'hardDay'; standout: StandoutWeekday; from: Day; mayRest: boolean }
  | { type: 'plan'; recent: Rate }
  | { type: 'quota'; times: number; recent: Rate }
  | { type: 'setAside'; lastDone: Day | null };

/** `asSent` is a card whose payload cannot be fitted again, which is shown in the backend's words. */
export type Advice =
  IdeaAdvice | OccasionAdvice | HelpAdvice | { type: 'asSent'; evidence: Evidence[]; day: Day | null };

/** Why a card no longer applies. */
export interface Lapse {
  type: 'lapsed';
  cause:
    | 'deleted'
    | 'archived'
    | 'locked'
    | 'paused'
    | 'dormant'
    | 'goalClosed'
    | 'alreadyHave'
    | 'noLongerACue'
    | 'reminded'
    | 'planned'
    | 'streakEnded'
    | 'passed'
    | 'changed';
  habit?: Habit;
}

export const lapse = (cause: Lapse['cause'], habit?: Habit): Lapse => ({ type: 'lapsed', cause, habit });

export interface CoachCard<Source extends LinkedProposal = Suggestion> {
  source: Source;
  /** What it is about, or supports. */
  habit: Habit | undefined;
  goal: Goal | undefined;
  advice: Advice | Lapse;
}
