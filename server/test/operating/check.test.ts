import { spawnSync } from 'node:child_process';
import { rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test, vi } from 'vitest';
import { examine } from '../../src/upkeep/examine';
import { streetArchive } from '../map/street-archive';
import { emptyDatabase, openTown, scratchFolder, signUp, spawnServer } from '../support';
import { startHttpsProxy } from '../support/https-proxy';
import { freePort } from '../support/postgres';
import { CLI, runCommand } from '../support/process';
import { hasSmallDisks, onSmallDisk } from '../support/small-disk';
import { startSmtp } from '../support/smtp';
import { moderatorOf } from '../trust/support';

async function check(env) {
  const { code, stdout, stderr } = await runCommand(['check'], env);
  expect(stderr).toBe('');
  const toDo = stdout.match(/(?<=^TO DO +)\S.*/gm) ?? [];
  expect(code).toBe(toDo.length > 0 ? 1 : 0);
  return toDo;
}

const findingOf = async (town, topic) => (await examine(town.ctx)).find(one => one.topic === topic);
const faultWith = text => ({ isFault: true, text: expect.stringMatching(text) });

test('the check leads from an empty folder to a town that is well, and tells when it no longer is', async () => {
  const DATA_DIR = await scratchFolder();
  const env = { ...(await emptyDatabase()), DATA_DIR, PORT: String(await freePort()) };
  const trial = await spawnServer(env);
  const ada = await signUp(trial);
  expect((await check(env)).map(line => /[A-Z]+_[A-Z]+|moderator add/.exec(line)[0])).toEqual([
    'SMTP_URL',
    'PUBLIC_URL',
    'MAP_FILE',
    'OPERATOR_CONTACT',
    'moderator add',
    'BACKUP_DIR',
  ]);
  await runCommand(['moderator', 'add', ada.email], env);
  expect(await ada.call('townFaults')).toEqual({
    faults: ['mail', 'address', 'map', 'imprint', 'backup'],
  });
  await trial.stop();

  const [smtp, proxy] = [await startSmtp(), await startHttpsProxy(Number(env.PORT))];
  const MAP_FILE = join(DATA_DIR, 'town.pmtiles');
  await writeFile(MAP_FILE, streetArchive({ z: 14, x: 8802, y: 5373 }));
  Object.assign(env, smtp.env, proxy.env, { MAP_FILE, OPERATOR_CONTACT: 'Ada, Elm Street 4' });
  env.SMTP_URL = env.SMTP_URL.replace('//', '//town:hunter2@');
  const server = await spawnServer(env);
  expect(await check(env)).toEqual([]);
  expect(await ada.call('townFaults')).toEqual({ faults: [] });

  Object.assign(smtp.mood, { refusesAt: 'login', refusal: '535 5.7.8 Wrong password' });
  proxy.mood.hops = [];
  const faults = await check(env);
  expect(faults).toEqual([
    expect.stringMatching(/535 5.7.8.*SMTP_URL/),
    expect.stringContaining('X-Forwarded-For'),
  ]);
  expect(faults.join()).not.toContain('hunter2');
  smtp.mood.refusal = '';
  proxy.mood.hops = ['198.51.100.1', '198.51.100.2'];
  expect(await check(env)).toEqual([expect.stringContaining('TRUST_PROXY=2')]);
  await server.stop();
  expect(await check(env)).toEqual([expect.stringContaining('status 502')]);
  proxy.mood.port = (await openTown()).env.PORT;
  expect(await check(env)).toEqual([expect.stringContaining('other than this town')]);
});

test('a refused sender shows until a mail goes out, and so does a quota that is nearly spent', async () => {
  const smtp = await startSmtp();
  const town = await openTown({ ...smtp.env, MAILS_PER_DAY: '5', LOG_LEVEL: 'silent' });
  let number = 0;
  const askForCode = () =>
    town.stranger.outcome('requestCode', { body: { email: `${number++}@example.org` } });
  smtp.mood.refusal = '553 5.7.1 Sender address rejected';
  await askForCode();
  expect(await findingOf(town, 'mail')).toMatchObject(faultWith(/553 5.7.1.*MAIL_FROM/));
  smtp.mood.refusal = '';
  await askForCode();
  expect(await findingOf(town, 'mail')).toMatchObject({ isFault: false });
  await town.ctx.db
    .insertInto('sentMails')
    .values(Array(3).fill({ sentAt: town.now() }))
    .execute();
  expect(await findingOf(town, 'mail')).toMatchObject(faultWith('4 of 5 mails'));
});

test('moderators see a backup that fails or is overdue, and jobs that are set aside', async () => {
  const BACKUP_DIR = join(await scratchFolder(), 'backups');
  const town = await openTown({ BACKUP_DIR, LOG_LEVEL: 'silent' });
  const moderator = await moderatorOf(town);
  await moderator.post();
  async function faultsAfter(milliseconds) {
    await town.advance(milliseconds);
    return (await moderator.call('townFaults')).faults.filter(topic => /backup|jobs/.test(topic));
  }
  expect(await faultsAfter(HOUR_MS)).toEqual([]);
  const broken = vi.spyOn(town.ctx.photos, 'get').mockRejectedValue(new Error('EIO'));
  expect(await faultsAfter(2 * DAY_MS)).toEqual(['backup']);
  expect(await findingOf(town, 'backup')).toMatchObject(faultWith('EIO'));
  await town.ctx.db
    .updateTable('jobs')
    .set({ attempts: 99 })
    .where('error', 'is not', null)
    .execute();
  expect(await faultsAfter(HOUR_MS)).toEqual(['backup', 'jobs']);
  broken.mockRestore();
  expect(await faultsAfter(HOUR_MS)).toEqual([]);

  await town.ctx.jobs.stop();
  await rm(BACKUP_DIR, { recursive: true });
  expect(await faultsAfter(MINUTE_MS)).toEqual(['backup']);
});

test.runIf(hasSmallDisks)('a disk that is nearly full shows', async () => {
  const town = await openTown({ DATABASE_URL: undefined });
  const DATA_DIR = await scratchFolder();
  await town.stop();
  const bringData = [
    'sh',
    '-c',
    `cp ${town.env.DATA_DIR}/giveaway.sqlite ${DATA_DIR} && exec "$@"`,
    'sh',
  ];
  const [program, ...args] = [...onSmallDisk(DATA_DIR, 14_500), ...bringData, ...CLI, 'check'];
  const { stdout } = spawnSync(program, args, { env: { PATH: process.env.PATH, DATA_DIR } });
  expect(String(stdout)).toMatch(/^TO DO +Disk space: Only 0.0 GB/m);
});
