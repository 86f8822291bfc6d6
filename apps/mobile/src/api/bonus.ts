import {
  type AnswerBonusRequest,
  type BonusHistory,
  bonusHistoryReply,
  verdictReply,
} from '@kelpling/rules';
import {callDatabase, callFunction} from './calls';
import type {Client} from './clients';

export function fetchBonusHistory(client: Client, cursor: BonusHistory['cursor'] | undefined) {
  const parameters = {known_count: cursor?.attemptCount, known_version: cursor?.version};
  return callDatabase(client, 'my_bonus_history', parameters, bonusHistoryReply);
}

export const answerBonus = (client: Client, request: AnswerBonusRequest) =>
  callFunction(client, 'answer-bonus', request, verdictReply);
