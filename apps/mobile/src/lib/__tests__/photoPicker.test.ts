import {Directory, File, Paths} from 'expo-file-system';
import {Platform} from 'react-native';
import {clean, openCamera, openPicker} from 'react-native-image-crop-picker';
import {LOCATION, picture, SIDEWAYS} from '../../../../../dev/samplePhotos';
import {storePhotoFile, photoFile} from '../photoFiles';
import {pickPhoto} from '../photoPicker';
import {deletePickerFiles} from '../pickerFiles';

const replyWith = async image => ({data: (await image.jpeg().toBuffer()).toString('base64')});
const failWith = code => Promise.reject(Object.assign(new Error(code), {code}));

beforeEach(() => jest.clearAllMocks());

test.each([
  ['camera', openCamera],
  ['gallery', openPicker],
])('the %s is asked for a JPEG of quality 0.7 within 1280 pixels', async (source, open) => {
  const reply = await replyWith(picture().withMetadata(SIDEWAYS));
  open.mockResolvedValue(reply);

  // The same bytes: without its rotation tag, an Android photo would lie on its side.
  expect(await pickPhoto(source)).toEqual({base64: reply.data});
  expect(open).toHaveBeenCalledWith({
    mediaType: 'photo',
    compressImageMaxWidth: 1280,
    compressImageMaxHeight: 1280,
    compressImageQuality: 0.7,
    forceJpg: true,
    includeBase64: true,
    loadingLabelText: 'Loading',
  });
});

test.each([
  ['leaves the location in', () => replyWith(picture().withExif(LOCATION)), 'revealing'],
  ['gives no bytes', async () => ({data: null}), 'unreadable'],
  ['gives something that is no image', async () => ({data: btoa('a text file')}), 'unreadable'],
  ['can’t read the file', () => failWith('E_NO_IMAGE_DATA_FOUND'), 'unreadable'],
  ['may not use the camera', () => failWith('E_NO_CAMERA_PERMISSION'), 'cameraDenied'],
  ['may not use the photos', () => failWith('E_NO_LIBRARY_PERMISSION'), 'galleryDenied'],
  ['finds no camera', () => failWith('E_CAMERA_IS_NOT_AVAILABLE'), 'noCamera'],
  ['is closed', () => failWith('E_PICKER_CANCELLED'), 'cancelled'],
])('a picker that %s gives no photo, and its folder is emptied', async (_, reply, ending) => {
  openCamera.mockImplementation(reply);
  expect(await pickPhoto('camera')).toBe(ending);
  expect(clean).toHaveBeenCalledTimes(1);
});

test('a failed clean-up does not cost the photo', async () => {
  openCamera.mockImplementation(() => replyWith(picture()));
  clean.mockImplementationOnce(() => failWith('E_ERROR_WHILE_CLEANING_FILES'));
  expect(await pickPhoto('camera')).toHaveProperty('base64');
});

describe.each([
  ['its owner', '/data/user/0', '/storage/emulated/0'],
  ['a second user of a tablet', '/data/user/10', '/storage/emulated/10'],
  ['an app moved to a memory card', '/mnt/expand/57f8f4bc/user/0', '/storage/emulated/0'],
])('on Android, for %s', (_, internal, external) => {
  // Where the picker's ImageCropPicker.java, Compression.java and RealPathUtil.java write.
  const written = [
    `${external}/Android/data/app.id/files/Pictures/image-from-camera.jpg`,
    `${external}/Android/data/app.id/files/Pictures/resized.jpg`,
    `${external}/Android/data/app.id/cache/temp/from-gallery.jpg`,
    `${internal}/app.id/cache/react-native-image-crop-picker/from-cloud.jpg`,
  ].map(path => new File(`file://${path}`));
  const writeAll = () => written.forEach(file => file.write('original'));
  const leftBehind = () => written.filter(file => file.exists);

  beforeEach(() => {
    jest.replaceProperty(Platform, 'OS', 'android');
    jest.replaceProperty(Paths, 'document', new Directory(`file://${internal}/app.id/files/`));
    jest.replaceProperty(Paths, 'cache', new Directory(`file://${internal}/app.id/cache`));
  });
  afterEach(() => jest.restoreAllMocks());

  test.each([
    ['taken', () => replyWith(picture())],
    ['cancelled', () => failWith('E_PICKER_CANCELLED')],
  ])('no original stays once a photo is %s', async (_ending, reply) => {
    openCamera.mockImplementation(() => {
      writeAll();
      return reply();
    });
    await pickPhoto('camera');

    expect(leftBehind()).toEqual([]);
    // Up to Android 10, this would ask for the storage permission.
    expect(clean).not.toHaveBeenCalled();
  });

  test('the sweep at start takes what a killed app left, and spares a waiting photo', async () => {
    writeAll();
    storePhotoFile({base64: btoa('waiting')}, 'user', 'log');
    await deletePickerFiles();

    expect(leftBehind()).toEqual([]);
    expect(photoFile('user', 'log').exists).toBe(true);
  });
});
