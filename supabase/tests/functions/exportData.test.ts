import {exportedFileReply, LANGUAGES, LOG_STATUSES, UNITS} from '@kelpling/rules';
import {readSheet} from 'read-excel-file/node';
import {LABELS} from '../../functions/export-data/labels.ts';
import {logRowSchema} from '../../functions/export-data/spreadsheet.ts';
import {invoke, makeAccount, makeUser, seedLog, sql} from '../support';
import {makeFullClassroom} from './deletion';
import {EXPORTED_REFERENCES, OMITTED_REFERENCES} from './exportCoverage';

async function exportFile(user, format, language = 'en') {
  const file = exportedFileReply.parse(await invoke(user, 'export-data', {format, language}));
  return Buffer.from(file.base64, 'base64');
}

const exportAccount = async user => JSON.parse(await exportFile(user, 'json'));

/** The spreadsheet's rows, as objects keyed by heading. */
async function exportLogs(user, language?) {
  const [headings, ...rows] = await readSheet(await exportFile(user, 'xlsx', language));
  return rows.map(row =>
    Object.fromEntries(headings.map((heading, index) => [heading, row[index]])),
  );
}

/** Our columns whose foreign key leads to `auth.users`, and those that hold a uuid without one. */
async function listUserReferences() {
  const rows = await sql`
    with recursive user_columns (table_id, column_number) as (
      select attrelid, attnum from pg_attribute
      where attrelid = 'auth.users'::regclass and attname = 'id'
      union
      select conrelid, conkey[array_position(confkey, column_number)]
      from pg_constraint join user_columns on confrelid = table_id and column_number = any (confkey)
    )
    select concat_ws('.', relnamespace::regnamespace, relname, attname)
    from pg_attribute join pg_class on oid = attrelid
    where relnamespace in ('public'::regnamespace, 'private'::regnamespace) and relkind in ('r', 'p')
      and (
        (attrelid, attnum) in (table user_columns)
        or (
          atttypid in ('uuid'::regtype, 'uuid[]'::regtype)
          and attname not in ('id', 'request_id')
          and (attrelid, attnum) not in (select conrelid, unnest(conkey) from pg_constraint where contype = 'f')
        )
      )`.values();
  return rows.flat().sort();
}

describe('coverage', () => {
  test('every column that refers to a user is exported or listed as omitted', async () => {
    const listed = Object.keys({...EXPORTED_REFERENCES, ...OMITTED_REFERENCES});
    expect(await listUserReferences()).toEqual(listed.sort());
  });

  test("the spreadsheet omits only a log's author and reviewer", async () => {
    const {columns} = await sql`select * from public.action_logs limit 0`;
    const omitted = columns.map(({name}) => name).filter(name => !(name in logRowSchema.shape));
    expect(omitted).toEqual(['user_id', 'reviewer_id']);
  });
});

describe('an educator who has used every feature', () => {
  let classroom, educatorData, studentData;
  beforeAll(async () => {
    classroom = await makeFullClassroom();
    const {educator, student} = classroom;
    [educatorData, studentData] = await Promise.all([
      exportAccount(educator),
      exportAccount(student),
    ]);
  });

  test.each(Object.values(EXPORTED_REFERENCES))('%s has rows for her or for her student', key => {
    expect([educatorData[key], studentData[key]].flat().filter(Boolean)).not.toEqual([]);
  });

  test('gets her own values', () => {
    const {educator} = classroom;
    expect(educatorData).toMatchObject({
      account: {id: educator.id, email: educator.email},
      sessions: [{created_at: expect.any(String)}],
      profile: {display_name: educator.displayName, birth_year_month: '2005-06', role: 'educator'},
      totals: {points: 60, actions: 1, co2_kg: 2},
      bonus_attempts: [{correct: true}],
      photos: [expect.stringContaining(educator.id)],
      memberships: [{group_name: 'Class'}, {group_name: 'Club'}],
      reviews_given: [{status: 'approved'}],
    });
  });

  test('gets nothing that identifies another user, and nor does her student', async () => {
    const {educator, colleague, student} = classroom;
    for (const [user, data] of [
      [educator, educatorData],
      [student, studentData],
    ]) {
      const exportedText = JSON.stringify([data, await exportLogs(user)]);
      const otherIdentifiers = [educator, colleague, student]
        .filter(other => other !== user)
        .flatMap(({id, email, displayName, username}) => [id, username ?? email, displayName]);
      expect(otherIdentifiers.filter(identifier => exportedText.includes(identifier))).toEqual([]);
    }
  });

  test('gets the reports and blocks that she made, and none made against her', () => {
    expect(educatorData).toMatchObject({reports_made: [{reason: 'name'}], blocks_made: [{}]});
    expect(JSON.stringify(educatorData)).not.toContain('false_actions');
  });

  test('gets no password hash or invite code', async () => {
    const {id} = classroom.educator;
    const secrets = await sql`
      select encrypted_password from auth.users where id = ${id}
      union select unnest(array[password_hash, invite_code]) from public.groups where owner_id = ${id}
      union select code from public.group_invites where created_by = ${id}`.values();
    const exportedText = JSON.stringify(educatorData);

    expect(secrets).toHaveLength(6);
    expect(secrets.flat().filter(secret => exportedText.includes(secret))).toEqual([]);
  });
});

