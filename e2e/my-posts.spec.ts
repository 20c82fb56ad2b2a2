import { DAY_MS, metresBetween } from '@giveaway/core';
import { ask } from '../server/test/support/chat';
import { expect, expectAccessible, kmAway, test } from './support';
import { fromMenu } from './support/locate';
import { button, myTitles, pickPhotos, shown, titleField } from './support/posting';

test('an edit keeps the place until the pin is moved', async ({ town, openApp }) => {
  const giver = await town.signUp();
  const { id, approxLat, approxLng } = await giver.post({ title: 'Oak chair', ...kmAway(3) });
  const { lat: latitude, lng: longitude } = kmAway(8);
  const page = await openApp(giver, `/posts/${id}`, {
    permissions: ['geolocation'],
    geolocation: { latitude, longitude },
  });

  await button(page, 'Edit').click();
  await titleField(page).fill('Two oak chairs');
  await button(page, 'Add a photo').click();
  await pickPhotos(page);
  await expect(button(page, 'Remove photo 2')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Two oak chairs' })).toBeVisible();
  const edited = await giver.call('getPost', { params: { id } });
  expect(edited).toMatchObject({ approxLat, approxLng });
  expect(edited.photoKeys).toHaveLength(2);

  await button(page, 'Edit').click();
  await button(page, /Place as published/).click();
  await button(page, /my location/i).click();
  await expect(button(page, 'Keep the old place')).toBeVisible();
  await button(page, 'Done').click();
  await button(page, 'Save').click();
  await expect(button(page, 'Edit')).toBeVisible();
  const moved = await giver.call('getPost', { params: { id } });
  const place = { lat: moved.approxLat, lng: moved.approxLng };
  expect(metresBetween(kmAway(8), place)).toBeLessThan(750);
});

test('only the owner can edit, and deletes after a question', async ({ town, openApp }) => {
  const giver = await town.signUp();
  const { id } = await giver.post({ title: 'Oak chair' });
  const visitor = await openApp(await town.signUp(), `/posts/${id}/edit`);
  await expect(shown(visitor, 'This post can’t be edited')).toBeVisible();

  const page = await openApp(giver, `/posts/${id}`);
  await fromMenu(page, 'Delete post');
  await button(page, 'Delete').click();
  await expect(shown(page, /^Nothing nearby yet/)).toBeVisible();
  expect(await myTitles(giver)).toEqual([]);

  await visitor.goto(`/posts/${id}`);
  await expect(shown(visitor, 'This is no longer available.')).toBeVisible();
});

test('a post warns before it expires, and is renewed from My posts', async ({ town, openApp }) => {
  const giver = await town.signUp();
  await giver.post({ title: 'Old lamp' });
  await town.advance(3 * DAY_MS);
  await giver.post({ title: 'Oak chair' });
  await town.advance(28 * DAY_MS);
  const page = await openApp(giver, '/api/health');
  await page.clock.install({ time: town.now() });
  await page.goto('/my-posts');
  await expect(button(page, /Oak chair.*Expires in 2 days/)).toBeVisible();
  await expectAccessible(page);

  await expect(page.getByRole('tab')).toHaveText(['Active', 'Reserved', 'Done']);
  await expect(button(page, /^Old lamp.*Expired/)).toBeVisible();
  await button(page, 'Renew').last().click();
  await expect(shown(page, '2 of 20 active posts')).toBeVisible();
  expect(await giver.feedTitles()).toEqual(['Oak chair', 'Old lamp']);
});

test('a photo that another device removed stays removed when a new order is saved', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const photoKeys = [await giver.upload(), await giver.upload(), await giver.upload()];
  const params = await giver.post({ photoKeys });
  const page = await openApp(giver, `/posts/${params.id}/edit`);
  await button(page, 'Reorder photo 3').click();
  await button(page, 'Make it the cover').click();
  await giver.call('updatePost', { params, body: { photoKeys: photoKeys.slice(1) } });
  await button(page, 'Save').click();
  await expect(shown(page, 'Changes saved')).toBeVisible();
  expect((await giver.call('getPost', { params })).photoKeys).toEqual([photoKeys[2], photoKeys[1]]);
});

test('after five days without a reply, a post offers its link, or a neighbour who wants it', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const { id } = await giver.post({ title: 'Toaster' });
  await town.advance(5 * DAY_MS);
  const page = await openApp(giver, `/posts/${id}`);
  await expect(shown(page, /^Share it: a link/)).toBeVisible();
  await button(page, 'Share').click();
  await expect(button(page, 'Make a link')).toBeVisible();

  await (await town.signUp({ name: 'Ben' })).post({ type: 'wanted', title: 'A toaster' });
  await page.reload();
  await expect(shown(page, 'Ben is looking for this: “A toaster”')).toBeVisible();
  await button(page, 'See the Wanted post').click();
  await expect(button(page, 'I have this')).toBeVisible();
});

test('deleting a reserved post can be undone, with its pickup', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const post = await ada.post();
  await ask(ben, post.id);
  await ada.call('reservePost', { params: post, body: { userId: ben.id } });
  const pickups = async () => (await ben.call('myPickups')).items;
  const page = await openApp(ada, `/posts/${post.id}`);
  await fromMenu(page, 'Delete post');
  await button(page, 'Delete').click();
  await expect(page.getByText('Post deleted')).toBeVisible();
  expect(await pickups()).toEqual([]);
  await page.getByText('Undo', { exact: true }).first().click();
  await expect.poll(pickups).toHaveLength(1);
});
