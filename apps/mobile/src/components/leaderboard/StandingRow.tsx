import type {Standing} from '@kelpling/rules';
import {memo} from 'react';
import {useTranslation} from 'react-i18next';
import {useWindowDimensions, View} from 'react-native';
import {AppText, CompanionAvatar, ListRow} from '@/components/core';
import {UserRowCard} from '@/components/safety/UserRowCard';
import {useFormat} from '@/i18n';
import {makeStyles, PINNED_TEXT_SCALE, radii, space} from '@/theme';

export const PODIUM_SIZE = 3;

interface StandingRowProps {
  standing: Standing;
  onSelect: (standing: Standing) => void;
}

export const StandingRow = memo(function StandingRow({standing, onSelect}: StandingRowProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  // With large text, the name and the points need the avatar's width.
  const hasAvatar = useWindowDimensions().fontScale <= PINNED_TEXT_SCALE;
  const {displayName, isMe} = standing;
  const name = isMe ? t('leaderboard.you', {name: displayName}) : displayName;
  const isRanked = standing.points > 0;
  const rank = isRanked ? format.number(standing.rank) : '–';
  const points = format.points(standing.points);
  const isOnPodium = isRanked && standing.rank <= PODIUM_SIZE;

  return (
    <UserRowCard
      label={t(isRanked ? 'leaderboard.standing' : 'leaderboard.unranked', {rank, name, points})}
      highlighted={isMe}
      onPress={standing.userRef ? () => onSelect(standing) : undefined}>
      <ListRow
        leading={
          <>
            <View style={[styles.rank, isOnPodium && styles.podium]}>
              <AppText
                variant="label"
                tone={isOnPodium ? 'warm' : 'muted'}
                maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
                {rank}
              </AppText>
            </View>
            {hasAvatar && <CompanionAvatar companion={standing.companion} />}
          </>
        }
        title={name}
        trailing={
          <AppText variant="tag" tone="accent">
            {points}
          </AppText>
        }
      />
    </UserRowCard>
  );
});

const useStyles = makeStyles(({colors}) => ({
  rank: {
    alignItems: 'center',
    minWidth: 28,
    marginHorizontal: -space.xs,
    padding: space.xs,
    borderRadius: radii.round,
  },
  podium: {backgroundColor: colors.warmTint},
}));
