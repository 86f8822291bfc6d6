import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {BarChart} from 'react-native-gifted-charts/dist/BarChart';
import {AppText, Tappable} from '@/components/core';
import {PINNED_TEXT_SCALE, space, useTheme} from '@/theme';

const HEIGHT = 88;
/** An empty month keeps a stub, so that an empty year still looks like a chart. */
const STUB = 4;
const BAR_SHARE = 0.72;
const BAR_RADIUS = 6;
/** WCAG's smallest target. On a narrow phone the chart takes its card's padding to reach it. */
const MIN_COLUMN_WIDTH = 24;

interface MonthBarsProps {
  bars: {value: number; initial: string; description: string}[];
  chosen: number;
  onChoose: (index: number) => void;
}

/**
 * The library's bars have no labels for screen readers, and a short one is too small to tap. So it
 * only draws, under a row of full-height columns that take the taps and say the figures.
 */
export function MonthBars({bars, chosen, onChoose}: MonthBarsProps) {
  const {t} = useTranslation();
  const {colors} = useTheme();
  const [width, setWidth] = useState(0);
  const column = width / bars.length;
  const gap = column * (1 - BAR_SHARE);
  const highest = Math.max(...bars.map(bar => bar.value)) || 1;

  return (
    <View
      onLayout={event => setWidth(event.nativeEvent.layout.width)}
      style={[styles.chart, {minWidth: bars.length * MIN_COLUMN_WIDTH}]}>
      <View aria-hidden style={[styles.drawing, {paddingStart: gap / 2}]}>
        {width > 0 && (
          <BarChart
            data={bars.map(({value}, index) => ({
              value,
              frontColor: index === chosen ? colors.accent : colors.accentSoft,
            }))}
            maxValue={highest}
            width={width}
            height={HEIGHT}
            minHeight={STUB}
            barWidth={column - gap}
            barBorderRadius={BAR_RADIUS}
            spacing={gap}
            initialSpacing={0}
            endSpacing={0}
            yAxisLabelWidth={0}
            yAxisThickness={0}
            yAxisExtraHeight={0}
            xAxisThickness={0}
            hideAxesAndRules
            disablePress
            disableScroll
          />
        )}
      </View>
      <View role="radiogroup" aria-label={t('home.chart.title')} style={styles.columns}>
        {bars.map(({initial, description}, index) => (
          <Tappable
            key={index}
            role="radio"
            aria-checked={index === chosen}
            aria-label={description}
            haptic="select"
            onPress={() => onChoose(index)}
            style={styles.column}>
            <AppText
              variant={index === chosen ? 'tag' : 'caption'}
              tone={index === chosen ? 'accent' : 'muted'}
              maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
              {initial}
            </AppText>
          </Tappable>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: {alignSelf: 'center', width: '100%'},
  drawing: {position: 'absolute', inset: 0, overflow: 'hidden', pointerEvents: 'none'},
  columns: {flexDirection: 'row'},
  column: {flex: 1, minWidth: 0, alignItems: 'center', paddingTop: HEIGHT + space.xs},
});
