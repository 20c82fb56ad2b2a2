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
  'app/src/screens': [
    'Home',
    'MyPosts',
    'PostDetail',
    'Pickups',
    'Chats',
    'Profile',
    'Share',
    'Settings',
    'Moderation',
    'Map',
    'Places',
    'Matches',
    'Wanted',
    'Posting',
    'Alerts',
    'PublicProfile',
    'Ratings',
    'Handover',
    'Loans',
    'Swaps',
    'Groups',
    'Inbox',
    'Safety',
    'Setup',
    'Welcome',
  ],
  'app/src/components': [
    'handover',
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

function zonesOf(parent, order) {
  const unplaced = readdirSync(join(import.meta.dirname, '..', parent), { withFileTypes: true })
    .filter(entry => entry.isDirectory() && !order.includes(entry.name))
    .map(entry => `${parent}/${entry.name}`);
  if (unplaced.length > 0) throw new Error(`Give ${unplaced} a place in scripts/import-order.js.`);
  const paths = order.map(name => `${parent}/${name}`);
  return paths.slice(1).map((target, index) => ({
    target,
    from: paths.slice(0, index + 1),
    message: 'Imports run one way (scripts/import-order.js): move it down, or send a signal.',
  }));
}

/** For ESLint's `import-x/no-restricted-paths`. */
export const importZones = Object.entries(ORDER).flatMap(([parent, order]) =>
  zonesOf(parent, order),
);
