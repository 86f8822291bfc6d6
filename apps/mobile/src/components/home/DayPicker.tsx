import {type Day, type Run, runCovering, shiftDay} from '@kelpling/rules';
import {daysInWeek} from 'date-fns/constants';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {AppText, Tappable} from '@/components/core';
import {useFormat} from '@/i18n';
import {makeStyles, PINNED_TEXT_SCALE, radii, space} from '@/theme';

const DOT_SIZE = 32;

interface DayPickerProps {
  today: Day;
  runs: Run[];
  value: Day;
  onChange: (day: Day) => void;
}

/** The last seven days. A day that counts towards a streak is filled. */
export function DayPicker({today, runs, value, onChange}: DayPickerProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  const days = Array.from({length: daysInWeek}, (_, index) =>
    shiftDay(today, index + 1 - daysInWeek),
  );

  return (
    <View role="radiogroup" aria-label={t('home.day.picker')} style={styles.days}>
      {days.map(day => {
        const isCounted = runCovering(runs, day) !== undefined;
        const name = day === today ? t('common.today') : format.longDay(day);
        return (
          <Tappable
            key={day}
            role="radio"
            aria-checked={day === value}
            aria-label={isCounted ? t('home.day.counted', {day: name}) : name}
            haptic="select"
            onPress={() => onChange(day)}
            style={styles.day}>
            <View style={[styles.ring, day === value && styles.selectedRing]}>
              <View style={[styles.dot, isCounted && styles.countedDot]}>
                <AppText
                  variant="tag"
                  tone={isCounted ? 'onStreak' : 'muted'}
                  maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
                  {format.weekdayInitial(day)}
                </AppText>
              </View>
            </View>
          </Tappable>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  days: {flexDirection: 'row', marginHorizontal: -space.sm},
  day: {flex: 1, minWidth: 0, alignItems: 'center', justifyContent: 'center'},
  ring: {padding: 2, borderWidth: 2, borderRadius: radii.round, borderColor: colors.card},
  selectedRing: {borderColor: colors.accent},
  dot: {
    width: DOT_SIZE,
    height: DOT_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.round,
    borderWidth: 1,
    borderColor: colors.border,
  },
  countedDot: {borderColor: colors.streak, backgroundColor: colors.streak},
}));
