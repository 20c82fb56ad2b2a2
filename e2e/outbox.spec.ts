import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { ask, thread } from '../server/test/support/chat';
import { expect, expectAccessible, test } from './support';
import {
  button,
  goOffline,
  myTitles,
  photoFile,
  pickPhotos,
  restart,
  shown,
  titleField,
  writePost,
} from './support/posting';

const messageField = (page: Page) => page.getByRole('textbox', { name: 'Message' });

/** As large as a phone's, and as slow to shrink. */
async function largePhoto() {
  const noise = { type: 'gaussian', mean: 128, sigma: 8 } as const;
  const create = { width: 4000, height: 3000, channels: 3, background: 'grey', noise } as const;
  return {
    ...(await photoFile()),
    buffer: await sharp({ create }).jpeg({ quality: 60 }).toBuffer(),
  };
}

/** Holds back the requests to an address until the result is called. */
async function holdBack(page: Page, url: string | RegExp): Promise<() => void> {
  let letThrough = () => {};
  const gate = new Promise<void>(resolve => (letThrough = resolve));
  await page.route(url, route => gate.then(() => route.continue()));
  return letThrough;
}

test('a queued post still goes out after a look at it, and says so when a change takes it back', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  await goOffline(page);
  for (const title of ['Oak chair', 'Desk lamp']) {
    await writePost(page, title);
    await button(page, 'Publish').click();
    await button(page, new RegExp(`^${title}.*Saved as a draft`)).click();
    await expect(shown(page, /^This post is in the queue/)).toBeVisible();
    if (title === 'Desk lamp') {
      await titleField(page).fill('Desk lamp, red');
      await expect(shown(page, 'You changed this post. Tap Publish to send it.')).toBeVisible();
    }
    await button(page, 'Back').click();
  }

  await page.context().setOffline(false);
  await expect(shown(page, '“Oak chair” is published')).toBeVisible();
  await expect(button(page, /^Desk lamp, red.*Draft/)).toBeVisible();
  expect(await myTitles(giver)).toEqual(['Oak chair']);
});

test('a clear-out’s 25 photos are all there after a restart, and Home offers to finish it', async ({
  town,
  openApp,
}) => {
  let page = await openApp(await town.signUp(), '/clear-out');
  await pickPhotos(page, Array(25).fill(await largePhoto()));
  await page.getByLabel('Title for photo 25').waitFor();
  page = await restart(page);
  await button(page, 'Finish your clear-out of 25 things').click();
  await expect
    .poll(() => town.ctx.db.selectFrom('photos').select('key').execute(), { timeout: 120_000 })
    .toHaveLength(25);
  await expect(page.getByRole('alert')).toHaveCount(0);
});

test('a clear-out takes several photos for a thing, and one description for all', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver, '/clear-out');
  await pickPhotos(page, Array(3).fill(await photoFile()));
  await button(page, 'Thing 2: 1 photo').click();
  await button(page, 'Same thing as above').click();
  await button(page, 'Thing 2: 1 photo').click();
  await button(page, 'Remove photo 1').click();
  await pickPhotos(page, Array(3).fill(await photoFile()));
  await expect(button(page, 'Thing 2: 3 photos')).toBeVisible();
  await page.getByLabel('Title for photo 1').fill('Sofa');
  await page.getByLabel('Title for photo 2').fill('Toaster');
  await button(page, 'More').click();
  await button(page, 'Tomorrow').click();
  await page.getByLabel('Description for all').fill('Collect by Saturday');
  await expectAccessible(page);
  await button(page, 'Publish all 2').click();

  await expect(shown(page, '2 posts are published')).toBeVisible();
  const posts = (await giver.call('myPosts')).items;
  expect(posts.map(post => [post.title, post.description, post.photoKeys.length])).toEqual([
    ['Toaster', 'Collect by Saturday', 3],
    ['Sofa', 'Collect by Saturday', 2],
  ]);
  expect(posts.map(post => post.goBy)).toEqual(posts.map(post => post.expiresAt));
});

test('six large photos, their caption and a half-typed message outlive a closed app', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const id = await ask(ben, (await ada.post()).id);
  let page = await openApp(ada, `/chats/${id}`);
  await button(page, 'Send a photo').click();
  await pickPhotos(page, Array(6).fill(await largePhoto()));
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await messageField(page).fill('All sides');
  await button(page, 'Send').click();
  await messageField(page).fill('And one more th');
  page = await restart(page, `/chats/${id}`);

  await expect(messageField(page)).toHaveValue('And one more th');
  await expect
    .poll(async () => (await thread(ben, id)).slice(1).map(({ text, kind }) => text || kind), {
      timeout: 60_000,
    })
    .toEqual([...Array(6).fill('photo'), 'All sides']);
});

