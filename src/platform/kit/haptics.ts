import * as Haptics from 'expo-haptics';

// Feedback is a courtesy: a device without a motor must not fail the action it goes with.
const play = (feedback: Promise<void>): void => void feedback.catch(() => undefined);

export const haptics = {
  tap: (): void => play(Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Light)),
  select: (): void => play(Haptics.selectionAsync()),
  success: (): void => play(Haptics.notificationAsync(Haptics.NotificationFeedbackType.Success)),
  warning: (): void => play(Haptics.notificationAsync(Haptics.NotificationFeedbackType.Warning)),
};
