import {LIMITS} from '@kelpling/rules';
import {callFunction, invoke, makeGroup, refusal, sql} from '../support';
import {makeEducator} from './groups';

describe('limits', () => {
  test('of two simultaneous groups at the limit, one is created', async () => {
    const educator = await makeEducator();
    await sql`
      insert into public.groups (name, visibility, owner_id)
      select 'Class ' || n, 'public', ${educator.id}
      from generate_series(2, ${LIMITS.groupsPerEducator}) n`;
    const createGroup = () =>
      callFunction(educator, 'save-group', {name: 'Last', visibility: 'public'});

    const replies = await Promise.all([createGroup(), createGroup()]);

    expect(replies.filter(({status}) => status !== 200)).toEqual([refusal('too_many_groups')]);
  });

  describe('one-time invites', () => {
    let educator, group;
    const createInvite = () => callFunction(educator, 'create-invite', {groupId: group.id});
    const backdateInvites = dayCount => sql`
      update public.group_invites
      set created_at = created_at - make_interval(days => ${dayCount}),
        expires_at = expires_at - make_interval(days => ${dayCount})
      where created_by = ${educator.id}`;

    beforeEach(async () => {
      educator = await makeEducator();
      group = await makeGroup(educator, {visibility: 'public'});
      const otherGroup = await makeGroup(educator, {visibility: 'public'});
      await sql`
        insert into public.group_invites (group_id, created_by)
        select ${otherGroup.id}, ${educator.id} from generate_series(2, ${LIMITS.invitesPerWeek})`;
      await invoke(educator, 'create-invite', {groupId: group.id});
    });

    test("are limited across all of an educator's groups", async () => {
      expect(await createInvite()).toEqual(refusal('too_many_invites'));
    });

    test('stop counting after 7 days', async () => {
      await backdateInvites(7);

      expect((await createInvite()).status).toBe(200);
    });

    test('are deleted 30 days after they expire', async () => {
      await backdateInvites(37);

      await createInvite();

      expect(
        await sql`select code from public.group_invites where created_by = ${educator.id}`,
      ).toHaveLength(1);
    });
  });
});
