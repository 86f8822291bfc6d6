const path = require('node:path');

const standIn = file => path.join(__dirname, file);
const appFile = file => path.join(__dirname, '../../apps/mobile/src', file);

/** In the preview, these take the place of packages whose native half a browser lacks. */
const packageStandIns = new Map([
  ['@react-native-clipboard/clipboard', standIn('clipboard.ts')],
  ['@react-native-community/datetimepicker', standIn('datePicker.tsx')],
  ['expo-file-system', standIn('fileSystem.ts')],
  ['expo-image', standIn('image.tsx')],
  ['expo-sharing', standIn('sharing.ts')],
  ['react-native-config', standIn('config.ts')],
  ['react-native-device-info', standIn('deviceInfo.ts')],
  ['react-native-haptic-feedback', standIn('haptics.ts')],
  ['react-native-image-crop-picker', standIn('photoPicker.ts')],
  ['react-native-keychain', standIn('keychain.ts')],
  ['react-native-linear-gradient', standIn('linearGradient.tsx')],
  ['react-native-mmkv', standIn('mmkv.ts')],
  // Babel turns each import from react-native into one of these.
  ['react-native-web/dist/exports/Text', standIn('textScale/text.ts')],
  ['react-native-web/dist/exports/TextInput', standIn('textScale/textInput.ts')],
  [
    'react-native-web/dist/exports/useWindowDimensions',
    standIn('textScale/useWindowDimensions.ts'),
  ],
]);

/** In the preview and under Jest, these take the place of the app's own files. */
const fileStandIns = new Map([[appFile('lib/database/realm.tsx'), standIn('localDatabase.ts')]]);

/** The preview replaces one more, so that Jest runs the app with no push service, as released. */
const previewFileStandIns = new Map([
  ...fileStandIns,
  [appFile('lib/push.ts'), standIn('push.ts')],
]);

module.exports = {fileStandIns, packageStandIns, previewFileStandIns};
