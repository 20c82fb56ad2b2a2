import { HOUR_MS } from '@giveaway/core';
import type { Page } from '@playwright/test';
import { ask, notices } from '../server/test/support/chat';
import { expect, expectAccessible, test } from './support';
import { button, fromMenu, text as shown } from './support/locate';

const inSheet = (page: Page, name: string) =>
  page.getByRole('dialog').getByRole('button', { name, exact: true });

async function rate(page: Page, stars: number, comment = '') {
  await page.getByRole('radio', { name: `${stars} stars` }).click();
  await page.getByLabel('Comment (optional)').fill(comment);
  await button(page, 'Send rating').click();
  await expect(shown(page, 'Thank you for your rating')).toBeVisible();
}

/** Finds the one filled button that shows, whatever it says, and expects it to be this step. */
async function filled(page: Page, name: string) {
  const sheet = page.getByRole('dialog');
  const namesOfFilled = async () =>
    ((await sheet.count()) ? sheet : page)
      .getByRole('button')
      .filter({ visible: true })
      .evaluateAll(buttons =>
        buttons
          .filter(one => getComputedStyle(one).backgroundColor === 'rgb(26, 26, 26)')
          .flatMap(one => one.getAttribute('aria-label') ?? []),
      );
  await expect.poll(namesOfFilled).toEqual([name]);
  await button(page, name).click();
}

async function enlargeText(page: Page): Promise<Page> {
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Page.enable');
  await devTools.send('Page.setFontSizes', { fontSizes: { standard: 24 } });
  await page.reload();
  return page;
}

test('check 7: from the first reply to both ratings by the filled button, at 150% text and with a rough home', async ({
  town,
  openApp,
}) => {
  test.slow();
  const ben = await town.signUp({ name: 'Ben' });
  const [{ lat, lng }] = (await ben.call('searchTowns', { query: { q: 'Berlin' } })).items;
  const ada = await town.signUp({ name: 'Ada', home: { lat, lng } });
  const post = await ada.post();
  const small = { viewport: { width: 360, height: 640 } };
  const giver = await enlargeText(await openApp(ada, `/posts/${post.id}`, small));
  const receiver = await enlargeText(await openApp(ben, `/posts/${post.id}`, small));
  await expect(button(giver, 'Share')).toBeVisible();
  await expect(giver.getByRole('progressbar', { name: 'Progress' })).toHaveCount(0);

  await filled(receiver, 'Contact');
  await expect(button(receiver, 'Safety tips')).toBeVisible();
  await expectAccessible(receiver);
  await button(receiver, 'I can collect tomorrow').click();
  await expect(receiver.getByRole('textbox', { name: 'Message' })).toHaveValue(/^Hello!.*tomorrow/);
  expect((await ada.call('replies', { params: post })).items).toEqual([]);
  await button(receiver, 'Send').click();

  await filled(giver, 'Choose someone');
  await expect(shown(giver, 'Can collect tomorrow')).toBeVisible();
  await filled(giver, 'Reserve for Ben');
  await filled(giver, 'Reserve and send address');
  await expect(giver.getByRole('alert')).toHaveText(/Write your address/);
  await expectAccessible(giver);
  await giver.getByRole('textbox', { name: 'Address' }).fill('Elm Street 4, ring at Okafor');
  await filled(giver, 'Reserve and send address');
  await expect(receiver.getByRole('log').getByText('Elm Street 4, ring at Okafor')).toBeVisible();
  expect((await ben.call('myPickups')).items).toMatchObject([{ address: { pin: null } }]);

  await filled(receiver, 'I’ve collected it');
  await filled(receiver, 'Yes, I’ve collected it');
  await filled(giver, 'Yes');
  await expect(shown(giver, 'How did it go with Ben?')).toBeVisible();
  await expectAccessible(giver);
  await giver.getByRole('radio', { name: '5 stars' }).click();
  await filled(giver, 'Send rating');

  await filled(receiver, 'Rate Ada');
  await rate(receiver, 4, 'Lovely chair');
  await expect(button(receiver, 'Rate Ada')).toBeHidden();
  expect(await ada.call('getMe')).toMatchObject({ ratingAvg: 4, ratingCount: 1 });
  expect(await ben.call('getMe')).toMatchObject({ ratingAvg: 5, ratingCount: 1 });

  await fromMenu(receiver, 'View profile');
  await expect(shown(receiver, 'Lovely chair')).toBeVisible();
  await expect(shown(receiver, '★ 4')).toBeVisible();
  await expectAccessible(receiver);
});

