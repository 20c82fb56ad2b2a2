import { randomBytes } from 'node:crypto';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import MailComposer from 'nodemailer/lib/mail-composer';
import sharp from 'sharp';
import { expect, test } from 'vitest';
import { nextDigestAt } from '../../src/digests/schedule';
import { kmAway } from '../support';
import { ask } from '../support/chat';
import { linksIn, mailsTo, openLink } from '../support/mail-links';
import { openAtNoon, titlesIn } from './support';

const wish = (person, title) => person.post({ type: 'wanted', title, photoKeys: [] });

test('it is off until chosen, and the choice is remembered', async () => {
  const { town, pass, digests } = await openAtNoon();
  const [ada, ben] = [await town.signIn(), await town.signUp()];
  const home = { displayName: 'Ada', homeLat: 52.52, homeLng: 13.4, safetyAck: true };
  expect(await ada.call('updateMe', { body: home })).toMatchObject({
    prefs: { digest: 'off' },
    digestChosen: false,
  });
  await wish(ben, 'Ladder');
  await pass();
  expect(digests(ada)).toEqual([]);
  expect(await ada.outcome('updateMe', { body: { prefs: { digest: 'hourly' } } })).toBe(
    '400 invalid',
  );
  await ada.call('updateMe', { body: { prefs: { digest: 'off' } } });
  expect(await ada.call('updateMe', { body: { prefs: { chat: false } } })).toMatchObject({
    digestChosen: true,
  });
});

