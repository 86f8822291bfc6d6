import type {HomeStats} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {StyleSheet, useWindowDimensions, View} from 'react-native';
import {AppText, CompanionFigure} from '@/components/core';
import {useFormat} from '@/i18n';
import {useUnsentLogs} from '@/queries/outbox';
import {useProfile} from '@/queries/profile';
import {space, typography} from '@/theme';
import {getCarTrip, getCheer} from './cheer';

/** With less width than this, the texts wrap under the companion. */
const MIN_TEXT_WIDTH = 176;
/** The window width that each letter of a word needs at the title's full size. */
const WINDOW_WIDTH_PER_LETTER = 32;
const MIN_TITLE_SCALE = 0.55;

/** Reduces the title's size so that the longest word of `displayName` fits on one line. */
function getTitleStyle(displayName: string, windowWidth: number) {
  const letterCount = Math.max(...displayName.split(/[ -]/).map(word => word.length));
  const fittingScale = windowWidth / (letterCount * WINDOW_WIDTH_PER_LETTER);
  const scale = Math.max(MIN_TITLE_SCALE, Math.min(1, fittingScale));
  const {fontSize, lineHeight} = typography.title;
  return {fontSize: fontSize * scale, lineHeight: lineHeight * scale};
}

export function Greeting({stats}: {stats: HomeStats | undefined}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {companion, displayName} = useProfile();
  const {fontScale, width} = useWindowDimensions();
  const sendableLogs = useUnsentLogs().filter(log => log.status !== 'refused');
  const {moment, count} = getCheer(stats, sendableLogs.length);
  const trip = stats && getCarTrip(stats);

  return (
    <View style={styles.greeting}>
      <CompanionFigure
        companion={companion}
        size={76}
        cheers={moment === 'first' || moment === 'milestone'}
      />
      <View style={[styles.texts, {flexBasis: MIN_TEXT_WIDTH * fontScale}]}>
        <AppText variant="title" style={getTitleStyle(displayName, width)}>
          {t('home.greeting', {name: displayName})}
        </AppText>
        <AppText variant="tag">{t(`home.cheers.${moment}`, {count})}</AppText>
        <AppText variant="caption" tone="muted">
          {trip
            ? t(`home.saving.${trip.period}`, {distance: format.amount(trip.km, {unit: 'km'})})
            : t(moment === 'empty' ? 'home.saving.invitation' : 'home.saving.small')}
        </AppText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  greeting: {flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.md},
  texts: {flexGrow: 1, flexShrink: 1},
});
