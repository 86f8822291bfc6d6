import {z} from 'zod/v3';
import {COMPANIONS} from '../vocabulary.ts';

/** All that one user learns of another. */
export const persona = z.object({
  displayName: z.string(),
  companion: z.enum(COMPANIONS).nullable().catch(null),
});
