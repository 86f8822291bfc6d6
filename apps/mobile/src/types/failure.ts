import type {ErrorCode, ErrorDetails} from '@kelpling/rules';

/** The server's refusals, and what can fail on the device, on the network or in Supabase Auth. */
export type FailureCode =
  | ErrorCode
  | 'offline'
  | 'server_fault'
  | 'storage_full'
  | 'app_fault'
  | 'rate_limited'
  | 'invalid_credentials'
  | 'wrong_current_password'
  | 'email_taken'
  | 'weak_password'
  | 'same_password'
  | 'invalid_code';

/** An expected error. Each code has a translated message, and `cause` holds the original error. */
export class Failure extends Error {
  readonly code: FailureCode;
  readonly details: ErrorDetails;

  constructor(code: FailureCode, details: ErrorDetails = {}, cause?: unknown) {
    super(code, {cause});
    this.code = code;
    this.details = details;
  }
}

/** Any error that is not already a `Failure` is a bug in the app. */
export function toFailure(error: unknown): Failure {
  return error instanceof Failure ? error : new Failure('app_fault', {}, error);
}

export function hasFailureCode(error: unknown, ...codes: FailureCode[]): boolean {
  return error instanceof Failure && codes.includes(error.code);
}
