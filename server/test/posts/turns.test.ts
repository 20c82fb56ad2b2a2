import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { pino } from 'pino';
import { expect, test } from 'vitest';
import { openPostgres } from '../../src/db/postgres';
import { openSqlite } from '../../src/db/sqlite';
import { sqliteFileIn } from '../../src/platform/data-dir';
import { townOfThirdRelease, upgradedThirdRelease } from '../operating/released-data';
import { jpeg, openTown, TOWN_CENTRE } from '../support';
import { ask } from '../support/chat';
import { groupOf, moderatorOf } from '../trust/support';
import { remove, shelf, titles } from './full-town';

const TURN = 3 * DAY_MS + MINUTE_MS;
const ahead = (town, milliseconds) => new Date(town.now() + milliseconds).toISOString();
const numbers = (from, to) => Array.from({ length: to - from + 1 }, (_, at) => `Box ${from + at}`);
const sorted = list => list.toSorted((a, b) => a.localeCompare(b, 'en', { numeric: true }));
const out = async seeker => sorted(await seeker.feedTitles({ type: 'give' }));
const told = async (person, kind) =>
  (await person.call('notifications')).items.filter(item => item.kind === kind);
const wish = (seeker, title, more = {}) =>
  seeker.post({ type: 'wanted', title, photoKeys: [], ...more });

async function clearOut(count, fieldsOf = _town => ({})) {
  const town = await openTown();
  const [giver, seeker] = [await town.signUp(), await town.signUp()];
  const photo = await jpeg();
  const give = async (title, more = {}) =>
    giver.post({ title, wait: true, photoKeys: [await giver.upload(photo)], ...more });
  const [boxes, fields] = [[], fieldsOf(town)];
  for (const title of numbers(1, count)) boxes.push(await give(title, fields));
  return { town, giver, seeker, boxes, give };
}

test('sixty things have all been out within a week, twenty at a time, and nobody hears twice', async () => {
  const { town, giver, seeker, boxes } = await clearOut(60);
  await giver.call('updatePost', { params: boxes[40], body: { description: 'With a kettle' } });
  await seeker.call('createAlert', { body: { keywords: 'kettle' } });
  await town.advance(TURN - HOUR_MS);
  expect(await out(seeker)).toEqual(numbers(1, 20));
  await town.advance(HOUR_MS);
  expect(await out(seeker)).toEqual(numbers(21, 40));
  await town.advance(TURN);
  expect(await out(seeker)).toEqual(numbers(41, 60));
  await town.advance(TURN);
  expect(await out(seeker)).toEqual(numbers(1, 20));
  expect(await seeker.call('getPost', { params: boxes[0] })).toMatchObject({
    createdAt: boxes[0].createdAt,
    expiresAt: boxes[0].expiresAt,
  });
  expect(await seeker.feedTitles({ q: 'kettle' })).toEqual([]);
  expect((await seeker.call('matches')).items).toMatchObject([{ available: true }]);
  for (let turn = 1; turn <= 2; turn++) await town.advance(TURN);
  expect(await out(seeker)).toEqual(numbers(41, 60));
  expect(await told(seeker, 'alert')).toHaveLength(1);
  expect(
    await giver.outcome('createPost', { body: { type: 'repair', title: 'More', wait: true } }),
  ).toBe('409 waiting_limit');
});

test('a thing with a reply keeps its place, and one that rests can be opened, edited and reserved', async () => {
  const { town, giver, seeker, boxes } = await clearOut(21);
  const [asked, resting] = boxes;
  await ask(seeker, asked.id);
  const { url } = await giver.call('sharePost', { params: resting });
  await town.advance(TURN);
  await giver.call('updatePost', { params: resting, body: { title: 'Crate' } });
  await giver.call('renewPost', { params: resting });
  await town.advance(HOUR_MS);
  expect(await shelf(giver, 'waiting')).toMatchObject([
    { title: 'Crate', status: 'active', expired: false, waiting: true },
  ]);
  expect(await out(seeker)).toEqual(['Box 1', ...numbers(3, 21)]);
  expect((await seeker.call('userPosts', { params: giver })).items).toHaveLength(20);
  expect((await fetch(url)).status).toBe(200);

  await ask(seeker, resting.id);
  await giver.call('reservePost', { params: resting, body: { userId: seeker.id } });
  expect(await titles(giver, 'waiting')).toEqual([]);
});

