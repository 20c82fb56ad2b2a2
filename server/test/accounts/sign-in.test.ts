import { once } from 'node:events';
import { HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openSession } from '../../src/accounts/sessions';
import { openTown, outcomeOf } from '../support';
import { startSmtp } from '../support/smtp';

const email = 'ada@example.org';

async function withCode(env = {}) {
  const town = await openTown(env);
  const request = (address = email) =>
    town.stranger.outcome('requestCode', { body: { email: address } });
  const verify = code => town.stranger.outcome('verifyCode', { body: { email, code } });
  await request();
  const code = await town.codeFor(email);
  return { town, request, verify, code, wrong: code === '000000' ? '111111' : '000000' };
}

test('the code arrives over SMTP, in the subject and the language asked for', async () => {
  const smtp = await startSmtp();
  const town = await openTown(smtp.env);
  const arrival = once(smtp.inbox, 'mail');
  expect(await town.stranger.call('requestCode', { body: { email, locale: 'de' } })).toEqual({
    ok: true,
  });

  const [mail] = await arrival;
  expect(mail.to.text).toBe(email);
  expect(mail.subject).toMatch(/^\d{6} ist dein Giveaway-Code$/);
  expect(mail.text).toContain('Halte ihn geheim');
  const { user } = await town.stranger.call('verifyCode', {
    body: { email, code: mail.subject.slice(0, 6) },
  });
  expect(user).toMatchObject({ email, setupComplete: false, role: 'user', radiusKm: 5 });
});

test('case and spaces in address and code do not matter', async () => {
  const town = await openTown();
  const { id } = await town.signUp({ email });
  await town.stranger.call('requestCode', { body: { email: '  Ada@Example.ORG ' } });
  const code = (await town.codeFor(email)).replace(/^(\d{3})/, ' $1 ');
  const { user } = await town.stranger.call('verifyCode', {
    body: { email: 'ADA@example.org', code },
  });
  expect(user.id).toBe(id);
});

test.each([
  '',
  'ada',
  'ada@localhost',
  '.23@example.org',
  'ada.@example.org',
  'a..da@example.org',
  'ada@-example.org',
  'ada@example..org',
  'ada@exam，ple.org',
  'a@example.org, b@example.org',
  'a@example.org\nBcc: b@example.org',
])('refuses the address %j', async address => {
  const town = await openTown();
  expect(await town.stranger.outcome('requestCode', { body: { email: address } })).toBe(
    '400 email_invalid',
  );
  expect(town.mails).toEqual([]);
});

test('a domain with umlauts is the same account as its ASCII form', async () => {
  const smtp = await startSmtp();
  const town = await openTown(smtp.env);
  const users = [];
  for (const email of [
    'Info@Müller.example',
    'info@mu\u0308ller.example',
    'info@xn--mller-kva.example',
  ]) {
    await town.stranger.call('requestCode', { body: { email } });
    const code = smtp.mails.at(-1).subject.slice(0, 6);
    users.push((await town.stranger.call('verifyCode', { body: { email, code } })).user);
  }
  expect(users).toMatchObject(
    Array(3).fill({ id: users[0].id, email: 'info@xn--mller-kva.example' }),
  );
});

test('an address that the mail server refuses for good is an error on its field', async () => {
  const smtp = await startSmtp();
  const town = await openTown({ ...smtp.env, LOG_LEVEL: 'silent' });
  smtp.mood.refusal = '550 <ada@example.org>: no';
  const refused = await town.stranger.send('requestCode', { body: { email } });
  expect([refused.status, await refused.json()]).toMatchObject([
    400,
    { error: { code: 'email_refused', field: 'email' } },
  ]);
  smtp.mood.refusal = '451 <ada@example.org>: no';
  expect(await town.stranger.outcome('requestCode', { body: { email } })).toBe(
    '503 mail_unavailable',
  );
});

