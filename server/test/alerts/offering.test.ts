import { randomUUID } from 'node:crypto';
import { expect, it } from 'vitest';
import { thread } from '../support/chat';
import { groupOf, openWithPair } from './support';

const chatsOf = async person => (await person.call('conversations')).items;

it('offers a new post to someone who asked, once however often it is sent', async () => {
  const { seeker, giver, ask } = await openWithPair();
  const wanted = await ask('bike');
  const offer = { id: randomUUID(), title: 'Kids bike', offerTo: [wanted.id, wanted.id] };
  expect((await giver.post(offer)).offerRefusal).toBeUndefined();
  await giver.post(offer);

  const chats = await chatsOf(seeker);
  expect(chats).toMatchObject([{ postId: wanted.id, unreadCount: 1 }]);
  expect(await thread(seeker, chats[0].id)).toMatchObject([
    { kind: 'offer', refId: offer.id, senderId: giver.id },
  ]);
});

it('publishes the post and says why when it cannot be offered', async () => {
  const { town, seeker, giver, ask } = await openWithPair();
  const [wanted, closed, notWanted] = [await ask('bike'), await ask('bike'), await seeker.post()];
  await seeker.call('deletePost', { params: { id: closed.id } });
  const outcome = async fields => {
    const { status, offerRefusal } = await giver.post(fields);
    return `${status} ${offerRefusal}`;
  };

  expect(await outcome({ offerTo: [closed.id] })).toBe('active not_found');
  expect(await outcome({ offerTo: [notWanted.id] })).toBe('active invalid');
  const groupId = await groupOf(town, giver);
  expect(await outcome({ offerTo: [wanted.id], groupId })).toBe('active offer_not_visible');
  await seeker.call('blockUser', { params: { userId: giver.id } });
  expect(await outcome({ offerTo: [wanted.id] })).toBe('active not_found');
  expect([await chatsOf(seeker), await chatsOf(giver)]).toEqual([[], []]);
});

it('notifies of a direct offer once, naming the thing, and still lists the match', async () => {
  const { town, seeker, giver, want, matchTitles } = await openWithPair();
  const wanted = await want('Looking for a bike');
  const offer = await giver.post({ title: 'Kids bike', offerTo: [wanted.id] });
  await town.settle();
  expect((await seeker.call('notifications')).items).toMatchObject([
    { kind: 'offer', postId: offer.id, post: { title: 'Kids bike' } },
  ]);
  expect(await matchTitles()).toEqual(['Kids bike']);

  const [chat] = await chatsOf(seeker);
  await seeker.call('readConversation', { params: { id: chat.id }, body: { position: 1 } });
  expect((await seeker.call('notifications')).unseen).toBe(0);
});

it('still pushes the match to someone who has chat notifications off', async () => {
  const { seeker, giver, want, pushes } = await openWithPair();
  await seeker.call('updateMe', { body: { prefs: { chat: false } } });
  const wanted = await want('Looking for a bike');
  const offer = await giver.post({ title: 'Kids bike', offerTo: [wanted.id] });
  expect(await pushes()).toEqual([offer.id]);
});

it('counts each person who is looking once, longest waiting first', async () => {
  const { town, seeker, giver } = await openWithPair();
  const people = [seeker];
  while (people.length < 5) people.push(await town.signUp());
  for (const person of [...people, seeker]) {
    await person.post({ type: 'wanted', title: 'Need a cot', photoKeys: [] });
  }
  const { items, total } = await giver.call('previewWanted', {
    query: { q: 'Wooden cot', limit: 3 },
  });
  expect([total, items.map(post => post.ownerId)]).toEqual([
    5,
    people.slice(0, 3).map(({ id }) => id),
  ]);
});

it('asks whoever is handed a matching thing to close that Wanted post', async () => {
  const { town, seeker, want, handOver } = await openWithPair();
  const wanted = await want('Looking for a bike');
  await want('Looking for a tent');
  async function askedAfter(title: string) {
    await handOver(title);
    return asked();
  }
  async function asked() {
    await town.settle();
    const { items } = await seeker.call('notifications');
    return items.filter(item => item.kind === 'wantedFound').map(item => item.postId);
  }

  expect(await askedAfter('Bike lock')).toEqual([]);
  expect(await askedAfter('Kids bicycle')).toEqual([wanted.id]);
  await seeker.call('handOverPost', { params: { id: wanted.id }, body: { userId: null } });
  expect(await asked()).toEqual([]);
});
