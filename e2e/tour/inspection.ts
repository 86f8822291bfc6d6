import type {Language} from '@kelpling/rules';
import {expect, type Phone} from '../support';
import {findForeignPhrases} from './foreignPhrases';
import {findLayoutErrors} from './layoutErrors';
import {createTour, type Tour} from './tour';

const HEIGHTS = {320: 640, 390: 844, 840: 900};

type ColorScheme = 'light' | 'dark';

interface Device {
  language: Language;
  width: keyof typeof HEIGHTS;
  textScale: number;
  /** Each screen is inspected in all of these before the tour moves on. */
  colorSchemes: readonly ColorScheme[];
}

/** Resolves once the DOM is unchanged for three frames: sheets and lists lay out in several passes. */
export function waitUntilRendered({page}: Phone): Promise<void> {
  return page.evaluate(async () => {
    let idleFrameCount = 0;
    const observer = new MutationObserver(() => (idleFrameCount = 0));
    observer.observe(document.body, {subtree: true, childList: true, attributes: true});
    while (idleFrameCount++ < 3) await new Promise(requestAnimationFrame);
    observer.disconnect();
  });
}

/** A tour that reports every screen that is untranslated, does not fit, or violates WCAG. */
export async function startInspection(
  phone: Phone,
  {language, width, textScale, colorSchemes}: Device,
  onScreen?: (screenName: string, colorScheme: ColorScheme) => Promise<unknown>,
): Promise<Tour> {
  const orderedSchemes = [...colorSchemes];
  await phone.page.setViewportSize({width, height: HEIGHTS[width]});
  await phone.page.emulateMedia({reducedMotion: 'reduce'});

  return createTour(phone, {language, textScale}, async screenName => {
    for (const colorScheme of orderedSchemes) {
      await phone.page.emulateMedia({colorScheme});
      await waitUntilRendered(phone);
      const violations = await phone.findAccessibilityViolations();
      expect.soft(violations, `${screenName}, ${colorScheme}`).toEqual([]);
      await onScreen?.(screenName, colorScheme);
    }
    // The next screen starts in the current scheme, which saves a render of the whole app.
    orderedSchemes.reverse();
    expect.soft(await findForeignPhrases(phone, language), screenName).toEqual([]);
    expect.soft(await findLayoutErrors(phone), screenName).toEqual([]);
  });
}
