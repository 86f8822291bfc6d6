import {type ActionType, type Day, daysBetween, score} from '@kelpling/rules';

const SUGGESTION_COUNT = 5;

const getTypicalCo2Kg = (actionType: ActionType) =>
  score(actionType.typicalAmount, actionType).co2Kg;

/**
 * An action that the user has not logged. It rotates daily through those that save the most CO₂.
 * Actions that need review are mostly rare events, so they are suggested last.
 */
export function getSuggestedAction(
  actionTypes: ActionType[],
  triedIds: string[],
  today: Day,
): ActionType | undefined {
  const untried = actionTypes.filter(({id, active}) => active && !triedIds.includes(id));
  const unreviewed = untried.filter(actionType => !actionType.requiresReview);
  const suggestions = (unreviewed.length > 0 ? unreviewed : untried)
    .sort((a, b) => getTypicalCo2Kg(b) - getTypicalCo2Kg(a))
    .slice(0, SUGGESTION_COUNT);
  return suggestions[daysBetween('1970-01-01', today) % suggestions.length];
}
