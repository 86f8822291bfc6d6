/** The packages that may be inside a release bundle: none reports to anyone. */
export const BUNDLED_PACKAGES = [
  // React Native and what it brings
  `@babel/runtime @react-native/assets-registry @react-native/js-polyfills
   @react-native/normalize-colors @react-native/virtualized-lists abort-controller base64-js
   event-target-shim flow-enums-runtime invariant memoize-one metro-runtime nullthrows promise
   react react-is react-native regenerator-runtime scheduler stacktrace-parser whatwg-fetch`,

  // Expo's modules. Of its CLI, only the module loader is bundled.
  `@expo/cli @ungap/structured-clone expo expo-asset expo-constants expo-file-system expo-image
   expo-modules-core expo-sharing whatwg-url-minimum`,

  // Supabase's SDK, which calls only the address that it is given
  `@supabase/auth-js @supabase/functions-js @supabase/phoenix @supabase/postgrest-js
   @supabase/realtime-js @supabase/storage-js @supabase/supabase-js iceberg-js tslib`,

  // Navigation
  `@react-navigation/bottom-tabs @react-navigation/core @react-navigation/elements
   @react-navigation/native @react-navigation/native-stack @react-navigation/routers color
   color-convert color-name color-string escape-string-regexp fast-deep-equal is-arrayish nanoid
   react-freeze react-native-safe-area-context react-native-screens simple-swizzle
   use-latest-callback use-sync-external-store warn-once`,

  // Drawing, motion and lists
  `@gorhom/bottom-sheet @gorhom/portal @shopify/flash-list gifted-charts-core
   hoist-non-react-statics lucide-react-native react-error-boundary react-native-gesture-handler
   react-native-gifted-charts react-native-is-edge-to-edge react-native-linear-gradient
   react-native-reanimated react-native-svg react-native-toast-message react-native-worklets`,

  // The device. The app turns off NetInfo's probe, and asks device-info for model and version only.
  `@react-native-clipboard/clipboard @react-native-community/datetimepicker
   @react-native-community/netinfo react-native-config react-native-device-info
   react-native-haptic-feedback react-native-image-crop-picker react-native-keychain
   react-native-localize`,

  // Local data. This version of Realm has no sync, and never calls its fetch.
  `@realm/fetch @realm/react @tanstack/query-core @tanstack/react-query bson debug ms nitro-core
   path-browserify react-native-mmkv react-native-nitro-modules realm zustand`,

  // Forms, figures, text and photos
  `@hookform/resolvers @sindresorhus/transliterate big.js date-fns date-fns-tz exifreader
   html-parse-stringify i18next intl-pluralrules minisearch papaparse react-hook-form react-i18next zod`,

  // Random ids, and the Buffer that quick-crypto brings
  `@craftzdog/react-native-buffer ieee754 react-native-quick-base64 react-native-quick-crypto
   safe-buffer uuid`,
].flatMap(group => group.split(/\s+/));
