import {groupSummaryReply} from '@kelpling/rules';
import {daysAgo, makeGroup, makeUser, rpc, seedLog} from '../support';
import {makeEducator} from './groups';

let owner;

beforeAll(async () => {
  owner = await makeEducator();
});

describe('group_summary', () => {
  const fetchSummary = async group =>
    groupSummaryReply
      .strict()
      .parse(await rpc(owner, 'group_summary', {group_id: group.id, today: daysAgo(0)}));

  test("sums members' counted and approved logs of the last 28 days", async () => {
    const [active, inactive, outsider] = await Promise.all([makeUser(), makeUser(), makeUser()]);
    const group = await makeGroup(owner, {visibility: 'public', members: [active, inactive]});
    await seedLog(active, {doneOn: daysAgo(0)});
    await seedLog(active, {doneOn: daysAgo(27), status: 'approved'});
    await seedLog(inactive, {doneOn: daysAgo(28)});
    await seedLog(inactive, {status: 'pending'});
    await seedLog(inactive, {status: 'rejected'});
    await seedLog(outsider);

    expect(await fetchSummary(group)).toEqual({
      actionCount: 2,
      co2Kg: 4,
      activeMemberCount: 1,
      memberCount: 3,
    });
  });

  test('is zero for a group with no logs', async () => {
    const group = await makeGroup(owner, {visibility: 'public'});

    expect(await fetchSummary(group)).toEqual({
      actionCount: 0,
      co2Kg: 0,
      activeMemberCount: 0,
      memberCount: 1,
    });
  });
});
