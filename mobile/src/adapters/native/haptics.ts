import { notificationAsync, NotificationFeedbackType } from "expo-haptics";

export function playSuccessHaptic(): Promise<void> {
  return notificationAsync(NotificationFeedbackType.Success);
}
