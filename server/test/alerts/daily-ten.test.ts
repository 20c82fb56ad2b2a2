import { HOUR_MS } from '@giveaway/core';
import { expect, it } from 'vitest';
import { openSocket } from '../support/socket';
import { openWithPair } from './support';

async function postMany(town, giver, title: string, count: number) {
  const ids: string[] = [];
  while (ids.length < count) {
    ids.push((await giver.post({ title })).id);
    await town.settle();
  }
  return ids;
}

it('keeps a push back for the cot, however many books are offered', async () => {
  const { town, giver, watch, pushes, matches } = await openWithPair();
  await watch({ keywords: 'book' });
  await watch({ keywords: 'cot' });
  const books = await postMany(town, giver, 'Book', 11);
  expect(await pushes()).toEqual(books.slice(0, 9));
  const cots = await postMany(town, giver, 'Cot', 2);
  expect(await pushes()).toEqual([...books.slice(0, 9), cots[0]]);
  expect((await matches()).slice(0, 5).map(match => match.heldBack)).toEqual([
    'limit',
    null,
    'kept',
    'kept',
    null,
  ]);
});

it('keeps three back at most, for whichever alerts find something first', async () => {
  const { town, giver, watch, pushes } = await openWithPair();
  const things = ['cot', 'lamp', 'kettle', 'tent', 'drill'];
  for (const keywords of ['book', ...things]) await watch({ keywords });
  const books = await postMany(town, giver, 'Book', 8);
  const others = [];
  for (const title of things) others.push(...(await postMany(town, giver, title, 1)));
  expect(await pushes()).toEqual([...books.slice(0, 7), ...others.slice(0, 3)]);
});

it('keeps nothing back for an alert that is off, or has pushed today', async () => {
  const { town, giver, watch, pushes } = await openWithPair();
  await watch({ keywords: 'book' });
  await watch({ keywords: 'cot' });
  await watch({ keywords: 'lamp', enabled: false });
  await postMany(town, giver, 'Cot', 1);
  await postMany(town, giver, 'Book', 10);
  expect(await pushes()).toHaveLength(10);
});

it('only lists the posts of a giver who deleted two pushed ones, for a day', async () => {
  const { town, giver, watch, pushes, matches } = await openWithPair();
  await watch({ keywords: 'bike' });
  for (const colour of ['Red', 'Blue', 'Green', 'Black']) {
    const [id] = await postMany(town, giver, `${colour} bike`, 1);
    await giver.call('deletePost', { params: { id } });
  }
  const [listed] = await postMany(town, giver, 'White bike', 1);
  expect(await matches()).toMatchObject([{ post: { id: listed }, heldBack: 'giver', isNew: true }]);

  const latecomer = await town.signUp();
  await latecomer.call('createAlert', { body: { keywords: 'lamp' } });
  const [lamp] = await postMany(town, giver, 'Lamp', 1);
  expect(await pushes(latecomer)).toEqual([lamp]);

  const [honest] = await postMany(town, await town.signUp(), 'Bike', 1);
  await town.advance(25 * HOUR_MS);
  const [nextDay] = await postMany(town, giver, 'Pink bike', 1);
  expect(await pushes()).not.toContain(listed);
  expect((await pushes()).slice(-2)).toEqual([honest, nextDay]);
});

it('counts and marks what is new past the limit, and tells an open app', async () => {
  const { town, seeker, giver, watch, matches, newCount } = await openWithPair();
  await giver.post({ title: 'Earlier book' });
  await town.advance(1000);
  await watch({ keywords: 'book' });
  await postMany(town, giver, 'Book', 10);
  expect(await newCount()).toBe(10);
  await seeker.call('markSeen', { body: {} });
  expect(await newCount()).toBe(0);

  const socket = await openSocket(town, seeker);
  const [first, second, third] = await postMany(town, giver, 'Book', 3);
  expect(await socket.received('matches:update')).toHaveLength(3);
  const fresh = async () =>
    (await matches()).filter(match => match.isNew).map(({ post }) => post.id);
  expect([await newCount(), await fresh()]).toEqual([3, [third, second, first]]);

  await giver.call('markMatchesSeen', { body: { throughPostId: third } });
  await seeker.call('markMatchesSeen', { body: { throughPostId: second } });
  expect([await newCount(), await fresh()]).toEqual([1, [third]]);
  await giver.call('handOverPost', { params: { id: third }, body: { userId: null } });
  expect([await newCount(), await fresh()]).toEqual([0, []]);
});

it('marks the matches of one alert as seen, with their notifications', async () => {
  const { seeker, giver, watch, newCount } = await openWithPair();
  await watch({ keywords: 'cot' });
  const { id: alertId } = await watch({ keywords: 'book' });
  await giver.post({ title: 'Cot' });
  const { id: throughPostId } = await giver.post({ title: 'Book' });
  expect(await newCount()).toBe(2);
  await seeker.call('markMatchesSeen', { body: { throughPostId, alertId } });
  expect([await newCount(), (await seeker.call('notifications')).unseen]).toEqual([1, 1]);
});
