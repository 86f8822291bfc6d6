import {LANGUAGES} from '@kelpling/rules';
import {test} from '../support';
import {startInspection} from '../tour/inspection';
import {ROUTES} from '../tour/routes';
import {saveSheet} from './sheet';

const OUTPUT_DIRECTORY = '.build/gallery';
const COLOR_SCHEMES = ['light', 'dark'] as const;
const SIZES = [
  {width: 320, textScale: 1},
  {width: 390, textScale: 1},
  {width: 840, textScale: 1},
  {width: 320, textScale: 2},
  {width: 840, textScale: 2},
] as const;

const devices = LANGUAGES.flatMap(language =>
  SIZES.map(size => ({language, ...size, colorSchemes: COLOR_SCHEMES})),
);

for (const device of devices) {
  for (const [routeName, runRoute] of Object.entries(ROUTES)) {
    const name = `${device.language}-${device.width}-${device.textScale}/${routeName}`;
    const columnCount = device.width > 600 ? 5 : 7;
    const basePath = `${OUTPUT_DIRECTORY}/${name}`;

    test(name, async ({phone, page}) => {
      const screenshots = {light: [] as Buffer[], dark: [] as Buffer[]};
      const tour = await startInspection(phone, device, async (screenName, colorScheme) => {
        const path = `${basePath}/${screenName}-${colorScheme}.jpg`;
        screenshots[colorScheme].push(await page.screenshot({path}));
      });
      await runRoute(tour);
      for (const colorScheme of COLOR_SCHEMES) {
        await saveSheet(screenshots[colorScheme], columnCount, `${basePath}-${colorScheme}.jpg`);
      }
    });
  }
}
