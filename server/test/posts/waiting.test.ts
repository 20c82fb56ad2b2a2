import { copyFile } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS, LIMITS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { sweepExpiry } from '../../src/posts/expiry';
import { Client, openTown, scratchFolder } from '../support';
import { ask } from '../support/chat';
import { runCommand } from '../support/process';
import { exportOf, groupOf, moderatorOf, report, suspend, tablesHolding } from '../trust/support';
import { fullTown, postMany, remove, request, shelf, titles } from './full-town';

test('posts past the limit wait, can be edited and deleted, and go out in order as new posts', async () => {
  const { town, giver, seeker, active } = await fullTown();
  await seeker.call('createAlert', { body: { keywords: 'lamp', radiusKm: 5 } });
  const chooseAt = new Date(town.now() + HOUR_MS).toISOString();
  const first = await giver.post({ title: 'Vase', wait: true, chooseAt });
  const [second] = await postMany(giver, 3, 'Waiting');
  expect(first).toMatchObject({ status: 'waiting', waiting: true, expired: false });
  expect(await giver.post({ id: first.id, wait: true })).toMatchObject({ title: 'Vase' });
  expect(await giver.outcome('createPost', request('Now', { wait: false }))).toBe('409 post_limit');
  await giver.call('updatePost', { params: first, body: { title: 'Brass lamp' } });
  await remove(giver, second);
  await town.advance(2 * DAY_MS);
  await seeker.call('createPost', request('Newer'));
  expect(await titles(giver, 'waiting')).toEqual(['Brass lamp', 'Waiting 2', 'Waiting 3']);
  expect((await seeker.call('notifications')).items).toEqual([]);

  await remove(giver, active[0]);
  await town.settle();
  expect((await seeker.feedTitles()).slice(0, 2)).toEqual(['Brass lamp', 'Newer']);
  expect(await seeker.feedTitles({ q: 'lamp' })).toEqual(['Brass lamp']);
  expect((await seeker.call('notifications')).items).toMatchObject([{ postId: first.id }]);
  const out = await seeker.call('getPost', { params: first });
  expect(out).toMatchObject({ status: 'active', waiting: false, chooseAt: null });
  expect((Date.parse(out.expiresAt) - town.now()) / DAY_MS).toBeCloseTo(30, 1);

  await town.advance(28 * DAY_MS + HOUR_MS);
  expect(await titles(giver, 'active')).toEqual(['Waiting 3', 'Waiting 2', 'Brass lamp']);
  await giver.call('createPost', request('Latest'));
  expect((await seeker.feedTitles())[0]).toBe('Latest');
});

test('a returned post goes ahead of new ones, with the days that it had left', async () => {
  const { town, giver, seeker, active } = await fullTown();
  const params = { id: active[0].id };
  await ask(seeker, params.id);
  await postMany(giver, 2, 'Waiting');
  await giver.call('reservePost', { params, body: { userId: seeker.id } });
  await town.advance(10 * DAY_MS);
  expect(await giver.call('releasePost', { params, body: {} })).toMatchObject({ waiting: true });
  expect(await titles(giver, 'waiting')).toEqual(['Active 1', 'Waiting 2']);
  expect(await titles(giver, 'expired')).toEqual([]);

  await town.advance(5 * DAY_MS);
  await remove(giver, active[1]);
  const back = await seeker.call('getPost', { params });
  expect((await giver.call('notifications')).items.map(item => item.kind)).not.toContain('parked');
  expect(back).toMatchObject({ expired: false, createdAt: active[0].createdAt });
  expect((Date.parse(back.expiresAt) - town.now()) / DAY_MS).toBeCloseTo(20, 1);
  expect(await titles(giver, 'waiting')).toEqual(['Waiting 2']);
});

test('only its owner sees a waiting post, and nothing can be done with it yet', async () => {
  const { town, giver, seeker } = await fullTown();
  const post = await giver.post({ title: 'Brass lamp', wait: true });
  const [params, photo] = [{ id: post.id }, { key: post.photoKeys[0] }];
  for (const other of [seeker, await moderatorOf(town)]) {
    expect(await other.feedTitles({ q: 'lamp' })).toEqual([]);
    expect(await other.feedTitles()).not.toContain('Brass lamp');
    expect(
      await Promise.all([
        other.outcome('getPost', { params }),
        other.outcome('getPhoto', { params: photo }),
        other.outcome('updatePost', { params, body: { title: 'Mine' } }),
        other.outcome('deletePost', { params }),
        other.outcome('startConversation', { body: { postId: post.id } }),
      ]),
    ).toEqual(Array(5).fill('404 not_found'));
  }
  expect(await giver.outcome('renewPost', { params })).toBe('409 wrong_state');
  expect(await giver.outcome('handOverPost', { params, body: {} })).toBe('409 wrong_state');
  await town.advance(2 * DAY_MS);
  expect(await giver.outcome('getPhoto', { params: photo })).toBe('200');
});

