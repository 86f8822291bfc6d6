/** The platforms' own toolkits, which any library may use. AndroidX's ad libraries are not. */
export const TOOLKITS = {
  gradle:
    /^(androidx\.(?!ads|privacysandbox)|com\.facebook\.(fresco|react|yoga):|com\.google\.android\.material:|com\.squareup\.(okhttp3|okio):|org\.jetbrains\.kotlinx?:)/,
  pods: /^(React(-.+|Common|AppDependencyProvider)?|ExpoModules(Core|JSI)|hermes-engine)$/,
};

/** The libraries that may be linked into the app, and what each needs beyond the toolkits. */
export const NATIVE_LIBRARIES = {
  '@expo/dom-webview': {},
  '@expo/log-box': {gradle: ['com.google.code.gson:gson']},
  '@react-native-clipboard/clipboard': {},
  '@react-native-community/datetimepicker': {},
  '@react-native-community/netinfo': {permissions: ['ACCESS_NETWORK_STATE', 'ACCESS_WIFI_STATE']},
  expo: {gradle: ['com.squareup.zstd:zstd-kmp-okio', 'org.brotli:dec']},
  'expo-asset': {},
  'expo-constants': {},
  'expo-file-system': {
    gradle: ['commons-codec:commons-codec', 'commons-io:commons-io'],
    permissions: ['INTERNET', 'READ_EXTERNAL_STORAGE', 'WRITE_EXTERNAL_STORAGE'],
  },
  'expo-font': {},
  'expo-image': {
    gradle: [
      'com.caverock:androidsvg-aar',
      'com.github.bumptech.glide:avif-integration',
      'com.github.bumptech.glide:glide',
      'com.github.bumptech.glide:okhttp3-integration',
      'com.github.penfeizhou.android.animation:glide-plugin',
      'jp.wasabeef:glide-transformations',
    ],
    pods: [
      'libavif',
      'SDWebImage',
      'SDWebImageAVIFCoder',
      'SDWebImageSVGCoder',
      'SDWebImageWebPCoder',
    ],
    permissions: ['ACCESS_NETWORK_STATE', 'INTERNET', 'READ_EXTERNAL_STORAGE'],
  },
  'expo-keep-awake': {},
  'expo-modules-core': {gradle: ['io.github.lukmccall.pika:pika-api']},
  'expo-modules-jsi': {},
  'expo-sharing': {},
  'react-native-config': {},
  'react-native-device-info': {
    // None of these is linked: android/build.gradle excludes the first, and the rest are opt-in.
    gradle: [
      'com.android.installreferrer:installreferrer',
      'com.google.android.gms:play-services-appset',
      'com.google.android.gms:play-services-iid',
      'com.google.firebase:firebase-bom',
      'com.google.firebase:firebase-iid',
    ],
  },
  'react-native-gesture-handler': {},
  'react-native-haptic-feedback': {permissions: ['VIBRATE']},
  'react-native-image-crop-picker': {
    gradle: ['com.github.yalantis:ucrop'],
    pods: ['TOCropViewController'],
    permissions: ['WRITE_EXTERNAL_STORAGE'],
  },
  'react-native-keychain': {permissions: ['USE_BIOMETRIC', 'USE_FINGERPRINT']},
  'react-native-linear-gradient': {},
  'react-native-localize': {},
  'react-native-mmkv': {gradle: ['io.github.zhongwuzw:mmkv'], pods: ['MMKVCore']},
  'react-native-nitro-modules': {},
  'react-native-quick-base64': {},
  'react-native-quick-crypto': {
    gradle: ['io.github.ronickg:openssl-static', 'io.github.ronickg:sodium'],
  },
  'react-native-reanimated': {pods: ['RNWorklets']},
  'react-native-safe-area-context': {pods: ['react-native-safe-area-context']},
  'react-native-screens': {},
  'react-native-svg': {},
  'react-native-worklets': {},
  realm: {},
};
