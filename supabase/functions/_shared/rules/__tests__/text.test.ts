import {displayNameField} from '../accounts.ts';
import {noteField} from '../requests/logs.ts';
import {foldText} from '../text.ts';

test('folding drops letter case, accents and extra spaces', () => {
  expect(foldText('  VÉLO  d’Œuvre ')).toBe("velo d'oeuvre");
  expect(foldText('autobu\u0301s')).toBe(foldText('Autobús'));
});

test('a note loses only what PostgreSQL cannot store', () => {
  expect(noteField.parse('a\u0000b\ud83d 🐢\n<b>100%</b>')).toBe('ab 🐢\n<b>100%</b>');
});

test('a note holds 280 characters, however many bytes each takes', () => {
  expect(noteField.safeParse('🐢'.repeat(280)).success).toBe(true);
  expect(noteField.safeParse('a'.repeat(281)).error.issues[0].message).toBe('note_too_long');
});

test('noteField parses text with no visible characters as an empty string', () => {
  expect(noteField.parse(' \u200b\n\u200e ')).toBe('');
});

test('displayNameField refuses two combining grapheme joiners', () => {
  expect(displayNameField.safeParse('\u034f\u034f').success).toBe(false);
});

test('noteField counts decomposed text after composing it', () => {
  expect(noteField.parse('각'.normalize('NFD').repeat(280))).toBe('각'.repeat(280));
});

test.each([
  ['invalid_display_name', displayNameField],
  ['note_too_long', noteField],
])('oversized text is refused as %s without being normalized', (expectedCode, schema) => {
  const normalize = jest.spyOn(String.prototype, 'normalize');
  const result = schema.safeParse(`a${'\u0301\u0316'.repeat(10_000)}`);
  const callCount = normalize.mock.calls.length;
  normalize.mockRestore();

  expect(callCount).toBe(0);
  expect(result.error.issues[0].message).toBe(expectedCode);
});
