// Single haptic beats. A phone that cannot vibrate must not affect a save, so errors are dropped.
import * as Haptics from 'expo-haptics';

const BEATS = {
  success: () => Haptics.notificationAsync(Haptics.NotificationFeedbackType.Success),
  warning: () => Haptics.notificationAsync(Haptics.NotificationFeedbackType.Warning),
  error: () => Haptics.notificationAsync(Haptics.NotificationFeedbackType.Error),
  heavy: () => Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Heavy),
  rigid: () => Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Rigid),
};

export async function playBeat(beat) {
  try {
    await BEATS[beat]();
  } catch {}
}
