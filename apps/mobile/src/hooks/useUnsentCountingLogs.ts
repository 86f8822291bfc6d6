import {useActionTypesQuery} from '@/queries/catalogue';
import {useUnsentLogs} from '@/queries/outbox';
import type {ShownLog} from '@/types/log';
import {outlookOf} from './logOutlook';

/** The queued logs that will count as soon as the server receives them. */
export function useUnsentCountingLogs(): ShownLog[] {
  const actionTypes = useActionTypesQuery().data ?? [];
  return useUnsentLogs().filter(({actionTypeId, status}) =>
    actionTypes.some(type => type.id === actionTypeId && outlookOf(status, type) === 'counts'),
  );
}