test('the fifty-first session ends the oldest', async () => {
  const town = await openTown();
  const oldest = await town.signIn(email);
  await town.advance(MINUTE_MS);
  const open = () => town.ctx.transact(tx => openSession(tx, oldest.id));
  for (let count = 1; count < 50; count++) await open();
  expect(await oldest.outcome('getMe')).toBe('200');
  await open();
  expect(await oldest.outcome('getMe')).toBe('401 signed_out');
});

test('a code works once, even when sent twice at the same moment', async () => {
  const { verify, code } = await withCode();
  expect((await Promise.all([verify(code), verify(code)])).sort()).toEqual([
    '200',
    '400 code_expired',
  ]);
});

test('a code lasts ten minutes', async () => {
  const { town, verify, code, wrong } = await withCode();
  await town.advance(9 * MINUTE_MS);
  expect(await verify(wrong)).toBe('400 code_wrong');
  await town.advance(MINUTE_MS);
  expect(await verify(code)).toBe('400 code_expired');
});

test('five wrong tries void a code, in parallel too', async () => {
  const { verify, code, wrong } = await withCode();
  const outcomes = await Promise.all(Array.from({ length: 8 }, () => verify(wrong)));
  expect(outcomes.filter(outcome => outcome === '400 code_wrong')).toHaveLength(5);
  expect(await verify(code)).toBe('400 code_expired');
});

test('codes are throttled per address and per client', async () => {
  const { town, request } = await withCode();
  for (let sent = 1; sent < 6; sent++) expect(await request()).toBe('200');
  expect(await request()).toBe('429 too_many_codes');
  for (let sent = 6; sent < 300; sent++) await town.signIn(`guest${sent}@example.org`);
  expect(await request('late@example.org')).toBe('429 too_many_codes');
  await town.advance(HOUR_MS);
  expect(await request()).toBe('200');
});

test('a suspended account is refused, and neither code nor token is stored as it is', async () => {
  const town = await openTown();
  const ada = await town.signUp({ email });
  const stored = await Promise.all(
    ['sessions', 'signInCodes'].map(table => town.ctx.db.selectFrom(table).selectAll().execute()),
  );
  expect(JSON.stringify(stored)).not.toMatch(
    new RegExp(`${ada.token}|"${await town.codeFor(email)}"|${email}`),
  );

  await town.ctx.db.updateTable('users').set({ status: 'suspended' }).execute();
  expect(await ada.outcome('getMe')).toBe('403 suspended');
  await expect(town.signIn(email)).rejects.toThrow('suspended');
});

test('signing out ends this session, or all', async () => {
  const town = await openTown();
  const [phone, tablet, laptop] = [
    await town.signIn(email),
    await town.signIn(email),
    await town.signIn(email),
  ];
  await phone.call('signOut');
  expect([await phone.outcome('getMe'), await tablet.outcome('getMe')]).toEqual([
    '401 signed_out',
    '200',
  ]);
  await tablet.call('signOutEverywhere');
  expect(await laptop.outcome('getMe')).toBe('401 signed_out');
});

test("a browser's cookie is hidden from scripts and changes nothing from another site", async () => {
  const { town, code } = await withCode();
  const send = (method, path, headers, body) =>
    fetch(town.url + path, {
      method,
      headers: { 'content-type': 'application/json', ...headers },
      body: JSON.stringify(body),
    });
  const setCookie = (
    await send('POST', '/api/auth/verify', { origin: town.url }, { email, code })
  ).headers.get('set-cookie');
  expect(setCookie).toMatch(/HttpOnly; SameSite=Lax/);

  const rename = async origin =>
    outcomeOf(
      await send(
        'PATCH',
        '/api/me',
        { cookie: setCookie.split(';')[0], ...origin },
        { displayName: 'Ada' },
      ),
    );
  expect(await rename({ origin: town.url })).toBe('200');
  expect(await rename({ origin: 'https://elsewhere.example' })).toBe('403 wrong_origin');
  expect(await rename({})).toBe('403 wrong_origin');
});
