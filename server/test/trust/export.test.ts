import { randomBytes, randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { finished } from 'node:stream/promises';
import { setTimeout as sleep } from 'node:timers/promises';
import { setFlagsFromString } from 'node:v8';
import { runInNewContext } from 'node:vm';
import { pino } from 'pino';
import { expect, test, vi } from 'vitest';
import { exportAccount } from '../../src/privacy/export';
import { HOLDINGS } from '../../src/privacy/holdings';
import { openTown } from '../support';
import { runCommand } from '../support/process';
import { BEN_PRIVATE, liveFully } from './life';
import { dump, exportOf, moderatorOf, storedPhotos, suspend, unzip } from './support';

/** Any other column that is named like a reference is taken to hold a user id. */
const NOT_USERS =
  /^(post|offeredPost|group|conversation|report|action|target|ref|session|client|link|wanted|pickup|swapChat|calendar)Id$|^goBy$/;

test('every column that holds a user id is declared for export and deletion', async () => {
  const town = await openTown();
  const { ada, ben, cem, moderator } = await liveFully(town);
  const anyone = new RegExp([ada, ben, cem, moderator].map(({ id }) => id).join('|'));
  const rows = await dump(town.ctx);

  const undeclared = [];
  for (const { name, columns } of await town.ctx.db.introspection.getTables()) {
    const holding = HOLDINGS.find(({ table }) => table === name);
    const declared = [...(holding?.by ?? []), ...(holding?.mentions ?? [])];
    for (const { name: column } of columns) {
      if (/(Id|By)$/.test(column) && !NOT_USERS.test(column) && !declared.includes(column)) {
        undeclared.push(`${name}.${column}`);
      }
    }
    // A job's payload names a user only until the job has run.
    if (!holding && name !== 'jobs' && anyone.test(rows[name])) undeclared.push(name);
  }
  expect(undeclared).toEqual([]);
});

test('the export holds all that is mine and nothing private of anyone else', async () => {
  const town = await openTown();
  const { ada, ben, gift, bensPhoto } = await liveFully(town);
  // Her mail has gone out by then, however quickly her life ran.
  await town.advance(5 * 60_000);
  const files = await exportOf(ada);
  const json = table => JSON.parse(String(files[`${table}.json`]));

  expect(json('users')).toMatchObject([{ email: ada.email, homeLat: 52.52131, homeLng: 13.40711 }]);
  expect(json('posts')).toContainEqual(
    expect.objectContaining({
      title: gift.title,
      exactLat: 52.52131,
      photoKeys: gift.photoKeys,
      createdAt: gift.createdAt,
    }),
  );
  const empty = HOLDINGS.filter(
    ({ table, exported }) => Array.isArray(exported) && !json(table).length,
  );
  expect(empty.map(({ table }) => table).sort()).toEqual(['identities', 'moderationActions']);

  const keys = json('photos').map(({ key }) => key);
  const bens = (await ben.call('myPosts')).items.flatMap(post => post.photoKeys);
  expect([...keys, ...bens, bensPhoto].sort()).toEqual(await storedPhotos(town.ctx));
  for (const key of keys)
    expect(files[`photos/${key}.jpg`]).toEqual(await town.ctx.photos.get(key, 'full'));
  const text = Object.entries(files).flat().join();
  expect(text).not.toMatch(BEN_PRIVATE);
  for (const secret of [bensPhoto, ada.token, 'quokka-device']) expect(text).not.toContain(secret);
});

test.each([500, 1001])('%i rows cross the pages without a gap or a repeat', async count => {
  const town = await openTown();
  const ada = await town.signUp();
  const details = Array.from({ length: count }, (_, index) => String(index));
  const rows = details.map(detail => ({
    id: randomUUID(),
    userId: ada.id,
    kind: 'rate',
    detail,
    createdAt: town.now(),
  }));
  await town.ctx.db.insertInto('notifications').values(rows).execute();
  const exported = JSON.parse(String((await exportOf(ada))['notifications.json']));
  expect(exported.map(({ detail }) => detail)).toEqual(details);
});

test('the export reads no further than its reader, and stops when that leaves', async () => {
  const town = await openTown();
  const ada = await town.signUp();
  for (let count = 0; count < 20; count++)
    await town.ctx.photos.put(await ada.upload(), 'full', randomBytes(500_000));
  const reads = vi.spyOn(town.ctx.photos, 'get');
  const zip = exportAccount(town.ctx, ada.id);
  await vi.waitUntil(() => reads.mock.calls.length > 0, { timeout: 60_000 });
  await sleep(200);
  zip.destroy();
  await sleep(100);
  expect(reads.mock.calls.length).toBeLessThan(10);
});

test('the export lets go of the photos that it has sent', async () => {
  setFlagsFromString('--expose-gc');
  const town = await openTown();
  const ada = await town.signUp();
  for (let count = 0; count < 12; count++) await ada.upload();
  const sent = [];
  let held;
  town.ctx.photos.get = async () => {
    await sleep(0);
    runInNewContext('gc')();
    held = sent.filter(photo => photo.deref()).length;
    const photo = randomBytes(200_000);
    sent.push(new WeakRef(photo));
    return photo;
  };
  await finished(exportAccount(town.ctx, ada.id).resume());
  expect(sent).toHaveLength(12);
  expect(held).toBeLessThan(4);
});

test('a fault breaks the download off and leaves the server running', async () => {
  const town = await openTown({}, { log: pino({ level: 'silent' }) });
  const ada = await town.signUp();
  await ada.post();
  vi.spyOn(town.ctx.photos, 'get').mockRejectedValueOnce(new Error('The store is away'));
  await expect(exportOf(ada)).rejects.toThrow();
  expect(await exportOf(ada)).toHaveProperty(['posts.json']);
});

test('the operator exports for a suspended person, who learns the reason but not the reporter', async () => {
  const town = await openTown();
  const [ada, moderator] = [await town.signUp(), await moderatorOf(town)];
  await suspend(moderator, ada, { reason: 'unsafe' });
  const file = join(town.env.DATA_DIR, 'ada.zip');
  expect((await runCommand(['account', 'export', ada.email, file], town.env)).code).toBe(0);
  const files = await unzip(await readFile(file));
  expect(JSON.parse(String(files['moderationActions.json']))).toMatchObject([
    { kind: 'suspend', reason: 'unsafe' },
  ]);
  expect(Object.values(files).join()).not.toContain(moderator.id);
});

test('my figures count what I passed on and what I received', async () => {
  const { ada, ben } = await liveFully(await openTown());
  expect(await ada.call('myFigures')).toEqual({ given: 1, received: 0 });
  expect(await ben.call('myFigures')).toEqual({ given: 0, received: 1 });
});
