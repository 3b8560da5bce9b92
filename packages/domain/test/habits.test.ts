// Check-offs, periods, streaks, bands and rates, by example.
import {
  checkBlock,
  isDoneOn,
  isListedOn,
  isRestDay,
  localMoment,
  percentOf,
  progressOn,
  statusOn,
  toIsoDate,
} from '../src';
import {
  bandOf,
  BIRTH,
  created,
  DAILY,
  day,
  iso,
  MON_TO_FRI,
  MON_WED_FRI,
  rateOf,
  through,
  TODAY,
} from './builder';

const dateAt = (instant, zone) => toIsoDate(localMoment(Date.parse(instant), zone).day);
const blockOn = (track, when) => checkBlock(track, day(when), BIRTH);
const periodsOf = ({ habit }) =>
  habit.periods.map(({ from, state, scheduleDays }) => `${from.slice(5)} ${state} ${scheduleDays.join('')}`);

describe('clocks and zones', () => {
  test('after a flight west, a log dated tomorrow is kept and counts when its day comes', () => {
    const story = created('06-08').done(through('06-08', '06-10'));
    const today = dateAt('2026-06-10T09:00+08:00', 'America/Los_Angeles');
    expect(today).toBe('2026-06-09');
    expect(story.on(today).streak).toEqual({ current: 2, best: 2 });
    expect(story.on(today).checkOffs.days).toHaveLength(3);
    expect(bandOf(story.on(today), '06-10')).toBe('neutral');
    expect(story.on('06-10').streak.current).toBe(3);
  });

  test('a habit created just before a flight west can be checked off on arrival', () => {
    expect(blockOn(created('06-10').on('06-09'), '06-09')).toBeNull();
    expect(created('06-10').done('06-09').on('06-09').streak.current).toBe(1);
  });

  test('a 23-hour day is a whole day', () => {
    const track = created('03-01')
      .done(through('03-28', '03-30'))
      .on(dateAt('2026-03-30T00:30+02:00', 'Europe/Berlin'));
    expect(track.streak.current).toBe(3);
    expect([blockOn(track, '03-23'), blockOn(track, '03-22')]).toEqual([null, 'tooLongAgo']);
  });

  test('a late tap in New York and an early one in Kolkata have the local date', () => {
    expect(dateAt('2026-06-10T20:25-04:00', 'America/New_York')).toBe('2026-06-10');
    expect(dateAt('2026-06-10T00:39+05:30', 'Asia/Kolkata')).toBe('2026-06-10');
  });

  test('the morning after a check-off at 23:58, the box is empty and the streak stands', () => {
    const story = created('06-10').done(dateAt('2026-06-10T23:58+02:00', 'Europe/Berlin'));
    const track = story.on(dateAt('2026-06-11T07:00+02:00', 'Europe/Berlin'));
    expect(track.today).toBe(day('06-11'));
    expect(isDoneOn(track, track.today)).toBe(false);
    expect(track.streak.current).toBe(1);
  });
});

describe('streaks', () => {
  test('three days and today make four', () => {
    expect(created(3).done(3, 2, 1, 0).on(0).streak).toEqual({ current: 4, best: 4 });
  });

  test('a missed Wednesday resets a Mon/Wed/Fri habit', () => {
    const story = created('06-01', { scheduleDays: MON_WED_FRI }).done('06-01', '06-05');
    expect(['06-03', '06-04', '06-05'].map((date) => story.on(date).streak.current)).toEqual([1, 0, 1]);
  });

  test('a Mon–Fri habit keeps its streak until Monday has been missed', () => {
    const story = created('06-01', { scheduleDays: MON_TO_FRI }).done(through('06-01', '06-05'));
    expect(['06-07', '06-08', '06-09'].map((date) => story.on(date).streak.current)).toEqual([5, 5, 0]);
    expect(story.on('06-09').streak.best).toBe(5);
  });

  test('a check-off on a rest day is an extra that counts toward nothing', () => {
    const track = created('06-01', { scheduleDays: MON_WED_FRI }).done('06-01', '06-02').on('06-02');
    expect([isRestDay(track, day('06-01')), isRestDay(track, day('06-02'))]).toEqual([false, true]);
    expect(blockOn(track, '06-02')).toBeNull();
    expect(statusOn(track, day('06-02'))).toBe('extra');
    expect([track.streak.current, bandOf(track, '06-02'), rateOf(track)]).toEqual([
      1,
      'neutral',
      { done: 1, due: 1 },
    ]);
  });
});

