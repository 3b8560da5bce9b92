// What the app asks of expo-notifications.
import { localMoment, planReminders, toClockTime, toDay, toIsoDate } from '@life-calendar/domain';
import { notifier } from '../../src/services/notifier/notifier';
import { setCheckOff } from '../../src/services/records/checkOffs';
import { addHabit } from '../../src/services/records/habits';
import { device, setNow } from '../support/device';
import {
  cancelScheduledNotificationAsync,
  pending,
  permission,
  requestPermissionsAsync,
  scheduleNotificationAsync,
  setNotificationChannelAsync,
  tapNotification,
} from '../support/notifications';
import { habitDraft, onboard, storedTracks, tick } from '../support/records';

const addSwim = (details = {}) =>
  addHabit(habitDraft('Swim', { scheduleDays: [1, 3, 5], preferredTime: '18:00', ...details }));

/** Brings the phone up to date, and lists its reminders by the wall clock. */
async function sync() {
  await notifier.setPending(
    planReminders({ tracks: await storedTracks(), trials: [] }, Date.now(), device.zone),
  );
  const moments = [...pending.values()].map(({ trigger }) => localMoment(trigger.date, device.zone));
  return moments.map(({ day, minute }) => `${toIsoDate(day)} ${toClockTime(minute)}`).sort();
}

beforeEach(onboard);

test('sixty reminders are scheduled by date, each naming its habit and day', async () => {
  await addSwim();
  expect(await sync()).toHaveLength(60);
  expect([...pending.values()][0]).toMatchObject({
    content: { body: 'Swim', data: { date: '2026-06-10' } },
    trigger: {
      type: 'date',
      date: Date.parse('2026-06-10T17:00Z'),
      channelId: setNotificationChannelAsync.mock.lastCall[0],
    },
  });
});

test("a check-off swaps only today's reminder, and unchecking brings it back", async () => {
  const id = await addSwim();
  await sync();
  scheduleNotificationAsync.mockClear();
  await tick(id, '2026-06-10');
  expect((await sync())[0]).toBe('2026-06-12 18:00');
  expect(cancelScheduledNotificationAsync).toHaveBeenCalledTimes(1);
  expect(scheduleNotificationAsync).toHaveBeenCalledTimes(1);
  await setCheckOff(id, toDay('2026-06-10'), false);
  expect((await sync())[0]).toBe('2026-06-10 18:00');
});

test('a new run sets each reminder again, since a force stop may have dropped its alarm', async () => {
  const plan = [{ day: toDay('2026-06-11'), instant: Date.parse('2026-06-11T17:00Z'), habitNames: ['Swim'] }];
  await notifier.setPending(plan);
  let relaunched;
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  jest.isolateModules(() => (relaunched = require('../../src/services/notifier/notifier').notifier));
  await relaunched.setPending(plan);
  await relaunched.setPending(plan);
  expect(scheduleNotificationAsync).toHaveBeenCalledTimes(2);
  expect(pending.size).toBe(1);
});

test('a new zone moves every reminder to its local time', async () => {
  await addSwim();
  const atHome = await sync();
  device.zone = 'America/New_York';
  expect(await sync()).toEqual(atHome);
});

test('a time that the clocks skip gives one reminder', async () => {
  setNow('2026-10-03 12:00', 'Australia/Sydney');
  await addSwim({ scheduleDays: [0, 1], preferredTime: '02:30' });
  expect((await sync()).slice(0, 2)).toEqual(['2026-10-04 03:30', '2026-10-05 02:30']);
});

test('a reminder whose time has just passed is left out', async () => {
  await notifier.setPending([{ day: toDay('2026-06-10'), instant: Date.now(), habitNames: ['Swim'] }]);
  expect(scheduleNotificationAsync).not.toHaveBeenCalled();
});

test('permission is asked once, after the channel exists, and a refusal schedules nothing', async () => {
  Object.assign(permission, { granted: false, userAllows: false });
  expect([await notifier.askPermission(), await notifier.askPermission()]).toEqual([false, false]);
  expect(requestPermissionsAsync).toHaveBeenCalledTimes(1);
  expect(setNotificationChannelAsync.mock.invocationCallOrder[0]).toBeLessThan(
    requestPermissionsAsync.mock.invocationCallOrder[0],
  );
  await addSwim();
  expect(await sync()).toEqual([]);
});

test('a tap is reported only for a reminder, and only while someone listens', () => {
  const listener = jest.fn();
  const stop = notifier.onTap(listener);
  tapNotification({});
  tapNotification({ date: '2026-06-09' });
  stop();
  tapNotification({ date: '2026-06-10' });
  expect(listener.mock.calls).toEqual([[toDay('2026-06-09')]]);
});
