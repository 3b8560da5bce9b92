// Random histories, held against the slow rules.
import fc from 'fast-check';
import {
  BANDS,
  bandsBetween,
  buildTrack,
  checkBlock,
  checkOffsByHabit,
  localMoment,
  NO_CHECK_OFFS,
  rateBetween,
  rateByWeekday,
  recentRate,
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
const anySchedule = fc.oneof(fc.constant(DAILY), fc.subarray(DAILY, { minLength: 1 }));
const anyHabit = fc.record({
  periods: fc
    .uniqueArray(fc.record({ from: anyDate, state: anyState, scheduleDays: anySchedule }), {
      minLength: 1,
      maxLength: 4,
      selector: ({ from }) => from,
    })
    .map((periods) => [...periods].sort((a, b) => a.from.localeCompare(b.from))),
  done: fc.shuffledSubarray(DATES),
});
const anyInstant = fc
  .noBias(fc.integer({ min: Date.parse('2026-02-27') / 1000, max: Date.parse('2026-04-18') / 1000 }))
  .map((seconds) => seconds * 1000);

function trackOf({ periods, done }, today) {
  const logs = [...done, ...DATES.filter((date) => !done.includes(date))].map((date) => ({
    habitId: 'h',
    date,
    done: done.includes(date),
    time: null,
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

test('a change of terms never repaints the past or drops a check-off, and holds from tomorrow', () => {
  const anyStep = fc.record({
    // -1 is a flight west.
    daysLater: fc.constantFrom(-1, 0, 0, 0, 1, 1, 2, 5),
    doneDaysAgo: fc.subarray([0, 1, 3, 7]),
    change: fc.oneof(fc.record({ state: anyState }), fc.record({ scheduleDays: anySchedule })),
  });
  fc.assert(
    fc.property(anySchedule, fc.array(anyStep, { minLength: 1, maxLength: 8 }), (scheduleDays, steps) => {
      let date = iso('03-10');
      let story = created(date, { scheduleDays });
      let chosen = { state: 'active', scheduleDays };
      for (const { daysLater, doneDaysAgo, change } of steps) {
        date = slow.shifted(date, daysLater);
        const before = story.done(
          doneDaysAgo
            .map((ago) => slow.shifted(date, -ago))
            .filter((each) => !checkBlock(story.on(date), day(each), BIRTH)),
        );
        story = before.change(date, change);
        chosen = { ...chosen, ...change };

        const [old, fresh] = [before.on(date), story.on(date)];
        const past = (track) => DATES.filter((each) => each < date).map((each) => statusOn(track, day(each)));
        expect(past(fresh)).toEqual(past(old));
        if (statusOn(old, old.today) === 'done') expect(statusOn(fresh, fresh.today)).toBe('done');

        const { periods } = story.habit;
        const starts = periods.map(({ from }) => from);
        expect(starts).toEqual([...new Set(starts)].sort());
        expect(periods.at(-1)).toMatchObject(chosen);
        if (story.habit !== before.habit) expect(starts.at(-1) <= slow.shifted(date, 1)).toBe(true);
      }
    }),
    { numRuns: 500 },
  );
});
