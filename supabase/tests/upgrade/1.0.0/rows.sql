-- Rows for the schema of release 1.0.0, including those that later rules would refuse. Timestamps
-- are in the past, so that a migration that overwrites one with now() is detected.

create temporary table people (
  id uuid default gen_random_uuid(), key text, display_name text, role text, age integer
);
insert into people (key, display_name, role, age) values
  ('educator', 'Ms Kelp', 'educator', 41),
  ('colleague', 'Mr Wrack', 'educator', 35),
  ('reviewer', 'Staff Otter', 'reviewer', 30),
  ('adult', 'Sea Star', 'participant', 19),
  ('child', 'Ada Lovelace', 'participant', 10),
  ('filtered', 'Call me 07700 900123', 'participant', 15),
  ('removed', 'Drift Wood', 'participant', 16),
  ('leaving', 'Low Tide', 'participant', 22),
  ('student', 'Bjørn Åse', 'student', null),
  ('newcomer', 'Łucja Weiß', 'student', null);

create function pg_temp.get_user_id(key text) returns uuid
language sql as $$ select p.id from people p where p.key = get_user_id.key $$;

insert into auth.users (id, email) select id, key || '@upgrade.invalid' from people;

insert into public.users (
  id, email, username, display_name, birth_year_month, role, companion, must_change_password,
  created_at
)
select
  id,
  case when role <> 'student' then key || '@upgrade.invalid' end,
  case when role = 'student' then key end,
  display_name,
  to_char(now() - make_interval(years => age), 'YYYY-MM'),
  role::public.user_role,
  case when key <> 'newcomer' then 'turtle'::public.companion end,
  key = 'newcomer',
  now() - interval '100 days'
from people;

insert into public.student_links (student_id, educator_id, created_at)
select id, pg_temp.get_user_id('educator'), now() - interval '90 days'
from people where role = 'student';

insert into public.action_logs (
  user_id, action_type_id, amount, done_on, note, points, co2_kg, status, created_at, updated_at
)
select
  pg_temp.get_user_id(l.key), t.id, l.amount, current_date - l.days_ago, l.note,
  round(l.amount * t.points_per_unit), round(l.amount * t.co2_kg_per_unit, 2),
  l.status::public.log_status,
  now() - make_interval(days => l.days_ago, mins => 5),
  now() - make_interval(days => l.days_ago, mins => 4)
from (
  -- Every action type, one a day, so that any change of rate is covered.
  select
    'adult', id, typical_amount, (row_number() over (order by position))::integer - 1,
    case when requires_review then 'approved' else 'counted' end, null
  from public.action_types
  union all values
    -- Six meat-free meals, seven attempts and two attempts at one action type on one day.
    ('child', 'veggie_meal', 2, 0, 'counted', 'Lentil soup 🥣'),
    ('child', 'plant_meal', 2, 0, 'counted', null),
    ('child', 'veggie_burger', 2, 0, 'counted', null),
    ('child', 'cycle', 10, 0, 'counted', null),
    ('child', 'cycle', 0.01, 0, 'counted', 'Worth no points'),
    ('child', 'refill_bottle', 1.5, 0, 'counted', null),
    ('child', 'walk', 2, 0, 'counted', 'To be deleted'),
    ('filtered', 'bus', 12, 1, 'counted', 'To be deleted'),
    ('filtered', 'recycle_glass', 3, 45, 'counted', null),
    ('filtered', 'led_bulb', 2, 2, 'pending', null),
    ('leaving', 'cycle', 5, 1, 'counted', null),
    ('student', 'air_dry', 1, 0, 'pending', E'It''s on the line.\nSee the photo'),
    ('student', 'led_bulb', 1, 3, 'approved', null),
    ('student', 'refurbished_phone', 1, 4, 'rejected', null)
) l (key, action_type_id, amount, days_ago, status, note)
join public.action_types t on t.id = l.action_type_id;

update public.action_logs set photo_key = user_id || '/' || id || '.jpg' where status = 'pending';
insert into storage.objects (bucket_id, name)
select 'action-photos', photo_key from public.action_logs where photo_key is not null;

update public.action_logs set
  reviewer_id = pg_temp.get_user_id(
    case when user_id = pg_temp.get_user_id('student') then 'educator' else 'reviewer' end
  ),
  reviewed_at = updated_at,
  reject_reason = case when status = 'rejected' then 'logged_twice' end
where status in ('approved', 'rejected');

-- Each log answers a different question with its first choice, which is right for some.
insert into public.bonus_attempts (user_id, question_id, answered_at, log_id, choice_index, correct)
select l.user_id, q.id, l.updated_at, l.id, 0, q.correct_index = 0
from (
  select *, row_number() over (order by done_on, action_type_id, amount) as row_index
  from public.action_logs
) l
join (select *, row_number() over (order by id) as row_index from public.bonus_questions) q
  using (row_index);

update public.action_logs l
set bonus_answered = true, bonus_points = case when a.correct then 10 else 0 end
from public.bonus_attempts a
where a.log_id = l.id;

delete from public.action_logs where note = 'To be deleted';

insert into public.groups
  (name, description, visibility, password_hash, owner_id, invite_code, created_at)
values
  (
    'Class 7B', 'Our class', 'private', extensions.crypt('sea otter', extensions.gen_salt('bf', 4)),
    pg_temp.get_user_id('educator'), 'CLASSCDE23', now() - interval '90 days'
  ),
  (
    'Town www.example.org', 'Write to town@example.org', 'public', null,
    pg_temp.get_user_id('colleague'), 'TWNCDE2345', now() - interval '80 days'
  );

insert into public.memberships (group_id, user_id, joined_at)
select g.id, pg_temp.get_user_id(m.key), now() - make_interval(days => m.days_ago)
from (values
  ('private', 'student', 70), ('private', 'newcomer', 69), ('private', 'colleague', 68),
  ('public', 'adult', 60), ('public', 'child', 59), ('public', 'filtered', 58)
) m (visibility, key, days_ago)
join public.groups g on g.visibility::text = m.visibility;

insert into public.group_invites (code, group_id, created_by, expires_at, used_at)
select i.code, g.id, g.owner_id, now() + make_interval(days => i.days_left), i.used_at
from public.groups g, (values
  ('UNUSEDCDE2345678', 5, null),
  ('USEDCDE234567892', 4, now() - interval '2 days'),
  ('EXPREDCDE2345678', -1, null)
) i (code, days_left, used_at)
where g.visibility = 'private';

insert into public.group_removals (group_id, user_id)
select id, pg_temp.get_user_id('removed') from public.groups;

insert into public.group_lockouts (group_id, user_id, wrong_tries, last_try_at)
select id, pg_temp.get_user_id('filtered'), 5, now() - interval '1 minute'
from public.groups where visibility = 'private';

update public.users set deleted_at = now() - interval '1 hour'
where id = pg_temp.get_user_id('leaving');

insert into public.crash_reports (stack, app_version, device_model)
values ('at render (index.bundle:1:100)', '1.0.0', 'Pixel 6a');
