import {type Day, type HomeStats, runCovering, shiftDay, streakOn} from '@kelpling/rules';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import {useTranslation} from 'react-i18next';
import {AppText, Icon, Tappable} from '@/components/core';
import {useRecentLogs} from '@/queries/logs/recent';
import {makeStyles, radii, space} from '@/theme';
import {isValidLog} from './usualActions';

interface CatchUpPromptProps {
  stats: HomeStats;
  onSelectDay: (day: Day) => void;
}

/** Shown when yesterday is the only gap after a streak, and has no log that may still count. */
export function CatchUpPrompt({stats: {today, runs}, onSelectDay}: CatchUpPromptProps) {
  const {t} = useTranslation();
  const styles = useStyles();
  const yesterday = shiftDay(today, -1);
  const hasLogYesterday = useRecentLogs().some(log => log.doneOn === yesterday && isValidLog(log));
  const earlierStreakDays = streakOn(yesterday, runs);
  if (hasLogYesterday || runCovering(runs, yesterday) || earlierStreakDays === 0) return null;

  return (
    <Tappable feel="row" onPress={() => onSelectDay(yesterday)} style={styles.prompt}>
      <AppText variant="tag" tone="warm" style={styles.text}>
        {t('home.day.catchUp', {count: earlierStreakDays})}
      </AppText>
      <Icon icon={ChevronRight} tone="warm" />
    </Tappable>
  );
}

const useStyles = makeStyles(({colors}) => ({
  prompt: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radii.field,
    backgroundColor: colors.warmTint,
  },
  text: {flex: 1},
}));
