import { travel } from '@giveaway/core';
import { expect, expectAccessible, test, TOWN_CENTRE } from './support';
import { button } from './support/posting';
import { listenAt } from './support/wanted';

const card = (page, title) => page.getByRole('button', { name: new RegExp(`^${title},`) });

test('Home filters and searches, with loose matches after the others', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Kitchen table', category: 'furniture' });
  await ada.post({ title: 'Comfortable shoes', category: 'clothing' });
  await ada.post({ title: 'Ladder', type: 'wanted', photoKeys: [] });
  const page = await openApp(await town.signUp());
  await expect(card(page, 'Ladder')).toHaveAccessibleName('Ladder, Wanted, <1 km, just now');
  await expectAccessible(page);

  await page.getByRole('button', { name: 'Category', exact: true }).click();
  await page.getByRole('button', { name: 'Furniture', exact: true }).click();
  await expect(card(page, 'Ladder')).toBeHidden();
  await expect(card(page, 'Kitchen table')).toBeVisible();
  await page.getByRole('button', { name: 'Wanted', exact: true }).click();
  await page.getByRole('button', { name: 'Clear filters' }).click();
  await expect(card(page, 'Ladder')).toBeVisible();

  await page.getByRole('searchbox').pressSequentially('table');
  await expect(card(page, 'Ladder')).toBeHidden();
  await expect(page.getByRole('main')).toContainText(
    /Kitchen table.*Loose matches.*Comfortable shoes/,
  );
});

test('the feed scrolls on past its first page', async ({ town, openApp }) => {
  const givers = { Ada: await town.signUp(), Ben: await town.signUp() };
  for (let number = 1; number <= 18; number++) {
    for (const [name, giver] of Object.entries(givers))
      await giver.post({ title: `${name} ${number}`, type: 'wanted', photoKeys: [] });
  }
  const page = await openApp(await town.signUp());
  await card(page, 'Ben 18').hover();
  await expect(async () => {
    await page.mouse.wheel(0, 1500);
    await expect(card(page, 'Ada 1')).toBeInViewport({ timeout: 500 });
  }).toPass();
});

test('a run of one giver’s posts folds after four, and a mark ends what is new since the last visit', async ({
  town,
  openApp,
}) => {
  await (await town.signUp()).post({ title: 'Rug' });
  const page = await openApp(await town.signUp(), '/', { viewport: { width: 390, height: 1800 } });
  await card(page, 'Rug').waitFor();
  await expect(page.getByText('Already here on your last visit')).toHaveCount(0);
  const ada = await town.signUp({ name: 'Ada' });
  for (let number = 1; number <= 7; number++) await ada.post({ title: `Box ${number}` });
  await page.reload();
  await expect(card(page, 'Box .')).toHaveCount(4);
  await button(page, '3 more from Ada').click();
  await expect(card(page, 'Box .')).toHaveCount(7);
  const top = async locator => (await locator.boundingBox()).y;
  const mark = await top(page.getByText('Already here on your last visit'));
  expect(mark).toBeGreaterThan(await top(card(page, 'Box 1')));
  expect(mark).toBeLessThan(await top(card(page, 'Rug')));
});

test('behind a Wi-Fi login page the saved feed shows, and nobody is signed out', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Oak chair' });
  const page = await openApp(ada);
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain('Oak chair');

  await page.route('**/api/**', route =>
    route.fulfill({ contentType: 'text/html', body: '<h1>Log in</h1>' }),
  );
  await page.reload();
  await expect(page.getByText('Offline – showing what was saved')).toBeVisible();
  await expect(card(page, 'Oak chair')).toBeVisible();

  await ada.post({ title: 'Desk lamp' });
  await page.unrouteAll();
  await expect(card(page, 'Desk lamp')).toBeVisible();
  await expect(page.getByText('Offline – showing what was saved')).toBeHidden();
});

