import {
  type DeleteAccountRequest,
  deletionPreviewReply,
  toDeleteAccountRequest,
} from '@kelpling/rules';
import {callFunction, rpc, type TestAccount} from '../support';

export const SUCCESS = {status: 200, body: {}};

/** Sends the plain request that the website sends. */
export function requestDeletion(user: TestAccount, confirm = 'DELETE') {
  return callFunction(user, 'delete-account', {confirm});
}

export async function fetchPreview(user: TestAccount) {
  return deletionPreviewReply.parse(await rpc(user, 'deletion_preview'));
}

/** Builds the request that the app sends for the current preview. */
export async function createConfirmedRequest(user: TestAccount): Promise<DeleteAccountRequest> {
  return toDeleteAccountRequest(await fetchPreview(user));
}
