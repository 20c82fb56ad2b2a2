import { readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { createBackup } from '../../src/backup/create';
import { readSettings } from '../../src/platform/settings';
import { Client, openTown, scratchFolder, spawnServer } from '../support';
import { CLI, runCommand } from '../support/process';
import { hasSmallDisks, onSmallDisk } from '../support/small-disk';
import { THIRD_RELEASE, townOfThirdRelease, upgraded } from './released-data';

const backupsIn = async folder =>
  (await readdir(folder)).filter(name => name.includes('.backup')).sort();

async function backingUp(env = {}) {
  const BACKUP_DIR = join(await scratchFolder(), 'backups');
  const town = await openTown({ BACKUP_DIR, ...env });
  await town.settle();
  await (await town.signUp()).post();
  await town.advance(HOUR_MS);
  return { town, BACKUP_DIR, backups: () => backupsIn(BACKUP_DIR) };
}

test('an https address brings a proxy and backups with it', () => {
  const env = { DATA_DIR: '/town', SMTP_URL: 'smtp://127.0.0.1', MAIL_FROM: 'town@example.org' };
  const real = { ...env, PUBLIC_URL: 'https://town.example' };
  expect(readSettings(env)).toMatchObject({ TRUST_PROXY: 0, BACKUP_DIR: undefined });
  expect(readSettings(real)).toMatchObject({ TRUST_PROXY: 1, BACKUP_DIR: '/town/backups' });
  expect(readSettings({ ...real, TRUST_PROXY: '2', BACKUP_DIR: '/disk' })).toMatchObject({
    TRUST_PROXY: 2,
    BACKUP_DIR: '/disk',
  });
});

test('a backup is made each night of the town’s, and the newest five are kept', async () => {
  const { town, backups } = await backingUp({ TOWN_CENTRE: '35.68,139.69' });
  expect(await backups()).toHaveLength(1);
  await town.advance(DAY_MS - (town.now() % DAY_MS) + 12.5 * HOUR_MS);
  for (let hours = 0; hours < 6 * 24; hours += 2) await town.advance(2 * HOUR_MS);
  // Half past three in Tokyo.
  expect(await backups()).toEqual(
    Array(5).fill(expect.stringMatching(/^nightly-.*T18\d+Z\.backup$/)),
  );
});

test('no backup of this town outlives 30 days, nor a part of one an hour, and other files stay', async () => {
  const { town, BACKUP_DIR, backups } = await backingUp();
  await createBackup(town.ctx, join(BACKUP_DIR, 'by-hand.backup'), () => {});
  await createBackup((await openTown()).ctx, join(BACKUP_DIR, 'other-town.backup'), () => {});
  await writeFile(join(BACKUP_DIR, 'killed.backup.part'), 'ada@example.org');
  await town.advance(20 * DAY_MS);
  const nightly = expect.stringMatching(/^nightly-/);
  expect(await backups()).toEqual(['by-hand.backup', nightly, nightly, 'other-town.backup']);
  await town.advance(60 * DAY_MS);
  expect(await backups()).toEqual([nightly, 'other-town.backup']);
});

test('backups go on when the photos are lost, and push out none that still has them', async () => {
  const { town, backups } = await backingUp();
  const [withPhotos] = await backups();
  await rm(join(town.env.DATA_DIR, 'photos'), { recursive: true });
  for (let night = 0; night < 5; night++) await town.advance(2 * DAY_MS);
  expect(await backups()).toHaveLength(6);
  expect(await backups()).toContain(withPhotos);
});

test.runIf(hasSmallDisks).each([
  ['nearly full', 14_500],
  ['full', 16_384],
])('with the backups’ disk %s, the server starts and fills nothing', async (_, usedKb) => {
  const town = await openTown();
  const { token, email } = await town.signUp();
  const BACKUP_DIR = await scratchFolder();
  const env = { ...town.env, BACKUP_DIR, DELETION_LOG: join(BACKUP_DIR, 'log') };
  // The hour since the last look has passed.
  await town.ctx.jobs.stop();
  await town.ctx.db.deleteFrom('jobs').execute();
  await town.stop();
  const server = await spawnServer(env, [...onSmallDisk(BACKUP_DIR, usedKb), ...CLI]);
  await expect.poll(() => server.log, { timeout: 20_000 }).toMatch(/no room for another backup/);
  expect(await backupsIn(`/proc/${server.child.pid}/root${BACKUP_DIR}`)).toEqual([]);
  expect(await new Client(server, token).call('getMe')).toMatchObject({ email });
});

test('SQLite is saved before a migration, as a backup that restores and that expires', async ({
  skip,
}) => {
  const env = await townOfThirdRelease();
  skip(Boolean(env.DATABASE_URL));
  const { town, advance } = await upgraded(env, THIRD_RELEASE);
  const saved = join(env.DATA_DIR, 'before-upgrade.backup');
  expect(String(await readFile(saved))).toContain('23-post-links');
  expect(String(await readFile(saved))).not.toContain('29-upkeep');
  const gus = new Client(town, THIRD_RELEASE.tokens.gus);
  const { photoKeys } = (await gus.call('feed')).items[0];
  await gus.post({ title: 'Newer vase' });
  const restore = ['restore', '--overwrite', '--without-deletion-log', saved];
  expect(await runCommand(restore, town.env)).toMatchObject({ code: 0 });
  await town.settle();
  expect(await gus.feedTitles()).not.toContain('Newer vase');
  expect(await gus.outcome('getPhoto', { params: { key: photoKeys[0] } })).toBe('200');

  await advance(30 * DAY_MS);
  expect(await backupsIn(env.DATA_DIR)).toEqual([]);
});
