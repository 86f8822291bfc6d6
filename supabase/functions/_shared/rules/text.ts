import {z} from 'zod/v3';
import type {ErrorCode} from './errors.ts';
import {LIMITS} from './limits.ts';

export function countCharacters(text: string): number {
  return Array.from(text).length;
}

/** PostgreSQL stores neither a NUL nor half of a surrogate pair. */
function isStorable(character: string): boolean {
  const code = character.codePointAt(0) ?? 0;
  return code !== 0 && (code < 0xd800 || code > 0xdfff);
}

/**
 * `normalize` is quadratic in a run of combining marks. Text above `LIMITS.rawTextMax` fits no
 * field in any form, so it is returned unchanged and fails its field's length check.
 */
function normalizeUnicode(text: string, form: 'NFC' | 'NFKD'): string {
  return countCharacters(text) > LIMITS.rawTextMax ? text : text.normalize(form);
}

function sanitizeText(text: string): string {
  return normalizeUnicode(Array.from(text).filter(isStorable).join('').trim(), 'NFC');
}

/** Soft hyphens and marks of writing direction come unseen with pasted text. */
const HIDDEN_MARKS = /[\u034f\u00ad\u061c\u180e\u200e\u200f\u202a-\u202e\u2060-\u206f]/g;
/** Every kind of space, and the characters that are drawn as one. */
const BLANKS = /[\s\u200b\u2800\u3164\uffa0\u115f-\u1160]/g;
/** Emoji and some scripts need joiners, but after a space there is nothing to join. */
const GAPS = /(^| )[\ufe0f \u200c-\u200d]+/g;

/** Text as its writer sees it in a field of one line. `private.tidy_display_name` does the same. */
export function normalizeSingleLine(text: string): string {
  return sanitizeText(text.replace(HIDDEN_MARKS, '').replace(BLANKS, ' ').replace(GAPS, ' '));
}

/** The form in which text is compared: no letter case, accents or extra spaces. */
export function foldText(text: string): string {
  return normalizeUnicode(normalizeSingleLine(text), 'NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase()
    .replace(/œ/g, 'oe')
    .replace(/’/g, "'")
    .replace(/\s+/g, ' ')
    .trim();
}

const hasLength = (min: number, max: number) => (text: string) => {
  const length = countCharacters(text);
  return length >= min && length <= max;
};

function normalizeMultilineText(text: string): string {
  const hasVisibleCharacters = normalizeSingleLine(text) !== '';
  return hasVisibleCharacters ? sanitizeText(text) : '';
}

/** Accepts an empty string. Fails with `errorCode` above `maxLength` code points. */
export function createMultilineTextSchema(maxLength: number, errorCode: ErrorCode) {
  return z.string().transform(normalizeMultilineText).refine(hasLength(0, maxLength), errorCode);
}

/** A name, kept on one line with single spaces. */
export function nameField(min: number, max: number, code: ErrorCode) {
  return z.string().transform(normalizeSingleLine).refine(hasLength(min, max), code);
}
