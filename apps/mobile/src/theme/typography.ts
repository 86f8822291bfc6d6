import type {TextStyle} from 'react-native';

// Each weight is a family of its own: with `fontWeight`, Android would use the system's font.
const MEDIUM = 'Nunito-Medium';
const BOLD = 'Nunito-Bold';
const EXTRA_BOLD = 'Nunito-ExtraBold';

export const typography = {
  hero: {fontFamily: EXTRA_BOLD, fontSize: 48, lineHeight: 60},
  title: {fontFamily: EXTRA_BOLD, fontSize: 28, lineHeight: 34},
  figure: {fontFamily: EXTRA_BOLD, fontSize: 28, lineHeight: 34},
  heading: {fontFamily: BOLD, fontSize: 17, lineHeight: 22},
  lead: {fontFamily: BOLD, fontSize: 17, lineHeight: 22},
  code: {fontFamily: BOLD, fontSize: 17, lineHeight: 22},
  button: {fontFamily: EXTRA_BOLD, fontSize: 16, lineHeight: 22},
  label: {fontFamily: BOLD, fontSize: 15, lineHeight: 20},
  body: {fontFamily: MEDIUM, fontSize: 15, lineHeight: 20},
  tag: {fontFamily: BOLD, fontSize: 14, lineHeight: 18},
  caption: {fontFamily: MEDIUM, fontSize: 13, lineHeight: 18},
  micro: {fontFamily: BOLD, fontSize: 11, lineHeight: 15},
} satisfies Record<string, TextStyle>;

export type TextVariant = keyof typeof typography;

/** Text that starts large grows less, as the systems' own titles do, so that words stay whole. */
export const maxTextScale: Partial<Record<TextVariant, number>> = {
  hero: 1.25,
  title: 1.5,
  figure: 1.5,
  // An invite code or a password is copied by hand, so it must stay on one line.
  code: 1.5,
};

/** The most that text grows where it never scrolls away, so that it leaves room for the page. */
export const PINNED_TEXT_SCALE = 1.4;
