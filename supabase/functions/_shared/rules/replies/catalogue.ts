import {z} from 'zod/v3';
import {CATEGORIES, UNITS} from '../vocabulary.ts';
import {createRowsSchema, localized} from './common.ts';

const actionTypeFields = z.object({
  id: z.string(),
  category: z.enum(CATEGORIES),
  name: localized,
  shortName: localized.optional(),
  /** Space-separated search terms that the names lack. */
  searchWords: localized.default({en: '', fr: '', es: ''}),
  icon: z.string(),
  unit: z.enum(UNITS),
  /** What an action's items are, such as cans or books. */
  itemNoun: z.object({one: localized, other: localized}).nullish(),
  pointsPerUnit: z.number(),
  co2KgPerUnit: z.number(),
  typicalAmount: z.number(),
  maxPerDay: z.number(),
  /** Action types with the same group share one `maxPerDay`. */
  limitGroup: z.string().nullable().default(null),
  requiresReview: z.boolean(),
  bonusQuestionId: z.string().nullable(),
  active: z.boolean(),
  comparedWith: localized,
  assumption: localized,
  source: localized,
});

/** A catalogue cached by 1.0.0 has no `shortName`, `searchWords` or `limitGroup`. */
export const actionTypeReply = actionTypeFields.transform(actionType => ({
  ...actionType,
  shortName: actionType.shortName ?? actionType.name,
}));
export type ActionType = z.infer<typeof actionTypeReply>;

/** What an amount counts. */
export type Measure = Pick<ActionType, 'unit' | 'itemNoun'>;

export const bonusQuestionReply = z.object({
  id: z.string(),
  category: z.enum(CATEGORIES),
  text: localized,
  choices: z.array(localized),
  bonusPoints: z.number(),
  active: z.boolean(),
});
export type BonusQuestion = z.infer<typeof bonusQuestionReply>;

/** From `catalogue()`, in display order. Retired entries are included, as old logs name them. */
export const catalogueReply = z.object({
  actionTypes: createRowsSchema(actionTypeReply),
  questions: createRowsSchema(bonusQuestionReply),
});
