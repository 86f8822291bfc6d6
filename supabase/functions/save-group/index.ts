import {groupReply, saveGroupRequest} from '@kelpling/rules';
import {callSql} from '../_shared/database.ts';
import {serveSignedIn} from '../_shared/serve.ts';

serveSignedIn(saveGroupRequest, ({caller, body, db}) => {
  const {id, requestId, seenUpdatedAt, ...fields} = body;
  const args = {
    ...fields,
    caller_id: caller.id,
    group_id: id,
    request_id: requestId,
    seen_updated_at: seenUpdatedAt,
  };
  return callSql(db, 'save_group', args, groupReply);
});
