import {
  test as base,
  type BrowserContext,
  type BrowserContextOptions,
  expect,
} from '@playwright/test';
import {findSystemChromium} from '../../scripts/chromium';
import {onOutsideRequest, openDeadEnd} from './networkGuard';
import {Phone} from './phone';

/** What fails any journey. One that provokes a fault takes it out of its list. */
interface Faults {
  outsideRequests: string[];
  pageErrors: Error[];
}

interface Fixtures {
  faults: Faults;
  phone: Phone;
  /** Another phone, with storage of its own. */
  newPhone: (options?: BrowserContextOptions) => Promise<Phone>;
}

function watch(context: BrowserContext, faults: Faults): BrowserContext {
  onOutsideRequest(context, address => faults.outsideRequests.push(address));
  return context.on('weberror', thrown => faults.pageErrors.push(thrown.error()));
}

export const test = base.extend<Fixtures>({
  launchOptions: async ({launchOptions}, use) => {
    const executablePath = findSystemChromium();
    const deadEnd = await openDeadEnd();
    const args = ['--disable-background-networking', ...deadEnd.chromiumArgs];
    await use({...launchOptions, executablePath, args});
    deadEnd.close();
  },

  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  faults: async ({}, use) => {
    const faults: Faults = {outsideRequests: [], pageErrors: []};
    await use(faults);
    expect(faults.outsideRequests, 'Requests to an outside origin').toEqual([]);
    expect(
      faults.pageErrors.map(error => error.stack || error.message),
      'Uncaught errors',
    ).toEqual([]);
  },

  context: ({context, faults}, use) => use(watch(context, faults)),

  phone: async ({page}, use) => use(await Phone.on(page)),

  newPhone: async ({browser, faults}, use) => {
    const contexts: BrowserContext[] = [];
    await use(async options => {
      const context = watch(await browser.newContext(options), faults);
      contexts.push(context);
      return Phone.on(await context.newPage());
    });
    await Promise.all(contexts.map(context => context.close()));
  },
});
