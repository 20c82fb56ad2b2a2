import type { Page } from '@playwright/test';
import { day } from '../server/test/sharing/setting';
import { block, moderatorOf } from '../server/test/trust/support';
import { expect, expectAccessible, test } from './support';
import { button, fromMenu, text } from './support/locate';

async function handOver(page: Page) {
  await expect(button(page, 'Send address')).toBeVisible();
  await fromMenu(page, 'Mark handed over');
  await page.getByRole('dialog').getByRole('button', { name: 'Mark handed over' }).click();
}

async function rate(page: Page, stars: number) {
  await page.getByRole('radio', { name: `${stars} stars` }).click();
  await button(page, 'Send rating').click();
  await expect(text(page, 'Thank you for your rating')).toBeVisible();
}

test('check 6: an accepted swap reserves both posts, is handed over and rated', async ({
  town,
  openApp,
}) => {
  test.slow();
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const wanted = await ann.post({ type: 'swap', wantsInExchange: 'A lamp' });
  const offered = await ben.post({ title: 'Desk lamp' });
  const bens = await openApp(ben, `/posts/${wanted.id}`);
  await button(bens, 'Propose swap').click();
  await button(bens, 'Send proposal').click();
  await expect(text(bens, 'Choose one of your posts')).toBeVisible();
  await bens.getByRole('radio', { name: 'Desk lamp' }).click();
  await expectAccessible(bens);
  await button(bens, 'Send proposal').click();
  await expect(bens).toHaveURL(/chats/);

  const anns = await openApp(ann, bens.url());
  await expect(button(anns, 'Accept')).toBeVisible();
  await expectAccessible(anns);
  await button(anns, 'Accept').click();
  await expect(text(bens, /^Accepted$/)).toBeVisible();
  for (const { id } of [wanted, offered]) {
    expect((await ann.call('getPost', { params: { id } })).status).toBe('reserved');
    await anns.goto(`/posts/${id}`);
    await expect(text(anns, /Reserved for/i)).toBeVisible();
  }

  await anns.goto(bens.url());
  await handOver(anns);
  await rate(anns, 5);
  await expect(text(bens, 'Your half is not marked as handed over yet.')).toBeVisible();
  await handOver(bens);
  await rate(bens, 4);
  await expect(text(anns, 'The swap is complete')).toBeVisible();
  expect(await ann.call('getMe')).toMatchObject({ ratingAvg: 4, ratingCount: 1 });
  expect(await ben.call('getMe')).toMatchObject({ ratingAvg: 5, ratingCount: 1 });
  expect((await ann.call('getPost', { params: wanted })).status).toBe('done');
  expect((await ben.call('getPost', { params: offered })).status).toBe('done');
});

test('check 12: too long a loan is refused; a shorter one is returned and rated', async ({
  town,
  openApp,
}) => {
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const { id } = await ann.post({ type: 'lend', title: 'Ladder', maxLendDays: 14 });
  const bens = await openApp(ben, `/posts/${id}`);
  await button(bens, 'Request loan').click();
  await bens.getByLabel('Last day').fill(day(19));
  await button(bens, 'Send request').click();
  await expect(text(bens, 'longer than the owner lends it for')).toBeVisible();
  await expectAccessible(bens);
  await bens.getByLabel('Last day').fill(day(3));
  await button(bens, 'Send request').click();
  await expect(bens).toHaveURL(/chats/);

  const anns = await openApp(ann, bens.url());
  await expect(button(anns, 'Accept')).toBeVisible();
  await expectAccessible(anns);
  await anns.goto(`/posts/${id}`);
  for (const step of ['Accept', 'Start loan', 'Mark returned']) await button(anns, step).click();
  await expect(text(bens, /^Returned$/)).toBeVisible();
  expect((await ben.call('getPost', { params: { id } })).status).toBe('active');

  await button(anns, 'Rate Ben').click();
  await rate(anns, 5);
  await button(bens, 'Rate Ann').click();
  await rate(bens, 4);
  expect(await ann.call('getMe')).toMatchObject({ ratingAvg: 4, ratingCount: 1 });
  expect(await ben.call('getMe')).toMatchObject({ ratingAvg: 5, ratingCount: 1 });
});

