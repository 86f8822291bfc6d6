import type {ReactNode} from 'react';
import {
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type ViewStyle,
} from 'react-native';
import Animated, {
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withSpring,
} from 'react-native-reanimated';
import {type Haptic, playHaptic} from '@/lib/haptics';
import {pressScales, sizes, springs} from '@/theme';

const SpringyPressable = Animated.createAnimatedComponent(Pressable);

const PRESSED_FADE = 0.15;
const DISABLED_OPACITY = 0.45;

export interface TappableProps extends Omit<
  PressableProps,
  'children' | 'disabled' | 'onPress' | 'onPressIn' | 'onPressOut' | 'style'
> {
  onPress: () => unknown;
  feel?: keyof typeof pressScales;
  haptic?: Haptic;
  disabled?: boolean;
  /** Takes no presses, like `disabled`, but keeps its colour. */
  busy?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** Whatever can be tapped is built on this, so that all of it feels alike and fits a thumb. */
export function Tappable({
  onPress,
  feel = 'button',
  haptic = 'tap',
  disabled = false,
  busy = false,
  style,
  ...pressable
}: TappableProps) {
  const depth = useSharedValue(0);
  const shrink = useReducedMotion() ? 0 : 1 - pressScales[feel];
  const pressed = useAnimatedStyle(() => ({
    opacity: disabled ? DISABLED_OPACITY : 1 - depth.get() * PRESSED_FADE,
    transform: [{scale: 1 - depth.get() * shrink}],
  }));

  return (
    <SpringyPressable
      role="button"
      aria-busy={busy}
      // Never undefined: Android re-enables a view only when it receives `disabled: false`.
      disabled={disabled || busy}
      onPressIn={() => depth.set(withSpring(1, springs.press))}
      onPressOut={() => depth.set(withSpring(0, springs.press))}
      onPress={() => {
        playHaptic(haptic);
        onPress();
      }}
      style={[styles.target, style, pressed]}
      {...pressable}
    />
  );
}

const styles = StyleSheet.create({
  target: {minWidth: sizes.touch, minHeight: sizes.touch},
});
