import type {ReactNode} from 'react';
import {type AccessibilityProps, type StyleProp, View, type ViewStyle} from 'react-native';
import {makeStyles, radii, shadows, space} from '@/theme';
import {InCellContext, OnCardContext, useCellStretch} from './placement';
import {Tappable} from './Tappable';

interface CardProps extends AccessibilityProps {
  onPress?: () => unknown;
  /** The chosen one, or one's own. */
  highlighted?: boolean;
  /** For rows, which bring their own height. */
  dense?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

export function Card({onPress, highlighted, dense, style, children, ...access}: CardProps) {
  const styles = useStyles();
  const stretch = useCellStretch();
  const card = {
    ...access,
    style: [styles.card, dense && styles.dense, highlighted && styles.highlighted, stretch, style],
    // A highlighted card is as tinted as the wash.
    children: (
      <OnCardContext value={!highlighted}>
        <InCellContext value={false}>{children}</InCellContext>
        {highlighted && <View style={styles.ring} />}
      </OnCardContext>
    ),
  };

  return onPress ? (
    <Tappable feel={dense ? 'row' : 'card'} onPress={onPress} {...card} />
  ) : (
    <View {...card} />
  );
}

const useStyles = makeStyles(({colors}) => ({
  card: {
    gap: space.md,
    padding: space.lg,
    borderRadius: radii.card,
    backgroundColor: colors.card,
    boxShadow: shadows.card,
  },
  dense: {gap: 0, paddingVertical: space.sm},
  highlighted: {backgroundColor: colors.accentTint},
  // A border, because Android draws `boxShadow` only from version 9.
  ring: {
    position: 'absolute',
    inset: 0,
    borderWidth: 2,
    borderRadius: radii.card,
    borderColor: colors.accent,
    pointerEvents: 'none',
  },
}));
