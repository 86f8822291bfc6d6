-- The caller's attempts, oldest first, and the fact behind each question answered.
--
-- Given the cursor of an earlier reply, it returns only the later attempts and their facts. The
-- cursor's version is a hash of what that reply covered, so a corrected fact gives a full reply.
create function public.my_bonus_history(
  known_count integer default null,
  known_version text default null
) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
begin
  return (
    with facts as materialized (
      select q.id, fact, md5(fact::text) as hash
      from public.bonus_questions q, private.fact_json(q) fact
      where q.id in (select a.question_id from public.bonus_attempts a where a.user_id = caller_id)
    ),
    attempts as (
      select
        a as attempt,
        a.question_id,
        f.hash || extract(epoch from a.answered_at) as hash,
        row_number() over (order by a.answered_at, a.question_id) as position
      from public.bonus_attempts a
      join facts f on f.id = a.question_id
      where a.user_id = caller_id
    ),
    summary as (
      select
        count(*) as attempt_count,
        md5(concat(string_agg(hash, '' order by position))) as version,
        md5(concat(string_agg(hash, '' order by position) filter (where position <= known_count)))
          is distinct from known_version as is_complete
      from attempts
    ),
    reported as (
      select attempts.* from attempts, summary
      where is_complete or position > coalesce(known_count, 0)
    )
    select jsonb_build_object(
      'cursor', jsonb_build_object('attemptCount', attempt_count, 'version', version),
      'isComplete', is_complete,
      'attempts', array(select private.attempt_json(attempt) from reported order by position),
      'facts', array(select fact from facts where id in (select question_id from reported) order by id)
    )
    from summary
  );
end;
$$;

grant execute on function public.my_bonus_history to authenticated;
