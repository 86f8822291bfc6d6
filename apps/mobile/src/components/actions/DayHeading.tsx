import {type Day, daysBetween} from '@kelpling/rules';
import {useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText} from '@/components/core';
import {useFormat} from '@/i18n';
import {space} from '@/theme';
import type {DayItem} from './logListItems';

interface DayHeadingProps {
  item: DayItem;
  today: Day;
  /** Undefined while no page can be requested. */
  loadNextPage: (() => unknown) | undefined;
}

export function DayHeading({
  item: {id: day, total, isComplete},
  today,
  loadNextPage,
}: DayHeadingProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const showsWeekday = daysBetween(day, today) > 1 && day.slice(0, 4) === today.slice(0, 4);
  const title = showsWeekday ? format.longDay(day) : format.relativeDay(day, today);

  // The total needs all of the day's logs, and a long day's heading is far from the list's end.
  useEffect(() => {
    if (!isComplete) loadNextPage?.();
  }, [isComplete, loadNextPage]);

  return (
    <View accessible role="heading" style={styles.heading}>
      <AppText variant="lead" style={styles.text}>
        {title.charAt(0).toUpperCase() + title.slice(1)}
      </AppText>
      {isComplete && total && (
        <AppText variant="tag" tone="muted" style={styles.text}>
          {t('actions.figures', {
            points: format.points(total.points),
            kg: format.savedKg(total.co2Kg),
          })}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: space.md,
    paddingTop: space.sm,
    paddingHorizontal: space.xs,
  },
  text: {flexShrink: 1},
});
