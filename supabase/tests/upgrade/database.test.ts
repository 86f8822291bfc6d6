import {createHash, randomUUID} from 'node:crypto';
import {LATER_MIGRATION_NAMES, readMigration, RELEASED_MIGRATIONS} from './migrations';
import {ReleasedDatabase} from './releasedDatabase';

const USER_TABLES = [
  'public.users',
  'public.student_links',
  'public.action_logs',
  'public.bonus_attempts',
  'public.user_totals',
  'public.weekly_totals',
  'public.groups',
  'public.memberships',
  'public.group_invites',
  'public.group_removals',
  'public.group_lockouts',
  'public.crash_reports',
  'storage.objects',
];

/** Content may be corrected, except for the columns that give stored logs and answers a meaning. */
const CONTENT_QUERIES = [
  'select id, unit from public.action_types',
  'select id, correct_index, jsonb_array_length(choices) from public.bonus_questions',
];

/** The time of a reply, and the wording of a verdict. */
const VARIABLE_FIELDS = ['asOf', 'explanation', 'source'];

const AUDIT_ENTRY_ID = randomUUID();
const CLASS_ID = `(select id from public.groups where name = 'Class 7B')`;
/** The group text that fails the filter, and the alias that members now receive for the name. */
const FILTERED_TEXT_PATTERN = 'Write to town@example.org|Town www.example.org|Kelpling [0-9A-F]{4}';
const MY_GROUPS = `regexp_replace(my_groups()::text, '${FILTERED_TEXT_PATTERN}', '', 'g')::jsonb`;

const READS = [
  ...['adult', 'child', 'filtered', 'student'].flatMap(userKey => [
    [userKey, 'my_profile()'],
    [userKey, 'home_stats(current_date)'],
    [userKey, 'my_logs()'],
    [userKey, 'my_bonus_attempts()'],
    [userKey, MY_GROUPS],
  ]),
  ['newcomer', 'my_profile()'],
  ['leaving', 'my_profile()'],
  ['reviewer', `review_queue() -> 'total'`],
  ['educator', 'review_queue()'],
  ['educator', 'deletion_preview()'],
  ['educator', `group_members(${CLASS_ID})`],
  ['educator', `leaderboard('all', current_date, ${CLASS_ID})`],
  ['adult', `leaderboard('all', current_date) -> 'community'`],
];

const database = new ReleasedDatabase();
const releasedColumns = new Map();
const releasedResults = new Map();

async function selectReleasedColumns(table) {
  const {sql} = database;
  const columns = releasedColumns.get(table);
  return [...(await sql`select * from (select ${sql(columns)} from ${sql(table)}) t order by t`)];
}

const selectRows = async query => [...(await database.sql.unsafe(query))];

async function readAs(userKey, expression) {
  const json = JSON.stringify(await database.evaluateAs(userKey, expression));
  return JSON.parse(json, (key, value) => (VARIABLE_FIELDS.includes(key) ? undefined : value));
}

const joinClass = (userKey, argument) =>
  database.evaluateAs(
    userKey,
    `join_group(caller_id => auth.uid(), group_id => ${CLASS_ID}, ${argument})`,
  );

beforeAll(async () => {
  await database.open();
  for (const table of USER_TABLES) {
    const [row] = await selectRows(`select * from ${table}`);
    releasedColumns.set(table, Object.keys(row));
    releasedResults.set(table, await selectReleasedColumns(table));
  }
  for (const query of CONTENT_QUERIES) releasedResults.set(query, await selectRows(query));
  for (const read of READS) releasedResults.set(read.join(), await readAs(...read));
  await database.sql`
    insert into auth.audit_log_entries (id, payload, ip_address)
    values (${AUDIT_ENTRY_ID}, '{"action": "login", "log_type": "account", "actor_username": "ada@example.com"}', '192.0.2.1')`;
  await database.upgrade();
});

afterAll(() => database.close());

