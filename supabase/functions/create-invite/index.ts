import {createInviteRequest, inviteReply} from '@kelpling/rules';
import {callSql} from '../_shared/database.ts';
import {serveSignedIn} from '../_shared/serve.ts';

serveSignedIn(createInviteRequest, ({caller, body, db}) => {
  const args = {caller_id: caller.id, group_id: body.groupId, request_id: body.requestId};
  return callSql(db, 'create_invite', args, inviteReply);
});
