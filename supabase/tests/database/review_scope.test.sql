begin;
select plan(14);

create temporary table people as
select gen_random_uuid() as id, name, role::public.user_role
from (values
  ('Educator', 'educator'), ('Participant', 'participant'), ('Staff', 'reviewer'), ('Student', 'student')
) p (name, role);
create function pg_temp.id_of(who text) returns uuid language sql
return (select id from people where name = who);

insert into auth.users (id) select id from people;
insert into public.users (id, email, display_name, role)
select id, id || '@example.com', name, role from people;
insert into public.student_links (student_id, educator_id)
values (pg_temp.id_of('Student'), pg_temp.id_of('Educator'));

-- Old enough to head the staff's queue, whatever else waits in it.
insert into public.action_logs (user_id, action_type_id, amount, done_on, created_at, points, co2_kg, status, note)
select id, 'cycle', 1, '1999-01-10', '1999-01-10', 5, 0.2, status, name
from people, unnest('{counted, pending}'::public.log_status[]) status;

create function pg_temp.queue_of(who text) returns text[] language sql
begin atomic
  select set_config('request.jwt.claim.sub', pg_temp.id_of(who)::text, true);
  select array(
    select item ->> 'note' from jsonb_array_elements(public.review_queue() -> 'items') item
    where item ->> 'doneOn' = '1999-01-10' order by 1
  );
end;

create function pg_temp.approve(who text, author text, state public.log_status) returns text language sql
begin atomic
  select public.review_log(pg_temp.id_of(who), id, true, updated_at) ->> 'status'
  from public.action_logs where user_id = pg_temp.id_of(author) and status = state;
end;

create function pg_temp.grant_to(who text, role public.user_role) returns text language sql
return private.grant_role(' ' || pg_temp.id_of(who) || '@EXAMPLE.com', role);

select is(pg_temp.queue_of('Educator'), '{Student}', 'an educator reviews their own students');
select is(pg_temp.queue_of('Staff'), '{Educator, Participant}', 'staff review the rest, but not themselves');
select throws_ok($$select pg_temp.queue_of('Participant')$$, 'P0001', 'forbidden', 'others have no queue');
select throws_ok(
  $$select pg_temp.approve('Staff', 'Staff', 'pending')$$, 'P0001', 'forbidden', 'nobody approves their own log'
);
select throws_ok(
  $$select pg_temp.approve('Educator', 'Student', 'counted')$$, 'P0001', 'forbidden',
  'a counted log cannot be approved'
);

select is(
  pg_temp.grant_to('Educator', 'participant'), 'Educator now has the role participant',
  'the operator changes a role by email'
);
select is(pg_temp.queue_of('Staff'), '{Educator, Participant, Student}', 'a former educator''s students go to staff');
select pg_temp.grant_to('Educator', 'educator');
select is(pg_temp.queue_of('Educator'), '{Student}', 'and come back with the role');
select throws_ok($$select pg_temp.grant_to('Participant', 'student')$$, 'Only Add Students makes a student');
select throws_like($$select pg_temp.grant_to('Student', 'educator')$$, 'No profile has the address %');

update public.users set deleted_at = now() where id = pg_temp.id_of('Educator');
select is(pg_temp.queue_of('Staff'), '{Participant, Student}', 'an educator''s deletion hands over their students');
delete from auth.users where id = pg_temp.id_of('Educator');
select is(pg_temp.approve('Staff', 'Student', 'pending'), 'approved', 'whom staff then review');

delete from auth.users where id = pg_temp.id_of('Staff');
select results_eq(
  $$select reviewer_id from public.action_logs where user_id = pg_temp.id_of('Student') and status = 'approved'$$,
  array[null::uuid], 'an approval stands when its reviewer is deleted, without their id'
);
select is(points, 10, 'and so do its points') from public.user_totals where user_id = pg_temp.id_of('Student');

select * from finish();
rollback;
