import { randomUUID } from 'node:crypto';
import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { kmAway, openTown } from '../support';
import { ask } from '../support/chat';
import { openSocket } from '../support/socket';
import { day, groupOf, seat } from '../sharing/setting';
import { moderatorOf, queueOf, report, suspend } from '../trust/support';
import { house, on } from './house';
import { mailsTo } from './mails';

const address = { words: 'Elm Street 4, door code 7319', pin: { lat: 52.512345, lng: 13.412345 } };
const SECRET = /code 7319|52\.512345/;

/** Three things are reserved for Ben, with the address. */
async function sent() {
  const scene = await house();
  const { ada, ben, sofa, lamp, table, chat, inHours } = scene;
  const three = [sofa, lamp, table];
  await ada.call('reservePost', on(three, { userId: ben.id, pickupAt: inHours(5), address }));
  const [{ sentAddressId: id }] = (await ada.call('myPickups')).items;
  const withAda = { params: { id: ada.id } };
  /** For each way in which Ben could learn it, whether he does. */
  const bensViews = async () => [
    ...[
      await ben.call('messages', { params: chat }),
      await ben.call('threadMessages', withAda),
    ].map(answer => SECRET.test(JSON.stringify(answer))),
    (await ben.call('receivedAddresses')).items.length > 0,
  ];
  async function expectEnded() {
    expect(await bensViews()).toEqual([false, false, false]);
    const others = [
      await ben.call('myPickups'),
      await ben.call('myThreads'),
      await ben.call('conversations'),
      await ben.call('getThread', withAda),
    ];
    expect(JSON.stringify(others)).not.toMatch(SECRET);
    expect((await ben.call('myThreads', { query: { q: '7319' } })).items).toEqual([]);
  }
  const expectReadable = async () => expect(await bensViews()).toEqual([true, true, true]);
  return { ...scene, three, params: { id }, expectEnded, expectReadable };
}

test('the address goes with the reservation, rings no second time, and is in no mail', async () => {
  const { town, ben, cleo, params } = await sent();
  expect((await ben.call('myPickups')).items).toMatchObject([
    { address: { ...params, ...address }, sentAddressId: null, spotChatId: null },
  ]);
  expect(await ben.call('unreadMessages')).toEqual({ count: 1 });
  await town.advance(5 * HOUR_MS);
  await town.advance(HOUR_MS);
  const elsewhere = [town.mails, await ben.call('notifications'), await cleo.call('myPickups')];
  expect(JSON.stringify(elsewhere)).not.toMatch(SECRET);
});

test('it stays while anything is left to collect, also when things and time change', async () => {
  const { ada, ben, sofa, lamp, table, kettle, inHours, params, expectReadable } = await sent();
  const [{ id }] = (await ben.call('myPickups')).items;
  await ben.call('releasePost', on([sofa]));
  await ada.call('deletePost', { params: { id: lamp } });
  const pickupAt = inHours(9);
  await ada.call(
    'reservePost',
    on([table, kettle], { userId: ben.id, replaces: ben.id, pickupAt }),
  );
  expect((await ben.call('myPickups')).items).toMatchObject([{ id, pickupAt, address: params }]);
  await expectReadable();
});

const ENDINGS = {
  'it is taken back': ({ ada, params }) => ada.call('takeBackAddress', { params }),
  'the things are released': ({ ada, three }) => ada.call('releasePost', on(three)),
  'the collector withdraws': ({ ben, three }) => ben.call('releasePost', on(three)),
  'they go elsewhere': ({ ada, three }) => ada.call('handOverPost', on(three, { userId: null })),
  async 'they are deleted after the handover'({ ada, three, sofa }) {
    await ada.call('handOverPost', on(three));
    await ada.call('deletePost', { params: { id: sofa } });
  },
  async 'a block follows the handover, even if it is lifted'({ ada, ben, three }) {
    await ada.call('handOverPost', on(three));
    for (const name of ['blockUser', 'unblockUser'])
      await ada.call(name, { params: { userId: ben.id } });
  },
  'the giver is suspended': async ({ town, ada }) => suspend(await moderatorOf(town), ada),
};

test.for(Object.keys(ENDINGS))('it leaves chat and device at once when %s', async cause => {
  const scene = await sent();
  const socket = await openSocket(scene.town, scene.ben);
  await ENDINGS[cause](scene);
  await scene.expectEnded();
  await scene.town.settle();
  expect((await socket.received('message:update')).at(-1)).toMatchObject({
    ...scene.params,
    text: '',
    pin: null,
  });
});

