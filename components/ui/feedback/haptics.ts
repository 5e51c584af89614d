import {
  impactAsync,
  ImpactFeedbackStyle,
  notificationAsync,
  NotificationFeedbackType,
  selectionAsync,
} from 'expo-haptics';
import { Platform } from 'react-native';

const HAPTICS = {
  tick: () => selectionAsync(),
  save: () => notificationAsync(NotificationFeedbackType.Success),
  delete: () => impactAsync(ImpactFeedbackStyle.Medium),
  /** A budget's limit has been crossed. */
  limit: () => notificationAsync(NotificationFeedbackType.Warning),
};

export function haptic(event: keyof typeof HAPTICS): void {
  // A browser has only a coarse buzz, and not every phone has even that.
  if (Platform.OS !== 'web') HAPTICS[event]().catch(() => undefined);
}
