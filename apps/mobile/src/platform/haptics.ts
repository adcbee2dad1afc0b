import { notificationAsync, NotificationFeedbackType } from 'expo-haptics';

const FEEDBACK = {
  success: NotificationFeedbackType.Success,
  warning: NotificationFeedbackType.Warning,
  error: NotificationFeedbackType.Error,
};

/** Vibrates, to be felt through a glove. It does nothing on a device with no motor. */
export function buzz(kind: keyof typeof FEEDBACK): void {
  notificationAsync(FEEDBACK[kind]).catch(() => undefined);
}
