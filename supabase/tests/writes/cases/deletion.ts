import {createConfirmedRequest} from '../../functions/deletion';
import {invoke, makeGroup, makeUser, rpc} from '../../support';
import type {WriteCases} from '../types';

// A repeated `delete-account` has no caller left to answer: deleteAccount.test.ts covers it.
export default {
  outdated: [
    {
      name: 'delete-account after an educator joined a group that was to be deleted',
      expectedCode: 'successor_changed',
      async arrange() {
        const [owner, colleague] = await Promise.all([
          makeUser({role: 'educator'}),
          makeUser({role: 'educator'}),
        ]);
        const group = await makeGroup(owner, {visibility: 'public'});
        const request = await createConfirmedRequest(owner);
        await invoke(colleague, 'join-group', {groupId: group.id});
        return {
          send: () => invoke(owner, 'delete-account', request),
          readState: () => rpc(owner, 'my_groups'),
        };
      },
    },
  ],
} satisfies WriteCases;
