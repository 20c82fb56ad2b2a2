import { metresBetween } from '@giveaway/core';
import sharp from 'sharp';
import { expect, expectAccessible, jpeg, kmAway, test, TOWN_CENTRE } from './support';
import {
  button,
  expectNoDrafts,
  myTitles,
  photoFile,
  pickPhotos,
  restart,
  shown,
  titleField,
  writePost,
} from './support/posting';

test('acceptance 2: a give post with a photo and a title is in the feed and on the map', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  await writePost(page, 'Oak chair');
  await expect(shown(page, 'Near your home')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Publish').click();

  await expect(page.getByRole('heading', { name: 'Oak chair' })).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Back').click();
  await expect(button(page, /^Oak chair/)).toBeVisible();
  await page.goto('/map');
  await expect(button(page, 'Oak chair, Give away')).toBeVisible();
  expect((await giver.call('feed')).items).toMatchObject([
    { title: 'Oak chair', type: 'give', status: 'active', category: 'furniture' },
  ]);
});

test('acceptance 3: another person sees only an approximate place', async ({ town, openApp }) => {
  const giver = await town.signUp({ name: 'Ada' });
  const post = await giver.post({ title: 'Oak chair' });
  const page = await openApp(await town.signUp({ home: kmAway(2) }), '/api/health');
  const answers: string[] = [];
  await page.route(/\/api\/(feed|posts|me|users)/, async route => {
    const response = await route.fetch();
    answers.push(await response.text());
    await route.fulfill({ response });
  });
  await page.goto('/');
  await button(page, /^Oak chair/).click();
  await expect(page.getByRole('heading', { name: 'Approximate area' })).toBeVisible();
  await expect(button(page, /Ada/).first()).toBeVisible();
  await expectAccessible(page);

  const seen = answers.map(text => JSON.parse(text)).find(answer => answer.id === post.id);
  const shift = metresBetween(TOWN_CENTRE, { lat: seen.approxLat, lng: seen.approxLng });
  expect(shift).toBeGreaterThan(0);
  expect(shift).toBeLessThanOrEqual(750);
  for (const secret of ['exact', TOWN_CENTRE.lat, TOWN_CENTRE.lng]) {
    expect(answers.join()).not.toContain(String(secret));
  }
  await page.unrouteAll({ behavior: 'wait' });
});

test('acceptance 4: a title of two characters is blocked, and nothing is lost', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  await writePost(page, ' TV ');
  await button(page, 'More').click();
  await page.getByLabel('Description (optional)').fill('Works well');
  await button(page, 'Publish').click();

  await expect(page.getByRole('alert')).toHaveText('Title needs 3–60 characters');
  await expect(page.getByLabel('Description (optional)')).toHaveValue('Works well');
  await expect(button(page, 'Remove photo 1')).toBeVisible();
  await expectAccessible(page);
  expect(await myTitles(giver)).toEqual([]);
});

