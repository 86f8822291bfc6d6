-- It refers to the account, not the profile: the rules are accepted before the profile is made.
create table public.rule_acceptances (
  user_id uuid primary key references auth.users on delete cascade,
  accepted_at timestamptz not null default now()
);
alter table public.rule_acceptances enable row level security;

-- Open to an account in any state. A repeat keeps the first date.
create function public.accept_rules() returns void
language sql security definer set search_path = '' as $$
  insert into public.rule_acceptances (user_id) values (private.caller_account())
  on conflict (user_id) do nothing;
$$;
grant execute on function public.accept_rules to authenticated;
