-- The two halves of catalogue() as separate reads, which return no items to a caller that already
-- has their current version.

create function private.version_list(items jsonb, known_version text) returns jsonb
language sql immutable set search_path = '' as $$
  select jsonb_build_object(
    'version', version,
    'isUnchanged', version is not distinct from known_version,
    'items', case when version = known_version then '[]' else items end
  )
  from md5(items::text) version;
$$;

create function private.list_action_types() returns jsonb
language sql stable set search_path = '' as $$
  select coalesce(jsonb_agg(private.action_type_json(t) order by t.position, t.id), '[]')
  from public.action_types t;
$$;

create function private.list_questions() returns jsonb
language sql stable set search_path = '' as $$
  select coalesce(
    jsonb_agg(
      jsonb_build_object(
        'id', q.id,
        'category', q.category,
        'text', q.text,
        'choices', q.choices,
        'bonusPoints', q.bonus_points,
        'active', q.active
      )
      order by q.category, q.id
    ),
    '[]'
  )
  from public.bonus_questions q;
$$;

create function public.action_catalogue(known_version text default null) returns jsonb
language sql stable security definer set search_path = '' as $$
  select private.version_list(private.list_action_types(), known_version);
$$;

create function public.question_bank(known_version text default null) returns jsonb
language sql stable security definer set search_path = '' as $$
  select private.version_list(private.list_questions(), known_version);
$$;

create or replace function public.catalogue() returns jsonb
language sql stable security definer set search_path = '' as $$
  select jsonb_build_object(
    'actionTypes', private.list_action_types(),
    'questions', private.list_questions()
  );
$$;

grant execute on function public.action_catalogue, public.question_bank to authenticated;
