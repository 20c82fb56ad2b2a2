import { readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS, MINUTE_MS, SOCKET_CLOSE } from '@giveaway/core';
import { pino } from 'pino';
import { expect, onTestFinished, test, vi } from 'vitest';
import { createContext } from '../../src/platform/context';
import { purge } from '../../src/privacy/deletion';
import { HOLDINGS } from '../../src/privacy/holdings';
import { hashTerm } from '../../src/search/hashing';
import { Client, openTown } from '../support';
import { thread } from '../support/chat';
import { runCommand, ServerProcess } from '../support/process';
import { openSocket } from '../support/socket';
import { ADA, liveFully } from './life';
import {
  block,
  dump,
  exportOf,
  moderatorOf,
  queueOf,
  report,
  storedPhotos,
  suspend,
  tablesHolding,
} from './support';

/** Her word as the search index stores it. */
const INDEXED = new RegExp(`"(piece|term)":(${['quokka', 'okka'].map(hashTerm).join('|')})[,}]`);

async function photosOf({ db }, { id }) {
  const rows = await db.selectFrom('photos').select('key').where('uploaderId', '=', id).execute();
  return rows.map(({ key }) => key).sort();
}

async function expectErased(town, { ada, ben }) {
  const { ctx } = town;
  expect(await tablesHolding(ctx, ADA)).toEqual([]);
  expect(await photosOf(ctx, ada)).toEqual([]);
  expect(await storedPhotos(ctx)).toEqual(await photosOf(ctx, ben));
  const rows = await dump(ctx);
  for (const { table, by } of HOLDINGS.filter(({ erase }) => erase === 'delete')) {
    expect(rows[table], table).not.toContain(`"${by[0]}":"${ada.id}"`);
  }
  await town.advance(HOUR_MS);
  expect(await tablesHolding(ctx, INDEXED)).toEqual([]);
  expect(await ben.feedTitles({ q: 'ril', loose: true })).toEqual(['Drill']);
}

test('deletion hides everything before the purge has begun', async () => {
  const town = await openTown();
  const { ada, ben, offer, lamp, chatId } = await liveFully(town);
  const socket = await openSocket(town, ada);
  await town.ctx.jobs.stop();
  await ada.call('deleteMe');

  expect(await socket.closed).toBe(SOCKET_CLOSE.signedOut);
  expect(await ada.outcome('getMe')).toBe('401 signed_out');
  expect(await ben.outcome('getPost', { params: offer })).toBe('404 not_found');
  expect(await ben.outcome('getPhoto', { params: { key: offer.photoKeys[0] } })).toBe(
    '404 not_found',
  );
  expect(await ben.call('getPost', { params: lamp })).toMatchObject({ status: 'active' });
  const params = { id: chatId };
  expect(await ben.call('getConversation', { params })).toMatchObject({
    partner: { deleted: true },
    closed: true,
  });
  const answers = {};
  for (const name of ['feed', 'conversations', 'notifications', 'matches'])
    answers[name] = await ben.call(name);
  answers.loose = await ben.call('matches', { query: { loose: true } });
  answers.messages = await ben.call('messages', { params });
  answers.ratings = await ben.call('userRatings', { params: { id: ben.id } });
  expect(Object.keys(answers).filter(name => ADA.test(JSON.stringify(answers[name])))).toEqual([]);
});

test('the purge leaves nothing of the person, and the other side keeps what is theirs', async () => {
  const town = await openTown();
  const life = await liveFully(town);
  expect((await tablesHolding(town.ctx, ADA)).length).toBeGreaterThan(10);
  expect((await tablesHolding(town.ctx, INDEXED)).sort()).toEqual(['postTerms', 'wordPieces']);
  await life.ada.call('deleteMe');
  await town.settle();
  await expectErased(town, life);

  const { DATA_DIR } = town.ctx.settings;
  for (const file of await readdir(DATA_DIR, { withFileTypes: true })) {
    if (file.isFile())
      expect(/quokka/i.test(await readFile(join(DATA_DIR, file.name), 'latin1')), file.name).toBe(
        false,
      );
  }
  const messages = (await thread(life.ben, life.chatId)).filter(({ kind }) => kind !== 'system');
  expect(messages.map(({ kind }) => kind)).toEqual([
    'text',
    'removed',
    'removed',
    'removed',
    'removed',
    'photo',
  ]);
  expect(await life.ben.call('getMe')).toMatchObject({ ratingAvg: 5, ratingCount: 1 });
});

test('a purge that fails at each of its steps in turn still finishes', async () => {
  const town = await openTown({}, { log: pino({ level: 'silent' }) });
  const life = await liveFully(town);
  await town.ctx.jobs.stop();
  await life.ada.call('deleteMe');

  // Each step is cut off in its first transaction, then in its second, until it gets through.
  let [failures, cutOffAt] = [0, 0];
  for (let rest = { userId: life.ada.id }; rest;) {
    let transactions = 0;
    const transact = work =>
      town.ctx.transact(async tx => {
        const result = await work(tx);
        if (transactions++ === cutOffAt) throw new Error('Cut off');
        return result;
      });
    try {
      rest = await purge.step({ ...town.ctx, transact }, rest);
      cutOffAt = 0;
    } catch (error) {
      expect(error.message).toBe('Cut off');
      [failures, cutOffAt] = [failures + 1, cutOffAt + 1];
    }
  }
  expect(failures).toBeGreaterThan(10);
  await town.restart();
  await town.settle();
  await expectErased(town, life);
});

