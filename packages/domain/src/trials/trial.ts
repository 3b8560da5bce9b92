// A trial: something that the user decided to try, which the app comes back to ask about.
import { z } from 'zod';
import { toDay, toIsoDate, weekdayOf, type Day } from '../calendar/days';
import { isScheduledUnder } from '../habits/spans';
import { termsOn } from '../history/boxes';
import type { Track } from '../history/tracks';
import {
  clockTimeField,
  dateField,
  idField,
  keywordField,
  orNull,
  scheduleField,
  textField,
} from '../input/fields';
import type { Draft } from '../input/forms';
import { LIMITS } from '../input/limits';
import { tidyLine } from '../input/text';
import { readOptionalTime, readText } from '../input/typing';

export const trialSchema = z.object({
  id: idField,
  source: keywordField(['suggestion', 'finding']),
  /** A habit that the coach proposed, a reminder's time, or an if-then plan. */
  kind: keywordField(['habit', 'time', 'plan']),
  habitId: idField,
  startedOn: dateField,
  /** A kept trial is not asked about again, and a kept plan still shows. */
  status: keywordField(['running', 'kept', 'ended']),
  /** For a time, the one set and the one before it. For a plan, its reminder. */
  time: orNull(clockTimeField),
  timeBefore: orNull(clockTimeField),
  /** A plan's line, and the weekdays that it is for. */
  line: orNull(textField(LIMITS.title, 1, tidyLine)),
  weekdays: orNull(scheduleField),
  /** The other sizes of a proposed habit that are still on offer. */
  smaller: orNull(textField(LIMITS.habitName)),
  bigger: orNull(textField(LIMITS.habitName)),
});
export type Trial = z.infer<typeof trialSchema>;

export type TrialDetails = Pick<Trial, 'source' | 'kind' | 'habitId'> & Partial<Trial>;

export function newTrial(id: string, today: Day, details: TrialDetails): Trial {
  const blank = { time: null, timeBefore: null, line: null, weekdays: null, smaller: null, bigger: null };
  return { ...blank, ...details, id, startedOn: toIsoDate(today), status: 'running' };
}

export const planRules = {
  line: (typed: string) => readText(tidyLine(typed), LIMITS.title),
  time: readOptionalTime,
};
export type PlanDraft = Draft<typeof planRules>;

export const standingPlans = (trials: readonly Trial[], habitId: string) =>
  trials.filter((trial) => trial.kind === 'plan' && trial.habitId === habitId && trial.status !== 'ended');
/** The plan to show beside a habit, which is only on the days that it is scheduled. */
export const planBeside = (trials: readonly Trial[], track: Track, day: Day) =>
  isScheduledUnder(termsOn(track, day), day) ? planOn(trials, track.habit.id, day) : undefined;
/** The plan that stands for a habit on a day. One for that weekday alone comes before one for every day. */
export function planOn(trials: readonly Trial[], habitId: string, day: Day): Trial | undefined {
  const plans = standingPlans(trials, habitId).filter(({ startedOn }) => toDay(startedOn) <= day);
  return (
    plans.findLast(({ weekdays }) => weekdays?.includes(weekdayOf(day))) ??
    plans.findLast(({ weekdays }) => !weekdays)
  );
}
