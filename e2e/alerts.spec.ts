import { expect, expectAccessible, jpeg, kmAway, test } from './support';
import { alertKeywords, button, fillAlerts, listenAt, watchNotifications } from './support/wanted';

test('check 5: an alert for "bike" gets one push when "Kids bike" is posted 3 km away', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp({ name: 'Ada', home: kmAway(3) });
  const ben = await town.signUp({ name: 'Ben' });
  const seeker = await openApp(ben);
  const pushes = [];
  seeker.on('websocket', socket =>
    socket.on('framereceived', ({ payload }) => {
      if (JSON.parse(String(payload)).event === 'notification:new') pushes.push(payload);
    }),
  );
  await listenAt(seeker, '/');
  await seeker.getByRole('tab', { name: 'Profile' }).click();
  await button(seeker, 'Search alerts').click();
  await button(seeker, 'New search alert').click();
  await seeker.getByLabel('Keywords').fill('bike');
  await button(seeker, 'More').click();
  await button(seeker, 'Larger radius').dblclick();
  await expectAccessible(seeker);
  await button(seeker, 'Save').click();
  await expect(seeker.getByText('No match yet')).toBeVisible();
  await expectAccessible(seeker);
  await button(seeker, 'Back').click();
  await seeker.getByRole('tab', { name: 'Home' }).click();

  const giver = await openApp(ada);
  await button(giver, 'New post').click();
  const choosing = giver.waitForEvent('filechooser');
  await button(giver, 'Choose from gallery').click();
  await (await choosing).setFiles({ name: 'a.jpg', mimeType: 'image/jpeg', buffer: await jpeg() });
  await giver.getByLabel('Title').fill('Kids bike');
  await button(giver, 'Publish').click();

  await expect(button(seeker, /^New match: Kids bike Give away · [\d.]+ km away$/)).toBeVisible();
  await button(seeker, 'Notifications, 1 new').click();
  await expect(seeker.getByRole('main').getByText('New', { exact: true })).toBeVisible();
  await expectAccessible(seeker);
  await button(seeker, /New match: Kids bike.*just now/).click();
  await expect(seeker).toHaveURL(/\/posts\//);
  expect(pushes).toHaveLength(1);
  expect((await ben.call('alerts')).items).toMatchObject([
    { keywords: 'bike', radiusKm: 10, lastNotifiedAt: expect.any(String) },
  ]);
  expect((await ben.call('notifications')).unseen).toBe(0);
});

test('a tab in the background raises a system notification, which opens the post', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  await ben.call('createAlert', { body: { keywords: 'bike' } });
  const page = await openApp(ben, '/', { permissions: ['notifications'] });
  await listenAt(page, '/');
  await page.evaluate(() =>
    Object.defineProperty(document, 'visibilityState', { value: 'hidden' }),
  );
  const raised = await watchNotifications(page);
  const starting = page
    .context()
    .waitForEvent('serviceworker', worker => worker.url().includes('/notifications/'));
  const post = await ada.post({ title: 'Kids bike' });

  const worker = await starting;
  await expect
    .poll(raised)
    .toMatchObject([{ title: 'New match: Kids bike', body: 'Give away · <1 km away' }]);
  await worker.evaluate(async () => {
    const [notification] = await self.registration.getNotifications();
    // Only the browser's own events may extend the worker's life or move the focus.
    const tap = new NotificationEvent('notificationclick', { notification });
    self.dispatchEvent(Object.assign(tap, { waitUntil: work => work.catch(() => {}) }));
  });
  await expect(page).toHaveURL(`/posts/${post.id}`);
});

test('an empty search becomes an alert in one tap, replacing one at the limit', async ({
  town,
  openApp,
}) => {
  const ben = await town.signUp();
  const page = await openApp(ben);
  await page.getByRole('searchbox').fill('looking for');
  await button(page, 'Alert me about “looking for”').click();
  await expect(page.getByRole('alert')).toContainText('Name the thing you are looking for');

  await fillAlerts(ben);
  await page.getByRole('searchbox').fill('canoe');
  await button(page, 'Alert me about “canoe”').click();
  await button(page, 'Replace this alert').click();
  await expect(page.getByRole('alert')).toHaveText('Choose the alert to replace');
  await page.getByRole('radio', { name: /^sofa/ }).click();
  await expectAccessible(page);
  await button(page, 'Replace this alert').click();
  await expect(button(page, 'Alert is on for “canoe”')).toBeVisible();
  expect(await alertKeywords(ben)).toEqual(expect.not.arrayContaining(['sofa']));
  expect(await alertKeywords(ben)).toHaveLength(10);
});

