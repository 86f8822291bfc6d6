-- Each word is spelled the same, or nearly, in English, French and Spanish. The numbers start above
-- any birth year. Like display names, aliases need not be unique.
create function public.generate_nickname() returns text
language sql volatile set search_path = '' as $$
  select words[1 + floor(random() * cardinality(words))] || ' ' || 2100 + floor(random() * 4500)
  from cast('{
    Albatros, Anemone, Atlantis, Atoll, Barracuda, Beluga, Calamar, Catamaran, Coral, Fjord, Iceberg,
    Kayak, Kraken, Krill, Laguna, Manta, Marlin, Narval, Nautilus, Neptune, Ocean, Orca, Pelican, Triton
  }' as text[]) words;
$$;
grant execute on function public.generate_nickname to anon, authenticated, service_role;

alter table public.users
  add column alias text not null default public.generate_nickname(),
  -- Stored, not derived from the age, so that a 13th birthday reveals no name.
  add column uses_alias boolean not null default false,
  add column is_off_boards boolean not null default false;
create index on public.users (id) where is_off_boards;

-- Students, and anyone for whom `needsGuardian` in @kelpling/rules is true at `moment`.
create function private.is_alias_required(profile public.users, moment timestamptz) returns boolean
language sql stable set search_path = '' as $$
  select profile.role = 'student'
    or coalesce(profile.birth_year_month >= to_char(moment - interval '13 years', 'YYYY-MM'), false);
$$;

update public.users u set uses_alias = true where private.is_alias_required(u, u.created_at);

create function private.enforce_alias() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  new.uses_alias := new.uses_alias or private.is_alias_required(new, now());
  return new;
end;
$$;

create trigger enforce_alias before insert or update of role, birth_year_month, uses_alias
on public.users for each row execute function private.enforce_alias();

create table public.user_blocks (
  blocker_id uuid references public.users on delete cascade,
  blocked_id uuid references public.users on delete cascade,
  created_at timestamptz not null default now(),
  primary key (blocker_id, blocked_id),
  check (blocker_id <> blocked_id)
);
create index on public.user_blocks (blocked_id);
alter table public.user_blocks enable row level security;

-- A row identifies its user by a `userRef`: their id, encrypted with a key that differs for each
-- viewer and between name and alias. Comparing refs therefore never links an alias to a name.
create table private.user_ref_secret (secret bytea primary key);
alter table private.user_ref_secret enable row level security;
insert into private.user_ref_secret values (extensions.gen_random_bytes(32));

create function private.derive_user_ref_key(secret bytea, viewer_id uuid, is_alias boolean)
returns bytea
language sql immutable
return sha256(secret || uuid_send(viewer_id) || boolsend(is_alias));

-- Every user as `viewer_id` may see them. `visibility` is the group's, or 'public' outside a group.
-- It has no settings of its own, so the planner inlines it and runs each subquery once.
create function private.get_personas(viewer_id uuid, visibility public.visibility)
returns table (user_id uuid, display_name text, companion public.companion, user_ref text)
language sql stable as $$
  select
    u.id,
    case when is_alias then u.alias else u.display_name end,
    u.companion,
    case when u.id <> viewer_id then rtrim(encode(extensions.encrypt(
      uuid_send(u.id),
      private.derive_user_ref_key((select secret from private.user_ref_secret), viewer_id, is_alias),
      'aes-ecb/pad:none'
    ), 'base64'), '=') end
  from public.users u,
    lateral (
      select u.id <> viewer_id and (
        u.fails_filter
        or u.id in (select blocked_id from public.user_blocks where blocker_id = viewer_id)
        or (
          u.uses_alias
          and visibility = 'public'
          and u.id not in (select student_id from private.current_links where educator_id = viewer_id)
        )
      )
    ) decision (is_alias);
$$;

create function private.get_visible_name(subject_id uuid, viewer_id uuid, visibility public.visibility)
returns text
language plpgsql stable set search_path = '' as $$
begin
  return (select display_name from private.get_personas(viewer_id, visibility) where user_id = subject_id);
end;
$$;

-- Null if `user_ref` was issued to another viewer, or its user has been deleted.
create function private.resolve_user_ref(user_ref text, viewer_id uuid) returns uuid
language plpgsql stable set search_path = '' as $$
declare
  candidate_ids uuid[];
begin
  if coalesce(user_ref, '') !~ '^[A-Za-z0-9+/]{22}$' then
    perform private.refuse('invalid_request');
  end if;

  candidate_ids := array(
    select encode(extensions.decrypt(
      decode(user_ref || '==', 'base64'),
      private.derive_user_ref_key(secret, viewer_id, is_alias),
      'aes-ecb/pad:none'
    ), 'hex')::uuid
    from private.user_ref_secret, unnest(array[true, false]) is_alias
  );
  return (select id from public.users where id = any (candidate_ids) and deleted_at is null);
end;
$$;

-- Authorizes a write that targets `user_ref`, and returns the target's id.
create function private.lock_caller_and_target(user_ref text) returns uuid
language plpgsql set search_path = '' as $$
declare
  target_id uuid := private.resolve_user_ref(user_ref, private.caller_id());
begin
  perform private.lock_users(auth.uid(), target_id);
  perform private.require_user(auth.uid());
  if not exists (select from public.users where id = target_id and deleted_at is null) then
    perform private.refuse('person_not_found');
  end if;
  return target_id;
end;
$$;
