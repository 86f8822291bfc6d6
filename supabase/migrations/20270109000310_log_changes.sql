-- The caller's logs that changed since an earlier call, whose reply gave both arguments.
-- `logs` is null if the caller must reload its lists instead.
create function public.my_log_changes(
  checked_at timestamptz default null,
  log_count integer default null
) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
  -- A row is stamped when its transaction starts, but is visible only after the commit. The API
  -- ends a statement after 8 seconds, so this overlap covers every such row.
  since timestamptz := checked_at - interval '10 seconds';
  earlier_count integer;
  current_count integer;
  changed_logs jsonb[];
begin
  select
    count(*) filter (where l.created_at <= checked_at),
    count(*) filter (where l.created_at <= now())
  into earlier_count, current_count
  from public.action_logs l
  where l.user_id = caller_id;

  -- A deleted log leaves no row, but lowers the number of logs created up to `checked_at`.
  if earlier_count = log_count then
    changed_logs := array(
      select private.log_json(l, caller_id)
      from public.action_logs l
      where l.user_id = caller_id
        and (
          greatest(l.updated_at, l.reviewed_at) > since
          or l.id in (
            select a.log_id from public.bonus_attempts a
            where a.user_id = caller_id and a.answered_at > since
          )
        )
      order by l.created_at, l.id
      limit private.page_size() + 1
    );
  end if;

  return jsonb_build_object(
    'cursor', jsonb_build_object('checkedAt', now(), 'logCount', current_count),
    'logs', case when cardinality(changed_logs) <= private.page_size() then changed_logs end
  );
end;
$$;

grant execute on function public.my_log_changes to authenticated;
