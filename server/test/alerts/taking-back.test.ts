import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import { expect, it } from 'vitest';
import { openSocket } from '../support/socket';
import { openWithPair, setPost } from './support';

/** A pushed match whose mail waits, since the seeker has the app open. */
async function withUnseenMatch() {
  const pair = await openWithPair();
  const { town, seeker, giver } = pair;
  const socket = await openSocket(town, seeker);
  const wanted = await pair.ask('bike');
  const [alert] = await pair.alerts();
  const post = await giver.post({ title: 'Red bike' });
  expect(await pair.newCount()).toBe(1);

  /** New matches, the inbox's badge, and mails about the match. */
  async function remains() {
    await socket.close();
    await town.advance(5 * MINUTE_MS);
    const mails = town.mails.filter(mail => mail.subject.includes('Red bike'));
    return [await pair.newCount(), (await seeker.call('notifications')).unseen, mails.length];
  }
  const change = body => seeker.call('updateAlert', { params: { id: alert.id }, body });
  return { ...pair, wanted, alert, post, remains, change };
}

it.each(
  Object.entries({
    'the alert is deleted': ({ seeker, alert }) =>
      seeker.call('deleteAlert', { params: { id: alert.id } }),
    'the alert is switched off': ({ change }) => change({ enabled: false }),
    'the alert gets other keywords': ({ change }) => change({ keywords: 'lamp' }),
    'the alert leaves it out': ({ change }) => change({ exclude: 'red' }),
    'the radius shrinks': ({ change }) => change({ radiusKm: 1 }),
    'the Wanted post is closed': ({ seeker, wanted }) =>
      seeker.call('handOverPost', { params: { id: wanted.id }, body: { userId: null } }),
    'the match is dismissed': ({ seeker, post }) =>
      seeker.call('dismissMatch', { params: { postId: post.id } }),
    'the offer becomes another thing': ({ giver, post }) =>
      giver.call('updatePost', { params: { id: post.id }, body: { title: 'Red lamp' } }),
  }),
)('takes back badge and mail when %s', async (_, step) => {
  const scene = await withUnseenMatch();
  await step(scene);
  expect(await scene.remains()).toEqual([0, 0, 0]);
});

it('keeps them while the changed alert, or another, still finds the post', async () => {
  const { seeker, watch, alert, change, remains } = await withUnseenMatch();
  await change({ keywords: 'red bike' });
  await watch({ keywords: 'bicycle' });
  await seeker.call('deleteAlert', { params: { id: alert.id } });
  expect(await remains()).toEqual([1, 1, 1]);
});

it('keeps a reserved match through a change of the alert that still fits it', async () => {
  const { town, seeker, post, change, matchTitles } = await withUnseenMatch();
  await seeker.call('markMatchesSeen', { body: { throughPostId: post.id } });
  await setPost(town, post.id, { status: 'reserved', reservedForId: seeker.id });
  await change({ radiusKm: 20 });
  expect(await matchTitles()).toEqual(['Red bike']);
});

it('forgets long-gone matches, without pushing a renewed post again', async () => {
  const { town, giver, watch, pushes, matchTitles } = await openWithPair();
  await watch({ keywords: 'bike' });
  const gone = await giver.post({ title: 'Gone bike' });
  const { id } = await giver.post({ title: 'Expired bike' });
  await town.settle();
  await giver.call('handOverPost', { params: { id: gone.id }, body: { userId: null } });
  await town.advance(80 * DAY_MS);
  expect(await matchTitles()).toHaveLength(2);
  await town.advance(20 * DAY_MS);
  await town.advance(7 * DAY_MS);
  expect(await matchTitles()).toEqual([]);

  const before = await pushes();
  await giver.call('renewPost', { params: { id } });
  expect([await matchTitles(), await pushes()]).toEqual([['Expired bike'], before]);
});

it.each([
  ['another thing', 'Grey bin', false],
  ['an accessory', 'Grey sofa cover', false],
  ['another thing, after the alert was deleted', 'Grey bin', true],
])('takes a match out of the inbox when the offer becomes %s', async (_, title, deletesAlert) => {
  const { town, seeker, giver, want, alerts, matchTitles } = await openWithPair();
  await want('Sofa');
  const params = { id: (await giver.post({ title: 'Grey sofa' })).id };
  async function inboxAfter(title: string) {
    await town.advance(1000);
    await giver.call('updatePost', { params, body: { title } });
    await town.settle();
    return (await seeker.call('notifications')).items.map(item => item.post.title);
  }
  expect(await inboxAfter('Grey couch')).toEqual(['Grey couch']);
  if (deletesAlert) await seeker.call('deleteAlert', { params: { id: (await alerts())[0].id } });
  expect([await inboxAfter(title), await matchTitles({ loose: false })]).toEqual([[], []]);
});

it('tells of a match that has gone by its title, with the alert that is still on', async () => {
  const { town, seeker, giver, watch, matchTitles } = await openWithPair();
  const alert = await watch({ keywords: 'bike' });
  const ids = [];
  for (const title of ['Done bike', 'Deleted bike', 'Hidden bike', 'Free bike'])
    ids.push((await giver.post({ title })).id);
  await town.settle();
  await giver.call('handOverPost', { params: { id: ids[0] }, body: { userId: null } });
  await giver.call('deletePost', { params: { id: ids[1] } });
  await setPost(town, ids[2], { status: 'hidden' });
  const [done, deleted, hidden] = ids.map(postId => ({ params: { postId } }));

  expect(await seeker.call('getMatch', done)).toMatchObject({
    title: 'Done bike',
    alertId: alert.id,
  });
  expect(await seeker.call('getMatch', deleted)).toMatchObject({
    title: 'Deleted bike',
    alertId: alert.id,
  });
  expect(await seeker.outcome('getMatch', hidden)).toBe('404 not_found');
  expect(await (await town.signUp()).outcome('getMatch', done)).toBe('404 not_found');
  expect(await matchTitles({ available: true })).toEqual(['Free bike']);

  await seeker.call('updateAlert', { params: { id: alert.id }, body: { enabled: false } });
  expect((await seeker.call('getMatch', done)).alertId).toBeNull();
  await giver.call('blockUser', { params: { userId: seeker.id } });
  expect(await seeker.outcome('getMatch', done)).toBe('404 not_found');
});