test('a purge finishes after its process was killed halfway', async () => {
  const town = await openTown();
  const life = await liveFully(town);
  const { seq: _seq, ...post } = await town.ctx.db
    .selectFrom('posts')
    .selectAll()
    .where('id', '=', life.gift.id)
    .executeTakeFirstOrThrow();
  for (let batch = 0; batch < 10; batch++) {
    const copies = Array.from({ length: 200 }, () => ({ ...post, id: crypto.randomUUID() }));
    await town.ctx.db.insertInto('posts').values(copies).execute();
  }
  await town.stop();

  const server = await ServerProcess.start({ ...town.env, PORT: '0' });
  onTestFinished(() => void server.child.kill('SIGKILL'));
  const watcher = await createContext(town.env);
  const titles = async () =>
    (
      await watcher.db
        .selectFrom('posts')
        .select('title')
        .where('ownerId', '=', life.ada.id)
        .execute()
    ).map(row => row.title);
  await new Client(server, life.ada.token).call('deleteMe');
  await vi.waitUntil(async () => (await titles()).includes(''), { interval: 1, timeout: 60_000 });
  await server.stop('SIGKILL');
  expect(await titles()).toContain(life.gift.title);
  await watcher.database.close();

  await town.start();
  await town.advance(MINUTE_MS);
  await expectErased(town, life);
});

test.each(['the case closes', 'day 30'])('an open case keeps its evidence until %s', async end => {
  const town = await openTown();
  const life = await liveFully(town);
  const { ada, ben, moderator, offer } = life;
  const filed = await report(ben, 'post', offer.id);
  await ada.call('deleteMe');
  await town.advance(28 * DAY_MS);
  expect((await queueOf(moderator)).at(-1)).toMatchObject({
    subject: { deleted: true },
    snapshot: { title: offer.title },
  });
  expect(await moderator.outcome('getPhoto', { params: { key: offer.photoKeys[0] } })).toBe('200');

  if (end === 'day 30') await town.advance(DAY_MS + HOUR_MS);
  else await moderator.call('dismissReport', { params: filed });
  await town.settle();
  await expectErased(town, life);
});

test('rejoining starts afresh but escapes no block, and the blocker does not learn the new name', async () => {
  const town = await openTown();
  const ben = await town.signUp();
  await ben.post({ title: 'Bike' });
  const first = await town.signUp({ email: 'ada@gmail.com' });
  await block(ben, first);

  let ada = first;
  for (const [name, email] of [
    ['Second', 'ada@googlemail.com'],
    ['Third', first.email],
  ]) {
    await ada.call('deleteMe');
    ada = await town.signUp({ name, email });
    await town.settle();
    expect(ada.id).not.toBe(first.id);
    expect(await ada.feedTitles()).toEqual([]);
    expect((await ben.call('blockedUsers')).items).toEqual([
      { id: first.id, displayName: '', deleted: true },
    ]);
    expect(Object.values(await exportOf(ben)).join()).not.toContain(ada.id);
  }
  await ben.call('unblockUser', { params: { userId: first.id } });
  expect(await ada.feedTitles()).toEqual(['Bike']);
});

test('rejoining escapes no suspension, whether it came before or after', async () => {
  const town = await openTown();
  const [ada, ben, moderator] = [await town.signUp(), await town.signUp(), await moderatorOf(town)];

  const action = await suspend(moderator, ada);
  expect((await runCommand(['account', 'delete', ada.email], town.env)).code).toBe(0);
  await town.settle();
  expect(await tablesHolding(town.ctx, new RegExp(ada.email))).toEqual([]);
  await expect(town.signIn(ada.email)).rejects.toThrow('suspended');
  await moderator.call('undoAction', { params: action });
  expect((await town.signIn(ada.email)).me.setupComplete).toBe(false);

  const filed = await report(moderator, 'user', ben.id);
  await ben.call('deleteMe');
  const back = await town.signUp({ email: ben.email });
  await moderator.call('suspendReported', { params: filed });
  expect(await back.outcome('getMe')).toBe('403 suspended');
});

test('forgetting words crosses batches and spares those that another post still has', async () => {
  const town = await openTown();
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const pieces = async () =>
    (await town.ctx.db.selectFrom('wordPieces').selectAll().execute()).length;
  const words = () => Array.from({ length: 60 }, () => crypto.randomUUID().slice(-12)).join(' ');
  const shared = words();
  await ben.post({ description: shared });
  const bens = await pieces();
  for (const description of [shared, words(), words()]) await ada.post({ description });
  expect(await pieces()).toBeGreaterThan(4000);
  await ada.call('deleteMe');
  await town.advance(HOUR_MS);
  expect(await pieces()).toBe(bens);
});
