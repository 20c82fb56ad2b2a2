import { MINUTE_MS, PHOTO_SIZES } from '@giveaway/core';
import { expect, onTestFinished, test, vi } from 'vitest';
import {
  Client,
  emptyDatabase,
  jpeg,
  openTown,
  outcomeOf,
  scratchFolder,
  signUp,
  spawnServer,
} from '../support';
import { ask } from '../support/chat';
import { startPostgres } from '../support/postgres';
import { runCommand } from '../support/process';
import { hasS3, startS3 } from '../support/s3';
import { openSocket } from '../support/socket';
import { ADA, liveFully } from '../trust/life';
import { tablesHolding } from '../trust/support';

const patiently = check => vi.waitFor(check, { timeout: 60_000, interval: 200 });

test('while PostgreSQL restarts callers are told, and both servers then recover by themselves', async () => {
  const postgres = await startPostgres();
  onTestFinished(postgres.remove);
  const env = { DATABASE_URL: `${postgres.url}postgres`, DATA_DIR: await scratchFolder() };
  const [east, west] = await Promise.all([spawnServer(env), spawnServer(env)]);
  const [giver, seeker] = [await signUp(east), await signUp(west)];
  const post = await giver.post();
  const stale = await openSocket(east, giver);

  await postgres.halt();
  expect([await giver.outcome('feed'), await seeker.outcome('health')]).toEqual([
    '503 unavailable',
    '503 unavailable',
  ]);
  await postgres.resume();

  // Broadcasts may have been missed, so clients are made to reconnect and catch up.
  await stale.closed;
  const socket = await openSocket(east, giver);
  await ask(seeker, post.id, { text: 'Back again' });
  expect(await socket.next('message:new')).toMatchObject({ text: 'Back again' });
});

test('move-to-postgres carries everything over, and only into an empty database', async () => {
  const small = await openTown({ DATABASE_URL: undefined });
  const giver = await small.signUp();
  await giver.post({ title: 'Brass lamp' });
  await small.settle();
  const { DATABASE_URL } = await emptyDatabase();
  const move = () => runCommand(['move-to-postgres', DATABASE_URL], small.env);
  expect((await move()).stderr).toContain('a server is already running');
  await small.stop();
  expect((await move()).code).toBe(0);
  expect(await move()).toMatchObject({
    code: 1,
    stderr: expect.stringContaining('already holds data'),
  });

  const moved = new Client(
    await spawnServer({ DATABASE_URL, DATA_DIR: small.env.DATA_DIR }),
    giver.token,
  );
  await moved.post({ title: 'Desk lamp' });
  expect(await moved.feedTitles({ q: 'lamp' })).toEqual(['Desk lamp', 'Brass lamp']);
});

test.runIf(hasS3)(
  'photos move to S3, are shared by servers, and outlast an outage',
  { timeout: 300_000 },
  async () => {
    const s3 = await startS3();
    const small = await openTown({ DATABASE_URL: undefined });
    const { token } = await small.signUp();
    const [earlier] = (await new Client(small, token).post()).photoKeys;
    await small.stop();
    const { DATABASE_URL } = await emptyDatabase();
    expect(
      await runCommand(['move-to-postgres', DATABASE_URL], { ...small.env, ...s3.env }),
    ).toMatchObject({ code: 0, stderr: '' });

    const start = async () =>
      new Client(
        await spawnServer({ DATABASE_URL, DATA_DIR: await scratchFolder(), ...s3.env }),
        token,
      );
    const [east, west] = [await start(), await start()];
    for (const key of [earlier, await east.upload()])
      expect(await west.outcome('getPhoto', { params: { key } })).toBe('200');
    expect((await fetch(`${s3.env.S3_ENDPOINT}/photos/${earlier}.full.jpg`)).status).toBe(403);

    s3.freeze();
    expect(await outcomeOf(await east.sendPhoto(await jpeg()))).toBe('503 unavailable');
    expect(await west.feedTitles()).toHaveLength(1);
    s3.thaw();
    await patiently(() => east.post());

    const wrongKey = await runCommand([], {
      ...small.env,
      ...s3.env,
      S3_SECRET_ACCESS_KEY: 'wrong',
    });
    expect(wrongKey.stderr).toMatch(/^S3_ENDPOINT: .*403\)\n$/);
  },
);

test.runIf(hasS3)(
  'deleting an account empties S3 of its photos, also after an outage',
  { timeout: 300_000 },
  async () => {
    const s3 = await startS3();
    const town = await openTown({ ...s3.env, LOG_LEVEL: 'silent' });
    const { ada, ben } = await liveFully(town);
    const photos = await town.ctx.db.selectFrom('photos').selectAll().execute();
    async function filesOf({ id }) {
      const reads = photos
        .filter(photo => photo.uploaderId === id)
        .flatMap(({ key }) => PHOTO_SIZES.map(size => s3.store.get(key, size)));
      return (await Promise.all(reads)).filter(Boolean).length;
    }
    expect([await filesOf(ada), await filesOf(ben)]).toEqual([16, 8]);

    s3.freeze();
    await ada.call('deleteMe');
    const failed = town.ctx.db.selectFrom('jobs').select('name').where('error', 'is not', null);
    await expect
      .poll(() => failed.execute(), { timeout: 200_000, interval: 250 })
      .toContainEqual({ name: 'account.purge' });
    s3.thaw();
    await town.advance(MINUTE_MS);
    expect([await filesOf(ada), await filesOf(ben)]).toEqual([0, 8]);
    expect(await tablesHolding(town.ctx, ADA)).toEqual([]);
  },
);
