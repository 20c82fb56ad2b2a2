import { ask } from '../server/test/support/chat';
import { expect, expectAccessible, test } from './support';
import { button, shown } from './support/posting';
import { alertKeywords, fillAlerts } from './support/wanted';

const LAPTOP_AT_200_PERCENT = { viewport: { width: 640, height: 400 } };

async function reservedChair(town) {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const chair = await ada.post();
  await ask(ben, chair.id);
  await ada.call('reservePost', {
    params: chair,
    body: { userId: ben.id, address: { words: 'Elm Street 4' } },
  });
  return { ada, chair };
}

test('zoomed in, Home folds its filters away unless one is on', async ({ town, openApp }) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Kitchen table' });
  const page = await openApp(ada, '/', LAPTOP_AT_200_PERCENT);
  const card = button(page, /^Kitchen table,/);
  await expect(card).toBeInViewport({ ratio: 0.5 });
  await expect(button(page, 'Lend')).toHaveCount(0);
  await expectAccessible(page);

  await button(page, 'Show filters').click();
  await button(page, 'Lend').click();
  await expect(card).toHaveCount(0);
  await expect(button(page, 'Hide filters')).toHaveCount(0);
  await button(page, 'Lend').click();
  await button(page, 'Hide filters').click();
  await expect(card).toBeInViewport({ ratio: 0.5 });
});

test('zoomed in, a reserved post can be read and handed over', async ({ town, openApp }) => {
  const { ada, chair } = await reservedChair(town);
  const page = await openApp(ada, `/posts/${chair.id}`, LAPTOP_AT_200_PERCENT);
  await button(page, 'Mark handed over').waitFor();
  await expect(page.getByRole('heading', { name: 'Wooden chair' })).toBeInViewport({ ratio: 1 });
  await button(page, 'Mark handed over').click();
  await button(page.getByRole('dialog'), 'Mark handed over').click();
  await expect(button(page, 'Send rating')).toBeVisible();
});

test('a sheet stays open when the window shrinks, as it does for a keyboard', async ({
  town,
  openApp,
}) => {
  const { ada, chair } = await reservedChair(town);
  const page = await openApp(ada, `/posts/${chair.id}`);
  await button(page, 'Mark handed over').click();
  await page.setViewportSize({ width: 390, height: 420 });
  await expectAccessible(page);
  await button(page.getByRole('dialog'), 'Mark handed over').click();
  await expect(button(page, 'Send rating')).toBeVisible();
});

test('turning a tablet lays the grid out anew, and keeps the search and its sheet', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  for (let number = 1; number <= 6; number++) await ada.post({ title: `Chair ${number}` });
  await fillAlerts(ben);
  const [upright, sideways] = [
    { width: 600, height: 960 },
    { width: 960, height: 600 },
  ];
  const page = await openApp(ben, '/', { viewport: upright });
  const cardsInFirstRow = () =>
    button(page, /^Chair \d,/).evaluateAll(cards => {
      const tops = cards.map(card => Math.round(card.getBoundingClientRect().top));
      return tops.filter(top => top === Math.min(...tops)).length;
    });
  await page.getByRole('searchbox').fill('chair');
  await expect.poll(cardsInFirstRow).toBe(2);

  await page.setViewportSize(sideways);
  await expect.poll(cardsInFirstRow).toBe(4);
  await expect(page.getByRole('searchbox')).toBeFocused();

  await button(page, /“chair”/).click();
  await page.getByRole('radio', { name: /^lamp/ }).click();
  await page.setViewportSize(upright);
  await button(page, 'Replace this alert').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect.poll(cardsInFirstRow).toBe(2);
  expect(await alertKeywords(ben)).toContain('chair');
});

test('an arrow leads to the tabs that a narrow screen cuts off', async ({ town, openApp }) => {
  const page = await openApp(await town.signUp(), '/my-posts', {
    locale: 'de-DE',
    viewport: { width: 195, height: 422 },
  });
  await shown(page, 'Aktiv').waitFor();
  await expectAccessible(page);
  await button(page, 'Weitere Reiter').click();
  await expect(page.getByRole('tab', { name: 'Erledigt' })).toBeInViewport({ ratio: 0.9 });
  await expect(button(page, 'Weitere Reiter')).toHaveCount(0);
});

test('text follows the browser’s font size, and the grid makes room for it', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Kitchen table' });
  const page = await openApp(ada);
  const sizeOf = part => part.evaluate(text => getComputedStyle(text).fontSize);
  const parts = [
    shown(page, 'Kitchen table'),
    page.getByRole('searchbox'),
    page.getByRole('heading'),
  ];
  expect(await Promise.all(parts.map(sizeOf))).toEqual(['15px', '16px', '20px']);

  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Page.enable');
  await devTools.send('Page.setFontSizes', { fontSizes: { standard: 32 } });
  await page.reload();
  expect(await Promise.all(parts.map(sizeOf))).toEqual(['30px', '32px', '30px']);
  expect((await button(page, /^Kitchen table,/).boundingBox()).width).toBeGreaterThan(300);
});

test('on a phone at 200% zoom, in German, cards and tabs stay inside the screen', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Küchentisch' });
  const page = await openApp(ada, '/', { locale: 'de-DE', viewport: { width: 195, height: 422 } });
  const card = button(page, /^Küchentisch,/);
  const [outer, badge] = [
    await card.boundingBox(),
    await card.getByText('Zu verschenken').boundingBox(),
  ];
  expect(badge.x + badge.width).toBeLessThan(outer.x + outer.width);
  expect((await page.getByRole('heading').boundingBox()).width).toBeGreaterThan(80);
  await expect(page.getByRole('tab', { name: 'Profil' })).toBeInViewport({ ratio: 1 });
});

test('on a phone at 200% zoom, no card squeezes its words', async ({ town, openApp }) => {
  const { ada } = await reservedChair(town);
  await ada.call('createAlert', { body: { keywords: 'bike' } });
  await (await town.signUp()).post({ title: 'Kids bike' });
  await town.settle();
  const page = await openApp(ada, '/api/health', { viewport: { width: 195, height: 422 } });
  const texts = {
    '/pickups': 'Test Neighbour',
    '/inbox': /^New match/,
    '/matches': 'Kids bike',
    '/ask?title=Cot': /^Watching for/,
  };
  for (const [path, text] of Object.entries(texts)) {
    await page.goto(path);
    expect((await shown(page, text).boundingBox()).width, path).toBeGreaterThan(80);
  }
});
