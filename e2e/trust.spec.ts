import { once } from 'node:events';
import { readFile } from 'node:fs/promises';
import { createServer } from 'node:http';
import { text } from 'node:stream/consumers';
import { PUBLIC_PAGES } from '@giveaway/core';
import { ask } from '../server/test/support/chat';
import { moderatorOf, report, unzip } from '../server/test/trust/support';
import { expect, expectAccessible, test } from './support';
import { fromMenu } from './support/locate';

const button = (page, name) => page.getByRole('button', { name, exact: typeof name === 'string' });
const card = (page, title) => button(page, new RegExp(`^${title},`));
const tab = (page, name) => page.getByRole('tab', { name });

test('acceptance check 8: B blocks A, whose posts vanish and who cannot start a chat', async ({
  town,
  openApp,
}) => {
  const [a, b] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  await a.post({ title: 'Oak chair' });
  await a.post({ title: 'Desk lamp' });
  const bike = await b.post({ title: 'Blue bike' });
  const adas = await openApp(a);
  await expect(card(adas, 'Blue bike')).toBeVisible();

  const bens = await openApp(b);
  await card(bens, 'Oak chair').click();
  await fromMenu(bens, 'Block Ada');
  await button(bens, 'Block').click();
  await expect(card(bens, 'Blue bike')).toBeVisible();
  await expect(card(bens, '(Oak chair|Desk lamp)')).toHaveCount(0);

  await expect(card(adas, 'Blue bike')).toBeHidden();
  await adas.goto(`/posts/${bike.id}`);
  await expect(adas.getByText('This is no longer available.')).toBeVisible();
  await expect(button(adas, /Contact/)).toHaveCount(0);
  expect(await a.outcome('startConversation', { body: { postId: bike.id } })).toBe('404 not_found');

  await bens.goto('/settings/blocked');
  await expect(button(bens, 'Unblock Ada')).toBeVisible();
  await expectAccessible(bens);
  await button(bens, 'Unblock Ada').click();
  await expect(bens.getByText('You haven’t blocked anyone')).toBeVisible();
  await button(bens, 'Back').click();
  await expect(card(bens, 'Desk lamp')).toBeVisible();
});

test('acceptance check 11: three reports hide a post and put it in the Moderation queue', async ({
  town,
  openApp,
}) => {
  const owner = await town.signUp({ name: 'Olga' });
  const photoKeys = [await owner.upload(), await owner.upload()];
  const post = await owner.post({ title: 'Fireworks', photoKeys });

  for (const name of ['Ada', 'Ben', 'Cem']) {
    const page = await openApp(await town.signUp({ name }));
    await card(page, 'Fireworks').click();
    await fromMenu(page, 'Report post');
    await button(page, 'Send report').click();
    await expect(page.getByText('Choose a reason')).toBeVisible();
    await page.getByRole('radio', { name: 'Prohibited item' }).click();
    await page.getByLabel('Tell us more').fill(`${name} is worried`);
    if (name === 'Ada') await expectAccessible(page);
    await button(page, 'Send report').click();
    await expect(page.getByText('Thank you. Your report was sent.')).toBeVisible();
    await button(page, 'Done').click();
    await expect(tab(page, 'Moderation')).toHaveCount(0);
    await page.close();
  }
  expect((await owner.call('getPost', { params: post })).status).toBe('hidden');

  const page = await openApp(await moderatorOf(town));
  await expect(page.getByText('Nothing nearby yet')).toBeVisible();
  await tab(page, 'Moderation').click();
  for (const words of ['Post by Olga', 'Hidden until reviewed', '3 reports', 'Cem is worried']) {
    await expect(page.getByText(words)).toBeVisible();
  }
  await expect(button(page, 'Reported photo 2').locator('img')).not.toHaveJSProperty(
    'naturalWidth',
    0,
  );
  await expectAccessible(page);
  await button(page, 'Dismiss').click();
  await expect(page.getByText('No open reports')).toBeVisible();
  await tab(page, 'Home').click();
  await expect(card(page, 'Fireworks')).toBeVisible();
});