test('it ends a day after the handover, unless that is undone', async () => {
  const { town, ada, three, expectEnded, expectReadable } = await sent();
  await ada.call('handOverPost', on(three));
  await ada.call('undoHandover', on(three));
  await town.advance(2 * DAY_MS);
  await ada.call('handOverPost', on(three));
  await town.advance(DAY_MS - HOUR_MS);
  await expectReadable();
  await town.advance(HOUR_MS);
  await expectEnded();
  await ada.call('undoHandover', on(three));
  await expectEnded();
});

test('only its sender takes it back and still sees it, and a report keeps its words', async () => {
  const { town, ada, ben, cleo, chat, params } = await sent();
  expect(await ben.outcome('takeBackAddress', { params })).toBe('403 forbidden');
  expect(await cleo.outcome('takeBackAddress', { params })).toBe('404 not_found');
  await report(ben, 'message', params.id);
  for (let twice = 0; twice < 2; twice++) await ada.call('takeBackAddress', { params });
  expect((await ada.call('messages', { params: chat })).items[0]).toMatchObject({
    text: address.words,
    pin: address.pin,
    addressEndsAt: expect.any(String),
  });
  expect((await ada.call('myPickups')).items).toMatchObject([{ sentAddressId: null }]);
  const queue = JSON.stringify(await queueOf(await moderatorOf(town)));
  expect(queue).toContain(address.words);
  expect(queue).not.toContain('52.512345');
});

test('a correction replaces it, a retry does not, and only the owner sends one', async () => {
  const { ada, ben, chat } = await sent();
  const input = { params: chat, body: { id: randomUUID(), address: { words: 'Elm Street 14' } } };
  for (let twice = 0; twice < 2; twice++) await ada.call('sendMessage', input);
  const { items } = await ben.call('messages', { params: chat });
  expect(items.filter(({ kind }) => kind === 'pin')).toMatchObject([
    { text: 'Elm Street 14', pin: null, addressEndsAt: null },
    { text: '', pin: null },
  ]);
  expect(await ben.outcome('sendMessage', { params: chat, body: { address } })).toBe(
    '403 forbidden',
  );
  const empty = { params: chat, body: { address: { words: ' ' } } };
  expect(await ada.outcome('sendMessage', empty)).toBe('400 address_empty');
});

test('one that waited on a device reaches what is left of the pickup, or nobody', async () => {
  const { ada, ben, sofa, lamp, table, chat } = await sent();
  const send = words => ada.outcome('sendMessage', { params: chat, body: { address: { words } } });
  await ben.call('releasePost', on([sofa]));
  await send('Back door');
  expect((await ben.call('myPickups')).items[0].address.words).toBe('Back door');
  await ben.call('releasePost', on([lamp, table]));
  expect(await send('Side door')).toBe('409 left_line');
});

test('one sent before reserving joins the pickup, or ends with the post', async () => {
  const { ada, ben, cleo, sofa, chat } = await house();
  const cleos = { id: await ask(cleo, sofa) };
  for (const params of [chat, cleos]) await ada.call('sendMessage', { params, body: { address } });
  await ada.call('reservePost', on([sofa], { userId: ben.id }));
  expect((await ben.call('myPickups')).items).toMatchObject([{ address }]);
  await ada.call('handOverPost', on([sofa]));
  expect(JSON.stringify(await cleo.call('messages', { params: cleos }))).not.toMatch(SECRET);
});

/** Ben has Ada's address from a chat in which nothing is reserved. */
async function sentLoosely(type = 'give', inGroup = false) {
  const { town, ada, ben } = await house();
  const group = inGroup ? await groupOf(ada, ben) : undefined;
  const params = await ada.post({ type, maxLendDays: 7, groupId: group?.id });
  const chat = { id: await ask(ben, params.id) };
  await ada.call('sendMessage', { params: chat, body: { address } });
  const isReadable = async () =>
    SECRET.test(JSON.stringify(await ben.call('messages', { params: chat })));
  async function borrow() {
    const loan = await ben.call('requestLoan', {
      params,
      body: { startDate: day(0), endDate: day(6) },
    });
    await ada.call('acceptLoan', { params: loan });
    return { params: loan };
  }
  return { town, ada, ben, group, params, isReadable, borrow };
}

