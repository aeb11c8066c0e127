import { AccessibilityInfo } from 'react-native';

/** Has the screen reader speak `message`, for a change that does not move the focus. */
export function announceMessage(message: string): void {
  AccessibilityInfo.announceForAccessibility(message);
}
