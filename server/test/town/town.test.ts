import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { centreOf, travel } from '@giveaway/core';
import { expect, test } from 'vitest';
import { readSettings } from '../../src/platform/settings';
import { streetArchive } from '../map/street-archive';
import { openTown, outcomeOf, scratchFolder, TOWN_CENTRE } from '../support';
import { runCommand } from '../support/process';

const kmAway = km => travel(TOWN_CENTRE, km * 1000, 0);

test.each(['52.52,-13.4', ' 52.52, -13.4 ', '52.52/-13.4', '(52.52 -13.4)'])(
  'TOWN_CENTRE is read from “%s”',
  typed =>
    expect(readSettings({ TOWN_CENTRE: typed }).TOWN_CENTRE).toEqual({ lat: 52.52, lng: -13.4 }),
);

test('a wrong TOWN_CENTRE stops start-up with one line', async () => {
  for (const TOWN_CENTRE of ['Berlin', '52.52', '95,13', '52,181', '52,52 13,40'])
    expect(() => readSettings({ TOWN_CENTRE }), TOWN_CENTRE).toThrow(/^TOWN_CENTRE: must be a lat/);
  const env = { DATA_DIR: await scratchFolder(), TOWN_CENTRE: 'Berlin' };
  const { code, stderr } = await runCommand([], env);
  expect(code).toBe(1);
  expect(stderr).toMatch(/^TOWN_CENTRE: [^\n]+\n$/);
});

test('the town lies at TOWN_CENTRE, or else where its map file does', async () => {
  const MAP_FILE = join(await scratchFolder(), 'town.pmtiles');
  await writeFile(MAP_FILE, streetArchive({ z: 0, x: 0, y: 0 }, { bounds: [8, 49, 9, 50] }));
  const townWith = async env => (await openTown(env)).stranger.call('getTown');

  expect(await townWith({})).toMatchObject({ name: null, area: null, streets: null });
  expect((await townWith({ MAP_FILE })).area).toEqual({ west: 8, south: 49, east: 9, north: 50 });
  const { area, streets } = await townWith({ MAP_FILE, TOWN_CENTRE: '49.4,8.7' });
  expect(streets).toEqual({ west: 8, south: 49, east: 9, north: 50 });
  expect(centreOf(area)).toEqual({ lat: expect.closeTo(49.4), lng: expect.closeTo(8.7) });
});

test('the manifest and the poster carry the town’s name, as text', async () => {
  const town = await openTown({ TOWN_NAME: 'Ash <&> Elm', PUBLIC_URL: 'http://ash.example' });
  expect(await (await fetch(`${town.url}/manifest.webmanifest`)).json()).toMatchObject({
    name: 'Giveaway Ash <&> Elm',
    short_name: 'Ash <&> Elm',
  });
  const poster = await (await fetch(`${town.url}/poster?lang=de`)).text();
  expect(poster).toContain('Giveaway Ash &lt;&amp;&gt; Elm');
  expect(poster).not.toContain('<&>');
  expect(poster).toMatch(/Zu schade zum Wegwerfen.*<svg.*>ash\.example</s);
});

test('the next wider radius counts only the posts that its feed would show', async () => {
  const town = await openTown();
  const ada = await town.signUp();
  const wider = async query => (await ada.call('widerFeed', { query })).wider;
  expect(await wider()).toBeNull();

  const blocked = await town.signUp({ home: kmAway(8) });
  const hidden = await blocked.post();
  const far = await town.signUp({ home: kmAway(20) });
  await far.post({ title: 'Lamp' });
  const newest = await far.post({ title: 'Ladder', type: 'wanted', photoKeys: [] });
  expect(await wider()).toEqual({ radiusKm: 10, count: 1, more: false });
  expect(await ada.call('newestInFeed')).toEqual({ id: null });

  await ada.call('blockUser', { params: { userId: hidden.ownerId } });
  expect(await wider()).toEqual({ radiusKm: 25, count: 2, more: false });
  expect(await wider({ type: 'wanted' })).toMatchObject({ count: 1 });
  expect(await wider({ q: 'piano' })).toBeNull();

  await ada.call('updateMe', { body: { radiusKm: 50 } });
  await blocked.post();
  expect(await wider()).toBeNull();
  expect(await ada.call('newestInFeed')).toEqual({ id: newest.id });
});

test('a browser that names no origin signs in and acts, but only from our own pages', async () => {
  const town = await openTown();
  const email = 'ada@example.org';
  const send = (method, path, headers, body) =>
    fetch(`${town.url}/api${path}`, {
      method,
      headers: { 'content-type': 'application/json', ...headers },
      body: JSON.stringify(body),
    });
  const own = { 'sec-fetch-site': 'same-origin' };
  await town.stranger.call('requestCode', { body: { email } });
  const signedIn = await send('POST', '/auth/verify', own, {
    email,
    code: await town.codeFor(email),
  });
  const [cookie] = signedIn.headers.get('set-cookie').split(';');
  const rename = headers => send('PATCH', '/me', { cookie, ...headers }, { displayName: 'Ada' });

  for (const headers of [own, { ...own, origin: 'null' }])
    expect((await rename(headers)).status).toBe(200);
  for (const headers of [
    { 'sec-fetch-site': 'same-site' },
    { 'sec-fetch-site': 'cross-site', origin: 'null' },
    { ...own, origin: 'https://elsewhere.example' },
  ])
    expect(await outcomeOf(await rename(headers))).toBe('403 wrong_origin');
});
