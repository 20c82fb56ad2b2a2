import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { deliver } from '../../src/accounts/deliver';
import { ask } from '../support/chat';
import { openPostOffice } from './post-office';

/** Ben has read all but "Reserved for you", which is about to be mailed through a login. */
async function withReservation(env = {}, place = {}) {
  const office = await openPostOffice(env);
  const { town, smtp } = office;
  const [ada, ben] = [await town.signUp(place), await town.signUp(place)];
  async function reserve(body = {}) {
    const post = await ada.post();
    await ask(ben, post.id);
    await ada.call('markSeen', { body: {} });
    await ada.call('reservePost', { params: post, body: { userId: ben.id, ...body } });
  }
  smtp.env.SMTP_URL = smtp.env.SMTP_URL.replace('//', '//town:secret@');
  office.useSmtp();
  const requestCode = () => town.stranger.outcome('requestCode', { body: { email: ben.email } });
  return { ...office, ada, ben, reserve, requestCode };
}

test.each([
  ['greeting', '554 5.7.1 Your address is on a list'],
  ['login', '535 5.7.8 Authentication failed'],
  ['sender', '550 5.4.5 Daily user sending limit exceeded'],
  ['recipient', '550 5.4.5 Daily user sending limit exceeded'],
  ['recipient', '553 5.7.1 <town@example.org>: Sender address rejected: not owned by user'],
  ['recipient', '550 5.1.0 <town@example.org>: Sender address rejected: User unknown'],
  ['recipient', '554 5.7.1 <ben@example.org>: Recipient address rejected: Access denied'],
  ['recipient', '550 relay not permitted'],
  ['recipient', '452 4.2.2 <ben@example.org>: Mailbox full'],
  ['message', '550 5.4.5 Daily user sending limit exceeded'],
  ['message', '554 5.2.0 STOREDRV.Submission.Exception:SubmissionQuotaExceededException'],
])(
  'after a refusal at the %s, "%s", mail waits and sign-in costs no tries',
  async (refusesAt, refusal) => {
    const { smtp, logged, pass, ben, reserve, requestCode } = await withReservation();
    Object.assign(smtp.mood, { refusesAt, refusal });
    await reserve();
    await pass(MINUTE_MS);
    for (let tries = 0; tries < 7; tries++)
      expect(await requestCode()).toBe('503 mail_unavailable');
    await pass(DAY_MS);
    expect(logged[0]).toContain(/^\d+( [\d.]+)?/.exec(refusal)[0]);
    expect(logged.join()).not.toContain('@example.org');
    expect(await ben.call('getMe')).toMatchObject({ emailRefused: false });

    smtp.mood.refusal = '';
    await pass(5 * MINUTE_MS);
    expect(smtp.mails).toMatchObject([{ subject: expect.stringContaining('Reserved for you') }]);
    expect(await requestCode()).toBe('200');
  },
);

test.each([
  ['recipient', '550 5.1.1 <ben@example.org>: User unknown', true],
  ['recipient', '552 5.2.2 Mailbox over quota', true],
  ['recipient', '550 <limit@sender.example>: Unrouteable address', true],
  ['message', '552 5.3.4 Message size exceeds fixed limit', false],
  ['message', '554 5.7.1 Message content rejected', false],
])('a refusal at the %s, "%s", is final', async (refusesAt, refusal, emailRefused) => {
  const { smtp, pass, ben, reserve, requestCode } = await withReservation();
  Object.assign(smtp.mood, { refusesAt, refusal });
  await reserve();
  await pass(MINUTE_MS);
  smtp.mood.refusal = '';
  await pass(HOUR_MS);
  expect(smtp.seen.recipients).toHaveLength(1);
  expect(await ben.call('getMe')).toMatchObject({ emailRefused });

  expect(await requestCode()).toBe('200');
  expect(await ben.call('getMe')).toMatchObject({ emailRefused: false });
});

