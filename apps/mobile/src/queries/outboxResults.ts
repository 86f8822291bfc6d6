import type {QueryClient} from '@tanstack/react-query';
import type {OutboxResult} from '@/sync/delivery';
import {recordAnswerRefusal, recordVerdict} from './bonus';
import {refreshCatalogue} from './catalogue';
import {applyNewLog, applyVerdict, refreshAllLogData, refreshLogAggregates} from './logs/events';

/** Routes each result of the outbox to the query modules that it affects. */
export function handleOutboxResult(queryClient: QueryClient, result: OutboxResult): void {
  switch (result.type) {
    case 'logged':
      applyNewLog(queryClient, result.log);
      break;
    case 'answered':
      applyVerdict(queryClient, result.logId, result.verdict);
      recordVerdict(queryClient, result.logId, result.verdict);
      break;
    case 'refused':
      // The entry passed validation on the device, so the data that validated it is outdated.
      refreshCatalogue(queryClient);
      refreshAllLogData(queryClient);
      if (result.entry.kind === 'answer') {
        recordAnswerRefusal(queryClient, result.entry, result.failure);
      }
      break;
    case 'flushed':
      refreshLogAggregates(queryClient);
  }
}
