import { metresBetween } from '@giveaway/core';
import { storePlaces } from '../server/src/places/import/store-places';
import { expect, expectAccessible, kmAway, test, TOWN_CENTRE } from './support';

const button = (page, name) => page.getByRole('button', { name, exact: typeof name === 'string' });

test('posts cluster on the map, layers switch, and the list goes by distance', async ({
  town,
  openApp,
}) => {
  const [giver, seeker] = [await town.signUp({ home: kmAway(1.5) }), await town.signUp()];
  await giver.post({ title: 'Armchair' });
  const lamp = await giver.post({ title: '<b>Lamp</b>' });
  const library = { kind: 'lendinglibrary', name: 'Tool shelf', addressText: '' };
  await town.ctx.transact(tx => storePlaces(tx, [{ ...library, ...TOWN_CENTRE }]));

  const page = await openApp(seeker, '/map');
  await expect(page.locator('.leaflet-tile-loaded').first()).toBeVisible();
  await expect(button(page, 'Tool shelf, Lending library')).toBeVisible();
  await expect(button(page, '2 here')).toBeVisible();
  await expect(page.getByText(/OpenStreetMap/)).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Lending libraries').click();
  await expect(button(page, 'Tool shelf, Lending library')).toBeHidden();
  await button(page, 'Lending libraries').click();
  await button(page, 'Show as list').click();
  await expect(button(page, / km$/)).toHaveText([/Tool shelf/, /Give/, /Give/]);
  await expectAccessible(page);

  await button(page, 'Show on map').click();
  await button(page, '2 here').press('Enter');
  await button(page, /<b>Lamp<\/b>/).click();
  await expect(page).toHaveURL(new RegExp(lamp.id));
});

test('the map follows a new home, and keeps its layers over a restart', async ({
  town,
  openApp,
}) => {
  const away = { lat: 35.68, lng: 139.69 };
  await (await town.signUp()).post({ title: 'Armchair' });
  await (await town.signUp({ home: away })).post({ title: 'Futon' });
  const page = await openApp(await town.signUp(), '/map', {
    permissions: ['geolocation'],
    geolocation: { latitude: away.lat, longitude: away.lng },
  });
  await button(page, 'Events').click();
  await expect(button(page, /Armchair/)).toBeVisible();
  await button(page, 'Show as list').click();

  await page.getByRole('tab', { name: 'Profile' }).click();
  await button(page, 'Settings').click();
  await button(page, /Home and radius/).click();
  await button(page, 'Use my location').click();
  await expect(page.getByText(/Pin set at your location/)).toBeVisible();
  await button(page, 'Save').click();
  await expect(page).toHaveURL(/settings$/);
  await page.goBack();
  await page.getByRole('tab', { name: 'Map' }).click();
  await expect(button(page, /Futon/)).toBeInViewport();
  await expect(button(page, /Armchair/)).toBeHidden();

  await page.reload();
  await expect(button(page, 'Events')).toHaveAttribute('aria-pressed', 'false');
  await expect(button(page, 'Posts')).toHaveAttribute('aria-pressed', 'true');
});

test('the map says when it is empty, too far out or offline', async ({ town, openApp }) => {
  const page = await openApp(await town.signUp(), '/map');
  await expect(page.getByText(/Nothing here yet/)).toBeVisible();
  for (let step = 0; step < 5; step++) await button(page, 'Zoom out').click();
  await expect(page.getByText('Zoom in to see everything')).toBeVisible();

  await page.context().setOffline(true);
  await button(page, 'Back to my area').click();
  await expect(page.getByText(/No connection/)).toBeVisible();
  await page.context().setOffline(false);
  await expect(page.getByText(/Nothing here yet/)).toBeVisible();
});