test('a post whose days run out while it rests is asked about, and leaves the line', async () => {
  const { town, giver, seeker, boxes } = await clearOut(21);
  await town.advance(TURN);
  for (const box of boxes.slice(1)) await ask(seeker, box.id);
  await town.advance(25 * DAY_MS);
  expect((await told(giver, 'expiring')).map(item => item.postId)).toContain(boxes[0].id);
  await town.advance(2 * DAY_MS);
  expect(await titles(giver, 'waiting')).toEqual([]);
  expect(await titles(giver, 'expired')).toContain('Box 1');
});

test('“Publish now” swaps a post in for an unanswered one, and only its owner can', async () => {
  const { giver, seeker, boxes } = await clearOut(22);
  await ask(seeker, boxes[0].id);
  expect(await seeker.outcome('publishNow', { params: boxes[21] })).toBe('404 not_found');
  for (let tap = 1; tap <= 2; tap++)
    expect(await giver.call('publishNow', { params: boxes[21] })).toMatchObject({ waiting: false });
  expect((await seeker.feedTitles())[0]).toBe('Box 22');
  expect(await titles(giver, 'waiting')).toEqual(['Box 21', 'Box 2']);
  expect(await seeker.outcome('publishNow', { params: boxes[1] })).toBe('403 forbidden');
  await giver.call('publishNow', { params: boxes[1] });
  expect(await out(seeker)).toEqual(['Box 1', 'Box 2', ...numbers(4, 20), 'Box 22']);
});

test('a waiting thing that a neighbour wants goes first, and its giver hears, whichever came first', async () => {
  const { town, giver, seeker, boxes, give } = await clearOut(21);
  const early = await wish(seeker, 'A toaster');
  const [washer, toaster] = [await give('Bosch washing machine'), await give('Toaster')];
  await town.settle();
  expect(await titles(giver, 'waiting')).toEqual(['Toaster', 'Box 21', 'Bosch washing machine']);
  const late = await wish(seeker, 'Washing machine', { alert: {} });
  await town.advance(5 * MINUTE_MS);
  expect(await told(giver, 'waitingWanted')).toMatchObject([
    { postId: washer.id },
    { postId: toaster.id },
  ]);
  expect(town.mails.at(-1).text).toContain('Bosch washing machine');
  expect((await giver.call('postHelp', { params: washer })).wanted.id).toBe(late.id);

  await remove(seeker, early);
  expect(await titles(giver, 'waiting')).toEqual(['Bosch washing machine', 'Box 21', 'Toaster']);
  await remove(giver, boxes[0]);
  await town.settle();
  expect(await told(seeker, 'alert')).toMatchObject([{ postId: washer.id }]);
  expect(await told(giver, 'waitingWanted')).toEqual([]);
});

test('a thing that was waiting before the upgrade meets the wishes of that time', async () => {
  const { pia } = await upgradedThirdRelease(async () => {
    const env = await townOfThirdRelease();
    const old = env.DATABASE_URL
      ? openPostgres(env.DATABASE_URL, pino())
      : openSqlite(sqliteFileIn(env.DATA_DIR));
    const scooter = { title: 'Red scooter', approxLng: TOWN_CENTRE.lng };
    await old.db.updateTable('posts').set(scooter).where('title', '=', 'Box 23').execute();
    await old.close();
    return env;
  });
  expect(await titles(pia, 'waiting')).toEqual(['Red scooter', 'Box 21', 'Box 22']);
  expect(await told(pia, 'waitingWanted')).toHaveLength(1);
});

test('a wish from a group, from far away, across a block or in a private alert tells the giver nothing', async () => {
  const { town, giver, seeker, give } = await clearOut(21);
  const far = await town.signUp({ home: { ...TOWN_CENTRE, lat: TOWN_CENTRE.lat + 0.2 } });
  const blocked = await town.signUp();
  await giver.call('blockUser', { params: { userId: blocked.id } });
  const { id: groupId } = await groupOf(town, [seeker, giver]);
  await give('Toaster');
  await seeker.call('createAlert', { body: { keywords: 'toaster' } });
  await wish(seeker, 'Toaster', { groupId });
  for (const person of [far, blocked]) await wish(person, 'Toaster');
  await give('Red toaster');
  await town.settle();
  expect(await told(giver, 'waitingWanted')).toEqual([]);
  expect((await titles(giver, 'waiting'))[0]).toBe('Box 21');
});

test('“I have this” can offer a waiting thing, which then goes out', async () => {
  const { giver, seeker, give } = await clearOut(20);
  const toaster = await give('Toaster');
  await ask(giver, (await wish(seeker, 'Toaster')).id, { offeredPostId: toaster.id });
  expect(await out(seeker)).toEqual([...numbers(2, 20), 'Toaster']);
});

