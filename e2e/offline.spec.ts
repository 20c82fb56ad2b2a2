import { DAY_MS } from '@giveaway/core';
import type { Page } from '@playwright/test';
import { expect, expectAccessible, test } from './support';
import { fromMenu } from './support/locate';
import {
  button,
  expectNoDrafts,
  goOffline,
  myTitles,
  photoFile,
  pickPhotos,
  restart,
  savedForOffline,
  shown,
  writePost,
} from './support/posting';

async function queuePost(page: Page, title: string): Promise<void> {
  await writePost(page, title);
  await button(page, 'Publish').click();
  await expect(button(page, new RegExp(`^${title}.*Saved as a draft`))).toBeVisible();
}

test('acceptance 10: a post made offline is saved as a draft and published on reconnect', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  await goOffline(page);
  await queuePost(page, 'Oak chair');
  await expectAccessible(page);
  await button(page, 'Back').click();
  await expect(shown(page, '1 post waits for a connection')).toBeVisible();
  await expectAccessible(page);
  expect(await myTitles(giver)).toEqual([]);

  await page.context().setOffline(false);
  await expect(shown(page, '“Oak chair” is published')).toBeVisible();
  await expect(shown(page, 'Oak chair')).toBeVisible();
  expect(await myTitles(giver)).toEqual(['Oak chair']);
});

test('the app is killed with 25 drafts queued: each goes out once, the last five as slots free up', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const titles = Array.from({ length: 25 }, (_, index) => `Thing ${index + 1}`);
  let page = await openApp(giver);
  await goOffline(page);
  await button(page, 'New post').click();
  await button(page, /Start a clear-out/).click();
  await expect(shown(page, 'Give away many things at once')).toBeVisible();
  await pickPhotos(page, Array(26).fill(await photoFile()));
  await expect(shown(page, /the last 5 are up next/)).toBeVisible();
  await page.getByLabel('Title for photo 1', { exact: true }).click();
  for (const title of titles.slice(0, -1)) {
    await page.keyboard.insertText(title);
    await page.keyboard.press('Enter');
  }
  await button(page, 'Publish all 25').click();
  await expect(shown(page, '1 thing needs a title or another photo.')).toBeVisible();
  await expectAccessible(page);
  await page.getByLabel('Title for photo 25').fill('Thing 25');
  await button(page, 'Publish all 25').click();
  await expect(shown(page, '25 posts wait for a connection')).toBeVisible();

  page = await restart(page);
  await expect(shown(page, '25 posts wait for a connection')).toBeVisible();

  // The second kill comes in mid-send, after the server has taken a post and before its answer.
  let accepted = 0;
  await page.route('**/api/posts', async route => {
    const response = await route.fetch();
    if (!response.ok() || ++accepted < 7) await route.fulfill({ response });
  });
  await page.context().setOffline(false);
  await expect.poll(() => accepted, { timeout: 60_000 }).toBe(7);
  page = await restart(page);
  await expect.poll(() => myTitles(giver), { timeout: 60_000 }).toEqual(titles);

  await button(page, /^Thing 20/).click();
  await fromMenu(page, 'Delete post');
  await button(page, 'Delete').click();
  await expect(button(page, /^Thing 21/)).toBeVisible();
  expect((await giver.feedTitles()).reverse()).toEqual([...titles.slice(0, 19), 'Thing 21']);
});

test('a lost response is retried and makes one post', async ({ town, openApp }) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  let tries = 0;
  await page.route('**/api/posts', async route => {
    const response = await route.fetch();
    await (++tries === 1 ? route.abort() : route.fulfill({ response }));
  });
  await writePost(page, 'Oak chair');
  await button(page, 'Publish').click();

  await expectNoDrafts(page);
  expect(tries).toBe(2);
  expect(await myTitles(giver)).toEqual(['Oak chair']);
});

test('a Wi-Fi login page answering 200 loses nothing and signs nobody out', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  await savedForOffline(page);
  await page.route('**/api/**', route =>
    route.fulfill({ status: 200, contentType: 'text/html', body: '<h1>Hotel Wi-Fi</h1>' }),
  );
  await queuePost(page, 'Oak chair');
  expect(await myTitles(giver)).toEqual([]);

  await page.unrouteAll();
  await expectNoDrafts(page);
  expect(await myTitles(giver)).toEqual(['Oak chair']);
});

