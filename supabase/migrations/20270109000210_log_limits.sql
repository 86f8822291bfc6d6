-- The rules of `getDailyAllowance` in @kelpling/rules. Two phones can log at once, so the author's
-- row must be locked before this is called.
create or replace function private.check_daily_limits(
  author_id uuid,
  log_id uuid,
  type_id text,
  day date,
  new_amount numeric
) returns void
language plpgsql set search_path = '' as $$
declare
  action_type public.action_types := (select t from public.action_types t where t.id = type_id);
  used numeric;
  other_logs integer;
  -- A day can exceed a limit that was lowered later. Its logs may keep or reduce their amounts.
  stored_amount numeric := (
    select l.amount from public.action_logs l
    where l.id = log_id and l.user_id = author_id and l.done_on = day
  );
  remaining numeric;
begin
  select
    coalesce(sum(l.amount) filter (
      where (t.id = type_id or t.limit_group = action_type.limit_group) and l.status <> 'rejected'
    ), 0),
    count(*)
  into used, other_logs
  from public.action_logs l
  join public.action_types t on t.id = l.action_type_id
  where l.user_id = author_id and l.done_on = day and l.id <> log_id;

  remaining := greatest(action_type.max_per_day - used, stored_amount, 0);
  if new_amount > remaining then
    perform private.refuse('over_daily_limit', jsonb_build_object('remaining', remaining));
  elsif other_logs >= 100 then
    perform private.refuse('too_many_logs');
  end if;
end;
$$;

-- Called before a log becomes pending, with the author's row locked.
create function private.check_pending_limit(author_id uuid) returns void
language plpgsql set search_path = '' as $$
declare
  max_pending constant integer := 100;
begin
  if (select count(*) from public.action_logs where user_id = author_id and status = 'pending')
    >= max_pending
  then
    perform private.refuse('too_many_logs', jsonb_build_object('maxPending', max_pending));
  end if;
end;
$$;
