import { readdirSync } from 'node:fs';
import { join } from 'node:path';

/** For each folder, what it holds from top to bottom. An entry may import only those after it. */
export const ORDER = {
  'server/src': [
    'cli.ts',
    'commands',
    'server.ts',
    'features.ts',
    'upkeep',
    'backup',
    'privacy',
    'pages',
    'links',
    'identity',
    'socket',
    'mailing',
    'inbox',
    'threads',
    'moderation',
    'loans',
    'swaps',
    'groups',
    'hiding',
    'publishing',
    'town',
    'map',
    'places',
    'digests',
    'follow-ups',
    'feed',
    'handover',
    'alerts',
    'chat',
    'search',
    'posts',
    'notifications',
    'safety',
    'accounts',
    'photos',
    'http',
    'visibility',
    'location',
    'words',
    'platform',
    'db',
  ],
  'app/src': [
    'App.tsx',
    'navigation',
    'signed-in',
    'screens',
    'components',
    'hooks',
    'services',
    'stores',
    'libs',
  ],
  'app/src/components': [
    'handover',
    'deals',
    'places',
    'asking',
    'sharing',
    'safety',
    'alerts',
    'account',
    'index.ts',
    'post-form',
    'map',
    'photos',
    'posts',
    'overlays',
    'inputs',
    'layout',
    'controls',
    'basics',
  ],
  'app/src/services': ['outbox', 'chat', 'push', 'photos', 'socket', 'account', 'api', 'device'],
};

const foldersIn = parent =>
  readdirSync(join(import.meta.dirname, '..', parent), { withFileTypes: true })
    .filter(entry => entry.isDirectory())
    .map(entry => entry.name);

function zonesOf(parent, order) {
  const unplaced = foldersIn(parent)
    .filter(name => !order.includes(name))
    .map(name => `${parent}/${name}`);
  if (unplaced.length > 0) throw new Error(`Give ${unplaced} a place in scripts/import-order.js.`);
  const paths = order.map(name => `${parent}/${name}`);
  return paths.slice(1).map((target, index) => ({
    target,
    from: paths.slice(0, index + 1),
    message: 'Imports run one way (scripts/import-order.js): move it down, or send a signal.',
  }));
}

const SCREENS = 'app/src/screens';
const screenZones = foldersIn(SCREENS).map(name => ({
  target: `${SCREENS}/${name}`,
  from: SCREENS,
  except: [name],
  message: 'Screens do not import each other: move what they share into components.',
}));

/** For ESLint's `import-x/no-restricted-paths`. */
export const importZones = [
  ...Object.entries(ORDER).flatMap(([parent, order]) => zonesOf(parent, order)),
  ...screenZones,
];