test('on a small phone the Report sheet scrolls, and typed text is not lost unasked', async ({
  town,
  openApp,
}) => {
  const post = await (await town.signUp()).post();
  const page = await openApp(await town.signUp(), `/posts/${post.id}`, {
    viewport: { width: 320, height: 420 },
  });
  await fromMenu(page, 'Report post');
  await page.getByLabel('Tell us more').click();
  await page.keyboard.type('Asks for money');
  for (const name of ['Send report', 'Close'])
    await expect(button(page.getByRole('dialog'), name)).toBeInViewport();
  await page.keyboard.press('Escape');
  await button(page, 'Keep editing').waitFor();
  await expectAccessible(page);
  await button(page, 'Keep editing').click();
  await expect(page.getByLabel('Tell us more')).toHaveValue('Asks for money');
  await button(page.getByRole('dialog', { name: 'Report post' }), 'Close').click();
  await button(page, 'Discard').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

test('a moderator suspends someone, who is shown out at once, and undoes it', async ({
  town,
  openApp,
}) => {
  const olga = await town.signUp({ name: 'Olga' });
  await report(await town.signUp(), 'user', olga.id);
  const hers = await openApp(olga);
  await expect(tab(hers, 'Home')).toBeVisible();

  const page = await openApp(await moderatorOf(town));
  await tab(page, 'Moderation').click();
  await button(page, 'Suspend').click();
  await page.getByRole('radio', { name: 'Harassment' }).click();
  await expectAccessible(page);
  await button(page.getByRole('dialog'), 'Suspend').click();
  await expect(hers.getByText('This account is suspended.')).toBeVisible();

  await tab(page, 'Log').click();
  await expect(page.getByText('Olga · Harassment')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Undo: Account suspended').click();
  await expect(page.getByText('Undone', { exact: true })).toBeVisible();
  expect(await olga.outcome('getMe')).toBe('200');
});

test('Profile and Settings change name, radius, switches, theme and language', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp()];
  const params = await ada.post();
  await ask(ben, params.id);
  await ada.call('handOverPost', { params, body: { userId: ben.id } });
  await ben.call('rate', { params, body: { stars: 4 } });
  const page = await openApp(ada);
  await tab(page, 'Profile').click();
  await expect(page.getByText(/^1Handed over0Received★ 4Rating$/)).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Edit profile').click();
  await page.getByLabel('Display name').fill('Ada L.');
  await expectAccessible(page);
  await button(page, 'Save').click();
  await expect(page.getByText('Ada L.')).toBeVisible();
  await button(page, 'Settings').click();
  await button(page, 'Safety tips').click();
  await expect(page.getByText('Never pay')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Back').click();

  await button(page, /Home and radius/).click();
  await button(page, 'Larger radius').click();
  await expectAccessible(page);
  await button(page, 'Save').click();
  await expect(button(page, /Home and radius/)).not.toContainText(/\D5 km/);
  await page.getByRole('switch', { name: 'Also by e-mail' }).click();
  await expect
    .poll(async () => (await ada.call('getMe')).prefs)
    .toEqual({ chat: true, alerts: true, groups: true, email: false, digest: 'off' });
  await expectAccessible(page);

  await page.context().setOffline(true);
  await page.getByRole('switch', { name: 'Chat messages' }).click();
  await expect(page.getByText('No connection. Try again')).toBeVisible();
  await expect(page.getByRole('switch', { name: 'Chat messages' })).toBeChecked();
  await page.context().setOffline(false);

  await button(page, /Theme/).click();
  await page.getByRole('radio', { name: 'Dark' }).click();
  await button(page, /Language/).click();
  await page.getByRole('radio', { name: 'Deutsch' }).click();
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Einstellungen' })).toBeVisible();
  await expect(page.getByRole('main')).toHaveCSS('background-color', 'rgb(42, 42, 42)');
  await expect
    .poll(() => ada.call('getMe'))
    .toMatchObject({ locale: 'de', homeLat: ada.me.homeLat });
});

test('signing out everywhere ends the other browser’s session too', async ({ town, openApp }) => {
  const ada = await town.signUp();
  const other = await openApp(await town.signIn(ada.email));
  await expect(tab(other, 'Home')).toBeVisible();
  const page = await openApp(ada, '/settings');
  await button(page, 'Sign out everywhere').click();
  await button(page.getByRole('dialog'), 'Sign out').click();
  for (const one of [page, other]) await expect(button(one, 'Continue with e-mail')).toBeVisible();
});

test('someone exports their data and deletes their account', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada Quokka' }), await town.signUp()];
  const post = await ada.post({ title: 'Quokka chair' });
  const chatId = await ask(ben, post.id);
  await ada.call('sendMessage', { params: { id: chatId }, body: { text: 'Ring at Quokka' } });
  const page = await openApp(ada);
  await expect(card(page, 'Quokka chair')).toBeVisible();
  await tab(page, 'Profile').click();
  await button(page, 'Settings').click();
  await button(page, 'Delete account').click();

  const saved = page.waitForEvent('download');
  await button(page, 'Export my data').click();
  const files = await unzip(await readFile(await (await saved).path()));
  expect(String(files['posts.json'])).toContain('Quokka chair');
  expect(Object.keys(files)).toContain(`photos/${post.photoKeys[0]}.jpg`);
  await expectAccessible(page);

  await button(page, 'Delete my account').click();
  await button(page, 'Delete').click();
  await expect(page.getByText('Your account was deleted')).toBeVisible();
  await expect(button(page, 'Continue with e-mail')).toBeVisible();
  await expect(page.getByText('Please sign in again.')).toBeHidden();
  expect(JSON.stringify(await page.context().storageState({ indexedDB: true }))).not.toMatch(
    new RegExp(`Quokka|${ada.token}`),
  );

  const bens = await openApp(ben, `/chats/${chatId}`);
  await expect(bens.getByText(/deleted user/i).first()).toBeVisible();
  await expect(bens.getByText(/Quokka/)).toHaveCount(0);
});

test('the public pages are accessible without signing in', async ({ openApp }) => {
  const page = await openApp(undefined, '/rules');
  for (const name of PUBLIC_PAGES) {
    await page.goto(`/${name}?lang=de`);
    await expect(page.getByRole('link', { name: 'English' })).toBeVisible();
    await expectAccessible(page);
  }
});

test('Sentry is not loaded without a DSN', async ({ town, openApp }) => {
  const page = await openApp(await town.signUp());
  const loaded = () =>
    page.evaluate(() =>
      performance
        .getEntriesByType('resource')
        .map(({ name }) => name)
        .join(),
    );
  await expect.poll(loaded).toContain('/api/crash-reporting');
  await tab(page, 'Profile').click();
  await expect(button(page, 'Settings')).toBeVisible();
  expect(await loaded()).not.toContain('crash-reports.service');
});

test('a crash report holds the user id and no place, tile, token or message', async ({
  town,
  browser,
}) => {
  const envelopes = [];
  const sentry = createServer(async (request, response) => {
    envelopes.push(`${JSON.stringify(request.headers)}\n${await text(request)}`);
    response.setHeader('access-control-allow-origin', '*').end('{}');
  });
  await once(sentry.listen(0, '127.0.0.1').unref(), 'listening');
  town.env.SENTRY_DSN = `http://key@127.0.0.1:${sentry.address().port}/1`;
  await town.restart();
  const ada = await town.signUp();

  // Not through `openApp`, which fails a test whose page crashes.
  const page = await browser.newPage({ baseURL: town.url });
  await page.context().addCookies([{ name: 'giveaway_session', value: ada.token, url: town.url }]);
  await page.goto('/');
  await tab(page, 'Map').click();
  await page.waitForResponse(/\/map\/tiles\//);
  const secrets = `Ring at Quokka, 52.520008 13.404954 /api/map/tiles/light/14/8802/5373 ${ada.token}`;
  await expect(async () => {
    await page.evaluate(message => {
      console.log(message);
      void Promise.reject({ message, lat: 52.520008 });
      setTimeout(() => {
        throw new RangeError(`${message}\n    at ${message}`);
      });
    }, secrets);
    expect(envelopes.join()).toContain('RangeError');
  }).toPass();

  expect(envelopes.join()).toContain(`"user":{"id":"${ada.id}"}`);
  expect(envelopes.join()).not.toMatch(
    new RegExp(`Quokka|52\\.5200|13\\.4049|tiles|${ada.token}|${ada.email}`),
  );
  await page.close();
  sentry.close();
});
