import { spawn, spawnSync } from 'node:child_process';
import { randomBytes, randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { readFile, rm, writeFile } from 'node:fs/promises';
import { setTimeout as sleep } from 'node:timers/promises';
import { expect, onTestFinished, test } from 'vitest';
import {
  emptyDatabase,
  jpeg,
  openTown,
  outcomeOf,
  scratchFolder,
  signUp,
  spawnServer,
} from '../support';
import { ask } from '../support/chat';
import { freePort } from '../support/postgres';
import { CLI } from '../support/process';
import { hasSmallDisks, onSmallDisk } from '../support/small-disk';
import { smtpSettings, startSmtp } from '../support/smtp';

test(
  '20 rounds of kill -9 under writes lose no acknowledged post, photo or message',
  { timeout: 400_000 },
  async () => {
    const env = {
      ...(await emptyDatabase()),
      DATA_DIR: await scratchFolder(),
      PORT: String(await freePort()),
    };
    let server = await spawnServer(env);
    const [owner, visitor] = [await signUp(server), await signUp(server)];
    const params = { id: await ask(visitor, (await owner.post()).id) };
    const acknowledged = { posts: [], photos: [], messages: [] };

    for (let round = 0; round < 20; round++) {
      const giver = await signUp(server);
      const writes = {
        posts: async () => (await giver.post()).id,
        photos: async () => [giver, await giver.upload()],
        messages: async () =>
          (await visitor.call('sendMessage', { params, body: { text: randomUUID() } })).id,
      };
      const writeOnce = async kind => acknowledged[kind].push(await writes[kind]());
      await Promise.all(Object.keys(writes).map(writeOnce));
      const writers = Promise.allSettled(
        Object.keys(writes).map(async kind => {
          for (let count = 0; count < 500; count++) await writeOnce(kind);
        }),
      );
      await sleep(5 + ((round * 37) % 90));
      await server.stop('SIGKILL');
      await writers;
      server = await spawnServer(env);
    }

    for (const id of acknowledged.posts) {
      const { photoKeys } = await visitor.call('getPost', { params: { id } });
      acknowledged.photos.push([visitor, photoKeys[0]]);
    }
    for (const [person, key] of acknowledged.photos)
      expect(await person.outcome('getPhoto', { params: { key } })).toBe('200');
    const stored = [];
    for (let cursor; cursor !== null;) {
      const page = await owner.call('messages', { params, query: { cursor } });
      stored.push(...page.items.map(message => message.id));
      cursor = page.nextCursor;
    }
    expect(stored).toEqual(expect.arrayContaining(acknowledged.messages));
  },
);

test('with the mail server down, sign-in says so and works again once it is back', async () => {
  const port = await freePort();
  const town = await openTown({ ...smtpSettings(port), LOG_LEVEL: 'silent' });
  const request = () =>
    town.stranger.outcome('requestCode', { body: { email: 'ada@example.org' } });
  for (let attempt = 0; attempt < 8; attempt++)
    expect(await request()).toBe('503 mail_unavailable');
  await startSmtp(port);
  expect(await request()).toBe('200');
});

test.runIf(hasSmallDisks)(
  'a full disk is named, loses nothing, and heals once there is room',
  async () => {
    const DATA_DIR = await scratchFolder();
    const server = await spawnServer({ DATA_DIR }, [...onSmallDisk(DATA_DIR), ...CLI]);
    const me = await signUp(server);
    await me.post({ title: 'Before' });

    const ballast = `/proc/${server.child.pid}/root${DATA_DIR}/ballast`;
    await expect(writeFile(ballast, randomBytes(17 * 2 ** 20))).rejects.toThrow('ENOSPC');
    expect(await outcomeOf(await me.sendPhoto(await jpeg()))).toBe('507 storage_full');
    expect(await me.outcome('createPost', { body: { type: 'wanted', title: 'During' } })).toBe(
      '507 storage_full',
    );
    expect(await me.feedTitles()).toEqual(['Before']);

    await rm(ballast);
    await me.post({ title: 'After' });
    expect(await me.feedTitles()).toEqual(['After', 'Before']);
  },
);

/** Only root may attach to a running process on every Linux. */
const canTrace = process.getuid?.() === 0 && spawnSync('strace', ['-V']).status === 0;

test.runIf(canTrace)('nobody is shown or mailed a change that the disk has not taken', async () => {
  const server = await spawnServer({ DATA_DIR: await scratchFolder() });
  const [giver, collector] = [await signUp(server), await signUp(server)];
  const post = await giver.post();
  await ask(collector, post.id);
  const reserve = () =>
    giver.outcome('reservePost', { params: post, body: { userId: collector.id } });
  const known = async () => [
    (await collector.call('getPost', { params: post })).status,
    (await collector.call('notifications')).items.map(item => item.kind),
  ];

  const failFlushes = '-f -e trace=fsync,fdatasync -e inject=fsync,fdatasync:error=EIO -p';
  const tracer = spawn('strace', [...failFlushes.split(' '), String(server.child.pid)]);
  onTestFinished(() => void tracer.kill());
  await once(tracer.stderr, 'data');
  expect(await reserve()).toBe('500 server_error');
  expect(await known()).toEqual(['active', []]);

  tracer.kill();
  await once(tracer, 'close');
  expect(await reserve()).toBe('200');
  expect(await known()).toEqual(['reserved', ['reservedForYou']]);
});

test.runIf(process.platform === 'linux')(
  'a frozen photo worker shows in health, and is replaced',
  async () => {
    const server = await spawnServer({ DATA_DIR: await scratchFolder() });
    const me = await signUp(server);
    await me.upload();
    const { pid } = server.child;
    process.kill(Number(await readFile(`/proc/${pid}/task/${pid}/children`, 'utf8')), 'SIGSTOP');

    const upload = me.sendPhoto(await jpeg());
    await expect
      .poll(() => me.outcome('health'), { timeout: 60_000, interval: 500 })
      .toBe('503 unavailable');
    expect(await outcomeOf(await upload)).toBe('503 unavailable');
    expect(await outcomeOf(await me.sendPhoto(await jpeg()))).toBe('200');
    expect(await me.outcome('health')).toBe('200');
  },
);

test('a server goes on answering when a newer command adds a column under it', async () => {
  const town = await openTown({ LOG_LEVEL: 'silent' });
  const me = await town.signUp();
  const [before] = await Promise.all(Array.from({ length: 20 }, () => me.call('getMe')));
  await town.ctx.db.schema.alterTable('users').addColumn('later', 'text').execute();
  const after = await Promise.all(Array.from({ length: 20 }, () => me.call('getMe')));
  expect(after).toEqual(Array(20).fill(before));
});
