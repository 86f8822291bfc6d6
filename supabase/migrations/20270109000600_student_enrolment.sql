-- The Add Students request that created the account, so that a repeat of it can be recognized.
alter table public.student_links add column request_id uuid;

-- How many more students the educator may have. The limit is `LIMITS.studentsPerEducator`.
create function private.get_student_capacity(educator_id uuid) returns integer
language sql stable set search_path = '' as $$
  select greatest(1000 - count(*), 0)::integer
  from public.student_links link
  where link.educator_id = get_student_capacity.educator_id;
$$;

-- The educator's row must be locked first, so that concurrent requests are counted in sequence.
create function private.require_student_capacity(educator_id uuid, added_count integer) returns void
language plpgsql set search_path = '' as $$
declare
  capacity integer := private.get_student_capacity(educator_id);
begin
  if added_count > capacity then
    perform private.refuse('too_many_students', jsonb_build_object('remaining', capacity));
  end if;
end;
$$;

-- A first sign-in ends with a chosen password and a companion. Auth's `last_sign_in_at` can't be
-- used, because `reset-student-password` signs in to verify each new password.
create function private.has_signed_in(student public.users) returns boolean
language sql immutable set search_path = '' as $$
  select not student.must_change_password or student.companion is not null;
$$;

drop function public.prepare_students, public.enrol_student;

-- Authorizes Add Students, and returns the Auth accounts that hold any of `emails`.
-- `abandoned`: it has had no profile for longer than a function may run.
-- `createdByRequest`: an earlier attempt with this `request_id` created it, and it is still unused.
create function public.prepare_students(
  caller_id uuid,
  group_id uuid,
  emails text[],
  request_id uuid default null
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  holders jsonb[];
begin
  perform private.lock_educator(caller_id);
  perform private.lock_owned_group(group_id, caller_id);

  holders := array(
    select jsonb_build_object(
      'id', account.id,
      'email', account.email,
      'abandoned', profile.id is null and account.created_at < now() - interval '10 minutes',
      'createdByRequest',
        link.student_id is not null and profile.deleted_at is null and not private.has_signed_in(profile)
    )
    from auth.users account
    left join public.users profile on profile.id = account.id
    left join public.student_links link
      on link.student_id = account.id
      and link.educator_id = caller_id
      and link.request_id = prepare_students.request_id
    -- Auth's index on addresses leaves out single sign-on.
    where account.email = any (emails) and not account.is_sso_user
  );
  perform private.require_student_capacity(caller_id, cardinality(emails) - cardinality(holders));
  return to_jsonb(holders);
end;
$$;

create function public.enrol_student(
  caller_id uuid,
  group_id uuid,
  student_id uuid,
  username text,
  display_name text,
  request_id uuid default null
) returns void
language plpgsql security definer set search_path = '' as $$
declare
  educator public.users := private.lock_educator(caller_id);
begin
  perform private.lock_owned_group(group_id, caller_id);
  perform private.require_student_capacity(caller_id, 1);

  insert into public.users (id, username, display_name, role, language, must_change_password)
  values (student_id, username, display_name, 'student', educator.language, true);
  insert into public.student_links (student_id, educator_id, request_id)
  values (student_id, caller_id, request_id);
  insert into public.memberships (group_id, user_id) values (group_id, student_id);
end;
$$;

grant execute on function public.prepare_students, public.enrol_student to service_role;
