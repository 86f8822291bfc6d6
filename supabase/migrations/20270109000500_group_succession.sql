-- What happens to the group when leaver_id leaves it: 'unchanged' if they do not own it, 'deleted'
-- if it has no successor, and otherwise the successor's user id.
create function private.get_succession(group_id uuid, leaver_id uuid) returns text
language sql stable set search_path = '' as $$
  select case
    when g.owner_id <> leaver_id then 'unchanged'
    else coalesce(private.successor_of(g.id)::text, 'deleted')
  end
  from public.groups g
  where g.id = group_id;
$$;

-- Refuses unless the succession is the one that the user confirmed. The lock keeps it so until the
-- transaction ends. Check several groups in order of id, to avoid deadlocks.
create function private.check_succession(group_id uuid, leaver_id uuid, seen_succession text)
returns void
language plpgsql set search_path = '' as $$
begin
  perform from public.groups where id = group_id for no key update;
  if private.is_member(group_id, leaver_id)
    and private.get_succession(group_id, leaver_id) <> seen_succession
  then
    perform private.refuse('successor_changed');
  end if;
end;
$$;
