import type {HomeStats} from '@kelpling/rules';
import Flame from 'lucide-react-native/icons/flame';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Icon, Row} from '@/components/core';
import {space} from '@/theme';

export function StreakRow({stats: {streakDays, bestStreakDays}}: {stats: HomeStats}) {
  const {t} = useTranslation();

  return (
    <Row justify="space-between">
      <View style={styles.streak}>
        <Icon icon={Flame} tone="warm" />
        <AppText variant="heading" style={styles.text}>
          {t('home.streak', {count: streakDays})}
        </AppText>
      </View>
      {bestStreakDays > 0 && (
        <AppText variant="caption" tone="muted">
          {t('home.bestStreak', {count: bestStreakDays})}
        </AppText>
      )}
    </Row>
  );
}

const styles = StyleSheet.create({
  streak: {flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm},
  text: {flexShrink: 1},
});
