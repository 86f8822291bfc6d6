// An integration test for an operator to run against a deployed project. See docs/deploying.md.
import {PHOTO_BUCKET} from '@kelpling/rules';
import {
  assertNothingRemains,
  createEducator,
  createStudent,
  deleteAccounts,
  logWithPhoto,
  replaceTemporaryPassword,
  resetPassword,
  reviewLog,
} from './deployment/checks';
import {connectToProject, type Project} from './deployment/project';

/** Prints the outcome of `check`, and returns its result, or undefined if it failed. */
async function runCheck<Result>(name: string, check: () => Promise<Result>) {
  try {
    const result = await check();
    console.log(`passed  ${name}`);
    return result;
  } catch (error) {
    console.log(`FAILED  ${name}\n        ${String(error)}`);
    process.exitCode = 1;
    return undefined;
  }
}

async function runChecks(project: Project): Promise<void> {
  const educator = await runCheck('A new account gets a profile and the educator role', () =>
    createEducator(project),
  );
  const student =
    educator &&
    (await runCheck('The educator adds a student, who signs in', () =>
      createStudent(project, educator),
    ));
  if (!educator || !student) {
    console.log('The other checks need both accounts, and were not run.');
    return;
  }

  await runCheck('The student must replace the temporary password', () =>
    replaceTemporaryPassword(student),
  );
  await runCheck('The student logs an action with a photo', () => logWithPhoto(student));
  await runCheck('The educator opens the photo and approves', () => reviewLog(educator, student));
  await runCheck("The educator resets the student's password", () =>
    resetPassword(project, educator, student),
  );
  await runCheck('Both accounts are deleted', () => deleteAccounts(educator, student));
  await runCheck('No account, photo or audit entry of theirs remains', () =>
    assertNothingRemains(project),
  );
}

/** Removes whatever a failed check left behind. */
async function removeRemainingAccounts({admin, sql, accounts}: Project): Promise<void> {
  for (const {id, email} of accounts) {
    const photos = await sql<{name: string}[]>`
      select name from storage.objects where bucket_id = ${PHOTO_BUCKET} and name like ${`${id}/%`}`;
    if (photos.length > 0)
      await admin.storage.from(PHOTO_BUCKET).remove(photos.map(({name}) => name));
    const {error} = await admin.auth.admin.deleteUser(id);
    if (error && error.code !== 'user_not_found')
      console.log(`Could not delete ${email}: ${error.message}`);
  }
}

async function main() {
  const project = connectToProject();
  console.log(`Checking ${project.url}\n`);
  await runChecks(project);
  await removeRemainingAccounts(project);
}

void main();
