import {z} from 'zod/v3';
import {COMPANIONS, DISTANCE_UNITS, LANGUAGES, ROLES, THEMES} from '../vocabulary.ts';
import {profileSafetyFields} from './safety.ts';

/** From `my_profile` (null before there is one), `create_profile` and `update_profile`. */
export const profileReply = z.object({
  id: z.string(),
  email: z.string().nullable(),
  username: z.string().nullable(),
  displayName: z.string(),
  // The fallbacks apply to values that a newer server adds. A null companion means none is chosen.
  role: z.enum(ROLES).catch('participant'),
  companion: z.enum(COMPANIONS).catch('turtle').nullable(),
  language: z.enum(LANGUAGES).catch('en'),
  /** False while the app follows the system's language. */
  languageOverridden: z.boolean(),
  theme: z.enum(THEMES).catch('system'),
  distanceUnit: z.enum(DISTANCE_UNITS).catch('km'),
  mustChangePassword: z.boolean(),
  deletionUnderWay: z.boolean(),
  ...profileSafetyFields,
});
export type Profile = z.infer<typeof profileReply>;