test('a post that arrives at the top pushes the rows below it down', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  await ada.post({ title: 'Oak bookcase with five shelves and glass doors' });
  await ada.post({ title: 'Rug' });
  await ben.call('createAlert', { body: { keywords: 'kettle' } });
  const page = await openApp(ben, '/api/health');
  await listenAt(page, '/');
  await card(page, 'Rug').waitFor();

  await ada.post({ title: 'Kettle of steel that whistles when the water boils' });
  const [newest, oldest] = [card(page, 'Kettle.*'), card(page, 'Oak.*')];
  await expect
    .poll(async () => {
      const [above, below] = [await newest.boundingBox(), await oldest.boundingBox()];
      return below.y - above.y - above.height;
    })
    .toBe(16);
});

test('the first photos start within the top quarter of a phone', async ({ town, openApp }) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Rug' });
  const page = await openApp(ada);
  expect((await card(page, 'Rug').boundingBox()).y).toBeLessThan(844 / 4);
});

test('an empty feed says what a wider radius holds, and the radius changes on Home', async ({
  town,
  openApp,
}) => {
  const far = await town.signUp({ home: travel(TOWN_CENTRE, 8000, 0) });
  await far.post({ title: 'Rug' });
  await far.post({ title: 'Lamp' });
  const ada = await town.signUp();
  const page = await openApp(ada);
  await expect(page.getByText('Nothing nearby yet – be the first to post')).toBeVisible();
  await expect(button(page, 'Create')).toBeVisible();
  await button(page, 'Show 2 posts within 10 km').click();
  await expect(card(page, 'Rug')).toBeVisible();

  await button(page, 'Radius: 10 km').click();
  await button(page, 'Smaller radius').click({ clickCount: 5 });
  await expectAccessible(page);
  await button(page, 'Save').click();
  await expect(page.getByText('Posts within 2 km')).toBeVisible();
  expect((await ada.call('getMe')).radiusKm).toBe(2);
});

test('new posts are offered by a pill, and come with a tap on the tab or a pull', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Rug' });
  const page = await openApp(await town.signUp(), '/api/health', { hasTouch: true });
  await page.clock.install();
  await listenAt(page, '/');
  await card(page, 'Rug').waitFor();
  await Promise.all([page.waitForResponse('**/api/feed/newest'), page.clock.fastForward(15_000)]);
  await expect(button(page, 'New posts')).toHaveCount(0);

  await ada.post({ title: 'Lamp' });
  await page.clock.fastForward(15_000);
  await button(page, 'New posts').waitFor();
  await expect(card(page, 'Lamp')).toHaveCount(0);
  const pill = await button(page, 'New posts').boundingBox();
  expect(pill.y + pill.height).toBeLessThan((await page.getByRole('searchbox').boundingBox()).y);
  await button(page, 'New posts').click();
  await expect(card(page, 'Lamp')).toBeVisible();
  await expect(button(page, 'New posts')).toHaveCount(0);

  await ada.post({ title: 'Kettle' });
  await page.getByRole('tab', { name: 'Home' }).click();
  await expect(card(page, 'Kettle')).toBeVisible();

  await ada.post({ title: 'Tent' });
  const devTools = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) =>
    devTools.send('Input.dispatchTouchEvent', { type, touchPoints });
  await touch('touchStart', { x: 200, y: 300 });
  for (const y of [330, 380, 450]) await touch('touchMove', { x: 200, y });
  await touch('touchEnd');
  await expect(card(page, 'Tent')).toBeVisible();
});

test('Profile invites neighbours by link and poster', async ({ town, openApp }) => {
  const page = await openApp(await town.signUp(), '/profile');
  await button(page, 'Invite neighbours').click();
  await expect(page.getByRole('textbox')).toHaveValue(town.url);
  const [poster] = await Promise.all([
    page.context().waitForEvent('page'),
    button(page, 'Print a poster with a QR code').click(),
  ]);
  await poster.waitForLoadState();
  await expect(poster.getByRole('img', { name: /^Scan the code/ })).toBeVisible();
  await expectAccessible(poster);
  await poster.evaluate('window.print = () => (document.title = "Printed"); 0');
  await button(poster, 'Print').click();
  await expect(poster).toHaveTitle('Printed');
});
