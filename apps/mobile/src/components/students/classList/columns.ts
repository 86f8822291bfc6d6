import {foldText, usernameField} from '@kelpling/rules';
import {isTrueOfMost, type Line} from './lines';

/** The index of a field that the list does not have. */
export const NO_COLUMN = -1;

export const FIELDS = ['firstName', 'lastName', 'username'] as const;

/** The column index of each field. Where both names have the same index, it holds full names. */
export interface Columns extends Record<(typeof FIELDS)[number], number> {
  /** The order within a full name that has neither a comma nor an upper-case surname. */
  isLastNameFirst: boolean;
}

const MAX_CAPTION_LINES = 8;

/** Column titles in English, French and Spanish, as `normalizeTitle` returns them. */
const TITLES = {
  firstName: /^(first|given|fore|prenoms?)(names?)?$/,
  lastName: /^(name)?(last|family|sur|nomfamille|apellidos?)(names?)?$/,
  name: /^(full|display)?(name|nom|nombre)s?(completo?|affiche|visible)?$/,
  firstThenLast: /^(first|fore|prenom|nombre)(name|s)?(last|sur|nom|apellido)(name|s)?$/,
  lastThenFirst: /^(last|sur|nom|apellido)(name|s)?(first|fore|prenom|nombre)(name|s)?$/,
  person: /^(student|pupil|child|eleve|alumn(o|a|ado)|estudiante|nickname|surnom|pseudo|apodo)s?$/,
  username: /^(user(name|id)?|login|identifiant|(nom)?utilisateur|(nombre)?usuario)s?$/,
};
const FULL_NAME_TITLES = [TITLES.firstThenLast, TITLES.lastThenFirst, TITLES.name, TITLES.person];
const TITLE_FILLERS =
  /\b(student|pupil|child|eleve|alumn[oa]|estudiante|legal|preferred|usage|usuel|naissance|paterno|primer|1er|of|and|del?|et|[dlsy])\b|1$/g;

/** "Prénom(s) de l’élève" becomes "prenom". A title made only of fillers, such as "Élève", is kept. */
function normalizeTitle(cell: string): string {
  const title = foldText(cell.replace(/\([^)]*\)|\/as?\b|[_:*,/()'’-]/gi, ' '));
  return title.replace(TITLE_FILLERS, '').replace(/ /g, '') || title;
}

/** "Martin" is a valid username too, but is more likely a name. */
function isLikeUsername(cell: string): boolean {
  return /^[a-z][a-z\d._-]*$/.test(cell) && usernameField.safeParse(cell).success;
}

export function isLikeName(cell: string): boolean {
  return /\p{L}/u.test(cell) && !/[\d@:=<>*]/.test(cell);
}

function isMostlyFilled(lines: Line[], columnIndex: number): boolean {
  return isTrueOfMost(lines, ({cells}) => Boolean(cells[columnIndex]));
}

function countTitles({cells}: Line): number {
  return cells
    .map(normalizeTitle)
    .filter(title => Object.values(TITLES).some(pattern => pattern.test(title))).length;
}

/** The line with the most titles, near the top: further down, "Child" or "Last" is a surname. */
export function findTitleLine(lines: Line[]): Line | undefined {
  const titleCounts = lines.slice(0, MAX_CAPTION_LINES + 1).map(countTitles);
  return lines[titleCounts.indexOf(Math.max(1, ...titleCounts))];
}

function suggestByTitles(titleLine: Line, lines: Line[]): Columns {
  const titles = titleLine.cells.map(normalizeTitle);
  // An optional column, such as "Preferred first name", is empty for most pupils.
  const filledTitles = titles.map((title, index) => (isMostlyFilled(lines, index) ? title : ''));
  const findNameColumn = (ownPattern: RegExp) =>
    [ownPattern, ...FULL_NAME_TITLES]
      .map(pattern => filledTitles.findIndex(title => pattern.test(title)))
      .find(index => index !== NO_COLUMN) ?? NO_COLUMN;

  // "Nom" beside "Prénom" is the last name, and "Nombre" beside "Apellidos" is the first.
  const firstName = findNameColumn(TITLES.firstName);
  const lastName = findNameColumn(TITLES.lastName);
  const username = titles.findIndex(title => TITLES.username.test(title));
  const isLastNameFirst = TITLES.lastThenFirst.test(titles[lastName] ?? '');

  // An unquoted "Andersen, Søren" is two cells under one title, and shifts the later columns.
  const isNameSplit = firstName === lastName && isMostlyFilled(lines, titles.length);
  if (!isNameSplit) return {firstName, lastName, username, isLastNameFirst};
  return {
    firstName: lastName + 1,
    lastName,
    username: username > lastName ? username + 1 : username,
    isLastNameFirst,
  };
}

function suggestByContent(lines: Line[]): Columns {
  const indexes = getColumnIndexes(lines);
  const getColumn = (index: number) => lines.flatMap(({cells}) => cells[index] || []);
  const filterColumns = (predicate: (cell: string) => boolean) =>
    indexes.filter(index => isTrueOfMost(getColumn(index), predicate));

  // A column of single capitals holds a sex or a class.
  const nameColumns = filterColumns(cell => isLikeName(cell) && !/^[A-Z]$/.test(cell));
  const username =
    filterColumns(isLikeUsername)
      .filter(index => nameColumns.some(nameIndex => nameIndex !== index))
      .at(-1) ?? NO_COLUMN;
  const [lastName = 0, firstName = lastName] = nameColumns.filter(
    index => index !== username && isMostlyFilled(lines, index),
  );
  return {firstName, lastName, username, isLastNameFirst: false};
}

/** The indexes of the columns that hold any value. */
export function getColumnIndexes(lines: Line[]): number[] {
  const indexes = lines.flatMap(({cells}) => cells.flatMap((cell, index) => (cell ? index : [])));
  return [...new Set(indexes)].sort((left, right) => left - right);
}

/** The initial choice of columns, which the educator confirms or changes in the preview. */
export function suggestColumns(lines: Line[]): Columns {
  const titleLine = findTitleLine(lines);
  const dataLines = lines.filter(line => line.number > (titleLine?.number ?? 0));
  const titled = titleLine && suggestByTitles(titleLine, dataLines);
  return titled && titled.firstName !== NO_COLUMN ? titled : suggestByContent(dataLines);
}
