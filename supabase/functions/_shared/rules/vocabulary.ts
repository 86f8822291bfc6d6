export const LANGUAGES = ['en', 'fr', 'es'] as const;
export type Language = (typeof LANGUAGES)[number];

export const THEMES = ['system', 'light', 'dark'] as const;
export type ThemeChoice = (typeof THEMES)[number];

export const ROLES = ['participant', 'student', 'educator', 'reviewer'] as const;
export type Role = (typeof ROLES)[number];

export const COMPANIONS = ['octopus', 'turtle', 'whale', 'seal', 'jellyfish', 'crab'] as const;
export type Companion = (typeof COMPANIONS)[number];

export const CATEGORIES = ['transport', 'food', 'energy', 'waste', 'water'] as const;
export type Category = (typeof CATEGORIES)[number];

export const UNITS = ['km', 'meal', 'item', 'minute', 'kWh', 'litre'] as const;
export type Unit = (typeof UNITS)[number];

export const DISTANCE_UNITS = ['km', 'mile'] as const;
export type DistanceUnit = (typeof DISTANCE_UNITS)[number];

export const LOG_STATUSES = ['counted', 'pending', 'approved', 'rejected'] as const;
export type LogStatus = (typeof LOG_STATUSES)[number];

export const VISIBILITIES = ['private', 'public'] as const;
export type Visibility = (typeof VISIBILITIES)[number];

/** Why the server's filter refuses a display name or a group's text. */
export const TEXT_VIOLATIONS = [
  'invisible',
  'stacked_marks',
  'email_address',
  'web_address',
  'phone_number',
  'abuse',
] as const;
export type TextViolation = (typeof TEXT_VIOLATIONS)[number];

export const PERIODS = ['week', 'all'] as const;
export type Period = (typeof PERIODS)[number];

/** Stored as a rejection's reason, so that the author reads it in their own language. */
export const REJECT_PRESETS = [
  'needs_evidence',
  'amount_unlikely',
  'wrong_action',
  'logged_twice',
] as const;
export type RejectPreset = (typeof REJECT_PRESETS)[number];

export function isOneOf<T extends string>(options: readonly T[], value: unknown): value is T {
  return options.some(option => option === value);
}

/** Why a log can have no bonus question. */
export const NO_BONUS_REASONS = [
  'no_question',
  'no_points',
  'daily_limit',
  'action_limit',
] as const;
export type NoBonusReason = (typeof NO_BONUS_REASONS)[number];
