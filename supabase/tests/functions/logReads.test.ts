import {loggingContextReply, logPageReply} from '@kelpling/rules';
import {daysAgo, makeUser, rpc, seedLog, sql} from '../support';
import {atOnce, myLog} from './logging';

const page = async (user, args) => logPageReply.parse(await rpc(user, 'my_logs', args));
const idsOf = rows => rows.map(row => row.id);

test('paging reaches the oldest of 5,000 logs, each once, though many share a moment', async () => {
  const user = await makeUser();
  await sql`
    insert into public.action_logs
      (user_id, action_type_id, amount, done_on, points, co2_kg, status, created_at)
    select ${user.id}, 'cycle', 1, current_date - n / 30, 5, 0.2, 'rejected',
      now() + n % 3 * interval '1 microsecond'
    from generate_series(1, 5000) n`;
  const newestFirst = await sql`
    select id from public.action_logs where user_id = ${user.id}
    order by done_on desc, created_at desc, id desc`;

  const seen = [];
  let after;
  do {
    const {items, next} = await page(user, {after});
    seen.push(...items);
    after = next;
  } while (after);

  await sql`delete from public.action_logs where user_id = ${user.id}`;
  expect(idsOf(seen)).toEqual(idsOf(newestFirst));
});

test('a full last page has no next, and a cursor outlives its log', async () => {
  const user = await makeUser();
  await atOnce(50, () => seedLog(user));
  expect((await page(user)).next).toBeNull();

  const oldest = await seedLog(user, {doneOn: daysAgo(1)});
  const {items, next} = await page(user);
  await sql`delete from public.action_logs where id = ${items.at(-1).id}`;
  await seedLog(user);
  expect(idsOf((await page(user, {after: next})).items)).toEqual([oldest]);
});

test("the list filters by status and holds nobody else's logs", async () => {
  const [user, other] = await atOnce(2, () => makeUser());
  await seedLog(user);
  const approved = await seedLog(user, {status: 'approved'});
  expect(idsOf((await page(user, {status: 'approved'})).items)).toEqual([approved]);
  expect(await page(other)).toEqual({items: [], next: null});
  expect(await myLog(other, approved)).toBeNull();
});

test("the form's context holds the date window's logs and every type's last amount", async () => {
  const user = await makeUser();
  await seedLog(user, {actionTypeId: 'walk', amount: 2, doneOn: daysAgo(31)});
  const recent = await seedLog(user, {amount: 7});
  const backDated = await seedLog(user, {amount: 3.5, doneOn: daysAgo(30)});

  const context = loggingContextReply.parse(
    await rpc(user, 'logging_context', {today: daysAgo(0)}),
  );
  expect(idsOf(context.logs)).toEqual([backDated, recent]);
  expect(context.lastAmounts).toEqual([
    {actionTypeId: 'cycle', amount: 3.5},
    {actionTypeId: 'walk', amount: 2},
  ]);
});
