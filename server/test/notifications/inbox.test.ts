import {
  DAY_MS,
  LOCALES,
  NOTIFICATION_KINDS,
  notificationText,
  type Notification,
} from '@giveaway/core';
import { describe, expect, it } from 'vitest';
import { groupOf, setPost } from '../alerts/support';
import { openWatching } from './support';

it('lists a match with the thing and its distance, and no coordinates', async () => {
  const { giver, inbox } = await openWatching();
  const post = await giver.post({ title: 'Kids bike' });
  expect(await inbox()).toEqual({
    unseen: 1,
    unseenBesideChats: 1,
    nextCursor: null,
    items: [
      {
        id: expect.any(String),
        kind: 'alert',
        postId: post.id,
        conversationId: null,
        groupId: null,
        actorId: giver.id,
        actorName: 'Test Giver',
        groupName: null,
        post: {
          type: 'give',
          title: 'Kids bike',
          category: post.category,
          photoKeys: post.photoKeys,
          distanceKm: expect.toBeOneOf([2.5, 3, 3.5, 4]),
        },
        detail: null,
        count: 1,
        refId: null,
        things: [{ id: post.id, title: 'Kids bike' }],
        at: null,
        seen: false,
        createdAt: expect.any(String),
      },
    ],
  });
  expect((await inbox(giver)).items).toEqual([]);
});

it('marks as seen one, all up to one, or all, and never those of someone else', async () => {
  const { seeker, giver, inbox, store } = await openWatching();
  for (const detail of ['a', 'b', 'c', 'd']) await store({ kind: 'placeApproved', detail });
  const [, c, b] = (await inbox()).items;
  const unseen = async () => (await inbox()).items.filter(n => !n.seen).map(n => n.detail);

  await giver.call('markSeen', { body: { id: c.id } });
  await giver.call('markSeen', { body: { throughId: c.id } });
  expect(await unseen()).toEqual(['d', 'c', 'b', 'a']);
  await seeker.call('markSeen', { body: { id: b.id } });
  expect(await unseen()).toEqual(['d', 'c', 'a']);
  await seeker.call('markSeen', { body: { throughId: c.id } });
  expect(await unseen()).toEqual(['d']);
  await seeker.call('markSeen', { body: {} });
  expect((await inbox()).unseen).toBe(0);
});

it('pages, and counts the unseen over all pages', async () => {
  const { seeker, inbox, store } = await openWatching();
  for (let n = 0; n < 33; n++) await store({ kind: 'placeApproved', detail: String(n) });
  const first = await inbox();
  const second = await seeker.call('notifications', { query: { cursor: first.nextCursor } });
  expect([first.items.length, first.unseen]).toEqual([30, 33]);
  expect(second.items.map(n => n.detail)).toEqual(['2', '1', '0']);
});

describe('a match leaves inbox and count', () => {
  const changes = {
    'when the seeker blocks the giver': ({ seeker, giver }) =>
      seeker.call('blockUser', { params: { userId: giver.id } }),
    'when the giver blocks the seeker': ({ seeker, giver }) =>
      giver.call('blockUser', { params: { userId: seeker.id } }),
    'when the post is deleted': ({ giver }, { id }) => giver.call('deletePost', { params: { id } }),
    'when the post is hidden': ({ town }, { id }) => setPost(town, id, { status: 'hidden' }),
    'when the post expires': ({ town }) => town.advance(31 * DAY_MS),
    'when the giver is suspended': ({ town, giver }) =>
      town.ctx.db
        .updateTable('users')
        .set({ status: 'suspended' })
        .where('id', '=', giver.id)
        .execute(),
  };
  it.each(Object.entries(changes))('%s', async (_, change) => {
    const scene = await openWatching();
    const post = await scene.giver.post({ title: 'Kids bike' });
    expect((await scene.inbox()).unseen).toBe(1);
    await change(scene, post);
    expect(await scene.inbox()).toMatchObject({ items: [], unseen: 0 });
  });

  it("when the seeker is removed from the post's group", async () => {
    const { town, seeker, giver, inbox } = await openWatching();
    const groupId = await groupOf(town, giver);
    await town.ctx.db
      .insertInto('memberships')
      .values({ groupId, userId: seeker.id, status: 'member', createdAt: 0 })
      .execute();
    await giver.post({ title: 'Kids bike', groupId });
    expect((await inbox()).unseen).toBe(1);
    await town.ctx.db
      .updateTable('memberships')
      .set({ status: 'removed' })
      .where('userId', '=', seeker.id)
      .execute();
    expect(await inbox()).toMatchObject({ items: [], unseen: 0 });
  });
});

it.each([
  ['alert', 'groupPost'],
  ['groupPost', 'alert'],
])('keeps only the match when %s and %s come for one post', async (...kinds) => {
  const { giver, inbox, store } = await openWatching();
  const { id: postId } = await giver.post();
  for (const kind of kinds) await store({ kind, postId, onceKey: `${kind}:${postId}` });
  expect((await inbox()).items.map(n => n.kind)).toEqual(['alert']);
});

