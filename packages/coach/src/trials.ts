// How each trial is going, and what can be done about it.
import {
  isRunning,
  newTrial,
  pauseOf,
  rateBetween,
  rateByWeekday,
  shareOf,
  toDay,
  trackWithId,
  WEEK,
  type Day,
  type Habit,
  type History,
  type Rate,
  type Suggestion,
  type Track,
  type Trial,
  type TrialDetails,
} from '@life-calendar/domain';
import { rateOn } from './fit/weekdays';
import { isStruggling, SHARES, type CoachRecords } from './records';

export const TRIAL = { days: 2 * WEEK, dueDays: 4 };
/** People act after a bad run, which is usually followed by a better one anyway, so those weeks are not the usual. */
const USUAL = { leftOutDays: 4 * WEEK, days: 52 * WEEK, leastDue: 8 };
const GOING_WELL = 0.75;

export type TrialAnswer = 'keep' | 'smaller' | 'bigger' | 'move' | 'letGo' | 'change' | 'end';

export interface TrialProgress {
  trial: Trial;
  habit: Habit;
  daysRun: number;
  since: Rate;
  /** The long-run rate: this habit's, or for a new habit that of all the others. Null with too little history. */
  usual: Rate | null;
  /** It has run long enough to ask how it is going. */
  isRipe: boolean;
  /** The likeliest first. */
  answers: TrialAnswer[];
}

function rateOver(tracks: readonly Track[], from: Day, to: Day, weekdays: readonly number[] | null): Rate {
  return weekdays ? rateOn(rateByWeekday(tracks, from, to), weekdays) : rateBetween(tracks, from, to);
}

/** Only a habit that the coach itself proposed is ever made smaller or let go. */
function answersTo({ kind, smaller, bigger }: Trial, since: Rate): TrialAnswer[] {
  if (kind !== 'habit') return ['keep', 'change', 'end'];
  const share = shareOf(since);
  const sizes: TrialAnswer[] =
    smaller === null ? ['keep'] : share < SHARES.struggling ? ['smaller', 'keep'] : ['keep', 'smaller'];
  if (bigger !== null && share >= GOING_WELL) sizes.splice(1, 0, 'bigger');
  return [...sizes, 'move', 'letGo'];
}

/** A trial waits while its habit is paused or locked, and is over once the user has set another time themselves. */
export function runningTrials({
  trials,
  tracks,
  today,
}: Pick<History, 'trials' | 'tracks' | 'today'>): TrialProgress[] {
  return trials.flatMap((trial) => {
    const track = trackWithId(tracks, trial.habitId);
    if (trial.status !== 'running' || !track || !isRunning(track) || pauseOf(track.habit, today)) return [];
    if (trial.kind === 'time' && track.habit.preferredTime !== trial.time) return [];
    const start = Math.min(today, toDay(trial.startedOn));
    const since = rateOver([track], start, today, trial.weekdays);
    const lastUsual = start - USUAL.leftOutDays - 1;
    const usual = rateOver(
      trial.kind === 'habit' ? tracks.filter((other) => other !== track) : [track],
      lastUsual - USUAL.days + 1,
      lastUsual,
      trial.weekdays,
    );
    const daysRun = today - start;
    const isRipe = daysRun >= TRIAL.days && since.due >= TRIAL.dueDays;
    return {
      trial,
      habit: track.habit,
      daysRun,
      since,
      usual: usual.due >= USUAL.leastDue ? usual : null,
      isRipe,
      answers: answersTo(trial, since),
    };
  });
}

const MOST_TRIALS = 2;

/** Such a person is offered help with what they have before anything new. */
export const hasHandsFull = (records: CoachRecords) =>
  isStruggling(records) || runningTrials(records).length >= MOST_TRIALS;
/** What an answer changes in the habit and in its trial. A new size is tried afresh. */
export function answerEffect(
  trial: Trial,
  habit: Habit,
  answer: Exclude<TrialAnswer, 'move' | 'change'>,
  today: Day,
): { trial: Trial; details: Partial<Habit> } {
  switch (answer) {
    case 'smaller':
      return {
        trial: newTrial(trial.id, today, { ...trial, smaller: null, bigger: habit.name }),
        details: { name: trial.smaller ?? habit.name },
      };
    case 'bigger':
      return {
        trial: newTrial(trial.id, today, { ...trial, smaller: habit.name, bigger: null }),
        details: { name: trial.bigger ?? habit.name },
      };
    default: {
      const details = answer === 'end' && trial.kind === 'time' ? { preferredTime: trial.timeBefore } : {};
      return { trial: { ...trial, status: answer === 'keep' ? 'kept' : 'ended' }, details };
    }
  }
}

/** The trial that begins when a proposed habit is saved. */
export function trialOfHabit({ id, name }: Habit, suggestion: Suggestion): TrialDetails {
  const { parts, name: fullSize } =
    suggestion.kind === 'complementary_habit' ? suggestion.payload : { parts: undefined, name };
  const sizes =
    name === parts?.smaller.action
      ? { bigger: fullSize }
      : parts && { smaller: parts.smaller.action, bigger: parts.bigger };
  return { source: 'suggestion', kind: 'habit', habitId: id, ...sizes };
}
