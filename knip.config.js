const app = require('./apps/mobile/package.json');

/** The preview, the functions and the tests use the app's own copies of these. */
const APP_LIBRARIES = new RegExp(`^(${Object.keys(app.dependencies).join('|')})$`);

module.exports = {
  ignoreBinaries: ['supabase'],
  ignoreExportsUsedInFile: {interface: true, type: true},
  workspaces: {
    '.': {
      entry: [
        '**/*.test.{ts,tsx}',
        'dev/preview/{index.ts,*.config.js}',
        // The bundler reaches these through dev/standIns/registry.js.
        'dev/standIns/*.{ts,tsx}',
        'dev/standIns/textScale/*.ts',
        'e2e/pictures/*.pictures.ts',
        'supabase/functions/*/index.ts',
        // Loaded by supabase/tests/writes/loadCases.ts.
        'supabase/tests/writes/cases/*.ts',
      ],
      ignoreDependencies: [
        APP_LIBRARIES,
        // Named by supabase/tsconfig.json.
        '@types/deno',
        // A peer of @hookform/resolvers, which ESLint's older copy would otherwise displace.
        'ajv',
        // Expo's bundler imports these for the preview.
        'react-dom',
        'react-native-web',
      ],
    },
    'apps/mobile': {
      entry: ['**/*.test.{ts,tsx}', 'ios/printWebsiteConfig.js', 'jest/fixtures/*.ts'],
    },
    'supabase/functions/_shared/rules': {entry: ['**/*.test.ts'], includeEntryExports: true},
  },
};
