create function public.my_blocks() returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
begin
  return to_jsonb(array(
    select jsonb_build_object(
      'displayName', p.display_name,
      'companion', p.companion,
      'userRef', p.user_ref,
      'blockedAt', b.created_at
    )
    from public.user_blocks b
    join private.get_personas(caller_id, 'public') p on p.user_id = b.blocked_id
    where b.blocker_id = caller_id
    order by b.created_at desc
  ));
end;
$$;

create function public.block_user(user_ref text) returns void
language plpgsql security definer set search_path = '' as $$
declare
  blocks_max constant integer := 200;
  target_id uuid := private.lock_caller_and_target(user_ref);
begin
  if blocks_max <= (
    select count(*) from public.user_blocks where blocker_id = auth.uid() and blocked_id <> target_id
  ) then
    perform private.refuse('too_many_blocks');
  end if;

  insert into public.user_blocks (blocker_id, blocked_id) values (auth.uid(), target_id)
  on conflict do nothing;
end;
$$;

create function public.unblock_user(user_ref text) returns void
language plpgsql security definer set search_path = '' as $$
declare
  caller public.users := private.lock_user(auth.uid());
  target_id uuid := private.resolve_user_ref(user_ref, caller.id);
begin
  delete from public.user_blocks where blocker_id = caller.id and blocked_id = target_id;
end;
$$;

grant execute on function public.my_blocks, public.block_user, public.unblock_user to authenticated;