test('a clear-out that must go by tomorrow has all been out by then, and ends without a question', async () => {
  const { town, giver, seeker } = await clearOut(45, town => ({ goBy: ahead(town, DAY_MS) }));
  const seen = new Set();
  for (let hours = 0; hours < 24; hours += 3) {
    const listed = await out(seeker);
    expect(listed).toHaveLength(20);
    listed.forEach(title => seen.add(title));
    await town.advance(3 * HOUR_MS);
  }
  expect(seen.size).toBe(45);
  await town.advance(DAY_MS);
  expect([await out(seeker), await titles(giver, 'waiting')]).toEqual([[], []]);
  expect(await told(giver, 'expiring')).toEqual([]);
});

test('an early date goes ahead in line, and ends a post that never got out', async () => {
  const { town, giver, seeker, boxes, give } = await clearOut(21);
  for (const box of boxes.slice(0, 20)) await ask(seeker, box.id);
  await give('Sofa', { goBy: ahead(town, 20 * DAY_MS) });
  await give('Cake', { goBy: ahead(town, HOUR_MS) });
  expect(await titles(giver, 'waiting')).toEqual(['Cake', 'Sofa', 'Box 21']);
  await town.advance(2 * HOUR_MS);
  expect(await titles(giver, 'expired')).toEqual(['Cake']);
});

test('`goBy` is checked, can be moved and dropped, and holds through a reservation', async () => {
  const { town, giver, seeker, give } = await clearOut(0);
  for (const goBy of [ahead(town, -1000), ahead(town, 30 * DAY_MS + HOUR_MS), 'tonight']) {
    const refused = await giver.send('createPost', {
      body: { type: 'repair', title: 'Lamp', goBy },
    });
    expect((await refused.json()).error).toMatchObject({ code: 'go_by_range', field: 'goBy' });
  }
  const goBy = ahead(town, HOUR_MS);
  await expect(give('Box', { goBy, chooseAt: ahead(town, DAY_MS) })).rejects.toThrow('choose_late');
  const params = await give('Box', { goBy });
  const edit = body => giver.call('updatePost', { params, body });
  expect(await seeker.call('getPost', { params })).toMatchObject({ goBy, expiresAt: goBy });
  expect(Date.parse((await edit({ goBy: null })).expiresAt)).toBeCloseTo(
    Date.parse(params.createdAt) + 30 * DAY_MS,
    -3,
  );
  const later = ahead(town, DAY_MS);
  expect(await edit({ goBy: later })).toMatchObject({ expiresAt: later });

  await ask(seeker, params.id);
  await giver.call('reservePost', { params, body: { userId: seeker.id } });
  expect(await giver.call('releasePost', { params })).toMatchObject({ expiresAt: later });
  await giver.call('reservePost', { params, body: { userId: seeker.id } });
  await town.advance(2 * DAY_MS);
  expect(await edit({ title: 'Crate', goBy: later })).toMatchObject({ status: 'reserved' });
  expect(await giver.call('releasePost', { params })).toMatchObject({ expired: true });
  expect(await giver.call('renewPost', { params })).toMatchObject({ expired: false, goBy: null });
});

test('after five days without a reply, its owner is shown who wants it and the nearest free shop', async () => {
  const { town, giver, seeker, give } = await clearOut(0);
  const [params, wanted] = [await give('Toaster'), await wish(seeker, 'A toaster')];
  const moderator = await moderatorOf(town);
  for (const [name, kind, north] of [
    ['Far shop', 'freeshop', 0.03],
    ['Near shop', 'freeshop', 0.01],
    ['Café', 'repaircafe', 0],
  ]) {
    const body = { name, kind, lat: TOWN_CENTRE.lat + north, lng: TOWN_CENTRE.lng };
    await moderator.call('approvePlace', { params: await seeker.call('suggestPlace', { body }) });
  }
  const help = () => giver.call('postHelp', { params });
  const none = { unanswered: false, wanted: null, freeShop: null };
  await town.advance(5 * DAY_MS - HOUR_MS);
  expect(await help()).toEqual(none);
  await town.advance(HOUR_MS);
  expect(await help()).toMatchObject({
    wanted: { id: wanted.id },
    freeShop: { name: 'Near shop' },
  });
  expect(await seeker.outcome('postHelp', { params })).toBe('403 forbidden');

  await ask(giver, wanted.id);
  expect(await help()).toMatchObject({ unanswered: true, wanted: null });
  await ask(await town.signUp(), params.id);
  expect(await help()).toEqual(none);
});
