import type {ActionType} from '@kelpling/rules';
import Flame from 'lucide-react-native/icons/flame';
import {useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {LogStatusBadge} from '@/components/actions/LogStatusBadge';
import {AppText, Badge, CompanionFigure, Row, useAnnouncement} from '@/components/core';
import {useStreakWith} from '@/hooks/useStreakWith';
import {useFormat} from '@/i18n';
import {playHaptic} from '@/lib/haptics';
import {useProfile} from '@/queries/profile';
import {useToday} from '@/stores/today';
import {space} from '@/theme';
import type {ShownLog} from '@/types/log';
import {CheerBubbles} from './CheerBubbles';

interface ResultHeaderProps {
  log: ShownLog;
  actionType: ActionType;
  isGoodNews: boolean;
  /** Puts a smaller companion beside the title, which leaves no room for large text. */
  compact: boolean;
}

export function ResultHeader({log, actionType, isGoodNews, compact}: ResultHeaderProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const today = useToday();
  const {companion} = useProfile();
  const streak = useStreakWith(log);

  useEffect(() => playHaptic(isGoodNews ? 'success' : 'error'), [isGoodNews]);
  useAnnouncement(log.status === 'sending' ? undefined : t(`common.statuses.${log.status}`));

  return (
    <>
      <View>
        <View style={[styles.cheer, compact && styles.sideBySide]}>
          {isGoodNews && !compact && <CheerBubbles withSparkles={log.bonusPoints > 0} />}
          {/* The key changes with a right bonus answer, so that the companion cheers again. */}
          <CompanionFigure
            key={log.bonusPoints}
            companion={companion}
            size={compact ? 64 : 96}
            cheers={isGoodNews}
          />
          <AppText variant="title" centered={!compact} style={styles.title}>
            {t(isGoodNews ? `result.cheers.${actionType.category}` : 'result.notCounted')}
          </AppText>
        </View>
        <AppText variant="caption" tone="muted" centered>
          {t('result.summary', {
            name: format.localized(actionType.name),
            amount: format.amount(log.amount, actionType),
            day: format.relativeDay(log.doneOn, today),
          })}
        </AppText>
      </View>
      <Row justify="center">
        <LogStatusBadge log={log} />
        {isGoodNews && streak > 0 && (
          <Badge tone="warm" icon={Flame} label={t('result.streak', {count: streak})} />
        )}
      </Row>
    </>
  );
}

const styles = StyleSheet.create({
  cheer: {alignItems: 'center', justifyContent: 'center'},
  sideBySide: {flexDirection: 'row', gap: space.sm},
  title: {flexShrink: 1},
});
