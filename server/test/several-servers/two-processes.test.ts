import { DAY_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { defineJob } from '../../src/platform/jobs';
import { openTown, signUp } from '../support';
import { ask } from '../support/chat';
import { runCommand } from '../support/process';
import { openSocket } from '../support/socket';
import { twoProcesses } from './support';

test('a message and an alert cross from one process to the other, once each', async () => {
  const { east, west } = await twoProcesses();
  const [giver, seeker] = [await signUp(east), await signUp(west)];
  const [giverSocket, seekerSocket] = [
    await openSocket(east, giver),
    await openSocket(west, seeker),
  ];
  await seeker.call('createAlert', { body: { keywords: 'bike', radiusKm: 10 } });

  const post = await giver.post({ title: 'Kids bike' });
  expect(await seekerSocket.next('notification:new')).toMatchObject({
    kind: 'alert',
    postId: post.id,
  });
  await ask(seeker, post.id, { text: 'Yes please' });
  expect(await giverSocket.next('message:new')).toMatchObject({ text: 'Yes please' });
  expect(await seekerSocket.received('notification:new')).toEqual([]);
  expect(await giverSocket.received('message:new')).toEqual([]);
});

test('a suspension in one process closes the socket in the other', async () => {
  const { env, east, west } = await twoProcesses();
  const [moderator, reporter, offender] = [
    await signUp(east),
    await signUp(east),
    await signUp(west),
  ];
  await runCommand(['moderator', 'add', moderator.email], env);
  const socket = await openSocket(west, offender);
  await reporter.call('createReport', {
    body: { targetType: 'user', targetId: offender.id, reason: 'spam', text: '' },
  });
  const [{ id }] = (await moderator.call('openReports')).items;

  await moderator.call('suspendReported', { params: { id }, body: { reason: 'spam' } });
  await socket.closed;
  expect(await offender.outcome('feed')).toMatch(/^40[13] /);
});

test('each job is taken by one server only', async () => {
  const first = await openTown();
  const second = await openTown({ DATABASE_URL: first.env.DATABASE_URL });
  const runs = [];
  const job = defineJob({ name: 'test.count', step: async (_, n) => void runs.push(n) });
  for (const town of [first, second]) town.ctx.jobs.register(job);
  await first.ctx.transact(async tx => {
    for (let n = 0; n < 200; n++) await tx.enqueue(job, n, tx.now() + DAY_MS);
  });

  await Promise.all([first.advance(DAY_MS), second.advance(DAY_MS)]);
  expect(runs.sort((a, b) => a - b)).toEqual([...Array(200).keys()]);
});
