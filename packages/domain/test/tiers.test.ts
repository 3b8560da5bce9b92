// Who has Pro, and which habits the free tier keeps.
import {
  buildTrack,
  checkBlock,
  fitToTier,
  grantsPro,
  hasRoomForHabit,
  latestPeriod,
  NO_SUBSCRIPTION,
  verifiedEntitlement,
} from '../src';
import { bandOf, BIRTH, created, day, through, TODAY } from './builder';

const stateOf = (habit) => latestPeriod(habit).state;

describe('the entitlement', () => {
  const monthly = { tier: 'pro', plan: 'monthly', expiresAt: '2026-06-10T12:00:00.000Z' };
  const at = Date.parse;

  test('while the store cannot be asked, Pro lasts three days past its end', () => {
    const saved = verifiedEntitlement(monthly, at('2026-06-01T00:00Z'));
    expect(saved).toEqual({ ...monthly, lastVerifiedAt: '2026-06-01T00:00:00.000Z' });
    expect(grantsPro(saved, at('2026-06-13T11:59Z'))).toBe(true);
    expect(grantsPro(saved, at('2026-06-13T12:00Z'))).toBe(false);
  });

  test('an answer of expired ends Pro at once', () => {
    const now = at(monthly.expiresAt);
    expect(grantsPro(verifiedEntitlement(monthly, now), now)).toBe(false);
  });

  test('no subscription is not Pro', () => {
    expect(grantsPro(NO_SUBSCRIPTION, 0)).toBe(false);
  });
});

describe('locks', () => {
  const stories = [30, 29, 28, 27, 26].map((ago) => created(ago, { name: `${ago}` }).done(through(ago, 6)));
  const five = stories.map(({ habit }) => habit);
  const checkOffs = new Map(stories.map((story) => [story.habit.id, story.checkOffs]));
  const fitted = (habits, isPro, when) => fitToTier(habits, checkOffs, isPro, day(when));
  const trackOf = (habit) => buildTrack(habit, checkOffs.get(habit.id), TODAY);

  test('after a lapse the three oldest stay checkable, and the rest lock from that day', () => {
    const habits = fitted([...five].reverse(), false, 3);
    const tracks = habits.map(trackOf);
    expect(habits.map(({ name, status }) => `${name} ${status}`)).toEqual(
      five.map(({ name }) => `${name} active`),
    );
    expect(tracks.map((track) => checkBlock(track, day(4), BIRTH))).toEqual([
      null,
      null,
      null,
      'habitLocked',
      'habitLocked',
    ]);
    expect([6, 4, 3].map((ago) => bandOf(tracks[4], ago))).toEqual(['full', 'zero', 'neutral']);
  });

  test('archiving one of the three unlocks the next oldest', () => {
    const [, ...others] = fitted(five, false, 3);
    const archived = stories[0].change(1, { state: 'archived' }).habit;
    expect(fitted([archived, ...others], false, 1).map(stateOf)).toEqual([
      'archived',
      'active',
      'active',
      'active',
      'locked',
    ]);
  });

  test('oldest is by instant, whatever the offset it is written in', () => {
    const east = created(9, { name: 'East', createdAt: '2026-06-06T08:00:00+09:00' }).habit;
    const west = created(9, { name: 'West', createdAt: '2026-06-05T20:00:00-07:00' }).habit;
    expect(fitted([west, east], true, 0)).toEqual([east, west]);
  });

  test('buying, relaunching, expiring and renewing keep every check-off and streak', () => {
    const relaunched = fitted(five, true, 7);
    relaunched.forEach((habit, index) => expect(habit).toBe(five[index]));
    const expired = fitted(relaunched, false, 6);
    const renewed = fitted(expired, true, 0);
    expect(renewed.map(stateOf)).toEqual(Array(5).fill('active'));
    expect([expired, renewed].map((habits) => trackOf(habits[4]).streak.current)).toEqual([21, 21]);
  });

  test('the free tier has room for three, locked ones counted and archived ones not', () => {
    const archived = stories[4].change(1, { state: 'archived' }).habit;
    const locked = stories[4].change(1, { state: 'locked' }).habit;
    expect(hasRoomForHabit([five[0], five[1], archived], false)).toBe(true);
    expect(hasRoomForHabit([five[0], five[1], locked], false)).toBe(false);
    expect(hasRoomForHabit(five, true)).toBe(true);
  });
});
