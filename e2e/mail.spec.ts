import { HOUR_MS, MINUTE_MS } from '@giveaway/core';
import type { Page } from '@playwright/test';
import { notify } from '../server/src/notifications/notify';
import { ask } from '../server/test/support/chat';
import { expect, expectAccessible, kmAway, test } from './support';
import { button, listenAt, watchNotifications } from './support/wanted';
import { text as shown } from './support/locate';

const inSheet = (page: Page, name: string) =>
  page.getByRole('dialog').getByRole('button', { name, exact: true });
const mailsOf = (town, person) => town.mails.filter(mail => mail.to === person.email && mail.html);

async function hide(page: Page) {
  await page.evaluate(() => {
    Object.defineProperty(document, 'visibilityState', { value: 'hidden' });
    document.dispatchEvent(new Event('visibilitychange'));
  });
}

test('with every app closed, a give-away runs from match to pickup on mail links alone', async ({
  town,
  openApp,
}) => {
  test.slow();
  const ada = await town.signUp({ name: 'Ada', home: kmAway(2) });
  const ben = await town.signUp({ name: 'Ben' });
  await ben.call('createAlert', { body: { keywords: 'cot' } });

  /** Reads the newest mail, taps its button, does what is asked there, and closes the app again. */
  async function follow(
    person,
    subject: RegExp,
    label: string,
    act: (page: Page) => Promise<void>,
  ) {
    await town.advance(5000);
    const mail = mailsOf(town, person).at(-1);
    expect(mail?.subject).toMatch(subject);
    const page = await openApp(person, 'about:blank');
    await page.setContent(mail.html);
    await page.getByRole('link', { name: label }).click();
    await act(page);
    await page.close();
    await expect.poll(() => town.ctx.sockets.countOf(person.id)).toBe(0);
  }

  const post = await ada.post({ title: 'Wooden cot' });
  await follow(ben, /^New match: Wooden cot$/, 'See the post', async page => {
    await button(page, 'Contact').click();
    await button(page, 'I can collect tomorrow').click();
    await button(page, 'Send').click();
    await expect.poll(async () => (await ada.call('notifications')).unseen).toBe(1);
  });

  await town.advance(2 * MINUTE_MS);
  await follow(ada, /^Wooden cot: New message from Ben$/, 'Open the chat', async page => {
    await button(page, 'Reserve for Ben').click();
    await button(page, '10:00').click();
    await inSheet(page, 'Reserve, address later').click();
    await expect(shown(page, 'Reserved for Ben')).toBeVisible();
  });
  await follow(ben, /^Wooden cot: Reserved for you · .*\d\d:00 CES?T$/, 'Open the chat', page =>
    expect(page.getByRole('log').getByText('Reserved for you')).toBeVisible(),
  );

  const { pickupAt } = await ada.call('getPost', { params: { id: post.id } });
  await town.advance(Date.parse(pickupAt) - HOUR_MS - town.now());
  await follow(ben, /^Wooden cot: Your pickup is coming up/, 'See the pickup', page =>
    expect(shown(page, 'Wooden cot')).toBeVisible(),
  );

  await town.advance(HOUR_MS);
  await follow(ada, /^Wooden cot: Was it collected\?$/, 'Answer', async page => {
    await expectAccessible(page);
    await button(page, 'Yes, handed over').click();
    await expect(shown(page, /Marked as handed over/)).toBeVisible();
  });

  await town.advance(2 * MINUTE_MS);
  await follow(ben, /^Wooden cot: How did it go with Ada\?$/, 'Rate it', async page => {
    await page.getByRole('radio', { name: '5 stars' }).click();
    await button(page, 'Send rating').click();
    await expect(shown(page, 'Thank you for your rating')).toBeVisible();
  });
  expect(await ada.call('getMe')).toMatchObject({ ratingAvg: 5 });

  await follow(ben, /How did it go/, 'Stop these mails', async page => {
    await expectAccessible(page);
    await button(page, 'Stop these mails').click();
    await expect(page.getByRole('heading')).toContainText('no more mails');
  });
  expect((await ben.call('getMe')).prefs.email).toBe(false);
});

