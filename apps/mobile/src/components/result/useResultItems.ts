import {type ActionType, exactSum} from '@kelpling/rules';
import {outlookOf} from '@/hooks/logOutlook';
import {useActionTypesQuery} from '@/queries/catalogue';
import {useLogs} from '@/queries/logs/detail';
import type {ShownLog} from '@/types/log';

export interface ResultItem extends ShownLog {
  actionType: ActionType;
  outlook: ReturnType<typeof outlookOf>;
}

export type ResultItems = [ResultItem, ...ResultItem[]];

export function useResultItems(logIds: string[]): ResultItem[] {
  const actionTypes = useActionTypesQuery().data;

  return useLogs(logIds).flatMap(log => {
    const actionType = actionTypes?.find(({id}) => id === log.actionTypeId);
    return actionType ? {...log, actionType, outlook: outlookOf(log.status, actionType)} : [];
  });
}

/** Whether the item counts, or will once it is sent and reviewed. */
export const isEarning = (item: ResultItem) => item.outlook !== 'turnedDown';

export function sumFigures(items: ResultItem[]) {
  return {
    points: exactSum(items.map(item => item.points + item.bonusPoints)),
    bonusPoints: exactSum(items.map(item => item.bonusPoints)),
    co2Kg: exactSum(items.map(item => item.co2Kg)),
  };
}
