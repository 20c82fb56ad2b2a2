import { readdirSync, readFileSync } from 'node:fs';
import { join, sep } from 'node:path';
import { expect, test } from 'vitest';
import { ORDER } from '../../../scripts/import-order.js';

const TABLES = {
  links: 'links linkPosts',
  identity: 'identities signInNonces',
  moderation: 'reports',
  loans: 'loans',
  swaps: 'swapProposals',
  groups: 'groups memberships',
  hiding: 'moderationActions',
  places: 'places',
  handover: 'pickups pickupThings closings handovers noShows receipts savedAddresses ratings',
  alerts: 'alerts questionTerms alertCircles matches matchReasons',
  chat: 'conversations messages addresses chatSeats',
  search: 'postTerms wordPieces indexVersions',
  posts: 'posts',
  notifications: 'notifications notificationMails pushTokens',
  safety: 'blocks mailboxes formerAccounts',
  accounts: 'signInCodes wrongCodes sentMails mailFault',
  // Another feature pins a photo by a row in reportPhotos.
  photos: 'photos reportPhotos',
  http: 'sessions',
  platform: 'users secrets jobs',
};
/** The one rule of who sees what, and the schema itself. */
const READ_ANY_TABLE = ['visibility', 'db'];

const root = join(import.meta.dirname, '../../src');
const sources = readdirSync(root, { recursive: true, encoding: 'utf8' })
  .filter(path => path.endsWith('.ts'))
  .map(path => ({
    path: path.replaceAll(sep, '/'),
    folder: path.split(sep)[0],
    code: readFileSync(join(root, path), 'utf8').replace(/\/\*[^]*?\*\/|^\s*\/\/.*/gm, ''),
  }));
const owners = new Map(
  Object.entries(TABLES).flatMap(([folder, names]) => names.split(' ').map(name => [name, folder])),
);
const pathsWith = pattern =>
  sources.filter(({ folder, code }) => folder !== 'db' && pattern.test(code)).map(one => one.path);

test('every table belongs to a folder', () => {
  const declared = sources.flatMap(({ code }) => {
    const body = /^export interface \w+Tables \{([^]*?)^\}/m.exec(code)?.[1] ?? '';
    return [...body.matchAll(/^ {2}(\w+):/gm)].map(([, name]) => name);
  });
  expect([...owners.keys()].sort()).toEqual(declared.sort());
});

test('no folder queries a table of one above it', () => {
  const rankOf = folder => ORDER['server/src'].indexOf(folder);
  const TABLE_USE = /(?:(?:From|Join|Table|Into)\(\s*'|\b(?:from|join|update|into) "?)(\w+)/g;
  const upward = sources
    .filter(({ folder }) => !READ_ANY_TABLE.includes(folder))
    .flatMap(({ path, folder, code }) =>
      [...code.matchAll(TABLE_USE)]
        .filter(([, table]) => owners.has(table) && rankOf(owners.get(table)) < rankOf(folder))
        .map(([, table]) => `${path}: ${table}`),
    );
  expect(upward).toEqual([]);
});

test('only changePosts changes a post', () => {
  expect(pathsWith(/updateTable\(\s*'posts|update "?posts/)).toEqual(['posts/lifecycle.ts']);
});

test('only db/ branches on the engine, and the move from one to the other', () => {
  expect(pathsWith(/engine [!=]==/)).toEqual(['backup/move.ts']);
});
