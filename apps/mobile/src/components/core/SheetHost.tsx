import {BottomSheetModalProvider} from '@gorhom/bottom-sheet';
import {type PropsWithChildren, useEffect} from 'react';
import {StyleSheet, View} from 'react-native';
import {create} from 'zustand';
import {useBlockSecondTap} from './DoubleTapGuard';

const useOpenSheets = create(() => 0);

/** Hides the screens from screen readers for as long as the caller is mounted. */
export function useCoverScreens(): void {
  useEffect(() => {
    useOpenSheets.setState(count => count + 1);
    return () => useOpenSheets.setState(count => count - 1);
  }, []);
}

/** Draws sheets above its children. TalkBack knows no modal view, so what they cover is hidden. */
export function SheetHost({children}: PropsWithChildren) {
  const isCovered = useOpenSheets(count => count > 0);
  const blockSecondTap = useBlockSecondTap();
  useEffect(() => useOpenSheets.subscribe(blockSecondTap), [blockSecondTap]);

  return (
    <BottomSheetModalProvider>
      <View
        // Else the view would exist only while covered, and each sheet would reattach every screen.
        collapsable={false}
        importantForAccessibility={isCovered ? 'no-hide-descendants' : 'auto'}
        accessibilityElementsHidden={isCovered}
        style={styles.screens}>
        {children}
      </View>
    </BottomSheetModalProvider>
  );
}

const styles = StyleSheet.create({
  screens: {flex: 1},
});
