import {
  createContext,
  type ReactNode,
  type Ref,
  type RefObject,
  use,
  useCallback,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useRef,
  useState,
} from 'react';
import {type ScrollView, type ScrollViewProps, StyleSheet, View} from 'react-native';
import {useReducedMotion} from 'react-native-reanimated';
import {space} from '@/theme';

type Reveal = (part: View | null, fromTop: boolean) => void;

export const RevealContext = createContext<Reveal>(() => undefined);

/** For a scroller, whose last `endRoom` points may lie under a bar. */
export function useRevealer(
  scrollView: RefObject<ScrollView | null>,
  content: RefObject<View | null>,
  endRoom: number,
) {
  const animated = !useReducedMotion();
  const offset = useRef(0);
  const room = useRef(0);

  const reveal = useCallback<Reveal>(
    (part, fromTop) => {
      if (!content.current) return;
      part?.measureLayout(content.current, (_left, top, _width, height) => {
        const showingItsEnd = top + height + space.md + endRoom - room.current;
        const y = Math.min(top, Math.max(fromTop ? 0 : offset.current, showingItsEnd));
        if (y !== offset.current) scrollView.current?.scrollTo({y, animated});
      });
    },
    [scrollView, content, endRoom, animated],
  );

  const tracking = {
    onLayout: ({nativeEvent}) => {
      room.current = nativeEvent.layout.height;
    },
    onScroll: ({nativeEvent}) => {
      offset.current = nativeEvent.contentOffset.y;
    },
    scrollEventThrottle: 16,
  } satisfies ScrollViewProps;

  return {reveal, tracking};
}

/** Each new value reveals, except undefined and false. */
type Cue = string | number | boolean | undefined;

/** Returns the ref to give the view that `cue` reveals. */
export function useReveal(cue: Cue = false, fromTop = false) {
  const reveal = use(RevealContext);
  const part = useRef<View>(null);

  const onCue = useEffectEvent(() => reveal(part.current, fromTop));
  useEffect(() => {
    if (cue !== false) onCue();
  }, [cue]);
  return part;
}

export type FieldRef = Ref<{focus: () => void}>;

/**
 * react-hook-form calls `focus` on the first invalid field at every submit. This then reveals the
 * whole field, once its error has rendered. Returns the ref to give the field's outer view.
 */
export function useRevealOnFocus(fieldRef: FieldRef | undefined, onFocus: () => void) {
  const [focusCount, setFocusCount] = useState(0);
  useImperativeHandle(fieldRef, () => ({
    focus() {
      onFocus();
      setFocusCount(count => count + 1);
    },
  }));
  return useReveal(focusCount > 0 && focusCount);
}

interface RevealedProps {
  cue: Cue;
  /** Also scrolls back, to show all that fits of what is above them. */
  fromTop?: boolean;
  children: ReactNode;
}

/** Scrolls no further than it takes to show its children, or their top if they don't fit. */
export function Revealed({cue, fromTop, children}: RevealedProps) {
  const part = useReveal(cue, fromTop);

  return (
    <View ref={part} collapsable={false} style={styles.part}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  part: {gap: space.md},
});
