// The everyday moments on which a new habit can hang when none of the user's own habits fits.
import { WORKDAYS } from '@life-calendar/coach';

export interface Cue {
  /** Follows the action on the card; empty when the action names its own moment. */
  words: string;
  /** The same for every day of the week, when "each day" would not do. */
  daily?: string;
  /** The same after one weekday's name: "Sunday evenings". */
  part?: 'mornings' | 'evenings';
  /** The usual time; null when a reminder would make no sense. */
  time: string | null;
  /** The hours, from and until, within which the moment may fall for a given person. */
  hours: readonly [number, number];
  /** The weekdays on which the moment exists, when not on all. */
  weekdays?: readonly number[];
}

export const WEEKNIGHTS = [0, 1, 2, 3, 4];

const cues = {
  waking: { words: 'first thing', daily: 'first thing each morning', time: '07:00', hours: [5, 10] },
  breakfast: { words: 'at breakfast', time: '07:30', hours: [6, 10] },
  morning: { words: 'after breakfast', daily: 'each morning', time: '08:00', hours: [6, 11] },
  workStart: { words: 'at the start of work', time: '09:00', hours: [8, 11], weekdays: WORKDAYS },
  lunch: { words: 'at lunch', time: '12:30', hours: [12, 14] },
  afterLunch: { words: 'after lunch', time: '13:00', hours: [12, 15] },
  workEnd: { words: 'at the end of work', time: '17:00', hours: [16, 19], weekdays: WORKDAYS },
  beforeDinner: { words: 'before dinner', time: '17:30', hours: [16, 19] },
  dinner: { words: 'at dinner', time: '18:30', hours: [18, 20] },
  evening: { words: 'after dinner', part: 'evenings', time: '19:30', hours: [18, 22] },
  workEve: { words: '', part: 'evenings', time: '20:30', hours: [18, 23], weekdays: WEEKNIGHTS },
  childBedtime: { words: 'at bedtime', daily: 'at bedtime each night', time: '19:30', hours: [18, 21] },
  earlyBed: { words: '', time: null, hours: [0, 0], weekdays: WEEKNIGHTS },
  bedtime: { words: 'before bed', daily: 'before bed each night', time: '21:30', hours: [20, 24] },
  weekend: { words: 'after breakfast', part: 'mornings', time: '10:00', hours: [8, 12], weekdays: [0, 6] },
  weekEve: { words: 'after dinner', part: 'evenings', time: '19:30', hours: [18, 22], weekdays: [0] },
  nightOut: { words: 'after dinner', part: 'evenings', time: '19:30', hours: [19, 22], weekdays: [5, 6] },
  /** A session of its own, at whichever hour this person gets things done. */
  freeTime: { words: '', time: '18:00', hours: [6, 21] },
  chores: { words: 'during chores or travel', time: null, hours: [0, 0] },
  none: { words: '', time: null, hours: [0, 0] },
} as const;

export type CueName = keyof typeof cues;
export const CUES: Record<CueName, Cue> = cues;
