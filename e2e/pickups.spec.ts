import { readFile } from 'node:fs/promises';
import { HOUR_MS } from '@giveaway/core';
import type { Locator, Page } from '@playwright/test';
import { on } from '../server/test/handover/house';
import { ask } from '../server/test/support/chat';
import { expect, expectAccessible, test } from './support';
import { fromMenu, text as shown } from './support/locate';

const button = (within: Page | Locator, name: string | RegExp) =>
  within.getByRole('button', { name, exact: true }).filter({ visible: true });
const sheet = (page: Page) => page.getByRole('dialog');
const tick = (page: Page, name: string) => sheet(page).getByRole('checkbox', { name });
const pickupWith = (page: Page, name: string) =>
  page.getByRole('group', { name: `Pickup with ${name}` });

/** Counts what the page itself receives, not what the test meant to do. */
async function tapsDuring(page: Page, steps: () => Promise<void>): Promise<number> {
  await page.evaluate(() => {
    window.taps = 0;
    document.addEventListener('pointerdown', (window.countTap ??= () => window.taps++), true);
  });
  await steps();
  return page.evaluate(() => window.taps);
}

const THINGS =
  `Sofa,Floor lamp,Dining table,Kettle,Wardrobe,Mirror,Rug,Desk,Toaster,Bookcase,Armchair,Fan,Iron,Vase,Stool,
Clock,Radio,Ladder,Pans,Cushions,Curtains,Plates,Blender,Basket,Scales,Heater,Tray,Bucket,Shoe rack,Hose`.split(
    /,\s*/,
  );
const NEIGHBOURS = 'Ben Cleo Dan Eva Finn Gus Hana Ivo Jo Kim Lea Mo'.split(' ');

