import { DAY_MS } from '@giveaway/core';
import { day, groupOf, on } from '../server/test/sharing/setting';
import { moderatorOf, report } from '../server/test/trust/support';
import { expect, expectAccessible, test } from './support';
import { button, fromMenu, text } from './support/locate';

const agree = (page, name) => page.getByRole('dialog').last().getByRole('button', { name }).click();

test('the loan form shows taken days, a retry sends the new dates, and an overdue loan says so', async ({
  town,
  openApp,
}) => {
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const post = await ann.post({ type: 'lend', title: 'Ladder', maxLendDays: 14 });
  const body = { startDate: day(9), endDate: day(10) };
  await ann.call(
    'acceptLoan',
    on(await (await town.signUp()).call('requestLoan', { ...on(post), body })),
  );

  const page = await openApp(ben, `/posts/${post.id}/loan`);
  await expect(text(page, 'Already taken')).toBeVisible();
  await page.getByLabel('Last day').fill(day(9));
  await expect(text(page, 'Some of these days are taken')).toBeVisible();
  await expectAccessible(page);

  const loseAnswer = async route => (await route.fetch()) && route.fulfill({ status: 502 });
  await page.route('**/api/posts/*/loans', loseAnswer, { times: 1 });
  await page.getByLabel('Last day').fill(day(1));
  await button(page, 'Send request').click();
  await expect(page.getByRole('alert')).toBeVisible();
  await page.getByLabel('Last day').fill(day(2));
  await button(page, 'Send request').click();
  await expect(page).toHaveURL(/chats/);
  const { items } = await ben.call('loans', on(post));
  expect(items).toMatchObject([{ endDate: day(2) }]);

  for (const step of ['acceptLoan', 'startLoan']) await ann.call(step, on(items[0]));
  await town.advance(4 * DAY_MS);
  await expect(text(page, /^Overdue$/)).toBeVisible();
  await expectAccessible(page);
  const anns = await openApp(ann, `/posts/${post.id}`);
  await fromMenu(anns, 'Delete post');
  await expect(text(anns, 'It is out on loan')).toBeVisible();
});

test('an admin corrects a group, is asked before naming an admin, and closes it at last', async ({
  town,
  openApp,
}) => {
  const [ann, ben] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Ben' })];
  const group = await groupOf(ann, ben);
  const page = await openApp(ann, `/groups/${group.id}`);
  await button(page, 'Edit group').click();
  await page.getByLabel('Name', { exact: true }).fill('Elm Street');
  await expectAccessible(page);
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Elm Street' })).toBeVisible();

  await page.getByRole('tab', { name: 'Members' }).click();
  await button(page, 'Manage Ben').click();
  await text(page, 'Make admin').click();
  await expect(text(page, 'Make Ben an admin?')).toBeVisible();
  expect((await ben.call('getGroup', on(group))).adminIds).toEqual([ann.id]);
  await agree(page, 'Make admin');
  await expect.poll(async () => (await ben.call('getGroup', on(group))).adminIds).toHaveLength(2);

  await ben.call('removeMember', { params: { id: group.id, userId: ben.id } });
  await page.reload();
  await page.getByRole('tab', { name: 'Members' }).click();
  await button(page, 'Close group').click();
  await agree(page, 'Close group');
  await expect.poll(() => ben.outcome('getGroup', on(group))).toBe('404 not_found');
});

test('a moderator sees the badge move, hides a group, dismisses a pest and is warned of a past event', async ({
  town,
  openApp,
}) => {
  const [ann, pest] = [await town.signUp({ name: 'Ann' }), await town.signUp({ name: 'Pat' })];
  const startsAt = new Date(town.now() + 60_000).toISOString();
  const spot = { addressText: 'Elm Street 1', lat: 52.52, lng: 13.4 };
  const page = await openApp(await moderatorOf(town));
  await expect(page.getByRole('tab', { name: 'Moderation', exact: true })).toBeVisible();
  await report(await town.signUp(), 'group', (await groupOf(ann)).id);
  for (const title of ['Sofa', 'Lamp']) await report(pest, 'post', (await ann.post({ title })).id);
  await ann.call('suggestPlace', {
    body: { ...spot, kind: 'event', name: 'Flea market', startsAt },
  });
  await page.getByRole('tab', { name: 'Moderation, 4 new' }).click();
  await expect(text(page, /^4Members2Open posts0Handovers this month$/)).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Hide group').click();
  await agree(page, 'Hide group');
  await button(page, 'Dismiss all their 2 reports: Pat').click();
  await agree(page, 'Dismiss all');
  await expect(text(page, 'No open reports')).toBeVisible();
  await expect(page.getByRole('tab', { name: 'Moderation, 1 new' })).toBeVisible();
  await page.getByRole('tab', { name: 'Log' }).click();
  await expect(text(page, 'Gärtner 100% · Ann · Spam')).toBeVisible();

  await page.clock.setFixedTime(Date.now() + 2 * DAY_MS);
  await page.getByRole('tab', { name: 'Places' }).click();
  await button(page, 'Approve Flea market').click();
  await expect(text(page, 'This event is over')).toBeVisible();
});

test('Back in the Report sheet asks before what was typed is lost', async ({ town, openApp }) => {
  await (await town.signUp()).post();
  const page = await openApp(await town.signUp());
  await text(page, 'Wooden chair').click();
  await fromMenu(page, 'Report post');
  await page.getByLabel('Tell us more').fill('Asks for money');
  await page.goBack();
  await button(page, 'Keep editing').click();
  await expect(page.getByLabel('Tell us more')).toHaveValue('Asks for money');
});

test('Back also closes a sheet whose screen stays mounted', async ({ town, openApp }) => {
  const ann = await town.signUp();
  await report(await town.signUp(), 'user', ann.id);
  const page = await openApp(await moderatorOf(town));
  await page.getByRole('tab', { name: 'Moderation' }).click();
  await button(page, 'Suspend').click();
  await expect(page.getByRole('dialog')).toBeVisible();
  await page.goBack();
  await expect(page.getByRole('dialog')).toHaveCount(0);
});
