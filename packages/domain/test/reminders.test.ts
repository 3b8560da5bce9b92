// Which reminders are planned.
import { newTrial, planReminders } from '../src';
import { created, day, MON_WED_FRI } from './builder';
import { wallClock } from './slowRules';

function planAt(now, zone, ...stories) {
  const tracks = stories.map((story) => story.on(wallClock(Date.parse(now), zone).slice(0, 10)));
  return planReminders({ tracks, trials: [] }, Date.parse(now), zone).map(
    ({ instant, habitNames }) => `${wallClock(instant, zone).slice(5)} ${habitNames}`,
  );
}
const at = (preferredTime, name = 'Read') => created('03-01', { preferredTime, name });

test('a check-off drops that day’s reminder, and unchecking brings it back', () => {
  const story = created('06-01', { scheduleDays: MON_WED_FRI, preferredTime: '18:00' }).done('06-10');
  expect(planAt('2026-06-10T09:00Z', 'UTC', story)[0]).toBe('06-12 18:00 Read');
  expect(planAt('2026-06-10T09:00Z', 'UTC', story.undone('06-10'))[0]).toBe('06-10 18:00 Read');
});

test('habits that share a time share a reminder, and none is in the past', () => {
  const plan = planAt('2026-06-10T07:00Z', 'UTC', at('21:00'), at('07:00', 'Run'), at('21:00', 'Floss'));
  expect(plan.slice(0, 2)).toEqual(['06-10 21:00 Read,Floss', '06-11 07:00 Run']);
});

test('archived, locked and untimed habits have none', () => {
  const paused = ['archived', 'locked'].map((state) => at('21:00').change('06-01', { state }));
  expect(planAt('2026-06-10T07:00Z', 'UTC', at(null), ...paused)).toEqual([]);
});

test('60 are pending, whether habits are many or rare', () => {
  const hourly = [10, 11, 12, 13, 14, 15, 16].map((hour) => at(`${hour}:00`));
  const weekly = created('06-01', { scheduleDays: [3], preferredTime: '06:00' });
  expect(planAt('2026-06-10T07:00Z', 'UTC', ...hourly)).toHaveLength(60);
  expect(planAt('2026-06-10T07:00Z', 'UTC', weekly)).toHaveLength(60);
});

test('a plan adds its reminder on its own weekdays, until it is ended', () => {
  const track = at(null).on('06-10');
  const plan = newTrial('plan', day('06-10'), {
    source: 'finding',
    kind: 'plan',
    habitId: track.habit.id,
    weekdays: [5],
    time: '07:15',
  });
  const times = (trial) =>
    planReminders({ tracks: [track], trials: [trial] }, Date.parse('2026-06-10T09:00Z'), 'UTC').map(
      ({ instant }) => wallClock(instant, 'UTC'),
    );
  expect(times(plan).slice(0, 2)).toEqual(['2026-06-12 07:15', '2026-06-19 07:15']);
  expect(times({ ...plan, status: 'ended' })).toEqual([]);
});
test('a reminder carries its local day', () => {
  const [first] = planReminders(
    { tracks: [at('00:30').on('06-10')], trials: [] },
    Date.parse('2026-06-10T12:00+05:30'),
    'Asia/Kolkata',
  );
  expect(first).toMatchObject({ day: day('06-11'), instant: Date.parse('2026-06-10T19:00Z') });
});

describe('clock changes in Sydney', () => {
  const on = (date, now, ...stories) =>
    planAt(now, 'Australia/Sydney', ...stories).filter((line) => line.startsWith(date));

  test('a skipped time has exactly one reminder', () => {
    expect(on('10-04', '2026-10-02T00:00Z', at('02:30'))).toEqual(['10-04 03:30 Read']);
  });

  test('a skipped time joins the reminder that it lands on, in order', () => {
    expect(on('10-04', '2026-10-02T00:00Z', at('02:30'), at('03:00', 'Feed'), at('03:30', 'Run'))).toEqual([
      '10-04 03:00 Feed',
      '10-04 03:30 Read,Run',
    ]);
  });

  test('a repeated time has one, and none once its first pass is over', () => {
    expect(on('04-05', '2026-04-03T00:00Z', at('02:30'))).toEqual(['04-05 02:30 Read']);
    expect(on('04-05', '2026-04-05T02:10+10:00', at('02:30'))).toEqual([]);
  });
});