describe('periods', () => {
  test('a new schedule leaves the past as it was', () => {
    const track = created('06-01', { scheduleDays: MON_WED_FRI })
      .done('06-01', '06-03', '06-05', '06-08', '06-10', '06-12')
      .change('06-15', { scheduleDays: DAILY })
      .done('06-15')
      .on('06-15');
    expect([track.streak.current, rateOf(track), bandOf(track, '06-02')]).toEqual([
      7,
      { done: 7, due: 7 },
      'neutral',
    ]);
  });

  test('the first period reaches back to the earliest check-off, while there is one', () => {
    const story = created('06-10').done(through('06-07', '06-10'));
    const track = story.on('06-10');
    expect([track.streak.current, rateOf(track), bandOf(track, '06-06')]).toEqual([
      4,
      { done: 4, due: 4 },
      'neutral',
    ]);
    expect(bandOf(story.undone('06-07').on('06-10'), '06-07')).toBe('neutral');
  });

  test('archive and restore is a pause', () => {
    const track = created('06-01')
      .done(through('06-01', '06-05'))
      .change('06-06', { state: 'archived' })
      .change('06-13', { state: 'active' })
      .done('06-13')
      .on('06-13');
    expect(track.streak.current).toBe(6);
    expect(through('06-06', '06-12').map((date) => bandOf(track, date))).toEqual(Array(7).fill('neutral'));
    expect([blockOn(track, '06-12'), isRestDay(track, day('06-12'))]).toEqual(['habitPaused', false]);
  });

  test('changes on one day collapse into one period, or into none', () => {
    const edited = created('06-01')
      .change('06-10', { scheduleDays: [1] })
      .change('06-10', { scheduleDays: [2] });
    expect(periodsOf(edited)).toEqual(['06-01 active 0123456', '06-10 active 2']);
    expect(periodsOf(edited.change('06-10', { scheduleDays: DAILY }))).toEqual(['06-01 active 0123456']);
  });

  test('a change that would drop today’s check-off starts tomorrow', () => {
    const story = created('06-01').done('06-10');
    const archived = story.change('06-10', { state: 'archived' });
    expect(periodsOf(archived)[1]).toBe('06-11 archived 0123456');
    expect(archived.habit.status).toBe('archived');
    expect(periodsOf(story.change('06-10', { scheduleDays: [1] }))[1]).toBe('06-11 active 1');
    expect(periodsOf(story.change('06-10', { scheduleDays: [3] }))[1]).toBe('06-10 active 3');
  });

  test('an edit on the first day keeps the days that were filled in', () => {
    const story = created('06-10')
      .done('06-08', '06-09')
      .change('06-10', { scheduleDays: [5] });
    expect(periodsOf(story)).toEqual(['06-10 active 5']);
    expect(statusOn(story.on('06-10'), day('06-08'))).toBe('done');
  });

  test('an archived habit is listed only on the days when it ran', () => {
    const track = created('06-05').change('06-10', { state: 'archived' }).on('06-12');
    expect(['06-04', '06-05', '06-10'].map((date) => isListedOn(track, day(date)))).toEqual([
      false,
      true,
      false,
    ]);
    expect(isListedOn(created(0).on(0), day(10))).toBe(true);
  });
});

describe('check-offs', () => {
  test('only today and the seven days before it can be changed', () => {
    const track = created(0).on(0);
    expect([-1, 0, 7, 8].map((ago) => blockOn(track, ago))).toEqual(['futureDate', null, null, 'tooLongAgo']);
    expect(checkBlock(track, day(3), day(2))).toBe('beforeBirth');
  });

  test('repeating one changes nothing, its time included', () => {
    const { checkOffs } = created(5).doneAt(0, 420).done(2).doneAt(0, 900).undone(1);
    expect(checkOffs).toEqual({ days: [day(2), day(0)], minutes: [null, 420], skips: [] });
  });
});

describe('bands and rates', () => {
  test.each([
    [0, 0, 'neutral'],
    [0, 2, 'zero'],
    [1, 3, 'light'],
    [1, 2, 'medium'],
    [2, 3, 'medium'],
    [3, 3, 'full'],
  ])('%i of %i is %s', (done, due, band) => {
    const tracks = Array.from({ length: due }, (_, index) =>
      created(0)
        .done(index < done ? [0] : [])
        .on(0),
    );
    expect(bandOf(tracks, 0)).toBe(band);
    expect(progressOn(tracks, TODAY)).toEqual({ done, due, extras: 0 });
  });

  test('the 30-day window is today, once done, and the 29 days before', () => {
    const story = created(40).done(iso(30), iso(29));
    expect(rateOf(story.on(0))).toEqual({ done: 1, due: 29 });
    expect(rateOf(story.done(0).on(0))).toEqual({ done: 2, due: 30 });
  });

  test.each([
    [0, 0, null],
    [0, 5, 0],
    [1, 1000, 1],
    [2, 3, 67],
    [999, 1000, 99],
    [5, 5, 100],
  ])('%i of %i prints as %s', (done, due, percent) => {
    expect(percentOf({ done, due })).toBe(percent);
  });
});

test('on a new Mon/Wed/Fri habit, a tick last Sunday is an extra, and makes no miss under a new schedule either', () => {
  const story = created('06-11', { scheduleDays: MON_WED_FRI }).done('06-07');
  for (const { on } of [story, story.change('06-11', { scheduleDays: DAILY })]) {
    expect(statusOn(on('06-11'), day('06-07'))).toBe('extra');
    expect(rateOf(on('06-11'))).toEqual({ done: 0, due: 0 });
  }
});
