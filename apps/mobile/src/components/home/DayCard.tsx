import {type HomeStats, shiftDay} from '@kelpling/rules';
import Pencil from 'lucide-react-native/icons/pencil';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Card, Grid, Icon, Tappable} from '@/components/core';
import {useUnsentCountingLogs} from '@/hooks/useUnsentCountingLogs';
import {useFormat} from '@/i18n';
import {addStreakDays} from '@/queries/stats/updates';
import {sizes, space} from '@/theme';
import {AmountsSheet} from './AmountsSheet';
import {CatchUpPrompt} from './CatchUpPrompt';
import {DayPicker} from './DayPicker';
import {StreakRow} from './StreakRow';
import type {DaySelectionState} from './useDaySelection';
import type {UsualAction} from './usualActions';
import {UsualActionTile} from './UsualActionTile';

interface DayCardProps {
  /** Undefined until they load. Logging does not wait for them. */
  confirmedStats: HomeStats | undefined;
  selection: DaySelectionState;
}

export function DayCard({confirmedStats, selection}: DayCardProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const [editedAction, setEditedAction] = useState<UsualAction | null>(null);
  // As on Result, the streak includes queued logs, so that it does not lapse while offline.
  const unsentDays = useUnsentCountingLogs().map(log => log.doneOn);
  const stats = confirmedStats && addStreakDays(confirmedStats, unsentDays);
  const {today, day, usualActions, selectDay, toggleAction, changeAmounts} = selection;
  const loggableActions = usualActions.filter(action => action.remaining > 0);
  const defaultAction = loggableActions.find(action => action.isSelected) ?? loggableActions[0];
  const pastDayKey = day === shiftDay(today, -1) ? 'yesterday' : 'otherDay';

  return (
    <Card style={styles.card}>
      {stats && <StreakRow stats={stats} />}
      <DayPicker today={today} runs={stats?.runs ?? []} value={day} onChange={selectDay} />
      {stats && day === today && <CatchUpPrompt stats={stats} onSelectDay={selectDay} />}
      <View style={styles.question}>
        <AppText variant="label" tone={day === today ? 'ink' : 'warm'} style={styles.questionText}>
          {t(`home.day.question.${day === today ? 'today' : pastDayKey}`, {
            day: format.longDay(day),
          })}
        </AppText>
        {defaultAction && (
          <Tappable
            aria-label={t('home.amounts.title')}
            onPress={() => setEditedAction(defaultAction)}
            style={styles.amountsButton}>
            <Icon icon={Pencil} size={sizes.iconSmall} />
            <AppText variant="tag" tone="accent">
              {t('home.amounts.open')}
            </AppText>
          </Tappable>
        )}
      </View>
      {usualActions.length > 0 ? (
        <Grid wideColumns={3} gap={space.sm}>
          {usualActions.map(action => (
            <UsualActionTile
              key={action.actionType.id}
              action={action}
              onPress={() => toggleAction(action.actionType.id)}
              onLongPress={() => setEditedAction(action)}
            />
          ))}
        </Grid>
      ) : (
        <AppText variant="caption" tone="muted">
          {t('home.day.empty')}
        </AppText>
      )}
      {editedAction && (
        <AmountsSheet
          actions={loggableActions}
          initialAction={editedAction}
          onSave={changeAmounts}
          onClose={() => setEditedAction(null)}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {gap: space.xs, padding: space.md},
  question: {flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm},
  questionText: {flexGrow: 1, flexShrink: 1, flexBasis: '55%'},
  amountsButton: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    marginVertical: -space.xs,
  },
});
