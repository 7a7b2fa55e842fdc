// Feedback that is felt or heard instead of seen: a vibration, and a screen reader's announcement.
import { NotificationFeedbackType, notificationAsync } from 'expo-haptics';
import { AccessibilityInfo, Platform } from 'react-native';

/** The short vibration that confirms Done, Taken and Dismiss. */
export const confirmByTouch = (): Promise<void> => notificationAsync(NotificationFeedbackType.Success);

/** Has VoiceOver read a message, since iOS has no live regions. Other platforms use `aria-live`. */
export function announce(message: string): void {
  if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility(message);
}
