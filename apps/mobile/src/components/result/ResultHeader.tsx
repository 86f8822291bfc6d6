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
import {isEarning, type ResultItems, sumFigures} from './useResultItems';

const COMPANION_SIZE = 88;
/** Below this window width, divided by the font scale, the title goes under the companion. */
const MIN_SIDE_BY_SIDE_WIDTH = 300;

interface ResultHeaderProps {
  items: ResultItems;
  /** If false, each item's row shows its own status. */
  showsStatus: boolean;
}

export function ResultHeader({items, showsStatus}: ResultHeaderProps) {
  const {t} = useTranslation();
  const {companion} = useProfile();
  const {width, fontScale} = useWindowDimensions();
  const countingItems = items.filter(item => item.outlook === 'counts');
  const {streakDays, milestone, isNewBest = false} = useStreakProgress(countingItems);
  const {bonusPoints} = sumFigures(items);
  const [{status, actionType}] = items;
  const isSuccess = items.some(isEarning);
  const isStacked = width / fontScale < MIN_SIDE_BY_SIDE_WIDTH;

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
  useAnnouncement(showsStatus && status !== 'sending' ? t(`common.statuses.${status}`) : undefined);

  return (
    <View style={[styles.header, !isStacked && styles.sideBySide]}>
      <View>
        {isSuccess && <CheerBubbles withSparkles={bonusPoints > 0 || streakTitle !== undefined} />}
        {/* The key changes with each right bonus answer, so that the companion cheers again. */}
        <CompanionFigure
          key={bonusPoints}
          companion={companion}
          size={COMPANION_SIZE}
          cheers={isSuccess}
        />
      </View>
      <View style={styles.texts}>
        <AppText variant="title" centered={isStacked}>
          {streakTitle ?? getDefaultTitle()}
        </AppText>
        <Row justify={isStacked ? 'center' : undefined}>
          {showsStatus && <LogStatusBadge log={items[0]} />}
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
