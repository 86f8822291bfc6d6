import type {BonusHistory, BonusQuestion, Fact} from '@kelpling/rules';
import {useMemo} from 'react';
import {useActionTypesQuery, useQuestion, useQuestionsQuery} from '../catalogue';
import {useBonusHistoryQuery} from './history';

export interface FoundFact extends Fact {
  question: BonusQuestion;
}

export interface FactCollection {
  /** The most recently answered first. */
  facts: FoundFact[];
  /** Every question that counts towards the total: the active ones, and retired ones answered. */
  questions: BonusQuestion[];
}

function collectFacts(history: BonusHistory, questions: BonusQuestion[]): FactCollection {
  const questionsById = new Map(questions.map(question => [question.id, question]));
  const factsById = new Map(history.facts.map(fact => [fact.questionId, fact]));
  const answeredIds = new Set(history.attempts.map(attempt => attempt.questionId).reverse());

  return {
    facts: [...answeredIds].flatMap(id => {
      const fact = factsById.get(id);
      const question = questionsById.get(id);
      return fact && question ? {...fact, question} : [];
    }),
    questions: questions.filter(question => question.active || factsById.has(question.id)),
  };
}

/** Joins the user's history with the question bank. Both are stored, so it works offline. */
export function useFactsQuery() {
  const historyQuery = useBonusHistoryQuery();
  const questionsQuery = useQuestionsQuery();
  const queries = [historyQuery, questionsQuery, useActionTypesQuery()];
  const history = historyQuery.data;
  const questions = questionsQuery.data;
  // Refetches the bank if another device answered a question that was added since it was cached.
  useQuestion(history?.attempts.at(-1)?.questionId);

  return {
    data: useMemo(
      () => history && questions && collectFacts(history, questions),
      [history, questions],
    ),
    error: queries.find(query => query.error)?.error,
    refetch: () => Promise.all(queries.map(query => query.refetch())),
  };
}
