-- Every transaction takes its locks in this order: the deletion lock, `users` rows by id, `groups`
-- rows by id, logs, totals.

-- Two accounts can share rows, such as a log and its review, and their cascades reach those rows in
-- no fixed order. This lock runs them one at a time, whatever tables are added later.
create function private.lock_deletions() returns void
language sql set search_path = '' as $$
  select pg_advisory_xact_lock(hashtext('kelpling.account_deletion'));
$$;

create function private.serialize_deletions() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  perform private.lock_deletions();
  return null;
end;
$$;

-- A statement trigger, so that it runs before any row is locked.
create trigger serialize_deletions before delete on auth.users
for each statement execute function private.serialize_deletions();

-- A write that references several users calls this first and checks them afterwards, so that none
-- of them can be deleted between the check and the foreign key. Null ids are ignored.
create function private.lock_users(variadic user_ids uuid[]) returns void
language plpgsql set search_path = '' as $$
begin
  perform from public.users where id = any (user_ids) order by id for no key update;
end;
$$;

-- Stops the account's writes and uploads. Triggers remove it from its groups and from the boards.
create function private.mark_for_deletion(account_id uuid) returns void
language sql set search_path = '' as $$
  select private.lock_deletions();
  update public.users set deleted_at = now() where id = account_id and deleted_at is null;
$$;

-- Returns the photos that are left to remove, as one value because the API cuts a reply at 1,000 rows.
create or replace function public.begin_deletion(caller_id uuid) returns jsonb
language plpgsql security definer set search_path = '' as $$
begin
  perform private.mark_for_deletion(caller_id);
  return jsonb_build_object('photoKeys', array(select private.photo_names(caller_id)));
end;
$$;