describe('migration files', () => {
  test('no released migration has changed', () => {
    const actual = RELEASED_MIGRATIONS.map(({name}) => ({
      name,
      checksum: createHash('sha256').update(readMigration(name)).digest('hex'),
    }));

    expect(actual).toEqual(RELEASED_MIGRATIONS);
  });

  test('every later migration sorts after the released ones', () => {
    const lastReleasedName = RELEASED_MIGRATIONS.at(-1).name;

    expect(LATER_MIGRATION_NAMES.filter(name => name < lastReleasedName)).toEqual([]);
  });
});

describe('after upgrading a database from 1.0.0', () => {
  test.each(USER_TABLES)('%s has the same rows', async table => {
    expect(await selectReleasedColumns(table)).toEqual(releasedResults.get(table));
  });

  test.each(CONTENT_QUERIES)('"%s" still returns the released rows', async query => {
    expect(await selectRows(query)).toEqual(expect.arrayContaining(releasedResults.get(query)));
  });

  test.each(READS)('%s gets the same values from %s', async (userKey, expression) => {
    const expected = releasedResults.get([userKey, expression].join());

    expect(expected).not.toBeNull();
    expect({reply: await readAs(userKey, expression)}).toMatchObject({reply: expected});
  });

  test("a group's password still admits a user", async () => {
    expect(await joinClass('adult', `password => 'sea otter'`)).toMatchObject({
      membership: 'member',
    });
  });

  test('an unused invite still admits a user', async () => {
    expect(await joinClass('adult', `code => 'UNUSEDCDE2345678'`)).toMatchObject({
      membership: 'member',
    });
  });

  test.each([
    ['adult', `code => 'USEDCDE234567892'`, 'invite_used'],
    ['adult', `code => 'EXPREDCDE2345678'`, 'invite_expired'],
    ['removed', `password => 'sea otter'`, 'removed_from_group'],
  ])('%s joining with %s is still refused as %s', async (userKey, argument, errorCode) => {
    await expect(joinClass(userKey, argument)).rejects.toThrow(errorCode);
  });

  test('a user whose stored name holds a phone number can change another setting', async () => {
    const profile = await database.evaluateAs('filtered', `update_profile(theme => 'dark')`);

    expect(profile).toMatchObject({theme: 'dark', nameFailsFilter: true});
  });

  test('group text that holds contact details is withheld from members', async () => {
    expect(await readAs('child', 'my_groups()')).toMatchObject([
      {name: expect.stringMatching(/^Kelpling /), description: ''},
    ]);
  });

  test('a log on a day over the shared meal limit can have its note edited', async () => {
    const log = await database.evaluateAs(
      'child',
      `(select update_log(user_id, id, amount, done_on, 'Edited', points, co2_kg)
        from action_logs where user_id = auth.uid() and action_type_id = 'veggie_meal')`,
    );

    expect(log).toMatchObject({note: 'Edited', amount: 2});
  });

  test("every log's stored rates reproduce its figures", async () => {
    const mismatchedLogs = await selectRows(`
      select action_type_id from action_logs
      where (points, co2_kg) is distinct from
        (round(amount * points_per_unit), round(amount * co2_kg_per_unit, 2))`);

    expect(mismatchedLogs).toEqual([]);
  });

  test('the global board names neither a child under 13 nor a student', async () => {
    const board = JSON.stringify(await readAs('removed', `leaderboard('all', current_date)`));

    expect(board).toContain('Sea Star');
    expect(board).not.toMatch(/Ada Lovelace|Bjørn/);
  });

  test("attempts count against their log's day, and a deleted log's fact is kept", async () => {
    const {attempts, facts} = await readAs('child', 'my_bonus_history()');

    expect(attempts.filter(attempt => attempt.doneOn !== null)).toHaveLength(6);
    expect(facts).toHaveLength(7);
  });
});

test('an existing audit entry loses its personal data', async () => {
  const [entry] = await database.sql`
    select payload, ip_address from auth.audit_log_entries where id = ${AUDIT_ENTRY_ID}`;
  expect(entry).toEqual({payload: {action: 'login', log_type: 'account'}, ip_address: ''});
});
