import {foldText, type Student} from '@kelpling/rules';
import {getUsernameStem, hasUsernameStem} from '../usernames';
import {type Columns, findTitleLine, isLikeName} from './columns';
import {getFilledCells, isTrueOfMost, type Line} from './lines';
import {createDisplayName, joinFullName, type PupilName, splitFullName} from './names';

/** Words of a caption or a footer, in English, French and Spanish. */
const CAPTION_WORD =
  /\b(school|academy|college|class|classe|clase|club|list[ae]?|total|teacher|ecole|lycee|colegio|escuela|instituto|ies|ceip|mrs?|mme|sra?)\b/;

type Doubt = 'titles' | 'noFirstName' | 'notAName' | 'repeated';

interface ListedName extends PupilName {
  line: Line;
  /** Empty where the list gives none. */
  username: string;
}

/** What one line of the list would become. */
export interface Pupil {
  lineNumber: number;
  /** The line's cells, for display. */
  lineText: string;
  fullName: string;
  displayName: string;
  username: string;
  /** Why the line may not be a pupil at all. */
  doubt: Doubt | undefined;
  /** The educator's student whom the line appears to name. */
  existingStudent: Student | undefined;
  isInClass: boolean;
}

function readName(line: Line, columns: Columns): ListedName {
  const getCell = (index: number) => line.cells[index] ?? '';
  const name =
    columns.firstName === columns.lastName
      ? splitFullName(getCell(columns.firstName), columns.isLastNameFirst)
      : {firstName: getCell(columns.firstName), lastName: getCell(columns.lastName)};
  return {...name, line, username: getCell(columns.username)};
}

function findDoubts(names: ListedName[], columns: Columns): (Doubt | undefined)[] {
  const titleLine = findTitleLine(names.map(name => name.line));
  const keys = names.map(name => foldText(`${joinFullName(name)} ${name.username}`));
  const expectsLastName =
    columns.firstName !== columns.lastName && isTrueOfMost(names, name => name.lastName !== '');
  const hasAdjacentLine = ({line}: ListedName) =>
    names.some(other => Math.abs(other.line.number - line.number) === 1);
  const isContiguous = isTrueOfMost(names, hasAdjacentLine);

  return names.map((name, index) => {
    const fullName = joinFullName(name);
    if (name.line.cells.join() === titleLine?.cells.join()) return 'titles';
    if (titleLine && name.line.number < titleLine.number) return 'notAName';
    if (CAPTION_WORD.test(foldText(fullName))) return 'notAName';
    if (fullName !== '' && !isLikeName(fullName)) return 'notAName';
    if (name.firstName === '') return 'noFirstName';
    if (name.lastName === '' && expectsLastName) return 'notAName';
    if (!hasAdjacentLine(name) && isContiguous) return 'notAName';
    return keys.indexOf(keys[index] ?? '') < index ? 'repeated' : undefined;
  });
}

function findByUsername(name: ListedName, students: Student[]): Student | undefined {
  const listedUsername = foldText(name.username);
  const stem = getUsernameStem(joinFullName(name));
  return students.find(
    ({username}) => username === listedUsername || hasUsernameStem(username, stem),
  );
}

/** The prefix of every full name that a display name matches: "Emma" and "Emma B." fit Emma Brown. */
function getNamePrefix(displayName: string): string {
  return `${foldText(displayName)} `.replace(/\. $/, '');
}

/** One pupil for each line. `students` are all of the educator's, and `groupId` is the class. */
export function listPupils(
  lines: Line[],
  columns: Columns,
  students: Student[],
  groupId: string,
): Pupil[] {
  const names = lines.map(line => readName(line, columns));
  const doubts = findDoubts(names, columns);
  const classStudents = students.filter(student => student.groupIds.includes(groupId));

  // The server has no surnames. Usernames are matched first, so that a newcomer who shares a first
  // name with a listed classmate is not taken for them.
  const usernameMatches = names.map(name => findByUsername(name, classStudents));
  const unmatchedStudents = classStudents.filter(student => !usernameMatches.includes(student));
  const prefixes = unmatchedStudents.map(student => getNamePrefix(student.displayName));
  const classNames = [
    ...names.filter((_, index) => !doubts[index]),
    ...unmatchedStudents.map(student => splitFullName(student.displayName, false)),
  ];
  const classFirstNames = classNames.map(name => foldText(name.firstName));

  function findByDisplayName(name: PupilName) {
    const fullName = `${foldText(joinFullName(name))} `;
    return unmatchedStudents[prefixes.findIndex(prefix => fullName.startsWith(prefix))];
  }

  function findNamesakes(name: PupilName) {
    const firstName = foldText(name.firstName);
    return classNames.filter(
      (other, index) => other !== name && classFirstNames[index] === firstName,
    );
  }

  return names.map((name, index) => {
    const classmate = usernameMatches[index] ?? findByDisplayName(name);
    // A first name alone identifies nobody outside the class.
    const isDistinctive = name.lastName !== '' || name.username !== '';
    return {
      lineNumber: name.line.number,
      lineText: getFilledCells(name.line).join(' · '),
      fullName: joinFullName(name),
      displayName: createDisplayName(name, findNamesakes(name)),
      username: name.username,
      doubt: doubts[index],
      existingStudent: classmate ?? (isDistinctive ? findByUsername(name, students) : undefined),
      isInClass: classmate !== undefined,
    };
  });
}
