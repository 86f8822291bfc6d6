begin;
select plan(8);

-- A group of 2,000, most of whom joined at the same moment, and one outsider.
create temporary table people as select gen_random_uuid() as id, n from generate_series(1, 2001) n;
insert into auth.users (id) select id from people;
insert into public.users (id, display_name, username, role)
select id, 'Swimmer ' || n, left(id::text, 30), case when n <= 2 then 'educator' else 'student' end::public.user_role
from people;
insert into public.student_links (student_id, educator_id)
select student.id, educator.id from people student join people educator on student.n = educator.n + 2
where educator.n <= 2;

create temporary table reef as select gen_random_uuid() as id;
insert into public.groups (id, name, visibility, owner_id)
select reef.id, 'Reef', 'public', people.id from reef, people where n = 1;
insert into public.memberships (group_id, user_id, joined_at)
select reef.id, people.id, now() + interval '1 minute' from reef, people where n between 2 and 2000;

-- One member fills pages alone, and many logs share a day and a time.
insert into public.action_logs
  (user_id, action_type_id, amount, done_on, created_at, note, points, co2_kg, status)
select id, 'cycle', 1, current_date - (n + k) % 3, now() - k / 4 * interval '1 minute', 'Private', 5, 0.2,
  (enum_range(null::public.log_status))[k % 4 + 1]
from people, generate_series(1, case n when 5 then 600 else 4 end) k
where n <= 150 or n = 2001;

select set_config('request.jwt.claim.sub', id::text, true) from people where n = 1;

create function pg_temp.all_pages(reader text) returns setof jsonb language plpgsql as $$
declare
  page jsonb;
begin
  loop
    execute format('select public.%I(id, $1) from reef', reader) into page using page ->> 'next';
    return query select jsonb_array_elements(page -> 'items');
    exit when page ->> 'next' is null;
  end loop;
end;
$$;

create temporary table members as
select * from pg_temp.all_pages('group_members') with ordinality page (item, place);
create temporary table activity as
select * from pg_temp.all_pages('group_activity') with ordinality page (item, place);

select results_eq(
  $$select (item ->> 'userId')::uuid, (item -> 'isOwner')::boolean from members order by place$$,
  'select id, n = 1 from people where n <= 2000 order by n > 1, id',
  'Members reaches each of 2,000 once, in order of joining'
);
select results_eq(
  $$select item ->> 'username' from members where item ->> 'username' is not null$$,
  'select left(id::text, 30) from people where n = 3',
  'an educator sees the usernames of their own students alone'
);
select set_eq(
  'select jsonb_object_keys(item) from members',
  array['userId', 'userRef', 'displayName', 'companion', 'isOwner', 'username'],
  'Members shows no email or birth month'
);

select results_eq(
  $$select (item ->> 'id')::uuid from activity order by place$$,
  $$
    select l.id from public.action_logs l join people on people.id = l.user_id
    where n <= 2000 and status in ('counted', 'approved')
    order by done_on desc, created_at desc, l.id desc
  $$,
  'Activity reaches each counted or approved log of a member once, newest first'
);
select set_eq(
  'select jsonb_object_keys(item) from activity',
  array['id', 'actionTypeId', 'amount', 'doneOn', 'userRef', 'displayName', 'companion', 'canReject', 'updatedAt'],
  'Activity shows no note or photo'
);

select set_eq(
  $$select (item ->> 'id')::uuid, (item ->> 'updatedAt')::timestamptz from activity where item ? 'canReject'$$,
  $$
    select l.id, l.updated_at from public.action_logs l join people on people.id = l.user_id
    where n = 3 and status = 'counted'
  $$,
  'an educator can reject only the counted logs of their own students'
);

select set_config('request.jwt.claim.sub', id::text, true) from people where n = 2000;
insert into public.action_logs (user_id, action_type_id, amount, done_on, points, co2_kg, status)
select id, 'cycle', 1, current_date, 5, 0.2, 'counted' from people where n between 151 and 300;
create temporary table reply as select public.leaderboard('all', current_date, id)::jsonb as board from reef;

select is(jsonb_array_length(board -> 'rows'), 200, 'a group''s board has 200 rows') from reply;
select is(board #> '{me, rank}', '301', 'one''s own row has its true rank outside the 200') from reply;

select * from finish();
rollback;
