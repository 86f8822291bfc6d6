begin;
select plan(19);

-- Everyone is in one public and one private group, with a log in a week that no other data has.
create temporary table people as
select gen_random_uuid() as id, *
from (values
  ('Teacher', 'educator', 40), ('Stranger', 'educator', 40), ('Student', 'student', null),
  ('Child', 'participant', 10), ('Teen', 'participant', 15), ('Shy', 'participant', 15)
) person (name, role, age);
insert into auth.users (id) select id from people;
insert into public.users (id, display_name, role, birth_year_month, uses_alias)
select id, name, role::public.user_role, to_char(now() - age * interval '1 year', 'YYYY-MM'), name = 'Shy'
from people;
update public.users u set alias = 'Alias ' || name from people where people.id = u.id;
insert into public.action_logs (user_id, action_type_id, amount, done_on, points, co2_kg, status)
select id, 'cycle', 1, '1998-01-05', 5, 0.2, 'counted' from people;

create function pg_temp.get_id(person_name text) returns uuid language sql
return (select id from people where name = person_name);

create function pg_temp.sign_in(person_name text) returns text language sql
return set_config('request.jwt.claim.sub', pg_temp.get_id(person_name)::text, true);

insert into public.student_links values (pg_temp.get_id('Student'), pg_temp.get_id('Teacher'));
create temporary table clubs as
select gen_random_uuid() as id, unnest(enum_range(null::public.visibility)) as visibility;
insert into public.groups (id, name, visibility, password_hash, owner_id)
select id, 'Reef', visibility, case visibility when 'private' then 'hash' end, pg_temp.get_id('Teacher')
from clubs;
insert into public.memberships (group_id, user_id)
select clubs.id, people.id from clubs, people where name <> 'Teacher';

-- Every row that the signed-in user receives about these people.
create temporary view reply_rows as
select scope, list, item ->> 'displayName' as name, item ->> 'userRef' as user_ref
from (
  select 'global', 'board', public.leaderboard('week', '1998-01-05')::jsonb -> 'rows'
  union all
  select visibility::text, 'board', public.leaderboard('all', current_date, id)::jsonb -> 'rows' from clubs
  union all
  select visibility::text, 'members', public.group_members(id) -> 'items' from clubs
  union all
  select visibility::text, 'activity', public.group_activity(id) -> 'items' from clubs
) replies (scope, list, items), jsonb_array_elements(items) item;

select pg_temp.sign_in('Stranger');
select set_eq(
  $$select name from reply_rows where scope <> 'private'$$,
  array['Teacher', 'Stranger', 'Teen', 'Alias Student', 'Alias Child', 'Alias Shy'],
  'the global board and public groups show the alias of students, under-13s and those who choose it'
);
select set_eq(
  $$select name from reply_rows where scope = 'private'$$, 'select name from people',
  'a private group shows display names'
);
select is_empty(
  'select user_ref from reply_rows group by user_ref having count(distinct name) > 1',
  'no userRef appears with both a name and an alias'
);
select is(
  (select array_agg(name) from reply_rows where scope = 'global'),
  (select array_agg(name order by name) from reply_rows where scope = 'global'),
  'ties are ordered by the name shown, not the name withheld'
);
create temporary table stranger_rows as select * from reply_rows;

select pg_temp.sign_in('Teacher');
select set_eq(
  $$select name from reply_rows where scope <> 'private' and name ~ 'Student|Child'$$,
  array['Student', 'Alias Child'],
  'an educator sees their own student''s name everywhere'
);
select is_empty(
  'select user_ref from reply_rows join stranger_rows using (user_ref)', 'two viewers share no userRef'
);
select throws_ok(
  $$select public.block_user(user_ref) from stranger_rows where name = 'Teen'$$, 'person_not_found',
  'a userRef works only for its viewer'
);

select pg_temp.sign_in('Child');
select set_eq($$select name from reply_rows where name ~ 'Child'$$, array['Child'], 'one''s own row has one''s name');
select throws_ok('select public.update_profile(uses_alias => false)', 'forbidden', 'an under-13 cannot opt out');

update public.users set birth_year_month = to_char(now() - interval '13 years 1 month', 'YYYY-MM')
where id = pg_temp.get_id('Child');
select ok(
  public.my_profile() @> '{"usesAlias": true, "isAliasRequired": false}',
  'turning 13 allows the choice and does not make it'
);
select is(public.update_profile(uses_alias => false) -> 'usesAlias', 'false', 'a 13-year-old can opt out');

select pg_temp.sign_in('Student');
select throws_ok('select public.update_profile(uses_alias => false)', 'forbidden', 'a student cannot opt out');

select public.block_user(user_ref) from reply_rows where (scope, name) = ('global', 'Teen');
select set_eq($$select name from reply_rows where name ~ 'Teen'$$, array['Alias Teen'], 'a blocked user shows as an alias');
select is_empty($$select from reply_rows where name ~ 'Teen' and list = 'activity'$$, 'a blocked user has no activity');
select set_eq(
  $$select item ->> 'displayName' as name, item ->> 'userRef' from jsonb_array_elements(public.my_blocks()) item$$,
  $$select name, user_ref from reply_rows where name ~ 'Teen'$$,
  'my_blocks lists a blocked user as their rows show them'
);

select pg_temp.sign_in('Teen');
select is(
  (select count(*) from reply_rows where (scope, name) = ('private', 'Student')), 3::bigint,
  'a block changes nothing for the blocked user'
);

select pg_temp.sign_in('Student');
select public.unblock_user(public.my_blocks() #>> '{0, userRef}');
select is((select count(*) from reply_rows where name = 'Teen'), 7::bigint, 'unblocking restores every row');

create temporary table others as select gen_random_uuid() as id from generate_series(1, 200);
insert into auth.users (id) select id from others;
insert into public.users (id, display_name) select id, 'Swimmer' from others;
insert into public.user_blocks select pg_temp.get_id('Student'), id from others;
select throws_ok(
  $$select public.block_user(user_ref) from reply_rows where name = 'Teen'$$, 'too_many_blocks',
  'a user can block at most 200 others'
);

select is_empty(
  'select alias from public.users join others using (id) where private.find_text_violation(alias) is not null',
  'aliases pass the text filter'
);

select * from finish();
rollback;
