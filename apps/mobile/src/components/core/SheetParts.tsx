import {
  BottomSheetBackdrop,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
} from '@gorhom/bottom-sheet';
import type {ComponentProps, PropsWithChildren} from 'react';
import {StyleSheet, View} from 'react-native';
import {makeStyles, radii, space} from '@/theme';

/** Keeps VoiceOver from wandering onto the screen behind the sheet. */
export function SheetLayer({children}: PropsWithChildren) {
  const styles = useStyles();
  return (
    <View accessibilityViewIsModal style={styles.layer}>
      {children}
    </View>
  );
}

/** Hidden from screen readers, which have the sheet's Close button. */
export function SheetBackdrop({style, ...backdrop}: ComponentProps<typeof BottomSheetBackdrop>) {
  const styles = useStyles();
  return (
    <View aria-hidden style={styles.layer}>
      <BottomSheetBackdrop
        {...backdrop}
        appearsOnIndex={0}
        disappearsOnIndex={-1}
        accessible={false}
        accessibilityRole={null}
        style={[style, styles.backdrop]}
      />
    </View>
  );
}

/** A press snaps to index 0, where the sheet already is. */
export function InertSheetBackdrop(backdrop: BottomSheetBackdropProps) {
  return <SheetBackdrop {...backdrop} pressBehavior={0} />;
}

export function SheetSurface({style}: BottomSheetBackgroundProps) {
  const styles = useStyles();
  return <View style={[style, styles.surface]} />;
}

export function SheetHandle() {
  const styles = useStyles();
  return <View style={styles.handle} />;
}

const useStyles = makeStyles(({colors}) => ({
  layer: {...StyleSheet.absoluteFill, pointerEvents: 'box-none'},
  backdrop: {backgroundColor: colors.scrim},
  surface: {
    borderTopLeftRadius: radii.sheet,
    borderTopRightRadius: radii.sheet,
    backgroundColor: colors.card,
  },
  handle: {
    alignSelf: 'center',
    width: 40,
    height: space.xs,
    marginTop: space.sm,
    marginBottom: space.xs,
    borderRadius: radii.round,
    backgroundColor: colors.border,
  },
}));
