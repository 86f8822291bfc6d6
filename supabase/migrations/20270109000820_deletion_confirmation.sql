-- When the user last chose "Keep my account". Deletion requests confirmed before then are void.
alter table public.users add column deletion_cancelled_at timestamptz;

create or replace function public.deletion_preview() returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  account_id uuid := private.caller_account();
begin
  return (
    select jsonb_build_object(
      'asOf', now(),
      'actions', count(*),
      'points', coalesce(
        sum(l.points + l.bonus_points) filter (where l.status in ('counted', 'approved')), 0
      ),
      'photos', (select count(*) from private.photo_names(account_id)),
      'memberships', (select count(*) from public.memberships m where m.user_id = account_id),
      'students', (select count(*) from public.student_links s where s.educator_id = account_id),
      'ownedGroups', array(
        select jsonb_build_object(
          'id', g.id,
          'name', g.name,
          'successorName', details -> 'successorName',
          'succession', details -> 'succession'
        )
        from public.groups g, private.group_json(g, account_id) details
        where g.owner_id = account_id
        order by g.name, g.id
      )
    )
    from public.action_logs l
    where l.user_id = account_id
  );
end;
$$;

-- Marks the caller's account, unless the preview that they confirmed is outdated.
-- `seen_successions` maps the id of each owned group to its `succession`. A null skips its check.
create function public.confirm_deletion(
  caller_id uuid,
  seen_successions jsonb default null,
  seen_as_of timestamptz default null
) returns void
language plpgsql security definer set search_path = '' as $$
declare
  target_id uuid;
begin
  perform private.lock_deletions();
  perform private.lock_users(caller_id);
  if exists (select from public.users where id = caller_id and deletion_cancelled_at > seen_as_of) then
    perform private.refuse('confirmation_required');
  end if;

  if seen_successions is not null then
    -- Every membership, because the caller may have inherited a group since the preview.
    for target_id in select group_id from public.memberships where user_id = caller_id order by group_id
    loop
      perform private.check_succession(
        target_id, caller_id, coalesce(seen_successions ->> target_id::text, 'unchanged')
      );
    end loop;
  end if;
  perform private.mark_for_deletion(caller_id);
end;
$$;

grant execute on function public.confirm_deletion to service_role;

-- A request that timed out can still reach the server later, so keeping the account voids it.
-- Returns the profile, whose `deletionUnderWay` is true if the request arrived first.
create function public.cancel_deletion() returns jsonb
language plpgsql security definer set search_path = '' as $$
begin
  update public.users set deletion_cancelled_at = now() where id = auth.uid() and deleted_at is null;
  return public.my_profile();
end;
$$;

grant execute on function public.cancel_deletion to authenticated;