it('tells of a decision despite a block, without naming who made it', async () => {
  const { seeker, giver, inbox, store } = await openWatching();
  const { id: postId } = await seeker.post();
  await seeker.call('blockUser', { params: { userId: giver.id } });
  await store({ kind: 'postHidden', postId, actorId: giver.id, detail: 'spam' });
  const [notification] = (await inbox()).items;
  expect(notification.actorName).toBeNull();
  expect(notificationText(notification, 'en')).toEqual({
    title: '“Wooden chair” was hidden',
    body: 'Reason: Spam',
  });
});

it('obeys the switches, with no push token, and still lists the match', async () => {
  const { seeker, giver, inbox, matches, store, openChat } = await openWatching();
  await seeker.call('updateMe', { body: { prefs: { alerts: false, chat: false, groups: false } } });
  await giver.post({ title: 'Kids bike' });
  await (await openChat()).write('Hello');
  await store({ kind: 'groupApproved' });
  await store({ kind: 'placeApproved' });
  expect((await inbox()).items.map(n => n.kind)).toEqual(['placeApproved']);
  expect(await matches()).toHaveLength(1);
});

it('keeps one notification a chat, which is seen once the chat is read', async () => {
  const { seeker, inbox, openChat } = await openWatching();
  const [table, lamp] = [await openChat('Oak table'), await openChat('Desk lamp')];
  for (const chat of [table, table, lamp, table]) await chat.write('The key is under the mat');
  const before = await inbox();
  expect(before.items.map(n => [n.conversationId, n.count])).toEqual([
    [table.id, 3],
    [lamp.id, 1],
  ]);
  expect(JSON.stringify(before)).not.toContain('under the mat');

  await seeker.call('readConversation', { params: { id: table.id }, body: {} });
  expect((await inbox()).items.map(n => n.seen)).toEqual([true, false]);
  await table.write('One more thing');
  expect((await inbox()).items).toMatchObject([{ count: 1, seen: false }, { count: 1 }]);
});

it("keeps a chat's notification when its post is deleted, without the title", async () => {
  const { seeker, inbox, openChat } = await openWatching();
  const { post, write } = await openChat();
  await write('Hello');
  await seeker.call('deletePost', { params: { id: post.id } });
  expect((await inbox()).items).toMatchObject([{ kind: 'chat', post: null }]);
});

it('prunes notifications after 90 days', async () => {
  const { town, inbox, store } = await openWatching();
  await store({ kind: 'placeApproved', detail: 'old' });
  await town.advance(89 * DAY_MS);
  await store({ kind: 'placeApproved', detail: 'young' });
  expect((await inbox()).items).toHaveLength(2);
  await town.advance(2 * DAY_MS);
  expect((await inbox()).items.map(n => n.detail)).toEqual(['young']);
  await town.advance(DAY_MS);
  const stored = await town.ctx.db.selectFrom('notifications').select('detail').execute();
  expect(stored).toEqual([{ detail: 'young' }]);
});

it('has a wording of its own for each kind, in both languages', () => {
  const facts = {
    post: null,
    things: [{ id: 'p', title: 'Bike' }],
    actorName: null,
    groupName: null,
    detail: null,
    count: 1,
  };
  const titles = LOCALES.flatMap(locale =>
    NOTIFICATION_KINDS.map(
      kind => notificationText({ ...facts, kind } as Notification, locale).title,
    ),
  );
  expect(new Set(titles).size).toBe(2 * NOTIFICATION_KINDS.length);
  expect(titles.join()).not.toMatch(/null|undefined/);
});

it('keeps a push token for its last owner, until it is removed or its session ends', async () => {
  const { town, seeker, giver } = await openWatching();
  const stored = () => town.ctx.db.selectFrom('pushTokens').select(['userId', 'token']).execute();
  const register = (person, token, platform = 'ios') =>
    person.outcome('registerPushToken', { body: { token, platform } });

  expect(await register(town.stranger, 'phone')).toBe('401 signed_out');
  expect(await register(seeker, 'phone', 'fax')).toBe('400 invalid');
  expect(await register(seeker, '\u0000')).toBe('400 invalid');
  await register(seeker, 'earlier');
  await register(seeker, 'phone');
  await giver.call('unregisterPushToken', { body: { token: 'phone' } });
  expect(await stored()).toEqual([{ userId: seeker.id, token: 'phone' }]);
  await register(giver, 'phone');
  expect(await stored()).toEqual([{ userId: giver.id, token: 'phone' }]);
  await giver.call('unregisterPushToken', { body: { token: 'phone' } });
  await register(seeker, 'tablet');
  await seeker.call('signOut');
  expect(await stored()).toEqual([]);
});
