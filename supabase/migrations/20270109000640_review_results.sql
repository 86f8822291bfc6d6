-- The user has been told of every decision up to this time, on whichever device.
alter table public.users add column reviews_seen_until timestamptz not null default now();

drop function public.my_review_results;

create function public.my_review_results(
  since timestamptz default null,
  unseen_only boolean default false
) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller public.users := private.require_user(auth.uid());
begin
  if unseen_only then
    since := greatest(since, caller.reviews_seen_until);
  end if;

  return jsonb_build_object(
    'logs', array(
      select private.log_json(l, caller.id)
      from public.action_logs l
      where l.user_id = caller.id and l.reviewed_at > since
      order by l.reviewed_at
    ),
    -- Not the current time, which would skip a decision that is made but not yet committed.
    'until', greatest(
      since,
      caller.created_at,
      (select max(reviewed_at) from public.action_logs where user_id = caller.id)
    )
  );
end;
$$;

-- Never moves backwards or into the future, so late and repeated calls are harmless.
create function public.mark_review_results_seen(until timestamptz) returns void
language plpgsql security definer set search_path = '' as $$
declare
  caller public.users := private.lock_user(auth.uid());
begin
  update public.users set reviews_seen_until = least(until, clock_timestamp())
  where id = caller.id and reviews_seen_until < until;
end;
$$;

grant execute on function public.my_review_results, public.mark_review_results_seen to authenticated;
