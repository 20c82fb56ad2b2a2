import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { expect, onTestFinished, test } from 'vitest';
import { Client, openTown } from '../support';
import { ask } from '../support/chat';
import { openSocket } from '../support/socket';
import { Town } from '../support/town';

const PATIENTLY = { timeout: 60_000, interval: 250 };

/** A relay to the database whose open connections can fall silent, while new ones work. */
async function relayTo(databaseUrl: string) {
  const url = new URL(databaseUrl);
  const port = Number(url.port);
  const pairs = [];
  const relay = createServer({ allowHalfOpen: true }, near => {
    const far = connect(port, '127.0.0.1');
    for (const socket of [near, far]) socket.on('error', () => {});
    near.pipe(far).pipe(near);
    pairs.push([near, far]);
  });
  await once(relay.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => {
    relay.close();
    for (const socket of pairs.flat()) socket.destroy();
  });
  url.port = String(relay.address().port);
  function silence() {
    for (const [near, far] of pairs) {
      near.unpipe().pause();
      far.destroy();
    }
  }
  return { url: url.href, silence };
}

test('when open connections fall silent, health tells, and chat, jobs and stopping recover', async () => {
  const other = await openTown();
  const relay = await relayTo(other.env.DATABASE_URL);
  const town = await Town.open({ DATABASE_URL: relay.url, LOG_LEVEL: 'silent' });
  const [giver, visitor] = [await other.signUp(), await other.signUp()];
  const params = { id: await ask(visitor, (await giver.post()).id) };
  const here = new Client(town, giver.token);
  await here.call('createAlert', { body: { keywords: 'bike' } });
  const before = await openSocket(town, here);
  town.ctx.database.setDeadline(4000);

  relay.silence();
  expect(await here.outcome('health')).toBe('503 unavailable');
  // The app is told to connect again and catch up, since it may have missed something.
  await before.closed;
  await expect.poll(() => here.outcome('health'), PATIENTLY).toBe('200');
  town.ctx.database.setDeadline(15_000);
  const socket = await openSocket(town, here);
  await visitor.call('sendMessage', { params, body: { text: 'Still there?' } });
  expect(await socket.next('message:new')).toMatchObject({ text: 'Still there?' });

  await other.ctx.jobs.stop();
  await visitor.post({ title: 'Kids bike' });
  await expect.poll(async () => (await here.call('matches')).items, PATIENTLY).toHaveLength(1);

  town.ctx.database.setDeadline(1000);
  relay.silence();
  await town.close();
});