test('Matches says what matched and what is gone, with close ones last', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  await ben.call('createAlert', { body: { keywords: 'table' } });
  const gone = await ada.post({ title: 'Garden table' });
  await ada.post({ title: 'Kleiner Tisch' });
  await ada.post({ title: 'Side tables' });
  await ada.post({ title: 'Dining set', description: 'A table and four chairs' });
  await ada.post({ title: 'Comfortable shoes' });
  await town.settle();
  await ada.call('handOverPost', { params: { id: gone.id }, body: { userId: null } });

  const page = await openApp(ben, '/matches');
  await expect(page.getByText(/^Matched “/)).toHaveText([/table/]);
  await expect(page.getByRole('group', { name: 'Inside another word' })).toContainText(
    'Comfortable shoes',
  );
  await expect(page.getByText('No longer available')).toBeVisible();
  await expect(button(page, 'Contact about Garden table')).toBeHidden();
  await expectAccessible(page);
  await expect.poll(async () => (await ben.call('notifications')).unseen).toBe(0);

  await button(page, 'Not interested in Side tables').click();
  await button(page, 'Just this one').click();
  await expect(button(page, 'Not interested in Side tables')).toBeHidden();
  await button(page, 'Contact about Kleiner Tisch').click();
  await expect(page).toHaveURL(/\/chats\//);
});

test('"Not interested" teaches the alert in one tap, which shows and can be undone', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  await ben.call('createAlert', { body: { keywords: 'bike' } });
  for (const title of ['Old mountain bike', 'Red mountain bike', 'City bike'])
    await ada.post({ title });
  await town.settle();

  const page = await openApp(ben, '/matches');
  await button(page, 'Not interested in Red mountain bike').click();
  await expect(button(page, 'No “red”')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'No “mountain bike”').click();
  await button(page, /Undo/).click();
  await expect(button(page, /^Not interested in/)).toHaveCount(3);

  await button(page, 'Not interested in Old mountain bike').click();
  await button(page, 'No “mountain bike”').click();
  await expect(button(page, /^Not interested in/)).toHaveCount(1);
  await page.getByRole('tab', { name: 'Search alerts' }).click();
  await expect(page.getByText('5 km · No “mountain bike”')).toBeVisible();
});

test('the link to a match that has gone leads to what else fits', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  await ben.call('createAlert', { body: { keywords: 'cot' } });
  const { id } = await ada.post({ title: 'Pine cot' });
  await ada.post({ title: 'Travel cot' });
  await town.settle();
  await ada.call('handOverPost', { params: { id }, body: { userId: null } });

  const page = await openApp(ben, `/posts/${id}`);
  await expect(page.getByText('“Pine cot” has gone')).toBeVisible();
  await expect(page.getByText('Your alert is still on.')).toBeVisible();
  await expect(button(page, /^Not interested in/)).toHaveCount(1);
  await expect(button(page, 'Contact about Travel cot')).toBeVisible();
});

test('a double tap saves one alert', async ({ town, openApp }) => {
  const ben = await town.signUp();
  const page = await openApp(ben);
  await page.getByRole('searchbox').fill('canoe');
  // Both in one task, before the button can show that it is busy.
  await button(page, 'Alert me about “canoe”').evaluate((element: HTMLElement) => {
    element.click();
    element.click();
  });
  await expect(button(page, 'Alert is on for “canoe”')).toBeVisible();
  expect(await alertKeywords(ben)).toEqual(['canoe']);
});

test('past the daily ten, Home still counts, and Matches marks and explains', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  await ben.call('createAlert', { body: { keywords: 'book' } });
  for (let count = 0; count < 10; count++) await ada.post({ title: `Book ${count}` });
  await town.settle();
  await ben.call('markSeen', { body: {} });
  const page = await openApp(ben);
  await listenAt(page, '/');

  await ada.post({ title: 'Picture book' });
  await button(page, '1 new match').click();
  await expect(page.getByText('You get 10 in 24 hours at most.')).toBeVisible();
  await expect.poll(() => ben.call('newMatches')).toEqual({ count: 0 });
  await expect(page.getByText('New', { exact: true })).toHaveCount(1);
  await expectAccessible(page);
  await button(page, 'Back').click();
  await expect(button(page, '1 new match')).toBeHidden();
});

test('a reserved match offers a place in line', async ({ town, openApp }) => {
  const [ada, ben, cleo] = [await town.signUp(), await town.signUp(), await town.signUp()];
  await ben.call('createAlert', { body: { keywords: 'cot' } });
  const params = { id: (await ada.post({ title: 'Pine cot' })).id };
  await town.settle();
  const chat = await cleo.call('startConversation', { body: { postId: params.id } });
  await cleo.call('sendMessage', { params: chat, body: { text: 'Yes please' } });
  await ada.call('reservePost', { params, body: { userId: cleo.id } });

  const page = await openApp(ben, '/matches');
  await button(page, /^Put me next in line/).click();
  await expect
    .poll(async () => (await ada.call('replies', { params })).items.map(reply => reply.user.id))
    .toEqual([cleo.id, ben.id]);
});
