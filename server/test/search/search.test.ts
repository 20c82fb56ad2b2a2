import { DAY_MS } from '@giveaway/core';
import { expect, it } from 'vitest';
import { indexPosts } from '../../src/search/post-index';
import { groupOf, openWithPair, setPost } from '../alerts/support';
import { kmAway } from '../support';

const preview = async (person, name, q: string) =>
  (await person.call(name, { query: { q } })).items.map(post => post.title);

it('lists proper matches, and loose ones only when asked', async () => {
  const { seeker, giver } = await openWithPair();
  for (const title of ['Oak tables', 'Portable radio', 'Couchtisch', 'Lamp'])
    await giver.post({ title });
  expect(await seeker.feedTitles({ q: 'table' })).toEqual(['Couchtisch', 'Oak tables']);
  expect(await seeker.feedTitles({ q: 'table', loose: true })).toEqual(['Portable radio']);
});

it('reads symbols as plain text', async () => {
  const { seeker, giver } = await openWithPair();
  for (const title of ['Jumper, 100% wool', '100 marbles', 'Cable a-to-b'])
    await giver.post({ title });
  for (const q of ['100%', '%'])
    expect(await seeker.feedTitles({ q })).toEqual(['Jumper, 100% wool']);
  for (const q of ['a_b', '_', '.*', '...', "'; --", '\\']) {
    expect([
      ...(await seeker.feedTitles({ q })),
      ...(await seeker.feedTitles({ q, loose: true })),
    ]).toEqual([]);
  }
});

it('follows edits, moves, expiry and renewal, and keeps no terms of unlisted posts', async () => {
  const { town, seeker, giver } = await openWithPair();
  const params = { id: (await giver.post({ title: 'Red bike', ...kmAway(100) })).id };
  await giver.call('updatePost', { params, body: { title: 'Red scooter', ...kmAway(1) } });
  expect(await seeker.feedTitles({ q: 'bike' })).toEqual([]);
  expect(await seeker.feedTitles({ q: 'scooter' })).toEqual(['Red scooter']);

  await town.advance(31 * DAY_MS);
  expect(await seeker.feedTitles({ q: 'scooter' })).toEqual([]);
  await giver.call('renewPost', { params });
  expect(await seeker.feedTitles({ q: 'scooter' })).toEqual(['Red scooter']);

  await giver.call('deletePost', { params });
  expect(await town.ctx.db.selectFrom('postTerms').selectAll().execute()).toEqual([]);
});

it('keeps nothing of a deleted post, not even what an earlier matcher made of it', async () => {
  const { town, giver } = await openWithPair();
  const { db } = town.ctx;
  const index = async () => [
    await db.selectFrom('postTerms').selectAll().orderBy('term').execute(),
    await db.selectFrom('wordPieces').selectAll().orderBy('piece').orderBy('term').execute(),
  ];
  await giver.post({ title: 'Red bike' });
  const before = await index();
  const { id } = await giver.post({ title: 'Red scooter' });
  const row = await db.selectFrom('posts').selectAll().where('id', '=', id).executeTakeFirst();
  await indexPosts(town.ctx, [{ ...row, title: 'Words read otherwise' }]);

  await giver.call('deletePost', { params: { id } });
  await town.advance(DAY_MS);
  expect(await index()).toEqual(before);
});

it('lists the wider thing for a keyword alert, before and after it is saved', async () => {
  const { town, seeker, giver, watch, pushes } = await openWithPair();
  await giver.post({ title: 'Old ladder' });
  await town.settle();
  await watch({ keywords: 'extension ladder' });
  for (const title of ['Aluminium ladder', 'Loft ladder']) await giver.post({ title });
  expect(await pushes()).toEqual([]);
  const { items } = await seeker.call('matches', { query: { loose: true } });
  expect(items.map(({ post }) => post.title)).toEqual(['Aluminium ladder', 'Old ladder']);
});

it('previews other people’s offers nearby while a Wanted post is typed', async () => {
  const { seeker, giver, ask } = await openWithPair();
  await giver.post({ title: 'Ladies bicycle' });
  await giver.post({ title: 'Far bike', ...kmAway(9) });
  await giver.post({ title: 'Bike wanted', type: 'wanted' });
  await seeker.post({ title: 'My own bike for you' });
  await ask('bike');
  expect(await preview(seeker, 'previewOffers', 'bike')).toEqual(['Ladies bicycle']);
  expect(await preview(seeker, 'previewOffers', 'for')).toEqual([]);
});

it('shows a giver the Wanted posts for a thing, but never an alert or its keywords', async () => {
  const { seeker, giver, ask, watch } = await openWithPair();
  await ask('bike', { title: 'Looking for a bike for my son' });
  await ask('lamp', { title: 'Suche Bücherregal' });
  await ask('helmet', { title: 'Bike helmet wanted' });
  await watch({ keywords: 'sofa' });
  expect(await preview(giver, 'previewWanted', 'Kinderfahrrad 20 Zoll')).toEqual([
    'Looking for a bike for my son',
  ]);
  expect(await preview(giver, 'previewWanted', 'White bookcase')).toEqual(['Suche Bücherregal']);
  for (const q of ['Sofa', 'Lamp', ''])
    expect(await preview(giver, 'previewWanted', q)).toEqual([]);
  expect(await preview(seeker, 'previewWanted', 'Kids bike')).toEqual([]);
});