test('after a withdrawal the next step is the next person, on every screen', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp({ name: 'Ada' });
  const [ben, cleo] = [await town.signUp({ name: 'Ben' }), await town.signUp({ name: 'Cleo' })];
  const params = await ada.post();
  const chat = await ask(ben, params.id);
  await ask(cleo, params.id);
  const pickupAt = new Date(town.now() + 24 * HOUR_MS).toISOString();
  await ada.call('reservePost', { params, body: { userId: ben.id, pickupAt } });
  const giver = await openApp(ada);
  await expect(button(giver, /^Send address, Tomorrow, .* Ben$/)).toBeVisible();

  const leaver = await openApp(ben, '/pickups');
  await button(leaver, 'More about the pickup with Ada').click();
  await button(leaver, 'Withdraw').click();
  await button(leaver, 'Yes, withdraw').click();
  await expect(button(giver, 'Choose someone, Wooden chair')).toBeVisible();
  await leaver.goto(`/chats/with/${ada.id}`);
  await expect(shown(leaver, 'Writing puts you back in line for Wooden chair')).toBeVisible();
  for (const path of ['/my-posts', `/posts/${params.id}`, `/chats/${chat}`]) {
    await giver.goto(path);
    await filled(giver, 'Choose someone');
    await expect(button(giver, 'Reserve for Cleo')).toBeVisible();
    await expect(button(giver, 'Reserve for Ben')).toHaveCount(0);
  }

  await leaver.goto('/chats');
  await fromMenu(giver, 'Mark handed over');
  await giver.getByRole('radio', { name: /Gone elsewhere/ }).click();
  await filled(giver, 'Mark handed over');
  await expect(shown(giver, 'The post is closed')).toBeVisible();
  await leaver.reload();
  await button(leaver, 'Finished').click();
  await expect(button(leaver, 'Ada, Wooden chair, You withdrew')).toBeVisible();

  await giver.goto(`/posts/${params.id}`);
  await button(giver, 'Undo').click();
  await filled(giver, 'Undo');
  await expect(button(giver, 'Choose someone')).toBeVisible();
});

test('twelve replies, a no-show and the next person, through to both ratings', async ({
  town,
  openApp,
}) => {
  test.slow();
  const ada = await town.signUp({ name: 'Ada' });
  const post = await ada.post({ title: 'Television' });
  const askers = [];
  for (const name of 'Ben Cleo Dan Eva Finn Gus Hana Ivo Jo Kim Lea Mo'.split(' ')) {
    const person = await town.signUp({ name });
    const chat = await ask(person, post.id, { text: 'I can collect today', collect: 'today' });
    askers.push({ person, chat });
  }
  const [ben, cleo, ...others] = askers;
  if (!ben || !cleo) throw new Error('Nobody asked');

  const giver = await openApp(ada, `/posts/${post.id}`);
  await button(giver, 'Choose someone').click();
  await expect(button(giver, 'Reserve for Ben')).toBeVisible();
  await expectAccessible(giver);
  await button(giver, 'Reserve for Ben').click();
  await button(giver, 'Tomorrow').click();
  await button(giver, '10:00').click();
  await inSheet(giver, 'Reserve, address later').click();
  await expect(shown(giver, 'Reserved for Ben')).toBeVisible();
  await expect(giver.getByText('Was it collected?')).toHaveCount(0);

  const receiver = await openApp(cleo.person, `/chats/${cleo.chat}`);
  await expect(shown(receiver, /Reserved for someone else. You will hear/)).toBeVisible();

  await town.advance(48 * HOUR_MS);
  await button(giver, 'No').click();
  await expect(giver.getByRole('dialog').getByText('Next in line')).toBeVisible();
  await expectAccessible(giver);
  await inSheet(giver, 'Reserve for Cleo').click();
  await expect(shown(giver, '1 recent no-show')).toBeVisible();
  await expect(receiver.getByRole('log').getByText('Reserved for you')).toBeVisible();

  await fromMenu(giver, 'Mark handed over');
  await inSheet(giver, 'Mark handed over').click();
  await rate(giver, 5);
  await button(receiver, 'Rate Ada').click();
  await rate(receiver, 4);

  expect(await ada.call('getMe')).toMatchObject({ ratingAvg: 4, ratingCount: 1 });
  expect(await cleo.person.call('getMe')).toMatchObject({ ratingAvg: 5, ratingCount: 1 });
  expect(await notices(ben.person, ben.chat)).toEqual([
    'reservedForYou',
    'noShow',
    'reservationEnded',
    'gone',
  ]);
  for (const { person, chat } of others) {
    expect(await notices(person, chat)).toEqual(['reservedElsewhere', 'gone']);
  }
});