test('the line holds 40 posts, and a day 200 new ones', async () => {
  const { town, giver } = await fullTown();
  const line = await postMany(giver, LIMITS.waitingPosts, 'Waiting');
  expect(await giver.outcome('createPost', request('More'))).toBe('409 waiting_limit');
  expect(await shelf(giver, 'waiting')).toHaveLength(40);

  await remove(giver, line[0]);
  for (let made = 60; made < LIMITS.postsPerDay; made++) {
    await remove(giver, await giver.call('createPost', request('Again')));
  }
  expect(await giver.outcome('createPost', request('More'))).toBe('429 posts_today_limit');
  await town.advance(DAY_MS);
  expect(await giver.outcome('createPost', request('More'))).toBe('200');
});

test('parallel creates and deletes never leave 21 active posts, nor a slot unused', async () => {
  const { giver, active } = await fullTown();
  const seen = [];
  await Promise.all(
    active
      .slice(0, 12)
      .flatMap((post, index) => [
        giver.call('createPost', request(`Waiting ${index}a`)),
        remove(giver, post),
        giver.send('createPost', request(`Hasty ${index}`, { wait: false })),
        giver.call('createPost', request(`Waiting ${index}b`)),
        shelf(giver, 'active').then(posts => seen.push(posts.length)),
      ]),
  );
  expect(Math.max(...seen)).toBeLessThanOrEqual(20);
  const [listed, line] = [await titles(giver, 'active'), await titles(giver, 'waiting')];
  expect(listed).toHaveLength(20);
  expect([...listed, ...line].filter(title => title.startsWith('Waiting'))).toHaveLength(24);
});

test('an offer to a waiting neighbour is sent when the post goes out', async () => {
  const { giver, seeker, active } = await fullTown();
  const wanted = await seeker.post({ type: 'wanted', title: 'A lamp' });
  const post = await giver.post({ title: 'Brass lamp', wait: true, offerTo: [wanted.id] });
  expect(post.offerRefusal).toBeUndefined();
  expect((await seeker.call('conversations')).items).toEqual([]);
  await remove(giver, active[0]);
  expect((await seeker.call('conversations')).items).toMatchObject([{ unreadCount: 1 }]);
});

test('a waiting Wanted post’s alert starts to watch when the post goes out', async () => {
  const { town, giver, seeker, active } = await fullTown();
  await giver.call('createPost', request('A lamp', { type: 'wanted', alert: {} }));
  await seeker.post({ title: 'Brass lamp' });
  await town.settle();
  expect((await giver.call('matches')).items).toEqual([]);
  await remove(giver, active[0]);
  await town.settle();
  expect((await giver.call('matches')).items).toMatchObject([{ post: { title: 'Brass lamp' } }]);
});

test('waiting posts are in the export and the backup, and go with the account unpublished', async () => {
  const { town, giver, seeker, active } = await fullTown();
  await seeker.call('createAlert', { body: { keywords: 'lamp', radiusKm: 5 } });
  const { photoKeys } = await giver.post({ title: 'Brass lamp', wait: true });
  const files = await exportOf(giver);
  expect(JSON.parse(String(files['posts.json']))).toContainEqual(
    expect.objectContaining({ title: 'Brass lamp', status: 'waiting', photoKeys }),
  );

  const file = join(await scratchFolder(), 'town.backup');
  await runCommand(['backup', file], town.env);
  const other = await openTown();
  await copyFile(...[town, other].map(({ env }) => join(env.DATA_DIR, 'deletions.log')));
  expect(await runCommand(['restore', file], other.env)).toMatchObject({ code: 0 });
  await remove(new Client(other, giver.token), active[0]);
  expect((await new Client(other, seeker.token).feedTitles())[0]).toBe('Brass lamp');

  await giver.call('deleteMe');
  await town.settle();
  expect(await tablesHolding(town.ctx, /Brass lamp/)).toEqual([]);
  expect((await seeker.call('notifications')).items).toEqual([]);
});

