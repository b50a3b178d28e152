import { AndroidHaptics, performAndroidHapticsAsync } from 'expo-haptics';

// These follow the system's touch feedback setting, and exist on every Android version.
const HAPTICS = { tick: AndroidHaptics.Clock_Tick, longPress: AndroidHaptics.Long_Press };

export function playHaptic(kind: keyof typeof HAPTICS): void {
  performAndroidHapticsAsync(HAPTICS[kind]).catch(() => undefined);
}
