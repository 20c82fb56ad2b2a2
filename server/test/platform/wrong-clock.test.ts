import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { defineJob } from '../../src/platform/jobs';
import { house, on, told } from '../handover/house';
import { openWatching } from '../notifications/support';

const YEAR_MS = 365 * DAY_MS;

test.each(['keeps running', 'is restarted'])(
  'after a clock that was a year ahead, jobs go on and nothing is lost if the server %s',
  async server => {
    const { town, store, inbox, mails } = await openWatching();
    const periodic = () =>
      town.ctx.db.selectFrom('jobs').select('runAt').whereRef('id', '=', 'name').execute();
    let errands = 0;
    const errand = defineJob({ name: 'test.errand', step: async () => void errands++ });
    await store({ kind: 'rated' });
    await town.setClockBy(YEAR_MS);
    await store({ kind: 'placeApproved', detail: 'Free shop' });
    await town.ctx.transact(tx => tx.enqueue(errand, null, tx.now() + HOUR_MS));

    await town.setClockBy(-YEAR_MS);
    if (server === 'is restarted') await town.restart();
    town.ctx.jobs.register(errand);
    await town.advance(MINUTE_MS);
    expect(Math.max(...(await periodic()).map(job => job.runAt))).toBeLessThan(
      town.now() + 8 * DAY_MS,
    );
    expect([errands, mails().length]).toEqual([0, 1]);

    await town.advance(HOUR_MS);
    expect(errands).toBe(1);
    expect((await inbox()).items.map(item => item.kind)).toEqual(['placeApproved', 'rated']);
  },
);

test('a clock that is a year ahead for a moment spends no pickup reminder', async () => {
  const { town, ada, ben, sofa, inHours } = await house();
  await ada.call('reservePost', on([sofa], { userId: ben.id, pickupAt: inHours(6) }));
  await town.setClockBy(YEAR_MS);
  await town.setClockBy(-YEAR_MS);
  expect(await told(ben, 'pickupSoon')).toEqual([]);
  await town.advance(5 * HOUR_MS + MINUTE_MS);
  expect([await told(ben, 'pickupSoon'), await told(ada, 'pickupCheck')]).toEqual([[['Sofa']], []]);
});

test('a server that really was off for a year does its overdue jobs once the time has held', async () => {
  const { town } = await openWatching();
  let errands = 0;
  const errand = defineJob({ name: 'test.errand', step: async () => void errands++ });
  town.ctx.jobs.register(errand);
  await town.ctx.transact(tx => tx.enqueue(errand, null, tx.now() + HOUR_MS));
  await town.setClockBy(YEAR_MS);
  expect(errands).toBe(0);
  await town.advance(10 * MINUTE_MS);
  expect(errands).toBe(1);
});

test('a server that was off for a month simply goes on', async () => {
  const { town, giver } = await openWatching();
  const post = await giver.post({ title: 'Sofa' });
  await town.ctx.jobs.stop();
  await town.setClockBy(31 * DAY_MS);
  await town.restart();
  await town.settle();
  const stored = town.ctx.db.selectFrom('posts').select('listed').where('id', '=', post.id);
  expect(await stored.execute()).toEqual([{ listed: 0 }]);
});

test('codes that a wrong clock stamped neither work nor lock anyone out', async () => {
  const { town } = await openWatching();
  const email = 'ada@example.org';
  await town.setClockBy(YEAR_MS);
  for (let sent = 0; sent < 6; sent++) await town.stranger.call('requestCode', { body: { email } });
  const code = await town.codeFor(email);
  await town.setClockBy(-YEAR_MS);
  expect(await town.stranger.outcome('verifyCode', { body: { email, code } })).toBe(
    '400 code_expired',
  );
  expect((await town.signIn(email)).email).toBe(email);
});
