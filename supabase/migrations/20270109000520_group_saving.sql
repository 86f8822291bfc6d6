alter table public.groups
  -- The client's id for the request that created the group.
  add column request_id uuid,
  -- The version of the name, description and visibility.
  add column updated_at timestamptz not null default now();

create function private.set_group_updated_at() returns trigger
language plpgsql set search_path = '' as $$
begin
  new.updated_at := clock_timestamp();
  return new;
end;
$$;

create trigger set_group_updated_at before update on public.groups
for each row
when ((old.name, old.description, old.visibility) <> (new.name, new.description, new.visibility))
execute function private.set_group_updated_at();

-- An edit keeps whatever is null.
drop function public.save_group;
create function public.save_group(
  caller_id uuid,
  name text,
  description text default null,
  visibility public.visibility default null,
  group_id uuid default null,
  password text default null,
  request_id uuid default null,
  seen_updated_at timestamptz default null
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  groups_per_educator constant integer := 100;
  saved public.groups;
  hash text;
begin
  if group_id is null then
    perform private.lock_educator(caller_id);
    select * into saved from public.groups g
    where g.owner_id = caller_id and g.request_id = save_group.request_id;
    if found then
      return private.group_json(saved, caller_id);
    elsif (select count(*) from public.groups where owner_id = caller_id) >= groups_per_educator then
      perform private.refuse('too_many_groups');
    end if;
  else
    saved := private.lock_owned_group(group_id, caller_id);
  end if;
  description := coalesce(description, saved.description, '');
  visibility := coalesce(visibility, saved.visibility, 'private');

  -- A repeated request has an outdated seen_updated_at too, but the group already holds its values.
  if seen_updated_at <> saved.updated_at
    and (name, description, visibility) <> (saved.name, saved.description, saved.visibility)
  then
    perform private.refuse('group_changed');
  end if;

  if visibility = 'private' then
    hash := coalesce(extensions.crypt(password, extensions.gen_salt('bf', 10)), saved.password_hash);
    if hash is null then
      perform private.refuse('password_required');
    end if;
  end if;

  if group_id is null then
    insert into public.groups (name, description, visibility, password_hash, owner_id, request_id)
    values (name, description, visibility, hash, caller_id, request_id)
    returning * into saved;
  else
    update public.groups set
      name = save_group.name,
      description = save_group.description,
      visibility = save_group.visibility,
      password_hash = hash
    where id = group_id
    returning * into saved;
  end if;
  return private.group_json(saved, caller_id);
end;
$$;
grant execute on function public.save_group to service_role;
