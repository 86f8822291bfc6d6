-- For `export-data`, which serves an account in any state. Keys are the tables' column names. A row
-- that concerns only the user is exported whole, so a column added later is included. A row that
-- also concerns someone else, or holds a secret, lists its columns.

-- Drops every key of `row_json` but `column_names`. A missing column is no error: Auth's vary by version.
create function private.pick_columns(row_json jsonb, variadic column_names text[]) returns jsonb
language sql immutable set search_path = '' as $$
  select jsonb_object_agg(key, value) from jsonb_each(row_json) where key = any (column_names);
$$;

create function private.export_sign_in(account_id uuid) returns jsonb
language sql stable set search_path = '' as $$
  select jsonb_build_object(
    'account', (
      select private.pick_columns(
        to_jsonb(a), 'id', 'email', 'email_change', 'email_confirmed_at', 'raw_user_meta_data',
        'last_sign_in_at', 'created_at', 'updated_at'
      )
      from auth.users a where a.id = account_id
    ),
    'sessions', array(
      select private.pick_columns(to_jsonb(s), 'created_at', 'refreshed_at', 'user_agent', 'ip')
      from auth.sessions s where s.user_id = account_id order by s.created_at
    ),
    'profile', (select to_jsonb(u) from public.users u where u.id = account_id),
    'rules_accepted_at', (select accepted_at from public.rule_acceptances where user_id = account_id)
  );
$$;

create function private.export_progress(account_id uuid) returns jsonb
language sql stable set search_path = '' as $$
  select jsonb_build_object(
    'totals', (select to_jsonb(t) - 'user_id' from public.user_totals t where t.user_id = account_id),
    'weekly_totals', array(
      select to_jsonb(w) - 'user_id'
      from public.weekly_totals w where w.user_id = account_id order by w.week_start
    ),
    'bonus_attempts', array(
      select to_jsonb(a) - 'user_id'
      from public.bonus_attempts a where a.user_id = account_id order by a.answered_at
    ),
    'photos', array(select name from private.photo_names(account_id) name order by name)
  );
$$;

create function private.export_groups(account_id uuid) returns jsonb
language sql stable set search_path = '' as $$
  with group_rows as (
    select section, row_json - 'user_id' || jsonb_build_object(
      'group_name', private.get_visible_group_name(g, account_id)
    ) as row_json
    from (
      select 'memberships', user_id, group_id, to_jsonb(m) from public.memberships m
      union all
      select 'departures', user_id, group_id, to_jsonb(d) from public.group_departures d
      union all
      select 'removals', user_id, group_id, to_jsonb(r) from public.group_removals r
      union all
      select 'lockouts', user_id, group_id, to_jsonb(l) from public.group_lockouts l
    ) own (section, user_id, group_id, row_json)
    join public.groups g on g.id = own.group_id
    where own.user_id = account_id
    order by g.name, g.id
  )
  select jsonb_build_object(
    'memberships', array(select row_json from group_rows where section = 'memberships'),
    'group_departures', array(select row_json from group_rows where section = 'departures'),
    'group_removals', array(select row_json from group_rows where section = 'removals'),
    'group_lockouts', array(select row_json from group_rows where section = 'lockouts'),
    'owned_groups', array(
      select private.pick_columns(
        to_jsonb(g), 'id', 'name', 'description', 'visibility', 'created_at', 'updated_at'
      )
      from public.groups g where g.owner_id = account_id order by g.created_at
    ),
    'group_invites', array(
      select private.pick_columns(to_jsonb(i), 'group_id', 'created_at', 'expires_at', 'used_at')
      from public.group_invites i where i.created_by = account_id order by i.created_at
    )
  );
$$;

create function private.export_school(account_id uuid) returns jsonb
language sql stable set search_path = '' as $$
  select jsonb_build_object(
    'educator_link', (
      select jsonb_build_object('created_at', link.created_at)
      from public.student_links link where link.student_id = account_id
    ),
    'student_links', array(
      select jsonb_build_object('created_at', link.created_at)
      from public.student_links link where link.educator_id = account_id order by link.created_at
    ),
    'reviews_given', array(
      select jsonb_build_object('reviewed_at', l.reviewed_at, 'status', l.status)
      from public.action_logs l where l.reviewer_id = account_id order by l.reviewed_at
    )
  );
$$;

-- Reports about the user and blocks of the user are omitted: even their times can reveal who made them.
create function private.export_safety(account_id uuid) returns jsonb
language sql stable set search_path = '' as $$
  select jsonb_build_object(
    'blocks_made', array(
      select jsonb_build_object(
        'blocked_alias', private.get_visible_name(b.blocked_id, account_id, 'public'),
        'created_at', b.created_at
      )
      from public.user_blocks b where b.blocker_id = account_id order by b.created_at
    ),
    'reports_made', array(
      select private.pick_columns(to_jsonb(r), 'group_id', 'reason', 'created_at')
      from public.reports r where r.reporter_id = account_id order by r.created_at
    ),
    'moderation_notices', array(
      select to_jsonb(n) - 'user_id'
      from public.moderation_notices n where n.user_id = account_id order by n.created_at
    )
  );
$$;

-- Everything about the caller except their logs.
create function public.export_account(caller_id uuid) returns jsonb
language sql stable security definer set search_path = '' as $$
  select private.export_sign_in(caller_id)
    || private.export_progress(caller_id)
    || private.export_groups(caller_id)
    || private.export_school(caller_id)
    || private.export_safety(caller_id);
$$;

-- One value, because the API cuts a reply at 1,000 rows.
create function public.export_logs(caller_id uuid, language public.language) returns jsonb
language sql stable security definer set search_path = '' as $$
  select to_jsonb(array(
    select to_jsonb(l) - '{user_id, reviewer_id}'::text[] || jsonb_build_object(
      'action_name', t.name ->> language::text, 'unit', t.unit
    )
    from public.action_logs l
    join public.action_types t on t.id = l.action_type_id
    where l.user_id = caller_id
    order by l.done_on desc, l.created_at desc, l.id desc
  ));
$$;

grant execute on function public.export_account, public.export_logs to service_role;
