import {
  ImpactFeedbackStyle,
  NotificationFeedbackType,
  impactAsync,
  notificationAsync,
  selectionAsync,
} from 'expo-haptics';

/** A device with no vibration motor may reject, which is harmless. */
function ignoreRejection(): void {}

/** Confirms an action that completes in one tap. */
export function playConfirmationHaptic(): void {
  impactAsync(ImpactFeedbackStyle.Light).catch(ignoreRejection);
}

export function playSaveHaptic(): void {
  notificationAsync(NotificationFeedbackType.Success).catch(ignoreRejection);
}

/** `Touchable` plays this for every checkbox and switch. */
export function playToggleHaptic(): void {
  selectionAsync().catch(ignoreRejection);
}
