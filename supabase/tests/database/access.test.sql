-- Walks the catalogue, so a new table or grant fails here until it is added to these lists.
begin;
select plan(7);

create temporary view relations as
select oid, relnamespace::regnamespace::text as schema, relname::text collate "default" as name,
  relkind, relrowsecurity, relowner, relacl
from pg_class
where relnamespace in ('public'::regnamespace, 'private'::regnamespace);

create temporary view routines as
select pronamespace::regnamespace::text as schema, proname::text collate "default" as name,
  prosecdef, proconfig, proowner, coalesce(proacl, acldefault('f', proowner)) as acl
from pg_proc
where pronamespace in ('public'::regnamespace, 'private'::regnamespace)
  -- Not from our migrations: a local Supabase without Docker adds it for Auth's admin calls.
  and proname <> '_local_admin';

select is_empty(
  $$select name from relations where relkind in ('r', 'p') and not relrowsecurity$$,
  'every table has row-level security'
);

select is_empty(
  $$select name from relations where schema = 'public' and relkind in ('v', 'm', 'f')$$,
  'the API serves no view, which would have no row-level security'
);

select bag_eq(
  $$
    select grantee::regrole::text, name, privilege_type
    from relations, aclexplode(relacl)
    where grantee <> relowner
  $$,
  $$
    select 'authenticated' as grantee, name, 'SELECT' as privilege
    from unnest('{action_logs, action_types, student_links, users}'::text[]) name
    union all
    select 'service_role', name, privilege
    from unnest('{SELECT, INSERT, UPDATE, DELETE}'::text[]) privilege, unnest('{
      action_logs, action_types, bonus_questions, groups, memberships, student_links, users
    }'::text[]) name
  $$,
  'tables, views and sequences have only the expected grants'
);

select is_empty(
  $$select name, attname from relations join pg_attribute on attrelid = oid where attacl is not null$$,
  'no column has a grant of its own'
);

select bag_eq(
  $$select grantee::regrole::text, schema, name from routines, aclexplode(acl) where grantee <> proowner$$,
  $$
    select 'anon' as grantee, 'public' as schema, unnest('{
      accounts_exist, check_display_name, generate_nickname, report_crash
    }'::text[]) as name
    union all
    select 'authenticated', 'public', unnest('{
      accept_rules, accounts_exist, acknowledge_notice, action_catalogue, add_students_to_group,
      block_user, cancel_deletion, catalogue, check_display_name, create_profile, decide_report,
      deletion_preview, find_groups, generate_nickname, group_activity, group_members,
      group_summary, hand_over_students, home_stats, leaderboard, leave_group, lift_restriction,
      logging_context, mark_review_results_seen, my_blocks, my_bonus_attempts, my_bonus_history,
      my_colleagues, my_groups, my_log, my_log_changes, my_logs, my_profile, my_review_results,
      my_students, needs_password, preview_invite, question_bank, remove_member, rename_student,
      report_group, report_queue, report_queue_count, report_user, reported_logs,
      restricted_targets, review_queue, review_queue_count, unblock_user, update_profile
    }'::text[])
    union all
    select 'service_role', 'public', unnest('{
      begin_deletion, begin_student_deletion, confirm_deletion, create_invite, delete_log,
      enrol_student, export_account, export_logs, generate_nickname, insert_log, join_group,
      log_with_type, own_student, prepare_students, record_answer, require_password_change,
      review_log, save_group, update_log
    }'::text[])
    union all
    -- Called by policies.
    select 'authenticated', 'private', unnest('{
      caller_is_active, caller_reviews_photo, has_photo_quota
    }'::text[])
    union all
    -- Called by column definitions.
    select 'service_role', 'private', unnest('{fold_text, random_code}'::text[])
  $$,
  'functions have only the expected grants'
);

select is_empty(
  $$select name from routines where prosecdef and ('search_path=""' = any (proconfig)) is not true$$,
  'every function that runs as its definer has an empty search path'
);

select is_empty(
  $$
    select name from unnest('{anon, authenticated, service_role}'::text[]) name
    where has_schema_privilege(name, 'private', 'usage, create')
  $$,
  'no role of the API can look into the private schema'
);

select * from finish();
rollback;