it('previews as few as asked for, and a group’s Wanted posts apart', async () => {
  const { town, seeker, giver } = await openWithPair();
  const groupId = await groupOf(town, giver, seeker);
  await seeker.post({ title: 'Club bike', type: 'wanted', groupId });
  for (const title of ['Old bike', 'Any bike'])
    await (await town.signUp()).post({ title, type: 'wanted' });
  const ask = (query, person = giver) =>
    person.call('previewWanted', { query: { q: 'Club bike', ...query } });
  const titles = page => page.items.map(post => post.title);
  const first = await ask({ limit: 2 });
  expect(titles(first)).toEqual(['Club bike', 'Old bike']);
  expect(titles(await ask({ limit: 2, cursor: first.nextCursor }))).toEqual(['Any bike']);
  expect(titles(await ask({ limit: 1, groupId }))).toEqual(['Club bike']);
  expect(titles(await ask({ groupId }, await town.signUp()))).toEqual([]);
  expect(await giver.outcome('previewOffers', { query: { q: 'bike', limit: 31 } })).toMatch(
    /^400 /,
  );
});

it('hides from search and previews what the feed hides', async () => {
  const { town, seeker, giver } = await openWithPair();
  const blocker = await town.signUp();
  await town.ctx.db
    .insertInto('blocks')
    .values({ blockerId: blocker.id, blockedId: seeker.id, createdAt: 0 })
    .execute();
  const groupId = await groupOf(town, giver);
  for (const type of ['give', 'wanted']) {
    await blocker.post({ title: 'Bike', type });
    await giver.post({ title: 'Bike', type, groupId });
    await setPost(town, (await giver.post({ title: 'Bike', type })).id, { status: 'hidden' });
  }
  expect(await giver.feedTitles({ q: 'bike' })).toHaveLength(4);
  expect(await seeker.feedTitles({ q: 'bike' })).toEqual([]);
  expect(await seeker.feedTitles({ q: 'ike', loose: true })).toEqual([]);
  expect(await preview(seeker, 'previewOffers', 'bike')).toEqual([]);
  expect(await preview(seeker, 'previewWanted', 'bike')).toEqual([]);
});

it('indexes posts and alerts again after an upgrade of the matcher', async () => {
  const { town, seeker, giver, watch, pushes } = await openWithPair();
  await giver.post({ title: 'Green couch' });
  await watch({ keywords: 'bike' });
  await town.settle();
  for (const table of ['postTerms', 'questionTerms', 'alertCircles'])
    await town.ctx.db.deleteFrom(table).execute();
  await town.ctx.db.updateTable('indexVersions').set({ version: 'earlier' }).execute();

  await town.restart();
  await town.settle();
  expect(await seeker.feedTitles({ q: 'sofa' })).toEqual(['Green couch']);
  const post = await giver.post({ title: 'Kids bike' });
  expect(await pushes()).toEqual([post.id]);
});

it('reads a search as a title too, and still holds it to a maker that it names', async () => {
  const { seeker, giver } = await openWithPair();
  for (const title of ['Wooden cot', 'Baby cot sheets', 'Ukulele', 'Drill', 'Makita drill'])
    await giver.post({ title });
  expect(await seeker.feedTitles({ q: 'baby cot' })).toEqual(['Baby cot sheets', 'Wooden cot']);
  expect(await seeker.feedTitles({ q: 'musical instruments' })).toEqual(['Ukulele']);
  expect(await seeker.feedTitles({ q: 'makita drill' })).toEqual(['Makita drill']);
  expect(await seeker.feedTitles({ q: 'ukulele or makita' })).toEqual(['Makita drill', 'Ukulele']);
});

it('bounds the index rows of one post, whatever its characters hide', async () => {
  const { town, seeker, giver } = await openWithPair();
  const rows = async () =>
    (await town.ctx.db.selectFrom('wordPieces').selectAll().execute()).length +
    (await town.ctx.db.selectFrom('postTerms').selectAll().execute()).length;
  const stacked = (first: number, kinds: number) =>
    Array.from({ length: 1000 }, (_, at) =>
      String.fromCharCode(
        97 + (at % 26),
        ...Array.from({ length: 15 }, (_, mark) => first + ((at * at + mark * (at + 1)) % kinds)),
      ),
    ).join('');
  const descriptions = [
    stacked(0x1dc0, 50),
    stacked(0x591, 30),
    'ﷺ'.repeat(1000),
    '👨‍👩‍👧‍👦'.repeat(1000),
  ];
  for (const description of descriptions) {
    const before = await rows();
    await giver.post({ title: 'Vase', description });
    expect((await rows()) - before).toBeLessThan(6500);
  }
  expect(await seeker.feedTitles({ q: 'vase' })).toHaveLength(descriptions.length);
});

it('keeps and finds Thai, Hindi and emoji, and refuses a title that cannot be seen', async () => {
  const { seeker, giver } = await openWithPair();
  const titles = { เก้าอี้: 'เก้าอี้ไม้สีน้ำเงิน', कुर्सी: 'लकड़ी की कुर्सी', '🚲': '🚲 for 👨‍👩‍👧‍👦' };
  for (const [q, title] of Object.entries(titles)) {
    await giver.post({ title });
    expect(await seeker.feedTitles({ q })).toEqual([title.normalize('NFC')]);
  }
  for (const title of ['\u3164'.repeat(5), '\u2800'.repeat(5), 'a\u2060\u2060\u2060']) {
    const body = { type: 'wanted', title };
    expect(await giver.outcome('createPost', { body })).toMatch(/^400 title/);
  }
});
