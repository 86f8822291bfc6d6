// Who may import what in the app.

const SRC = 'apps/mobile/src';

/** From top to bottom. A layer imports only from itself and from those below it. */
const LAYERS = [
  {folders: 'navigation', pattern: 'navigation'},
  {folders: 'screens', pattern: 'screens'},
  {folders: 'components', pattern: 'components(?!/core(/|$))'},
  {folders: 'components/core', pattern: 'components/core'},
  {folders: 'hooks', pattern: 'hooks'},
  {folders: 'queries', pattern: 'queries'},
  {folders: 'stores', pattern: 'stores'},
  {folders: 'sync', pattern: 'sync'},
  {folders: 'api', pattern: 'api'},
  {folders: 'lib', pattern: 'lib'},
  {folders: '{theme,i18n,types}', pattern: 'theme|i18n|types'},
];

export const WHOLE_PACKAGES = {
  regex: '^(lucide-react-native(/icons)?|date-fns(/locale|/fp)?|zod(/(?!v3$).*)?)$',
  allowTypeImports: true,
  message: 'Metro ships all that a module holds: import one icon, function or locale, or zod/v3.',
};

const SUPABASE = {regex: '^@supabase/', message: 'Only api/ talks to Supabase.'};

const REALM = {
  regex: '^(realm|@realm/react)(/|$)',
  message: 'Only lib/database/realm.tsx knows Realm.',
};

const QUERY_CACHE = {
  regex: '^@tanstack/',
  allowImportNames: ['QueryClientProvider', 'focusManager', 'onlineManager'],
  allowTypeImports: true,
  message: 'Only queries/ reads and writes the query cache.',
};

const EVERYWHERE = [
  WHOLE_PACKAGES,
  QUERY_CACHE,
  SUPABASE,
  REALM,
  {regex: '(^|/)dev(/|$)', message: 'Nothing in dev/ is shipped.'},
  {regex: '^\\.\\./\\.\\./(?!(\\.\\./)*assets/)', message: 'Reach other folders through @/.'},
  {
    regex: '^(expo/fetch|expo-file-system/legacy|react-native/Libraries/(Network|WebSocket))',
    message: 'The only way onto the network is lib/network.ts.',
  },
  {
    regex: '^react-native-device-info(/|$)',
    allowImportNames: ['getVersion', 'getModel'],
    message: 'The app reads its version and the device model, and no identifier.',
  },
];

function upwardFrom(folders) {
  const above = LAYERS.slice(
    0,
    LAYERS.findIndex(layer => layer.folders === folders),
  );
  if (above.length === 0) return [];

  const message = `Imports run downward: ${LAYERS.map(layer => layer.folders).join(' > ')}.`;
  const anyAbove = above.map(layer => layer.pattern).join('|');
  return [
    {regex: `^(@|\\.\\.)/(?!navigation/routes$)(${anyAbove})(/|$)`, message},
    {regex: '^(@|\\.\\.)/navigation/routes$', allowTypeImports: true, message},
  ];
}

function restrict(files, patterns, except) {
  return {
    files,
    ignores: ['**/__tests__/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        {patterns: [...EVERYWHERE, ...patterns].filter(pattern => pattern !== except)},
      ],
    },
  };
}

export const importRules = [
  restrict(['apps/mobile/{App.tsx,index.js}', `${SRC}/**`], []),
  ...LAYERS.map(({folders}) => restrict([`${SRC}/${folders}/**`], upwardFrom(folders))),
  restrict(
    [`${SRC}/components/core/*`],
    [
      ...upwardFrom('components/core'),
      {regex: '^\\.\\./', message: 'Imports run downward: core components know no feature.'},
    ],
  ),
  restrict([`${SRC}/queries/**`], upwardFrom('queries'), QUERY_CACHE),
  restrict([`${SRC}/api/**`], upwardFrom('api'), SUPABASE),
  restrict([`${SRC}/lib/database/realm.tsx`], upwardFrom('lib'), REALM),
];
