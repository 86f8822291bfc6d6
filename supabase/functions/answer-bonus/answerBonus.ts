import {
  type AnswerBonusRequest,
  getRestingCutoff,
  LIMITS,
  type Verdict,
  verdictReply,
} from '@kelpling/rules';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';

/** The database makes every check, because they must hold when answers race. */
export function answerBonus({caller, body, db, now}: Call<AnswerBonusRequest>): Promise<Verdict> {
  const parameters = {
    caller_id: caller.id,
    log_id: body.logId,
    question_id: body.questionId,
    choice_index: body.choiceIndex,
    answered_at: now,
    resting_since: getRestingCutoff(now),
    daily_limit: LIMITS.bonusAttemptsPerDay,
  };
  return callSql(db, 'record_answer', parameters, verdictReply);
}
