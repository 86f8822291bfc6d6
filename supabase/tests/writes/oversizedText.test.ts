import {loadCases} from './loadCases';

// 30 KB, so that it fits an Edge Function's body. Alternating combining classes make Unicode
// normalization quadratic.
const COMBINING_MARKS = `a${'\u0301\u0323'.repeat(7500)}`;

describe('oversized text is refused', () => {
  test.each(loadCases('oversized'))('$name', async ({send, expectedCode}) => {
    await expect(send(COMBINING_MARKS)).rejects.toThrow(expectedCode);
  });
});
