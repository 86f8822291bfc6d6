export interface NewStudent {
  displayName: string;
  username: string;
}

/** Lives only in the state of the screen that shows it. */
export interface StudentLogin extends NewStudent {
  temporaryPassword: string;
}

/** An existing student, as a screen shows them. */
export interface StudentIdentity extends NewStudent {
  userId: string;
}
