import { randomUUID } from 'node:crypto';
import { symlink, utimes } from 'node:fs/promises';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { DAY_MS, PHOTO_SIZES } from '@giveaway/core';
import { expect, test } from 'vitest';
import { removeSomeStrays } from '../../src/photos/strays';
import { jpeg, openTown, scratchFolder } from '../support';
import { runCommand } from '../support/process';
import { hasS3, startS3 } from '../support/s3';
import { storedPhotos } from '../trust/support';

async function addStray({ ctx }) {
  const key = randomUUID();
  for (const size of PHOTO_SIZES) await ctx.photos.put(key, size, await jpeg());
  return key;
}

async function dateFiles({ env }, key, storedAt) {
  for (const size of PHOTO_SIZES) {
    const file = join(env.DATA_DIR, 'photos', key.slice(0, 2), `${key}.${size}.jpg`);
    await utimes(file, storedAt, storedAt);
  }
}

async function sweepByHand({ ctx }) {
  for (let position = {}; position;) position = await removeSomeStrays(ctx, position);
}

test('files that no row names are swept after a day, and the others stay', async () => {
  const town = await openTown({ DATABASE_URL: undefined });
  const ada = await town.signUp();
  const kept = [await ada.post(), await ada.post()].flatMap(post => post.photoKeys).sort();
  for (let count = 0; count < 5; count++) await addStray(town);
  const recent = await addStray(town);
  await dateFiles(town, recent, new Date(town.now() + DAY_MS / 2));
  await town.advance(1.1 * DAY_MS);
  expect(await storedPhotos(town.ctx)).toEqual([...kept, recent].sort());
  await town.advance(DAY_MS);
  expect(await storedPhotos(town.ctx)).toEqual(kept);
});

test('the operator sweeps them with a command', async () => {
  const town = await openTown();
  const { photoKeys } = await (await town.signUp()).post();
  await town.ctx.db
    .updateTable('users')
    .set({ createdAt: town.now() - 3 * DAY_MS })
    .execute();
  for (const key of [await addStray(town), ...photoKeys])
    await dateFiles(town, key, new Date(town.now() - 2 * DAY_MS));
  expect((await runCommand(['sweep-photos'], town.env)).stdout).toContain('Deleted');
  expect(await storedPhotos(town.ctx)).toEqual(photoKeys);
});

test('a server that is started on the wrong database sweeps none of the town’s photos', async () => {
  const town = await openTown({ DATABASE_URL: undefined });
  const { photoKeys } = await (await town.signUp()).post();
  const DATA_DIR = await scratchFolder();
  await symlink(join(town.env.DATA_DIR, 'photos'), join(DATA_DIR, 'photos'));
  const mistaken = await openTown({ DATA_DIR });
  await mistaken.advance(2 * DAY_MS);
  await mistaken.signUp();
  await mistaken.advance(2 * DAY_MS);
  expect(await storedPhotos(town.ctx)).toEqual(photoKeys);
});

test('two databases on one folder leave each other’s photos alone', async ({ skip }) => {
  const first = await openTown();
  skip(!first.env.DATABASE_URL, 'Two SQLite databases cannot be in one folder');
  await first.signUp();
  const second = await openTown({ DATA_DIR: first.env.DATA_DIR, DATABASE_URL: undefined });
  const posts = [await (await second.signUp()).post(), await (await first.signUp()).post()];
  await first.advance(2 * DAY_MS);
  await second.advance(2 * DAY_MS);
  expect(await storedPhotos(first.ctx)).toEqual(posts.flatMap(post => post.photoKeys).sort());
});

test.runIf(hasS3)(
  'in a bucket, with or without versions, nothing is left of a photo',
  { timeout: 300_000 },
  async () => {
    const s3 = await startS3();
    const town = await openTown(s3.env);
    const [ada, ben] = [await town.signUp(), await town.signUp()];
    const listing = async () => (await s3.call('?versions')).text();
    const [bens] = (await ben.post()).photoKeys;
    // The store gives its times in whole seconds.
    await sleep(1000);
    const plainStray = await addStray(town);
    await town.advance(2 * DAY_MS);
    // It may be a photo of another town, or this server a test restore of the live one.
    expect(await listing()).toContain(plainStray);
    await sweepByHand(town);
    expect(await listing()).not.toContain(plainStray);

    const body = '<VersioningConfiguration><Status>Enabled</Status></VersioningConfiguration>';
    expect((await s3.call('?versioning', { method: 'PUT', body })).status).toBe(200);
    const [adas] = (await ada.post()).photoKeys;
    await town.ctx.photos.put(adas, 'full', await jpeg());
    const [stray, deletedEarlier] = [await addStray(town), await addStray(town)];
    for (const size of PHOTO_SIZES)
      await s3.call(`/${deletedEarlier}.${size}.jpg`, { method: 'DELETE' });
    expect(await listing()).toContain(deletedEarlier);
    await ada.call('deleteMe');
    await town.settle();
    expect(await listing()).not.toContain(adas);
    await town.advance(2 * DAY_MS);
    await sweepByHand(town);
    expect(await listing()).not.toMatch(new RegExp(`${stray}|${deletedEarlier}`));
    expect(await ben.outcome('getPhoto', { params: { key: bens } })).toBe('200');
  },
);
