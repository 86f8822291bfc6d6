-- New text that fails the filter is refused. Stored text that fails is only flagged, so it blocks
-- no other change. Assigning a column to itself refreshes its flag.
alter table public.users add column fails_filter boolean not null default false;
alter table public.groups add column fails_filter boolean not null default false;

create function private.filter_display_name() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  if new.display_name is distinct from old.display_name then
    perform private.require_allowed_text(new.display_name, 'invalid_display_name');
    new.fails_filter := false;
  else
    new.fails_filter := private.find_text_violation(new.display_name) is not null;
  end if;
  return new;
end;
$$;

create trigger filter_display_name before insert or update of display_name on public.users
for each row execute function private.filter_display_name();

create function private.filter_group_text() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  if new.name is distinct from old.name then
    perform private.require_allowed_text(new.name, 'invalid_group_name');
  end if;
  if new.description is distinct from old.description then
    perform private.require_allowed_text(new.description, 'invalid_group_description');
  end if;
  if tg_op = 'UPDATE' then
    new.fails_filter := private.find_text_violation(new.name) is not null
      or private.find_text_violation(new.description) is not null;
  end if;
  return new;
end;
$$;

create trigger filter_group_text before insert or update of name, description on public.groups
for each row execute function private.filter_group_text();

alter table public.groups
  add column is_hidden_by_staff boolean not null default false,
  add column is_searchable boolean not null
    generated always as (not is_hidden_by_staff and not fails_filter) stored;

-- Filtering every stored name can take longer than a hosted project's default timeout.
set statement_timeout = 0;
update public.users set fails_filter = true where private.find_text_violation(display_name) is not null;
update public.groups set name = name;
reset statement_timeout;
