// What the app needs in order to remind someone.
import type { Day, Reminder } from '@life-calendar/domain';

export interface Notifier {
  /** False where reminders cannot be shown at all. */
  available: boolean;
  /** Prompts only if the user has not answered yet. Resolves to whether reminders may be shown. */
  askPermission(): Promise<boolean>;
  /** Makes the pending reminders exactly the plan, but for overdue ones that the phone has yet to deliver. */
  setPending(plan: readonly Reminder[], overdue?: readonly Reminder[]): Promise<void>;
  /** Removes pending reminders, and the ones already shown. */
  clear(): Promise<void>;
  /** Reports the day of a tapped reminder, the one that launched the app included. */
  onTap(listener: (day: Day) => void): () => void;
}