test('a suggested place is corrected and approved, and then everyone finds it', async ({
  town,
  openApp,
}) => {
  const [neighbour, moderator] = [await town.signUp(), await town.signUp()];
  await town.ctx.db
    .updateTable('users')
    .set({ role: 'moderator' })
    .where('id', '=', moderator.id)
    .execute();
  const here = kmAway(1);
  const page = await openApp(neighbour, '/map', {
    permissions: ['geolocation'],
    geolocation: { latitude: here.lat, longitude: here.lng },
  });
  await button(page, 'Suggest a place').click();
  await button(page, 'Repair café').click();
  await page.getByLabel('Name').fill('Fix It');
  await button(page, 'Send suggestion').click();
  await expect(page.getByRole('alert').first()).toBeVisible();
  await expect(page.getByLabel('Name')).toHaveValue('Fix It');
  await button(page, 'Use my location').click();
  await expect(page.getByText(/Pin set at your location/)).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Send suggestion').click();
  await expect(page.getByText('Thank you. A moderator will look at it.')).toBeVisible();

  const [suggestion] = (await moderator.call('suggestedPlaces')).items;
  expect(suggestion).toMatchObject({ kind: 'repaircafe', ...here });
  const desk = await openApp(moderator);
  await desk.getByRole('tab', { name: 'Moderation' }).click();
  await desk.getByRole('tab', { name: 'Places' }).click();
  await expect(button(desk, 'Approve Fix It')).toBeVisible();
  await expectAccessible(desk);
  await desk.goto(`/places/${suggestion.id}`);
  await button(desk, 'Edit place').click();
  await desk.getByLabel('Opening hours (optional)').fill('Sat 10–14');
  await button(desk, 'Save').click();
  await button(desk, 'Approve Fix It').click();
  await expect(button(desk, 'Take off the map')).toBeVisible();

  await page.reload();
  await button(page, 'Fix It, Repair café').click();
  await expect(page.getByText('Sat 10–14')).toBeVisible();
  await expectAccessible(page);
  await page.evaluate(() => (window.open = url => void (window.opened = url)));
  await button(page, 'Show the way').click();
  expect(await page.evaluate(() => window.opened)).toContain(
    `directions?to=${here.lat},${here.lng}`,
  );
});

test('with location denied, an event is pinned by its town and moved by a tap', async ({
  town,
  openApp,
}) => {
  const page = await openApp(await town.signUp(), '/suggest-place', {
    permissions: [],
    timezoneId: 'UTC',
  });
  await button(page, 'Event').click();
  await page.getByLabel('Name').fill('Spring swap');
  await page.getByLabel('Starts').fill('2090-03-24T14:00');
  await button(page, 'Use my location').click();
  await expect(page.getByText(/Location access is off/)).toBeVisible();
  await page.getByRole('searchbox').fill('koeln');
  await button(page, /^Köln/).click();
  await page
    .getByRole('group', { name: 'Map for placing the pin' })
    .click({ position: { x: 75, y: 130 } });
  const saved = page.waitForResponse('**/api/places');
  await button(page, 'Send suggestion').click();

  const place = await (await saved).json();
  expect(place.startsAt).toBe('2090-03-24T14:00:00.000Z');
  const hundredPointsWest = kmAway(-1.2, { lat: 50.93333, lng: 6.95 });
  expect(metresBetween(place, hundredPointsWest)).toBeLessThan(50);
});

test('without streets, the map has rings and names, and a post names its area', async ({
  town,
  openApp,
}) => {
  const home = { lat: 52.4973, lng: 13.4055 };
  const post = await (await town.signUp({ home })).post();
  const ben = await town.signUp({ home });
  const body = {
    kind: 'freeshop',
    name: 'Corner shop',
    addressText: 'Main St',
    ...kmAway(1.5, home),
  };
  await ben.call('suggestPlace', { body });
  await town.ctx.db.updateTable('places').set({ status: 'approved' }).execute();

  const page = await openApp(ben, '/map');
  const map = page.locator('.leaflet-container');
  for (const words of ['2 km', '5 km', 'Corner shop'])
    await expect(map.getByText(words, { exact: true })).toBeInViewport();
  await expectAccessible(page);

  await page.goto(`/posts/${post.id}`);
  await expect(page.getByText('In or near Kreuzberg, Berlin')).toBeVisible();
  await expect(map).toHaveCount(0);
});