test('a match is mailed to a hidden tab but not to one on screen, and a chat sounds each time', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp()];
  await ben.call('createAlert', { body: { keywords: 'cot' } });
  const page = await openApp(ben, '/', { permissions: ['notifications'] });
  await listenAt(page, '/');
  await ada.post({ title: 'Wooden cot' });
  await expect(button(page, /^New match: Wooden cot/)).toBeVisible();
  await town.advance(5000);
  expect(mailsOf(town, ben)).toEqual([]);

  await hide(page);
  await expect.poll(() => town.ctx.sockets.isOnScreen(ben.id)).toBe(false);
  await ada.post({ title: 'Travel cot' });
  await town.advance(5000);
  expect(mailsOf(town, ben)).toMatchObject([{ subject: 'New match: Travel cot (and 1 more)' }]);

  const raised = await watchNotifications(page);
  await ask(ada, (await ben.post()).id);
  await expect
    .poll(raised)
    .toContainEqual(expect.objectContaining({ title: 'New message from Ada', renotify: true }));
});

test('the permission is asked for during a tap, also when the tap that earned it is long past', async ({
  town,
  openApp,
}) => {
  const ben = await town.signUp();
  const page = await openApp(ben, 'about:blank');
  await page.addInitScript(() => {
    window.askedDuring = [];
    Object.defineProperty(navigator, 'userActivation', { value: { isActive: false } });
    Object.defineProperty(Notification, 'permission', { value: 'default' });
    Notification.requestPermission = async () => window.askedDuring.push(window.tapping);
    addEventListener('pointerdown', () => (window.tapping = true), true);
    addEventListener('click', () => setTimeout(() => (window.tapping = false)), true);
  });
  const askedDuring = () => page.evaluate(() => window.askedDuring);
  await page.goto('/');
  await page.getByRole('searchbox').fill('canoe');
  await button(page, 'Alert me about “canoe”').click();
  await expect(button(page, 'Alert is on for “canoe”')).toBeVisible();
  expect(await askedDuring()).toEqual([]);

  await button(page, 'Notifications').click();
  await expect.poll(askedDuring).toEqual([true]);
  await button(page, 'Back').click();
  expect(await askedDuring()).toEqual([true]);
});

test('no toast covers the screen that it is about', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const post = await ada.post();
  const page = await openApp(ada, 'about:blank');
  const toast = page.getByRole('status').getByText(/New message/);
  await listenAt(page, `/posts/${post.id}`);
  await ask(ben, post.id);
  await expect(toast).toBeVisible();
  await button(page, 'Choose someone').click();
  await expect(button(page, 'Reserve for Ben')).toBeVisible();
  expect(await toast.count()).toBe(0);

  await ask(await town.signUp({ name: 'Cleo' }), post.id);
  await expect(button(page, 'Reserve for Cleo')).toBeVisible();
  expect(await toast.count()).toBe(0);
});

test('whoever suggested a place finds the verdict in the inbox, marked as new', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp();
  await town.ctx.transact(tx =>
    notify(tx, { userId: ada.id, kind: 'placeRejected', detail: 'Free shop' }),
  );
  const page = await openApp(ada);
  await button(page, 'Notifications, 1 new').click();
  await expect.poll(async () => (await ada.call('notifications')).unseen).toBe(0);
  await expect(shown(page, 'Free shop')).toBeVisible();
  await expect(shown(page, /^New$/)).toBeVisible();
  await expectAccessible(page);
});

test('an English browser leaves a chosen German alone', async ({ town, openApp }) => {
  const ada = await town.signUp();
  await ada.call('updateMe', { body: { locale: 'de' } });
  const page = await openApp(ada, 'about:blank');
  await listenAt(page, '/');
  await expect(shown(page, /Nothing nearby yet/)).toBeVisible();
  expect((await ada.call('getMe')).locale).toBe('de');
});
