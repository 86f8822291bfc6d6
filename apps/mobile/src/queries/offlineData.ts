import {useBonusAttemptsQuery} from './bonus';
import {useQuestionsQuery} from './catalogue';
import {useLogChangesQuery} from './logs/changes';
import {useLogPagesQuery} from './logs/list';
import {useLoggingContextQuery} from './logs/recent';

/** Loads, and keeps current, everything that logging needs when there is no connection. */
export function useOfflineData(): void {
  useQuestionsQuery();
  useBonusAttemptsQuery();
  useLoggingContextQuery();
  useLogPagesQuery(null);
  useLogChangesQuery();
}
