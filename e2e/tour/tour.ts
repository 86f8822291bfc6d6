import type {Language} from '@kelpling/rules';
import type {Locator} from '@playwright/test';
import {createInstance} from 'i18next';
import type {TextKey} from '../../apps/mobile/src/i18n/instance';
import {resources} from '../../apps/mobile/src/i18n/resources';
import {expect, type Phone, type TestAccount} from '../support';

const i18n = createInstance();
void i18n.init({resources, initAsync: false, interpolation: {escapeValue: false}});

export type Tour = ReturnType<typeof createTour>;

/** Drives the app in any language, and calls `onScreen` for each screen that a route inspects. */
export function createTour(
  phone: Phone,
  launchOptions: {language: Language; textScale?: number},
  onScreen: (screenName: string) => Promise<unknown>,
) {
  const {page} = phone;
  const {language} = launchOptions;
  const t = i18n.getFixedT(language);
  const getText = (text: string) => page.getByText(text).filter({visible: true}).first();

  /** `target` is a locator, or the key of a button's whole name. */
  const press = (target: TextKey | Locator) =>
    (typeof target === 'string' ? phone.button(t(target)) : target).click();

  async function inspectScreen(screenName: string, expectedText: string) {
    await expect(getText(expectedText), screenName).toBeVisible();
    await expect(page.getByRole('progressbar', {name: t('common.loading')})).toHaveCount(0);
    await onScreen(screenName);
  }

  return {
    phone,
    language,
    t,
    press,
    inspectScreen,

    launchApp: (account?: TestAccount) =>
      account ? phone.launchSignedIn(account, launchOptions) : phone.launch(launchOptions),

    /** The first control with this role whose name includes `name`. */
    getControl: (role: 'button' | 'checkbox' | 'radio', name: string) =>
      page.getByRole(role, {name}).first(),

    fillField: (key: TextKey, text: string) => phone.field(t(key)).fill(text),

    // The tab bar comes after any tabs of the screen itself.
    openTab: (key: TextKey) => press(page.getByRole('tab', {name: t(key)}).last()),

    /** Inspects the screen with `expectedText` scrolled to its middle. */
    async inspectSection(screenName: string, expectedText: string) {
      await getText(expectedText).evaluate(element => element.scrollIntoView({block: 'center'}));
      await inspectScreen(screenName, expectedText);
    },

    /** Opens a screen or sheet, inspects it, and leaves it by the system's back button. */
    async visitScreen(screenName: string, opener: TextKey | Locator, expectedText: string) {
      await press(opener);
      await inspectScreen(screenName, expectedText);
      await phone.pressBack();
      await expect(phone.text(expectedText)).toBeHidden();
    },

    /** A wide window shows the detail beside its list, and has no screen to go back from. */
    async closeDetail() {
      if (await phone.button(t('common.back')).isVisible()) await phone.pressBack();
    },
  };
}