test('three taps and a title publish a post from Home', async ({ town, openApp }) => {
  const giver = await town.signUp();
  const page = await openApp(giver, '/', { permissions: ['camera'] });
  await page.evaluate('window.taps = 0; addEventListener("pointerdown", () => taps++, true)');

  await button(page, 'New post').click();
  await expect(titleField(page)).toBeFocused();
  await expect(button(page, 'Turn camera off')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Take photo').click();
  await expect(titleField(page)).toBeFocused();
  await page.keyboard.type('Kids bike');
  await button(page, 'Publish').click();

  await expect(page.getByRole('heading', { name: 'Kids bike' })).toBeVisible();
  expect(await page.evaluate('taps')).toBe(3);
  const [post] = (await giver.call('feed')).items;
  expect(post).toMatchObject({ title: 'Kids bike', type: 'give', category: 'bikes' });
  expect(post!.photoKeys).toHaveLength(1);
});

test('photos are shrunk and turned upright before they go up, and can be reordered', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver, '/new');
  await page.evaluate(`
    window.sent = [];
    const send = XMLHttpRequest.prototype.send;
    XMLHttpRequest.prototype.send = function (body) {
      createImageBitmap(body.get('photo')).then(({ width, height }) => sent.push([width, height]));
      send.call(this, body);
    }; 0`);
  const sideways = await sharp(await jpeg(4000, 3000))
    .withMetadata({ orientation: 6 })
    .toBuffer();
  const files = [await photoFile(100, 50), await photoFile(200, 50), await photoFile()];
  await pickPhotos(page, [...files.slice(0, 2), { ...files[2]!, buffer: sideways }]);
  await expect
    .poll(() => page.evaluate('sent'))
    .toEqual([
      [100, 50],
      [200, 50],
      [1200, 1600],
    ]);

  await button(page, 'Remove photo 1').click();
  await button(page, 'Reorder photo 2').click();
  await expectAccessible(page);
  await button(page, 'Make it the cover').click();
  await titleField(page).fill('Bookshelf');
  await button(page, 'Publish').click();
  await button(page, 'Next photo').click();
  await expect(page.getByRole('img', { name: 'Photo 2 of 2' })).toBeInViewport({ ratio: 0.9 });
  await expectAccessible(page);

  const widths = (await giver.call('feed')).items[0]!.photoKeys.map(async key => {
    const photo = await giver.send('getPhoto', { params: { key } });
    return (await sharp(await photo.arrayBuffer()).metadata()).width;
  });
  expect(await Promise.all(widths)).toEqual([1200, 200]);
});

test('a failed upload is retried three times, then by hand, and keeps everything', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  let tries = 0;
  await page.route(/\/api\/photos\?/, route => (++tries <= 4 ? route.abort() : route.continue()));
  await writePost(page, 'Oak chair');

  await expect(button(page, 'Upload failed – retry')).toBeVisible();
  expect(tries).toBe(4);
  await button(page, 'Upload failed – retry').click();
  await button(page, 'Publish').click();
  await expect(page.getByRole('heading', { name: 'Oak chair' })).toBeVisible();
  expect(tries).toBe(5);
});

test('files that are no whole photo are refused by name of the cause', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver, '/new');
  const noise = { type: 'gaussian', mean: 128, sigma: 60 } as const;
  const create = { width: 600, height: 600, channels: 3, background: 'grey', noise } as const;
  const whole = await sharp({ create }).jpeg().toBuffer();
  await titleField(page).fill('Oak chair');

  for (const [buffer, message] of [
    [Buffer.from('a shopping list'), /^This is not a photo/],
    [
      Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>'),
      /^This is not a photo/,
    ],
    [whole.subarray(0, whole.length / 2), /^This photo is damaged or incomplete/],
    [Buffer.alloc(26 * 1024 * 1024), /^This photo is too large/],
  ] as const) {
    await pickPhotos(page, [{ name: 'photo.jpg', mimeType: 'image/jpeg', buffer }]);
    await expect(shown(page, message)).toBeVisible();
    await button(page, 'Publish').click();
    await expect(shown(page, 'A photo didn’t upload. Retry it or remove it.')).toBeVisible();
    await button(page, 'Remove photo 1').click();
  }

  await button(page, 'Publish').click();
  await expect(page.getByRole('alert')).toHaveText('Add at least one photo');
  await expect(titleField(page)).toHaveValue('Oak chair');
  expect(await myTitles(giver)).toEqual([]);
  expect(await town.ctx.db.selectFrom('photos').select('key').execute()).toEqual([]);
});

test('a denied camera says how to allow it', async ({ town, openApp }) => {
  const page = await openApp(await town.signUp(), '/new', { permissions: [] });
  await page.evaluate(`navigator.mediaDevices.getUserMedia = () =>
    Promise.reject(new DOMException('Permission denied', 'NotAllowedError')); 0`);
  await button(page, 'Take photo').click();
  await expect(shown(page, /^Allow the camera in the site settings/)).toBeVisible();
  await expectAccessible(page);
});

