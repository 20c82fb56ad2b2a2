import { expect, test } from 'vitest';
import { house, on } from '../handover/house';
import { openTown } from '../support';
import { ask } from '../support/chat';
import { groupOf } from '../trust/support';

const withPerson = ({ id }) => ({ params: { id } });
const rowsOf = async (person, query = {}) => (await person.call('myThreads', { query })).items;
const say = (person, id, text) => person.call('sendMessage', { params: { id }, body: { text } });

test('a clear-out with six people and 19 asks shows six rows', async () => {
  const town = await openTown();
  const ada = await town.signUp();
  const ids = [];
  while (ids.length < 5) ids.push((await ada.post()).id);
  for (const [index, count] of [5, 4, 4, 3, 2, 1].entries()) {
    const person = await town.signUp({ name: `Asker ${index}` });
    await person.call('askFor', on(ids.slice(0, count), { text: `${count}, please` }));
  }
  const rows = await rowsOf(ada);
  expect(rows.map(row => [row.preview.text, row.conversationCount, row.unreadCount])).toEqual(
    [1, 2, 3, 4, 4, 5].map(count => [`${count}, please`, count, 1]),
  );
  expect(rows.at(-1).conversations).toHaveLength(4);
  expect(await rowsOf(ada, { q: 'asker 0' })).toMatchObject([{ conversationCount: 5 }]);
});

test('a thread has all between two people in order, and what concerns several things once', async () => {
  const { ada, ben, cleo, sofa, lamp, table, kettle, chat } = await house();
  await ask(cleo, sofa, { text: 'From Cleo' });
  const ladder = await ben.post({ title: 'Ladder' });
  await ask(ada, ladder.id, { text: 'And your ladder?' });
  await ada.call('reservePost', on([sofa, kettle], { userId: ben.id }));
  for (const [reader, partner] of [
    [ada, ben],
    [ben, ada],
  ]) {
    expect((await reader.call('threadMessages', withPerson(partner))).items).toMatchObject([
      { code: 'reservedForYou', postIds: [sofa, kettle], partnerId: partner.id },
      { text: 'And your ladder?', postIds: [ladder.id] },
      { text: 'All three, please', postIds: [sofa, lamp, table] },
    ]);
    const thread = await reader.call('getThread', withPerson(partner));
    expect(thread.conversations).toHaveLength(5);
    expect(thread.pickups).toMatchObject([{ posts: [{ id: sofa }, { id: kettle }] }]);
  }

  for (let count = 0; count < 30; count++) await say(ben, chat.id, `Line ${count}`);
  const { nextCursor: cursor } = await ada.call('threadMessages', withPerson(ben));
  const rest = await ada.call('threadMessages', { ...withPerson(ben), query: { cursor } });
  expect([rest.items.length, rest.nextCursor]).toEqual([3, null]);
});

test('reading a thread reads its conversations so far, and one answer answers them all', async () => {
  const { ada, ben, kettle } = await house();
  const [first] = (await ada.call('threadMessages', withPerson(ben))).items;
  await ask(ben, kettle);
  await ada.call('readThread', { ...withPerson(ben), body: { order: first.order } });
  expect(await rowsOf(ada)).toMatchObject([{ shelf: 'toAnswer', unreadCount: 1 }]);
  const { conversations } = await ben.call('getThread', withPerson(ada));
  expect(conversations.map(chat => chat.partnerReadPosition).sort()).toEqual([0, 1, 1, 1]);

  await ada.call('readThread', { ...withPerson(ben), body: {} });
  await say(ada, (await ada.call('getThread', withPerson(ben))).writeToId, 'All yours');
  expect(await rowsOf(ada)).toMatchObject([{ shelf: 'ongoing', unreadCount: 0 }]);
  expect((await ada.call('notifications')).unseen).toBe(0);
});

test('after a withdrawal the row says so, without a badge, and writing rejoins no line', async () => {
  const { ada, ben, sofa } = await house();
  await ada.call('reservePost', on([sofa], { userId: ben.id }));
  await ben.call('releasePost', on([sofa]));
  await ada.call('handOverPost', on([sofa]));
  expect(await rowsOf(ben)).toMatchObject([{ unreadCount: 0, preview: { code: 'withdrawn' } }]);
  const { conversations, writeToId } = await ben.call('getThread', withPerson(ada));
  expect(conversations.find(chat => chat.id === writeToId).withdrew).toBe(false);
});

test('each conversation of a thread keeps its own visibility', async () => {
  const { town, ada, ben, cleo } = await house();
  const group = await groupOf(town, [ada, ben]);
  const jam = await ada.post({ title: 'Jam', groupId: group.id });
  await ask(ben, jam.id);
  await ada.call('removeMember', { params: { id: group.id, userId: ben.id } });
  await ada.call('updatePost', { params: jam, body: { title: 'Secret jam' } });
  const thread = await ben.call('getThread', withPerson(ada));
  expect(thread.conversations.filter(chat => chat.closed)).toMatchObject([
    { post: { title: 'Jam', photoKey: null, visible: false } },
  ]);
  expect(
    await ben.outcome('sendMessage', { params: { id: thread.writeToId }, body: { text: 'Hi' } }),
  ).toBe('200');

  expect(await cleo.call('getThread', withPerson(ada))).toMatchObject({ conversations: [] });
  expect((await cleo.call('threadMessages', withPerson(ada))).items).toEqual([]);
  for (const { id: userId } of [ben, cleo]) await ada.call('blockUser', { params: { userId } });
  expect((await ben.call('getThread', withPerson(ada))).writeToId).toBeNull();
  for (const name of ['getThread', 'threadMessages', 'readThread'] as const)
    expect(await cleo.outcome(name, withPerson(ada))).toBe('404 not_found');
});
