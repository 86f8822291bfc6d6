import {z} from 'zod/v3';
import {actionTypeReply, bonusQuestionReply} from './catalogue.ts';
import {createRowsSchema} from './common.ts';

export interface VersionedList<Item> {
  version: string;
  /** True if `version` equals the request's `known_version`. `items` is then empty. */
  isUnchanged: boolean;
  items: Item[];
}

function createVersionedListSchema<Item>(itemSchema: z.ZodType<Item, z.ZodTypeDef, unknown>) {
  return z
    .object({
      version: z.string(),
      isUnchanged: z.boolean().default(false),
      items: z.array(z.unknown()),
    })
    .transform((list): VersionedList<Item> => {
      const items = createRowsSchema(itemSchema).parse(list.items);
      // A list with omitted rows has no version, so that an app that can read them downloads them.
      return {...list, items, version: items.length === list.items.length ? list.version : ''};
    });
}

/** From `action_catalogue(known_version?)`, in display order, retired action types included. */
export const actionCatalogueReply = createVersionedListSchema(actionTypeReply);

/** From `question_bank(known_version?)`, retired questions included. */
export const questionBankReply = createVersionedListSchema(bonusQuestionReply);
