import {
  impactAsync,
  ImpactFeedbackStyle,
  notificationAsync,
  NotificationFeedbackType,
} from 'expo-haptics';

export const signalDone = () => notificationAsync(NotificationFeedbackType.Success).catch(() => {});

/** A swipe has gone far enough to act. */
export const signalThreshold = () => void impactAsync(ImpactFeedbackStyle.Light).catch(() => {});
