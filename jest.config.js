const APP = '<rootDir>/apps/mobile';

const shared = {
  cacheDirectory: '<rootDir>/.build/jest',
  modulePathIgnorePatterns: ['<rootDir>/.build'],
};
const appAlias = {'^@/(.*)$': `${APP}/src/$1`};

function inNode(displayName, tests, options) {
  return {
    ...shared,
    displayName,
    testMatch: [`<rootDir>/${tests}/**/*.test.ts`],
    testEnvironment: 'node',
    moduleNameMapper: appAlias,
    transform: {
      '\\.[jt]s$': [
        'babel-jest',
        {
          presets: ['@babel/preset-typescript'],
          plugins: ['@babel/plugin-transform-modules-commonjs'],
        },
      ],
    },
    transformIgnorePatterns: ['node_modules/(?!(postgres|uuid)/)'],
    ...options,
  };
}

const patient = {setupFilesAfterEnv: ['<rootDir>/scripts/jest/longTimeout.js']};

module.exports = {
  // The first render in a file loads most of React Native.
  testTimeout: 30_000,
  projects: [
    inNode('rules', 'supabase/functions/_shared/rules/__tests__'),
    {
      ...shared,
      displayName: 'app',
      preset: '@react-native/jest-preset',
      testMatch: [`${APP}/src/**/__tests__/**/*.test.{ts,tsx}`],
      resolver: `${APP}/jest/resolver.js`,
      setupFiles: ['hermes', 'nativeModules', 'overhead', 'stores'].map(
        name => `${APP}/jest/${name}.js`,
      ),
      // A global is slow to read in Jest's sandbox, and React reads these for every element.
      sandboxInjectedGlobals: ['Array', 'Error', 'Math', 'Object', 'Symbol'],
      moduleNameMapper: {
        ...appAlias,
        '^lucide-react-native/icons/(.*)$':
          '<rootDir>/node_modules/lucide-react-native/dist/cjs/icons/$1.js',
      },
      transform: {
        '^.+\\.(js|ts|tsx)$': [
          'babel-jest',
          {
            configFile: require.resolve('./apps/mobile/babel.config.js'),
            caller: {name: 'metro', platform: 'ios'},
          },
        ],
      },
      transformIgnorePatterns: [
        'node_modules/(?!@?react-native|@react-navigation|@gorhom|@shopify|expo|gifted-charts|react-error-boundary|uuid|@sindresorhus)',
      ],
    },
    inNode('server', 'supabase/tests', patient),
    inNode('release', 'apps/mobile/release', patient),
    inNode('tooling', '{dev,scripts}/**/__tests__', patient),
  ],
};
