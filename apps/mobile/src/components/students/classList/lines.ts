import {LIMITS, normalizeSingleLine} from '@kelpling/rules';
import Papa from 'papaparse';

/** Later delimiters are likelier to be part of a name, so they lose a tie. */
const DELIMITERS = ['\t', ';', '|', ',', ' - ', ' – '];
/** Mail and PDF text has a run of spaces where the table had a tab. */
const COLUMN_GAP = /([^\s,;|.)•*–-]) {3,}(?=[^\s,;|–-])/g;
const LIST_MARKER = /^(([•◦▪·*–-]|\d{1,3}(\.-|[.)-])) ?(?=\p{L})|\d{1,3} (?=\p{Lu}))/u;
/** After a word, but not after an initial. */
const TRAILING_PERIOD = /(\p{L}{3})\.$/u;
const LETTER_OR_DIGIT = /[\p{L}\d]/u;

export interface Line {
  /** The 1-based position in the pasted text. */
  number: number;
  cells: string[];
}

export type ParseProblem = {problem: 'tooLong'} | {problem: 'strayQuote'; line: number};

/** Papa's own detection needs a similar cell count on every line, which captions and gaps break. */
function detectDelimiter(text: string): string {
  const lines = text.replace(/"[^"]*"/g, '').split('\n');
  const countLines = (delimiter: string) => lines.filter(line => line.includes(delimiter)).length;
  return DELIMITERS.reduce((best, other) => (countLines(other) > countLines(best) ? other : best));
}

/** Every line of the pasted text that holds a letter or a digit, without bullets or numbering. */
export function parseLines(pastedText: string): Line[] | ParseProblem {
  if (pastedText.length > LIMITS.classListMax) return {problem: 'tooLong'};

  const text = pastedText.replace(/\r\n?/g, '\n').replace(COLUMN_GAP, '$1\t');
  const {data, errors} = Papa.parse<string[]>(text, {
    delimiter: detectDelimiter(text),
    transform: cell => normalizeSingleLine(cell).replace(TRAILING_PERIOD, '$1'),
  });
  if (errors[0]) return {problem: 'strayQuote', line: (errors[0].row ?? 0) + 1};

  const lines = data
    .map(([first = '', ...rest], index) => ({
      number: index + 1,
      cells: [first.replace(LIST_MARKER, ''), ...rest],
    }))
    .filter(({cells}) => LETTER_OR_DIGIT.test(cells.join('')));
  const sizes = [lines.length, ...lines.map(({cells}) => cells.length)];
  return sizes.some(size => size > LIMITS.classListLines) ? {problem: 'tooLong'} : lines;
}

export function getFilledCells({cells}: Line): string[] {
  return cells.filter(Boolean);
}

export function isTrueOfMost<Item>(items: Item[], predicate: (item: Item) => boolean): boolean {
  return items.filter(predicate).length * 2 > items.length;
}
