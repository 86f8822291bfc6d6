-- Auth adds an audit entry for every sign-in and token refresh and never prunes them. The table
-- cannot be indexed, so finding one user's entries takes longer as it grows. Entries therefore keep
-- only the kind and time of the event, and a deletion has nothing to find there.
create function private.anonymize_audit_entry() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  new.payload := json_build_object(
    'action', new.payload ->> 'action',
    'log_type', new.payload ->> 'log_type'
  );
  new.ip_address := '';
  return new;
end;
$$;

create trigger anonymize_audit_entry before insert or update on auth.audit_log_entries
for each row execute function private.anonymize_audit_entry();

-- `auth.flow_state` has no foreign key to cascade along.
create or replace function private.purge_auth_records() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  delete from auth.flow_state where user_id = old.id;
  return null;
end;
$$;
