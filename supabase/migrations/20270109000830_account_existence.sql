-- Maps each id to whether its account exists, so that a device can erase what it holds for a user
-- who is not signed in on it. Ids cannot be guessed, and every state of an account reads the same.
-- The limit is `LIMITS.accountsPerCheck`.
create function public.accounts_exist(account_ids uuid[]) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
begin
  if cardinality(account_ids) > 1000 then
    perform private.refuse('request_too_large');
  end if;
  return (
    select coalesce(jsonb_object_agg(account_id, account.id is not null), '{}')
    from unnest(account_ids) account_id
    left join auth.users account on account.id = account_id
    where account_id is not null
  );
end;
$$;

grant execute on function public.accounts_exist to anon, authenticated;
