import Sparkle from 'lucide-react-native/icons/sparkle';
import {StyleSheet, View} from 'react-native';
import Animated, {FadeInDown} from 'react-native-reanimated';
import {durations, makeStyles, radii, useTheme} from '@/theme';

/** Positions and sizes are fractions of the companion's size. */
const SHAPES = [
  {isSparkle: false, left: 0.02, top: 0.82, size: 0.09},
  {isSparkle: false, left: 0.02, top: 0.09, size: 0.15},
  {isSparkle: false, left: 0.23, top: 0.02, size: 0.08},
  {isSparkle: true, left: 0.8, top: 0, size: 0.23},
  {isSparkle: true, left: 0.9, top: 0.78, size: 0.16},
];

interface CheerBubblesProps {
  companionSize: number;
  withSparkles: boolean;
}

/** Bubbles that rise around the companion. It fills its parent, which must be the companion's size. */
export function CheerBubbles({companionSize, withSparkles}: CheerBubblesProps) {
  const {colors} = useTheme();
  const styles = useStyles();
  const shapes = SHAPES.filter(shape => withSparkles || !shape.isSparkle);

  return (
    <View aria-hidden style={StyleSheet.absoluteFill}>
      {shapes.map((shape, index) => {
        const size = shape.size * companionSize;
        const delay = durations.hop + index * durations.stagger;

        return (
          <Animated.View
            key={index}
            entering={FadeInDown.duration(durations.entrance).delay(delay)}
            style={[
              styles.shape,
              {left: shape.left * companionSize, top: shape.top * companionSize},
            ]}>
            {shape.isSparkle ? (
              <Sparkle size={size} color={colors.warm} fill={colors.warmTint} strokeWidth={1.5} />
            ) : (
              <View style={[styles.bubble, {width: size, height: size}]} />
            )}
          </Animated.View>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  shape: {position: 'absolute'},
  bubble: {
    borderWidth: 1.5,
    borderRadius: radii.round,
    borderColor: colors.accent,
    backgroundColor: colors.card,
    opacity: 0.4,
  },
}));
