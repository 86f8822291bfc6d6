import {type Language, LANGUAGES} from '@kelpling/rules';
import {resources} from '../../apps/mobile/src/i18n/resources';
import {type Phone, sql} from '../support';

const phraseCache: Partial<Record<Language, ReturnType<typeof fetchForeignPhrases>>> = {};

/** Padded, so that one text includes another only as whole words. */
const normalizeWords = (text: string) => ` ${text} `.replace(/\P{L}+/gu, ' ');

function collectStrings(node: unknown): string[] {
  return typeof node === 'string' ? [node] : Object.values(node as object).flatMap(collectStrings);
}

/** Every text of the app, the catalogue and the questions in `language`. */
async function fetchTexts(language: Language): Promise<string[]> {
  const content = await sql`
    select name ->> ${language} as title, short_name ->> ${language} as detail
    from public.action_types where id not like 'test-%'
    union all
    select text ->> ${language}, explanation ->> ${language}
    from public.bonus_questions where id not like 'test-%'`;
  return collectStrings([resources[language], [...content]]);
}

/** The capitalized phrases of the other languages that never occur in `language`. */
async function fetchForeignPhrases(language: Language) {
  const ownWords = normalizeWords((await fetchTexts(language)).join(' '));
  const otherLanguages = LANGUAGES.filter(other => other !== language);
  return (await Promise.all(otherLanguages.map(fetchTexts)))
    .flat()
    .flatMap(text => text.split(/{{.*?}}/))
    .map(phrase => ({text: phrase.trim(), words: normalizeWords(phrase)}))
    .filter(({text, words}) => /^\p{Lu}\p{Ll}{2}/u.test(text) && !ownWords.includes(words));
}

/** What the screen shows, or tells a screen reader, in a language other than `language`. */
export async function findForeignPhrases({page}: Phone, language: Language): Promise<string[]> {
  const phrases = await (phraseCache[language] ??= fetchForeignPhrases(language));
  const screenWords = normalizeWords(await page.locator('body').ariaSnapshot());
  return phrases.filter(({words}) => screenWords.includes(words)).map(({text}) => text);
}
