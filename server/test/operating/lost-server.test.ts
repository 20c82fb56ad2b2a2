import { copyFile, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { createBackup } from '../../src/backup/create';
import { restoreBackup } from '../../src/backup/restore';
import { deleteAccount } from '../../src/privacy/deletion';
import { Client, openTown, scratchFolder } from '../support';
import { runCommand } from '../support/process';
import { block, tablesHolding } from '../trust/support';

/** Ada leaves between Monday's and Tuesday's backup, and Ben after both. Cem has blocked Ada. */
async function lostTown() {
  const folder = await scratchFolder();
  const [monday, tuesday, log] = ['mo.backup', 'tu.backup', 'log'].map(name => join(folder, name));
  const town = await openTown({ DELETION_LOG: log });
  const [ada, ben, cem] = [await town.signUp(), await town.signUp(), await town.signUp()];
  await ada.post({ title: 'Brass lamp' });
  await ben.post({ title: 'Oak chair' });
  await cem.post({ title: 'Blue vase' });
  await block(cem, ada);
  await copyFile(log, `${log}-of-monday`);
  const leftAt = new Map();
  for (const [file, leaving] of [
    [monday, ada],
    [tuesday, ben],
  ]) {
    await createBackup(town.ctx, file, () => {});
    leftAt.set(leaving, town.now());
    await leaving.call('deleteMe');
    await town.settle();
  }

  const next = await openTown();
  async function restore(args, env = {}) {
    const result = await runCommand(['restore', ...args], { ...next.env, ...env });
    await next.settle();
    return result;
  }
  const titles = async () => (await next.signUp()).feedTitles();
  return { next, ada, ben, leftAt, monday, tuesday, log, restore, titles };
}

const knownUntil = stdout => Date.parse(/known up to (\S+Z)/.exec(stdout)[1]);

test('with the deletion log, nobody who left comes back, and rejoining escapes no block', async () => {
  const { next, ada, ben, leftAt, monday, log, restore, titles } = await lostTown();
  const { stdout, stderr } = await restore([monday], { DELETION_LOG: log, LOG_LEVEL: 'info' });
  expect(stderr).toBe('');
  expect(stdout).toContain('stay deleted: 2.');
  expect(knownUntil(stdout)).toBeGreaterThanOrEqual(leftAt.get(ben));
  expect(await titles()).toEqual(['Blue vase']);
  expect(await new Client(next, ben.token).outcome('getMe')).toBe('401 signed_out');
  expect(await (await next.signUp({ email: ada.email })).feedTitles()).toEqual([]);
  expect(await readFile(join(next.env.DATA_DIR, 'deletions.log'), 'utf8')).toContain(ben.id);
});

test('another town’s log, none, or one older than the backup restores nothing', async () => {
  const { tuesday, log, restore, titles } = await lostTown();
  for (const DELETION_LOG of [undefined, `${log}-missing`, `${log}-of-monday`]) {
    expect(await restore([tuesday], { DELETION_LOG })).toMatchObject({
      code: 1,
      stderr: expect.stringMatching(/would come back.*--without-deletion-log/),
    });
  }
  expect(await titles()).toEqual([]);
});

test('without the log, newer backups in the folder still count, and the rest is said', async () => {
  const { ada, ben, leftAt, monday, restore, titles } = await lostTown();
  await writeFile(monday.replace('mo.backup', 'damaged.backup'), 'Dear diary, '.repeat(100));
  const { stdout } = await restore(['--without-deletion-log', monday]);
  expect(stdout).toMatch(/stay deleted: 1\.\n.*are back/);
  expect(knownUntil(stdout)).toBeGreaterThan(leftAt.get(ada));
  expect(knownUntil(stdout)).toBeLessThanOrEqual(leftAt.get(ben));
  expect(await titles()).toEqual(['Blue vase', 'Oak chair']);
});

test('with an earlier copy of the log, it says from when deletions are unknown', async () => {
  const { ada, leftAt, monday, tuesday, log, restore } = await lostTown();
  await rm(tuesday);
  const { stdout } = await restore([monday], { DELETION_LOG: `${log}-of-monday` });
  expect(stdout).toMatch(/stay deleted: 0\.\n.*are back/);
  expect(knownUntil(stdout)).toBeLessThanOrEqual(leftAt.get(ada));
});

test('many deletions at once are logged once each', async () => {
  const town = await openTown();
  const ids = [];
  for (let count = 0; count < 12; count++) ids.push((await town.signIn()).id);
  await town.ctx.transact(async tx => {
    for (const id of ids) await deleteAccount(town.ctx, tx, id);
  });
  await town.settle();
  const log = await readFile(join(town.env.DATA_DIR, 'deletions.log'), 'utf8');
  expect(log.match(/^[\w-]{36}$/gm).sort()).toEqual(ids.sort());
});

test('a start makes up for what the log lacks, and names a log that cannot be written', async () => {
  const town = await openTown();
  const ada = await town.signUp();
  await ada.call('deleteMe');
  await town.settle();
  const log = join(town.env.DATA_DIR, 'deletions.log');
  await rm(log);
  await town.restart();
  expect(await readFile(log, 'utf8')).toContain(ada.id);
  await expect(openTown({ DELETION_LOG: join(log, 'below') })).rejects.toThrow(/^DELETION_LOG: /);
});

test('the backup folder alone brings a town back, without those who have left', async () => {
  const BACKUP_DIR = await scratchFolder();
  const town = await openTown({ BACKUP_DIR });
  await town.settle();
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  await Promise.all([ada.post({ title: 'Brass lamp' }), ben.post({ title: 'Oak chair' })]);
  await town.advance(HOUR_MS);
  await ada.call('deleteMe');
  await town.settle();
  await town.stop();

  const next = await openTown({ BACKUP_DIR });
  await next.advance(HOUR_MS);
  const backups = (await readdir(BACKUP_DIR)).filter(name => name.endsWith('.backup'));
  expect(backups).toHaveLength(1);
  const restored = await runCommand(['restore', join(BACKUP_DIR, backups[0])], next.env);
  expect(restored).toMatchObject({ code: 0, stderr: '' });
  await next.settle();
  expect(await (await next.signUp()).feedTitles()).toEqual(['Oak chair']);
});

test('a deletion is forgotten only when no backup from before it is accepted any more', async () => {
  const town = await openTown();
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const file = join(await scratchFolder(), 'old.backup');
  await createBackup(town.ctx, file, () => {});
  await ada.call('deleteMe');
  const log = () => readFile(join(town.env.DATA_DIR, 'deletions.log'), 'utf8');
  const restore = () =>
    restoreBackup(town.ctx, file, { overwrite: true, withoutDeletionLog: false }, () => {});
  await town.advance(360 * DAY_MS);
  expect(await log()).toContain(ada.id);
  await town.advance(6 * DAY_MS);
  await expect(restore()).rejects.toThrow(/would come back.*remembered for a year/);
  await town.advance(42 * DAY_MS);
  expect(await log()).not.toContain(ada.id);
  expect(await tablesHolding(town.ctx, new RegExp(ada.id))).toEqual([]);
  await expect(restore()).rejects.toThrow('remembered for a year');
  expect((await town.signIn(ben.email)).id).toBe(ben.id);
});
