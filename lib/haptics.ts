import * as Haptics from 'expo-haptics';
import { Platform } from 'react-native';
import { logFailure } from './logging';

export type HapticEffect = 'selection' | 'light' | 'heavy' | 'success' | 'error';

const IOS_EFFECTS: Record<HapticEffect, () => Promise<void>> = {
  selection: () => Haptics.selectionAsync(),
  light: () => Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Light),
  heavy: () => Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Heavy),
  success: () => Haptics.notificationAsync(Haptics.NotificationFeedbackType.Success),
  error: () => Haptics.notificationAsync(Haptics.NotificationFeedbackType.Error),
};

/**
 * On Android the calls above run the motor for 50 ms or more and ignore the phone's touch feedback
 * setting. These five constants are the ones that every supported API level has.
 */
const ANDROID_EFFECTS: Record<HapticEffect, Haptics.AndroidHaptics> = {
  selection: Haptics.AndroidHaptics.Clock_Tick,
  light: Haptics.AndroidHaptics.Keyboard_Tap,
  heavy: Haptics.AndroidHaptics.Virtual_Key,
  success: Haptics.AndroidHaptics.Context_Click,
  error: Haptics.AndroidHaptics.Long_Press,
};

export function playHaptic(effect: HapticEffect): void {
  const playback =
    Platform.OS === 'android'
      ? Haptics.performAndroidHapticsAsync(ANDROID_EFFECTS[effect])
      : IOS_EFFECTS[effect]();
  playback.catch((error: unknown) => logFailure('playHaptic', error));
}
