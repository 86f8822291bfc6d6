import type {NoBonusReason, TextViolation} from './vocabulary.ts';

/** Every refusal and its HTTP status. 401 and 429 are only for what a later try can mend. */
export const ERROR_STATUS = {
  unauthenticated: 401,
  user_not_found: 403,
  profile_required: 403,
  password_change_required: 403,
  deletion_under_way: 403,
  forbidden: 403,
  invalid_request: 400,
  request_too_large: 413,

  invalid_group_description: 400,
  person_not_found: 404,
  too_many_reports: 409,
  too_many_blocks: 409,
  report_closed: 409,
  report_changed: 409,

  invalid_display_name: 400,
  invalid_birth_month: 400,
  invalid_email: 400,
  password_too_short: 400,
  password_too_long: 400,
  confirmation_required: 400,

  unknown_action_type: 400,
  invalid_amount: 400,
  amount_not_whole: 400,
  amount_too_precise: 400,
  invalid_time_zone: 400,
  invalid_date: 400,
  date_in_future: 400,
  date_too_old: 400,
  note_too_long: 400,
  invalid_photo: 400,
  log_id_taken: 409,
  over_daily_limit: 409,
  too_many_logs: 409,
  too_many_photos: 409,
  log_not_found: 404,
  log_rejected: 409,

  question_not_offered: 409,
  invalid_choice: 400,

  log_changed: 409,
  already_reviewed: 409,
  reason_required: 400,
  reason_too_long: 400,

  group_not_found: 404,
  group_changed: 409,
  successor_changed: 409,
  too_many_groups: 409,
  too_many_invites: 409,
  invalid_group_name: 400,
  description_too_long: 400,
  group_password_too_short: 400,
  password_required: 400,
  wrong_password: 403,
  locked: 429,
  removed_from_group: 403,
  invite_unknown: 404,
  invite_used: 410,
  invite_expired: 410,

  invalid_username: 400,
  username_taken: 409,
  student_not_created: 409,
  too_many_students: 400,
  password_not_set: 409,
  student_changed: 409,
  educator_not_found: 404,
} as const;

export type ErrorCode = keyof typeof ERROR_STATUS;

export interface ErrorDetails {
  /** With `over_daily_limit`: the amount still allowed that day. With `too_many_students`: how many. */
  remaining?: number;
  /** With `too_many_logs`, if the limit reached is that of logs waiting for review. */
  maxPending?: number;
  /** With `invalid_display_name`, `invalid_group_name` and `invalid_group_description`. */
  violation?: TextViolation;
  /** With `question_not_offered`, if the log can have no question at all. */
  bonusReason?: NoBonusReason;
  /** With `wrong_password`. */
  triesLeft?: number;
  /** With `locked`. */
  retryAfterSeconds?: number;
}

export function isErrorCode(value: unknown): value is ErrorCode {
  return typeof value === 'string' && Object.hasOwn(ERROR_STATUS, value);
}
