import { DAY_MS } from '@giveaway/core';
import { ask } from '../server/test/support/chat';
import { expect, test } from './support';
import { fromMenu } from './support/locate';
import { button, shown } from './support/posting';

const day = (ahead: number) => new Date(Date.now() + ahead * DAY_MS).toISOString().slice(0, 10);

test('the 31st new chat of a day is refused beside Contact', async ({ town, openApp }) => {
  const ben = await town.signUp();
  const posts = [];
  for (const giver of [await town.signUp(), await town.signUp()]) {
    for (let count = 0; count < 16; count++) {
      posts.push(await giver.post({ type: 'repair', photoKeys: [] }));
    }
  }
  for (const { id } of posts.slice(0, 30)) await ask(ben, id);
  const page = await openApp(ben, `/posts/${posts[30].id}`);
  await button(page, 'I can help').click();
  await expect(page.getByRole('alert')).toContainText('You have started 30 chats');
});

test('a swap offers no reserved post, takes free text and can be declined', async ({
  town,
  openApp,
}) => {
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const swap = await ann.post({ type: 'swap', wantsInExchange: 'A lamp' });
  await ben.post({ title: 'Desk lamp' });
  const promised = await ben.post({ title: 'Floor lamp' });
  await ask(ann, promised.id);
  await ben.call('reservePost', { params: promised, body: { userId: ann.id } });

  const bens = await openApp(ben, `/posts/${swap.id}`, { viewport: { width: 320, height: 568 } });
  await expect(button(bens, 'Propose swap')).toBeInViewport({ ratio: 1 });
  await button(bens, 'Propose swap').click();
  await expect(bens.getByRole('radio')).toHaveText(['Desk lamp', 'Something else']);
  await bens.getByLabel('Your offer').fill('Two jars of honey');
  await button(bens, 'Send proposal').click();
  await expect(bens).toHaveURL(/chats/);

  const anns = await openApp(ann, bens.url());
  await expect(shown(anns, 'Two jars of honey')).toBeVisible();
  await expect(button(anns, 'Reserve for Ben')).toHaveCount(0);
  await button(anns, 'Decline').click();
  await expect(shown(bens, 'Declined')).toBeVisible();
  await expect(button(anns, 'Reserve for Ben')).toBeVisible();
});

test('a loan on days promised to someone else is refused', async ({ town, openApp }) => {
  const [ann, ben] = [await town.signUp(), await town.signUp()];
  const ladder = await ann.post({ type: 'lend', title: 'Ladder', maxLendDays: 14 });
  const body = { startDate: day(2), endDate: day(5) };
  await ann.call('acceptLoan', { params: await ben.call('requestLoan', { params: ladder, body }) });
  const page = await openApp(await town.signUp(), `/posts/${ladder.id}`);
  await button(page, 'Request loan').click();
  await page.getByLabel('Last day').fill(day(2));
  await button(page, 'Send request').click();
  await expect(page.getByRole('alert')).toContainText('already promised to someone');
});

test('a rating can be changed for seven days', async ({ town, openApp }) => {
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp()];
  const chair = await ann.post();
  await ask(ben, chair.id);
  await ann.call('handOverPost', { params: chair, body: { userId: ben.id } });
  await ben.call('rate', { params: chair, body: { stars: 2 } });
  const page = await openApp(ben, `/posts/${chair.id}`);
  await fromMenu(page, 'Change your rating');
  await page.getByRole('radio', { name: '4 stars' }).click();
  await button(page, 'Save').click();
  await expect.poll(() => ann.call('getMe')).toMatchObject({ ratingAvg: 4, ratingCount: 1 });
  await expect(page).toHaveURL(`/posts/${chair.id}`);

  await town.advance(8 * DAY_MS);
  await page.goto(`/posts/${chair.id}/rate`);
  await expect(shown(page, 'A rating can be changed for 7 days only.')).toBeVisible();
  await expect(button(page, 'Save')).toHaveCount(0);
});

test('a chat with a deleted account shows "Deleted user" and none of their words', async ({
  town,
  openApp,
}) => {
  const [ann, ben] = [await town.signUp(), await town.signUp({ name: 'Ben' })];
  const id = await ask(ben, (await ann.post()).id, { text: 'I live at number 4' });
  const page = await openApp(ann, `/chats/${id}`);
  await expect(shown(page, 'I live at number 4')).toBeVisible();
  await ben.call('deleteMe');
  await town.settle();
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Deleted user' })).toBeVisible();
  await expect(shown(page, 'Message from a deleted user')).toBeVisible();
  await expect(page.getByText('I live at number 4')).toHaveCount(0);
});
