// Names and notes are in Latin, so that they are foreign to no language, and about as long as allowed.
import {randomInt} from 'node:crypto';
import {daysAgo, makeGroup, makeUser, seedLog, type TestUser} from '../support';

export const LONG_NOTE = 'Sol solet, vent ventet. '.repeat(5).trim();

/** The username is as short as a real one: the default would wrap at 200% text. */
export function makeStudent(
  educator: TestUser | undefined,
  options: Parameters<typeof makeUser>[0],
) {
  return makeUser({role: 'student', username: `ulva.${randomInt(1e8)}`, educator, ...options});
}

/** A private group with its owner, a second educator, and a student who has logged today. */
export async function makeClass() {
  const [educator, colleague] = await Promise.all([
    makeUser({role: 'educator', displayName: 'Capitaine Posidonia Oceanica'}),
    makeUser({role: 'educator', displayName: 'Aurelia Aurita', companion: 'jellyfish'}),
  ]);
  const student = await makeStudent(educator, {
    displayName: 'Nautilus Pompilius Junior',
    companion: 'crab',
  });
  const group = await makeGroup(educator, {
    name: 'Macrocystis Pyrifera & Laminaria Digitata 8B',
    description: 'Zostera marina, Ulva lactuca, Fucus serratus, Chondrus crispus.',
    members: [student, colleague],
  });
  await seedLog(student, {actionTypeId: 'walk', amount: 2.5});
  await seedLog(educator, {doneOn: daysAgo(1), amount: 55});
  return {educator, colleague, student, group};
}
