import {z} from 'zod/v3';
import {COMPANIONS, DISTANCE_UNITS, LANGUAGES, ROLES, THEMES} from '../vocabulary.ts';

/**
 * From `my_profile()` (null before there is one), `create_profile(display_name, birth_year_month,
 * language)` and `update_profile(display_name?, companion?, language?, language_overridden?, theme?)`.
 */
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
});
export type Profile = z.infer<typeof profileReply>;
