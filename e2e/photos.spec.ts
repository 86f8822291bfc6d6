import exifr from 'exifr';
import sharp from 'sharp';
import {cameraPhoto, editedPng} from '../dev/samplePhotos';
import {logRow, openMyActions} from './steps/actions';
import {openLogForm, signInForOffline, submitLog} from './steps/logging';
import {filesOn, pickFile, shownPhoto, storedPhotos} from './steps/photos';
import {expect, makeUser, test} from './support';

const expectDrawn = image => expect(image).toHaveJSProperty('naturalHeight', 1280);

/** Top left, top right, bottom left and bottom right. */
async function cornersOf(photo) {
  const greys = await sharp(photo).resize(2, 2, {fit: 'fill'}).greyscale().raw().toBuffer();
  return [...greys].map(grey => (grey > 127 ? 'white' : 'black'));
}

test('acceptance 5: a photo with GPS data is stored upright, within 1280 pixels, with no location', async ({
  phone,
}) => {
  const user = await makeUser();
  await signInForOffline(phone, user);
  await phone.goOffline();
  for (const original of [await cameraPhoto(), await editedPng()]) {
    expect(await exifr.gps(original)).toHaveProperty('latitude');
    await openLogForm(phone);
    await pickFile(phone, original);
    await expect(shownPhoto(phone)).toBeVisible();
    await submitLog(phone);
    await phone.launch();
  }

  await openMyActions(phone);
  await logRow(phone, 'Waiting to send').last().click();
  await expectDrawn(shownPhoto(phone));
  expect(await filesOn(phone)).toHaveLength(2);

  await phone.goOnline();
  await expect(shownPhoto(phone)).toHaveAttribute('src', /\/object\/sign\//);
  await expectDrawn(shownPhoto(phone));
  await expect.poll(() => filesOn(phone)).toEqual([]);
  await phone.expectAccessible();

  const [fromCamera, fromPng] = await storedPhotos(user);
  for (const [photo, size] of [
    [fromCamera, {width: 960, height: 1280}],
    [fromPng, {width: 640, height: 480}],
  ]) {
    const {exif, xmp, iptc, ...image} = await sharp(photo).metadata();
    expect(image).toMatchObject({format: 'jpeg', ...size});
    expect({exif, xmp, iptc, gps: await exifr.gps(photo)}).toEqual({});
  }
  expect(await cornersOf(fromCamera)).toEqual(['white', 'white', 'black', 'black']);
});