test('a cold start without the server shows feed, post and my posts with their photos', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  await giver.post({ title: 'Oak chair' });
  let page = await openApp(giver);
  await savedForOffline(page);
  await (await town.signUp()).post({ title: 'Desk lamp' });
  await page.reload();
  const photosShown = (): Promise<number> =>
    page
      .locator('img[src*="/api/photos/"]')
      .filter({ visible: true })
      .evaluateAll(images => images.filter(image => Reflect.get(image, 'naturalWidth') > 0).length);
  await expect.poll(photosShown).toBe(2);
  await expect.poll(() => page.evaluate('JSON.stringify(localStorage)')).toContain('Desk lamp');

  await town.stop();
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Network.clearBrowserCache');
  page = await restart(page);
  await expect(shown(page, 'Offline – showing what was saved')).toBeVisible();
  await expect.poll(photosShown).toBe(2);
  await button(page, /^Desk lamp/).click();
  await expect(page.getByRole('heading', { name: 'Desk lamp' })).toBeVisible();
  await expect.poll(photosShown).toBe(1);
  await page.goto('/my-posts');
  await expect(button(page, /^Oak chair/)).toBeVisible();
  await expect.poll(photosShown).toBe(1);
  await town.start();
});

test('photos that the server swept while the post waited are sent again', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  const stored = () => town.ctx.db.selectFrom('photos').select('key').execute();
  await writePost(page, 'Oak chair');
  await expect.poll(stored).toHaveLength(1);
  await expect(page.getByRole('progressbar')).toHaveCount(0);
  await goOffline(page);
  await button(page, 'Publish').click();
  await expect(shown(page, 'Saved as a draft')).toBeVisible();
  await town.advance(2 * DAY_MS);
  expect(await stored()).toEqual([]);

  await page.context().setOffline(false);
  await expectNoDrafts(page);
  expect(await myTitles(giver)).toEqual(['Oak chair']);
});

test('a refused group post keeps its text and audience, and the rest of the queue goes on', async ({
  town,
  openApp,
}) => {
  const [admin, giver] = [await town.signUp(), await town.signUp()];
  const { id } = await admin.call('createGroup', { body: { name: 'Choir', kind: 'club' } });
  const membership = { params: { id, userId: giver.id } };
  await giver.call('joinGroup', { params: { id }, body: {} });
  await admin.call('approveMember', membership);
  const page = await openApp(giver);
  await writePost(page, 'Music stand');
  await button(page, 'More').click();
  await button(page, /Everyone nearby/).click();
  await page.getByRole('radio', { name: 'Choir' }).click();
  await expect(shown(page, 'For Choir only')).toBeVisible();
  await goOffline(page);
  await button(page, 'Publish').click();
  await expect(shown(page, 'Saved as a draft')).toBeVisible();
  await queuePost(page, 'Oak chair');
  await admin.call('removeMember', membership);

  await page.context().setOffline(false);
  await expect(shown(page, 'Only members can post in this group.')).toBeVisible();
  await expect.poll(() => myTitles(giver)).toEqual(['Oak chair']);
  await button(page, /^Music stand/).click();
  await button(page, 'Publish').click();
  await expect(page.getByRole('alert').filter({ visible: true })).toHaveText(/^Only members/);
  await expect(button(page, /^Only (the group|Choir)/)).toBeVisible();
  expect(await myTitles(giver)).toEqual(['Oak chair']);
});

test('two tabs keep each other’s drafts and send each once; a deleted one stays deleted', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const first = await openApp(giver);
  await goOffline(first);
  const second = await first.context().newPage();
  await second.goto('/');
  await queuePost(first, 'Oak chair');
  await queuePost(second, 'Desk lamp');
  await queuePost(first, 'Toaster');
  await button(second, 'Delete draft: Toaster').click();
  await button(second, 'Delete').click();
  await expect(shown(second, 'Saved as a draft')).toHaveCount(2);

  await first.context().setOffline(false);
  for (const page of [first, second]) await expectNoDrafts(page);
  expect((await myTitles(giver)).sort()).toEqual(['Desk lamp', 'Oak chair']);
});