test('check 9: a group post shows only once the admin has approved', async ({ town, openApp }) => {
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const anns = await openApp(ann, '/groups/new');
  await anns.getByLabel('Name', { exact: true }).fill('Elm Street');
  await button(anns, 'Create group').click();
  await expect(text(anns, 'Nothing posted here yet')).toBeVisible();
  await ann.post({ groupId: (await ann.call('myGroups')).items[0]!.id });

  const home = await openApp(ben);
  await home.getByRole('searchbox').fill('chair');
  await home.waitForResponse(/feed\?.*q=chair/);
  await expect(home.getByText('Wooden chair')).toHaveCount(0);
  const bens = await openApp(ben, '/groups');
  await bens.getByRole('searchbox', { name: 'Find a group by name' }).fill('elm');
  await text(bens, 'Elm Street').click();
  await bens.getByLabel('Message to the admins').fill('I live at number 4');
  await button(bens, 'Ask to join').click();
  await anns.getByRole('tab', { name: 'Requests' }).click();
  await expect(text(anns, 'I live at number 4')).toBeVisible();
  await expectAccessible(anns);
  await button(anns, 'Approve Ben').click();
  await expect(text(home, 'Wooden chair')).toBeVisible();

  await anns.getByRole('tab', { name: 'Members' }).click();
  await button(anns, 'Leave group').click();
  await anns.getByRole('dialog').getByRole('button', { name: 'Leave group' }).click();
  await expect(text(anns, 'You are the last admin')).toBeVisible();
  await button(anns, 'Manage Ben').click();
  await text(anns, 'Remove from group').click();
  await button(anns, 'Remove from group').click();
  await expect(home.getByText('Wooden chair')).toHaveCount(0);
});

test('a repair request is answered and marked repaired', async ({ town, openApp }) => {
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const { id } = await ann.post({ type: 'repair', title: 'Broken toaster', photoKeys: [] });
  const bens = await openApp(ben, `/posts/${id}`);
  await button(bens, 'I can help').click();
  await text(bens, 'I can help with this').click();
  await button(bens, 'Send').click();
  await expect
    .poll(async () => (await ann.call('replies', { params: { id } })).items.length)
    .toBe(1);

  const anns = await openApp(ann, `/posts/${id}`);
  await fromMenu(anns, 'Mark repaired');
  await anns.getByRole('dialog').getByText('Ben').click();
  await anns.getByRole('dialog').getByRole('button', { name: 'Mark repaired' }).click();
  await expect.poll(() => ben.outcome('rate', { params: { id }, body: { stars: 5 } })).toBe('200');
});

test('the group screens are accessible, and an admin removes a member who blocks them', async ({
  town,
  openApp,
}) => {
  test.slow();
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const { id } = await ann.call('createGroup', { body: { name: 'Elm Street', kind: 'club' } });
  await ben.call('joinGroup', { params: { id }, body: {} });
  await ann.call('approveMember', { params: { id, userId: ben.id } });
  await ann.post({ groupId: id });
  await block(ben, ann);

  const page = await openApp(ann, '/groups/new');
  await expect(button(page, 'Create group')).toBeVisible();
  await expectAccessible(page);
  await page.goto('/groups');
  await expect(text(page, 'Elm Street')).toBeVisible();
  await expectAccessible(page);
  await text(page, 'Elm Street').click();
  await expect(text(page, 'Wooden chair')).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('tab', { name: 'Members' }).click();
  await expect(text(page, 'Hidden member')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Manage Hidden member').click();
  await text(page, 'Remove from group').click();
  await button(page, 'Remove from group').click();
  await expect(page.getByText('Hidden member')).toHaveCount(0);
  expect((await ben.call('myGroups')).items).toEqual([]);
});

test('an outsider finds and reports a group, and a moderator sees who runs it', async ({
  town,
  openApp,
}) => {
  test.slow();
  const ann = await town.signUp({ name: 'Ann' });
  await ann.call('createGroup', { body: { name: 'Cheap pills', kind: 'club' } });
  const page = await openApp(await town.signUp(), '/groups');
  await page.getByRole('searchbox', { name: 'Find a group by name' }).fill('pills');
  await expect(text(page, 'Cheap pills')).toBeVisible();
  await expectAccessible(page);
  await text(page, 'Cheap pills').click();
  await expect(button(page, 'Report group')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Report group').click();
  await page.getByRole('radio', { name: 'Spam' }).click();
  await button(page, 'Send report').click();
  await expect(text(page, 'Your report was sent')).toBeVisible();

  const desk = await openApp(await moderatorOf(town));
  await desk.getByRole('tab', { name: 'Moderation' }).click();
  await expect(text(desk, 'Group run by Ann')).toBeVisible();
  await expect(text(desk, 'Cheap pills')).toBeVisible();
});