describe('the spreadsheet', () => {
  test.each([
    ['en', {Date: new Date('2027-01-02'), Amount: 2.5, 'CO₂ saved (kg)': 0.5, Status: 'Counted'}],
    ['fr', {Date: new Date('2027-01-02'), Quantité: 2.5, 'CO₂ évité (kg)': 0.5, Statut: 'Comptée'}],
    [
      'es',
      {Fecha: new Date('2027-01-02'), Cantidad: 2.5, 'CO₂ evitado (kg)': 0.5, Estado: 'Contada'},
    ],
  ])('has typed dates and numbers, and its text in %s', async (language, expectedCells) => {
    const user = await makeUser();
    await seedLog(user, {amount: 2.5, doneOn: '2027-01-02'});
    const [{name}] = await sql`select name from public.action_types where id = 'cycle'`;

    expect(await exportLogs(user, language)).toMatchObject([
      {...expectedCells, [LABELS[language].headings.action]: name[language]},
    ]);
  });

  test('keeps each note as the text that was typed', async () => {
    const user = await makeUser();
    const notes = ['=1+1', '+33 km', '-2', '@A1', '007', '1/2', 'a;b,"c"\nd', '<b>é&🐢', '_x000D_'];
    for (const note of notes) await seedLog(user, {note});

    expect((await exportLogs(user)).map(row => row.Note).sort()).toEqual(notes.sort());
  });

  test('holds all of 5,000 logs', async () => {
    const user = await makeUser();
    const logs = await sql`
      insert into public.action_logs (user_id, action_type_id, amount, done_on, status, points, co2_kg)
      select ${user.id}, 'cycle', 1, current_date - age, 'rejected', 5, 0.2
      from generate_series(1, 5000) age
      returning id`;

    expect((await exportLogs(user)).map(row => row.ID)).toEqual(logs.map(log => log.id));
  });

  test.each(LANGUAGES)("uses the app's words in %s", language => {
    const strings = require(`@/i18n/locales/${language}/common.json`);

    expect(LABELS[language]).toMatchObject({
      units: Object.fromEntries(UNITS.map(unit => [unit, strings.units[`${unit}_other`]])),
      statuses: Object.fromEntries(LOG_STATUSES.map(status => [status, strings.statuses[status]])),
      rejectReasons: strings.rejectReasons,
    });
  });
});

async function makeMarkedUser() {
  const user = await makeUser();
  await sql`select public.begin_deletion(${user.id})`;
  return user;
}

test.each([
  ['an account with no profile', makeAccount],
  [
    'a student who is due a password change',
    () => makeUser({role: 'student', mustChangePassword: true}),
  ],
  ['a reviewer', () => makeUser({role: 'reviewer'})],
  ['a user whose deletion is under way', makeMarkedUser],
])('%s gets both files', async (_, createUser) => {
  const user = await createUser();

  expect(await exportAccount(user)).toMatchObject({account: {email: user.email}});
  expect(await exportLogs(user)).toEqual([]);
});