for (const fault of ['hang', '502'] as const) {
  test(`a post that meets a ${fault} is queued, and sent later`, async ({ town, openApp }) => {
    const giver = await town.signUp();
    const page = await openApp(giver, '/new');
    await page.clock.install();
    await page.route(/\/api\/(photos|posts)/, route =>
      fault === '502' ? route.fulfill({ status: 502, body: 'Bad Gateway' }) : undefined,
    );
    await pickPhotos(page);
    await titleField(page).fill('Oak chair');
    await button(page, 'Publish').click();
    await expect(titleField(page)).not.toBeEditable();
    await page.clock.runFor(14_000);
    await expect(page).toHaveURL(/my-posts/, { timeout: 1000 });

    const inTime = (text: string) => async () => {
      await page.clock.fastForward(31_000);
      return shown(page, text).count();
    };
    await expect.poll(inTime('Not sent yet'), { intervals: [300] }).toBe(1);
    await page.unrouteAll({ behavior: 'ignoreErrors' });
    await expect.poll(inTime('1 of 20 active posts'), { intervals: [2000] }).toBe(1);
    expect(await myTitles(giver)).toEqual(['Oak chair']);
  });
}

test('while Publish spins the form is locked, in a second tab too, and a correction before counts', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const first = await openApp(giver);
  await writePost(first, 'Oak chiar');
  await expect(first).toHaveURL(/draftId/);
  const second = await first.context().newPage();
  await second.goto(first.url());
  await titleField(second).fill('Oak chair');
  await expect(titleField(first)).toHaveValue('Oak chair');

  const letThrough = await holdBack(first, '**/api/posts');
  await holdBack(second, '**/api/posts');
  await button(first, 'Publish').click();
  await expect(shown(second, /^This post may have arrived already/)).toBeVisible();
  for (const page of [first, second]) {
    await expect(titleField(page)).not.toBeEditable();
    await button(page, 'Remove photo 1').press('Enter');
    await expect(button(page, 'Remove photo 1')).toBeVisible();
  }
  letThrough();
  await expect(shown(second, 'This draft was published or deleted')).toBeVisible();
  expect((await giver.call('myPosts')).items).toMatchObject([
    { title: 'Oak chair', photoKeys: [expect.any(String)] },
  ]);
});

test('an edit outlives a reload, and changes only what was touched', async ({ town, openApp }) => {
  const giver = await town.signUp();
  const { id, photoKeys } = await giver.post({ title: 'Oak chair' });
  const page = await openApp(giver, `/posts/${id}`);
  const elsewhere = body => giver.call('updatePost', { params: { id }, body });
  const saved = async () => {
    await button(page, 'Save').click();
    await expect(page).not.toHaveURL(/edit/);
    return giver.call('getPost', { params: { id } });
  };
  await button(page, 'Edit').click();
  await titleField(page).fill('Two oak chairs');
  await page.reload();
  await expect(titleField(page)).toHaveValue('Two oak chairs');
  const added = { description: 'Solid', photoKeys: [...photoKeys, await giver.upload()] };
  await elsewhere(added);
  expect(await saved()).toMatchObject({ title: 'Two oak chairs', ...added });

  await page.goto(`/posts/${id}/edit`);
  await button(page, 'Reorder photo 2').waitFor();
  await button(page, 'Remove photo 1').click();
  const third = await giver.upload();
  await elsewhere({ photoKeys: [...added.photoKeys, third] });
  expect((await saved()).photoKeys).toEqual([added.photoKeys[1], third]);
});

test('switching the type keeps all that was typed, and the time to choose is published', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  const page = await openApp(giver);
  await writePost(page, 'Cordless drill');
  await button(page, 'More').click();
  await page.getByRole('switch', { name: /Give everyone a chance/ }).click();
  await button(page, 'Swap').click();
  await page.getByLabel('What do you want in exchange?').fill('Jam');
  await button(page, 'Wanted').click();
  await expect(page).toHaveURL(/\/ask/);
  await page.reload();
  await button(page, 'Swap').click();
  await expect(page.getByLabel('What do you want in exchange?')).toHaveValue('Jam');

  await button(page, 'Give away').click();
  await expectAccessible(page);
  const time = page.getByLabel('I’ll choose at');
  const typed = await time.inputValue();
  await time.fill('2020-01-01T10:00');
  await button(page, 'Publish').click();
  await expect(shown(page, 'Pick a time within the next 30 days')).toBeVisible();
  await time.fill(typed);
  await button(page, 'Publish').click();
  await expect(page.getByRole('heading', { name: 'Cordless drill' })).toBeVisible();
  expect((await giver.call('myPosts')).items).toMatchObject([
    { type: 'give', wantsInExchange: null, chooseAt: new Date(typed).toISOString() },
  ]);
});

test('a post past the limit waits on the server, where any device can edit it', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  await giver.post();
  for (let count = 1; count < 20; count++) await giver.post({ type: 'repair', photoKeys: [] });
  const phone = await openApp(giver);
  await writePost(phone, 'Oak chair');
  await button(phone, 'Publish').click();
  await expect(shown(phone, /goes out by itself when its turn comes/)).toBeVisible();

  const laptop = await openApp(giver, '/my-posts?tab=waiting');
  await expect(shown(laptop, 'Up next (1)')).toBeVisible();
  await expectAccessible(laptop);
  await button(laptop, /^Oak chair.*Up next/).click();
  await button(laptop, 'Edit').click();
  await titleField(laptop).fill('Two oak chairs');
  await button(laptop, 'Save').click();
  await expect(laptop.getByRole('heading', { name: 'Two oak chairs' })).toBeVisible();
  await button(laptop, 'Publish now').click();
  await expect(shown(laptop, '“Two oak chairs” is published')).toBeVisible();
  expect((await giver.feedTitles())[0]).toBe('Two oak chairs');
});
