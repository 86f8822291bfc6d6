import {Children, type ReactNode} from 'react';
import {type AccessibilityProps, StyleSheet, useWindowDimensions, View} from 'react-native';
import {space, useIsWide} from '@/theme';
import {InCellContext} from './placement';

interface GridProps extends Pick<AccessibilityProps, 'role' | 'aria-label'> {
  columns?: number;
  wideColumns?: number;
  gap?: number;
  children: ReactNode;
}

/** Equal cells for cards or buttons. Large text gets fewer columns, so that words stay whole. */
export function Grid({
  columns = 2,
  wideColumns = columns,
  gap = space.md,
  children,
  ...access
}: GridProps) {
  const {fontScale} = useWindowDimensions();
  const preferredColumnCount = useIsWide() ? wideColumns : columns;
  const columnCount = Math.max(1, Math.round(preferredColumnCount / Math.max(1, fontScale)));

  return (
    <View style={[styles.grid, {margin: -gap / 2}]} {...access}>
      <InCellContext value>
        {Children.map(children, child =>
          child ? (
            <View style={{padding: gap / 2, width: `${getCellWidthPercent(columnCount)}%`}}>
              {child}
            </View>
          ) : null,
        )}
      </InCellContext>
    </View>
  );
}

/** Rounded down, since three exact thirds can add up to more than the row and wrap. */
function getCellWidthPercent(columns: number): number {
  return Math.floor(10_000 / columns) / 100;
}

const styles = StyleSheet.create({
  grid: {flexDirection: 'row', flexWrap: 'wrap'},
});
