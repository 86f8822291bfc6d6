import {streakOn} from '@kelpling/rules';
import {useActionTypesQuery} from '@/queries/catalogue';
import {useUnsentLogs} from '@/queries/outbox';
import {useHomeStatsQuery} from '@/queries/stats';
import type {ShownLog} from '@/types/log';
import {outlookOf} from './logOutlook';

/** The streak as it will be once this log, and those that wait with it, have reached the server. */
export function useStreakWith(log: ShownLog): number {
  const stats = useHomeStatsQuery().data;
  const actionTypes = useActionTypesQuery().data ?? [];
  const days = [log, ...useUnsentLogs()]
    .filter(({actionTypeId, status}) =>
      actionTypes.some(type => type.id === actionTypeId && outlookOf(status, type) === 'counts'),
    )
    .map(({doneOn}) => ({from: doneOn, to: doneOn}));

  return stats ? streakOn(stats.today, [...stats.runs, ...days]) : 0;
}
