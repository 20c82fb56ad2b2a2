import { metresBetween } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown } from '../support';

const search = async (town, q, locale) =>
  (await town.stranger.call('searchTowns', { query: { q, locale } })).items;

test('a town is found first by each way of typing it', async () => {
  const town = await openTown();
  const spellings = [
    [
      { lat: 48.14, lng: 11.58 },
      [
        'München',
        'munchen',
        'MUENCHEN',
        'Mu\u0308nchen',
        'Munich',
        ' 80331 München ',
        'D-80331 München',
        'Münch',
      ],
    ],
    [{ lat: 50.93, lng: 6.95 }, ['Köln', 'Koeln', 'koln', 'Cologne']],
    [{ lat: 48.21, lng: 16.37 }, ['Wien', 'Vienna', 'Vienne, Österreich']],
    [{ lat: 47.42, lng: 9.37 }, ['St. Gallen', 'Sankt Gallen', 'st-gallen']],
    [{ lat: 50.59, lng: 8.67 }, ['Gießen', 'Giessen']],
    [
      { lat: 39.8, lng: -89.64 },
      [
        'Springfield, IL',
        'Springfield IL',
        'Springfield, Illinois',
        'springfield illi',
        'Springfield, IL 62701, USA',
      ],
    ],
    [
      { lat: 51.45, lng: -2.59 },
      [
        'Bristol UK',
        'Bristol, U.K.',
        'Bristol England',
        'Bristol Großbritannien',
        'Bristol BS1 4DJ',
      ],
    ],
    [{ lat: 48.85, lng: 2.35 }, ['paris france', 'Paris Frankreich', 'Paris, Île-de-France']],
    [{ lat: 33.66, lng: -95.56 }, ['Paris Texas', 'Paris TX USA']],
    [{ lat: 52.52, lng: 13.41 }, ['Berlin Deutschland', 'Berlin, Germany', 'Berlin DE', 'Berlin,']],
    [{ lat: 42.98, lng: -81.23 }, ['London ON', 'London Ontario', 'London Kanada']],
    [{ lat: 43.66, lng: -70.26 }, ['Portland ME', 'Portland Maine']],
    [{ lat: 37.34, lng: -121.89 }, ['San Jose Kalifornien', 'San Jose CA']],
    [{ lat: 9.93, lng: -84.08 }, ['San José Costa Rica']],
    [{ lat: 52.34, lng: 14.55 }, ['Frankfurt Oder', 'Frankfurt Brandenburg', 'Frankfurt (Oder)']],
    [
      { lat: 50.11, lng: 8.68 },
      ['Frankfurt am Main', 'Frankfurt Hessen', 'Frankfurt am Main Germany'],
    ],
    [
      { lat: 52.06, lng: 8.36 },
      ['Halle NRW', 'Halle, Nordrhein-Westfalen', 'Halle North Rhine-Westphalia'],
    ],
    [
      { lat: 49.58, lng: 10.61 },
      ['Neustadt an der Aisch Bayern', 'Neustadt an der Aisch, Mittelfranken'],
    ],
    [{ lat: 40.71, lng: -74.01 }, ['New York', 'New York NY', 'New York, New York']],
    [{ lat: 43.73, lng: 7.42 }, ['Monaco']],
    [{ lat: 55.75, lng: 37.62 }, ['Москва']],
  ];
  for (const [point, typings] of spellings) {
    for (const typed of typings) {
      const [first] = await search(town, typed);
      expect(metresBetween(first, point), typed).toBeLessThan(3000);
    }
  }
});

test('a result is named as typed, and told apart in the language asked for', async () => {
  const town = await openTown();
  expect((await search(town, 'Wien', 'de'))[0]).toEqual({
    kind: 'town',
    name: 'Wien (Vienna)',
    detail: 'Österreich',
    lat: 48.20849,
    lng: 16.37208,
  });
  expect((await search(town, 'Dachau'))[0].detail).toBe('near Munich, Germany');
});

test('text that names no town finds nothing, and an overlong one is refused', async () => {
  const town = await openTown();
  for (const q of ['', 'x', '%%', '12345', "'; drop table towns; --", 'Qqqqzzzz']) {
    expect(await search(town, q), q).toEqual([]);
  }
  expect(await town.stranger.outcome('searchTowns', { query: { q: 'a'.repeat(101) } })).toBe(
    '400 invalid',
  );
});

test('a street or postcode finds no far-away town, only the one typed with it', async () => {
  const town = await openTown();
  const find = q => town.stranger.call('searchTowns', { query: { q } });
  for (const q of [
    'Valencia Street',
    '826 valencia st',
    'Valencia Stre',
    'Oxford Rd.',
    'Berliner Straße 12a',
    'Hauptstr. 5',
    'Am Kirchweg',
    'SW1A 1AA',
    'M5V 3L9',
    '1012 AB',
    '94110',
  ])
    expect(await find(q), q).toMatchObject({ items: [], isTooExact: true });
  for (const [q, name] of [
    ['826 Valencia Street, San Francisco, CA 94110', 'San Francisco'],
    ['Berliner Str. 5 80805 München', 'München (Munich)'],
    ['12 Oxford Road Manchester M1 5QA', 'Manchester'],
    ['Chester-le-Street', 'Chester-le-Street'],
    ['East St Louis', 'East Saint Louis'],
    ['Berlin Kreuzberg', expect.stringMatching(/^Berlin/)],
  ])
    expect((await find(q)).items[0]?.name, q).toEqual(name);
});

test('the operator’s town comes first, also for a street, and guesses stay near it', async () => {
  const centre = { lat: 43.66, lng: -70.26 };
  const town = await openTown({ TOWN_NAME: 'Old Port', TOWN_CENTRE: '43.66,-70.26' });
  expect(metresBetween((await search(town, 'Portland'))[0], centre)).toBeLessThan(3000);
  expect((await search(town, 'Portland Oregon'))[0].lng).toBeLessThan(-120);
  expect((await search(town, 'old p'))[0]).toMatchObject({ name: 'Old Port', ...centre });
  for (const q of ['Valencia Street', '04101'])
    expect(await search(town, q)).toMatchObject([{ name: 'Old Port', ...centre }]);
  expect(await search(town, 'Valencia Gardens')).toEqual([]);
});
