import { DAY_MS } from '@giveaway/core';
import { expect, it } from 'vitest';
import { openWithPair } from './support';

async function withPushed(title: string) {
  const pair = await openWithPair();
  const { town, giver } = pair;
  await pair.watch({ keywords: 'piano' });
  const first = await giver.post({ title });
  await town.settle();
  let { id } = first;
  async function repost(next: string, daysLater = 3) {
    await giver.call('deletePost', { params: { id } });
    await town.advance(daysLater * DAY_MS);
    ({ id } = await giver.post({ title: next }));
    await town.settle();
    return id;
  }
  return { ...pair, first, repost };
}

it('pushes a thing once, however often it is deleted and posted again', async () => {
  const { seeker, first, repost, pushes, matchTitles, newCount } = await withPushed('Piano');
  await repost('Piano');
  expect(await newCount()).toBe(1);
  await seeker.call('markMatchesSeen', { body: { throughPostId: await repost('PIANO!!', 25) } });
  await repost('Black piano, free to collect', 25);
  expect([await pushes(), await newCount()]).toEqual([[first.id], 0]);
  expect(await matchTitles()).toEqual(['Black piano, free to collect']);
});

it('pushes another thing, the same after 30 days, and another giver’s', async () => {
  const { town, first, repost, pushes } = await withPushed('Black piano');
  const white = await repost('White piano');
  const late = await repost('White piano', 31);
  await repost('Lamp');
  const other = await (await town.signUp()).post({ title: 'White piano' });
  expect(await pushes()).toEqual([first.id, white, late, other.id]);
});

it('keeps a dismissed thing off the list when it is posted again', async () => {
  const { seeker, first, repost, matches } = await withPushed('Piano');
  await seeker.call('dismissMatch', { params: { postId: first.id } });
  await repost('Piano');
  expect(await matches()).toEqual([]);
});
