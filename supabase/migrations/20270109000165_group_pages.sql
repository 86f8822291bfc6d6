create or replace function public.group_members(group_id uuid, after text default null) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.require_member(group_id);
  visibility public.visibility := private.get_group_visibility(group_id);
  after_time timestamptz := coalesce(split_part(after, '|', 1), '-infinity');
  after_id uuid := split_part(after, '|', 2);
begin
  return (
    with page as (
      select m.*
      from public.memberships m
      where m.group_id = group_members.group_id and (m.joined_at, m.user_id) > (after_time, after_id)
      order by m.joined_at, m.user_id
      limit private.page_size() + 1
    )
    select private.page_of(
      array_agg(
        jsonb_build_object(
          'userId', user_id,
          'userRef', p.user_ref,
          'displayName', p.display_name,
          'companion', p.companion,
          'isOwner', page.role = 'owner',
          'username', (
            select u.username
            from private.current_links
            join public.users u on u.id = student_id
            where student_id = user_id and educator_id = caller_id
          )
        )
        order by page.joined_at, user_id
      ),
      array_agg(concat_ws('|', page.joined_at, user_id) order by page.joined_at, user_id)
    )
    from page
    join private.get_personas(caller_id, visibility) p using (user_id)
  );
end;
$$;

create or replace function public.group_activity(group_id uuid, after text default null) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.require_member(group_id);
  visibility public.visibility := private.get_group_visibility(group_id);
  after_day date := coalesce(split_part(after, '|', 1), 'infinity');
  after_time timestamptz := split_part(after, '|', 2);
  after_id uuid := split_part(after, '|', 3);
  row_limit constant integer := private.page_size() + 1;
begin
  return (
    -- The newest N logs all belong to the N members whose own newest log is latest, so every other
    -- member costs one index lookup.
    with authors as (
      select m.user_id
      from public.memberships m, private.logs_before(m.user_id, after_day, after_time, after_id, 1) l
      where m.group_id = group_activity.group_id
        and m.user_id not in (select blocked_id from public.user_blocks where blocker_id = caller_id)
      order by l.done_on desc, l.created_at desc, l.id desc
      limit row_limit
    ),
    page as (
      select l.*, row_number() over (order by l.done_on desc, l.created_at desc, l.id desc)
      from authors a, private.logs_before(a.user_id, after_day, after_time, after_id, row_limit) l
      order by row_number
      limit row_limit
    )
    select private.page_of(
      array_agg(
        jsonb_build_object(
          'id', page.id,
          'actionTypeId', page.action_type_id,
          'amount', page.amount,
          'doneOn', page.done_on,
          'userRef', p.user_ref,
          'displayName', p.display_name,
          'companion', p.companion
        ) || case
          when page.status = 'counted'
            and user_id in (select student_id from private.current_links where educator_id = caller_id)
          then jsonb_build_object('canReject', true, 'updatedAt', page.updated_at)
          else '{}'
        end
        order by row_number
      ),
      array_agg(concat_ws('|', page.done_on, page.created_at, page.id) order by row_number)
    )
    from page
    join private.get_personas(caller_id, visibility) p using (user_id)
  );
end;
$$;
