import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown, outcomeOf } from '../support';

const email = 'ada@example.org';

/** Connections are told apart by the address that a proxy reports. */
async function openBehindProxy(env = {}) {
  const town = await openTown({ TRUST_PROXY: '1', ...env });
  function connection(number: number) {
    const post = async (path: string, body: object) =>
      outcomeOf(
        await fetch(`${town.url}/api/auth/${path}`, {
          method: 'POST',
          headers: {
            'content-type': 'application/json',
            'x-forwarded-for': `198.51.100.${number}`,
          },
          body: JSON.stringify({ email, ...body }),
        }),
      );
    const ask = (address = email) => post('code', { email: address });
    const verify = (code: string, address = email) => post('verify', { code, email: address });
    return {
      ask,
      verify,
      guess: (address = email) => verify(wrongCode(), address),
      signIn: async () => [await ask(), await verify(await town.codeFor(email))],
    };
  }
  const wrongCode = () =>
    ['000000', '111111'].find(code => !town.mails.some(mail => mail.subject.startsWith(code)));
  return { town, connection, me: connection(1), stranger: connection(2) };
}

async function countUntilRefused(attempt: () => Promise<string>, allowed: string) {
  let count = 0;
  while ((await attempt()) === allowed) count++;
  return count;
}

test('a stranger who asks and guesses all day never keeps me out, nor floods my mailbox', async () => {
  const { town, me, stranger } = await openBehindProxy();
  let guesses = 0;
  for (let hour = 0; hour < 4; hour++) {
    while ((await stranger.ask()) === '200') {
      guesses += await countUntilRefused(stranger.guess, '400 code_wrong');
    }
    expect(await stranger.ask('ada+again@example.org')).toBe('429 too_many_codes');
    expect(await me.signIn()).toEqual(['200', '200']);
    await town.advance(HOUR_MS);
  }
  expect(guesses).toBe(20);
  expect(town.mails.length - 4).toBeLessThanOrEqual(10);
});

test('my code outlasts a stranger’s wrong guesses and later requests', async () => {
  const { town, me, stranger } = await openBehindProxy();
  await me.ask();
  const mine = await town.codeFor(email);
  expect(await countUntilRefused(stranger.guess, '400 code_wrong')).toBe(5);
  expect(await stranger.verify(mine)).toBe('400 code_expired');
  await stranger.ask();
  const theirs = await town.codeFor(email);
  expect(await me.verify(mine)).toBe('200');
  expect(await stranger.verify(theirs)).toBe('400 code_expired');
});

test('a code still works after the phone has changed networks', async () => {
  const { town, me, connection } = await openBehindProxy();
  await me.ask();
  expect(await connection(3).verify(await town.codeFor(email))).toBe('200');
});

test('a hundred connections get under 200 guesses and few mails, and mine still signs in', async () => {
  const { town, me, connection } = await openBehindProxy();
  await me.signIn();
  let guesses = 0;
  for (let number = 100; number < 200; number++) {
    await countUntilRefused(connection(number).ask, '200');
    guesses += await countUntilRefused(connection(number).guess, '400 code_wrong');
  }
  expect([guesses, town.mails.length]).toEqual([160, 24]);
  expect(await me.signIn()).toEqual(['200', '200']);
  await town.advance(DAY_MS);
  expect(await connection(3).signIn()).toEqual(['200', '200']);
});

test('Gmail’s two domains open one account, and so share its guesses', async () => {
  const { stranger } = await openBehindProxy();
  let guesses = 0;
  for (const domain of ['gmail', 'gmail', 'gmail', 'googlemail', 'googlemail', 'googlemail']) {
    const address = `ada@${domain}.com`;
    expect(await stranger.ask(address)).toBe('200');
    guesses += await countUntilRefused(() => stranger.guess(address), '400 code_wrong');
  }
  expect(guesses).toBe(20);
});

test('fifty people sign up on one Wi-Fi at once, but unused codes run out', async () => {
  const { town, me, stranger } = await openBehindProxy();
  const guests = Array.from({ length: 50 }, (_, number) => `guest${number}@example.org`);
  for (const guest of [...guests, ...guests.slice(0, 10)]) expect(await me.ask(guest)).toBe('200');
  for (const guest of guests) expect(await me.verify(await town.codeFor(guest), guest)).toBe('200');
  expect(await me.signIn()).toEqual(['200', '200']);

  let number = 0;
  const askForAnother = connection => () => connection.ask(`victim${number++}@example.org`);
  expect(await countUntilRefused(askForAnother(stranger), '200')).toBe(75);
  await town.advance(2 * HOUR_MS);
  expect(await countUntilRefused(askForAnother(stranger), '200')).toBe(0);
  expect(await countUntilRefused(askForAnother(me), '200')).toBe(75);
  expect(await me.signIn()).toEqual(['200', '200']);
});

test('many strangers together leave a quarter of MAILS_PER_DAY', async () => {
  const { town, me, connection } = await openBehindProxy({ MAILS_PER_DAY: '40' });
  await me.signIn();
  let number = 0;
  const sent = [];
  for (const stranger of [10, 11, 12, 13, 14, 15].map(connection))
    sent.push(await countUntilRefused(() => stranger.ask(`victim${number++}@example.org`), '200'));
  expect([sent, town.mails.length]).toEqual([[20, 3, 3, 3, 1, 0], 31]);
  expect(await me.signIn()).toEqual(['200', '200']);
});
