import { HOUR_MS } from '@giveaway/core';
import type { Page } from '@playwright/test';
import { ask } from '../server/test/support/chat';
import { expect, expectAccessible, kmAway, test, TOWN_CENTRE } from './support';
import { button, fromMenu, text as shown } from './support/locate';

const WORDS = 'Elm Street 4, door code 4711';
const field = (page: Page) => page.getByRole('textbox', { name: 'Address' });
const stored = (page: Page) => page.evaluate(() => JSON.stringify(localStorage));

async function reserved(town, address?) {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const post = await ada.post();
  const path = `/chats/${await ask(ben, post.id)}`;
  await ada.call('reservePost', { params: post, body: { userId: ben.id, address } });
  const received = async () => (await ben.call('myPickups')).items[0]?.address;
  return { ada, ben, post, path, received };
}

test('a pin is seen before it goes, shows the way, and is offered again only at its own place', async ({
  town,
  openApp,
}) => {
  const { ada, ben, path, received } = await reserved(town);
  const [giver, taker] = [await openApp(ada, path), await openApp(ben, '/pickups')];
  await expect(shown(taker, 'Ada has not sent the address yet.')).toBeVisible();
  await button(giver, 'Send address').click();
  await field(giver).fill(WORDS);
  await button(giver, 'Add a pin').click();
  await giver.getByLabel('Map for placing the pin').click({ position: { x: 20, y: 130 } });
  await expectAccessible(giver);
  expect(await received()).toBeNull();
  await button(giver, 'Send to Ben').click();
  await expect(shown(taker, WORDS)).toBeVisible();
  expect((await received()).pin.lat).toBeCloseTo(TOWN_CENTRE.lat, 1);

  await taker.context().route(/openstreetmap/, route => route.fulfill({ body: '' }));
  const maps = taker.context().waitForEvent('page');
  await button(taker, 'Show the way').click();
  await expect(await maps).toHaveURL(/directions\?to=/);
  await expect(button(taker, 'I’ve collected it')).toBeVisible();

  const cleo = await town.signUp({ name: 'Cleo' });
  // The first thing is at another place than the second, so it is not ticked along with it.
  for (const [place, words] of [
    [{}, WORDS],
    [kmAway(2), ''],
  ]) {
    const { id } = await ada.post(place);
    await ask(cleo, id);
    await giver.goto(`/posts/${id}/replies`);
    await button(giver, 'Reserve for Cleo').click();
    await expect(button(giver, 'Reserve and send address')).toBeEnabled();
    await expect(field(giver)).toHaveValue(words);
    await expect(giver.getByLabel('Map of the address')).toHaveCount(words ? 1 : 0);
  }
});

test('the device’s location is a pin only once it is sent', async ({ town, openApp }) => {
  const { ada, path, received } = await reserved(town);
  const { lat, lng } = kmAway(2);
  const page = await openApp(ada, path, {
    permissions: ['geolocation'],
    geolocation: { latitude: lat, longitude: lng },
  });
  for (const lastTap of ['Close', 'Send to Ben']) {
    expect(await received()).toBeNull();
    await button(page, 'Send address').click();
    await button(page, 'Add a pin').click();
    await button(page, 'Use my location').click();
    await expect(shown(page, /^Pin set at your location/)).toBeVisible();
    await button(page, lastTap).click();
  }
  await expect.poll(received).toMatchObject({ words: '', pin: { lat, lng } });
});

test('offline, the saved address is sent and taken back through the outbox', async ({
  town,
  openApp,
}) => {
  const { ada, ben, received } = await reserved(town);
  await ada.call('saveDoorstep', { body: { notes: WORDS } });
  const page = await openApp(ada, '/pickups');
  await expect.poll(() => stored(page)).toContain(WORDS);
  await page.context().setOffline(true);
  await button(page, 'Send address').click();
  await expect(field(page)).toHaveValue(WORDS);
  await button(page, 'Send to Ben').click();
  await expect(shown(page, 'Address · Waiting to send')).toBeVisible();
  await expect(button(page, 'Send address')).toHaveCount(0);

  await page.context().setOffline(false);
  await expect.poll(received).toMatchObject({ words: WORDS });
  const { items } = await ben.call('threadMessages', { params: ada });
  expect(items.filter(({ kind }) => kind === 'pin')).toHaveLength(1);
  await expect(page.getByText(/^Address · /)).toHaveCount(0);

  await page.context().setOffline(true);
  await button(page, 'More about the pickup with Ben').click();
  await button(page, 'Take back address').click();
  await expect(shown(page, 'Take back address · Waiting to send')).toBeVisible();
  await page.context().setOffline(false);
  await expect.poll(received).toBeNull();
  await expect(button(page, 'Send address')).toBeVisible();
});

test('an address that waited does not go once its pickup is off', async ({ town, openApp }) => {
  const { ada, ben, post, path } = await reserved(town);
  const page = await openApp(ada, path);
  await button(page, 'Send address').click();
  await page.context().setOffline(true);
  await field(page).fill(WORDS);
  await button(page, 'Send to Ben').click();
  await expect(shown(page, 'Waiting to send')).toBeVisible();
  await ben.call('releasePost', { params: post, body: {} });
  await page.context().setOffline(false);
  await expect(page.getByRole('alert')).toHaveText('The pickup has ended in the meantime.');
  expect(JSON.stringify(await ben.call('threadMessages', { params: ada }))).not.toContain(WORDS);
});

for (const ending of ['taken back', 'blocked', 'called off while offline', 'a day old, offline']) {
  test(`an address leaves the collector’s device once it is ${ending}`, async ({
    town,
    openApp,
  }) => {
    const { ada, ben, post, path } = await reserved(town, { words: WORDS });
    const page = await openApp(ben, path);
    await expect(shown(page, WORDS)).toBeVisible();
    await expect.poll(() => stored(page)).toContain(WORDS);
    // No screen that holds it is showing, so none reloads it.
    await page.goto('/profile');
    await page.evaluate('navigator.serviceWorker.ready');

    if (ending === 'taken back') {
      const giver = await openApp(ada, path);
      await fromMenu(giver, 'Take back address');
      await expect(shown(giver, 'Ben can no longer see it.')).toBeVisible();
    } else if (ending === 'blocked') {
      await ada.call('blockUser', { params: { userId: ben.id } });
    } else if (ending === 'called off while offline') {
      await page.context().setOffline(true);
      await ada.call('releasePost', { params: post, body: {} });
      await page.context().setOffline(false);
    } else {
      await ada.call('handOverPost', { params: post, body: {} });
      await expect.poll(() => stored(page)).toMatch(/addressEndsAt\\":\\"/);
      await page.context().setOffline(true);
      await page.clock.setSystemTime(Date.now() + 25 * HOUR_MS);
      await page.reload();
    }
    await expect.poll(() => stored(page)).not.toContain(WORDS);
    await page.goto(path);
    await expect(shown(page, 'No longer shown.')).toBeVisible();
  });
}
