import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import {
  SECOND_RELEASE,
  townOfSecondRelease,
  upgraded,
  upgradedThirdRelease,
} from '../operating/released-data';
import { Client } from '../support';
import { on, told } from './house';

test('what release 0.2.0 stored singly becomes visits and pickups, and its ratings stay', async () => {
  const { town, advance } = await upgraded(await townOfSecondRelease(), SECOND_RELEASE);
  const [gus, tom] = ['gus', 'tom'].map(name => new Client(town, SECOND_RELEASE.tokens[name]));
  const params = { id: (await gus.call('getMe')).id };
  const posts = (await gus.call('myPosts')).items;
  const about = title => ({ params: posts.find(post => post.title === title) });
  const stars = async (person, title) =>
    (await person.call('getRating', about(title))).rating.stars;

  expect(await tom.call('getUser', { params })).toMatchObject({ handovers: 2, ratingCount: 2 });
  expect([await stars(tom, 'Toy box'), await stars(tom, 'Puzzle')]).toEqual([5, 3]);
  expect(await stars(gus, 'Puzzle')).toBe(4);
  await tom.call('rate', { ...about('Puzzle'), body: { stars: 4 } });
  expect(await gus.call('getMe')).toMatchObject({ ratingAvg: 4.5, ratingCount: 2 });

  expect((await tom.call('myPickups')).items).toHaveLength(1);
  await advance(DAY_MS - HOUR_MS / 2);
  expect(await told(tom, 'pickupSoon')).toEqual([['Bookshelf', 'Floor lamp']]);
});

test('release 0.3.0’s pins become addresses that end, and its pickups keep their entries', async () => {
  const { advance, gus, tom, zoe, lea, max, lastAsker } = await upgradedThirdRelease();
  const linesOf = async person =>
    (await person.call('threadMessages', { params: { id: gus.id } })).items;
  const readsPin = async person => (await linesOf(person)).some(message => message.pin);
  const pickup = (await tom.call('myPickups')).items.find(({ person }) => person.id === gus.id);
  const ids = pickup.posts.map(post => post.id);
  expect(pickup).toMatchObject({
    calendarId: ids.toSorted()[0],
    address: { words: pickup.spot.notes, pin: { lat: pickup.spot.lat } },
  });
  const reservations = (await linesOf(tom)).filter(({ code }) => code === 'reservedForYou');
  expect(reservations[0].postIds).toEqual(ids);
  const [saved] = (await gus.call('savedAddresses')).items;
  expect(saved).toMatchObject({ words: 'Elm Street 4, second bell', pin: null });

  // Zoe collected an hour ago, Lea four days ago, and Max did not come.
  expect(await Promise.all([tom, zoe, lea, max].map(readsPin))).toEqual([true, true, false, false]);
  const { conversations } = await gus.call('getThread', { params: { id: zoe.id } });
  const { postId } = conversations.find(chat => chat.post.title === 'Toy box');
  expect(await gus.outcome('undoHandover', on([postId]))).toBe('409 already_rated');
  await gus.call('releasePost', on(ids));
  await advance(DAY_MS);
  expect(await Promise.all([tom, zoe].map(readsPin))).toEqual([false, false]);
  expect((await linesOf(lastAsker)).filter(({ code }) => code === 'gone')).toHaveLength(1);
});

test('a swap agreed in release 0.3.0 still stands or falls as one', async () => {
  const { lea, max } = await upgradedThirdRelease();
  const withMax = async () => (await lea.call('getThread', { params: { id: max.id } })).pickups;
  const [{ posts }] = await withMax();
  expect(posts).toHaveLength(2);
  await lea.call('releasePost', on([posts[0].id]));
  expect(await withMax()).toEqual([]);
});