test('it holds what is new, near and available, once, and nothing is sent without news', async () => {
  const { town, reader, pass, digests } = await openAtNoon();
  const [gus, far] = [
    await town.signUp({ home: kmAway(2) }),
    await town.signUp({ home: kmAway(8) }),
  ];
  await gus.post({ title: 'From before' });
  const ada = await reader();
  await ada.call('createAlert', { body: { keywords: 'cot' } });
  const lamp = await gus.post({ title: '<b>Lamp</b>' });
  await wish(gus, 'Ladder');
  await far.post({ title: 'Too far' });
  await ada.post({ title: 'Her own' });
  await gus.post({ title: 'Cot, mailed as a match' });
  await ask(ada, (await gus.post({ title: 'Asked for' })).id);
  await gus.call('handOverPost', { params: await gus.post({ title: 'Gone' }) });
  await pass();
  await pass();

  const [mail, ...later] = digests(ada);
  expect([mail.subject, later]).toEqual(['New near you: <b>Lamp</b> and 1 more', []]);
  expect(titlesIn(mail)).toEqual(['<b>Lamp</b>', 'Ladder']);
  expect(mail.text).toMatch(/Give away · [\d.]+ km[^]*Neighbours are looking for\n\nLadder/);
  expect(linksIn(mail)[0]).toBe(`${town.url}/posts/${lamp.id}`);
  expect([...mail.html.matchAll(/ src="(.*?)"/g)].map(match => match[1])).toEqual([
    `cid:${mail.attachments[0].cid}`,
  ]);
  expect(mail.html).not.toMatch(/<b>|52\.5|13\.4|url\(/);
});

test('twelve things of many givers, the rest counted, weigh under 300 KB even as pure noise', async () => {
  const { town, reader, pass, digests } = await openAtNoon();
  const [ada, ben] = [await reader(), await reader('daily', { home: kmAway(-4.2) })];
  await ben.call('updateMe', { body: { locale: 'de' } });
  const noise = await sharp(randomBytes(176 * 176 * 3), {
    raw: { width: 176, height: 176, channels: 3 },
  })
    .png()
    .toBuffer();
  for (const [name, km, count] of [
    ['Flat', 0, 9],
    ['Gus', 2, 4],
    ['Lea', 3, 4],
    ['Max', 4, 1],
  ]) {
    const giver = await town.signUp({ home: kmAway(km) });
    for (let made = 0; made < count; made++)
      await giver.post({ title: name, photoKeys: [await giver.upload(noise)] });
  }
  await pass();

  const [mail] = digests(ada);
  expect(titlesIn(mail).slice(0, 4)).toEqual(['Flat', 'Gus', 'Lea', 'Max']);
  expect([titlesIn(mail).length, mail.attachments.length]).toEqual([12, 12]);
  expect(mail.text).toContain('See 6 more in the app');
  expect((await new MailComposer(mail).compile().build()).length).toBeLessThan(300_000);
  expect(titlesIn(digests(ben)[0])).toEqual(Array(4).fill('Flat'));
  expect(digests(ben)[0].text).toContain('5 mehr in der App ansehen');
});

test('mornings are the reader’s own, spread over two hours, also when the clocks change', async () => {
  const { town } = await openAtNoon();
  const clock = (time, timeZone) => new Date(time).toLocaleString('sv', { timeZone }).slice(5, 16);
  for (const [timeZone, homeLat, homeLng, day] of [
    ['Europe/Berlin', 52.5, 13.4, '03-30'],
    ['America/Los_Angeles', 37.8, -122.4, '03-29'],
  ]) {
    const times = Array.from({ length: 240 }, (_, index) => {
      const person = { id: index.toString(16), digest: 'weekly', homeLat, homeLng };
      return clock(nextDigestAt(town.ctx, person, true), timeZone);
    });
    expect([...new Set(times)].sort()).toHaveLength(120);
    for (const time of times) expect(time).toMatch(new RegExp(`^${day} 0[78]:`));
  }
});

test('it goes in the morning, and a change to weekly loses nothing', async () => {
  const { town, reader, pass, digests } = await openAtNoon();
  const [ada, gus] = [await reader(), await town.signUp()];
  await wish(gus, 'Ladder');
  await pass(19 * HOUR_MS - MINUTE_MS);
  expect(digests(ada)).toEqual([]);
  await pass(2 * HOUR_MS + MINUTE_MS);
  await wish(gus, 'Drill');
  await ada.call('updateMe', { body: { prefs: { digest: 'weekly' } } });
  await pass(6 * DAY_MS);
  expect(digests(ada).map(titlesIn)).toEqual([['Ladder']]);
  await pass();
  expect(digests(ada).map(titlesIn)).toEqual([['Ladder'], ['Drill']]);
});

test('its own link stops it and nothing else, and switching mail off stops it too', async () => {
  const { town, reader, pass, digests } = await openAtNoon();
  const [ada, ben, gus] = [await reader(), await reader(), await town.signUp()];
  await wish(gus, 'Ladder');
  await pass();
  const link = digests(ada)[0].headers['List-Unsubscribe'].slice(1, -1);
  expect((await openLink(link)).html).toContain('Stop “New near you”?');
  expect((await ada.call('getMe')).prefs.digest).toBe('daily');
  await openLink(link, { method: 'POST', body: 'List-Unsubscribe=One-Click' });
  expect((await ada.call('getMe')).prefs).toMatchObject({ digest: 'off', email: true });

  await ben.call('updateMe', { body: { prefs: { email: false } } });
  await wish(gus, 'Drill');
  await pass();
  expect([mailsTo(town, ada).length, mailsTo(town, ben).length]).toEqual([1, 1]);
});

test('it stops after six months without a visit, and the next visit starts it again', async () => {
  const { town, reader, pass, digests } = await openAtNoon();
  const [ada, gus] = [await reader(), await town.signUp()];
  for (let month = 1; month <= 7; month++) {
    await pass(29 * DAY_MS);
    await wish(gus, `Month ${month}`);
    await pass();
  }
  expect(digests(ada).flatMap(titlesIn).at(-1)).toBe('Month 6');
  await ada.call('feed');
  await wish(gus, 'Welcome back');
  await pass();
  expect(digests(ada).flatMap(titlesIn).slice(-2)).toEqual(['Month 6', 'Welcome back']);
});

test('a digest that the mail server held up says what is true when it goes', async () => {
  const { town, reader, pass, digests } = await openAtNoon();
  const [ada, gus] = [await reader(), await town.signUp()];
  const [ladder] = [await wish(gus, 'Ladder'), await wish(gus, 'Drill')];
  const { mailer } = town.ctx;
  town.ctx.log.level = 'silent';
  town.ctx.mailer = { send: () => Promise.reject(new Error('down')) };
  await pass();
  await gus.call('deletePost', { params: ladder });
  town.ctx.mailer = mailer;
  await pass(HOUR_MS);
  expect(digests(ada).map(titlesIn)).toEqual([['Drill']]);
});
