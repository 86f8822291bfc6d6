import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import {type PropsWithChildren, useRef, useState} from 'react';
import {ScrollView, View} from 'react-native';
import {makeStyles, radii, shadows, sizes, space} from '@/theme';
import {CHIP_MARGIN} from './Chip';
import {Icon} from './Icon';
import {Tappable} from './Tappable';
import {useMeasured} from './useMeasured';

const GUTTER = space.lg;
const ARROW_ICONS = {left: ChevronLeft, right: ChevronRight};

/** One line of chips that scrolls to the edges of the page. An arrow marks each side that has more. */
export function ChipScroller({children}: PropsWithChildren) {
  const styles = useStyles();
  const scrollView = useRef<ScrollView>(null);
  const [viewportWidth, onLayout] = useMeasured('width');
  const [contentWidth, setContentWidth] = useState(0);
  const [offset, setOffset] = useState(0);
  const overflowsLeft = offset > GUTTER;
  const overflowsRight = viewportWidth > 0 && contentWidth - offset - viewportWidth > GUTTER;
  const pageWidth = viewportWidth - 2 * sizes.touch;

  const scrollBy = (distance: number) => scrollView.current?.scrollTo({x: offset + distance});

  return (
    <View style={styles.container}>
      <ScrollView
        ref={scrollView}
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        scrollEventThrottle={16}
        onLayout={onLayout}
        onContentSizeChange={width => setContentWidth(width)}
        onScroll={event => setOffset(event.nativeEvent.contentOffset.x)}
        contentContainerStyle={styles.content}>
        {children}
      </ScrollView>
      {overflowsLeft && <ScrollArrow side="left" onPress={() => scrollBy(-pageWidth)} />}
      {overflowsRight && <ScrollArrow side="right" onPress={() => scrollBy(pageWidth)} />}
    </View>
  );
}

/** Hidden from screen readers and keyboards, which scroll each chip into view as they focus it. */
function ScrollArrow({side, onPress}: {side: 'left' | 'right'; onPress: () => void}) {
  const styles = useStyles();

  return (
    <Tappable
      aria-hidden
      tabIndex={-1}
      testID={`scroll-${side}`}
      onPress={onPress}
      style={[styles.arrowTarget, {[side]: 0}]}>
      <View style={styles.arrow}>
        <Icon icon={ARROW_ICONS[side]} />
      </View>
    </Tappable>
  );
}

const useStyles = makeStyles(({colors}) => ({
  container: {marginHorizontal: -GUTTER, marginVertical: -CHIP_MARGIN},
  content: {paddingHorizontal: GUTTER},
  arrowTarget: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    alignItems: 'center',
    justifyContent: 'center',
  },
  arrow: {
    padding: space.sm,
    borderWidth: 1,
    borderRadius: radii.round,
    borderColor: colors.border,
    backgroundColor: colors.card,
    boxShadow: shadows.floating,
  },
}));
