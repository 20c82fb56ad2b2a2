import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { ask, notices } from '../support/chat';
import { house, on, told } from './house';

const NOTES = 'No. 12, ring at Okafor';

test('pickups are listed in time order for both sides, and for nobody else', async () => {
  const { town, ada, ben, cleo, sofa, lamp, table, kettle, chat, inHours } = await house();
  await ask(cleo, kettle);
  const [soon, later] = [inHours(2), inHours(30)];
  await ada.call('reservePost', on([table], { userId: ben.id }));
  await ada.call('reservePost', on([sofa], { userId: ben.id, pickupAt: later }));
  await ada.call('reservePost', on([lamp], { userId: ben.id, pickupAt: later }));
  await ada.call('reservePost', on([kettle], { userId: cleo.id, pickupAt: soon }));
  await town.advance(3 * HOUR_MS);
  const listed = async person =>
    (await person.call('myPickups')).items.map(({ person, pickupAt, posts, due }) => [
      person.displayName,
      pickupAt,
      posts.map(post => post.title).join(),
      due,
    ]);
  expect(await listed(ada)).toEqual([
    ['Cleo', soon, 'Kettle', true],
    ['Ben', later, 'Sofa,Lamp', false],
    ['Ben', null, 'Table', false],
  ]);
  expect(await listed(cleo)).toEqual([['Ada', soon, 'Kettle', true]]);
  expect((await ben.call('myPickups')).items[0].conversationId).toBe(chat.id);
  expect(await listed(await town.signUp())).toEqual([]);
  await ben.call('blockUser', { params: { userId: ada.id } });
  expect([await listed(ben), (await listed(ada)).length]).toEqual([[], 1]);
});

test('doorstep notes reach only the person to whom they are sent with the pin', async () => {
  const { town, ada, ben, cleo, sofa, lamp, kettle, chat, inHours } = await house();
  const save = (notes: string) => ada.outcome('saveDoorstep', { body: { notes } });
  expect(await save('x'.repeat(501))).toBe('400 notes_length');
  await save(` ${NOTES} `);
  expect(await ada.call('getDoorstep')).toEqual({ notes: NOTES });
  expect(await ben.call('getDoorstep')).toEqual({ notes: '' });
  await ask(cleo, kettle);
  await ada.call('reservePost', on([kettle], { userId: cleo.id }));
  await ada.call('reservePost', on([sofa, lamp], { userId: ben.id, pickupAt: inHours(2) }));
  expect((await ben.call('myPickups')).items).toMatchObject([{ spot: null, spotChatId: null }]);

  await ada.call('sendMessage', { params: { id: chat.id }, body: { pin: true, text: NOTES } });
  expect((await ben.call('myPickups')).items[0].spot).toEqual({
    lat: 52.520008,
    lng: 13.404954,
    notes: NOTES,
  });
  await town.advance(2 * HOUR_MS);
  const elsewhere = [
    await ada.call('getMe'),
    await ada.call('myPickups'),
    await cleo.call('myPickups'),
    await ben.call('notifications'),
    await ben.call('getUser', { params: { id: ada.id } }),
    town.mails,
  ];
  expect(JSON.stringify(elsewhere)).not.toMatch(/Okafor|52\.520008/);
  expect((await ada.call('myPickups')).items.map(item => item.spotSent)).toEqual([true, false]);
  await save('');
  expect(await ada.call('getDoorstep')).toEqual({ notes: '' });
});

test('"I have got it" asks the giver once, who confirms or denies it', async () => {
  const { town, ada, ben, cleo, sofa, lamp, table, statuses } = await house();
  await ask(cleo, sofa);
  await ada.call('reservePost', on([sofa, lamp, table], { userId: ben.id }));
  for (const other of [ada, cleo])
    expect(await other.outcome('sayReceived', on([sofa]))).toBe('403 forbidden');
  for (let twice = 0; twice < 2; twice++) await ben.call('sayReceived', on([sofa, lamp]));
  expect(await told(ada, 'gotIt')).toEqual([['Sofa', 'Lamp']]);
  expect(await statuses()).toEqual(['reserved', 'reserved', 'reserved', 'active']);
  const params = { id: sofa };
  expect((await ada.call('getHandover', { params })).receivedBy.id).toBe(ben.id);
  expect(await cleo.call('getHandover', { params })).toMatchObject({
    receivedBy: null,
    receivedIds: [],
    together: [],
  });

  expect(await ben.outcome('denyReceived', on([lamp]))).toBe('403 forbidden');
  await ada.call('denyReceived', on([lamp]));
  expect((await ben.call('myPickups')).items[0].receivedIds).toEqual([sofa]);
  await town.advance(3 * DAY_MS);
  expect(await told(ada, 'pickupCheck')).toEqual([['Lamp', 'Table']]);
  await ada.call('handOverPost', on([sofa]));
  expect((await ada.call('getHandover', { params })).receivedBy).toBeNull();
});

