import {editRequest, logRequest, myLog, sendEdit, sendLog} from '../../functions/logging';
import {invoke, makeUser, seedLog, sql} from '../../support';
import type {WriteCases} from '../types';

let author, educator;

beforeAll(async () => {
  educator = await makeUser({role: 'educator'});
  author = await makeUser({role: 'student', educator});
});

const createWrite = (name, body) => ({
  send: () => invoke(author, name, body),
  readState: () => sql`select * from public.action_logs where id = ${body.id}`,
});

const createPendingLog = async () =>
  myLog(author, await seedLog(author, {amount: 1, status: 'pending'}));

const WRITES = {
  'edit-action': log => editRequest(log, {note: 'To school', seenUpdatedAt: log.updatedAt}),
  'delete-action': log => ({id: log.id, seenUpdatedAt: log.updatedAt}),
};

const CHANGES = {
  'an approval': ({id, updatedAt}) =>
    invoke(educator, 'review-action', {logId: id, decision: 'approve', seenUpdatedAt: updatedAt}),
  'an edit on another device': log => sendEdit(author, log, {amount: 2}),
};

export default {
  repeated: [
    {name: 'log-action', arrange: async () => createWrite('log-action', logRequest({amount: 1}))},
    ...Object.entries(WRITES).map(([name, createBody]) => ({
      name,
      arrange: async () => createWrite(name, createBody(await createPendingLog())),
    })),
  ],
  outdated: Object.entries(WRITES).flatMap(([name, createBody]) =>
    Object.entries(CHANGES).map(([changeName, changeLog]) => ({
      name: `${name} after ${changeName}`,
      expectedCode: 'log_changed',
      async arrange() {
        const log = await createPendingLog();
        await changeLog(log);
        return createWrite(name, createBody(log));
      },
    })),
  ),
  oversized: [
    {name: 'log-action note', expectedCode: 'note_too_long', send: note => sendLog(author, {note})},
    {
      name: 'edit-action note',
      expectedCode: 'note_too_long',
      send: async note => sendEdit(author, await createPendingLog(), {note}),
    },
  ],
} satisfies WriteCases;
