-- An attempt keeps the day and action type that its log had when it was answered, so moving or
-- deleting the log does not free it. Both are null if the log was deleted before this migration.
alter table public.bonus_attempts
  add column done_on date,
  add column action_type_id text;

update public.bonus_attempts a
set done_on = l.done_on, action_type_id = l.action_type_id
from public.action_logs l
where l.id = a.log_id;

create function private.attempt_json(attempt public.bonus_attempts) returns jsonb
language sql stable
return jsonb_build_object(
  'questionId', attempt.question_id,
  'answeredAt', attempt.answered_at,
  'correct', attempt.correct,
  'doneOn', attempt.done_on,
  'actionTypeId', attempt.action_type_id
);

-- Holds the right answer, so it is only for a user who has answered the question.
create function private.fact_json(question public.bonus_questions) returns jsonb
language sql stable
return jsonb_build_object(
  'questionId', question.id,
  'correctIndex', question.correct_index,
  'explanation', question.explanation,
  'source', question.source
);

-- Null until the log's question has been answered.
create or replace function private.verdict_json(log public.action_logs) returns jsonb
language sql stable set search_path = '' as $$
  select private.attempt_json(a) || private.fact_json(q)
    || jsonb_build_object('choiceIndex', a.choice_index, 'bonusPoints', log.bonus_points)
  from public.bonus_attempts a
  join public.bonus_questions q on q.id = a.question_id
  where a.log_id = log.id;
$$;

-- The rule of `getNoBonusReason` in @kelpling/rules. Null if the log can have a question.
create function private.get_no_bonus_reason(log public.action_logs, daily_limit integer)
returns text
language sql stable set search_path = '' as $$
  select case
    when (select t.bonus_question_id from public.action_types t where t.id = log.action_type_id)
      is null then 'no_question'
    when log.points = 0 then 'no_points'
    when count(*) >= daily_limit then 'daily_limit'
    when bool_or(a.action_type_id = log.action_type_id) then 'action_limit'
  end
  from public.bonus_attempts a
  where a.user_id = log.user_id and a.done_on = log.done_on;
$$;

drop function public.bonus_context, public.record_answer;

create function public.record_answer(
  caller_id uuid,
  log_id uuid,
  question_id text,
  choice_index integer,
  answered_at timestamptz,
  resting_since timestamptz,
  daily_limit integer
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  -- This locks the caller's row, so the checks below see every concurrent attempt.
  log public.action_logs := private.lock_own_log(caller_id, log_id);
  no_bonus_reason text := private.get_no_bonus_reason(log, daily_limit);
  question public.bonus_questions := (
    select q from public.bonus_questions q where q.id = question_id and q.active
  );
  is_resting boolean := exists (
    select from public.bonus_attempts a
    where a.user_id = caller_id and a.question_id = question.id and a.answered_at > resting_since
  );
  is_correct boolean := choice_index = question.correct_index;
begin
  if log.bonus_answered then
    return private.verdict_json(log);
  elsif log.status = 'rejected' then
    perform private.refuse('log_rejected');
  elsif no_bonus_reason is not null then
    perform private.refuse(
      'question_not_offered', jsonb_build_object('bonusReason', no_bonus_reason)
    );
  elsif question.id is null or is_resting then
    perform private.refuse('question_not_offered');
  elsif choice_index >= jsonb_array_length(question.choices) then
    perform private.refuse('invalid_choice');
  end if;

  insert into public.bonus_attempts
    (user_id, question_id, answered_at, log_id, choice_index, correct, done_on, action_type_id)
  values (
    caller_id, question_id, answered_at, log_id, choice_index, is_correct, log.done_on,
    log.action_type_id
  );

  update public.action_logs l
  set bonus_answered = true, bonus_points = case when is_correct then question.bonus_points else 0 end
  where l.id = log_id
  returning * into log;
  return private.verdict_json(log);
end;
$$;

grant execute on function public.record_answer to service_role;
