import { thread } from '../server/test/support/chat';
import { expect, expectAccessible, jpeg, test } from './support';
import { alertKeywords, askField, button, fillAlerts } from './support/wanted';

async function pickPhoto(page) {
  const choosing = page.waitForEvent('filechooser');
  await button(page, 'Choose from gallery').click();
  await (await choosing).setFiles({ name: 'a.jpg', mimeType: 'image/jpeg', buffer: await jpeg() });
}

test('from asking to "Found", with two offers and a rating', async ({ town, openApp }) => {
  const [ada, ben, cleo] = await Promise.all(
    ['Ada', 'Ben', 'Cleo'].map(name => town.signUp({ name })),
  );
  await cleo.post({ title: 'Red bicycle' });

  const seeker = await openApp(ben);
  await button(seeker, 'Need something? Ask').click();
  await askField(seeker).fill('Looking for a bike for my son');
  await expect(seeker.getByText('Watching for: bike')).toBeVisible();
  await expect(button(seeker, /^Red bicycle .* Give/)).toBeVisible();
  await expectAccessible(seeker);
  await button(seeker, 'Publish').click();
  await expect(button(seeker, 'Offers (0)')).toBeVisible();
  const [{ postId }] = (await ben.call('alerts')).items;

  const giver = await openApp(ada);
  await button(giver, 'New post').click();
  await pickPhoto(giver);
  await giver.getByLabel('Title').fill('Kinderfahrrad');
  await expect(giver.getByText('A neighbour is looking for this')).toBeVisible();
  await button(giver, 'Offer').click();
  await expectAccessible(giver);
  await button(giver, 'Publish').click();
  await expect(button(seeker, 'Offers (1)')).toBeVisible();

  const other = await openApp(cleo, `/posts/${postId}`);
  await button(other, 'I have this').click();
  await expect(button(other, 'Red bicycle Give away')).toBeVisible();
  await expectAccessible(other);
  await button(other, 'Red bicycle Give away').click();
  await expect(other).toHaveURL(/\/chats\//);
  await expect(button(seeker, 'Offers (2)')).toBeVisible();
  await expect(button(seeker, 'Matches (2)')).toBeVisible();

  await button(seeker, 'Found').click();
  const confirm = seeker.getByRole('dialog').getByRole('button', { name: 'Found' });
  await confirm.click();
  await expect(seeker.getByRole('alert')).toHaveText('Choose one first');
  await seeker.getByRole('radio', { name: 'Ada' }).click();
  await expectAccessible(seeker);
  await confirm.click();
  await seeker.getByRole('radio', { name: '5 stars' }).click();
  await button(seeker, 'Send rating').click();

  await expect(other.getByText('This one is gone. Thank you for writing.').first()).toBeVisible();
  await expect.poll(async () => (await ada.call('getMe')).ratingAvg).toBe(5);
  expect((await ada.call('notifications')).items.map(item => item.kind)).toContain('rate');
  expect((await ben.call('alerts')).items).toMatchObject([{ enabled: false, paused: true }]);
  expect((await ben.call('getPost', { params: { id: postId } })).status).toBe('done');
});

test('"I have this" opens a chat with a photo', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const wanted = await ben.post({ type: 'wanted', title: 'Ladder', photoKeys: [] });
  const page = await openApp(ada, `/posts/${wanted.id}`);
  await button(page, 'I have this').click();
  await pickPhoto(page);
  await expect(page).toHaveURL(/\/chats\//);
  const id = page.url().split('/').at(-1)!;
  await expect.poll(() => thread(ben, id)).toMatchObject([{ kind: 'photo', text: 'I have this.' }]);
});

test('the form shows what it understood, takes changes, and follows an edited title', async ({
  town,
  openApp,
}) => {
  const ben = await town.signUp();
  const page = await openApp(ben, '/ask');
  await askField(page).fill('Does anyone have a wooden desk or lamp?');
  await expect(page.getByText(/^Watching for: desk \(wooden\), lamp/)).toBeVisible();
  await button(page, 'Change what to watch for').click();
  await button(page, 'Remove lamp').click();
  await button(page, 'Remove wooden').click();
  await button(page, 'Add a thing').click();
  await page.getByLabel('Add a thing').fill('stool');
  await page.keyboard.press('Enter');
  await expect(button(page, 'Remove stool')).toBeVisible();
  await expectAccessible(page);
  await page.reload();
  await expect(page.getByText('Watching for: desk, stool')).toBeVisible();
  await button(page, 'Publish').click();
  await expect(button(page, 'Found')).toBeVisible();
  expect(await alertKeywords(ben)).toEqual(['desk or stool']);

  await button(page, 'Edit').click();
  await page.getByLabel('Title').fill('Need a kettle');
  await expect(page.getByText('Watching for: kettle, stool')).toBeVisible();
  await button(page, 'Save').click();
  await expect.poll(() => alertKeywords(ben)).toEqual(['kettle or stool']);
});

test('several things are ticked off one by one, for all to see', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const { id } = await ben.post({
    type: 'wanted',
    title: 'Cot and pram',
    photoKeys: [],
    alert: {},
  });
  const page = await openApp(ben, `/posts/${id}`);
  await button(page, 'Found').click();
  await page.getByRole('checkbox', { name: 'cot' }).click();
  await expectAccessible(page);
  await button(page, 'Keep looking for the rest').click();
  await expect(page.getByText('Found: cot')).toBeVisible();
  expect(await alertKeywords(ben)).toEqual(['pram']);
  await expect(
    (await openApp(ada, `/posts/${id}`)).getByText('Still looking for: pram'),
  ).toBeVisible();

  await button(page, 'Found').click();
  await button(page, 'That is all I need').click();
  await expect(page.getByText('Nobody has written about this post.')).toBeVisible();
});

