begin;
select plan(18);

-- All are educators, so that only their place in the group can tell them apart.
create temporary table people as
select gen_random_uuid() as id, name, place
from unnest('{anonymous, outsider, member, removed, owner}'::text[]) with ordinality p (name, place);
create function pg_temp.id_of(who text) returns uuid language sql
return (select id from people where name = who);
create function pg_temp.sign_in(who text) returns text language sql
return set_config('request.jwt.claim.sub', pg_temp.id_of(who)::text, true);

insert into auth.users (id) select id from people;
insert into public.users (id, display_name, role) select id, name, 'educator' from people;
insert into public.groups (name, password_hash, owner_id) values ('Reef', 'x', pg_temp.id_of('owner'));
create temporary table reef as select * from public.groups where owner_id = pg_temp.id_of('owner');
insert into public.memberships (group_id, user_id)
select reef.id, people.id from reef, people where people.name in ('member', 'removed');
select pg_temp.sign_in('owner');
select public.remove_member(id, pg_temp.id_of('removed')) from reef;

-- How a statement ends for each of the five, in their order. Each try is undone.
-- $1 is the group, $2 its code and $3 the member.
create function pg_temp.outcomes(statement text) returns text[] language plpgsql as $$
declare
  target record := (select reef from reef);
  member_id uuid := pg_temp.id_of('member');
  who text;
  outcomes text[];
begin
  for who in select name from people order by place loop
    begin
      perform pg_temp.sign_in(who);
      perform set_config('role', case who when 'anonymous' then 'anon' else 'authenticated' end, true);
      execute statement using target.id, target.invite_code, member_id;
      raise exception 'ok';
    exception
      when insufficient_privilege then outcomes := array_append(outcomes, 'denied');
      when raise_exception then outcomes := array_append(outcomes, sqlerrm);
    end;
  end loop;
  return outcomes;
end;
$$;

create temporary table calls (call, expected) as values
  ('my_groups()', '{denied, ok, ok, ok, ok}'::text[]),
  ('find_groups(''Reef'')', '{denied, ok, ok, ok, ok}'),
  ('preview_invite($2)', '{denied, ok, ok, ok, ok}'),
  ('leave_group($1)', '{denied, ok, ok, ok, ok}'),
  ('leaderboard(''all'', current_date)', '{denied, ok, ok, ok, ok}'),
  ('leaderboard(''all'', current_date, $1)', '{denied, forbidden, ok, forbidden, ok}'),
  ('group_members($1)', '{denied, forbidden, ok, forbidden, ok}'),
  ('group_activity($1)', '{denied, forbidden, ok, forbidden, ok}'),
  ('group_summary($1, current_date)', '{denied, forbidden, forbidden, forbidden, ok}'),
  ('remove_member($1, $3)', '{denied, forbidden, forbidden, forbidden, ok}');

select is(pg_temp.outcomes('select public.' || call), expected, call) from calls;

select is_empty(
  $$
    select format(verb, name)
    from unnest('{
      groups, memberships, group_invites, group_lockouts, group_removals, group_departures,
      user_totals, weekly_totals, band_totals
    }'::text[]) name,
    unnest(array[
      'table public.%I', 'insert into public.%I default values', 'delete from public.%I',
      'select from public.%I for update'
    ]) verb
    where 'denied' <> any (pg_temp.outcomes(format(verb, name)))
  $$,
  'none of the five reads or writes a table directly'
);

select is_empty(
  $$
    select call from unnest(array[
      'save_group($3, null, null, null, $1)', 'join_group($3, $1)', 'create_invite($3, $1)',
      'prepare_students($3, $1, null)', 'enrol_student($3, $1, $3, null, null)',
      'own_student($3, $3)', 'require_password_change($3, $3)', 'review_log($3, $1, true, now())'
    ]) call
    where 'denied' <> any (pg_temp.outcomes('select public.' || call))
  $$,
  'none of the five calls a function that takes its caller as an argument'
);

create function pg_temp.view_of(who text) returns text language sql
begin atomic
  select pg_temp.sign_in(who);
  select concat_ws(
    ' ', jsonb_array_length(public.my_groups()),
    seen ->> 'membership', replace(seen ->> 'inviteCode', invite_code, 'code'), seen ->> 'successorName'
  )
  from reef, jsonb_extract_path(public.preview_invite(invite_code), 'group') seen;
end;

select results_eq(
  $$select pg_temp.view_of(name) from people where name <> 'anonymous' order by place$$,
  array['0', '1 member code', '0', '1 owner code member'],
  'only members have the group and its code, and only the owner learns the successor'
);

select pg_temp.sign_in('owner');
select throws_ok('select public.remove_member(id, owner_id) from reef', 'forbidden');

select public.remove_member(id, pg_temp.id_of('outsider')) from reef;
select results_eq(
  'select user_id from public.group_removals join reef on reef.id = group_id',
  array[pg_temp.id_of('removed')],
  'removing someone who was never a member bars nobody'
);

prepare outcomes_for_owner as
select distinct (pg_temp.outcomes('select public.' || call))[5] from calls;

update public.users set must_change_password = true where id = pg_temp.id_of('owner');
select results_eq('outcomes_for_owner', array['password_change_required'], 'a due password change stops all');

update public.users set deleted_at = now() where id = pg_temp.id_of('owner');
select results_eq('outcomes_for_owner', array['deletion_under_way'], 'so does a deletion under way');

delete from auth.users where id = pg_temp.id_of('owner');
select results_eq('outcomes_for_owner', array['user_not_found'], 'a deleted user''s token gets nothing');

select * from finish();
rollback;
