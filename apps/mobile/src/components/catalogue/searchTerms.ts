import {foldText, type Language} from '@kelpling/rules';

/** Bounds the cost of fuzzy matching when a long text is pasted. */
const MAX_QUERY_LENGTH = 120;
const MIN_STEM_LENGTH = 3;

const STOP_WORDS: Record<Language, RegExp> = {
  en: /^(.|an|and|at|by|did|for|from|get|go|going|got|had|have|in|instead|is|it|me|my|no|not|of|on|or|our|put|some|take|that|the|to|today|took|up|use|was|we|went|with|you|your)$/,
  fr: /^(.|ai|allee?|aller|au|aux|avec|dans|de|des|du|en|est|et|faire|fait|je|la|le|les|ma|me|mes|mis|mon|on|ou|par|pas|plutot|pour|prendre|pris|qu|que|sans|se|suis|ta|te|ton|tu|un|une)$/,
  es: /^(.|al|con|de|del|el|en|fui|hacer|he|hice|hoy|ido|ir|la|las|lo|los|me|mi|mis|no|para|por|que|se|sin|te|tu|un|una|unos|vez|voy|yo)$/,
};

/** Plurals and regular verb endings, in folded text. */
const SUFFIXES: Record<Language, RegExp> = {
  en: /(ing|ied|ies|ed|es|e|s|y)$/,
  fr: /(ees|ons|ant|ais|ait|er|ez|ee|es|ir|e|i|s|x)$/,
  es: /(iendo|ando|amos|imos|ado|ada|ido|ida|ar|er|ir|as|es|os|a|e|i|o|s)$/,
};

export function splitWords(text: string): string[] {
  return foldText(text).match(/[a-z\d]+/g) ?? [];
}

/** "riding", "rides" and "ride" all give "rid". */
export function getStem(word: string, language: Language): string {
  return (
    word.slice(0, MIN_STEM_LENGTH) + word.slice(MIN_STEM_LENGTH).replace(SUFFIXES[language], '')
  );
}

/** Stop words are kept only if there is nothing else, as "the" may be the start of "thermostat". */
export function getQueryWords(query: string, language: Language): string[] {
  const words = splitWords(query.trim().slice(0, MAX_QUERY_LENGTH));
  const contentWords = words.filter(word => !STOP_WORDS[language].test(word));
  return contentWords.length > 0 ? contentWords : words;
}
