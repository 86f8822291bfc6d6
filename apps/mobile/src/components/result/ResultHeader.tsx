import Flame from 'lucide-react-native/icons/flame';
import Trophy from 'lucide-react-native/icons/trophy';
import {useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, useWindowDimensions, View} from 'react-native';
import {LogStatusBadge} from '@/components/actions/LogStatusBadge';
import {AppText, Badge, CompanionFigure, Row, useAnnouncement} from '@/components/core';
import {useStreakProgress} from '@/hooks/useStreakProgress';
import {playHaptic} from '@/lib/haptics';
import {useProfile} from '@/queries/profile';
import {space} from '@/theme';
import {CheerBubbles} from './CheerBubbles';
import {isEarning, type ResultItem, type ResultItems, sumFigures} from './useResultItems';

const COMPANION_SIZE = 88;
const LARGE_COMPANION_SIZE = 160;
/** Below this window width, divided by the font scale, the title goes under the companion. */
const MIN_SIDE_BY_SIDE_WIDTH = 300;

interface ResultHeaderProps {
  items: ResultItems;
  /** The item whose status is shown. If undefined, each row shows its own. */
  statusItem: ResultItem | undefined;
  /** For a page with little else on it. */
  isLarge: boolean;
}

export function ResultHeader({items, statusItem, isLarge}: ResultHeaderProps) {
  const {t} = useTranslation();
  const {companion} = useProfile();
  const {width, fontScale} = useWindowDimensions();
  const countingItems = items.filter(item => item.outlook === 'counts');
  const {streakDays, milestone, isNewBest = false} = useStreakProgress(countingItems);
  const {bonusPoints} = sumFigures(items);
  const [{actionType}] = items;
  const status = statusItem?.status;
  const isSuccess = items.some(isEarning);
  const companionSize = isLarge ? LARGE_COMPANION_SIZE : COMPANION_SIZE;
  const isStacked = isLarge || width / fontScale < MIN_SIDE_BY_SIDE_WIDTH;

  function getStreakTitle(): string | undefined {
    if (milestone) return t(`result.milestones.${milestone}`);
    return isNewBest ? t('result.newBest') : undefined;
  }

  function getDefaultTitle(): string {
    if (!isSuccess) return t('result.notCounted');
    return t(`result.cheers.${items.length > 1 ? 'several' : actionType.category}`);
  }

  const streakTitle = getStreakTitle();
  useEffect(() => playHaptic(isSuccess ? 'success' : 'error'), [isSuccess]);
  useAnnouncement(streakTitle);
  useAnnouncement(status && status !== 'sending' ? t(`common.statuses.${status}`) : undefined);

  return (
    <View style={[styles.header, !isStacked && styles.sideBySide]}>
      <View>
        {isSuccess && (
          <CheerBubbles
            companionSize={companionSize}
            withSparkles={bonusPoints > 0 || streakTitle !== undefined}
          />
        )}
        {/* The key changes with each right bonus answer, so that the companion cheers again. */}
        <CompanionFigure
          key={bonusPoints}
          companion={companion}
          size={companionSize}
          cheers={isSuccess}
        />
      </View>
      <View style={styles.texts}>
        <AppText variant="title" centered={isStacked}>
          {streakTitle ?? getDefaultTitle()}
        </AppText>
        <Row justify={isStacked ? 'center' : undefined}>
          {statusItem && <LogStatusBadge log={statusItem} />}
          {isSuccess && streakDays > 0 && (
            <Badge tone="warm" icon={Flame} label={t('result.streak', {count: streakDays})} />
          )}
          {milestone && isNewBest && (
            <Badge tone="warm" icon={Trophy} label={t('result.newBest')} />
          )}
        </Row>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: {alignItems: 'center', columnGap: space.md},
  sideBySide: {flexDirection: 'row'},
  texts: {flexShrink: 1, gap: space.xs, maxWidth: '100%'},
});