test('a half-written post survives a reload and a restart, and is never sent unasked', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  let page = await openApp(giver);
  await writePost(page, 'Desk lamp, 5 €');
  await expect(shown(page, /^Everything here is free/)).toBeVisible();
  await page.reload();
  await expect(titleField(page)).toHaveValue('Desk lamp, 5 €');

  page = await restart(page);
  await button(page, 'New post').click();
  await button(page, /Continue your draft/).click();
  await expect(button(page, 'Remove photo 1')).toBeVisible();
  expect(await myTitles(giver)).toEqual([]);
  await titleField(page).fill('Desk lamp');
  await button(page, 'Publish').click();
  await expect(page.getByRole('heading', { name: 'Desk lamp' })).toBeVisible();
  await page.goto('/my-posts?tab=drafts');
  await expectNoDrafts(page);
});

test('swap and lend ask for their terms, and a chosen category beats the guess', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  await writePost(page, 'Cordless drill');
  await button(page, 'Swap').click();
  await button(page, 'Publish').click();
  await expect(page.getByRole('alert')).toHaveText(/^Say what you want in exchange/);

  await button(page, 'Lend').click();
  await page.getByLabel('Longest loan in days').fill('2.5');
  await button(page, 'Publish').click();
  await expect(page.getByRole('alert')).toHaveText('The lending period must be 1–90 days');
  await page.getByLabel('Longest loan in days').fill(' 14 ');
  await button(page, 'More').click();
  await page
    .getByRole('group', { name: 'Category' })
    .last()
    .getByRole('button', { name: 'Tools' })
    .click();
  await expectAccessible(page);
  await page.getByRole('radio', { name: 'Garden' }).click();
  await button(page, 'Publish').click();

  await expect(page.getByRole('heading', { name: 'Cordless drill' })).toBeVisible();
  expect((await giver.call('feed')).items).toMatchObject([
    { type: 'lend', maxLendDays: 14, wantsInExchange: null, category: 'garden' },
  ]);
});

test('choosing Wanted keeps the title and the photo', async ({ town, openApp }) => {
  const page = await openApp(await town.signUp());
  await writePost(page, 'Travel cot');
  await button(page, 'Wanted').click();
  await expect(page).toHaveURL(/\/ask/);
  await expect(page.getByRole('textbox').first()).toHaveValue('Travel cot');
  await expect(button(page, 'Remove photo 1')).toBeVisible();
});

test('a pasted and a dropped photo are added, and “Must go by” shows on the card', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver, '/new');
  await titleField(page).fill('Box of plates');
  const bytes = [...(await photoFile()).buffer];
  for (const [number, event] of [
    [1, `new ClipboardEvent('paste', { clipboardData: data, bubbles: true })`],
    [2, `new DragEvent('drop', { dataTransfer: data, bubbles: true })`],
  ]) {
    await page.evaluate(`{
      const data = new DataTransfer();
      data.items.add(new File([new Uint8Array([${bytes}])], 'photo.jpg', { type: 'image/jpeg' }));
      document.activeElement.dispatchEvent(${event});
    }`);
    await expect(button(page, `Remove photo ${number}`)).toBeVisible();
  }
  await button(page, 'More').click();
  await button(page, 'A date').click();
  await page.getByLabel('Last day').fill('2020-01-01');
  await button(page, 'More').click();
  await button(page, 'Publish').click();
  await expect(page.getByRole('alert')).toHaveText(/needs a date within the next 30 days/);
  await button(page, 'Tomorrow').click();
  await button(page, 'Publish').click();
  await expect(shown(page, 'Must go by: Tomorrow, 23:59')).toBeVisible();
  await page.goto('/');
  await expect(button(page, /^Box of plates.*until tomorrow/)).toBeVisible();
});
