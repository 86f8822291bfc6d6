-- Asked after a sign-in by code. Auth erases the password of an unconfirmed address when it mails
-- such a code; where it does not, that password may be a stranger's. So a password is due if there
-- is none, or if the latest code is the one that confirmed the address.
create function public.needs_password() returns boolean
language plpgsql stable security definer set search_path = '' as $$
declare
  account_id uuid := private.caller_account();
begin
  return exists (
    select from auth.users
    where id = account_id and (
      coalesce(encrypted_password, '') = ''
      or email_confirmed_at > greatest(confirmation_sent_at, recovery_sent_at)
    )
  );
end;
$$;
grant execute on function public.needs_password to authenticated;
