import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { notifyTogether } from '../../src/notifications/notify';
import { setPost } from '../alerts/support';
import { kmAway } from '../support';
import { openPostOffice } from './post-office';

const NEW_YORK = { lat: 40.712345, lng: -74.006789 };
const HOUR_IN_NEW_YORK = {
  hour: '2-digit',
  minute: '2-digit',
  timeZone: 'America/New_York',
} as const;

async function openInNewYork() {
  const office = await openPostOffice({ TOWN_NAME: 'Bay <Ridge>' });
  const { town, smtp } = office;
  const seeker = await town.signUp({ name: 'Test Seeker', home: kmAway(3, NEW_YORK) });
  const giver = await town.signUp({ name: 'Test Giver', home: NEW_YORK });
  office.useSmtp();
  const pickupAt = new Date(town.ctx.now() + DAY_MS).toISOString();

  async function askFor(title: string) {
    const post = await giver.post({ title });
    const { id } = await seeker.call('startConversation', { body: { postId: post.id } });
    await seeker.call('sendMessage', { params: { id }, body: { text: 'I live at 12 Elm Street' } });
    const params = { id: post.id };
    const reserve = (body = {}) =>
      giver.call('reservePost', { params, body: { userId: seeker.id, pickupAt, ...body } });
    return { id: post.id, chatId: id, params, reserve };
  }
  const mails = () => smtp.mails.filter(mail => mail.to.text === seeker.email);
  return { ...office, seeker, giver, pickupAt, askFor, mails };
}

