-- Whether `viewer_id` receives the group's stored text that fails the filter. Anyone can join a
-- public group, so its members do not.
create function private.can_view_filtered_text(target public.groups, viewer_id uuid) returns boolean
language sql stable set search_path = '' as $$
  select target.owner_id = viewer_id
    or (target.visibility = 'private' and private.is_member(target.id, viewer_id));
$$;

-- A withheld name is replaced by an alias that reads the same in every language.
create function private.get_visible_group_name(target public.groups, viewer_id uuid) returns text
language plpgsql stable set search_path = '' as $$
begin
  return case
    when not target.fails_filter or private.can_view_filtered_text(target, viewer_id) then target.name
    when private.find_text_violation(target.name) is null then target.name
    else 'Kelpling ' || upper(left(target.id::text, 4))
  end;
end;
$$;

-- A group as one caller may see it. Outsiders get its name, description, visibility and size.
create or replace function private.group_json(target public.groups, viewer_id uuid) returns jsonb
language sql stable set search_path = '' as $$
  select jsonb_build_object(
    'id', target.id,
    'name', private.get_visible_group_name(target, viewer_id),
    'description', case
      when target.fails_filter and not private.can_view_filtered_text(target, viewer_id) then ''
      else target.description
    end,
    'visibility', target.visibility,
    'updatedAt', target.updated_at,
    'memberCount', members.count,
    'membership', own.role,
    'inviteCode', case when own.role is not null then target.invite_code end,
    'succession', case
      when own.role = 'owner' then private.get_succession(target.id, viewer_id) else 'unchanged'
    end,
    'successorName', case when own.role = 'owner' then
      private.get_visible_name(private.successor_of(target.id), viewer_id, target.visibility)
    end
  )
  from (select count(*) from public.memberships where group_id = target.id) members
  left join public.memberships own on own.group_id = target.id and own.user_id = viewer_id;
$$;

-- One page of the groups whose name holds the query, the closest matches first.
create or replace function public.find_groups(query text) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
  folded text;
  pattern text;
begin
  if char_length(query) > private.get_raw_text_max() then
    perform private.refuse('request_too_large');
  end if;
  folded := nullif(private.fold_text(query), '');
  pattern := '%' || regexp_replace(folded, '[\\%_]', '\\\&', 'g') || '%';

  return to_jsonb(array(
    select private.group_json(g, caller_id)
    from public.groups g
    where g.folded_name like pattern and g.is_searchable
    order by strpos(g.folded_name, folded), g.folded_name, g.id
    limit private.page_size()
  ));
end;
$$;

-- For the owner: members' counted and approved logs of the 28 days that end with today.
create function public.group_summary(group_id uuid, today date) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.require_member(group_id);
begin
  if not exists (select from public.groups where id = group_id and owner_id = caller_id) then
    perform private.refuse('forbidden');
  end if;
  return (
    select jsonb_build_object(
      'actionCount', sum(totals.action_count),
      'co2Kg', coalesce(sum(totals.co2_kg), 0),
      'activeMemberCount', count(*) filter (where totals.action_count > 0),
      'memberCount', count(*)
    )
    from public.memberships m, lateral (
      select count(*) as action_count, sum(l.co2_kg) as co2_kg
      from public.action_logs l
      where l.user_id = m.user_id
        and l.done_on between today - 27 and today
        and l.status in ('counted', 'approved')
    ) totals
    where m.group_id = group_summary.group_id
  );
end;
$$;
grant execute on function public.group_summary to authenticated;
