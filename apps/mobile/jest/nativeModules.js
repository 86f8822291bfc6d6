// Only what needs a phone is replaced, with the library's own mock where it has one.
require('@shopify/flash-list/jestSetup');
require('react-native-gesture-handler/jestSetup');

jest.mock('@gorhom/bottom-sheet', () => ({
  ...require('@gorhom/bottom-sheet/mock'),
  ...require('./bottomSheet'),
}));
jest.mock('@react-native-clipboard/clipboard', () =>
  require('@react-native-clipboard/clipboard/jest/clipboard-mock'),
);
jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('react-native-device-info', () =>
  require('react-native-device-info/jest/react-native-device-info-mock'),
);
jest.mock('react-native-localize', () => require('react-native-localize/mock/jest'));
jest.mock('react-native-reanimated', () => require('./reanimated'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

jest.mock('expo-file-system', () => require('../../../dev/standIns/fileSystem'));
jest.mock('expo-image', () => ({
  Image: Object.assign(require('react-native').Image, {
    clearDiskCache: jest.fn(async () => true),
    clearMemoryCache: jest.fn(async () => true),
    getCachePathAsync: jest.fn(async () => null),
  }),
}));
jest.mock('expo-sharing', () => ({shareAsync: jest.fn(async () => {})}));
jest.mock('react-native-config', () => ({
  SUPABASE_URL: 'https://project.invalid',
  SUPABASE_ANON_KEY: 'publishable-key',
  OPERATOR_NAME: 'Test Operator',
  SUPPORT_EMAIL: 'support@site.invalid',
  WEBSITE_URL: 'https://site.invalid',
}));
jest.mock('react-native-haptic-feedback', () => ({trigger: jest.fn()}));
jest.mock('react-native-image-crop-picker', () => ({
  clean: jest.fn(async () => {}),
  openCamera: jest.fn(),
  openPicker: jest.fn(),
}));
jest.mock('react-native-keychain', () => {
  const secrets = new Map();
  return {
    ACCESSIBLE: require('../../../dev/standIns/keychain').ACCESSIBLE,
    getGenericPassword: jest.fn(async options => secrets.get(options?.service) ?? false),
    setGenericPassword: jest.fn(async (username, password, options) => {
      secrets.set(options?.service, {username, password});
      return {service: options?.service};
    }),
  };
});
jest.mock('react-native-svg', () => {
  const names = 'Circle Defs Ellipse G Line LinearGradient Path Polygon Polyline Rect Stop';
  const hostComponents = names.split(' ').map(name => [name, `RNSVG${name}`]);
  return {
    __esModule: true,
    default: 'RNSVGSvgView',
    Svg: 'RNSVGSvgView',
    ...Object.fromEntries(hostComponents),
  };
});
// MMKV's own mock starts empty on each call. On a phone, the same `id` opens the same file.
jest.mock('react-native-mmkv', () => {
  const {createMMKV} = jest.requireActual('react-native-mmkv');
  const instances = new Map();
  return {
    instances,
    createMMKV({id}) {
      if (!instances.has(id)) instances.set(id, createMMKV({id}));
      return instances.get(id);
    },
  };
});
// MMKV imports Nitro even when it is mocked.
jest.mock('react-native-nitro-modules', () => ({}));
// supabase-js needs this class to exist, as it does on a phone. The app never opens a socket.
globalThis.WebSocket ??= class {};
