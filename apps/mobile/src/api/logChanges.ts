import {type LogChangeCursor, logChangesReply} from '@kelpling/rules';
import {callDatabase} from './calls';
import type {Client} from './clients';

export function fetchLogChanges(client: Client, cursor: LogChangeCursor | undefined) {
  const parameters = {checked_at: cursor?.checkedAt, log_count: cursor?.logCount};
  return callDatabase(client, 'my_log_changes', parameters, logChangesReply);
}
