import {WEBSITE_URL} from './config';

/** Precedes the code in both the website's links and the app's own. */
const JOIN_PATH = '/join/';
/** A group's own code or a one-time code. Neither holds I, O, 0 or 1. */
const CODE = /^(?:[a-hj-np-z2-9]{10}|[a-hj-np-z2-9]{16})$/i;

interface Invite {
  code: string;
  /** Without a link around it, it may be a group's name that only looks like a code. */
  isLink: boolean;
}

/** Chat and mail apps make only the website's link tappable. */
export function buildInviteLink(code: string): string {
  return WEBSITE_URL ? `${WEBSITE_URL}${JOIN_PATH}${code}` : `kelpling://join/${code}`;
}

/** One of the words, or all of them together, as when a code was copied in pieces. */
function findCode(words: string[]): string | undefined {
  return [...words, words.join('')].find(word => CODE.test(word))?.toUpperCase();
}

/** Finds the invite in a link or in pasted text. A damaged link gives a code that no group has. */
export function readInvite(text: string): Invite | null {
  // The last link, since a shared message begins with the group's name, which could be anything.
  const afterLink = text.toLowerCase().split(JOIN_PATH).slice(1).at(-1);
  const words: string[] = (afterLink ?? text).match(/[a-z\d]+/gi) ?? [];
  if (afterLink !== undefined) return {code: findCode(words) ?? '', isLink: true};

  const unlikeProse = words.filter(word => /\d|^[A-Z]+$/.test(word));
  const code = findCode(unlikeProse) ?? findCode(words);
  return code ? {code, isLink: false} : null;
}
