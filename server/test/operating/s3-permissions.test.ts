import { once } from 'node:events';
import { createServer } from 'node:http';
import { expect, onTestFinished, test } from 'vitest';
import { jpeg, openTown, outcomeOf, scratchFolder } from '../support';
import { freePort } from '../support/postgres';
import { runCommand } from '../support/process';

const PERMISSIONS = { PUT: 's3:PutObject', GET: 's3:GetObject', DELETE: 's3:DeleteObject' };

/** A stand-in that answers as Amazon documents it: without `ListBucket`, a missing key is a 403. */
async function bucketWithout(denied) {
  const stored = new Set();
  const server = createServer(({ method, url }, response) => {
    const isMissing = method === 'GET' && !stored.has(url);
    if (PERMISSIONS[method] === denied || (isMissing && denied === 's3:ListBucket'))
      response.statusCode = 403;
    else if (isMissing) response.statusCode = 404;
    else if (method === 'PUT') stored.add(url);
    response.end();
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => void server.close());
  return {
    S3_ENDPOINT: `http://127.0.0.1:${server.address().port}`,
    S3_BUCKET: 'photos',
    S3_ACCESS_KEY_ID: 'key',
    S3_SECRET_ACCESS_KEY: 'secret',
  };
}

test.each([...Object.values(PERMISSIONS), 's3:ListBucket'])(
  'start-up names a missing %s',
  async permission => {
    await expect(openTown(await bucketWithout(permission))).rejects.toThrow(
      new RegExp(`^S3_ENDPOINT: .*${permission} .*403`),
    );
  },
);

test('keys with all four pass', async () => {
  const store = (await openTown(await bucketWithout('nothing'))).ctx.photos;
  expect(await store.get('unknown', 'full')).toBeUndefined();
});

test('the server starts and commands work while the store is down, and nobody blames the keys', async () => {
  const town = await openTown({ ...(await bucketWithout('nothing')), LOG_LEVEL: 'silent' });
  const me = await town.signUp();
  await me.upload();
  town.env.S3_ENDPOINT = `http://127.0.0.1:${await freePort()}`;
  await town.restart();
  await me.post({ type: 'wanted', photoKeys: [] });
  expect(await outcomeOf(await me.sendPhoto(await jpeg()))).toBe('503 unavailable');
  const env = { ...town.env, LOG_LEVEL: 'info' };
  expect(await runCommand(['account', 'email', me.email, 'new@example.org'], env)).toMatchObject({
    code: 0,
    stderr: '',
  });
  expect(await runCommand(['backup', `${await scratchFolder()}/town.backup`], env)).toMatchObject({
    code: 1,
    stderr: expect.stringMatching(/^S3_ENDPOINT: the photo store cannot be used[^\n]*\n$/),
  });
});
