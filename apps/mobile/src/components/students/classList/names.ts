import {foldText} from '@kelpling/rules';

export interface PupilName {
  firstName: string;
  lastName: string;
}

const isUpperCaseWord = (word: string) => /^\p{Lu}[\p{Lu}'’-]+$/u.test(word);

/** Splits "Andersen, Søren", "ANDERSEN Søren" and "Søren Andersen". */
export function splitFullName(fullName: string, isLastNameFirst: boolean): PupilName {
  const [beforeComma = '', afterComma] = fullName.split(/ ?, ?/);
  if (afterComma) return {firstName: afterComma, lastName: beforeComma};

  const words = beforeComma.split(' ');
  const upperCaseWords = words.filter(isUpperCaseWord);
  const otherWords = words.filter(word => !isUpperCaseWord(word));
  if (upperCaseWords.length > 0 && otherWords.length > 0) {
    return {firstName: otherWords.join(' '), lastName: upperCaseWords.join(' ')};
  }

  const firstName = (isLastNameFirst ? words.pop() : words.shift()) ?? '';
  return {firstName, lastName: words.join(' ')};
}

export function joinFullName({firstName, lastName}: PupilName): string {
  return `${firstName} ${lastName}`.trim();
}

/** The first name, plus the shortest prefix of the last name that none of its `namesakes` shares. */
export function createDisplayName(name: PupilName, namesakes: PupilName[]): string {
  if (namesakes.length === 0) return name.firstName;

  const otherLastNames = namesakes.map(other => foldText(other.lastName));
  const letters = Array.from(name.lastName);
  for (let length = 1; length < letters.length; length += 1) {
    const prefix = letters.slice(0, length).join('');
    if (!otherLastNames.some(other => other.startsWith(foldText(prefix)))) {
      return `${name.firstName} ${prefix}.`;
    }
  }
  return joinFullName(name);
}
