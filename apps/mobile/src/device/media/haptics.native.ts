import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';

/** One firm tap, where the device can give one. */
export function pulse(): void {
  impactAsync(ImpactFeedbackStyle.Heavy).catch(() => undefined);
}
