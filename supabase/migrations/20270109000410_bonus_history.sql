-- The caller's attempts, oldest first, and the fact behind each question answered.
--
-- Given the cursor of an earlier reply, it returns only the attempts and facts added since.
-- The cursor's version hashes what that reply covered, so a corrected fact gives a complete reply.
create function public.my_bonus_history(
  known_count integer default 0,
  known_version text default null
) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  caller_id uuid := private.caller_id();
begin
  return (
    with attempts as (
      select
        a as attempt, a.question_id, a.answered_at,
        row_number() over (order by a.answered_at, a.question_id) as position
      from public.bonus_attempts a
      where a.user_id = caller_id
    ),
    facts as (
      select
        (select private.fact_json(q) from public.bonus_questions q where q.id = question_id) as fact,
        min(position) as first_position
      from attempts
      group by question_id
    ),
    hash_inputs (position, content) as (
      select position, extract(epoch from answered_at)::text from attempts
      union all
      select first_position, md5(fact::text) from facts
    ),
    summary as (
      select
        coalesce(max(position), 0) as attempt_count,
        md5(concat(string_agg(content, '' order by position, content))) as version,
        md5(concat(
          string_agg(content, '' order by position, content) filter (where position <= known_count)
        )) is distinct from known_version as is_complete
      from hash_inputs
    )
    select jsonb_build_object(
      'cursor', jsonb_build_object('attemptCount', attempt_count, 'version', version),
      'isComplete', is_complete,
      'attempts', array(
        select private.attempt_json(attempt) from attempts
        where is_complete or position > known_count
        order by position
      ),
      'facts', array(
        select fact from facts where is_complete or first_position > known_count
        order by first_position
      )
    )
    from summary
  );
end;
$$;

grant execute on function public.my_bonus_history to authenticated;
