import { expect, test } from './support';
import { button, photoFile, pickPhotos, shown, titleField } from './support/posting';

const photos = async count => Array(count).fill(await photoFile());
const crosses = page => button(page, /^Remove photo/);
const sheet = page => page.getByRole('dialog');
const rowTitle = (page, number) =>
  page.getByRole('textbox', { name: `Title for photo ${number}`, exact: true });

test('a double tap removes one photo, and that can be undone', async ({ town, openApp }) => {
  const ada = await town.signUp();
  const page = await openApp(ada, '/new', { hasTouch: true });
  await pickPhotos(page, await photos(4));
  await expect(crosses(page)).toHaveCount(4);

  await crosses(page).first().dblclick();
  await expect(crosses(page)).toHaveCount(3);
  await button(page, /Undo$/).click();
  await expect(crosses(page)).toHaveCount(4);

  const { x, y } = await crosses(page).first().boundingBox();
  const finger = await page.context().newCDPSession(page);
  const start = Date.now() / 1000;
  for (const [step, type] of ['touchStart', 'touchEnd', 'touchStart', 'touchEnd'].entries()) {
    const touchPoints = type === 'touchStart' ? [{ x: x + 30, y: y + 12 }] : [];
    await finger.send('Input.dispatchTouchEvent', {
      type,
      touchPoints,
      timestamp: start + step * 0.06,
    });
  }
  await expect(crosses(page)).toHaveCount(3);
  await titleField(page).fill('Oak chair');
  await button(page, /Undo$/).click();
  await button(page, 'Publish').click();
  await expect(page.getByRole('heading', { name: 'Oak chair' })).toBeVisible();
  expect((await ada.call('myPosts')).items[0].photoKeys).toHaveLength(4);
});

test('a clear-out scrolls to its fault, restores a thing in its place, and lets no tap through', async ({
  town,
  openApp,
}) => {
  const page = await openApp(await town.signUp(), '/clear-out');
  await pickPhotos(page, await photos(12));
  for (let number = 1; number <= 12; number++) await rowTitle(page, number).fill(`Thing ${number}`);

  await button(page, 'Remove thing 2').dblclick();
  await expect(rowTitle(page, 2)).toHaveValue('Thing 3');
  await button(page, /Undo$/).click();
  await expect(rowTitle(page, 2)).toHaveValue('Thing 2');

  await rowTitle(page, 9).clear();
  for (const away of [1, 2]) {
    await rowTitle(page, away).scrollIntoViewIfNeeded();
    await expect(rowTitle(page, 9)).not.toBeInViewport();
    await button(page, /^Publish all/).click();
    await expect(rowTitle(page, 9)).toBeInViewport({ ratio: 1 });
    await rowTitle(page, 9).hover();
  }
  await rowTitle(page, 9).pressSequentially('Lamp');
  await expect(page.getByRole('alert')).toHaveCount(0);

  await button(page, /^Publish all/).dblclick();
  await expect(page.getByRole('tab', { name: 'Home' })).toHaveAttribute('aria-selected', 'true');
});

