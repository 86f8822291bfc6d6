import type {HomeStats} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {StyleSheet, useWindowDimensions, View} from 'react-native';
import {AppText, Card, CompanionFigure} from '@/components/core';
import {useFormat} from '@/i18n';
import {useUnsentLogs} from '@/queries/outbox';
import {useProfile} from '@/queries/profile';
import {space} from '@/theme';
import {carTripFor, cheerFor} from './cheer';

/** With less room than this, the bubble moves under the companion. */
const NARROWEST_BUBBLE = 160;

/** Greets even before the figures have come, so that the button under it stays where it is. */
export function CheerCard({stats}: {stats: HomeStats | undefined}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {companion} = useProfile();
  const {fontScale} = useWindowDimensions();
  const onTheirWay = useUnsentLogs().filter(log => log.status !== 'refused');
  const {moment, count} = cheerFor(stats, onTheirWay.length);
  const trip = stats && carTripFor(stats);

  return (
    <View style={styles.cheer}>
      <CompanionFigure
        companion={companion}
        size={84}
        cheers={moment === 'first' || moment === 'milestone'}
      />
      <Card accessible style={[styles.bubble, {flexBasis: NARROWEST_BUBBLE * fontScale}]}>
        <AppText variant="label">{t(`home.cheers.${moment}`, {count})}</AppText>
        <AppText variant="caption" tone="muted">
          {trip
            ? t(`home.saving.${trip.period}`, {distance: format.amount(trip.km, {unit: 'km'})})
            : t(moment === 'empty' ? 'home.saving.invitation' : 'home.saving.small')}
        </AppText>
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  cheer: {flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm},
  bubble: {
    flexGrow: 1,
    flexShrink: 1,
    gap: 0,
    paddingVertical: space.md,
    borderBottomStartRadius: space.xs,
  },
});
