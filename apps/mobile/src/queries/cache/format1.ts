// Migrates cache records from format 1, which release 1.0.0 wrote, to format 2.
import {z} from 'zod/v3';

type StoredKey = (string | null)[];

const catalogueSchema = z.object({actionTypes: z.unknown(), questions: z.unknown()}).catch({});

function migrateKey(queryKey: StoredKey): StoredKey {
  const [root, ...rest] = queryKey[0] === 'figures' ? queryKey.slice(1) : queryKey;
  switch (root) {
    case 'home':
      return ['stats'];
    case 'logs':
      return ['logs', 'list', ...rest];
    case 'loggingContext':
      return ['logs', 'context'];
    case 'bonusAttempts':
      return ['bonus', 'attempts'];
    case 'reviewResults':
      return ['reviewResults', 'cursor'];
    case 'board':
      return ['leaderboard', null, ...rest];
    case 'group': {
      const [groupId = null, tab = null, period = null] = rest;
      return tab === 'board' ? ['leaderboard', groupId, period] : [tab, groupId];
    }
    default:
      return queryKey;
  }
}

export function migrateFormat1Entry(queryKey: StoredKey, data: unknown) {
  if (queryKey[0] !== 'catalogue') return [{queryKey: migrateKey(queryKey), data}];

  const {actionTypes, questions} = catalogueSchema.parse(data);
  return [
    {queryKey: ['catalogue', 'actionTypes'], data: {version: '', items: actionTypes}},
    {queryKey: ['catalogue', 'questions'], data: {version: '', items: questions}},
  ];
}
