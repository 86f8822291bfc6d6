/**
 * The zero of each script whose keyboards have their own digits, which Unicode stores in order:
 * Arabic, Persian, N'Ko, Devanagari to Sinhala, Thai, Lao, Tibetan, Myanmar, Khmer, Mongolian and
 * full-width.
 */
const ZERO_CODE_POINTS = [
  0x660, 0x6f0, 0x7c0, 0x966, 0x9e6, 0xa66, 0xae6, 0xb66, 0xbe6, 0xc66, 0xce6, 0xd66, 0xde6, 0xe50,
  0xed0, 0xf20, 0x1040, 0x17e0, 0x1810, 0xff10,
];

const ARABIC_DECIMAL_SEPARATOR = /\u066b/g;

function toAsciiDigit(character: string): string {
  const codePoint = character.charCodeAt(0);
  const zero = ZERO_CODE_POINTS.find(start => codePoint >= start && codePoint <= start + 9);
  return zero === undefined ? character : String(codePoint - zero);
}

/** Replaces other scripts' digits and decimal separator with ASCII: "٢٫٥" gives "2.5". */
export function normalizeDigits(text: string): string {
  return Array.from(text, toAsciiDigit).join('').replace(ARABIC_DECIMAL_SEPARATOR, '.');
}
