import { randomUUID } from 'node:crypto';
import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import { PUBLIC_PAGES, routes, SOCKET_PATH } from '@giveaway/core';
import { expect, test } from 'vitest';
import { Client, openTown } from '../support';
import { SocketClient } from '../support/socket';
import { liveFully } from '../trust/life';
import { dump, moderatorOf, suspend } from '../trust/support';

/** Served beside the route table. Add to this only what holds nobody's data or guards itself. */
const OUTSIDE_THE_TABLE = [
  `GET ${SOCKET_PATH}`,
  'GET /*',
  'GET /',
  'GET /index.html',
  'GET /manifest.webmanifest',
  'GET /poster',
  'GET /assets/*',
  'GET /s/*',
  'GET /s/:token/:postId(^[\\da-f-]{36}$)',
  'GET /.well-known/apple-app-site-association',
  'GET /.well-known/assetlinks.json',
  ...['/unsubscribe', '/unsubscribe/*', '/answer', '/answer/*'].flatMap(path => [
    `GET ${path}`,
    `POST ${path}`,
  ]),
  'POST /auth/apple/return',
  ...PUBLIC_PAGES.map(page => `GET /${page}`),
];

const entries = Object.entries(routes);
const paramsOf = (path, value) =>
  Object.fromEntries([...path.matchAll(/:(\w+)/g)].map(([, key]) => [key, value(key)]));

test('the server serves the route table and nothing undeclared', async () => {
  const served = new Set();
  const listen = ({ fastify }) =>
    fastify.addHook('onRoute', ({ method, url }) => {
      for (const one of [method].flat()) if (one !== 'HEAD') served.add(`${one} ${url}`);
    });
  subscribe('fastify.initialization', listen);
  await openTown().finally(() => unsubscribe('fastify.initialization', listen));

  const declared = entries.map(([, { method, path }]) => `${method} /api${path}`);
  expect([...served].sort()).toEqual([...declared, ...OUTSIDE_THE_TABLE].sort());
  const rules = ['public', 'session', 'neighbour', 'moderator'];
  expect(entries.filter(([, { access }]) => !rules.includes(access))).toEqual([]);
});

test('only these routes are open to someone who is signed out', () => {
  expect(entries.flatMap(([name, { access }]) => (access === 'public' ? name : [])).sort()).toEqual(
    [
      'arrival',
      'getTown',
      'health',
      'mapTile',
      'openApi',
      'requestCode',
      'searchTowns',
      'sharedPost',
      'signInNonce',
      'signInProviders',
      'signInWithProvider',
      'verifyCode',
    ],
  );
});

test('every route refuses whoever its access rule leaves out', async () => {
  const town = await openTown();
  const [suspended, deleted, signedOut] = [
    await moderatorOf(town),
    await moderatorOf(town),
    await town.signUp(),
  ];
  await suspend(await moderatorOf(town), suspended);
  await deleted.call('deleteMe');
  await signedOut.call('signOut');
  const guarded = ['session', 'neighbour', 'moderator'];
  const callers = [
    [town.stranger, guarded, '401 signed_out'],
    [new Client(town, 'made-up'), guarded, '401 signed_out'],
    [signedOut, guarded, '401 signed_out'],
    [deleted, guarded, '401 signed_out'],
    [suspended, guarded, '403 suspended'],
    [await town.signIn(), ['neighbour', 'moderator'], '403 setup_required'],
    [await town.signUp(), ['moderator'], '403 forbidden'],
  ];

  for (const [caller, leftOutOf, refusal] of callers) {
    for (const [name, { access, path }] of entries) {
      if (!leftOutOf.includes(access)) continue;
      expect(await caller.outcome(name, { params: paramsOf(path, () => randomUUID()) }), name).toBe(
        refusal,
      );
    }
    if (leftOutOf.includes('neighbour')) {
      await expect(SocketClient.dial(town.url, caller.headers)).rejects.toThrow(
        refusal.slice(0, 3),
      );
    }
  }
  const aboutModeration = entries.filter(([, { path }]) => path.startsWith('/moderation'));
  expect(aboutModeration.filter(([, { access }]) => access !== 'moderator')).toEqual([]);
});

test('knowing the id of something private gets an outsider nowhere, on any route', async () => {
  const town = await openTown();
  const life = await liveFully(town);
  const { groupPost, gift, lamp, swap, loan, alert, place, message, filed, chatId, bensPhoto } =
    life;
  const ids = [groupPost, gift, lamp, swap, loan, alert, place, message, filed, life.address]
    .map(({ id }) => id)
    .concat(chatId, bensPhoto);
  const outsider = await town.signUp();
  const body = {
    userId: life.ada.id,
    text: 'Hello',
    title: 'Taken',
    keywords: 'taken',
    stars: 1,
    offeredText: 'Cake',
    startDate: loan.startDate,
    endDate: loan.endDate,
  };
  await town.ctx.jobs.stop();
  const before = await dump(town.ctx);

  const leaks = [];
  for (const [name, route] of entries) {
    if (!route.path.includes(':') || route.access === 'public') continue;
    for (const id of ids) {
      const input = { params: paramsOf(route.path, () => id), body: route.body && body };
      const outcome = await outsider.outcome(name, input);
      const unknown = await outsider.outcome(name, {
        ...input,
        params: paramsOf(route.path, () => randomUUID()),
      });
      if (outcome !== unknown) leaks.push(`${name}: ${outcome}, but ${unknown} for a made-up id`);
    }
  }
  expect(leaks).toEqual([]);
  // Refused requests count against the outsider's own rate, and change nothing else.
  const rateCounts = undefined;
  expect({ ...(await dump(town.ctx)), rateCounts }).toEqual({ ...before, rateCounts });
});
