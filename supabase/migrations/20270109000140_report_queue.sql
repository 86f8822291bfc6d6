-- Refuses unless the caller is a reviewer. Returns the caller's id.
create function private.require_staff() returns uuid
language plpgsql stable set search_path = '' as $$
declare
  caller public.users := private.require_user(auth.uid());
begin
  if caller.role <> 'reviewer' then
    perform private.refuse('forbidden');
  end if;
  return caller.id;
end;
$$;

-- Users and groups as one relation. `owner_id` is notified of a decision and may not make it.
create view private.report_targets as
select id, 'user' as kind, id as owner_id, display_name as name, '' as description, companion,
  is_off_boards as is_restricted
from public.users
where deleted_at is null
union all
select id, 'group', owner_id, name, description, null, is_hidden_by_staff
from public.groups;
create index on public.groups (id) where is_hidden_by_staff;

-- One row for each target and reason. `report_id` is its newest report.
create view private.open_reports as
select r.*, t.*
from (
  select target_id, reason, count(*) as report_count, min(created_at) as reported_at,
    (array_agg(id order by created_at desc))[1] as report_id
  from public.reports
  where decision is null
  group by target_id, reason
) r,
-- The limit makes this one index lookup for each target, and never a scan of every user.
lateral (select * from private.report_targets where id = r.target_id limit 1) t;

create function public.report_queue_count() returns integer
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.require_staff();
begin
  return (select count(*) from private.open_reports where owner_id <> caller_id);
end;
$$;

-- The oldest page. Deciding its items brings up the next ones.
create function public.report_queue() returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.require_staff();
begin
  return to_jsonb(array(
    select jsonb_build_object(
      'id', report_id,
      'kind', kind,
      'name', name,
      'description', description,
      'companion', companion,
      'isRestricted', is_restricted,
      'reason', reason,
      'reportCount', report_count
    )
    from private.open_reports
    where owner_id <> caller_id
    order by reported_at
    limit private.page_size()
  ));
end;
$$;

-- The logs with the most points among those that the caller may reject for this report.
create function public.reported_logs(report_id uuid) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.require_staff();
begin
  return to_jsonb(array(
    select jsonb_build_object(
      'id', l.id,
      'actionTypeId', l.action_type_id,
      'amount', l.amount,
      'doneOn', l.done_on,
      'points', l.points,
      'updatedAt', l.updated_at
    )
    from (
      select * from public.action_logs
      where user_id = (select user_id from public.reports where id = report_id) and status = 'counted'
      order by points desc, done_on desc, id
      -- Keeps the predicate above the sort, so that it stops once the page is full.
      offset 0
    ) l
    where private.staff_may_reject(caller_id, l)
    order by l.points desc, l.done_on desc, l.id
    limit private.page_size()
  ));
end;
$$;

-- The users who are off the public boards, and the groups that are hidden from search.
create function public.restricted_targets() returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.require_staff();
begin
  return to_jsonb(array(
    select jsonb_build_object('id', id, 'kind', kind, 'name', name, 'companion', companion)
    from private.report_targets
    where is_restricted and owner_id <> caller_id
    order by name, id
  ));
end;
$$;

grant execute on function
  public.report_queue, public.report_queue_count, public.reported_logs, public.restricted_targets
to authenticated;
