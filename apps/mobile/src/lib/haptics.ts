import {Platform} from 'react-native';
import HapticFeedback from 'react-native-haptic-feedback';

/**
 * The Android effects are those that the library plays through `performHapticFeedback` on every
 * supported version. Its other effects use the vibrator, which ignores the touch feedback setting.
 */
const EFFECTS = {
  tap: {ios: 'impactLight', android: 'virtualKey'},
  select: {ios: 'selection', android: 'clockTick'},
  success: {ios: 'notificationSuccess', android: 'contextClick'},
  error: {ios: 'notificationError', android: 'longPress'},
} as const;

export type Haptic = keyof typeof EFFECTS;

export function playHaptic(haptic: Haptic): void {
  const {ios, android} = EFFECTS[haptic];
  HapticFeedback.trigger(Platform.OS === 'android' ? android : ios);
}
