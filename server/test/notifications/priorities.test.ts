import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test, vi } from 'vitest';
import { bundleMail } from '../../src/mailing/bundle';
import { notify, notifyAll } from '../../src/notifications/notify';
import { openSocket } from '../support/socket';
import { openPostOffice } from './post-office';

test('mail that hangs holds up no alert and no sign-in code, and pickups and matches go next', async () => {
  const { town, smtp, useSmtp, moveClock } = await openPostOffice();
  const [seeker, watcher, collector, giver] = await Promise.all(
    [1, 2, 3, 4].map(() => town.signUp()),
  );
  const crowd = await Promise.all(Array.from({ length: 20 }, () => town.signUp()));
  for (const person of [seeker, watcher])
    await person.call('createAlert', { body: { keywords: 'cot' } });
  const socket = await openSocket(town, watcher);
  useSmtp();
  const { send } = town.ctx.mailer;
  const held = [];
  town.ctx.mailer.send = async (mail, deadlineMs) => {
    if (mail.html) await new Promise(release => held.push({ to: mail.to, release }));
    await send(mail, deadlineMs);
  };
  const waitingMails = async () =>
    (await town.ctx.db.selectFrom('jobs').select('id').where('queue', '=', 'mail').execute())
      .length;

  const routine = crowd.map(({ id }) => ({ userId: id, kind: 'placeApproved' }));
  await town.ctx.transact(tx => notifyAll(tx, routine));
  moveClock(2 * MINUTE_MS);
  await expect.poll(() => held.length, { timeout: 10_000 }).toBe(4);

  await giver.post({ title: 'Wooden cot' });
  expect(await socket.next('notification:new')).toMatchObject({ kind: 'alert' });
  await town.stranger.call('requestCode', { body: { email: 'new@example.org' } });
  expect(smtp.mails.map(mail => mail.to.text)).toEqual(['new@example.org']);
  await expect
    .poll(async () => (await seeker.call('notifications')).unseen, { timeout: 10_000 })
    .toBe(1);
  await town.ctx.bus.idle();
  await town.ctx.transact(tx => notify(tx, { userId: collector.id, kind: 'reservationEnded' }));
  moveClock(5000);
  await expect.poll(waitingMails, { timeout: 10_000 }).toBe(22);

  for (const [index, person] of [collector, seeker].entries()) {
    held[index].release();
    await vi.waitFor(() => expect(held[4 + index]?.to).toBe(person.email), { timeout: 10_000 });
  }
  town.ctx.mailer.send = send;
  held.forEach(({ release }) => release());
  await town.settle();
  expect(smtp.mails).toHaveLength(23);
});

test('a mail is set aside after two days of failures', async () => {
  const { town, smtp, useSmtp, pass, logged } = await openPostOffice();
  const { id: userId } = await town.signUp();
  useSmtp();
  smtp.mood.refusal = '451 <ada@example.org>: no';
  await town.ctx.transact(tx => notify(tx, { userId, kind: 'placeApproved' }));
  await pass(2 * MINUTE_MS);
  await town.ctx.db
    .updateTable('jobs')
    .set({ attempts: 598 })
    .where('queue', '=', 'mail')
    .execute();
  for (const pause of [MINUTE_MS, 5 * MINUTE_MS, DAY_MS]) await pass(pause);
  expect(logged.map(line => JSON.parse(line).msg)).toEqual([
    'job failed',
    'job failed',
    'job set aside',
  ]);
  expect(smtp.seen.recipients).toHaveLength(3);
});

test('in a backlog, urgent news becomes mail first, and all the rest follows', async () => {
  const { town, moveClock } = await openPostOffice();
  const { ctx } = town;
  await ctx.jobs.stop();
  const users = Array.from({ length: 120 }, (_, index) => ({
    id: `u${index}`,
    email: `u${index}@example.org`,
    createdAt: 0,
  }));
  await ctx.db.insertInto('users').values(users).execute();
  const [collector, ...others] = users.map(({ id }) => ({ userId: id, kind: 'placeApproved' }));
  await ctx.transact(tx => notifyAll(tx, others));
  moveClock(3 * MINUTE_MS);
  await ctx.transact(tx => notify(tx, { ...collector, kind: 'reservationEnded' }));
  moveClock(5000);
  const mails = ctx.db.selectFrom('jobs').select('priority').where('queue', '=', 'mail');

  let rest = await bundleMail.step(ctx, {});
  expect(await mails.execute()).toContainEqual({ priority: 'urgent' });
  while (rest) rest = await bundleMail.step(ctx, rest);
  expect(await mails.execute()).toHaveLength(users.length);
});
