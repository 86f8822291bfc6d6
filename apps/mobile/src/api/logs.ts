import {
  type Day,
  type DeleteActionRequest,
  type EditActionRequest,
  type LogActionRequest,
  loggingContextReply,
  logPageReply,
  logReply,
  type LogStatus,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import {callDatabase, callFunction} from './calls';
import type {Client} from './clients';

export const fetchLogPage = (client: Client, status: LogStatus | null, after: string | null) =>
  callDatabase(client, 'my_logs', {status, after}, logPageReply);

export const fetchLog = (client: Client, id: string) =>
  callDatabase(client, 'my_log', {log_id: id}, logReply.nullable());

export const fetchLoggingContext = (client: Client, today: Day) =>
  callDatabase(client, 'logging_context', {today}, loggingContextReply);

export const logAction = (client: Client, request: LogActionRequest) =>
  callFunction(client, 'log-action', request, logReply);

export const editAction = (client: Client, request: EditActionRequest) =>
  callFunction(client, 'edit-action', request, logReply);

export const deleteAction = (client: Client, request: DeleteActionRequest) =>
  callFunction(client, 'delete-action', request, z.unknown());
