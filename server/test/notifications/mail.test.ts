import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import { expect, it } from 'vitest';
import { notifyAll } from '../../src/notifications/notify';
import { takeBack } from '../../src/notifications/take-back';
import { openWatching } from './support';

const DUE_MS = 2 * MINUTE_MS + 15_000;

it('mails a chat after two minutes, once, and without its text', async () => {
  const { town, seeker, openChat, mails } = await openWatching();
  const chat = await openChat();
  await chat.write('The key is under the mat');
  await town.advance(MINUTE_MS);
  await chat.write('Or in the shed');
  await town.advance(MINUTE_MS / 2);
  expect(mails()).toEqual([]);

  await town.advance(MINUTE_MS);
  expect(mails()).toMatchObject([
    { to: seeker.email, subject: 'Oak table: 2 new messages from Test Giver' },
  ]);
  const [{ text, html }] = mails();
  expect(text).toContain(`Oak table\n${town.url}/chats/${chat.id}`);
  expect(text + html).not.toMatch(/the mat\b|shed/);

  await chat.write('Hello?');
  await town.advance(DAY_MS);
  expect(mails()).toHaveLength(1);
});

it('mails a match at once, and bundles what follows within two minutes', async () => {
  const { town, giver, openChat, mails } = await openWatching();
  await giver.post({ title: 'Kids bike' });
  await town.advance(3000);
  expect(mails()).toMatchObject([{ subject: 'New match: Kids bike' }]);

  await giver.post({ title: 'Red bike' });
  await town.advance(MINUTE_MS / 2);
  await giver.post({ title: 'Blue bike' });
  await (await openChat()).write('Hello');
  await town.advance(MINUTE_MS / 2);
  expect(mails()).toHaveLength(1);
  await town.advance(MINUTE_MS);
  expect(mails()[1].subject).toBe('New match: Blue bike (and 2 more)');
  expect(mails()[1].text).toMatch(/Blue bike.*Red bike.*Oak table/s);
  await town.advance(DAY_MS);
  expect(mails()).toHaveLength(2);
});

it('shows ten of a large bundle, and counts the rest', async () => {
  const { town, seeker, mails } = await openWatching();
  const news = Array(13).fill({ userId: seeker.id, kind: 'placeApproved', detail: 'Free shop' });
  await town.ctx.transact(tx => notifyAll(tx, news));
  await town.advance(DUE_MS);
  expect(mails()).toMatchObject([{ subject: 'Free shop: Your place is on the map (and 12 more)' }]);
  expect(mails()[0].text).toContain(`3 more in your inbox\n${town.url}/inbox`);
});

it('writes in the language of the reader', async () => {
  const { town, seeker, giver, mails } = await openWatching();
  await seeker.call('updateMe', { body: { locale: 'de' } });
  await giver.post({ title: 'Kinderfahrrad' });
  await town.advance(DUE_MS);
  expect(mails()).toMatchObject([
    { subject: 'Neuer Treffer: Kinderfahrrad', text: expect.stringContaining('abbestellen') },
  ]);
});

it.each(
  Object.entries({
    'was seen': ({ seeker }) => seeker.call('markSeen', { body: {} }),
    'was taken back': ({ town, seeker }) =>
      town.ctx.transact(tx => takeBack(tx, { userId: seeker.id })),
    'may no longer be seen': ({ seeker, giver }) =>
      giver.call('blockUser', { params: { userId: seeker.id } }),
    'is for someone who switched mail off': ({ seeker }) =>
      seeker.call('updateMe', { body: { prefs: { email: false } } }),
  }),
)('mails nothing that %s while it waited for the mail server', async (_, change) => {
  const scene = await openWatching();
  const { town } = scene;
  const { send } = town.ctx.mailer;
  town.ctx.log.level = 'silent';
  town.ctx.mailer.send = () => Promise.reject(new Error('down'));
  await scene.giver.post({ title: 'Kids bike' });
  await town.advance(DUE_MS);
  expect((await scene.inbox()).unseen).toBe(1);
  await change(scene);
  await town.settle();
  town.ctx.mailer.send = send;
  await town.advance(DUE_MS);
  expect(scene.mails()).toEqual([]);
});

it('holds the eleventh mail of a day back until the cap allows it', async () => {
  const { town, openChat, mails } = await openWatching();
  for (let n = 1; n <= 11; n++) {
    await (await openChat(`Thing ${n}`)).write('Hello');
    await town.advance(DUE_MS);
  }
  expect(mails()).toHaveLength(10);
  await town.advance(DAY_MS);
  expect(mails()).toHaveLength(11);
  expect(mails().at(-1).text).toContain('Thing 11');
});

it('mails a match at once, however much chat mail went before', async () => {
  const { town, giver, openChat, mails } = await openWatching();
  for (let n = 1; n <= 11; n++) {
    await (await openChat(`Thing ${n}`)).write('Hello');
    await town.advance(DUE_MS);
  }
  await giver.post({ title: 'Kids bike' });
  await town.advance(5000);
  expect(mails().at(-1).subject).toContain('New match: Kids bike');
});

it('tries again when the mail server is down, also across a restart', async () => {
  const { town, giver, mails } = await openWatching();
  town.ctx.log.level = 'silent';
  town.ctx.mailer.send = () => Promise.reject(new Error('down'));
  await giver.post({ title: 'Kids bike' });
  await town.advance(DUE_MS);
  expect(mails()).toEqual([]);
  await town.restart();
  await town.advance(MINUTE_MS);
  expect(mails()).toHaveLength(1);
});

it('keeps a title on one line of the subject, and as text in the page', async () => {
  const { town, giver, mails } = await openWatching();
  await giver.post({ title: 'Bike\r\nBcc: x@example.org <b>' });
  await town.advance(DUE_MS);
  expect(mails()[0].subject).toBe('New match: Bike Bcc: x@example.org <b>');
  expect(mails()[0].html).toContain('x@example.org &lt;b&gt;');
  expect(mails()[0].html).not.toContain('<b>');
});

it('unsubscribes by one POST of either form, never by a GET or a wrong link', async () => {
  const { town, seeker, giver, mails } = await openWatching();
  await giver.post({ title: 'Kids bike' });
  await town.advance(DUE_MS);
  const [{ headers, text }] = mails();
  const link = headers['List-Unsubscribe'].slice(1, -1);
  const subscribed = async (person = seeker) => (await person.call('getMe')).prefs.email;
  expect(headers['List-Unsubscribe-Post']).toBe('List-Unsubscribe=One-Click');
  expect(text).toContain(link);

  expect(await (await fetch(link)).text()).toContain('<form method="post">');
  for (const wrong of [
    ...[1, 50, 70].map(cut => link.slice(0, -cut)),
    `${town.url}/unsubscribe`,
    `${link}%E2%8`,
    link.replace(seeker.id, giver.id),
  ]) {
    const page = await fetch(wrong, { method: 'POST', headers: { 'accept-language': 'de' } });
    expect([page.status, page.headers.get('content-type')]).toEqual([
      404,
      'text/html; charset=utf-8',
    ]);
    expect(await page.text()).toContain('Dieser Link ist unvollständig');
  }
  expect([await subscribed(), await subscribed(giver)]).toEqual([true, true]);

  for (const body of [new URLSearchParams(), new FormData()]) {
    await seeker.call('updateMe', { body: { prefs: { email: true } } });
    body.set('List-Unsubscribe', 'One-Click');
    expect(await (await fetch(link, { method: 'POST', body })).text()).toContain('no more mails');
    expect(await subscribed()).toBe(false);
  }
});
