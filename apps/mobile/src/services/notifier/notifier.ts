// Reminders as on-device notifications. No push token is asked for, and no vendor is contacted.
import { toDay, toIsoDate, type Reminder } from '@life-calendar/domain';
import * as Notifications from 'expo-notifications';
import { formatList } from '../../locales/formats';
import { t } from '../../locales/translate';
import { createQueue } from '../queue';
import type { Notifier } from './types';

const CHANNEL_ID = 'reminders';

const inTurn = createQueue();

Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: true,
    shouldSetBadge: false,
  }),
});

// Android 13 shows no permission prompt until a channel exists. On iOS this does nothing.
const ensureChannel = () =>
  Notifications.setNotificationChannelAsync(CHANNEL_ID, {
    name: t('habits.reminders.channel'),
    importance: Notifications.AndroidImportance.DEFAULT,
  });

/** Equal identifiers mean equal reminders, so a check-off changes only the few that differ. */
const identifierOf = ({ instant, habitNames }: Reminder) =>
  `${instant}:${encodeURIComponent(JSON.stringify(habitNames))}`;

/** A force stop on Android drops the alarms but not the library's list of them, so each run sets its own. */
const scheduledThisRun = new Set<string>();

async function setPending(plan: readonly Reminder[], overdue: readonly Reminder[] = []): Promise<void> {
  const missing = new Map(plan.map((reminder) => [identifierOf(reminder), reminder]));
  for (const { identifier } of await Notifications.getAllScheduledNotificationsAsync()) {
    if (overdue.some(({ instant }) => identifier.startsWith(`${instant}:`))) continue;
    if (!missing.has(identifier)) await Notifications.cancelScheduledNotificationAsync(identifier);
    else if (scheduledThisRun.has(identifier)) missing.delete(identifier);
  }
  if (missing.size === 0 || !(await Notifications.getPermissionsAsync()).granted) return;
  await ensureChannel();
  for (const [identifier, { day, instant, habitNames }] of missing) {
    // iOS refuses a date that has passed, as one can while the others are being scheduled.
    if (instant <= Date.now() + 1000) continue;
    await Notifications.scheduleNotificationAsync({
      identifier,
      content: {
        title: t('habits.reminders.title', { count: habitNames.length }),
        body: formatList(habitNames),
        sound: true,
        data: { date: toIsoDate(day) },
      },
      trigger: {
        type: Notifications.SchedulableTriggerInputTypes.DATE,
        date: instant,
        channelId: CHANNEL_ID,
      },
    });
    scheduledThisRun.add(identifier);
  }
}

export const notifier: Notifier = {
  available: true,

  async askPermission() {
    await ensureChannel();
    const { granted, canAskAgain } = await Notifications.getPermissionsAsync();
    if (granted || !canAskAgain) return granted;
    return (await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } }))
      .granted;
  },

  setPending: (plan, overdue) => inTurn(() => setPending(plan, overdue)),

  clear: () =>
    inTurn(async () => {
      await Notifications.cancelAllScheduledNotificationsAsync();
      await Notifications.dismissAllNotificationsAsync();
    }),

  onTap(listener) {
    const handleResponse = (response: Notifications.NotificationResponse | null) => {
      const date = response?.notification.request.content.data?.date;
      if (typeof date !== 'string') return;
      Notifications.clearLastNotificationResponse();
      listener(toDay(date));
    };
    handleResponse(Notifications.getLastNotificationResponse());
    const subscription = Notifications.addNotificationResponseReceivedListener(handleResponse);
    return () => subscription.remove();
  },
};