test('answering No to "I have got it" tells the collector', async () => {
  const { ada, ben, sofa, chat } = await house();
  await ada.call('reservePost', on([sofa], { userId: ben.id }));
  await ben.call('sayReceived', on([sofa]));
  for (let twice = 0; twice < 2; twice++) await ada.call('denyReceived', on([sofa]));
  expect(await notices(ben, chat.id)).toEqual(['reservedForYou', 'gotIt', 'notReceived']);
  expect((await ben.call('notifications')).items[0].detail).toBe('notReceived');
});

test.for(['before', 'after'])('no no-show for what is left %s a handover', async when => {
  const { town, ada, ben, sofa, lamp, table, inHours } = await house();
  await ada.call('reservePost', on([sofa, lamp, table], { userId: ben.id, pickupAt: inHours(1) }));
  await town.advance(HOUR_MS);
  const mayReport = async () => [
    (await ada.call('myPickups')).items[0].mayReportNoShow,
    (await ada.call('getHandover', { params: { id: table } })).mayReportNoShow,
  ];
  expect(await mayReport()).toEqual([true, true]);
  if (when === 'before') await ada.call('releasePost', on([table], { noShow: true }));
  await ada.call('handOverPost', on([sofa, lamp]));
  if (when === 'after') {
    expect(await mayReport()).toEqual([false, false]);
    await ada.call('releasePost', on([table], { noShow: true }));
  }
  expect((await ben.call('getUser', { params: { id: ben.id } })).recentNoShows).toBe(0);
});

test('"Was it collected?" is asked once more, a week later', async () => {
  const { town, ada, ben, sofa } = await house();
  await ada.call('reservePost', on([sofa], { userId: ben.id }));
  for (const days of [3, 7, 14]) await town.advance(days * DAY_MS);
  expect(await told(ada, 'pickupCheck')).toEqual([['Sofa'], ['Sofa']]);
});

test('nothing goes to someone who left its line, until they write again', async () => {
  const { ada, ben, sofa, lamp, kettle, chat } = await house();
  await ada.call('reservePost', on([sofa, lamp, kettle], { userId: ben.id }));
  await ben.call('releasePost', on([sofa, kettle]));
  for (const name of ['reservePost', 'handOverPost'] as const) {
    for (const id of [sofa, kettle])
      expect(await ada.outcome(name, on([id], { userId: ben.id }))).toBe('409 left_line');
  }
  const { asked, others } = await ada.call('thingsFor', { params: { id: ben.id } });
  expect([...asked, ...others].map(post => post.title)).toEqual(['Table']);
  await ben.call('sendMessage', { params: chat, body: { text: 'I can take it after all' } });
  expect(await ada.outcome('reservePost', on([sofa], { userId: ben.id }))).toBe('200');
});

test('things to take along say how many asked first, and my posts how many are in line', async () => {
  const { town, ada, ben, cleo, sofa, lamp, kettle } = await house();
  const dan = await town.signUp();
  for (const person of [cleo, dan]) await person.call('askFor', on([sofa, kettle], { text: 'Hi' }));
  await ben.call('leaveLine', { params: { id: lamp } });
  const { asked, others } = await ada.call('thingsFor', { params: { id: dan.id } });
  expect([...asked, ...others].map(post => `${post.title} ${post.aheadCount}`)).toEqual([
    'Sofa 2',
    'Kettle 1',
    'Lamp 0',
    'Table 1',
  ]);
  await ada.call('handOverPost', on([kettle], { userId: dan.id }));
  expect((await ada.call('myPosts')).items).toMatchObject([
    { title: 'Kettle', ratingDue: true },
    { title: 'Table', replyCount: 1, inLineCount: 1, ratingDue: false },
    { title: 'Lamp', replyCount: 1, inLineCount: 0 },
    { title: 'Sofa', replyCount: 3, inLineCount: 3 },
  ]);
});
