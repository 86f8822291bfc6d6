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

/** Column titles in English, French and Spanish, without their `TITLE_FILLERS`. */
const TITLES = {
  firstName: /^((first|given|fore) ?name|first|prenom)s?$/,
  lastName: /^((last|family|sur) ?name|last|nom de famille|(primer )?apellido)s?( 1)?$/,
  name: /^((full ?|display ?)?names?|(prenom )?noms?( prenoms?| complet| affiche)?|(apellidos? )?nombres?( apellidos?| completo| visible)?)$/,
  person: /^(student|pupil|child|eleve|alumn[oa]|estudiante|nick ?name|surnom|pseudo|apodo)s?$/,
  username: /^(user ?(name|id)?|login|identifiant|(nom d')?utilisateur|(nombre de )?usuario)s?$/,
};
const TITLE_FILLERS =
  /^(student|pupil|legal|preferred)('s)? ?(?=\w{4})| (de l'eleve|del (alumno|estudiante))$| (et|y)(?= )/g;

function normalizeTitle(cell: string): string {
  return foldText(cell.replace(/\(\w+\)|\/as?\b|[_:*,/-]/gi, ' ')).replace(TITLE_FILLERS, '');
}

/** "Martin" is a valid username too, but is more likely a name. */
function isLikeUsername(cell: string): boolean {
  return /^[a-z][a-z\d._-]*$/.test(cell) && usernameField.safeParse(cell).success;
}

export function isLikeName(cell: string): boolean {
  return /\p{L}/u.test(cell) && !/[\d@:=<>*]/.test(cell);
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
  const findColumn = (...patterns: RegExp[]) =>
    patterns
      .map(pattern => titles.findIndex(title => pattern.test(title)))
      .find(index => index !== NO_COLUMN) ?? NO_COLUMN;

  // "Nom" beside "Prénom" is the last name, and "Nombre" beside "Apellidos" is the first.
  const firstName = findColumn(TITLES.firstName, TITLES.name, TITLES.person);
  const lastName = findColumn(TITLES.lastName, TITLES.name, TITLES.person);
  const username = findColumn(TITLES.username);
  const isLastNameFirst = /^(noms? prenom|apellidos? nombre)/.test(titles[lastName] ?? '');

  // An unquoted "Andersen, Søren" is two cells under one title, and shifts the later columns.
  const isNameSplit =
    firstName === lastName && isTrueOfMost(lines, line => Boolean(line.cells[titles.length]));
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

  const nameColumns = filterColumns(isLikeName);
  const username =
    filterColumns(isLikeUsername)
      .filter(index => nameColumns.some(nameIndex => nameIndex !== index))
      .at(-1) ?? NO_COLUMN;
  const [lastName = 0, firstName = lastName] = nameColumns.filter(
    index => index !== username && getColumn(index).length * 2 > lines.length,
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
