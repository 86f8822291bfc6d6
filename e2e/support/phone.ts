import AxeBuilder from '@axe-core/playwright';
import {expect, type Locator, type Page} from '@playwright/test';
import type {Activity} from '../../dev/standIns/system/activity';
import {newClient, project} from '../../supabase/tests/support';

const SUPABASE = `${project.url}/**`;
/** The status bar and home bar of a recent iPhone. */
const SAFE_AREA = {top: 47, bottom: 34};

interface Launch {
  /** The system's language for the app, such as "es" or "fr-CA". */
  language?: string;
  /** The system's text size; 2 is 200%. */
  textScale?: number;
  /** The link that starts the app. */
  link?: string;
  /** What the system's settings keep from the app. */
  deny?: 'camera' | 'gallery';
}

interface Login {
  email: string;
  username?: string | null;
  password: string;
}

/** What a person does with the phone itself, as opposed to one of the app's screens. */
export class Phone {
  private constructor(readonly page: Page) {}

  static async on(page: Page): Promise<Phone> {
    const devTools = await page.context().newCDPSession(page);
    await devTools.send('Emulation.setSafeAreaInsetsOverride', {insets: SAFE_AREA});
    return new Phone(page);
  }

  /** Starts the app, killing it first if it runs. What it has stored stays. */
  async launch(options: Launch = {}): Promise<void> {
    const query = new URLSearchParams(Object.entries(options));
    await this.page.goto(`/?${query.toString()}`);
  }

  /** Starts the app with a session of its own already stored, as after an earlier sign-in. */
  async launchSignedIn({email, password}: Login, options?: Launch): Promise<void> {
    const {data, error} = await newClient().auth.signInWithPassword({email, password});
    if (error) throw error;
    const session = {state: {userId: data.user.id, deletionAsked: false}, version: 1};

    // Any document of the preview's origin has access to the localStorage behind its vault.
    await this.page.goto('/settings.js');
    await this.page.evaluate(
      entries =>
        entries.forEach(([key, value]) =>
          localStorage.setItem(`vault\\${key}`, JSON.stringify(value)),
        ),
      Object.entries({tokens: data.session, session}),
    );
    await this.launch(options);
  }

  /** Uses the English form if the app is running, and otherwise `launchSignedIn`. */
  async signIn({email, username, password}: Login): Promise<void> {
    if (this.page.url() === 'about:blank') return this.launchSignedIn({email, password});
    const identifier = this.field('Email or username');
    await identifier.fill(username ?? email);
    await this.field('Password').fill(password);
    await this.button('Sign in').click();
    await expect(identifier).toBeHidden();
  }

  button(name: string | RegExp): Locator {
    return this.page.getByRole('button', {name, exact: true});
  }

  field(name: string | RegExp): Locator {
    return this.page.getByRole('textbox', {name, exact: true});
  }

  /** Text on the screen in front. Those behind it stay in the page. */
  text(text: string | RegExp): Locator {
    return this.page.getByText(text, {exact: true}).filter({visible: true});
  }

  /** Airplane mode, which lasts through `launch`. */
  async goOffline(): Promise<void> {
    await this.page.context().route(SUPABASE, route => route.abort('internetdisconnected'));
    await this.page.evaluate(() => window.setAirplaneMode(true));
  }

  async goOnline(): Promise<void> {
    await this.page.context().unroute(SUPABASE);
    await this.page.evaluate(() => window.setAirplaneMode(false));
  }

  /** Leaves the app for another one, and comes back. */
  async switchAwayAndBack(): Promise<void> {
    for (const state of ['hidden', 'visible']) {
      await this.page.evaluate(value => {
        Object.defineProperty(document, 'visibilityState', {value, configurable: true});
        document.dispatchEvent(new Event('visibilitychange'));
      }, state);
    }
  }

  async openLink(link: string): Promise<void> {
    await this.page.evaluate(url => window.openLink(url), link);
  }

  async pressBack(): Promise<void> {
    await this.page.evaluate(() => window.pressBack());
  }

  /** Picks a day, "YYYY-MM-DD", in the open date picker. */
  async pickDate(day: string): Promise<void> {
    await this.page.locator('input[type=date]').fill(day);
  }

  /** Reads the open share sheet and closes it. */
  async sharedText(): Promise<string> {
    const sheet = this.page.getByRole('dialog', {name: 'System share sheet'});
    const text = await sheet.getByRole('blockquote').innerText();
    await sheet.getByRole('button', {name: 'Copy'}).click();
    return text;
  }

  copiedText(): Promise<string> {
    return this.page.evaluate(() => navigator.clipboard.readText());
  }

  /** Announcements, haptics and opened links since the app started. */
  activity(): Promise<Activity> {
    return this.page.evaluate(() => window.phoneActivity);
  }

  /** What axe finds against WCAG 2.2 AA on the current screen. */
  async findAccessibilityViolations(): Promise<string[]> {
    // By default each run injects axe's 1.3 MB again, and opens a second page to merge frames' results.
    const isInjected = await this.page.evaluate(() => 'axe' in window);
    const axeSource = isInjected ? '/* already injected */' : undefined;
    const {violations} = await new AxeBuilder({page: this.page, axeSource})
      .setLegacyMode()
      .options({resultTypes: ['violations']})
      .withTags(['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'])
      // A phone scrolls by touch, and has no tab order to be part of.
      .disableRules(['scrollable-region-focusable'])
      .analyze();
    return violations.flatMap(({help, nodes}) => nodes.map(({html}) => `${help}: ${html}`));
  }

  async expectAccessible(): Promise<void> {
    expect(await this.findAccessibilityViolations()).toEqual([]);
  }
}
