// Finds a new habit its place in this person's week: beside which habit, on which days, at what time.
import { daysByRecord, DEPENDABLE, FEW_DAYS, reliabilityOn, WORKDAYS } from '@life-calendar/coach';
import { isWithin, toMinute, WEEKDAYS, type Relation } from '@life-calendar/domain';
import { CUES, type Cue } from '../../catalogue/cues';
import type { Offered } from '../../catalogue/types';
import { daysByLoad, type ChosenDays } from './days';
import type { Idea } from './ideas';
import { isSteady, mostReliable, type OwnHabit, type Person } from './person';
import { needsTinySteps, suitsHour } from './suitability';
import { tieBetween } from './ties';
import { startMinute } from './week';

export interface Placement extends ChosenDays {
  /** The user's habit that it is tied to; null when it has an everyday cue. */
  tie: { relation: Relation; anchor: OwnHabit } | null;
  minute: number | null;
}

/** From this length a habit is a session of its own. */
const SESSION_MINUTES = 15;
const MAX_SHIFT = 60;
const NOON = 12 * 60;

const dependableDays = (habit: OwnHabit, pool: readonly number[]) =>
  habit.days.filter((day) => pool.includes(day) && reliabilityOn(habit.byWeekday)(day) >= DEPENDABLE);

function canFollow(habit: OwnHabit, proposed: Offered, isRelated: boolean): boolean {
  const { offer } = proposed;
  if (!habit.isCue || (offer.place !== 'after' && offer.place !== 'near')) return false;
  if (habit.hour === null) return isRelated && offer.place === 'after';
  if (!suitsHour(proposed, habit.hour)) return false;
  // An unrelated habit has only its hour to recommend it.
  return (isRelated && offer.place === 'after') || isWithin(habit.hour, CUES[offer.cue].hours);
}

/** The cue's time, moved towards an hour at which this person is known to be up and doing. */
function cueMinute(person: Person, cue: Cue): number | null {
  if (cue.time === null) return null;
  const standard = toMinute(cue.time);
  const rising = person.habits.find(({ concept }) => concept?.groups?.includes('waking'))?.usual;
  // Someone who ticks "Up at 5" at bedtime did not get up then.
  if (cue === CUES.waking && rising && rising.minute < NOON) return rising.minute;
  const isOnShifts = person.circumstances.has('shifts');
  const busyThen = person.habits.filter(
    ({ usual, isEvent }) => isEvent && usual && isWithin(usual.minute / 60, cue.hours),
  );
  const known = mostReliable(busyThen)?.usual?.minute;
  if (known === undefined) return isOnShifts ? null : standard;
  // A session goes beside the two hours in which they are busy, and not into them.
  if (cue === CUES.freeTime) return known < standard ? known + MAX_SHIFT : known - 1.5 * MAX_SHIFT;
  // A named moment such as dinner moves only so far.
  return Math.min(Math.max(known, standard - MAX_SHIFT), standard + MAX_SHIFT);
}

/** For a habit that belongs with its companion: ahead of it, on the eve of it, or in the same sitting. */
function withCompanion(person: Person, { habit, companion: anchor }: Idea, count: number): Placement | null {
  const relation = anchor && tieBetween(habit, anchor);
  if (!relation) return null;
  const tie = { relation, anchor };
  if (relation === 'eve') {
    // Getting ready matters most before the days that tend to slip.
    const { days, grounds } = daysByRecord(anchor.byWeekday, anchor.days, count, 'harder');
    const eves = days.map((day) => (day + 6) % 7).sort();
    return { tie, days: eves, grounds, minute: cueMinute(person, CUES[habit.offer.cue]) };
  }
  const minute = anchor.usual && (relation === 'after' ? anchor.usual.minute : startMinute(anchor.usual));
  return { tie, ...daysByRecord(anchor.byWeekday, anchor.days, count), minute };
}

function afterOwnHabit(
  person: Person,
  { habit, companion, supports }: Idea,
  pool: readonly number[],
  count: number,
): Placement | null {
  const fitting = (habits: OwnHabit[], isRelated: boolean, fewestDays: number) =>
    mostReliable(
      habits.filter(
        (own) =>
          canFollow(own, habit, isRelated) && dependableDays(own, pool).length >= Math.min(count, fewestDays),
      ),
    );
  // What follows cooking is a meal, and an idea for one habit makes no sense on the back of another.
  const cues =
    supports?.type === 'habit'
      ? []
      : person.habits.filter((own) => isSteady(own) && !own.concept?.groups?.includes('cooking'));
  const anchor =
    fitting(companion ? [companion] : [], true, 2) ??
    fitting(
      cues.filter(({ concept }) => concept?.area === habit.area),
      true,
      FEW_DAYS,
    ) ??
    // An unrelated habit must carry nearly all of the days, and once a week is too seldom for it to become a cue.
    fitting(count > 1 ? cues : [], false, Math.min(pool.length, WEEKDAYS.length - 1));
  if (!anchor) return null;
  return {
    tie: { relation: 'after', anchor },
    ...daysByRecord(anchor.byWeekday, dependableDays(anchor, pool), count),
    minute: anchor.usual?.minute ?? null,
  };
}

function daysOnOwnCue(
  person: Person,
  { habit: { offer }, supports }: Idea,
  pool: readonly number[],
  count: number,
): ChosenDays {
  const isSession = offer.minutes >= SESSION_MINUTES && !needsTinySteps(person);
  // Protein for the gym belongs on gym days.
  const habit = supports?.type === 'habit' && !supports.care && !isSession ? supports : null;
  const shared = habit?.days.filter((day) => pool.includes(day)) ?? [];
  if (
    habit &&
    count > 1 &&
    count < WEEKDAYS.length &&
    shared.length >= FEW_DAYS &&
    habit.days.length < WORKDAYS.length
  ) {
    return { days: daysByRecord(habit.byWeekday, shared, count).days, grounds: { type: 'shared', habit } };
  }
  const chosen = isSession ? daysByLoad(person, pool, count) : daysByRecord(person.week, pool, count);
  // Where the cue or the working week fixes the days, the record did not choose them.
  return count <= FEW_DAYS && count < pool.length ? chosen : { ...chosen, grounds: null };
}

export const weekdaysFor = ({ offer, life }: Offered) =>
  CUES[offer.cue].weekdays ?? (life === 'job' ? WORKDAYS : WEEKDAYS);
export function placeIdea(person: Person, idea: Idea): Placement {
  const { offer } = idea.habit;
  const pool = weekdaysFor(idea.habit);
  const count = person.room === 'struggling' ? Math.min(offer.days, 3) : offer.days;
  return (
    withCompanion(person, idea, count) ??
    afterOwnHabit(person, idea, pool, count) ?? {
      tie: null,
      ...daysOnOwnCue(person, idea, pool, count),
      minute: cueMinute(person, CUES[offer.cue]),
    }
  );
}
