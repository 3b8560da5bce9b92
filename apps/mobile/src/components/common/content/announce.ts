// Has a phone's screen reader say a message that just appeared. A browser does so for the alert role.
import { AccessibilityInfo } from 'react-native';

export function announce(message: string | undefined): void {
  if (message) AccessibilityInfo.announceForAccessibility(message);
}
