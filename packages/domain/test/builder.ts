// Builds histories for tests. A day is written as '06-10' (in 2026), as '1990-05-10', or as a number of days ago.
import fc from 'fast-check';
import {
  BANDS,
  bandsBetween,
  buildTrack,
  changeTerms,
  NO_CHECK_OFFS,
  pauseOver,
  recentRate,
  Refusal,
  toDay,
  toIsoDate,
  withCheckOff,
  withPeriods,
} from '../src';

fc.configureGlobal({ seed: 20260601 });

export const DAILY = [0, 1, 2, 3, 4, 5, 6];
export const MON_WED_FRI = [1, 3, 5];
export const MON_TO_FRI = [1, 2, 3, 4, 5];

/** A Monday. */
export const TODAY = toDay('2026-06-15');
export const BIRTH = toDay('1990-05-10');

export const day = (when) => (typeof when === 'number' ? TODAY - when : toDay(when.padStart(10, '2026-')));
export const iso = (when) => toIsoDate(day(when));

/** Every date from one day to another, both included. */
export const through = (first, last) =>
  Array.from({ length: day(last) - day(first) + 1 }, (_, offset) => toIsoDate(day(first) + offset));

function story(habit, checkOffs) {
  return {
    habit,
    checkOffs,
    done: (...whens) =>
      story(
        habit,
        whens.flat().reduce((all, when) => withCheckOff(all, day(when), true, null), checkOffs),
      ),
    doneAt: (when, minute) => story(habit, withCheckOff(checkOffs, day(when), true, minute)),
    undone: (when) => story(habit, withCheckOff(checkOffs, day(when), false, null)),
    skipped(...whens) {
      const skips = [...new Set([...checkOffs.skips, ...whens.flat().map(day)])].filter(
        (each) => !checkOffs.days.includes(each),
      );
      return story(habit, { ...checkOffs, skips: skips.sort((a, b) => a - b) });
    },
    away: (first, last) => story(pauseOver(habit, checkOffs, { from: day(first), to: day(last) }), checkOffs),
    change: (when, terms) => story(changeTerms(habit, checkOffs, terms, day(when)), checkOffs),
    on: (when) => buildTrack(habit, checkOffs, day(when)),
  };
}

/** A habit's story: `created('06-01').done('06-02').on('06-03')` is its track on the last of those days. */
export function created(when, { scheduleDays = DAILY, quota = null, name = 'Read', ...details } = {}) {
  const from = iso(when);
  const habit = {
    id: `id-${name}`,
    name,
    color: '#6C63FF',
    preferredTime: null,
    goalId: null,
    createdAt: `${from}T12:00:00.000Z`,
    ...details,
  };
  return story(withPeriods(habit, [{ from, state: 'active', scheduleDays, quota }]), NO_CHECK_OFFS);
}

export const bandOf = (tracks, when) => BANDS[bandsBetween([tracks].flat(), day(when), day(when))[0]];
export const rateOf = (track) => recentRate([track], track.today, 30);

export const milestone = (when, details = {}) => ({
  id: `milestone-${when}`,
  title: 'A day to keep',
  date: iso(when),
  type: 'other',
  person: null,
  recursYearly: false,
  note: null,
  until: null,
  goalId: null,
  ...details,
});

export const goal = (details = {}) => ({
  id: 'goal',
  title: 'Swim the lake',
  target: 10,
  unit: 'km',
  current: 0,
  dueDate: null,
  status: 'open',
  ...details,
});

/** What a reader returns, or the cause for which it refuses. */
export function outcomeOf(read) {
  try {
    return read();
  } catch (error) {
    if (error instanceof Refusal) return error.reason;
    throw error;
  }
}
