import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { pino } from 'pino';
import { expect, onTestFinished, test } from 'vitest';
import { defineJob, listFailedJobs } from '../../src/platform/jobs';
import { openWithPair } from '../alerts/support';
import { openTown } from '../support';
import { runCommand } from '../support/process';
import { openSocket } from '../support/socket';

const silent = { log: pino({ level: 'silent' }) };

async function failToTheEnd(town) {
  await town.settle();
  await town.ctx.db
    .updateTable('jobs')
    .set({ attempts: 35 })
    .where('name', 'like', 'test.%')
    .execute();
  await town.advance(MINUTE_MS);
}

test('an account with 20 posts leaves two sweeps of the index, not one for each post', async () => {
  const town = await openTown();
  const ada = await town.signUp();
  for (let n = 0; n < 20; n++) await ada.post({ title: `Chair ${n}` });
  await ada.call('deleteMe');
  await town.settle();
  const sweeps = await town.ctx.db
    .selectFrom('jobs')
    .select('id')
    .where('name', '=', 'account.forgetWords')
    .execute();
  // One at the end of the hour and one at the end of the day, which may be the same.
  expect([1, 2]).toContain(sweeps.length);
});

test('an alert arrives while every other worker is stuck behind a pile of work', async () => {
  const { town, seeker, giver, watch } = await openWithPair();
  await watch({ keywords: 'bike' });
  const socket = await openSocket(town, seeker);
  let release;
  const stuck = new Promise(resolve => (release = resolve));
  onTestFinished(() => release());
  const chore = defineJob({ name: 'test.chore', priority: p => p.priority, step: () => stuck });
  town.ctx.jobs.register(chore);
  await town.ctx.transact(async tx => {
    for (let n = 0; n < 60; n++) await tx.enqueue(chore, { priority: n % 2 ? 'low' : 'normal' });
  });
  const post = await giver.post({ title: 'Kids bike' });
  expect(await socket.next('notification:new')).toMatchObject({ kind: 'alert', postId: post.id });
});

test('a step gives its worker back, so a short job passes long ones', async () => {
  const town = await openTown();
  const ended = [];
  const count = defineJob({
    name: 'test.count',
    priority: 'low',
    step: async (_, { name, left }) =>
      left > 0 ? { name, left: left - 1 } : void ended.push(name),
  });
  town.ctx.jobs.register(count);
  await town.ctx.transact(async tx => {
    for (let n = 0; n < 4; n++) await tx.enqueue(count, { name: 'long', left: 30 }, tx.now() - 1);
    await tx.enqueue(count, { name: 'short', left: 1 });
  });
  await town.settle();
  expect(ended).toEqual(['short', 'long', 'long', 'long', 'long']);
});

test('a key leaves one waiting job, and one that is enqueued during the run is not lost', async () => {
  const town = await openTown();
  const runs = [];
  const job = defineJob({
    name: 'test.keyed',
    key: ({ key }) => key,
    async step(ctx, { key, n }) {
      runs.push(key + n);
      if (n === 3) await ctx.transact(tx => tx.enqueue(job, { key, n: 4 }));
    },
  });
  town.ctx.jobs.register(job);
  await town.ctx.transact(async tx => {
    for (const n of [1, 2]) await tx.enqueue(job, { key: 'a', n }, tx.now() + HOUR_MS);
    await tx.enqueue(job, { key: 'b', n: 1 }, tx.now() + HOUR_MS);
  });
  await town.ctx.transact(tx => tx.enqueue(job, { key: 'a', n: 3 }, tx.now() + 2 * HOUR_MS));
  await town.advance(HOUR_MS);
  expect(runs).toEqual(['b1']);
  await town.advance(HOUR_MS);
  expect(runs).toEqual(['b1', 'a3', 'a4']);
});

test('a job that keeps failing is set aside, where the operator sees it and retries it', async () => {
  const town = await openTown({}, silent);
  let [runs, isBroken] = [0, true];
  const job = defineJob({
    name: 'test.flaky',
    async step() {
      runs++;
      if (isBroken) throw new Error('Out of order');
    },
  });
  town.ctx.jobs.register(job);
  await town.ctx.transact(tx => tx.enqueue(job, {}));
  await failToTheEnd(town);
  await town.advance(DAY_MS);
  expect(runs).toBe(2);
  expect((await runCommand(['jobs'], town.env)).stdout).toMatch(
    /test.flaky: 1 since .*Out of order/,
  );

  isBroken = false;
  expect((await runCommand(['jobs', 'retry'], town.env)).stdout).toContain('again: 1');
  await town.settle();
  expect([runs, await listFailedJobs(town.ctx)]).toEqual([3, []]);
});

test('what is set aside goes after two weeks, but a job that never gives up goes on trying', async () => {
  const town = await openTown({}, silent);
  const done = [];
  let isBroken = true;
  const jobs = [false, true].map(neverGivesUp =>
    defineJob({
      name: neverGivesUp ? 'test.deletion' : 'test.errand',
      neverGivesUp,
      async step() {
        if (isBroken) throw new Error('Out of order');
        done.push(neverGivesUp);
      },
    }),
  );
  town.ctx.jobs.register(...jobs);
  await town.ctx.transact(tx => Promise.all(jobs.map(job => tx.enqueue(job, {}))));
  const failed = async () => (await listFailedJobs(town.ctx)).map(job => job.name);
  await failToTheEnd(town);
  expect(await failed()).toEqual(['test.deletion', 'test.errand']);
  await town.advance(14 * DAY_MS);
  expect(await failed()).toEqual(['test.deletion']);
  isBroken = false;
  await town.advance(HOUR_MS);
  expect([done, await failed()]).toEqual([[true], []]);
});
