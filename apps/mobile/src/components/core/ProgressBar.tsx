import {View} from 'react-native';
import {makeStyles, radii, space, type TintedTone, useTheme} from '@/theme';

interface ProgressBarProps {
  /** From 0 to 1. */
  fraction: number;
  tone?: TintedTone;
}

/** Decorative: the caller shows the value as text. */
export function ProgressBar({fraction, tone = 'accent'}: ProgressBarProps) {
  const {colors} = useTheme();
  const styles = useStyles();

  return (
    <View style={styles.track}>
      <View style={[styles.bar, {width: `${fraction * 100}%`, backgroundColor: colors[tone]}]} />
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  track: {borderRadius: radii.round, backgroundColor: colors.shade, overflow: 'hidden'},
  bar: {height: space.sm, borderRadius: radii.round},
}));