test('moving house: 30 things and 12 neighbours, of whom one takes four and one fails to come', async ({
  town,
  openApp,
}) => {
  test.slow();
  const ada = await town.signUp({ name: 'Ada' });
  const ids = [];
  for (const title of THINGS) ids.push((await ada.post({ title, wait: true })).id);
  const people = [];
  for (const name of NEIGHBOURS) people.push(await town.signUp({ name }));
  const [ben, cleo, dan, ...others] = people;
  const inHours = (hours: number) => new Date(town.now() + hours * HOUR_MS).toISOString();

  const taker = await openApp(ben, `/posts/${ids[0]}`);
  await button(taker, 'Ask for several').click();
  for (const title of THINGS.slice(1, 4)) await tick(taker, title).click();
  await button(sheet(taker), 'Tomorrow').click();
  await expectAccessible(taker);
  await button(taker, 'Ask for 4 things').click();
  await expect(taker.getByRole('log').getByText(/I would like: Sofa, /)).toBeVisible();
  await cleo.call('askFor', on(ids.slice(4, 7), { text: 'These three, please' }));
  await dan.call('askFor', on([ids[4], ids[0]], { text: 'Either of these' }));

  await ada.call('saveDoorstep', { body: { notes: 'No. 12, ring at Okafor' } });
  const giver = await openApp(ada, `/posts/${ids[0]}`);
  const reserving = await tapsDuring(giver, async () => {
    await button(giver, 'Choose someone').click();
    await expect(shown(giver, 'Also asked for: Floor lamp, Dining table, Kettle')).toBeVisible();
    await button(giver, 'Reserve for Ben').click();
    await button(giver, '18:00').click();
    await expect(sheet(giver).getByRole('textbox')).toHaveValue('No. 12, ring at Okafor');
    await expectAccessible(giver);
    await button(giver, 'Reserve 4 things and send address').click();
    await expect(shown(giver, 'Reserved for Ben')).toBeVisible();
  });
  expect(reserving).toBe(4);

  // Each reservation lets waiting things out, until all thirty have found someone.
  await ada.call('reservePost', on(ids.slice(4, 7), { userId: cleo.id, pickupAt: inHours(0.01) }));
  for (const [turn, person] of others.entries()) {
    const share = ids.slice(7 + turn * 2, turn === others.length - 1 ? 29 : 9 + turn * 2);
    await person.call('askFor', on(share, { text: 'Yes, please' }));
    await ada.call('reservePost', on(share, { userId: person.id, pickupAt: inHours(50 + turn) }));
  }

  await giver.goto('/');
  await button(giver, /^Send address, .* Cleo$/).click();
  const bensPickup = pickupWith(giver, 'Ben');
  await expect(button(bensPickup, 'Open chat')).toBeVisible();

  await taker.goto('/pickups');
  await expect(shown(taker, 'No. 12, ring at Okafor')).toBeVisible();
  await expectAccessible(taker);
  const download = taker.waitForEvent('download');
  await button(taker, 'Add to calendar').click();
  const entry = await readFile(await (await download).path(), 'utf8');
  expect(entry).toMatch(/SUMMARY:Pickup: Sofa/);
  expect(entry).not.toContain('Okafor');

  await town.advance(HOUR_MS);
  await button(pickupWith(giver, 'Cleo'), 'No').click();
  await expectAccessible(giver);
  await button(giver, 'Make them available again').click();
  await expect(pickupWith(giver, 'Cleo')).toBeHidden();
  await expectAccessible(giver);

  const handingOver = await tapsDuring(giver, async () => {
    await button(bensPickup, 'More about the pickup with Ben').click();
    await button(giver, 'Mark handed over').click();
    await expect(tick(giver, 'Kettle')).toBeChecked();
    await expectAccessible(giver);
    await button(giver, 'Hand over 4 things').click();
    await expect(shown(giver, 'How did it go with Ben?')).toBeVisible();
    await expect(shown(giver, 'Sofa, Floor lamp, Dining table, Kettle')).toBeVisible();
    await giver.getByRole('radio', { name: '5 stars' }).click();
    await button(giver, 'Send rating').click();
    await expect(shown(giver, 'Thank you for your rating')).toBeVisible();
  });
  // A day early, it is one tap further away.
  expect(handingOver).toBe(5);

  expect(await ben.call('getUser', { params: ben })).toMatchObject({
    ratingCount: 1,
    handovers: 1,
  });
  const shelf = async name => (await ada.call('myPosts', { query: { shelf: name } })).items.length;
  expect([await shelf('done'), await shelf('reserved'), await shelf('active')]).toEqual([4, 22, 4]);
  await expect(shown(await openApp(cleo, '/profile'), '1 recent no-show')).toBeVisible();
});

test('an extra at the door, an undo, and "I’ve collected it" confirmed in one tap', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const ids = [];
  for (const title of ['Sofa', 'Lamp', 'Kettle']) ids.push((await ada.post({ title })).id);
  const chat = await ben.call('askFor', on(ids.slice(0, 2), { text: 'Both, please' }));
  await ada.call(
    'reservePost',
    on(ids.slice(0, 2), { userId: ben.id, address: { words: 'Elm Street 4' } }),
  );
  const statuses = async () => (await ada.call('myPosts')).items.map(post => post.status).reverse();

  const giver = await openApp(ada, '/pickups');
  await button(giver, 'Mark handed over').click();
  await button(giver, 'Add something else').click();
  await tick(giver, 'Kettle').click();
  await tick(giver, 'Lamp').click();
  await button(giver, 'Hand over 2 things').click();
  await button(giver, 'Wrong person? Undo').click();
  expect(await statuses()).toEqual(['done', 'reserved', 'done']);
  await expect(tick(giver, 'Kettle')).toBeChecked();
  await button(sheet(giver), 'Undo').click();
  await expect.poll(statuses).toEqual(['reserved', 'reserved', 'active']);

  const taker = await openApp(ben, '/pickups');
  await button(taker, 'I’ve collected it').click();
  await expectAccessible(taker);
  await button(taker, 'Yes, I’ve collected it').click();
  await expect(shown(taker, 'Waiting for Ada to confirm')).toBeVisible();
  await button(giver, 'Yes').click();
  await expect(shown(giver, 'How did it go with Ben?')).toBeVisible();
  expect(await statuses()).toEqual(['done', 'done', 'active']);

  await ben.call('rate', { params: { id: ids[1] }, body: { stars: 2 } });
  await ada.call('deletePost', { params: { id: ids[0] } });
  await taker.goto(`/chats/${chat.id}`);
  await fromMenu(taker, 'Change your rating');
  await expect(taker.getByRole('radio', { name: '2 stars' })).toBeChecked();
});

