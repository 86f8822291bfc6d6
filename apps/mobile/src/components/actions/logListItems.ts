import {type Day, exactSum, type Score} from '@kelpling/rules';
import {isCounted, type ShownLog} from '@/types/log';

export interface DayItem {
  kind: 'day';
  id: Day;
  /** The sum of the day's counted and approved logs, or null if it has none. */
  total: Score | null;
  /** False if a page that is not loaded may hold more of the day's logs. */
  isComplete: boolean;
}

export type LogListItem = DayItem | {kind: 'log'; id: string; log: ShownLog};

function sumLogs(logs: ShownLog[]): Score | null {
  if (logs.length === 0) return null;
  return {
    points: exactSum(logs.map(log => log.points + log.bonusPoints)),
    co2Kg: exactSum(logs.map(log => log.co2Kg)),
  };
}

/**
 * Puts a heading before each day of `logs`, which are sorted by day. `lastLoadedDay` is the day at
 * which the loaded pages end, if more pages follow.
 */
export function createLogListItems(
  logs: ShownLog[],
  lastLoadedDay: Day | undefined,
): LogListItem[] {
  const logsByDay = new Map<Day, ShownLog[]>();
  for (const log of logs) logsByDay.set(log.doneOn, [...(logsByDay.get(log.doneOn) ?? []), log]);

  return [...logsByDay].flatMap<LogListItem>(([day, dayLogs]) => [
    {
      kind: 'day',
      id: day,
      total: sumLogs(dayLogs.filter(isCounted)),
      isComplete: lastLoadedDay === undefined || day > lastLoadedDay,
    },
    ...dayLogs.map(log => ({kind: 'log' as const, id: log.id, log})),
  ]);
}
