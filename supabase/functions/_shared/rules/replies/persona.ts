import {z} from 'zod/v3';
import {COMPANIONS} from '../vocabulary.ts';

/** All that one user learns of another. `displayName` holds the alias where the name is withheld. */
export const persona = z.object({
  displayName: z.string(),
  companion: z.enum(COMPANIONS).nullable().catch(null),
});

/** The user in a row of a board, a feed or a member list. */
export const rowUser = persona.extend({
  /** For `report_user` and `block_user`, from this viewer only. Null in the viewer's own row. */
  userRef: z.string().nullable().default(null),
});
export type RowUser = z.infer<typeof rowUser>;
