/** What a mailed code does: confirm a new address, sign in, or allow a new password. */
export const CODE_PURPOSES = ['confirm', 'signIn', 'recover'] as const;
export type CodePurpose = (typeof CODE_PURPOSES)[number];

export interface Credentials {
  /** An email address or a student's username. */
  identifier: string;
  password: string;
}

export interface NewProfile {
  displayName: string;
  /** "YYYY-MM" */
  birthYearMonth: string;
}

export interface NewAccount {
  email: string;
  password: string;
  profile: NewProfile;
}

/** A mailed code, with the password and profile to save once it is entered. */
export interface CodeRequest extends Partial<NewAccount> {
  purpose: CodePurpose;
  email: string;
}

export interface PasswordChange {
  /** Not asked of someone who has just entered a code or a temporary password. */
  current?: string;
  password: string;
  acceptsRules?: boolean;
}
