import Sparkle from 'lucide-react-native/icons/sparkle';
import type {ReactNode} from 'react';
import {View} from 'react-native';
import Animated, {FadeInDown} from 'react-native-reanimated';
import {durations, makeStyles, radii, useTheme} from '@/theme';

/** Its middle, measured from the top of the companion's centre line. */
interface Spot {
  x: number;
  y: number;
  size: number;
}

const BUBBLES: Spot[] = [
  {x: -38, y: 76, size: 8},
  {x: -36, y: 14, size: 13},
  {x: -20, y: 5, size: 7},
];

const SPARKLES: Spot[] = [
  {x: 36, y: 10, size: 20},
  {x: 42, y: 76, size: 14},
];

/** They rise around the companion. A right bonus answer or a streak milestone adds sparkles. */
export function CheerBubbles({withSparkles}: {withSparkles: boolean}) {
  const {colors} = useTheme();
  const styles = useStyles();

  return (
    <View aria-hidden style={styles.centreLine}>
      <Rising spots={BUBBLES}>{() => <View style={styles.bubble} />}</Rising>
      {withSparkles && (
        <Rising spots={SPARKLES}>
          {size => (
            <Sparkle size={size} color={colors.warm} fill={colors.warmTint} strokeWidth={1.5} />
          )}
        </Rising>
      )}
    </View>
  );
}

function Rising({spots, children}: {spots: Spot[]; children: (size: number) => ReactNode}) {
  const styles = useStyles();

  return spots.map(({x, y, size}, index) => (
    <Animated.View
      key={index}
      entering={FadeInDown.duration(durations.entrance).delay(
        durations.hop + index * durations.stagger,
      )}
      style={[styles.spot, {left: x - size / 2, top: y - size / 2, width: size, height: size}]}>
      {children(size)}
    </Animated.View>
  ));
}

const useStyles = makeStyles(({colors}) => ({
  centreLine: {position: 'absolute', top: 0, left: '50%'},
  spot: {position: 'absolute'},
  bubble: {
    flex: 1,
    borderWidth: 1.5,
    borderRadius: radii.chip,
    borderColor: colors.accent,
    backgroundColor: colors.card,
    opacity: 0.4,
  },
}));