test('a thing that two others asked for first says so, and is left unticked', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const [tent, skis] = [await ada.post({ title: 'Tent' }), await ada.post({ title: 'Skis' })];
  for (const earlier of [await town.signUp(), await town.signUp()]) await ask(earlier, tent.id);
  await ben.call('askFor', on([tent.id, skis.id], { text: 'Both, please' }));
  for (const path of [`/posts/${skis.id}/replies`, `/chats/with/${ben.id}`]) {
    const giver = await openApp(ada, path);
    await button(giver, 'Reserve for Ben').click();
    await expect(tick(giver, 'Tent 2 neighbours asked for it first')).not.toBeChecked();
    await expect(tick(giver, 'Skis')).toBeChecked();
  }
});

test('"Was it collected?" for nine things leaves a small chat usable, and is no no-show once some were', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const ids = [];
  for (const title of THINGS.slice(0, 9)) ids.push((await ada.post({ title })).id);
  await ben.call('askFor', on(ids, { text: 'All of these, please' }));
  const pickupAt = new Date(town.now() + HOUR_MS).toISOString();
  await ada.call('reservePost', on(ids, { userId: ben.id, pickupAt }));
  await town.advance(2 * HOUR_MS);
  const viewport = { width: 360, height: 640 };
  const giver = await openApp(ada, `/chats/with/${ben.id}`, { viewport });
  await expect(shown(giver, 'Were all 9 things collected?')).toBeVisible();
  expect((await giver.getByRole('log').boundingBox()).height).toBeGreaterThan(320);
  await expectAccessible(giver);

  await ada.call('handOverPost', on(ids.slice(1)));
  await expect(shown(giver, 'Was it collected?')).toBeVisible();
  await button(giver, 'No').click();
  await expect(shown(giver, /^Nobody else is waiting/)).toBeVisible();
  await expect(tick(giver, 'Ben did not show up')).toHaveCount(0);
  await button(giver, 'Make it available again').click();
  await expect(sheet(giver)).toBeHidden();
  expect((await ada.call('replies', { params: { id: ids[0] } })).items).toMatchObject([
    { recentNoShows: 0 },
  ]);
});

test('pickups read offline', async ({ town, openApp }) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const { id } = await ada.post({ title: 'Sofa' });
  const chat = await ask(ben, id);
  await ada.call('reservePost', on([id], { userId: ben.id }));
  await ada.call('sendMessage', { params: { id: chat }, body: { pin: true, text: 'Green door' } });
  const page = await openApp(ben, '/pickups', { serviceWorkers: 'block' });
  await expect(shown(page, 'Green door')).toBeVisible();
  await expect
    .poll(() => page.evaluate(() => JSON.stringify(localStorage)))
    .toContain('Green door');
  await page.route('**/api/**', route => route.abort());
  await page.reload();
  await expect(shown(page, 'Green door')).toBeVisible();
  await expect(button(page, 'Sofa')).toBeVisible();
});

