import { randomUUID } from 'node:crypto';
import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, it } from 'vitest';
import { announce } from '../../src/alerts/announce';
import { kmAway } from '../support';
import { groupOf, openWithPair, setPost } from './support';

it('pushes "Kids bike" 3 km away once to an alert for "bike", and stamps the alert', async () => {
  const { giver, watch, pushes, matches, alerts } = await openWithPair();
  const alert = await watch({ keywords: 'bike' });
  expect(alert.lastNotifiedAt).toBeNull();
  const post = await giver.post({ title: 'Kids bike' });

  expect(await pushes()).toEqual([post.id]);
  expect(await alerts()).toMatchObject([
    { lastNotifiedAt: expect.any(String), lastMatchAt: expect.any(String) },
  ]);
  expect(await matches()).toMatchObject([
    { alertId: alert.id, post: { id: post.id }, loose: false, word: 'bike', available: true },
  ]);
});

it('gives one push and one match for three alerts on one post', async () => {
  const { giver, watch, pushes, matches, alerts } = await openWithPair();
  const saved = [
    await watch({ keywords: 'bike' }),
    await watch({ keywords: 'fahrrad' }),
    await watch({ category: 'bikes' }),
  ];
  const post = await giver.post({ title: 'Red bicycle' });

  expect(await pushes()).toEqual([post.id]);
  expect(await matches()).toHaveLength(1);
  expect((await alerts()).filter(alert => alert.lastNotifiedAt)).toHaveLength(3);
  for (const { id } of saved)
    expect(await matches({ alertId: id })).toMatchObject([{ alertId: id }]);
});

it('repeats nothing on an edit, renewal, release, unhiding, a rerun job or a new alert', async () => {
  const { town, seeker, giver, watch, pushes } = await openWithPair();
  const alert = await watch({ keywords: 'bike' });
  const { id } = await giver.post({ title: 'Kids bike' });
  await town.settle();

  await giver.call('updatePost', { params: { id }, body: { title: 'Blue kids bike' } });
  await town.advance(31 * DAY_MS);
  await giver.call('renewPost', { params: { id } });
  for (const status of ['reserved', 'active', 'hidden', 'active'])
    await setPost(town, id, { status });
  await announce(town.ctx, { postSeq: 1 });
  await seeker.call('deleteAlert', { params: { id: alert.id } });
  await watch({ keywords: 'bicycle' });
  await giver.call('updatePost', { params: { id }, body: { title: 'Green kids bike' } });

  expect(await pushes()).toEqual([id]);
});

it('lets an edit match new people, and takes the post off lists that it no longer fits', async () => {
  const { town, giver, watch, pushes, matchTitles } = await openWithPair();
  await watch({ keywords: 'bike' });
  const other = await town.signUp();
  await other.call('createAlert', { body: { keywords: 'scooter' } });
  const { id } = await giver.post({ title: 'Kids bike' });
  expect(await pushes(other)).toEqual([]);

  await giver.call('updatePost', { params: { id }, body: { title: 'Kids scooter' } });
  expect(await pushes(other)).toEqual([id]);
  expect(await matchTitles()).toEqual([]);
});

it('pushes ten in any 24 hours when matches arrive in parallel, and lists all', async () => {
  const { town, giver, watch, pushes, matches } = await openWithPair();
  await watch({ keywords: 'bike' });
  for (let count = 0; count < 9; count++) await giver.post({ title: `Bike ${count}` });
  await town.settle();
  const givers = await Promise.all([town.signUp(), town.signUp(), town.signUp()]);
  const late = await Promise.all(givers.map(person => person.post({ title: 'Late bike' })));
  expect(await pushes()).toHaveLength(10);
  expect(await matches()).toHaveLength(12);

  await town.advance(23 * HOUR_MS);
  await giver.post({ title: 'Bike at night' });
  expect(await pushes()).toHaveLength(10);
  await town.advance(2 * HOUR_MS);
  for (const [index, { id }] of late.entries()) {
    await givers[index].call('updatePost', { params: { id }, body: { title: 'Later bike' } });
  }
  const next = await giver.post({ title: 'Bike next day' });
  expect((await pushes()).slice(10)).toEqual([next.id]);
});

it('notifies after a restart when the server went down between saving and notifying', async () => {
  const { town, giver, watch, pushes } = await openWithPair();
  await watch({ keywords: 'bike' });
  await town.ctx.jobs.stop();
  const post = await giver.post({ title: 'Kids bike' });
  expect(await pushes()).toEqual([]);

  await town.restart();
  expect(await pushes()).toEqual([post.id]);
});

it('lists matches but stamps no push while alert notifications are switched off', async () => {
  const { seeker, giver, watch, pushes, matchTitles, alerts } = await openWithPair();
  await watch({ keywords: 'bike' });
  await seeker.call('updateMe', { body: { prefs: { alerts: false } } });
  await giver.post({ title: 'Kids bike' });
  expect(await pushes()).toEqual([]);
  expect(await matchTitles()).toEqual(['Kids bike']);
  expect(await alerts()).toMatchObject([{ lastNotifiedAt: null }]);
});

