import { randomUUID } from 'node:crypto';
import { boundsAround, DAY_MS, HOUR_MS, MAP_PAGE_SIZE, travel } from '@giveaway/core';
import { expect, test } from 'vitest';
import { storePlaces } from '../../src/places/import/store-places';
import { kmAway, openTown, TOWN_CENTRE } from '../support';

const shop = (name, point = TOWN_CENTRE, more = {}) => ({
  kind: 'freeshop',
  name,
  addressText: '',
  ...point,
  ...more,
});
const store = (town, places) => town.ctx.transact(tx => storePlaces(tx, places));
const names = async (person, query) =>
  (await person.call('places', { query })).items.map(place => place.name);
const inHours = (town, hours) => new Date(town.now() + hours * HOUR_MS).toISOString();

async function townWithModerator() {
  const town = await openTown();
  const [neighbour, moderator] = [await town.signUp(), await town.signUp()];
  await town.ctx.db
    .updateTable('users')
    .set({ role: 'moderator' })
    .where('id', '=', moderator.id)
    .execute();
  return { town, neighbour, moderator };
}

test('places are listed by distance, by kind, and within the radius unless a box is given', async () => {
  const town = await openTown();
  const person = await town.signUp();
  await store(town, [
    shop('Far', kmAway(20)),
    shop('Café', kmAway(3), { kind: 'repaircafe' }),
    shop('Next door'),
  ]);
  expect(await names(person)).toEqual(['Next door', 'Café']);
  expect(await names(person, { kinds: 'repaircafe,event' })).toEqual(['Café']);
  expect(await names(person, boundsAround(kmAway(19), 30_000))).toEqual([
    'Far',
    'Café',
    'Next door',
  ]);
  for (const query of [{ kinds: 'pub' }, { south: 1 }]) {
    expect(await person.outcome('places', { query })).toMatch(/^400 /);
  }
});

test('a box across ±180° is sorted from its middle', async () => {
  const town = await openTown();
  const person = await town.signUp({ home: { lat: -16.8, lng: 179.99 } });
  const longitudes = [179.96, -179.995, 179.5, -179.97];
  await store(
    town,
    longitudes.map(lng => shop(String(lng), { lat: -16.8, lng })),
  );
  expect(await names(person, boundsAround({ lat: -16.8, lng: 179.99 }, 9000))).toEqual([
    '-179.995',
    '179.96',
    '-179.97',
  ]);
});

test('a long list goes on where its first page ended', async () => {
  const town = await openTown();
  const person = await town.signUp();
  const all = Array.from({ length: MAP_PAGE_SIZE + 5 }, (_, index) =>
    shop(`Shop ${index}`, kmAway(index / 100)),
  );
  await store(town, all.toReversed());
  const box = boundsAround(TOWN_CENTRE, 5000);
  const first = await person.call('places', { query: box });
  const second = await person.call('places', { query: { ...box, cursor: first.nextCursor } });
  expect([...first.items, ...second.items].map(place => place.name)).toEqual(
    all.map(place => place.name),
  );
  expect(second.nextCursor).toBeNull();
});

test('places packed into the middle of a wide box come in the same order as a plain sort', async () => {
  const town = await openTown();
  const person = await town.signUp();
  const all = Array.from({ length: 700 }, (_, index) =>
    shop(`Shop ${index}`, travel(TOWN_CENTRE, 100 * 1.007 ** index, index * 137)),
  );
  await store(town, all.toReversed());
  const listed: string[] = [];
  for (let cursor; cursor !== null;) {
    const page = await person.call('places', {
      query: { ...boundsAround(TOWN_CENTRE, 15_000), cursor },
    });
    listed.push(...page.items.map(place => place.name));
    cursor = page.nextCursor;
  }
  expect(listed).toEqual(all.map(place => place.name));
});

test('distances to places are measured from the fuzzed home', async () => {
  const town = await openTown({}, { random: () => 0.5 });
  const first = await town.signUp();
  const second = await town.signUp({ home: kmAway(0.03) });
  expect(second.me.homeLng).toBe(first.me.homeLng);
  await store(
    town,
    Array.from({ length: 100 }, (_, index) => shop(`Shop ${index}`, kmAway(1 + index / 100))),
  );
  expect(await second.call('places')).toEqual(await first.call('places'));
});

test('an event drops off when it ends, or a day after its start if it has no end', async () => {
  const town = await openTown();
  const person = await town.signUp();
  const startsAt = inHours(town, 1);
  await store(town, [
    shop('Short fair', kmAway(1), { kind: 'event', startsAt, endsAt: inHours(town, 3) }),
    shop('Open fair', kmAway(2), { kind: 'event', startsAt }),
  ]);
  const [short] = (await person.call('places')).items;
  await town.advance(2 * HOUR_MS);
  expect(await names(person)).toEqual(['Short fair', 'Open fair']);
  await town.advance(2 * HOUR_MS);
  expect(await names(person)).toEqual(['Open fair']);
  expect(await person.outcome('getPlace', { params: { id: short.id } })).toBe('404 not_found');
  await town.advance(DAY_MS);
  expect(await names(person)).toEqual([]);
});

