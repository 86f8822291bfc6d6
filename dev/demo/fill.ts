// Writes through the tests' support, which refuses any project that is not on this computer.
import {randomUUID} from 'node:crypto';
import {
  type ActionType,
  actionTypeReply,
  type Day,
  dayOf,
  LIMITS,
  PHOTO_BUCKET,
  photoKeyFor,
  score,
  shiftDay,
  signInEmail,
} from '@kelpling/rules';
import {admin, makeUser, sql} from '../../supabase/tests/support';
import {
  type Claim,
  DEMO_PASSWORD,
  EDUCATOR,
  GROUP_PASSWORD,
  GROUPS,
  PEOPLE,
  type Person,
  REPORT,
  REVIEWER,
} from './cast';
import {deedsSince} from './habits';
import {drawPhoto} from './pictures';

const ANSWERS_PER_PERSON = 40;

const idOf = ({login}: Person) =>
  sql`(select id from public.users where ${login} in (email, username))`;

async function readCatalogue(): Promise<ActionType[]> {
  const rows = await sql`select private.action_type_json(t) as type from public.action_types t`;
  return rows.map(row => actionTypeReply.parse(row.type));
}

function logRow(userId: string, type: ActionType, day: Day) {
  const {points, co2Kg} = score(type.typicalAmount, type);
  const loggedAt = new Date(Math.min(Date.parse(`${day}T17:00`), Date.now()));
  return {
    id: randomUUID(),
    user_id: userId,
    action_type_id: type.id,
    amount: type.typicalAmount,
    done_on: day,
    points,
    co2_kg: co2Kg,
    status: type.requiresReview ? 'pending' : 'counted',
    created_at: loggedAt,
    updated_at: loggedAt,
  };
}

async function addClaim(row: ReturnType<typeof logRow>, {note, picture, outcome}: Claim) {
  const photoKey = photoKeyFor(row.user_id, row.id);
  if (picture) {
    const {error} = await admin.storage
      .from(PHOTO_BUCKET)
      .upload(photoKey, await drawPhoto(picture), {contentType: 'image/jpeg'});
    if (error) throw error;
  }
  await sql`insert into public.action_logs ${sql({...row, note, photo_key: picture ? photoKey : null})}`;
  if (!outcome) return;

  const decision =
    outcome === 'approved'
      ? {status: outcome, reject_reason: null}
      : {status: 'rejected', reject_reason: outcome};
  await sql`
    update public.action_logs
    set ${sql(decision)}, reviewer_id = ${idOf(REVIEWER)}, reviewed_at = updated_at
    where id = ${row.id}`;
}

/** Answers a different question on each of the user's latest logs, one in four of them wrongly. */
async function addBonusAnswers(userId: string) {
  await sql`
    with logs as (
      select *, row_number() over (order by done_on desc, action_type_id) as position
      from public.action_logs where user_id = ${userId} and status = 'counted'
    ), questions as (
      select *, row_number() over (order by md5(id)) as position from public.bonus_questions where active
    )
    select public.record_answer(
      caller_id => l.user_id, log_id => l.id, question_id => q.id,
      choice_index => (q.correct_index + (position % 4 = 0)::int) % jsonb_array_length(q.choices),
      answered_at => l.created_at, resting_since => now(), daily_limit => ${LIMITS.bonusAttemptsPerDay}
    )
    from logs l join questions q using (position) where position <= ${ANSWERS_PER_PERSON}`;
}

async function addPerson(person: Person, catalogue: ActionType[], today: Day) {
  const {login, role, displayName, companion, claims = []} = person;
  const [known] = await sql<{id: string; last_day: Day | null}[]>`
    select id, (select max(done_on)::text from public.action_logs where user_id = u.id) as last_day
    from public.users u where id = ${idOf(person)}`;
  const {id} =
    known ??
    (await makeUser({
      email: signInEmail(login),
      username: login,
      password: DEMO_PASSWORD,
      role,
      displayName,
      companion,
      mustChangePassword: companion === null,
    }));

  const rows = deedsSince(known?.last_day ?? null, today, person, catalogue).map(({type, day}) =>
    logRow(id, type, day),
  );
  if (rows.length > 0) await sql`insert into public.action_logs ${sql(rows)}`;

  if (role === 'student') {
    await sql`
      insert into public.student_links (student_id, educator_id)
      values (${id}, ${idOf(EDUCATOR)}) on conflict do nothing`;
  }
  if (known) return;

  if (person.usesAlias) await sql`update public.users set uses_alias = true where id = ${id}`;
  await addBonusAnswers(id);
  for (const claim of claims) {
    const type = catalogue.find(each => each.id === claim.actionTypeId);
    if (!type) throw new Error(`The catalogue has no ${claim.actionTypeId}`);
    await addClaim(logRow(id, type, shiftDay(today, -claim.daysAgo)), claim);
  }
}

async function addGroup({name, description, isPrivate, members}: (typeof GROUPS)[number]) {
  const [added] = await sql<{id: string}[]>`
    insert into public.groups (name, description, owner_id, visibility, password_hash)
    select ${name}, ${description}, ${idOf(EDUCATOR)}, ${isPrivate ? 'private' : 'public'},
      extensions.crypt(${isPrivate ? GROUP_PASSWORD : null}, extensions.gen_salt('bf'))
    where not exists (select from public.groups where name = ${name} and owner_id = ${idOf(EDUCATOR)})
    returning id`;
  if (!added) return;

  for (const member of members) {
    await sql`insert into public.memberships (group_id, user_id) values (${added.id}, ${idOf(member)})`;
  }
}

async function addReport({reporter, subject, reason}: typeof REPORT) {
  await sql`
    insert into public.reports (reporter_id, user_id, reason)
    select ${idOf(reporter)}, ${idOf(subject)}, ${reason}
    where not exists (select from public.reports where user_id = ${idOf(subject)})`;
}

/** Adds whoever is missing and brings their logs up to today. It changes nothing that is there. */
export async function fillDemo(): Promise<void> {
  const catalogue = await readCatalogue();
  const today = dayOf(new Date());
  for (const person of PEOPLE) await addPerson(person, catalogue, today);
  for (const group of GROUPS) await addGroup(group);
  await addReport(REPORT);
}
