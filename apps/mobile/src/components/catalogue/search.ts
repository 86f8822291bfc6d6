import type {ActionType, Category, Language} from '@kelpling/rules';
import MiniSearch, {type Query} from 'minisearch';
import {getQueryWords, getStem, splitWords} from './searchTerms';

const FIELD_BOOSTS = {shortName: 2, name: 1.5, searchWords: 1.5, category: 1};
/** Results that score below this share of the best one match only an incidental word. */
const MIN_RELATIVE_SCORE = 0.2;

/** Shorter words are one edit away from too many others. */
function getMaxEditDistance(word: string): number {
  if (word.length < 4) return 0;
  return word.length < 7 ? 1 : 2;
}

/** Two swapped letters are one typo, but two edits in MiniSearch's Levenshtein distance. */
function listTranspositions(word: string): string[] {
  return Array.from(
    word.slice(1),
    (letter, index) => word.slice(0, index) + letter + word.charAt(index) + word.slice(index + 2),
  );
}

/** Returns a function that gives the action types matching a query, best first. */
export function createActionSearch(
  actionTypes: readonly ActionType[],
  language: Language,
  categoryNames: Record<Category, string>,
): (query: string) => ActionType[] {
  const getForms = (word: string) => [...new Set([word, getStem(word, language)])];
  const index = new MiniSearch({
    fields: Object.keys(FIELD_BOOSTS),
    tokenize: splitWords,
    processTerm: getForms,
    searchOptions: {boost: FIELD_BOOSTS, processTerm: term => term},
  });
  index.addAll(
    actionTypes.map(actionType => ({
      id: actionType.id,
      shortName: actionType.shortName[language],
      name: actionType.name[language],
      searchWords: actionType.searchWords[language],
      category: categoryNames[actionType.category],
    })),
  );

  /** A word counts as incomplete or misspelled only if no stricter reading matches. */
  function buildWordQuery(word: string): Query {
    const candidates: Query[] = [
      {queries: getForms(word)},
      {queries: [word], prefix: true},
      {queries: listTranspositions(word).map(variant => getStem(variant, language))},
      {queries: getForms(word), fuzzy: getMaxEditDistance},
    ];
    return candidates.find(candidate => index.search(candidate).length > 0) ?? word;
  }

  return query => {
    const results = index.search({queries: getQueryWords(query, language).map(buildWordQuery)});
    const minScore = (results[0]?.score ?? 0) * MIN_RELATIVE_SCORE;
    return results
      .filter(result => result.score >= minScore)
      .flatMap(result => actionTypes.filter(actionType => actionType.id === result.id));
  };
}
