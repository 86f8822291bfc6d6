import {randomUUID} from 'node:crypto';
import {
  fetchGroup,
  GROUP_PASSWORD,
  invoke,
  makeGroup,
  makeOneTimeCode,
  makeUser,
  rpc,
  sql,
} from '../../support';
import type {WriteCases} from '../types';

let owner, colleague, member;

beforeAll(async () => {
  [owner, colleague, member] = await Promise.all([
    makeUser({role: 'educator'}),
    makeUser({role: 'educator'}),
    makeUser(),
  ]);
});

/** Every group of the two educators, with its members, removals and invites. */
const readState = () => sql`
  select g.id, g.name, g.description, g.visibility, g.owner_id, g.updated_at,
    array(select m::text from public.memberships m where m.group_id = g.id order by 1) as members,
    array(select r::text from public.group_removals r where r.group_id = g.id order by 1) as removals,
    array(select i::text from public.group_invites i where i.group_id = g.id order by 1) as invites
  from public.groups g
  where g.owner_id in (${owner.id}, ${colleague.id})
  order by g.id`;

const createFunctionWrite = (user, name, body) => ({
  send: () => invoke(user, name, body),
  readState,
});
const createRpcWrite = (user, name, args) => ({send: () => rpc(user, name, args), readState});
const makePublicGroup = (...members) => makeGroup(owner, {visibility: 'public', members});

async function createLeaveWrite(user, group) {
  const {succession} = await fetchGroup(user, group);
  return createRpcWrite(user, 'leave_group', {group_id: group.id, seen_succession: succession});
}

export default {
  repeated: [
    {
      name: 'save-group creates a group',
      async arrange() {
        const body = {name: 'Reef club', visibility: 'public', requestId: randomUUID()};
        return createFunctionWrite(owner, 'save-group', body);
      },
    },
    {
      name: 'save-group edits a group',
      async arrange() {
        const {id, updatedAt} = await makePublicGroup();
        const body = {id, name: 'Year 7', seenUpdatedAt: updatedAt};
        return createFunctionWrite(owner, 'save-group', body);
      },
    },
    {
      name: 'create-invite',
      async arrange() {
        const {id} = await makePublicGroup();
        return createFunctionWrite(owner, 'create-invite', {groupId: id, requestId: randomUUID()});
      },
    },
    {
      name: 'join-group with a password',
      async arrange() {
        const {id} = await makeGroup(owner);
        return createFunctionWrite(member, 'join-group', {groupId: id, password: GROUP_PASSWORD});
      },
    },
    {
      name: 'join-group with a one-time code',
      async arrange() {
        const group = await makePublicGroup();
        const inviteCode = await makeOneTimeCode(owner, group);
        return createFunctionWrite(member, 'join-group', {groupId: group.id, inviteCode});
      },
    },
    {
      name: 'leave_group passes the group on',
      arrange: async () => createLeaveWrite(owner, await makePublicGroup(colleague)),
    },
    {
      name: 'leave_group deletes the group',
      arrange: async () => createLeaveWrite(owner, await makePublicGroup(member)),
    },
    {
      name: 'remove_member',
      async arrange() {
        const {id} = await makePublicGroup(member);
        return createRpcWrite(owner, 'remove_member', {group_id: id, member_id: member.id});
      },
    },
  ],

  outdated: [
    {
      name: 'save-group after the group was made private',
      expectedCode: 'group_changed',
      async arrange() {
        const {id, name, visibility, updatedAt} = await makePublicGroup();
        await invoke(owner, 'save-group', {id, name, visibility: 'private', password: 'kelp'});
        const body = {id, name, visibility, description: 'Tuesdays', seenUpdatedAt: updatedAt};
        return createFunctionWrite(owner, 'save-group', body);
      },
    },
    {
      name: 'leave_group after the successor left',
      expectedCode: 'successor_changed',
      async arrange() {
        const group = await makePublicGroup(colleague, member);
        const write = await createLeaveWrite(owner, group);
        await rpc(colleague, 'leave_group', {group_id: group.id});
        return write;
      },
    },
    {
      name: 'leave_group after a successor joined',
      expectedCode: 'successor_changed',
      async arrange() {
        const group = await makePublicGroup(member);
        const write = await createLeaveWrite(owner, group);
        await invoke(colleague, 'join-group', {groupId: group.id});
        return write;
      },
    },
    {
      name: 'leave_group after the caller inherited the group',
      expectedCode: 'successor_changed',
      async arrange() {
        const group = await makePublicGroup(colleague, member);
        const write = await createLeaveWrite(colleague, group);
        await rpc(owner, 'leave_group', {group_id: group.id});
        return write;
      },
    },
    {
      name: "join-group with a one-time code made before the caller's removal",
      expectedCode: 'removed_from_group',
      async arrange() {
        const group = await makeGroup(owner, {members: [member]});
        const inviteCode = await makeOneTimeCode(owner, group);
        await rpc(owner, 'remove_member', {group_id: group.id, member_id: member.id});
        return createFunctionWrite(member, 'join-group', {groupId: group.id, inviteCode});
      },
    },
    {
      name: 'join-group with a one-time code that another user spent',
      expectedCode: 'invite_used',
      async arrange() {
        const group = await makeGroup(owner);
        const body = {groupId: group.id, inviteCode: await makeOneTimeCode(owner, group)};
        await invoke(colleague, 'join-group', body);
        return createFunctionWrite(member, 'join-group', body);
      },
    },
  ],

  oversized: [
    {
      name: 'find_groups',
      expectedCode: 'request_too_large',
      send: query => rpc(member, 'find_groups', {query}),
    },
    {
      name: 'preview_invite',
      expectedCode: 'invite_unknown',
      send: code => rpc(member, 'preview_invite', {code}),
    },
    {
      name: 'join-group inviteCode',
      expectedCode: 'invite_unknown',
      send: async inviteCode =>
        invoke(member, 'join-group', {groupId: (await makePublicGroup()).id, inviteCode}),
    },
    {
      name: 'save-group name',
      expectedCode: 'invalid_group_name',
      send: name => invoke(owner, 'save-group', {name, visibility: 'public'}),
    },
    {
      name: 'save-group description',
      expectedCode: 'description_too_long',
      send: description => makeGroup(owner, {description}),
    },
    {
      name: 'save-group password',
      expectedCode: 'password_too_long',
      send: password => makeGroup(owner, {password}),
    },
    {
      name: 'join-group password',
      expectedCode: 'password_too_long',
      send: password => invoke(member, 'join-group', {groupId: randomUUID(), password}),
    },
  ],
} satisfies WriteCases;