it('lists a loose match without a push, and pushes once an edit names the thing', async () => {
  const { giver, watch, pushes, matches } = await openWithPair();
  await watch({ keywords: 'table' });
  const { id } = await giver.post({ title: 'Comfortable slippers' });
  expect(await matches()).toMatchObject([{ loose: true, word: 'Comfortable' }]);
  expect(await matches({ loose: false })).toEqual([]);
  expect(await pushes()).toEqual([]);

  await giver.call('updatePost', { params: { id }, body: { description: 'And a table.' } });
  expect(await pushes()).toEqual([id]);
  expect(await matches()).toMatchObject([{ loose: false, word: 'table' }]);
});

it('lists posts that existed before the alert, and never pushes them', async () => {
  const { town, giver, watch, pushes, matches } = await openWithPair();
  const { id } = await giver.post({ title: 'Oak table' });
  await giver.post({ title: 'Portable radio' });
  const reserved = await giver.post({ title: 'Pine table' });
  await setPost(town, reserved.id, { status: 'reserved' });
  await town.advance(1000);
  await watch({ keywords: 'table' });
  expect((await matches()).map(match => [match.post.title, match.loose])).toEqual([
    ['Portable radio', true],
    ['Oak table', false],
  ]);

  await giver.call('updatePost', { params: { id }, body: { title: 'Big oak table' } });
  await setPost(town, reserved.id, { status: 'active' });
  expect(await pushes()).toEqual([]);
  expect(await matches()).toHaveLength(3);
});

it('keeps to radius, types, category, excluded words and the switch for similar words', async () => {
  const { seeker, giver, watch, pushes, matchTitles } = await openWithPair();
  await watch({
    keywords: 'sofa',
    similar: false,
    exclude: 'leather, broken',
    category: 'furniture',
  });
  await giver.post({ title: 'Far sofa', ...kmAway(11) });
  await giver.post({ title: 'Sofa wanted', type: 'wanted' });
  await giver.post({ title: 'Toy sofa', category: 'kids' });
  await giver.post({ title: 'Sofa', description: 'Brown LEATHER.' });
  await giver.post({ title: 'Green couch' });
  await seeker.post({ title: 'My own sofa' });
  const lent = await giver.post({ title: 'Two sofas', type: 'lend', maxLendDays: 3, ...kmAway(9) });

  expect(await pushes()).toEqual([lent.id]);
  expect(await matchTitles()).toEqual(['Two sofas']);
});

it('tells nobody of a post that they may not see, as of the time of delivery', async () => {
  const { town, seeker, giver, watch, pushes, matchTitles } = await openWithPair();
  await watch({ keywords: 'bike' });
  const { db } = town.ctx;
  const groupId = await groupOf(town, giver);
  await giver.post({ title: 'Club bike', groupId });
  const seen = await giver.post({ title: 'Public bike' });
  expect(await matchTitles()).toEqual(['Public bike']);

  await town.ctx.jobs.stop();
  await giver.post({ title: 'Second bike' });
  await db
    .insertInto('blocks')
    .values({ blockerId: giver.id, blockedId: seeker.id, createdAt: 0 })
    .execute();
  await town.restart();
  expect(await pushes()).toEqual([seen.id]);
  expect(await matchTitles()).toEqual([]);
});

it('marks a match as gone without showing what the post now hides', async () => {
  const { town, giver, watch, matches } = await openWithPair();
  await watch({ keywords: 'bike' });
  const { id } = await giver.post({ title: 'Kids bike', description: 'By the gate' });
  await town.settle();
  await setPost(town, id, { status: 'reserved', reservedForId: randomUUID() });
  expect(await matches()).toMatchObject([
    { available: false, post: { description: 'By the gate', reservedForId: null } },
  ]);

  await setPost(town, id, { status: 'done' });
  expect(await matches()).toMatchObject([
    {
      available: false,
      post: { title: 'Kids bike', description: '', photoKeys: [], reservedForId: null },
    },
  ]);

  await setPost(town, id, { status: 'hidden' });
  expect(await matches()).toEqual([]);
});

it('keeps a post off the list after "Not interested"', async () => {
  const { seeker, giver, watch, matches } = await openWithPair();
  await watch({ keywords: 'bike' });
  const { id } = await giver.post({ title: 'Kids bike' });
  expect(await matches()).toHaveLength(1);
  expect(await giver.outcome('dismissMatch', { params: { postId: id } })).toBe('404 not_found');

  await seeker.call('dismissMatch', { params: { postId: id } });
  await giver.call('updatePost', { params: { id }, body: { title: 'Nice bike' } });
  await watch({ keywords: 'bicycle' });
  expect(await matches()).toEqual([]);
});

it('reaches every one of more people than one transaction takes', async () => {
  const { town, giver, pushes } = await openWithPair();
  const people = [];
  for (let count = 0; count < 55; count++) {
    const person = await town.signUp();
    for (const keywords of ['lamp', 'desk'])
      await person.call('createAlert', { body: { keywords } });
    people.push(person);
  }
  const { id } = await giver.post({ title: 'Desk and lamp' });
  for (const person of people) {
    expect(await pushes(person)).toEqual([id]);
    expect((await person.call('alerts')).items.filter(alert => !alert.lastNotifiedAt)).toEqual([]);
  }
});
