import {foldText} from '@kelpling/rules';
import transliterate from '@sindresorhus/transliterate';
import type {NewStudent} from '@/types/student';

const LOWEST_NUMBER = 1000;
/** Leaves room to increment within four digits. */
const NUMBER_RANGE = 8000;
/** Short enough for a child to type. */
const MAX_STEM_LENGTH = 12;
/** For a name in a script that has no transliteration. */
const FALLBACK_STEM = 'kelp';

export function getUsernameStem(name: string): string {
  return foldText(transliterate(name))
    .replace(/[^a-z0-9]/g, '')
    .slice(0, MAX_STEM_LENGTH);
}

/** Whether `fillUsernames` could have generated `username` from `stem`. */
export function hasUsernameStem(username: string, stem: string): boolean {
  return /^(.+)\d{4}$/.exec(username)?.[1] === stem;
}

/**
 * Generates a username for each named row that has none, from its `fullName` or display name.
 * Usernames are unique across all schools, hence the number. It derives from `groupId`, so the same
 * rows sent twice create no second set of accounts.
 */
export function fillUsernames(
  rows: (NewStudent & {fullName?: string})[],
  groupId: string,
  reservedUsernames: string[] = [],
): NewStudent[] {
  const used = new Set([...rows.map(row => row.username), ...reservedUsernames].map(foldText));
  const groupNumber = LOWEST_NUMBER + (parseInt(groupId, 16) % NUMBER_RANGE);

  return rows.map(({displayName, username, fullName = displayName}) => {
    if (username.trim() || !fullName.trim()) return {displayName, username};

    const stem = getUsernameStem(fullName) || FALLBACK_STEM;
    let number = groupNumber;
    while (used.has(`${stem}${number}`)) number++;
    used.add(`${stem}${number}`);
    return {displayName, username: `${stem}${number}`};
  });
}
