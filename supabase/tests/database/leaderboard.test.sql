begin;
select plan(16);

-- Sixty swimmers who tie in pairs, from 1,500 points down to 50, on a Sunday that no other data has.
-- The 61st has no points.
create temporary table people as select gen_random_uuid() as id, n from generate_series(1, 61) n;
insert into auth.users (id) select id from people;
insert into public.users (id, display_name) select id, 'Swimmer ' || n from people;
insert into public.action_logs (user_id, action_type_id, amount, done_on, points, co2_kg, status)
select id, 'cycle', 1, '1999-01-10', (30 - (n - 1) / 2) * 50, 0.25, 'counted' from people where n <= 60;

create function pg_temp.board(who integer, period public.period, day date, group_id uuid default null)
returns jsonb language sql
begin atomic
  select set_config('request.jwt.claim.sub', id::text, true) from people where n = who;
  select public.leaderboard(period, day, group_id)::jsonb;
end;

create temporary table sunday as select pg_temp.board(60, 'week', '1999-01-10') as board;
select is(jsonb_array_length(board -> 'rows'), 50, 'the board holds the top 50') from sunday;
select is(jsonb_path_query_array(board, '$.rows[0 to 3].rank'), '[1, 1, 3, 3]', 'ties share a rank')
from sunday;
select is(
  board -> 'me',
  '{"displayName": "Swimmer 60", "companion": null, "userRef": null, "rank": 59, "points": 50, "isMe": true}',
  'one''s own row has its true rank outside the top 50'
)
from sunday;

insert into public.action_logs
  (user_id, action_type_id, amount, done_on, points, bonus_points, co2_kg, status)
select id, 'cycle', 4, '1999-01-11', 20, 10, 0.8, status
from people, unnest(enum_range(null::public.log_status)) status
where n = 60;

select is(
  pg_temp.board(60, 'week', '1999-01-17') -> 'rows',
  '[{"displayName": "Swimmer 60", "companion": null, "userRef": null, "rank": 1, "points": 60, "isMe": true}]',
  'a week starts on Monday, and holds counted and approved logs with their bonus points'
);
select is(pg_temp.board(60, 'week', '1999-01-04') -> 'me', board -> 'me', 'the week before is as it was')
from sunday;

create temporary view recount as
select u.id, coalesce(sum(l.points + l.bonus_points), 0) as points, count(l.id) as actions,
  sum(l.co2_kg) as co2_kg,
  rank() over (order by coalesce(sum(l.points + l.bonus_points), 0) desc)
from public.users u
left join public.action_logs l on l.user_id = u.id and l.status in ('counted', 'approved')
where u.deleted_at is null
group by u.id;

select results_eq(
  $$select (pg_temp.board(n, 'all', current_date) #>> '{me, rank}')::bigint from people order by n$$,
  'select rank from recount join people using (id) order by n',
  'all-time ranks equal a recount, at the edge of a band and inside it'
);
select is(
  public.leaderboard('all', current_date)::jsonb -> 'community',
  jsonb_build_object('totalUsers', count(*), 'totalActions', sum(actions), 'totalCo2Kg', sum(co2_kg)),
  'so do the community''s totals'
)
from recount;

create temporary table reef as select gen_random_uuid() as id;
insert into public.groups (id, name, visibility, owner_id)
select reef.id, 'Reef', 'public', people.id from reef, people where n = 61;
insert into public.memberships (group_id, user_id)
select reef.id, people.id from reef, people where n between 3 and 60;

create temporary table class as select pg_temp.board(61, 'all', current_date, id) as board from reef;
select is(
  board #> '{rows, 58}',
  '{"displayName": "Swimmer 61", "companion": null, "userRef": null, "rank": 59, "points": 0, "isMe": true}',
  'a group''s board lists every member, with points or not'
)
from class;
select is(
  board -> 'community', '{"totalUsers": 59, "totalActions": 60, "totalCo2Kg": 16.1}',
  'a group''s totals are its members'''
)
from class;
select is(
  jsonb_path_query_array(pg_temp.board(61, 'week', '1999-01-11', id), '$.rows[0 to 1].points'),
  '[60, 0]', 'a group has a weekly board too'
)
from reef;

update public.users set is_off_boards = true where id = (select id from people where n = 5);
select ok(
  not bool_or(pg_temp.board(60, period, '1999-01-10', group_id)::text ~ '"Swimmer 5"'),
  'a user whom staff removed is on no public board'
)
from reef, unnest(array[id, null]) group_id, unnest(enum_range(null::public.period)) period;
select is(pg_temp.board(60, 'week', '1999-01-10') #> '{me, rank}', '58', 'they count in no weekly rank');
select is(
  (pg_temp.board(60, 'all', current_date) #>> '{me, rank}')::bigint,
  (select count(*) + 1 from recount r join public.users using (id) where r.points > 110 and not is_off_boards),
  'they count in no all-time rank'
);
update public.groups set visibility = 'private', password_hash = 'hash' where id = (select id from reef);
select ok(pg_temp.board(60, 'all', current_date, id)::text ~ '"Swimmer 5"', 'a private group still lists them')
from reef;
update public.users set is_off_boards = false where id = (select id from people where n = 5);

update public.users set deleted_at = now() where id = (select id from people where n = 3);
delete from auth.users where id = (select id from people where n = 4);
select ok(
  not bool_or(pg_temp.board(60, period, '1999-01-10', group_id)::text ~ '"Swimmer [34]"'),
  'acceptance 11: a user is on no board from the moment that their deletion starts'
)
from reef, unnest(array[id, null]) group_id, unnest(enum_range(null::public.period)) period;
select is(pg_temp.board(60, 'week', '1999-01-10') #> '{me, rank}', '57', 'and the others move up');

select * from finish();
rollback;
