-- Former members who left by themselves. An owner whose member list is outdated can still remove them.
create table public.group_departures (
  group_id uuid references public.groups on delete cascade,
  user_id uuid references public.users on delete cascade,
  primary key (user_id, group_id)
);
create index on public.group_departures (group_id);
alter table public.group_departures enable row level security;

-- Existing removals get the time of this migration, so no existing invite overrides one.
alter table public.group_removals add column removed_at timestamptz not null default clock_timestamp();

-- Having left already is no error, so that the call can be repeated.
drop function public.leave_group;
create function public.leave_group(group_id uuid, seen_succession text default null) returns void
language plpgsql security definer set search_path = '' as $$
declare
  caller public.users := private.lock_user(auth.uid());
begin
  perform private.check_succession(group_id, caller.id, seen_succession);
  if private.is_member(group_id, caller.id) then
    insert into public.group_departures (group_id, user_id) values (group_id, caller.id)
    on conflict do nothing;
    perform private.end_membership(group_id, caller.id);
  end if;
end;
$$;
grant execute on function public.leave_group to authenticated;

create or replace function public.remove_member(group_id uuid, member_id uuid) returns void
language plpgsql security definer set search_path = '' as $$
declare
  target public.groups;
begin
  -- Users before the group, as an account's deletion locks them, so that the two can't deadlock.
  perform private.lock_users(auth.uid(), member_id);
  target := private.lock_owned_group(group_id, auth.uid());
  if member_id = target.owner_id then
    perform private.refuse('forbidden');
  end if;

  with membership as (
    delete from public.memberships m where m.group_id = target.id and m.user_id = member_id
    returning m.group_id, m.user_id
  ),
  departure as (
    delete from public.group_departures d where d.group_id = target.id and d.user_id = member_id
    returning d.group_id, d.user_id
  )
  insert into public.group_removals (group_id, user_id)
  select * from membership union select * from departure
  on conflict do nothing;
end;
$$;
