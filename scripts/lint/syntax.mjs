// What the app's source may not say: a way around the network guard, a question about the
// browser, an administrator's call, a colour that the theme does not know.

const SRC = 'apps/mobile/src';
const NETWORK_EDGE = `${SRC}/lib/network.ts`;
const PALETTES = [`${SRC}/theme/**`, `${SRC}/components/**/{companions,artwork}/**`];

const NETWORK_MESSAGE = 'The only way onto the network is lib/network.ts.';
const NETWORK_GLOBALS = ['fetch', 'XMLHttpRequest', 'WebSocket', 'EventSource'];
const ANY_NETWORK_GLOBAL = `/^(${NETWORK_GLOBALS.join('|')})$/`;
const GLOBAL_OBJECT = '/^(globalThis|global|window|self)$/';

const forbid = (message, selectors) => selectors.map(selector => ({selector, message}));
const textMatching = regex => [`Literal[value=${regex}]`, `TemplateElement[value.raw=${regex}]`];

const NETWORK = forbid(NETWORK_MESSAGE, [
  `MemberExpression[object.name=${GLOBAL_OBJECT}][property.name=${ANY_NETWORK_GLOBAL}]`,
  `MemberExpression[object.name=${GLOBAL_OBJECT}][property.value=${ANY_NETWORK_GLOBAL}]`,
  `VariableDeclarator[init.name=${GLOBAL_OBJECT}] Property[key.name=${ANY_NETWORK_GLOBAL}]`,
  'Identifier[name=/^(sendBeacon|(down|up)load(File)?Async|(create)?(Down|Up)load(Task|Resumable))$/]',
  // A file's upload takes an address. Storage's upload, reached through from(bucket), does not.
  'CallExpression > MemberExpression.callee[property.name="upload"]:not([object.callee.property.name="from"])',
  ...textMatching('/\\b(https?|wss?):\\x2F\\x2F/i'),
]);

const COLOURS = forbid('Colours come from the theme.', [
  ...textMatching('/(^|\\s)#([0-9a-f]{3,4}|[0-9a-f]{6}|[0-9a-f]{8})$|\\b(rgb|hsl)a?\\(/i'),
  ':matches(Property[key.name=/color$/i], JSXAttribute[name.name=/(color|^fill|^stroke)$/i]) > Literal[value=/^(white|black|gr[ae]y|red|green|blue|yellow|orange)$/]',
]);

const QUERY_CACHE = forbid('Only queries/ reads and writes the query cache.', [
  'Identifier[name=/^(queryKey|getQueryCache|[gs]etQuer(y|ies)Data|(cancel|invalidate|refetch|remove|reset)Queries)$/]',
  'ImportDeclaration[source.value=/queries\\x2Fcache\\x2F(paging|updates)$/]',
]);

const ALWAYS = [
  ...forbid('Hermes caches the UTC offset at launch: use getToday from lib/clock.', [
    'CallExpression[callee.name="dayOf"] > NewExpression[callee.name="Date"][arguments.length=0]',
  ]),
  ...forbid('The app never asks whether it runs in a browser: add a stand-in in dev/.', [
    ':matches(BinaryExpression, SwitchCase) > Literal[value="web"]',
    'CallExpression[callee.object.name="Platform"] Property[key.name="web"]',
  ]),
  ...forbid('auth.admin belongs in the Edge Functions.', [
    'MemberExpression:matches([property.name="admin"], [property.value="admin"])',
    'ObjectPattern > Property[key.name="admin"]',
  ]),
];

function restrict(files, restrictions) {
  const globals = restrictions.includes(NETWORK) ? NETWORK_GLOBALS : [];
  return {
    files,
    ignores: ['**/__tests__/**'],
    rules: {
      'no-restricted-syntax': ['error', ...ALWAYS, ...restrictions.flat()],
      'no-restricted-globals': [
        'error',
        ...globals.map(name => ({name, message: NETWORK_MESSAGE})),
        ...['document', 'localStorage', 'location', 'navigator', 'window'].map(name => ({
          name,
          message: 'This is the browser, which a phone lacks.',
        })),
      ],
    },
  };
}

export const syntaxRules = [
  restrict(['apps/mobile/{App.tsx,index.js}', `${SRC}/**`], [NETWORK, COLOURS, QUERY_CACHE]),
  restrict([`${SRC}/queries/**`], [NETWORK, COLOURS]),
  restrict(PALETTES, [NETWORK]),
  restrict([NETWORK_EDGE], [COLOURS]),
];
