// Random histories, held against the slow rules.
import fc from 'fast-check';
import {
  BANDS,
  bandsBetween,
  buildTrack,
  checkBlock,
  checkOffsByHabit,
  isDoneOn,
  latestPeriod,
  localMoment,
  NO_CHECK_OFFS,
  rateBetween,
  rateByWeekday,
  recentRate,
  scheduleOf,
  statusOn,
  toDay,
  withPeriods,
} from '../src';
import { BIRTH, created, DAILY, day, iso } from './builder';
import * as slow from './slowRules';

// These weeks hold a clock change in every zone that has one.
const DATES = slow.datesBetween('2026-02-25', '2026-04-20');
const anyDate = fc.constantFrom(...DATES);
const anyState = fc.constantFrom('active', 'active', 'active', 'archived', 'locked');
const anyQuota = (per, max) =>
  fc.record({ times: fc.integer({ min: 1, max }), per: fc.constant(per), weekStart: fc.nat(6) });
const anySchedule = fc.record({
  scheduleDays: fc.oneof(fc.constant(DAILY), fc.subarray(DAILY, { minLength: 1 })),
  quota: fc.oneof(fc.constant(null), anyQuota('week', 6), anyQuota('month', 20)),
});
const anyPeriod = fc
  .tuple(
    fc.record({
      from: anyDate,
      state: fc.oneof(anyState, anyState, fc.constant('paused')),
      until: fc.option(anyDate),
    }),
    anySchedule,
  )
  .map(([period, schedule]) => ({ ...period, ...schedule }));
const anyHabit = fc
  .record({
    periods: fc.uniqueArray(anyPeriod, { minLength: 1, maxLength: 5, selector: ({ from }) => from }),
    done: fc.shuffledSubarray(DATES),
    skipped: fc.subarray(DATES, { maxLength: 15 }),
  })
  .map(({ periods, done, skipped }) => ({
    periods: [...periods].sort((a, b) => a.from.localeCompare(b.from)),
    done,
    skipped: skipped.filter((date) => !done.includes(date)),
  }));
const anyInstant = fc
  .noBias(fc.integer({ min: Date.parse('2026-02-27') / 1000, max: Date.parse('2026-04-18') / 1000 }))
  .map((seconds) => seconds * 1000);

function trackOf({ periods, done, skipped }, today) {
  const logs = [...done, ...DATES.filter((date) => !done.includes(date))].map((date) => ({
    habitId: 'h',
    date,
    done: done.includes(date),
    time: null,
    skipped: skipped.includes(date),
  }));
  return buildTrack(
    withPeriods({ id: 'h' }, periods),
    checkOffsByHabit(logs).get('h') ?? NO_CHECK_OFFS,
    today,
  );
}

test.each(slow.ZONES)('streaks, bands and rates match the slow rules in %s', (zone) => {
  fc.assert(
    fc.property(
      fc.array(anyHabit, { maxLength: 5 }),
      anyInstant,
      anyDate,
      anyDate,
      (habits, now, from, to) => {
        const today = localMoment(now, zone).day;
        const date = slow.wallClock(now, zone).slice(0, 10);
        const tracks = habits.map((habit) => trackOf(habit, today));
        const range = slow.datesBetween(from, to);

        expect(tracks.map((track) => track.streak)).toEqual(
          habits.map((habit) => slow.streak(habit, DATES, date)),
        );
        expect(Array.from(bandsBetween(tracks, toDay(from), toDay(to)), (band) => BANDS[band])).toEqual(
          range.map((each) => slow.band(habits, each, date)),
        );
        expect(recentRate(tracks, today, 30)).toEqual(
          slow.rate(habits, slow.datesBetween(slow.shifted(date, -29), date), date),
        );
        expect(rateBetween(tracks, toDay(from), toDay(to))).toEqual(slow.rate(habits, range, date));
        expect(rateByWeekday(tracks, toDay(from), toDay(to))).toEqual(
          DAILY.map((weekday) =>
            slow.rate(
              habits,
              range.filter((each) => slow.weekday(each) === weekday),
              date,
            ),
          ),
        );
      },
    ),
  );
});

const statusesBefore = (story, date, today) =>
  DATES.filter((each) => each < date).map((each) => statusOn(story.on(today), day(each)));

test('no tick or skip changes an earlier day, and no change of terms a day before today or a check-off', () => {
  const anyStep = fc.record({
    // -1 is a flight west.
    daysLater: fc.constantFrom(-1, 0, 0, 0, 1, 1, 2, 5),
    edits: fc.array(
      fc.tuple(fc.constantFrom('done', 'done', 'undone', 'skipped'), fc.constantFrom(0, 0, 1, 3, 7)),
      { maxLength: 4 },
    ),
    change: fc.oneof(
      fc.record({ state: anyState }),
      anySchedule,
      fc.record({ pause: fc.option(fc.record({ until: fc.option(fc.nat(4)) })) }),
    ),
  });
  fc.assert(
    fc.property(anySchedule, fc.array(anyStep, { minLength: 1, maxLength: 8 }), (schedule, steps) => {
      let today = iso('03-10');
      let story = created(today, schedule);
      for (const { daysLater, edits, change } of steps) {
        today = slow.shifted(today, daysLater);
        for (const [edit, ago] of edits) {
          const [earlier, date] = [story, slow.shifted(today, -ago)];
          if (!checkBlock(story.on(today), day(date), BIRTH)) story = story[edit](date);
          expect(statusesBefore(story, date, today)).toEqual(statusesBefore(earlier, date, today));
        }
        const before = story;
        const daysPaused = change.pause?.until ?? null;
        story = before.change(
          today,
          daysPaused === null ? change : { pause: { until: day(today) + daysPaused } },
        );
        expect(statusesBefore(story, today, today)).toEqual(statusesBefore(before, today, today));
        if (isDoneOn(before.on(today), day(today))) expect(isDoneOn(story.on(today), day(today))).toBe(true);
        const starts = story.habit.periods.map(({ from }) => from);
        expect(starts).toEqual([...new Set(starts)].sort());
        if (change.scheduleDays) expect(latestPeriod(story.habit)).toMatchObject(scheduleOf(change));
        if (story.habit !== before.habit) expect(starts.at(-1) <= slow.shifted(today, 1)).toBe(true);
      }
    }),
    { numRuns: 500 },
  );
});
