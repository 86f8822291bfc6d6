create type public.distance_unit as enum ('km', 'mile');
alter table public.users add column distance_unit public.distance_unit not null default 'km';

create or replace function public.my_profile() returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  account_id uuid := private.caller_account();
begin
  return (
    select jsonb_build_object(
      'id', u.id,
      'email', u.email,
      'username', u.username,
      'displayName', u.display_name,
      'role', u.role,
      'companion', u.companion,
      'language', u.language,
      'languageOverridden', u.language_overridden,
      'theme', u.theme,
      'distanceUnit', u.distance_unit,
      'mustChangePassword', u.must_change_password,
      'deletionUnderWay', u.deleted_at is not null,
      'alias', u.alias,
      'usesAlias', u.uses_alias,
      'isAliasRequired', private.is_alias_required(u, now()),
      'nameFailsFilter', u.fails_filter,
      'isOffBoards', u.is_off_boards,
      'notices', array(
        select jsonb_build_object('id', n.id, 'kind', n.kind, 'groupName', g.name)
        from public.moderation_notices n
        left join public.groups g on g.id = n.group_id
        where n.user_id = u.id
        order by n.created_at
      )
    )
    from public.users u
    where u.id = account_id
  );
end;
$$;

drop function public.update_profile;

-- The only way for a client to write a profile, so what has no parameter here can't be changed.
create function public.update_profile(
  display_name text default null,
  companion public.companion default null,
  language public.language default null,
  language_overridden boolean default null,
  theme public.theme default null,
  uses_alias boolean default null,
  distance_unit public.distance_unit default null
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  caller public.users := private.lock_user(auth.uid());
begin
  if not uses_alias and private.is_alias_required(caller, now()) then
    perform private.refuse('forbidden');
  end if;

  -- An unchanged name is not validated, so one that predates a rule blocks no other change.
  if display_name <> caller.display_name then
    update public.users set display_name = private.tidy_display_name(update_profile.display_name)
    where id = caller.id;
  end if;

  update public.users u set
    companion = coalesce(update_profile.companion, u.companion),
    language = coalesce(update_profile.language, u.language),
    language_overridden = coalesce(update_profile.language_overridden, u.language_overridden),
    theme = coalesce(update_profile.theme, u.theme),
    uses_alias = coalesce(update_profile.uses_alias, u.uses_alias),
    distance_unit = coalesce(update_profile.distance_unit, u.distance_unit)
  where u.id = caller.id;
  return public.my_profile();
end;
$$;
grant execute on function public.update_profile to authenticated;