test('a match has its photo attached, the distance and one button, and loads nothing', async () => {
  const { town, seeker, giver, pass, mails } = await openInNewYork();
  await seeker.call('createAlert', { body: { keywords: 'cot' } });
  const post = await giver.post({ title: 'Wooden cot' });
  await pass(3000);

  const [{ from, subject, text, html, attachments }] = mails();
  expect([from.value[0].name, subject]).toEqual(['Giveaway Bay <Ridge>', 'New match: Wooden cot']);
  expect(text).toMatch(/Give away · [\d.]+ km away/);
  expect(html).toContain('Giveaway Bay &lt;Ridge&gt;');
  expect(attachments).toMatchObject([{ contentType: 'image/jpeg', related: true }]);
  expect(attachments[0].content).toEqual(await town.ctx.photos.get(post.photoKeys[0], 'thumb'));
  expect([...html.matchAll(/ (?:src|href)="(.*?)"/g)].map(match => match[1])).toEqual([
    `cid:${attachments[0].cid}`,
    `${town.url}/posts/${post.id}`,
    expect.stringContaining('/answer/'),
    expect.stringContaining('/unsubscribe/'),
  ]);
  expect(text + html).not.toMatch(/40\.7|74\.0|url\(/);
});

test('a reservation has the time at its place, and a calendar entry that a new time replaces', async () => {
  const { town, seeker, pickupAt, askFor, pass, mails } = await openInNewYork();
  const { chatId, reserve } = await askFor('Sofa; green, 2 m');
  await reserve();
  await pass(3000);
  const later = new Date(Date.parse(pickupAt) + 90 * MINUTE_MS).toISOString();
  await reserve({ pickupAt: later, replaces: seeker.id });
  await pass(2 * MINUTE_MS);

  const clock = (iso: string) => new Date(iso).toLocaleTimeString('en-GB', HOUR_IN_NEW_YORK);
  expect(mails().map(mail => mail.subject)).toEqual([
    expect.stringMatching(`^Sofa; green, 2 m: Reserved for you · .*${clock(pickupAt)} GMT-[45]$`),
    expect.stringMatching(
      `^Sofa; green, 2 m: The pickup time has changed · .*${clock(later)} GMT-[45]$`,
    ),
  ]);
  expect(mails()[0].text).toContain(`With Test Giver\n${town.url}/chats/${chatId}`);
  const [first, second] = mails().map(({ attachments: [file] }) => {
    expect(file).toMatchObject({ contentType: 'text/calendar', filename: 'pickup.ics' });
    return Object.fromEntries(
      String(file.content)
        .split('\r\n')
        .map(line => line.split(/:(.*)/)),
    );
  });
  const inCalendar = (iso: string) => iso.replace(/[-:]|\.\d+/g, '');
  expect(first).toMatchObject({
    DTSTART: inCalendar(pickupAt),
    SUMMARY: 'Pickup: Sofa\\; green\\, 2 m',
  });
  expect(second).toMatchObject({ DTSTART: inCalendar(later), UID: first.UID });
  expect(Number(second.SEQUENCE)).toBeGreaterThan(Number(first.SEQUENCE));
  expect(JSON.stringify([mails()[0].html, first])).not.toMatch(/Elm Street|40\.7|GEO|LOCATION/);
});

test('of a reservation that ended before its mail left, only the end is mailed, with its name', async () => {
  const { seeker, giver, askFor, pass, mails } = await openInNewYork();
  const { params, reserve } = await askFor('Sofa');
  await reserve();
  await giver.call('deletePost', { params });
  await pass(3000);
  expect(mails()).toMatchObject([
    { subject: 'Sofa: Your pickup is off', attachments: [{ filename: 'pickup.ics' }] },
  ]);
  expect(String(mails()[0].attachments[0].content)).toContain('METHOD:CANCEL');
  expect((await seeker.call('notifications')).items).toMatchObject([
    { kind: 'reservationEnded', post: null, things: [{ title: 'Sofa' }] },
  ]);
});

test('the things of one pickup ring once, and the mail lists those that are still reserved', async () => {
  const { town, seeker, giver, pickupAt, pass, mails } = await openInNewYork();
  const reserved = { status: 'reserved', reservedForId: seeker.id, pickupAt: Date.parse(pickupAt) };
  const reminder = { kind: 'pickupSoon', userId: seeker.id, actorId: giver.id, onceKey: 'visit' };
  const ids = [];
  for (const title of ['Sofa', 'Lamp', 'Rug', 'Desk']) {
    const { id: postId } = await giver.post({ title });
    await setPost(town, postId, reserved);
    await town.ctx.transact(tx => notifyTogether(tx, { ...reminder, postId }));
    ids.push(postId);
  }
  expect((await seeker.call('notifications')).items).toMatchObject([
    { things: ids.map(id => ({ id })) },
  ]);
  await setPost(town, ids[2], { status: 'active', reservedForId: null, pickupAt: null });
  await pass(3000);
  expect(mails()).toMatchObject([
    {
      subject: expect.stringContaining('Sofa and 2 more: Your pickup is coming up'),
      text: expect.stringContaining('\nSofa, Lamp, Desk\n'),
    },
  ]);
});

test('a request to join goes once it is answered', async () => {
  const { seeker, giver } = await openInNewYork();
  const { id } = await giver.call('createGroup', {
    body: { name: 'Choir', kind: 'club', description: 'We sing' },
  });
  await seeker.call('joinGroup', { params: { id }, body: {} });
  expect((await giver.call('notifications')).items).toMatchObject([{ kind: 'groupRequest' }]);
  await giver.call('approveMember', { params: { id, userId: seeker.id } });
  expect(await giver.call('notifications')).toMatchObject({ items: [], unseen: 0 });
});

test('the warning of an expiry gives its real time, and goes on renewal', async () => {
  const { seeker, pass, mails } = await openInNewYork();
  const { id, expiresAt } = await seeker.post({ title: 'Sofa' });
  await pass(29 * DAY_MS);
  await pass(3000);
  expect((await seeker.call('notifications')).items).toMatchObject([
    { kind: 'expiring', at: expiresAt },
  ]);
  expect(mails()[0].text).toContain(
    new Date(expiresAt).toLocaleTimeString('en-GB', HOUR_IN_NEW_YORK),
  );
  await seeker.call('renewPost', { params: { id } });
  expect(await seeker.call('notifications')).toMatchObject({ items: [], unseen: 0 });
});
