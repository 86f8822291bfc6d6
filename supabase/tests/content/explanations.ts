import {readdirSync, readFileSync} from 'node:fs';
import path from 'node:path';

const MIGRATIONS = path.join(__dirname, '../../migrations');

/** In a question's row, the explanation follows the choices and the right one's index. */
const EXPLANATION = /\]',\s*\d,\s*'(\{[^']+\})'/g;
const ESCAPE = /\\+(?:u([\da-f]{4})|x([\da-f]{2}))/gi;

/** In every language, read from the migrations so that no database need run. */
export const EXPLANATIONS = readdirSync(MIGRATIONS)
  .flatMap(name => [...readFileSync(path.join(MIGRATIONS, name), 'utf8').matchAll(EXPLANATION)])
  .flatMap(([, json]) => Object.values<string>(JSON.parse(json)));

/** Finds them in code and JSON too, where accents may be written as escapes. */
export function explanationsIn(text: string): string[] {
  const plain = text.replace(ESCAPE, (_, long, short) =>
    String.fromCharCode(parseInt(long ?? short, 16)),
  );
  // Searching a whole bundle is slow, so it is skipped if one of the inner words is absent.
  const words = new Set(plain.split(' '));
  const hasInnerWords = (explanation: string) =>
    explanation
      .split(' ')
      .slice(1, -1)
      .every(word => words.has(word));
  return EXPLANATIONS.filter(
    explanation => hasInnerWords(explanation) && plain.includes(explanation),
  );
}
