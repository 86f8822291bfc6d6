import {
  accountsExistReply,
  type DeleteAccountRequest,
  deletionPreviewReply,
  type ExportDataRequest,
  exportedFileReply,
  profileReply,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import {callDatabase, callFunction} from './calls';
import {type Client, createAnonymousClient} from './clients';

export const fetchDeletionPreview = (client: Client) =>
  callDatabase(client, 'deletion_preview', {}, deletionPreviewReply);

export const requestDeletion = (client: Client, request: DeleteAccountRequest) =>
  callFunction(client, 'delete-account', request, z.unknown());

export const cancelDeletion = (client: Client) =>
  callDatabase(client, 'cancel_deletion', {}, profileReply.nullable());

export const fetchExportedFile = (client: Client, request: ExportDataRequest) =>
  callFunction(client, 'export-data', request, exportedFileReply);

/** Sends no token, because none of these users has a session on this device. */
export function fetchAccountExistence(accountIds: string[]) {
  const anonymousClient = createAnonymousClient();
  return callDatabase(
    anonymousClient,
    'accounts_exist',
    {account_ids: accountIds},
    accountsExistReply,
  );
}
