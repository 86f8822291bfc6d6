-- Takes a user off the public boards or hides a group from search, or reverses that. The user or
-- the group's owner gets a notice only if something changed.
create function private.set_restriction(target_id uuid, is_restricted boolean) returns void
language sql set search_path = '' as $$
  with changed as (
    update public.users set is_off_boards = is_restricted
    where id = target_id and is_off_boards <> is_restricted
    returning id
  )
  insert into public.moderation_notices (user_id, kind)
  select id, case when is_restricted then 'removed_from_boards' else 'restored_to_boards' end::public.notice_kind
  from changed;

  with changed as (
    update public.groups set is_hidden_by_staff = is_restricted
    where id = target_id and is_hidden_by_staff <> is_restricted
    returning id, owner_id
  )
  insert into public.moderation_notices (user_id, group_id, kind)
  select owner_id, id, case when is_restricted then 'group_hidden' else 'group_restored' end::public.notice_kind
  from changed;
$$;

-- Serializes decisions on one target. All fields are null if the target has been deleted.
create function private.lock_report_target(target_id uuid) returns private.report_targets
language plpgsql set search_path = '' as $$
declare
  caller_id uuid := private.require_staff();
  target private.report_targets;
begin
  perform private.lock_users(owner_id) from private.report_targets where id = target_id;
  select * into target from private.report_targets where id = target_id;
  if target.owner_id = caller_id then
    perform private.refuse('forbidden');
  end if;
  return target;
end;
$$;

-- Decides `report_id` and the older open reports with its target and reason. Newer ones stay open.
create function public.decide_report(report_id uuid, decision public.report_decision, seen_name text)
returns void
language plpgsql security definer set search_path = '' as $$
declare
  target private.report_targets := private.lock_report_target(
    (select target_id from public.reports where id = report_id)
  );
  report public.reports := (select r from public.reports r where id = report_id);
begin
  if report.decision = decision then
    return;
  elsif target.id is null or report.decision is not null then
    perform private.refuse('report_closed');
  elsif target.name is distinct from seen_name then
    perform private.refuse('report_changed');
  end if;

  if (target.kind, decision) = ('user', 'reset_name') then
    update public.users set display_name = alias where id = target.id;
    insert into public.moderation_notices (user_id, kind) values (target.id, 'name_reset');
  elsif (target.kind, decision) in (('user', 'remove_from_boards'), ('group', 'hide_group')) then
    perform private.set_restriction(target.id, true);
  elsif decision is distinct from 'dismiss' then
    perform private.refuse('invalid_request');
  end if;

  update public.reports r set decision = decide_report.decision
  where (r.target_id, r.reason) = (report.target_id, report.reason)
    and r.decision is null
    and r.created_at <= report.created_at;

  -- A decided report is needed only for the daily cap and for a repeat of this call.
  delete from public.reports
  where id in (
    select r.id from public.reports r
    where r.decision is not null and r.created_at < now() - interval '30 days' and r.id <> report_id
    for update skip locked
  );
end;
$$;

create function public.lift_restriction(target_id uuid) returns void
language plpgsql security definer set search_path = '' as $$
begin
  perform private.lock_report_target(target_id);
  perform private.set_restriction(target_id, false);
end;
$$;

grant execute on function public.decide_report, public.lift_restriction to authenticated;