test('a title that names nothing asks for a keyword, and bad ones say what to change', async ({
  town,
  openApp,
}) => {
  const ben = await town.signUp();
  const page = await openApp(ben, '/ask');
  await askField(page).fill('Can anyone help please?');
  await expect(page.getByText('We found nothing to watch for')).toBeVisible();
  const messages = {
    '?!...': 'Name the thing you are looking for',
    'looking for a': 'Name the thing you are looking for',
    'red blue green small big old new kids bike bell lock rack seat': 'Use 12 keywords at most',
    ['x'.repeat(300)]: '200',
  };
  for (const [keywords, message] of Object.entries(messages)) {
    await page.getByLabel('Keywords').fill(keywords);
    await button(page, 'Publish').click();
    await expect(page.getByRole('alert').first()).toContainText(message);
  }

  await page.getByLabel('Keywords').fill('Fahrrad rot');
  await page.reload();
  await expect(askField(page)).toHaveValue('Can anyone help please?');
  await button(page, 'Publish').click();
  await expect(button(page, 'Found')).toBeVisible();
  expect(await alertKeywords(ben)).toEqual(['Fahrrad rot']);

  await page.goto('/ask');
  await askField(page).fill('Anyone, please?');
  await button(page, 'Publish').click();
  await expect(page.getByText('Published without an alert')).toBeVisible();
  await expect(button(page, 'Add an alert')).toBeVisible();
});

test('with ten alerts the post is published, and one alert can be replaced', async ({
  town,
  openApp,
}) => {
  const ben = await town.signUp();
  await fillAlerts(ben);
  const page = await openApp(ben, '/ask');
  await askField(page).fill('Need a ladder');
  await button(page, 'Publish').click();
  await expect(page.getByText('You already have 10 alerts')).toBeVisible();
  expect(await ben.feedTitles()).toEqual(['Need a ladder']);
  await button(page, 'Close').click();

  await button(page, 'Add an alert').click();
  await expect(page.getByRole('group', { name: 'ladder' })).toBeVisible();
  await button(page, 'Save').click();
  await page.getByRole('radio', { name: /^lamp/ }).click();
  await button(page, 'Replace this alert').click();
  await expect(button(page, 'Matches (0)')).toBeVisible();
  expect((await ben.call('alerts')).items[0]).toMatchObject({
    keywords: 'ladder',
    postId: expect.any(String),
  });
});

test('a Wanted post published offline goes out with its alert', async ({ town, openApp }) => {
  const ben = await town.signUp();
  const page = await openApp(ben);
  await button(page, 'Need something? Ask').click();
  await askField(page).fill('Looking for a tent');
  await page.evaluate(() => navigator.serviceWorker.ready);
  await page.context().setOffline(true);
  await button(page, 'Publish').click();
  await expect(askField(page)).toBeHidden();
  await expect(page.getByText('Looking for a tent').last()).toBeVisible();
  expect(await ben.feedTitles()).toEqual([]);

  await page.context().setOffline(false);
  await expect.poll(() => alertKeywords(ben)).toEqual(['tent']);
  expect(await ben.feedTitles()).toEqual(['Looking for a tent']);
});

test('a draft gets an alert on turning Wanted, and keeps it off once switched off', async ({
  town,
  openApp,
}) => {
  const page = await openApp(await town.signUp({ name: 'Ada' }), '/new');
  await page.getByRole('textbox', { name: 'Title', exact: true }).fill('Garden hose');
  await page.getByText('Wanted', { exact: true }).filter({ visible: true }).click();
  await expect(askField(page)).toHaveValue('Garden hose');
  await button(page, 'More').click();
  const alert = page.getByRole('switch', { name: 'Tell me when it is offered' });
  await expect(alert).toBeChecked();
  await alert.click();
  await expect(alert).not.toBeChecked();
  await page.reload();
  await expect(alert).not.toBeChecked();
});
