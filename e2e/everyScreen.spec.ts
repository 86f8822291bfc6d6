import {expect, test} from './support';
import {makeClass} from './tour/fixtures';
import {findForeignPhrases} from './tour/foreignPhrases';
import {startInspection} from './tour/inspection';
import {findLayoutErrors} from './tour/layoutErrors';
import {ROUTES} from './tour/routes';

// `npm run gallery` runs the same routes on every other device.
const SMALL_PHONE = {language: 'es', width: 320, textScale: 2, colorSchemes: ['light']} as const;
const TABLET = {language: 'es', width: 840, textScale: 1, colorSchemes: ['dark']} as const;

test.describe('acceptance 12: with the per-app language set to Spanish, screens are in Spanish, fit and meet WCAG', () => {
  test.describe.configure({timeout: 120_000});

  for (const [routeName, runRoute] of Object.entries(ROUTES)) {
    test(`${routeName}, on a small phone with 200% text`, async ({phone}) => {
      await runRoute(await startInspection(phone, SMALL_PHONE));
    });
  }

  test('the second panes of a tablet', async ({phone}) => {
    const {t, launchApp, openTab, inspectScreen} = await startInspection(phone, TABLET);
    await launchApp((await makeClass()).educator);
    await openTab('common.tabs.actions');
    await inspectScreen('my-actions', t('actions.unchosen.text'));
    await openTab('common.tabs.groups');
    await inspectScreen('groups', t('groups.unchosen.text'));
  });
});

test('planted faults: the inspection finds a foreign phrase, and split and clipped words', async ({
  phone,
}) => {
  await phone.launch();
  await phone.text('Password').evaluate(({style}) => void (style.width = '30px'));
  await phone.text('Privacy').evaluate(({style}) => void (style.translate = '400px'));

  expect(await findForeignPhrases(phone, 'es')).toContain('Create account');
  expect(await findLayoutErrors(phone)).toEqual([
    '"Password" is split in "Password"',
    '"Privacy" is clipped in "Privacy"',
  ]);
});

test('planted fault: axe finds low contrast that appears after its first run', async ({phone}) => {
  await phone.page.emulateMedia({reducedMotion: 'reduce'});
  await phone.launch();
  await phone.findAccessibilityViolations();
  await phone.text('Sign in').evaluate(({style}) => void (style.color = 'teal'));

  expect(await phone.findAccessibilityViolations()).toEqual([expect.stringContaining('contrast')]);
});
