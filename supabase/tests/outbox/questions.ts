import {sql} from '../support';

/** Returns the active questions in the category of the `cycle` action type, its own first. */
export function getCycleQuestions() {
  return sql`
    select q.id, q.correct_index as correct
    from public.bonus_questions q join public.action_types t using (category)
    where t.id = 'cycle' and q.active
    order by q.id <> t.bonus_question_id`;
}
