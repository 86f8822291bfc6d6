import {
  createContext,
  type PropsWithChildren,
  use,
  useCallback,
  useEffect,
  useRef,
  useState,
} from 'react';
import {type GestureResponderEvent, StyleSheet, View} from 'react-native';
import {sizes} from '@/theme';

const DOUBLE_TAP_MS = 400;

interface TouchPoint {
  left: number;
  top: number;
}

const BlockSecondTapContext = createContext<() => void>(() => undefined);

/** Returns the function to call when the content under the user's finger is replaced. */
export function useBlockSecondTap() {
  return use(BlockSecondTapContext);
}

/**
 * The second tap of a double tap would press whatever the first one revealed. For a moment after a
 * screen or sheet changes, a transparent view covers the last touch. Touches elsewhere pass.
 */
export function DoubleTapGuard({children}: PropsWithChildren) {
  const lastTouch = useRef<TouchPoint>(null);
  const [blockedPoint, setBlockedPoint] = useState<TouchPoint | null>(null);
  const blockSecondTap = useCallback(() => setBlockedPoint(lastTouch.current), []);

  function recordTouch({nativeEvent}: GestureResponderEvent): boolean {
    lastTouch.current = {left: nativeEvent.pageX, top: nativeEvent.pageY};
    return false;
  }

  useEffect(() => {
    if (!blockedPoint) return;
    const timer = setTimeout(() => setBlockedPoint(null), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [blockedPoint]);

  return (
    <View onStartShouldSetResponderCapture={recordTouch} style={styles.root}>
      <BlockSecondTapContext value={blockSecondTap}>{children}</BlockSecondTapContext>
      {blockedPoint && (
        <View
          testID="doubleTapBlocker"
          collapsable={false}
          style={[styles.blocker, blockedPoint]}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  root: {flex: 1, overflow: 'hidden'},
  blocker: {
    position: 'absolute',
    width: sizes.touch * 2,
    height: sizes.touch * 2,
    margin: -sizes.touch,
  },
});