test('a fair chance: the time to choose, next in line from Matches, and leaving the line', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp({ name: 'Ada' });
  const [ben, cleo] = [await town.signUp({ name: 'Ben' }), await town.signUp({ name: 'Cleo' })];
  await cleo.call('createAlert', { body: { keywords: 'cot', radiusKm: 5 } });
  const chooseAt = new Date(town.now() + 30 * HOUR_MS).toISOString();
  const { id } = await ada.post({ title: 'Wooden cot', chooseAt });
  await ada.post({ title: 'High chair' });
  await ask(ben, id);
  const page = await openApp(cleo, `/posts/${id}`);
  await expect(shown(page, /Ada chooses: /)).toBeVisible();
  await expect(shown(page, /1 neighbour has asked/)).toBeVisible();
  await expect(shown(page, 'More from Ada')).toBeVisible();
  await expectAccessible(page);
  await button(page, /^Ada/).click();
  await expect(button(page, 'High chair, Give away')).toBeVisible();
  await expectAccessible(page);

  await ada.call('reservePost', on([id], { userId: ben.id }));
  await page.goto('/matches');
  await button(page, 'Put me next in line for Wooden cot').click();
  await expect(shown(page, 'You are in line')).toBeVisible();
  const next = async () => (await ada.call('getHandover', { params: { id } })).next?.user.id;
  expect(await next()).toBe(cleo.id);
  await page.goto(`/posts/${id}`);
  await fromMenu(page, 'I no longer need it');
  await button(page, 'Leave the line').click();
  await expect(button(page, 'Put me next in line for Wooden cot')).toBeVisible();
  expect(await next()).toBeUndefined();
});

test('a date without a time, a lost answer and a late opener each show the truth', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp({ name: 'Ada' });
  const [ben, cleo] = [await town.signUp({ name: 'Ben' }), await town.signUp({ name: 'Cleo' })];
  const params = { id: (await ada.post()).id };
  await ask(ben, params.id);
  const late = await openApp(cleo, `/posts/${params.id}`);
  await button(late, 'Contact').click();
  await expect(button(late, 'I can collect today')).toBeVisible();

  const giver = await openApp(ada, `/posts/${params.id}/replies`);
  await button(giver, 'Reserve for Ben').click();
  await button(giver, 'Tomorrow').click();
  await button(sheet(giver), 'Reserve, address later').click();
  await expect(shown(giver, 'Add the time of day to this date')).toBeVisible();
  await button(giver, 'Other…').click();
  await giver.getByLabel('Pickup time').pressSequentially('11112030');
  await button(sheet(giver), 'Reserve, address later').click();
  await expect(shown(giver, 'Add the time of day to this date')).toBeVisible();
  expect((await ada.call('getPost', { params })).status).toBe('active');

  await giver.route(/\/api\/posts\/.*\/(reserve|handover)$/, async route => {
    if (route.request().method() === 'GET') return route.continue();
    await route.fetch();
    await route.abort();
  });
  await button(giver, 'No time yet').click();
  await button(sheet(giver), 'Reserve, address later').click();
  await expect(sheet(giver)).toBeHidden();
  await fromMenu(giver, 'Mark handed over');
  await button(sheet(giver), 'Mark handed over').click();
  await expect(shown(giver, 'How did it go with Ben?')).toBeVisible();

  await button(late, 'I can collect today').click();
  await button(late, 'Send').click();
  await expect(shown(late, 'No longer available')).toBeVisible();
  expect((await ada.call('replies', { params })).items).toHaveLength(1);
});

test('a loan’s and a swap’s Accept and Decline start in view, also on a small phone', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const description = 'In good working order. '.repeat(30);
  const drill = await ada.post({ type: 'lend', title: 'Drill', description, maxLendDays: 7 });
  const skis = await ada.post({
    type: 'swap',
    title: 'Skis',
    description,
    wantsInExchange: 'Cake',
  });
  const day = new Date(town.now() + 72 * HOUR_MS).toISOString().slice(0, 10);
  await ben.call('requestLoan', { params: drill, body: { startDate: day, endDate: day } });
  await ben.call('proposeSwap', { params: skis, body: { offeredText: 'A cake' } });
  const page = await openApp(ada, '/', { viewport: { width: 375, height: 667 } });
  for (const { id } of [drill, skis]) {
    await page.goto(`/posts/${id}`);
    for (const name of ['Accept', 'Decline'])
      await expect(button(page, name)).toBeInViewport({ ratio: 1 });
  }
});
