export {type FactCollection, type FoundFact, useFactsQuery} from './facts';
export {
  addBonusAttempts,
  BONUS_STORED_QUERIES,
  refreshBonusAttempts,
  useBonusAttemptsQuery,
} from './history';
export {
  type AnswerOutcome,
  type AnswerRefusal,
  recordAnswerRefusal,
  recordVerdict,
  useAnswerOutcomes,
} from './outcomes';