test('a mail keeps its Message-ID across tries, and the next has another', async () => {
  const { smtp, pass, reserve } = await withReservation();
  Object.assign(smtp.mood, { refusesAt: 'message', refusal: '451 4.3.0 Later' });
  await reserve();
  await pass(MINUTE_MS);
  smtp.mood.refusal = '';
  await pass(5 * MINUTE_MS);
  await reserve();
  await pass(5 * MINUTE_MS);
  const [first, again, next] = smtp.seen.messageIds;
  expect(first).toMatch(/^<\w+@example\.org>$/);
  expect([again === first, next === first, smtp.mails.length]).toEqual([true, false, 2]);
});

test('a server that takes 13 seconds after the final dot gets each mail once, and codes work', async () => {
  const { town, smtp, pass, ben, reserve, requestCode } = await withReservation();
  smtp.mood.delayMs = 13_000;
  await reserve();
  const [outcome] = await Promise.all([requestCode(), pass(MINUTE_MS)]);
  await pass(5 * MINUTE_MS);
  await expect.poll(() => smtp.mails).toHaveLength(2);
  expect([outcome, smtp.seen.messageIds.length]).toEqual(['200', 2]);
  const code = smtp.mails.flatMap(mail => /^\d{6}/.exec(mail.subject) ?? [])[0];
  expect(await town.stranger.outcome('verifyCode', { body: { email: ben.email, code } })).toBe(
    '200',
  );
});

test('a silent server is given up on by whoever waits, and when the mailer closes', async () => {
  const { town, smtp } = await withReservation();
  smtp.mood.hangs = true;
  const mail = { to: 'ada@example.org', subject: 'Hello', text: 'Hello' };
  await expect(town.ctx.mailer.send(mail, 50)).rejects.toThrow('did not answer in time');
  const sending = town.ctx.mailer.send(mail);
  town.ctx.mailer.close();
  await expect(sending).rejects.toThrow('did not answer in time');
});

test('with MAILS_PER_DAY, digests give way first, and codes and pickups last', async () => {
  const { town, smtp, pass, ada, ben, reserve, requestCode } = await withReservation({
    MAILS_PER_DAY: '10',
  });
  await pass(DAY_MS + MINUTE_MS);
  async function sendAll(rank) {
    const mail = { to: 'cem@example.org', subject: rank, text: rank };
    const results = await Promise.allSettled(
      Array.from({ length: 10 }, () => deliver(town.ctx, mail, rank)),
    );
    return results.filter(result => result.status === 'fulfilled').length;
  }
  expect([await sendAll('digest'), await sendAll('news')]).toEqual([5, 3]);
  smtp.mails.length = 0;
  await reserve();
  await ask(ben, (await ada.post({ title: 'Lamp' })).id);
  await pass(HOUR_MS);
  expect([await requestCode(), await requestCode()]).toEqual(['200', '503 mail_unavailable']);
  expect(smtp.mails.map(mail => mail.to.text)).toEqual([ben.email, ben.email]);

  await pass(DAY_MS);
  expect(smtp.mails.slice(2)).toMatchObject([{ to: { text: ada.email } }]);
});

test.each([
  ['Yuma', { lat: 32.7253, lng: -114.6244 }, {}, '05:00 GMT-7'],
  ['Tornio', { lat: 65.8481, lng: 24.1466 }, {}, /14:00 EET|15:00 EEST/],
  ['Haparanda', { lat: 65.8355, lng: 24.1368 }, {}, /13:00 CET|14:00 CEST/],
  ['a town with TIME_ZONE', { lat: 0, lng: 0 }, { TIME_ZONE: 'Asia/Tokyo' }, '21:00 GMT+9'],
])('mail in %s gives the local time, and names its zone', async (_, home, env, time) => {
  const { town, smtp, pass, reserve } = await withReservation(env, { home });
  const day = new Date(town.ctx.now() + 2 * DAY_MS).toISOString().slice(0, 10);
  await reserve({ pickupAt: `${day}T12:00:00Z` });
  await pass(MINUTE_MS);
  expect(smtp.mails[0].subject).toMatch(time);
});