test('one for a loan ends a day after the last return, or when the loan is called off', async () => {
  const { town, ada, isReadable, borrow } = await sentLoosely('lend');
  for (let twice = 0; twice < 2; twice++) {
    const loan = await borrow();
    await ada.call('startLoan', loan);
    await town.advance(twice * 2 * DAY_MS);
    await ada.call('returnLoan', loan);
    expect(await isReadable()).toBe(true);
  }
  await town.advance(DAY_MS);
  expect(await isReadable()).toBe(false);

  const other = await sentLoosely('lend');
  await other.ben.call('cancelLoan', await other.borrow());
  expect(await other.isReadable()).toBe(false);
});

test('one without a pickup ends a day after its post expires', async () => {
  const { town, isReadable } = await sentLoosely();
  await town.advance(30 * DAY_MS);
  expect(await isReadable()).toBe(true);
  await town.advance(DAY_MS);
  expect(await isReadable()).toBe(false);
});

test('one that was about to end stays once the thing is reserved after all', async () => {
  const { town, ada, ben, params, isReadable } = await sentLoosely();
  await ada.call('handOverPost', { params, body: { userId: ben.id } });
  await ada.call('undoHandover', { params, body: {} });
  await ada.call('reservePost', { params, body: { userId: ben.id } });
  await town.advance(2 * DAY_MS);
  expect(await isReadable()).toBe(true);
});

test('removal from a group ends those about its posts, unless a loan is still out', async () => {
  for (const type of ['give', 'lend']) {
    const { ada, ben, group, isReadable, borrow } = await sentLoosely(type, true);
    if (type === 'lend') await ada.call('startLoan', await borrow());
    await ada.call('removeMember', seat(group, ben));
    expect(await isReadable()).toBe(type === 'lend');
  }
});

test('it is saved for its place, and offered for no other', async () => {
  const { ada, ben, three, kettle } = await sent();
  const saved = async (person = ada) => (await person.call('savedAddresses')).items;
  const clock = await ada.post({ title: 'Clock', ...kmAway(2) });
  expect(await saved()).toMatchObject([address]);
  expect((await saved())[0].postIds.sort()).toEqual([...three, kettle].sort());
  expect(await saved(ben)).toEqual([]);

  const params = { id: await ask(ben, clock.id) };
  const words = 'At my mother’s';
  await ada.call('sendMessage', { params, body: { address: { words } } });
  expect(await saved()).toMatchObject([{ words, pin: null, postIds: [clock.id] }, address]);
  await ada.call('sendMessage', { params, body: { address: { words, save: false } } });
  expect(await saved()).toMatchObject([address]);
});

test.for(['Berlin', 'Our village'])('the middle of %s is never sent as a door', async q => {
  const town = await openTown({ TOWN_NAME: 'Our village', TOWN_CENTRE: '52.61,13.51' });
  const [{ lat, lng }] = (await town.stranger.call('searchTowns', { query: { q } })).items;
  const [ada, ben] = [await town.signUp({ home: { lat, lng } }), await town.signUp()];
  const post = await ada.post();
  const params = { id: await ask(ben, post.id) };
  expect(await ada.outcome('sendMessage', { params, body: { pin: true } })).toBe('409 pin_rough');
  const reserve = address => ada.outcome('reservePost', on([post.id], { userId: ben.id, address }));
  expect(await reserve({ pin: { lat, lng } })).toBe('409 pin_rough');
  expect(await reserve({ words: 'Elm Street 4' })).toBe('200');
});

test('the reminder tells the giver if no address was sent', async () => {
  const { town, ada, ben, cleo, sofa, kettle, inHours } = await house();
  await ask(cleo, kettle);
  await ada.call('reservePost', on([sofa], { userId: ben.id, pickupAt: inHours(2) }));
  await ada.call('reservePost', on([kettle], { userId: cleo.id, pickupAt: inHours(4), address }));
  const reminders = async (person, hours) => {
    await town.advance(hours * HOUR_MS);
    await town.advance(5000);
    return mailsTo(town, person).at(-1).text;
  };
  expect(await reminders(ada, 1)).toMatch(/coming up\nSofa[^]*not sent the address yet/);
  expect(await reminders(ben, 0)).toMatch(/coming up(?![^]*address)|Reserved(?![^]*address)/);
  expect(await reminders(ada, 2)).toMatch(/coming up\nKettle(?![^]*address)/);
});
