create type public.notice_kind as enum (
  'name_reset', 'removed_from_boards', 'restored_to_boards', 'group_hidden', 'group_restored'
);

-- What staff did to a user or their group. `my_profile` returns it until it is acknowledged.
create table public.moderation_notices (
  id uuid primary key default gen_random_uuid(),
  user_id uuid not null references public.users on delete cascade,
  kind public.notice_kind not null,
  group_id uuid references public.groups on delete cascade,
  created_at timestamptz not null default clock_timestamp()
);
create index on public.moderation_notices (user_id);
create index on public.moderation_notices (group_id);
alter table public.moderation_notices enable row level security;

create function public.acknowledge_notice(notice_id uuid) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
begin
  delete from public.moderation_notices where id = notice_id and user_id = caller_id;
  return public.my_profile();
end;
$$;
grant execute on function public.acknowledge_notice to authenticated;