test('a suggestion shows to others, and in the town search, only while it is approved', async () => {
  const { town, neighbour, moderator } = await townWithModerator();
  const other = await town.signUp();
  const body = shop('  Zwölfer   Kiste ', TOWN_CENTRE, {
    addressText: 'Market 1',
    hours: 'Sat 10–14',
  });
  const place = await neighbour.call('suggestPlace', { body: { ...body, status: 'approved' } });
  const params = { id: place.id };
  const seen = async () => [
    await names(other),
    await other.outcome('getPlace', { params }),
    (await other.call('searchTowns', { query: { q: 'zwolfer k' } })).items.map(item => item.detail),
  ];
  expect(place).toEqual({
    ...body,
    id: place.id,
    name: 'Zwölfer Kiste',
    startsAt: null,
    endsAt: null,
    status: 'suggested',
    distanceKm: 0.5,
  });
  expect(await neighbour.call('getPlace', { params })).toEqual(place);
  expect(await seen()).toEqual([[], '404 not_found', []]);
  expect((await moderator.call('suggestedPlaces')).items).toEqual([
    { ...place, suggestedBy: neighbour.id },
  ]);

  await moderator.call('approvePlace', { params });
  expect(await seen()).toEqual([['Zwölfer Kiste'], '200', ['Market 1']]);
  expect((await moderator.call('suggestedPlaces')).items).toEqual([]);
  expect(await moderator.outcome('approvePlace', { params })).toBe('409 wrong_state');

  await moderator.call('rejectPlace', { params });
  expect(await seen()).toEqual([[], '404 not_found', []]);
});

test('only a moderator lists, edits, approves and rejects', async () => {
  const { neighbour, moderator } = await townWithModerator();
  const place = await neighbour.call('suggestPlace', {
    body: shop('Shop', TOWN_CENTRE, { addressText: 'Market 1' }),
  });
  const params = { id: place.id };
  expect(await neighbour.outcome('suggestedPlaces')).toBe('403 forbidden');
  for (const name of ['updatePlace', 'approvePlace', 'rejectPlace']) {
    expect(await neighbour.outcome(name, { params, body: {} })).toBe('403 forbidden');
    expect(await moderator.outcome(name, { params: { id: randomUUID() }, body: {} })).toBe(
      '404 not_found',
    );
  }
  expect(await moderator.call('updatePlace', { params, body: { hours: 'Daily' } })).toEqual({
    ...place,
    hours: 'Daily',
  });
  expect(await moderator.outcome('updatePlace', { params, body: { kind: 'event' } })).toBe(
    '400 event_needs_start',
  );
});

test('a wrong suggestion is refused with its reason', async () => {
  const town = await openTown();
  const person = await town.signUp();
  const event = (start, end) => ({
    kind: 'event',
    startsAt: inHours(town, start),
    endsAt: inHours(town, end),
  });
  for (const [code, wrong] of [
    ['place_name_length', { name: '  ' }],
    ['place_kind', { kind: 'pub' }],
    ['place_invalid', { lat: 95 }],
    ['place_hours_length', { hours: 'x'.repeat(301) }],
    ['event_needs_start', { kind: 'event' }],
    ['event_ends_before_start', event(2, 1)],
    ['event_over', event(-2, -1)],
  ]) {
    expect(await person.outcome('suggestPlace', { body: { ...shop('Shop'), ...wrong } })).toBe(
      `400 ${code}`,
    );
  }
});

test('ten suggestions may wait, however fast they come, and a repeat adds none', async () => {
  const town = await openTown();
  const [person, other] = [await town.signUp(), await town.signUp()];
  const body = { ...shop('First'), id: randomUUID() };
  const first = await person.call('suggestPlace', { body });
  const outcomes = await Promise.all(
    Array.from({ length: 11 }, () => person.outcome('suggestPlace', { body: shop('More') })),
  );
  expect(outcomes.toSorted()).toEqual([
    ...Array(9).fill('200'),
    ...Array(2).fill('409 suggestion_limit'),
  ]);
  expect(await person.call('suggestPlace', { body })).toEqual(first);
  expect(await other.outcome('suggestPlace', { body })).toBe('409 id_taken');
});

test('a repeat corrects a suggestion until it is reviewed', async () => {
  const { neighbour, moderator } = await townWithModerator();
  const id = randomUUID();
  const send = name => neighbour.call('suggestPlace', { body: { ...shop(name), id } });
  await send('Shlef');
  expect(await send('Shelf')).toMatchObject({ id, name: 'Shelf' });
  expect((await moderator.call('suggestedPlaces')).items).toMatchObject([{ id, name: 'Shelf' }]);
  await moderator.call('approvePlace', { params: { id } });
  expect(await send('Skip')).toMatchObject({ name: 'Shelf', status: 'approved' });
});

test('whoever suggested a place hears the verdict, for as long as it holds', async () => {
  const { neighbour, moderator } = await townWithModerator();
  const suggest = async (person, name) => ({
    params: { id: (await person.call('suggestPlace', { body: shop(name) })).id },
  });
  const verdicts = async person =>
    (await person.call('notifications')).items
      .filter(item => ['placeApproved', 'placeRejected'].includes(item.kind))
      .map(item => `${item.kind} ${item.detail}`);
  const [shelf, skip] = [await suggest(neighbour, 'Shelf'), await suggest(neighbour, 'Skip')];
  await moderator.call('approvePlace', shelf);
  await moderator.call('rejectPlace', skip);
  expect(await verdicts(neighbour)).toEqual(['placeRejected Skip', 'placeApproved Shelf']);

  const [rejection] = (await moderator.call('moderationLog')).items;
  await moderator.call('undoAction', { params: { id: rejection.id } });
  await moderator.call('updatePlace', { ...shelf, body: { hours: 'Always' } });
  expect(await verdicts(neighbour)).toEqual(['placeApproved Shelf']);
  await moderator.call('rejectPlace', shelf);
  await moderator.call('approvePlace', await suggest(moderator, 'Own'));
  expect([await verdicts(neighbour), await verdicts(moderator)]).toEqual([[], []]);
});
