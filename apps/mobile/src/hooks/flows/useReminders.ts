// Keeps the phone's pending reminders equal to the plan.
import { overdueReminders, planReminders, type Day, type Track } from '@life-calendar/domain';
import { useEffect } from 'react';
import { create } from 'zustand';
import { t } from '../../locales/translate';
import { readClock } from '../../services/clock/clock';
import { notifier } from '../../services/notifier/notifier';
import { attempt, showToast } from '../../store/feedbackStore';
import { useWakeCount, useZone } from '../queries/clock';
import { useTrials } from '../queries/trials';

export const canRemind = notifier.available;

/** Counts grants, since nothing is scheduled before the first. */
const useGrants = create(() => 0);

/** A refusal leaves the habit and its time saved. */
export async function askToRemind(): Promise<void> {
  if (!canRemind) return;
  await attempt(async () => {
    if (await notifier.askPermission()) useGrants.setState((grants) => grants + 1);
    else showToast(t('habits.reminders.refused'));
  }, 'habits.reminders.failed');
}

/** Tracks change with each check-off, edit, restore, lock and new day. */
export function useReminderSync(tracks: readonly Track[]): void {
  const zone = useZone();
  const wakeCount = useWakeCount();
  const grants = useGrants();
  const trials = useTrials();
  useEffect(() => {
    if (!canRemind) return;
    // After the repaint, so that a check-off never waits for the plan.
    const timer = setTimeout(() => {
      const { instant } = readClock();
      const plan = planReminders({ tracks, trials }, instant, zone);
      void attempt(
        () => notifier.setPending(plan, overdueReminders({ tracks, trials }, instant, zone)),
        'habits.reminders.failed',
      );
    });
    return () => clearTimeout(timer);
  }, [tracks, trials, zone, wakeCount, grants]);
}

export function useReminderTaps(onTap: (day: Day) => void): void {
  useEffect(() => notifier.onTap(onTap), [onTap]);
}
