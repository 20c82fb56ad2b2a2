import { day, groupOf, on, seat, statusOf } from '../server/test/sharing/setting';
import { ask } from '../server/test/support/chat';
import { expect, expectAccessible, test } from './support';
import { button, fromMenu, text } from './support/locate';

const signUp = (town, ...names) => Promise.all(names.map(name => town.signUp({ name })));

async function propose(owner, wantedTitle, proposer, offeredTitle) {
  const wanted = await owner.post({ type: 'swap', title: wantedTitle, wantsInExchange: 'Sports' });
  const offered = await proposer.post({ title: offeredTitle });
  const body = { offeredPostId: offered.id };
  return { wanted, offered, swap: await proposer.call('proposeSwap', { ...on(wanted), body }) };
}

test('a swap card follows the offered post, and keeps what was proposed', async ({
  town,
  openApp,
}) => {
  const [ann, ben, cem] = await signUp(town, 'Ann', 'Ben', 'Cem');
  const { offered, swap } = await propose(ann, 'Skis', ben, 'Snowboard');
  const page = await openApp(ann, `/chats/${swap.conversationId}`);
  await expect(button(page, 'Accept')).toBeVisible();

  await ask(cem, offered.id);
  await ben.call('reservePost', { ...on(offered), body: { userId: cem.id } });
  await expect(text(page, 'What is offered is reserved for now.')).toBeVisible();
  await expect(button(page, 'Accept')).toBeHidden();
  await expectAccessible(page);
  await ben.call('releasePost', on(offered));
  await expect(button(page, 'Accept')).toBeVisible();

  await ben.call('updatePost', { ...on(offered), body: { title: 'Old socks' } });
  await expect(text(page, 'Swap withdrawn, because a title or photo has changed')).toBeVisible();
  await expect(page.getByRole('group', { name: 'Ben offers a swap' })).toContainText(
    /Snowboard.*Withdrawn/,
  );
});

test('ending half of a swap says so, and leaves another swap alone', async ({ town, openApp }) => {
  const [ann, ben] = await signUp(town, 'Ann', 'Ben');
  const deals = [
    await propose(ann, 'Skis', ben, 'Snowboard'),
    await propose(ann, 'Tent', ben, 'Kayak'),
  ];
  for (const { swap } of deals) await ann.call('acceptSwap', on(swap));
  const page = await openApp(ann, `/posts/${deals[1].wanted.id}`);
  const warning = text(page, 'This calls the swap off');

  await fromMenu(page, 'Mark handed over');
  await expect(page.getByRole('radio', { name: /Ben/ })).toBeChecked();
  await expect(warning).toBeHidden();
  await page.getByRole('radio', { name: /Gone elsewhere/ }).click();
  await expect(warning).toBeVisible();
  await page.reload();

  await fromMenu(page, 'Call off the pickup');
  await expect(warning).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Make it available').click();
  await expect.poll(() => statusOf(ben, deals[1].offered)).toBe('active');
  expect(await statusOf(ben, deals[0].offered)).toBe('reserved');
});

test('a prompt rates its own borrower, and deleting the account warns of a loan', async ({
  town,
  openApp,
}) => {
  const [ann, ben, cem] = await signUp(town, 'Ann', 'Ben', 'Cem');
  const mower = await ann.post({ type: 'lend', title: 'Mower', maxLendDays: 3 });
  async function lendTo(borrower) {
    const body = { startDate: day(0), endDate: day(1) };
    const loan = on(await borrower.call('requestLoan', { ...on(mower), body }));
    for (const step of ['acceptLoan', 'startLoan']) await ann.call(step, loan);
    return loan;
  }
  for (const borrower of [ben, cem]) await ann.call('returnLoan', await lendTo(borrower));
  const page = await openApp(ann, '/inbox');
  await text(page, /How .* Ben/).click();
  await expect(text(page, 'How did it go with Ben?')).toBeVisible();
  await page.reload();
  await page.getByRole('radio', { name: '2 stars' }).click();
  await button(page, 'Send rating').click();
  await expect.poll(async () => (await ben.call('getMe')).ratingAvg).toBe(2);

  await lendTo(cem);
  await page.goto('/settings/delete');
  await expect(text(page, 'is still out')).toBeVisible();
  await expectAccessible(page);
});

test('a removed member’s post says why it has ended, and offers no Renew', async ({
  town,
  openApp,
}) => {
  const [ann, ben] = await signUp(town, 'Ann', 'Ben');
  const group = await groupOf(ann, ben);
  const post = await ben.post({ groupId: group.id });
  await ann.call('removeMember', seat(group, ben));
  const page = await openApp(ben, `/posts/${post.id}`);
  await expect(text(page, 'Nobody sees this post')).toBeVisible();
  await expect(page.getByText(/Renew/)).toHaveCount(0);
});