test('Back closes the topmost sheet only, on the first screen too', async ({ town, openApp }) => {
  await (await town.signUp()).post({ title: 'Oak chair' });
  const page = await openApp(await town.signUp(), '/privacy');
  await page.goto('/');
  const back = () => page.evaluate('history.back()');

  for (let round = 0; round < 2; round++) {
    await button(page, /Category/).click();
    await expect(sheet(page)).toBeVisible();
    await back();
    await expect(sheet(page)).toHaveCount(0);
  }

  await button(page, /^Oak chair,/).click();
  await button(page, 'Show the whole photo').click();
  await expect(sheet(page)).toBeVisible();
  await back();
  await expect(sheet(page)).toHaveCount(0);
  await expect(page.getByRole('heading', { name: 'Oak chair' })).toBeVisible();
  await expect(page).toHaveURL(/\/posts\//);

  await back();
  await expect(button(page, 'New post')).toBeVisible();
  await back();
  await expect(page).toHaveURL(/\/privacy$/);
});

test('a long word stays inside the heading and the toast, and a lost photo leaves a tile', async ({
  town,
  openApp,
}) => {
  const word = 'Donaudampfschifffahrtsgesellschaftskapitaensmuetzenhalterung';
  const page = await openApp(await town.signUp(), '/new', { serviceWorkers: 'block' });
  await page.route('**/api/photos/*', route => route.fulfill({ status: 404 }));
  await pickPhotos(page);
  await titleField(page).fill(word);
  await button(page, 'Publish').click();

  const heading = page.getByRole('heading', { name: word });
  for (const text of [page.getByRole('status').getByText(word), heading]) {
    await expect(text).toBeInViewport({ ratio: 1 });
    expect(await text.evaluate(box => box.scrollWidth - box.clientWidth)).toBe(0);
  }
  await button(page, 'Back').click();
  await expect(button(page, new RegExp(`^${word},`))).toBeVisible();
  await expect(page.locator('img')).toHaveCount(0);
});

test('a keyboard that only covers the page, as in Safari, leaves pinned buttons in sight', async ({
  town,
  openApp,
}) => {
  const page = await openApp(await town.signUp(), '/new');
  const setVisible = (height, offsetTop) =>
    page.evaluate(
      sizes => {
        for (const [name, value] of Object.entries(sizes))
          Object.defineProperty(visualViewport, name, { value, configurable: true });
        visualViewport.dispatchEvent(new Event('resize'));
      },
      { height, offsetTop },
    );
  const bottomOf = locator => locator.boundingBox().then(({ y, height }) => y + height);

  await titleField(page).click();
  await setVisible(400, 60);
  await expect.poll(() => bottomOf(button(page, 'Publish'))).toBeCloseTo(448, -1);
  expect(await bottomOf(titleField(page))).toBeLessThan(400);
  await setVisible(844, 0);
  await expect.poll(() => bottomOf(button(page, 'Publish'))).toBeGreaterThan(800);
});

test('a browser that is too old says so', async ({ openApp }) => {
  const page = await openApp(undefined, '/api/health');
  await page.addInitScript('delete window.OffscreenCanvas');
  await page.goto('/');
  await expect(shown(page, /^This browser is too old.*Safari 16\.4/)).toBeInViewport();
  await expect(shown(page, /^Dieser Browser/)).toHaveCount(0);
  await expect(page.locator('#splash')).toBeHidden();
});

test('Enter straight after the last letter sends all of it', async ({ town, openApp }) => {
  const post = await (await town.signUp()).post();
  const ben = await town.signUp();
  const chat = await ben.call('startConversation', { body: { postId: post.id } });
  const page = await openApp(ben, `/chats/${chat.id}`);
  await page.getByRole('textbox').click();
  // No frame comes between the keys.
  await page.evaluate('requestAnimationFrame = () => 0');
  await page.keyboard.type('Hello\n');
  await expect(page.getByRole('textbox')).toHaveValue('');
  await expect(shown(page, 'Hello')).toBeVisible();
});

for (const isLineBack of [true, false]) {
  test(`a lost answer to Delete account ends as a deletion (line back at once: ${isLineBack})`, async ({
    town,
    openApp,
  }) => {
    const page = await openApp(await town.signUp(), '/api/health', { serviceWorkers: 'block' });
    await page.routeWebSocket(/./, () => {});
    await page.goto('/settings/delete');
    let isCut = false;
    await page.route('**/api/**', async route => {
      if (route.request().method() !== 'DELETE') return isCut ? route.abort() : route.continue();
      await route.fetch();
      isCut = !isLineBack;
      await route.abort();
    });
    await button(page, 'Delete my account').click();
    await button(page, 'Delete').click();
    if (!isLineBack) await expect(page.getByRole('alert')).toContainText('may have been deleted');
    isCut = false;
    await expect(shown(page, 'Your account was deleted')).toBeVisible();
    await expect(button(page, 'Continue with e-mail')).toBeVisible();
  });
}
