import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown } from '../support';
import { ask } from '../support/chat';
import { linksIn, mailsTo, openLink } from '../support/mail-links';
import { runCommand } from '../support/process';
import { block, moderatorOf, suspend } from '../trust/support';

const [OLD, NEW] = ['old@example.org', 'new@example.org'];

async function withAda() {
  const town = await openTown();
  const ada = await town.signUp({ email: OLD });
  async function codeFor(email = NEW, person = ada) {
    await person.call('requestEmailChange', { body: { email } });
    return town.codeFor(email);
  }
  const change = (code, email = NEW) => ada.outcome('changeEmail', { body: { email, code } });
  const subjectsTo = email =>
    town.mails.filter(mail => mail.to === email).map(mail => mail.subject);
  return { town, ada, codeFor, change, subjectsTo };
}

test('a code to the new address moves the account there, and the old one is told once', async () => {
  const { town, ada, codeFor, change, subjectsTo } = await withAda();
  const code = await codeFor();
  expect(await change(code === '000000' ? '111111' : '000000')).toBe('400 code_wrong');
  expect([await change(code, ' New@Example.org'), await change(code)]).toEqual(['200', '200']);
  await town.advance(MINUTE_MS);
  expect(await ada.call('getMe')).toMatchObject({ email: NEW });
  expect(subjectsTo(OLD).slice(1)).toEqual(['Your e-mail address for Giveaway was changed']);
  expect(town.mails.at(-1).text).not.toContain(NEW);
  expect((await town.signIn(NEW)).id).toBe(ada.id);
  expect((await town.signIn(OLD)).id).not.toBe(ada.id);
});

test('the old mailbox can no longer stop the mail, except by a link of release 0.3.0', async () => {
  const { town, ada, codeFor, change } = await withAda();
  await ask(await town.signUp(), (await ada.post()).id);
  await town.advance(3 * MINUTE_MS);
  const link = linksIn(mailsTo(town, ada)[0]).at(-1);
  expect((await openLink(link)).status).toBe(200);
  await change(await codeFor());
  expect((await openLink(link, { method: 'POST' })).status).toBe(404);
  expect((await ada.call('getMe')).prefs.email).toBe(true);
  const released = `${town.url}/unsubscribe/${ada.id}/${town.ctx.keyedHash('unsubscribe', ada.id)}`;
  await openLink(released, { method: 'POST' });
  expect((await ada.call('getMe')).prefs.email).toBe(false);
});

test('such a code signs nobody in, and no other code changes the address', async () => {
  const { town, codeFor, change } = await withAda();
  const body = { email: NEW, code: await codeFor() };
  expect(await town.stranger.outcome('verifyCode', { body })).toBe('400 code_wrong');
  await town.stranger.call('requestCode', { body: { email: NEW } });
  expect(await change(await town.codeFor(NEW))).toBe('400 code_wrong');
  expect(await change(await codeFor(NEW, await town.signUp()))).toBe('400 code_wrong');
});

test('a member’s address is refused only once the code is right, and an empty account makes way', async () => {
  const { town, ada, codeFor, change } = await withAda();
  const { email } = await town.signUp();
  expect(await change(await codeFor(email), email)).toBe('409 email_taken');
  const empty = await town.signIn(NEW);
  expect(await change(await codeFor())).toBe('200');
  expect(await empty.outcome('getMe')).toBe('401 signed_out');
  expect((await town.signIn(NEW)).id).toBe(ada.id);
});

test('taking a deleted account’s address escapes neither its blocks nor its suspension', async () => {
  const { town, ada, codeFor, change } = await withAda();
  const [ben, cem, moderator] = [await town.signUp(), await town.signUp(), await moderatorOf(town)];
  const [blocked, suspended] = [await town.signUp({ email: NEW }), await town.signUp()];
  for (const person of [ada, ben, cem]) await block(person, blocked);
  await block(cem, ada);
  await blocked.call('deleteMe');
  await suspend(moderator, suspended);
  await runCommand(['account', 'delete', suspended.email], town.env);
  await town.settle();
  await Promise.all([ada.post({ title: 'Own' }), ben.post()]);

  expect(await change(await codeFor())).toBe('200');
  expect(await ada.feedTitles()).toEqual(['Own']);
  await change(await codeFor(suspended.email), suspended.email);
  expect(await ada.outcome('getMe')).toBe('403 suspended');
});

test('the operator moves an account whose mailbox is lost', async () => {
  const { town, ada, subjectsTo } = await withAda();
  const ben = await town.signUp();
  const move = (...emails) => runCommand(['account', 'email', ...emails], town.env);
  expect(await move(OLD, ben.email)).toMatchObject({
    code: 1,
    stderr: expect.stringContaining('Another account'),
  });
  expect(await ada.outcome('getMe')).toBe('200');
  expect(await move(OLD, 'New@example.org')).toMatchObject({ code: 0, stderr: '' });
  await town.settle();
  expect(await ada.outcome('getMe')).toBe('401 signed_out');
  expect((await town.signIn(NEW)).id).toBe(ada.id);
  expect(subjectsTo(OLD)).toHaveLength(2);
});

test('a session ends after a year without use, and one in use goes on', async () => {
  const { town, ada } = await withAda();
  const idle = await town.signIn(OLD);
  await town.advance(300 * DAY_MS);
  await ada.call('getMe');
  await town.advance(70 * DAY_MS);
  expect([await ada.outcome('getMe'), await idle.outcome('getMe')]).toEqual([
    '200',
    '401 signed_out',
  ]);
});