test('nothing goes out during a suspension, and the line moves again after it', async () => {
  const { town, giver } = await fullTown();
  await postMany(giver, 1, 'Waiting');
  await suspend(await moderatorOf(town), giver);
  await town.advance(31 * DAY_MS);
  const { db } = town.ctx;
  expect(await db.selectFrom('posts').select('id').where('listed', '=', 1).execute()).toEqual([]);

  await db.updateTable('users').set({ status: 'active' }).execute();
  await town.advance(5 * MINUTE_MS);
  expect(await (await town.signUp()).feedTitles()).toEqual(['Waiting 1']);
});

test('a removed member’s group posts end, and give up their slots and places in line', async () => {
  const town = await openTown();
  const [admin, giver] = [await town.signUp(), await town.signUp()];
  const { id: groupId } = await groupOf(town, [admin, giver]);
  const listed = await giver.call('createPost', request('Listed', { groupId }));
  await postMany(giver, LIMITS.activePosts - 1);
  await giver.call('createPost', request('In line', { groupId }));
  await giver.call('createPost', request('Public'));
  await admin.call('removeMember', { params: { id: groupId, userId: giver.id } });

  expect(await shelf(giver, 'expired')).toMatchObject([
    { title: 'In line', leftGroup: true },
    { title: 'Listed', leftGroup: true },
  ]);
  expect((await shelf(giver, 'active'))[0]).toMatchObject({ title: 'Public', leftGroup: false });
  expect(await giver.outcome('renewPost', { params: listed })).toBe('403 not_a_member');
});

test('posts that a clock ahead of time has swept look expired, and come back within the limit', async () => {
  const { town, giver, seeker } = await fullTown();
  await town.advance(300 * DAY_MS);
  await giver.call('createPost', request('From the future'));
  await town.advance(-300 * DAY_MS + MINUTE_MS);
  for (const post of await shelf(giver, 'active')) {
    expect(await seeker.feedTitles()).toContain(post.title);
  }

  for (let rest = {}; rest;) rest = await sweepExpiry.step(town.ctx, rest);
  expect(await seeker.feedTitles()).toHaveLength(20);
  expect(await shelf(giver, 'waiting')).toHaveLength(1);
  expect(await shelf(giver, 'expired')).toEqual([]);
});

test('a post for a hidden group keeps waiting, and goes out once the group is back', async () => {
  const { town, giver, seeker, active } = await fullTown();
  const { id: groupId } = await groupOf(town, [seeker, giver]);
  await giver.call('createPost', request('For the group', { groupId }));
  await giver.call('createPost', request('Public'));
  const moderator = await moderatorOf(town);
  const params = await report(moderator, 'group', groupId);
  const hiding = await moderator.call('hideReported', { params });
  for (const post of active.slice(0, 2)) await remove(giver, post);
  await town.advance(5 * MINUTE_MS);
  expect(await titles(giver, 'waiting')).toEqual(['For the group']);

  await moderator.call('undoAction', { params: hiding });
  await town.advance(5 * MINUTE_MS);
  expect((await seeker.feedTitles()).slice(0, 2)).toEqual(['For the group', 'Public']);
});

test('a renewed post joins the line at its head, and is refused only where deleting one would help', async () => {
  const town = await openTown();
  const giver = await town.signUp();
  const [first, second] = await postMany(giver, 2, 'Old');
  await town.advance(31 * DAY_MS);
  const active = await postMany(giver, LIMITS.activePosts);
  expect(await giver.outcome('renewPost', { params: first })).toBe('409 post_limit');
  await giver.call('renewPost', { params: first, body: { wait: true } });
  await postMany(giver, 1, 'New');
  for (let tap = 1; tap <= 2; tap++)
    expect(await giver.call('renewPost', { params: second })).toMatchObject({ waiting: true });
  expect(await titles(giver, 'waiting')).toEqual(['Old 1', 'Old 2', 'New 1']);

  await town.advance(2 * DAY_MS);
  await remove(giver, active[0]);
  const { expiresAt, waiting } = await giver.call('getPost', { params: first });
  expect([waiting, Math.round((Date.parse(expiresAt) - town.now()) / DAY_MS)]).toEqual([false, 30]);
});
